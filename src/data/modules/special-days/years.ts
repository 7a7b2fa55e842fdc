// The year in which a special day began: which ones can be entered, and how the years since are worded.
import { type Day, FIRST_DAY, yearOf } from '@/lib/dates/days';
import type { Language } from '@/lib/i18n/messages';
import { fold } from '@/lib/text/fold';
import { problem, type Problem } from '@/lib/validation/problems';

import { specialDaysMessages } from './messages';
import type { SpecialDay } from './schema';
import { hasYear, monthDayOf, toParts } from './yearlyDate';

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

/** The first occasion is past or, like a wedding, the next time that the date comes round. */
export function yearProblems({ date }: SpecialDay, today: Day): Record<string, Problem> {
  const { year } = toParts(date);
  const first = yearOf(FIRST_DAY);
  const last = yearOf(today) + (monthDayOf(date) < monthDayOf(today) ? 1 : 0);
  if (year === undefined) return {};
  if (year < first) return { year: problem('tooSmall', first) };
  return year > last ? { year: problem('yearTooLate', last) } : {};
}
