// Finds the repeating triggers (daily, weekly, monthly or yearly) that can deliver a track on iOS. One
// trigger takes one of the few places and never runs out. But it has no start, end or skip, so it is used
// only if all its firings are wanted for a long time ahead.

import {
  dateOf,
  type Day,
  type DayNumber,
  dayNumberOf,
  monthNumberOf,
  toDay,
  toDayNumber,
  weekdayOf,
  WEEKDAYS,
  yearOf,
} from '@/lib/dates/days';
import { DAY_MINUTES, minutesOf, timeAt } from '@/lib/dates/wallClock';
import type { Repeat } from '@/lib/platform/notifier/notifier';
import type { Track } from '@/lib/platform/notifier/systemAlarms';

import { isDueEvery, isDueOn, type MomentOn, nextDueDay } from './item';

/** A skip, pause or end further off than this does not yet take a series off its repeating trigger. */
export const STEADY_DAYS = 100;
const STEADY_WEEKS = Math.ceil(STEADY_DAYS / 7);
const STEADY_MONTHS = 12;
const STEADY_YEARS = 3;

/** iOS leaves out a month that lacks the date, where the app's rules take the month's last day. */
const LAST_COMMON_DATE = 28;

interface TrackRepeat {
  repeat: Repeat;
  firstAt: number;
  /** How many days after each firing its occurrence is due. */
  daysAhead: number;
}

export function firesOn(repeat: Repeat, day: Day): boolean {
  if (repeat.every === 'day') return true;
  if (repeat.every === 'week') return weekdayOf(day) === repeat.weekday;
  return dateOf(day) === repeat.date && (repeat.every === 'month' || monthNumberOf(day) === repeat.month);
}

interface Present {
  now: number;
  today: Day;
  momentOn: MomentOn;
}

/** The triggers that are right from `now` on. The track's other days need single notifications. */
export function repeatsOf(track: Track, { now, today, momentOn }: Present): TrackRepeat[] {
  if (track.cycles.length === 0 && track.days.length < STEADY_YEARS) return [];
  const minutes = minutesOf(track.time) - track.minutesBefore;
  const daysBack = -Math.floor(minutes / DAY_MINUTES);
  const time = timeAt(minutes + daysBack * DAY_MINUTES);
  const daysAhead = track.daysBefore + daysBack;
  const start = toDayNumber(today) + (momentOn(today, time) > now ? 0 : 1);

  const from = (first: DayNumber, repeat: Repeat): TrackRepeat => ({
    repeat,
    daysAhead,
    firstAt: momentOn(toDay(first), time),
  });

  if (isDueEvery(track, start + daysAhead, 1, STEADY_DAYS)) return [from(start, { every: 'day', time })];

  const weekly = WEEKDAYS.map((nth) => start + nth - 1)
    .filter((first) => isDueEvery(track, first + daysAhead, 7, STEADY_WEEKS))
    .map((first) => from(first, { every: 'week', weekday: weekdayOf(toDay(first)), time }));
  if (weekly.length > 0 || track.cycles.length > 0) return weekly;

  const check = (repeat: Repeat, count: number, nth: (index: number) => DayNumber): TrackRepeat[] => {
    const first = nth(0) < start ? 1 : 0;
    for (let i = first; i < first + count; i++) if (!isDueOn(track, toDay(nth(i) + daysAhead))) return [];
    return [from(nth(first), repeat)];
  };

  const [year, thisMonth] = [yearOf(today), monthNumberOf(today)];
  const alertDays = track.days.map((day) => toDay(toDayNumber(day) - daysAhead));
  const dates = [...new Set(alertDays.map(dateOf))].filter((date) => date <= LAST_COMMON_DATE);
  const monthly = dates.flatMap((date) =>
    check({ every: 'month', date, time }, STEADY_MONTHS, (i) => dayNumberOf(year, thisMonth + i, date)),
  );
  const nextDue = nextDueDay(track, start + daysAhead - 1);
  if (monthly.length > 0 || nextDue === Infinity) return monthly;

  const next = toDay(nextDue - daysAhead);
  const [month, date] = [monthNumberOf(next), dateOf(next)];
  if (month === 2 && date > LAST_COMMON_DATE) return [];
  return check({ every: 'year', month, date, time }, STEADY_YEARS, (i) => dayNumberOf(year + i, month, date));
}
