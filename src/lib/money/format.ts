// Writes amounts of money with each language's separators. It works on digits, so no rounding error can enter.
import type { Language, Localized } from '@/lib/i18n/messages';

import { type Currency, decimalsOf, type Minor, type Money, SIGNS } from './currencies';

export const MARKS: Localized<{ decimal: string; grouping: string }> = {
  en: { decimal: '.', grouping: ',' },
  tr: { decimal: ',', grouping: '.' },
};

export const groupDigits = (digits: string, language: Language): string =>
  digits.replace(/\B(?=(\d{3})+$)/g, MARKS[language].grouping);

/** The number alone, as a field shows it: "1,234.50". */
export function formatAmount(minor: Minor, currency: Currency, language: Language): string {
  const decimals = decimalsOf(currency);
  const digits = String(minor).padStart(decimals + 1, '0');
  const point = digits.length - decimals;
  const whole = groupDigits(digits.slice(0, point), language);
  return decimals > 0 ? whole + MARKS[language].decimal + digits.slice(point) : whole;
}

/** "₺1,234.50", "−€5.00" or "CHF 12.00". */
export function formatMoney(minor: Minor, currency: Currency, language: Language): string {
  const mark = SIGNS[currency] ?? `${currency}\u00a0`;
  return (minor < 0 ? '−' : '') + mark + formatAmount(Math.abs(minor), currency, language);
}

/** Amounts in different currencies, side by side: "₺250.00 + €19.99". */
export function formatTotals(totals: readonly Money[], language: Language): string {
  return totals.map(({ minor, currency }) => formatMoney(minor, currency, language)).join(' + ');
}
