// The search entries of bills, debts and transactions.
import { describeSchedule } from '@/data/agenda/describe';
import { perRecord, type PerRecord, type RecordContext, type SearchEntry } from '@/data/module';
import { formatRelativeDay } from '@/lib/dates/format';
import { caption } from '@/lib/i18n/messages';
import { formatMoney } from '@/lib/money/format';

import { billEditor } from './bills';
import { categoryName } from './categories';
import { debtEditor, describeDebt } from './debts';
import { latestFirst, transactionEditor } from './lists';
import type { Bill, Debt, FinanceRecords, Transaction } from './schema';

const billEntry = (
  { id, payee, amountMinor, currency, schedule }: Bill,
  { locale }: RecordContext,
): SearchEntry => ({
  id,
  glyph: 'bill',
  title: payee,
  text: amountMinor === undefined ? undefined : formatMoney(amountMinor, currency, locale.language),
  detail: (context) => describeSchedule(schedule, context),
  href: billEditor(id),
});

const debtEntry = (debt: Debt, context: RecordContext): SearchEntry => ({
  id: debt.id,
  glyph: 'debt',
  title: debt.counterparty,
  text: describeDebt(debt, debt.amountMinor, context),
  detail: ({ today, locale }) => (debt.dueDate ? formatRelativeDay(debt.dueDate, today, locale) : ''),
  href: debtEditor(debt.id),
});

const transactionEntry = (
  { id, category, categoryTyped, note, amountMinor, currency, date }: Transaction,
  { locale: { language } }: RecordContext,
): SearchEntry => ({
  id,
  glyph: 'transaction',
  title: categoryName({ category, categoryTyped }, language),
  text: caption(formatMoney(amountMinor, currency, language), note),
  detail: ({ today, locale }) => formatRelativeDay(date, today, locale),
  href: transactionEditor(id),
});

export const financeEntries = ({
  bills,
  debts,
  transactions,
}: FinanceRecords): PerRecord<RecordContext, SearchEntry>[] => [
  perRecord(bills, billEntry),
  perRecord(debts, debtEntry),
  perRecord(latestFirst(transactions), transactionEntry),
];
