// The rows of Finance's three lists, in their order.
import type { Href } from 'expo-router';

import { nextOpen, occurrenceOn, openBetween } from '@/data/agenda/occurrences';
import { type Occurrence, occurrenceKey, type Plan } from '@/data/agenda/plan';
import type { ModuleContext } from '@/data/module';
import { lastSettledSlot } from '@/data/schedule/log';
import { addDays, type Day, FIRST_DAY, LAST_DAY } from '@/lib/dates/days';
import { partition, sortedBy } from '@/lib/lists';
import type { Money } from '@/lib/money/currencies';
import { totalsByCurrency } from '@/lib/money/totals';

import { billType, DUE_SOON_DAYS } from './bills';
import { isSettled } from './debts';
import type { Debt, Transaction } from './schema';

/** One date of one bill. */
export interface BillLine {
  id: string;
  occurrence: Occurrence;
}

interface PaymentsDue {
  count: number;
  totals: Money[];
  /** How many of them have no amount yet. */
  varying: number;
}

const linesOf = (occurrences: Occurrence[], idSuffix = ''): BillLine[] =>
  sortedBy(occurrences, ({ dueDay }) => dueDay).map((occurrence) => ({
    id: occurrenceKey(occurrence) + idSuffix,
    occurrence,
  }));

const billPlansIn = (plans: readonly Plan[]): Plan[] => plans.filter(({ type }) => type === billType);

const overdueOrDueSoon = (plan: Plan, today: Day): readonly Occurrence[] =>
  openBetween(plan, FIRST_DAY, addDays(today, DUE_SOON_DAYS));

/**
 * `unpaid` has every date that is overdue or due soon, and the next date of each other bill, soonest first.
 * `paid` has each bill's last paid or skipped date, latest first.
 */
export function billGroups(plans: readonly Plan[], today: Day): Record<'unpaid' | 'paid', BillLine[]> {
  const bills = billPlansIn(plans);
  const unpaid = bills.flatMap((plan) => {
    const due = overdueOrDueSoon(plan, today);
    return due.length > 0 ? due : (nextOpen(plan, today) ?? []);
  });
  const paid = bills.flatMap((plan) => {
    const last = lastSettledSlot(plan.log);
    return last ? occurrenceOn(plan, last) : [];
  });
  return { unpaid: linesOf(unpaid), paid: linesOf(paid, ':paid').reverse() };
}

/** The payments that are overdue or due soon. Those whose amount varies add nothing to the totals. */
export function paymentsDue(plans: readonly Plan[], { today, currency }: ModuleContext): PaymentsDue {
  const due = billPlansIn(plans)
    .flatMap((plan) => overdueOrDueSoon(plan, today))
    .map(({ terms }) => terms);
  const [known, varying] = partition(due, ({ amountMinor }) => amountMinor !== undefined);
  return {
    count: due.length,
    totals: totalsByCurrency(known, ({ amountMinor = 0 }) => amountMinor, currency),
    varying: varying.length,
  };
}

export const transactionEditor = (id?: string): Href => ({
  pathname: '/finance/transaction-edit',
  params: { id },
});

export const latestFirst = (transactions: readonly Transaction[]): Transaction[] =>
  sortedBy(transactions, ({ date }) => date).reverse();

/** Open debts by their due date, and the settled ones. */
export function debtGroups(debts: readonly Debt[]): Record<'open' | 'settled', Debt[]> {
  const [settled, open] = partition(debts, isSettled);
  return { open: sortedBy(open, ({ dueDate = LAST_DAY }) => dueDate), settled: settled.reverse() };
}
