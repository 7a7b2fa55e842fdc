// Bills on the agenda, and the expenses that paying them writes. The log says what was paid and when, so
// a plan never reads the transactions.
import { type Occurrence, ON_TIME, type Plan, type PlanType } from '@/data/agenda/plan';
import { isSettled, type Log } from '@/data/schedule/log';
import type { Outcome } from '@/data/schedule/outcomes';
import type { Slot, Terms } from '@/data/schedule/schedule';
import type { Day } from '@/lib/dates/days';
import { localDay } from '@/lib/dates/wallClock';
import type { Locale } from '@/lib/i18n/locale';
import { defineMessages } from '@/lib/i18n/messages';
import { formatMoney } from '@/lib/money/format';
import { newId } from '@/lib/platform/ids';

import { categoryOfBill } from './categories';
import { billEditor, paymentEditor } from './links';
import type { Bill, Ledger, Transaction } from './schema';

export const DUE_SOON_DAYS = 7;

export const PAID = { en: 'Paid', tr: 'Ödendi' };

export const billType: PlanType = {
  glyph: 'bill',
  label: { en: 'Bill', tr: 'Fatura' },
  doneLabel: PAID,
  missedLabel: { en: 'Unpaid', tr: 'Ödenmedi' },
  whenMissed: 'each',
  collection: 'bills',
  preview: {
    days: DUE_SOON_DAYS,
    heading: { en: 'Bills due within 7 days', tr: '7 gün içinde ödenecek faturalar' },
  },
  editor: (plan, slot) => billEditor(plan.sourceId, slot),
};

const withoutAmount = defineMessages({
  en: { open: 'Amount varies', settled: 'No amount entered' },
  tr: { open: 'Tutar değişken', settled: 'Tutar girilmedi' },
});

export function planOfBill(
  bill: Bill,
  { log, locale }: { log: Log; locale: Pick<Locale, 'language'> },
): Plan {
  const { language } = locale;
  const detailOf = ({ amountMinor, currency = bill.currency }: Terms, slot?: Slot): string =>
    amountMinor === undefined
      ? withoutAmount[language][slot && isSettled(log, slot) ? 'settled' : 'open']
      : formatMoney(amountMinor, currency, language);
  return {
    id: bill.id,
    type: billType,
    sourceModule: 'finance',
    sourceId: bill.id,
    kind: 'reminder',
    title: bill.payee,
    detail: detailOf(bill),
    schedule: bill.schedule,
    log,
    terms: bill,
    detailOf,
    alerts: ON_TIME,
    tickEditor: bill.amountMinor === undefined ? (slot) => paymentEditor(bill.id, slot) : undefined,
  };
}

export const paidDayOf = ({ outcome }: Occurrence): Day | undefined =>
  outcome && !outcome.skipped ? localDay(new Date(outcome.doneAt)) : undefined;

/** Where the expense of a paid date stands among the transactions, or -1. */
export const expenseIndex = (transactions: Ledger['transactions'], { plan, slot }: Occurrence): number =>
  transactions.findLastIndex((one) => one.billDay === slot && one.billId === plan.sourceId);

/** A paid date has one expense, once its amount is known. Any other date has none. */
export function withBillExpense(
  { transactions }: Ledger,
  bill: Bill,
  occurrence: Occurrence,
  outcome: Outcome | undefined,
): Partial<Ledger> {
  // A date that was open has no expense, which spares a payment the search through all of them.
  const written = occurrence.outcome ? expenseIndex(transactions, occurrence) : -1;
  if (!outcome || outcome.skipped)
    return written < 0 ? {} : { transactions: transactions.filter((_, index) => index !== written) };

  const { amountMinor, currency = bill.currency } = occurrence.terms;
  if (written >= 0 || amountMinor === undefined) return {};
  const expense: Transaction = {
    id: newId(),
    type: 'expense',
    amountMinor,
    currency,
    ...categoryOfBill(bill),
    date: localDay(new Date(outcome.doneAt)),
    note: bill.payee,
    billId: bill.id,
    billDay: occurrence.slot,
  };
  return { transactions: transactions.concat(expense) };
}
