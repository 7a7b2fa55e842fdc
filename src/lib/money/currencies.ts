// Currencies: their codes, decimals and signs, and the types for amounts.

/** An ISO 4217 code, `TRY`. */
export type Currency = string;

/** A whole number of a currency's smallest unit: 1250 is ₺12.50, or ¥1,250. */
export type Minor = number;

export interface Money {
  minor: Minor;
  currency: Currency;
}

/**
 * Any three capitals. Stored records are checked no further, since currencies are retired and added over the
 * years.
 */
export const isCurrency = (text: string): boolean => /^[A-Z]{3}$/.test(text);

const codes = (list: string): Set<Currency> => new Set(list.trim().split(/\s+/));

/** ISO 4217's currencies, with gold and silver, in which people also lend. */
const IN_USE = codes(`
  AED AFN ALL AMD ANG AOA ARS AUD AWG AZN BAM BBD BDT BGN BHD BIF BMD BND BOB BRL BSD BTN BWP BYN BZD
  CAD CDF CHF CLP CNY COP CRC CUP CVE CZK DJF DKK DOP DZD EGP ERN ETB EUR FJD FKP GBP GEL GHS GIP GMD
  GNF GTQ GYD HKD HNL HTG HUF IDR ILS INR IQD IRR ISK JMD JOD JPY KES KGS KHR KMF KPW KRW KWD KYD KZT
  LAK LBP LKR LRD LSL LYD MAD MDL MGA MKD MMK MNT MOP MRU MUR MVR MWK MXN MYR MZN NAD NGN NIO NOK NPR
  NZD OMR PAB PEN PGK PHP PKR PLN PYG QAR RON RSD RUB RWF SAR SBD SCR SDG SEK SGD SHP SLE SOS SRD SSP
  STN SVC SYP SZL THB TJS TMT TND TOP TRY TTD TWD TZS UAH UGX USD UYU UZS VED VES VND VUV WST XAF XAG
  XAU XCD XCG XOF XPF YER ZAR ZMW ZWG
`);

/** The stricter check, for a code that is typed into a form. */
export const isCurrencyInUse = (code: string): boolean => IN_USE.has(code);

// Currencies without decimals. Intl knows them too, but its answers differ between phones, which would change
// stored amounts.
const NO_DECIMALS = codes('BIF CLP DJF GNF ISK JPY KMF KRW PYG RWF UGX VND VUV XAF XOF XPF');
const THREE_DECIMALS = codes('BHD IQD JOD KWD LYD OMR TND');

export function decimalsOf(currency: Currency): number {
  if (NO_DECIMALS.has(currency)) return 0;
  return THREE_DECIMALS.has(currency) ? 3 : 2;
}

export const SIGNS: Readonly<Record<Currency, string>> = {
  TRY: '₺',
  USD: '$',
  EUR: '€',
  GBP: '£',
  JPY: '¥',
  INR: '₹',
  RUB: '₽',
  UAH: '₴',
  AZN: '₼',
  KRW: '₩',
};

/** Currencies whose users write another currency's sign, such as "$" for Canadian dollars. */
const SHARED_SIGNS: Readonly<Record<string, Set<Currency>>> = {
  $: codes('ARS AUD CAD CLP COP HKD MXN NZD SGD TWD'),
  '£': codes('EGP GIP'),
  '¥': codes('CNY'),
};

/** What people write in place of a sign. */
const WORDS = new Map(Object.entries({ TL: '₺', LIRA: '₺', LİRA: '₺', EURO: '€', AVRO: '€', DOLAR: '$' }));

/** The currency that a typed sign, code or word means. `current` wins when a sign is ambiguous. */
export function currencyMarked(typed: string, current: Currency): Currency | undefined {
  const written = typed.toUpperCase().replace(/\.$/, '');
  const mark = WORDS.get(written) ?? written;
  if (mark === current || SHARED_SIGNS[mark]?.has(current)) return current;
  return Object.keys(SIGNS).find((code) => code === mark || SIGNS[code] === mark);
}
