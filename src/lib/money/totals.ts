import { ascending } from '@/lib/lists';

import type { Currency, Minor, Money } from './currencies';

/** A comparator that puts the default currency first, and the others in order of their codes. */
export const defaultCurrencyFirst = <Item extends { currency: Currency }>(
  defaultCurrency: Currency,
): ((a: Item, b: Item) => number) =>
  ascending(({ currency }) => (currency === defaultCurrency ? '' : currency));

/** One sum for each currency. Nothing is ever converted. */
export function totalsByCurrency<Item extends { currency?: Currency }>(
  items: readonly Item[],
  minorOf: (item: Item) => Minor,
  defaultCurrency: Currency,
): Money[] {
  const sums = new Map<Currency, Minor>();
  for (const item of items) {
    const currency = item.currency ?? defaultCurrency;
    sums.set(currency, (sums.get(currency) ?? 0) + minorOf(item));
  }
  return [...sums]
    .map(([currency, minor]) => ({ currency, minor }))
    .sort(defaultCurrencyFirst(defaultCurrency));
}

/** Whole-number division, with a half rounded up. */
export function divideHalfUp(minor: Minor, divisor: number): Minor {
  const remainder = minor % divisor;
  return (minor - remainder) / divisor + (2 * remainder >= divisor ? 1 : 0);
}
