// Saves bills, transactions and debts. A paid bill is stored twice, as an outcome and as an expense, so a
// correction to either is applied to both.
import { currentPlan, refreshed, settled } from '@/data/agenda/actions';
import { occurrenceOn } from '@/data/agenda/occurrences';
import type { Occurrence } from '@/data/agenda/plan';
import { addScheduled, commitSaved, revise } from '@/data/edits/actions';
import { type Edit, isSame, type Scope } from '@/data/edits/draft';
import { compact, Revision } from '@/data/edits/revision';
import { changeOwnTerms, keepTerms } from '@/data/edits/terms';
import type { Records } from '@/data/registry';
import { withOutcome } from '@/data/schedule/outcomes';
import { newRecord, type Terms } from '@/data/schedule/schedule';
import { currentTexts } from '@/data/services/context';
import { commitWithUndo } from '@/data/storage/actions';
import { chained, findRecord, type Patch, withRecord } from '@/data/storage/records';
import { commit, useStore } from '@/data/storage/store';
import type { Day } from '@/lib/dates/days';
import { localDay, momentOf } from '@/lib/dates/wallClock';

import { expenseIndex, PAID, paidDayOf, withBillExpense } from './bills';
import { categoryOfBill } from './categories';
import { isSettled, withSettledFlag } from './debts';
import type { BillDraft, Debt, Transaction } from './schema';

const MONEY = ['amountMinor', 'currency'] as const;

/** The form's values that are not stored in the bill, but worked out from the opened date. */
export const billDraftParts = (occurrence: Occurrence): Partial<BillDraft> => ({
  amountVaries: occurrence.plan.terms?.amountMinor === undefined && !paidDayOf(occurrence),
  paidOn: paidDayOf(occurrence),
});

function storedParts({ amountVaries, paidOn: _, ...draft }: BillDraft): BillDraft {
  return compact({ ...draft, amountMinor: amountVaries ? undefined : draft.amountMinor });
}

export const addBill = (draft: BillDraft, now: Date): void =>
  addScheduled('bills', newRecord(storedParts(draft)), now);

function withPaidDay({ outcomes }: Records, occurrence: Occurrence, day: Day | undefined): Patch {
  if (!day || day === paidDayOf(occurrence)) return {};
  const doneAt = momentOf(day, '12:00').toISOString();
  return { outcomes: withOutcome(outcomes, occurrence.plan.sourceId, occurrence.slot, { doneAt }) };
}

/**
 * Copies an edit of a paid date to its expense. If the date was paid without an amount, this writes the
 * expense.
 */
function withCorrectedExpense(records: Records, { before, after }: Edit<BillDraft>, paid: Occurrence): Patch {
  const bill = findRecord(records, 'bills', paid.plan.sourceId);
  const { amountMinor, currency } = paid.terms;
  if (!bill || amountMinor === undefined) return {};
  const written = before.amountMinor === undefined ? withBillExpense(records, bill, paid, paid.outcome) : {};
  const corrected = (expense: Transaction): Transaction =>
    compact({
      ...expense,
      amountMinor,
      currency: currency ?? expense.currency,
      ...(after.paidOn !== before.paidOn && { date: after.paidOn }),
      ...(expense.note === before.payee && { note: after.payee }),
      ...(!isSame(categoryOfBill(before), categoryOfBill(after)) && {
        categoryTyped: undefined,
        ...categoryOfBill(after),
      }),
    });
  const { transactions = records.transactions } = written;
  const at = expenseIndex(transactions, paid);
  return { transactions: transactions.map((one, index) => (index === at ? corrected(one) : one)) };
}

export function editBill(edit: Edit<BillDraft>, scope: Scope, now: Date): void {
  const { before, after } = edit;
  const occurrence = refreshed(edit.occurrence);
  const revision = revise({ ...edit, before: storedParts(before), after: storedParts(after) }, scope, now);
  if (!occurrence || !revision) return;
  const isPaid = paidDayOf(occurrence) !== undefined;
  // When a paid one-time bill is given a repeat, the form's amount is for the dates to come. The payment keeps
  // its own.
  if (isPaid && after.repeat && !before.repeat) keepTerms(revision, [occurrence], MONEY);
  const patch = chained(useStore.getState(), [
    (records) => revision.toPatch(records),
    (records) => (isPaid ? withPaidDay(records, occurrence, after.paidOn) : {}),
    (records) =>
      isPaid ? withCorrectedExpense(records, edit, occurrenceOn(revision.plan, occurrence.slot)) : {},
  ]);
  if (isPaid && scope === 'one') commitWithUndo(describePayment(revision, occurrence), patch);
  else commitSaved(patch, occurrence.plan.id, now);
}

function describePayment({ plan }: Revision, { slot }: Occurrence): () => string {
  return () => {
    const { title, detail } = occurrenceOn(currentPlan(plan.id) ?? plan, slot);
    return `${currentTexts(PAID)}: ${title} · ${detail}`;
  };
}

/** Pays one date of a bill whose amount varies. */
export function payAmount(stale: Occurrence, money: Terms, now: Date): void {
  const occurrence = refreshed(stale);
  if (!occurrence || paidDayOf(occurrence)) return;
  const revision = new Revision(occurrence.plan);
  const ownsCurrency = money.currency !== occurrence.terms.currency;
  changeOwnTerms(revision, occurrence, money, ownsCurrency ? MONEY : ['amountMinor']);
  const priced = occurrenceOn(revision.plan, occurrence.slot);
  const patch = chained(useStore.getState(), [
    (records) => revision.toPatch(records),
    (records) => settled(records, priced, { doneAt: now.toISOString() }, localDay(now)),
  ]);
  commitWithUndo(describePayment(revision, occurrence), patch);
}

/** If the transaction is a bill's expense, that payment takes its amount and date too. */
export function saveTransaction(transaction: Transaction): void {
  const state = useStore.getState();
  const plan = currentPlan(transaction.billId);
  const paid = plan && transaction.billDay ? occurrenceOn(plan, transaction.billDay) : undefined;
  const patch = withRecord(state, 'transactions', transaction);
  if (!paid || !paidDayOf(paid)) return commit(patch);
  const revision = new Revision(paid.plan);
  const changed = MONEY.filter((name) => transaction[name] !== paid.terms[name]);
  if (changed.length > 0) changeOwnTerms(revision, paid, transaction, changed);
  commit({ ...patch, ...revision.toPatch(state), ...withPaidDay(state, paid, transaction.date) });
}

/** If the edit leaves something to pay again, the tick that settled the debt is removed. */
export function saveDebt(debt: Debt, previous?: Debt): void {
  const state = useStore.getState();
  const isReopened = previous && isSettled(previous) && !isSettled(debt);
  const outcomes = isReopened
    ? state.outcomes.filter(({ recordId }) => recordId !== debt.id)
    : state.outcomes;
  commit({ ...withRecord(state, 'debts', withSettledFlag(debt)), outcomes });
}
