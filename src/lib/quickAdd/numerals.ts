// What a piece written in digits can be: an amount, a time, a date.
import type { Meaning } from './meaning';

type Reader = (fields: string[], monthFirst: boolean) => Meaning | undefined;

const whole: Reader = ([digits]) => ({ value: Number(digits) });

function clock([hour = '', minute]: string[]): Meaning {
  return {
    hour: Number(hour),
    ...(minute && { minute: Number(minute) }),
    ...(hour.startsWith('0') && { half: 'given' }),
  };
}

/** Two digits from 70 on are a year of birth, or another that is long past. */
const fullYear = (digits: string): number => Number(digits.padStart(4, digits < '70' ? '20' : '19'));

const year: Reader = ([digits = '']) => ({ year: fullYear(digits) });

function date([first, second, year]: string[], monthFirst: boolean): Meaning {
  const [a, b] = [Number(first), Number(second)];
  const swapped = b > 12 || (monthFirst && a <= 12);
  return {
    date: swapped ? b : a,
    month: swapped ? a : b,
    ...(year && { year: fullYear(year) }),
  };
}

const dayFirst: Reader = (fields) => (Number(fields[1]) <= 12 ? date(fields, false) : undefined);

/** Each rule that a pattern can name, with its spelling in digits. One spelling can fit several, and patterns choose. */
export const NUMERALS: [rule: string, shape: RegExp, read: Reader][] = [
  ['amount', /^[\d.,/]+$/, () => ({})],
  // More like a time or a date than like an amount, and yet not surely one.
  ['unclearNumber', /^\d\d?(?:15|30|45|\.\d|:[\d:.]+)$/, () => ({})],
  ['digits', /^(\d{1,3})$/, whole],
  ['longDigits', /^(\d),?(\d{3})$/, (fields) => ({ value: Number(fields.join('')) })],
  // The 2 of "2.5 weeks".
  ['beforeHalf', /^(\d\d?)[.,]5$/, whole],
  ['decimal', /^(\d{0,2})[.,](\d|25|75)$/, (fields) => ({ value: Number(fields.join('.')) })],
  ['decimal', /^([13])\/([24])$/, ([above, below]) => ({ value: Number(above) / Number(below) })],
  ['twoDigits', /^([0-5]\d)$/, whole],
  // Before "to 7pm", these are no hour that begins a range.
  ['manyMinutes', /^(15|2[05])$/, whole],
  // As ordinals, smaller numbers often count a thing: "Friday 2nd interview".
  ['fiveOrMore', /^([5-9]|[0-3]\d)$/, whole],
  ['year', /^((?:19|20)\d\d)$/, year],
  ['year', /^'(\d\d)$/, year],
  ['shortYear', /^(\d\d)$/, year],
  // Too large for an hour.
  ['likelyYear', /^(2[5-9]|3\d)$/, year],
  ['digitHour', /^(\d\d?)$/, clock],
  // Doses and portions are smaller: "sabah 2 tablet".
  ['likelyHour', /^([5-9]|[12]\d)$/, clock],
  // "15h" is a time, where "2h" is how long.
  ['lateHour', /^(0\d|1[1-9]|2[0-3])$/, clock],
  ['colonTime', /^(\d\d?):(\d\d)(?::00)?$/, clock],
  // Seconds are dropped. With a small hour, as in 1:45:30, it is more often how long something took.
  ['colonTime', /^(0[5-9]|[12]\d):(\d\d)[:.][0-5]\d(?:[.,]\d+)?$/, clock],
  ['secondsTime', /^(\d|0[0-4]):(\d\d):(?!00$)[0-5]\d(?:[.,]\d+)?$/, clock],
  ['elapsedTime', /^\d\d?:\d\d:\d\d$/, () => ({})],
  // Any time without its colon. Most such numbers are not times, so patterns need a word such as "pm" with it.
  ['packedClock', /^(\d\d?)([0-5]\d)$/, clock],
  ['packedClock', /^(\d\d)([0-5]\d)[0-5]\d$/, clock],
  ['dottedTime', /^(\d\d?)\.(\d\d)$/, clock],
  // "16.20h" is a time, where "1.20h" is how long.
  ['lateDottedTime', /^(0?[6-9]|[12]\d)\.(\d\d)$/, clock],
  // Unlike 0532, these seldom begin a phone number.
  ['paddedTime', /^(0\d)([0-5][05])$/, clock],
  // Unlike 1200 and 2027, these are seldom amounts or years.
  ['timetableTime', /^(0\d)([0-5]\d)$/, clock],
  ['timetableTime', /^(1[0-8]|2[1-3])([0-5]5|[1-4]0)$/, clock],
  ['packedTime', /^(\d\d?)([0-5][05])$/, clock],
  // "1500 hours" is a time, where "150 hours" is how long.
  ['fourDigitTime', /^(\d\d)([0-5][05])$/, clock],
  ['likelyTime', /^(0\d)([0-5]\d)$/, clock],
  ['likelyTime', /^(\d\d?)(15|30|45)$/, clock],
  // Unlike 12.50 and 3.30, these are seldom prices.
  ['roundTime', /^(0\d|[7-9]|[12]\d)\.(00|15|30|45)$/, clock],
  ['roundTime', /^(0\d)([03]0|[14]5)$/, clock],
  ['fullDate', /^(\d{4})[-./](\d\d?)[-./](\d\d?)$/, (fields) => dayFirst(fields.reverse(), false)],
  ['fullDate', /^(\d\d?)\.(\d\d?)\.(\d{4})$/, (fields) => date(fields, false)],
  ['fullDate', /^(\d\d?)\.(\d\d)\.(\d\d)$/, dayFirst],
  ['fullDate', /^(\d\d?)[-/](\d\d?)[-/](\d{4}|\d\d)$/, date],
  // Unlike 3/4, 24/7 and 14.10, these are seldom fractions or times.
  ['shortDate', /^(\d\d)\/(\d\d)$/, date],
  ['shortDate', /^(?!24\/7$)(1[3-9]|[23]\d)\/(\d)$/, date],
  ['shortDate', /^(?!7\/24$|[13579]\/16$)(\d)\/(1[3-9]|[23]\d)$/, date],
  ['shortDate', /^(\d\d)\.(0[1-46-9]|1[12])$/, dayFirst],
  ['shortDate', /^(2[4-9]|3[01])\.(05|10)$/, dayFirst],
  // A date at either end of a line, unless it is a fraction that people use.
  ['likelyDate', /^(?!24\/7$|7\/24$|[1-3]\/[2-4]$|[13579]\/(?:8|16)$)(\d\d?)\/(\d\d?)$/, date],
  ['packedDate', /^(20\d\d)(\d\d)(\d\d)$/, (fields) => dayFirst(fields.reverse(), false)],
  ['looseDate', /^(?!24\/7$|7\/24$)(\d\d?)\/(\d\d?)$/, date],
  // With a dot after the month: "26.9.".
  ['closedDate', /^(\d\d?)\.(\d)\.$/, dayFirst],
  // 20.10 is also a time and a price.
  ['dottedDate', /^(\d\d?)\.(\d\d)$/, dayFirst],
  // Beside "evening" these are dates: 19.10 as a time needs no such word, and few things begin at 8.11.
  ['likelyDottedDate', /^(1[3-9]|2[0-3])\.(05|10)$/, dayFirst],
  ['likelyDottedDate', /^(\d)\.(0[1-46-9]|1[12])$/, dayFirst],
  // 18.2 and 1.2.28 are also versions.
  ['versionDate', /^(\d\d?)\.(\d)(?:\.(\d\d))?$/, dayFirst],
  // With a day above 12, or with a year, they are less often versions.
  ['nearDate', /^(1[3-9]|[23]\d)\.(\d)$/, dayFirst],
  ['nearDate', /^(\d\d?)\.(\d)\.(\d\d)?$/, dayFirst],
];

export function readNumeral(piece: string, monthFirst: boolean): [rule: string, meaning: Meaning][] {
  const readings: [string, Meaning][] = [];
  for (const [rule, shape, read] of NUMERALS) {
    const match = shape.exec(piece);
    const meaning = match && read(match.slice(1), monthFirst);
    if (meaning) readings.push([rule, meaning]);
  }
  return readings;
}
