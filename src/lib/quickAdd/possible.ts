// Patterns match any number, so they also match "Feb 30", "25:00" and "every 0 days". This tells those from real ones.
import { dayNumberOf } from '@/lib/dates/days';

import { type Meaning, minutesIn } from './meaning';
import type { PhraseKind } from './vocabulary';

const LEAP_YEAR = 2000;
const SHORTEST_MONTH = 28;
const LONGEST_SHIFT = 24 * 60;

function isOnTheClock({ hour = 0, minute = 0, minutesTo = 0, shift }: Meaning): boolean {
  const isHour = hour < 24 || (hour === 24 && minute === 0);
  return isHour && Math.max(minute, minutesTo) < 60 && (!shift || minutesIn(shift) <= LONGEST_SHIFT);
}

function isOnTheCalendar({ date = 1, month = 1, year = LEAP_YEAR, monthWeek = 1, last }: Meaning): boolean {
  return (
    Math.min(date, month) >= 1 &&
    month <= 12 &&
    monthWeek <= 4 &&
    monthWeek !== 0 &&
    (date <= SHORTEST_MONTH || dayNumberOf(year, month, date) < dayNumberOf(year, month + 1, 1)) &&
    (!last || (isOnTheCalendar({ month, ...last }) && (!!last.month || (last.date ?? 0) > date)))
  );
}

/** A day of the month places no repeat by weeks, and one by years only if the month is named. */
function fitsItsStep({ unit, month, date, dates, monthEnd, monthWeek, workday }: Meaning): boolean {
  const isInMonth = (date ?? dates ?? monthEnd ?? monthWeek ?? workday) !== undefined;
  return !isInMonth || !unit || unit === 'month' || (unit === 'year' && !!month);
}

export function isPossible(kind: PhraseKind, meaning: Meaning): boolean {
  const { count = 1, unit, gap, timesADay = 2, occurrences = 1, until, offset, clocks, dates } = meaning;
  return (
    isOnTheClock(meaning) &&
    isOnTheCalendar(meaning) &&
    count <= (unit === 'day' ? 999 : 99) &&
    (count > 0 || (kind !== 'repeat' && kind !== 'end')) &&
    (kind !== 'repeat' || fitsItsStep(meaning)) &&
    (!gap || minutesIn(gap) > 0) &&
    timesADay > 1 &&
    occurrences > 0 &&
    (!until || isOnTheClock(until)) &&
    (!offset || isPossible(kind, offset)) &&
    (!clocks || clocks.every(isOnTheClock)) &&
    (!dates || dates.every((one) => isOnTheCalendar({ month: meaning.month, ...one })))
  );
}
