// Bills on the agenda, and the expenses that paying them writes. The log says what was paid and when, so
// a plan never reads the transactions.
import type { Href } from 'expo-router';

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
import type { Bill, FinanceRecords, Transaction } from './schema';

export const billEditor = (id?: string, slot?: string): Href => ({
  pathname: '/finance/bill-edit',
  params: { id, slot },
});

const paymentEditor = (id: string, slot: string): Href => ({
  pathname: '/finance/payment-edit',
  params: { id, slot },
});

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

/** The index of a paid date's expense among the transactions, or -1. */
export const expenseIndex = (
  transactions: FinanceRecords['transactions'],
  { plan, slot }: Occurrence,
): number => transactions.findLastIndex((one) => one.billDay === slot && one.billId === plan.sourceId);

/**
 * Writes the expense when a date is paid and its amount is known. Removes it when the date is reopened or
 * skipped.
 */
export function withBillExpense(
  { transactions }: FinanceRecords,
  bill: Bill,
  occurrence: Occurrence,
  outcome: Outcome | undefined,
): Partial<FinanceRecords> {
  // An unpaid date cannot have an expense yet, so paying it need not search the transactions.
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
