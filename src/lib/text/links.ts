// Finds the web addresses, mail addresses and phone numbers in a text.

import { find } from 'linkifyjs';

import { ascending } from '@/lib/lists';

export interface Link {
  start: number;
  end: number;
  href: string;
}

/** No other scheme is ever opened, whatever a note says. */
export const isOpenable = (href: string): boolean => /^(?:https?:\/\/|mailto:|tel:)\S+$/i.test(href);

/**
 * "notes.md" ends like a country's domain. So an address needs a scheme, "www.", a path or a very common
 * ending.
 */
const LOOKS_LIKE_A_SITE = /^(?:[A-Za-z]+:|www\.|[a-z\d.-]+(?:\/|\.(?:com|org|net|tr)$))/;
const MAY_HOLD_ADDRESS = /\S[.@]\S|:\/\//;

/**
 * A phone number with a country code, with a leading 0, or like 555-123-4567. Group 1 is the character before
 * it.
 */
const PHONE =
  /(^|[^\w.,/+-])((?:tel:)?\+\d[\d ()-]{6,}\d|tel:\d+|\(?0 ?\(?[1-9]\d\d[\d ()-]{5,}\d|\(?\d{3}(?:\) ?|-)\d{3}-\d{4})(?![\w]|[.,:]\d)/g;

function addressesIn(text: string): Link[] {
  if (!MAY_HOLD_ADDRESS.test(text)) return [];
  return find(text, { defaultProtocol: 'https' }).filter(
    ({ type, value, href }) => isOpenable(href) && (type === 'email' || LOOKS_LIKE_A_SITE.test(value)),
  );
}

function phoneNumbersIn(text: string): Link[] {
  return [...text.matchAll(PHONE)].flatMap(({ 1: lead = '', 2: number = '', index }) => {
    const start = index + lead.length;
    const dialled = number.replace(/[^\d+]/g, '');
    const [fewest, most] = dialled.startsWith('+') ? [9, 16] : [10, 11];
    const hasLength = number.startsWith('tel:') || (dialled.length >= fewest && dialled.length <= most);
    // The end of an account or card number can look like a phone number.
    const followsDigits = /\d{2} $/.test(text.slice(Math.max(0, start - 3), start)) && number[0] === '0';
    return hasLength && !followsDigits ? [{ start, end: start + number.length, href: `tel:${dialled}` }] : [];
  });
}

/** In order, and never overlapping. */
export function linksIn(text: string): Link[] {
  const addresses = addressesIn(text);
  const numbers = phoneNumbersIn(text).filter(
    (number) => !addresses.some(({ start, end }) => number.start < end && start < number.end),
  );
  return [...addresses, ...numbers].sort(ascending(({ start }) => start));
}
