// A month's income and expenses, for the statistics screen.
import { addMonths, firstDayOf, lastDayOf, type Month, monthOf } from '@/lib/dates/days';
import type { Language } from '@/lib/i18n/messages';
import { descending, groupBy } from '@/lib/lists';
import type { Currency, Minor } from '@/lib/money/currencies';
import { defaultCurrencyFirst } from '@/lib/money/totals';

import { categoryKey, categoryName } from './categories';
import type { FinanceRecords, Transaction } from './schema';

const MONTHS_SHOWN = 6;

interface MonthTotals {
  month: Month;
  income: Minor;
  expense: Minor;
}

interface CategoryTotal {
  /** As it is shown. */
  category: string;
  minor: Minor;
}

export interface CurrencyStatistics {
  currency: Currency;
  chosen: MonthTotals;
  /** The chosen month and those before it, earliest first. */
  months: MonthTotals[];
  /** The chosen month's expenses, largest first. */
  categories: CategoryTotal[];
}

const sumOf = (transactions: readonly Transaction[]): Minor =>
  transactions.reduce((sum, { amountMinor }) => sum + amountMinor, 0);

function categoryTotals(expenses: readonly Transaction[], language: Language): CategoryTotal[] {
  const totals = new Map<string, CategoryTotal>();
  for (const expense of expenses) {
    const key = categoryKey(expense, language);
    const total = totals.get(key) ?? { category: categoryName(expense, language), minor: 0 };
    totals.set(key, { ...total, minor: total.minor + expense.amountMinor });
  }
  return [...totals.values()].sort(descending(({ minor }) => minor));
}

function statisticsOf(
  currency: Currency,
  transactions: Transaction[],
  chosen: Month,
  language: Language,
): CurrencyStatistics {
  const byMonth = groupBy(transactions, ({ date }) => monthOf(date));
  const within = (month: Month, type: Transaction['type']): Transaction[] =>
    byMonth.get(month)?.filter((transaction) => transaction.type === type) ?? [];
  const totalsOf = (month: Month): MonthTotals => ({
    month,
    income: sumOf(within(month, 'income')),
    expense: sumOf(within(month, 'expense')),
  });
  const totals = totalsOf(chosen);
  const before = Array.from({ length: MONTHS_SHOWN - 1 }, (_, i) => addMonths(chosen, i + 1 - MONTHS_SHOWN));
  return {
    currency,
    chosen: totals,
    months: [...before.map(totalsOf), totals],
    categories: categoryTotals(within(chosen, 'expense'), language),
  };
}

/** One set of figures for each currency that was used in the months shown. */
export function monthStatistics(
  transactions: FinanceRecords['transactions'],
  month: Month,
  defaultCurrency: Currency,
  language: Language,
): CurrencyStatistics[] {
  const [from, to] = [firstDayOf(addMonths(month, 1 - MONTHS_SHOWN)), lastDayOf(month)];
  const shown = transactions.filter(({ date }) => date >= from && date <= to);
  return [...groupBy(shown, ({ currency }) => currency)]
    .map(([currency, own]) => statisticsOf(currency, own, month, language))
    .sort(defaultCurrencyFirst(defaultCurrency));
}
