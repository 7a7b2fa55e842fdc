// A special day's date, whose year is optional: how it is typed and checked, and how the years since are
// worded.
import { type Day, FIRST_DAY, yearOf } from '@/lib/dates/days';
import type { Language } from '@/lib/i18n/messages';
import { fold } from '@/lib/text/fold';
import { problem, type Problem } from '@/lib/validation/problems';

import { specialDaysMessages } from './messages';
import type { SpecialDay } from './schema';

/** `MM-DD`, or `YYYY-MM-DD` when the year is known. */
type YearlyDate = string;

/** While the user types, a part may be missing or no number. */
export interface DateParts {
  year?: number;
  month?: number;
  date?: number;
}

// Stands in for an unknown year. It is a leap year, so that 29 February is valid.
const STAND_IN_YEAR = 2000;

export const hasYear = (date: YearlyDate): boolean => date.length > 'MM-DD'.length;

export const monthDayOf = (date: YearlyDate): YearlyDate => date.slice(-'MM-DD'.length);

/** The day that the yearly series counts from. */
export const firstDateOf = (date: YearlyDate): Day => (hasYear(date) ? date : `${STAND_IN_YEAR}-${date}`);

export function toParts(text: YearlyDate): DateParts {
  const [date, month, year] = text
    .split('-')
    .reverse()
    .map((part) => (part ? Number(part) : undefined));
  return { year, month, date };
}

export function fromParts({ year, month, date }: DateParts): YearlyDate {
  const monthDay = [month, date].map((part) => part?.toString().padStart(2, '0')).join('-');
  return year === undefined ? monthDay : `${year}-${monthDay}`;
}

/** How many years it will have been on `day`, or 0 when the first year is not known. */
export const yearsOn = ({ date }: SpecialDay, day: Day): number =>
  hasYear(date) ? yearOf(day) - yearOf(date) : 0;

export const isBirthday = ({ birthday, title = '' }: Partial<SpecialDay>): boolean =>
  birthday ?? /birthday|b-?day|\b(dogum|yas) ?gunu/.test(fold(title));

/** "turns 69" for a birthday and "12 years" for any other, or nothing when the first year is not known. */
export function describeYears(specialDay: SpecialDay, day: Day, language: Language): string | undefined {
  const years = yearsOn(specialDay, day);
  const t = specialDaysMessages[language];
  if (years <= 0) return undefined;
  return isBirthday(specialDay) ? t.age(years) : t.years(years);
}

/** The first date may be in the past or, as for a planned wedding, less than a year ahead. */
export function yearProblems({ date }: SpecialDay, today: Day): Record<string, Problem> {
  const { year } = toParts(date);
  const first = yearOf(FIRST_DAY);
  const last = yearOf(today) + (monthDayOf(date) < monthDayOf(today) ? 1 : 0);
  if (year === undefined) return {};
  if (Number.isNaN(year)) return { year: problem('wholeNumber') };
  if (year < first) return { year: problem('tooSmall', first) };
  return year > last ? { year: problem('yearTooLate', last) } : {};
}
