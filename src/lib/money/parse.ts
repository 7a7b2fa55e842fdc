// Reads a typed amount of money, with Turkish or English separators.
import type { Language } from '@/lib/i18n/messages';
import { AMOUNT_LIMIT } from '@/lib/validation/fields';

import { type Currency, currencyMarked, decimalsOf, type Minor } from './currencies';
import { MARKS } from './format';

type AmountFault = 'unreadable' | 'negative' | 'ambiguous' | 'tooPrecise' | 'tooLarge';

interface MarkedAmount {
  /** What was typed, without the currency's sign or code. */
  figure: string;
  currency: Currency;
}

const BEFORE = /^[+−-]?([^\d\s.,+−-]+)/;
const AFTER = /([^\d\s.,]+\.?)$/;
const GROUPED = /^[1-9]\d{0,2}([., ])\d{3}(\1\d{3})*$/;
const LONE_BEFORE_THREE = /^\d*([.,])\d{3}$/;

/** Takes the currency out of "₺250" or "250 TL". Text that names none is in `current`. */
export function splitCurrency(text: string, current: Currency): MarkedAmount {
  const typed = text.trim();
  const mark = (BEFORE.exec(typed) ?? AFTER.exec(typed))?.[1];
  const currency = mark && currencyMarked(mark, current);
  return currency
    ? { figure: typed.replace(mark, '').trim(), currency }
    : { figure: typed, currency: current };
}

function toMinor(whole: string, fraction: string, decimals: number): Minor | AmountFault {
  if (/[^0]/.test(fraction.slice(decimals))) return 'tooPrecise';
  const minor = Number(whole.replace(/\D/g, '') + fraction.slice(0, decimals).padEnd(decimals, '0'));
  return minor > AMOUNT_LIMIT ? 'tooLarge' : minor;
}

/** Reads a figure written in either language's way. Only "1,234" and "1.234" depend on the language. */
export function parseAmount(figure: string, currency: Currency, language: Language): Minor | AmountFault {
  const text = figure
    .replace(/^\+/, '')
    .trim()
    .replace(/[\s'’]+/g, ' ');
  if (/^[−-] ?[\d.,]/.test(text)) return 'negative';
  if (!/\d/.test(text)) return 'unreadable';
  const decimals = decimalsOf(currency);

  // One separator before exactly three digits, as in "1.234", could mark thousands or decimals.
  const lone = LONE_BEFORE_THREE.exec(text)?.[1];
  if (lone && (lone === MARKS[language].grouping ? !GROUPED.test(text) : decimals < 3)) return 'ambiguous';
  if (lone !== MARKS[language].decimal && GROUPED.test(text)) return toMinor(text, '', decimals);

  const [, whole = '', point = '', fraction = ''] = /^(.*)([.,])(\d*)$/.exec(text) ?? [text, text];
  const isReadable = /^\d*$/.test(whole) || (point !== '' && GROUPED.test(whole) && !whole.includes(point));
  return isReadable ? toMinor(whole, fraction, decimals) : 'unreadable';
}
