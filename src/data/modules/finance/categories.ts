// The categories of transactions: the suggested ones, their translations, and those that the user types.
import type { Language, Localized } from '@/lib/i18n/messages';
import { fold } from '@/lib/text/fold';

import type { Bill, Transaction } from './schema';

const BILLS: Localized = { en: 'Bills', tr: 'Faturalar' };
const OTHER: Localized = { en: 'Other', tr: 'Diğer' };

export const SUGGESTED_CATEGORIES: Record<Transaction['type'], readonly Localized[]> = {
  expense: [
    { en: 'Groceries', tr: 'Market' },
    BILLS,
    { en: 'Rent', tr: 'Kira' },
    { en: 'Transport', tr: 'Ulaşım' },
    { en: 'Health', tr: 'Sağlık' },
    { en: 'Eating out', tr: 'Yeme içme' },
    OTHER,
  ],
  income: [{ en: 'Salary', tr: 'Maaş' }, { en: 'Gift', tr: 'Hediye' }, OTHER],
};

const suggestedByName = new Map(
  Object.values(SUGGESTED_CATEGORIES)
    .flat()
    .flatMap((names) => Object.values(names).map((name) => [name, names] as const)),
);

/** A record's category. A chosen suggestion is stored by its name in either language. */
export interface Categorized {
  category: string;
  /** Set if the user typed it. It is then never translated, even if it equals a suggestion such as "Market". */
  categoryTyped?: boolean;
}

/** A chosen suggestion follows the app's language. */
export const categoryName = ({ category, categoryTyped }: Categorized, language: Language): string =>
  (categoryTyped ? undefined : suggestedByName.get(category)?.[language]) ?? category;

const suggestedByKey = new Map([...suggestedByName].map(([name, names]) => [fold(name), names]));

/** A bill that has no category of its own counts under the one that it is named after, or under "Bills". */
export function categoryOfBill({
  payee,
  category,
  categoryTyped,
}: Pick<Bill, 'payee' | 'category' | 'categoryTyped'>): Categorized {
  if (category !== undefined) return { category, ...(categoryTyped && { categoryTyped }) };
  const named = suggestedByKey.get(fold(payee.trim()));
  return { category: (named && SUGGESTED_CATEGORIES.expense.includes(named) ? named : BILLS).en };
}

/** A key that is equal for categories with the same name in this language, ignoring case and accents. */
export function categoryKey({ category, categoryTyped }: Categorized, language: Language): string {
  const key = fold(category.trim());
  const suggested = categoryTyped ? undefined : suggestedByKey.get(key);
  return suggested ? fold(suggested[language]) : key;
}

/** The changes that make a transaction this type. A category of the other type becomes "Other". */
export function withType(
  transaction: Categorized,
  type: Transaction['type'],
  language: Language,
): Partial<Transaction> {
  const key = categoryKey(transaction, language);
  const suggested = suggestedByKey.get(key);
  return suggested && fold(suggested[language]) === key && !SUGGESTED_CATEGORIES[type].includes(suggested)
    ? { type, category: OTHER[language], categoryTyped: undefined }
    : { type };
}
