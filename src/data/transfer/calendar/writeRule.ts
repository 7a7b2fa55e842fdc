// Writes one period of a schedule as RRULEs. Where calendar apps would not agree on a single RRULE, it takes
// several: one for each time of day, and one for each length of month.
import { addDays, dateOf, monthNumberOf, weekdayOf } from '@/lib/dates/days';
import { DAY_MINUTES, type PlannedAt, plannedDay, plannedTime } from '@/lib/dates/wallClock';
import { groupBy } from '@/lib/lists';
import { LAST_DATE, type RepeatRule } from '@/lib/recurrence/rule';
import { repeatsWithinDay, slotsOn } from '@/lib/recurrence/timing';

import { DAY_CODES, type Recur, SHORTEST_MONTH, usualLengthOf } from './readRule';

/** Some of a rule's slots, and the RRULE that gives them when it starts on the first. */
export interface RulePart {
  recur: Recur;
  /** Absent where the part takes every month, or every time of day. */
  months?: number[];
  time?: string;
}

const FEBRUARY = 2;
const LAST = -1;
const MONDAY = 2;

const codeOf = (weekday: number): string => DAY_CODES[weekday - 1] ?? '';

/** The dates in a month of this length. A date past its end falls on its last day. */
function datesIn(dates: readonly number[], length: number): number[] {
  const fitted = dates.map((date) => (date <= length ? date : length === SHORTEST_MONTH ? LAST : length));
  return [...new Set(fitted)];
}

/** RFC 5545 skips a month that lacks the 29th or the 30th, so these rules name their months, by length. */
function partsByMonthLength(dates: readonly number[], firstMonth: number, every: number): RulePart[] {
  const visits: { month: number; year: number }[] = [];
  let offset = firstMonth - 1;
  do {
    visits.push({ month: (offset % 12) + 1, year: Math.floor(offset / 12) });
    offset += every;
  } while (offset % 12 !== firstMonth - 1);
  const years = Math.floor(offset / 12);
  const groups = groupBy(
    visits,
    ({ month, year }) => `${year % years} ${datesIn(dates, usualLengthOf(month))}`,
  );
  return [...groups.values()].map((group) => {
    const months = group.map(({ month }) => month).sort((a, b) => a - b);
    const bymonthday = datesIn(dates, usualLengthOf(months[0] ?? FEBRUARY));
    return { recur: { freq: 'YEARLY', interval: years, bymonth: months, bymonthday }, months };
  });
}

function dayParts(rule: RepeatRule, startAt: PlannedAt): RulePart[] {
  const start = plannedDay(startAt);
  const { freq, every: interval = 1, weekdays = [], monthWeek, workday } = rule;
  const byday = (weekdays.length > 0 ? weekdays : [weekdayOf(start)]).map(codeOf);
  if (freq === 'daily' || freq === 'interval') {
    return [{ recur: { freq: 'DAILY', interval: freq === 'daily' ? 1 : rule.intervalDays } }];
  }
  if (freq === 'weekly') return [{ recur: { freq: 'WEEKLY', interval, byday, wkst: MONDAY } }];

  const month = (freq === 'yearly' && rule.month) || monthNumberOf(start);
  const base =
    freq === 'yearly' ? { freq: 'YEARLY', interval, bymonth: month } : { freq: 'MONTHLY', interval };
  if (workday)
    return [{ recur: { ...base, byday: DAY_CODES.slice(0, 5), bysetpos: workday === 'first' ? 1 : LAST } }];
  if (monthWeek) return [{ recur: { ...base, byday: `${monthWeek}${byday[0]}` } }];
  const dates = rule.monthDays?.length ? [...rule.monthDays] : [rule.monthDay ?? dateOf(start)];
  dates.sort((a, b) => a - b);
  if (freq === 'yearly') return [{ recur: { ...base, bymonthday: datesIn(dates, usualLengthOf(month)) } }];
  return dates.every((date) => date <= SHORTEST_MONTH || date === LAST_DATE)
    ? [{ recur: { ...base, bymonthday: datesIn(dates, SHORTEST_MONTH) } }]
    : partsByMonthLength(dates, month, interval);
}

/** Nothing for a rule whose times drift from day to day and which also leaves days out. */
export function partsOf(rule: RepeatRule, startAt: PlannedAt): RulePart[] | undefined {
  const parts = dayParts(rule, startAt);
  if (!repeatsWithinDay(rule)) return parts;
  const { everyMinutes = 1, hours } = rule;
  if (!hours && DAY_MINUTES % everyMinutes !== 0) {
    const recur =
      everyMinutes % 60
        ? { freq: 'MINUTELY', interval: everyMinutes }
        : { freq: 'HOURLY', interval: everyMinutes / 60 };
    return rule.freq === 'daily' ? [{ recur }] : undefined;
  }
  const times = slotsOn({ startAt, repeat: rule }, addDays(plannedDay(startAt), 1)).map(plannedTime);
  return parts.flatMap((part) => times.map((time) => ({ ...part, time })));
}

export const isInPart = ({ months, time }: RulePart, slot: PlannedAt): boolean =>
  (!months || months.includes(monthNumberOf(slot))) && (!time || time === plannedTime(slot));
