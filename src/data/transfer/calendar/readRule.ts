// Reads an RRULE as one of our rules where that means exactly the same days, and else lists its dates.
import ICAL from 'ical.js';

import type { Work } from '@/data/storage/slices';
import { dateOf, type Day, monthNumberOf, type Weekday, weekdayOf } from '@/lib/dates/days';
import { DAY_MINUTES, type PlannedAt, plannedDay, plannedTime, toTime } from '@/lib/dates/wallClock';
import { LAST_DATE, LAST_WEEK, type RepeatRule, TIMES_A_DAY_LIMIT } from '@/lib/recurrence/rule';

import { ImportRefused } from '../limits';

/** An RRULE as jCal writes it: a part with one value is not in a list. */
export type Recur = Record<string, unknown> & {
  freq?: string;
  interval?: number;
  count?: number;
  until?: string;
  /** 1 is Sunday. */
  wkst?: number;
};

export const DAY_CODES = ['MO', 'TU', 'WE', 'TH', 'FR', 'SA', 'SU'];
/** In days. Every month has the dates up to this one. */
export const SHORTEST_MONTH = 28;
const EVERY_LIMIT = 99;
const INTERVAL_DAYS_LIMIT = 3650;
const GENERAL_PARTS = /^(freq|interval|count|until|wkst|byhour|byminute|bysecond|x-.*|)$/;
/** ical.js misreads BYWEEKNO, and knows no other calendar's RSCALE. */
const LISTABLE_PARTS = /^by(day|monthday|yearday|month|setpos)$/;
/** How many candidate dates ical.js may try for one series: in all, and between two dates that match. */
const TRIES = { series: 40_000, inARow: 800 };

/** February counts 28 days. */
export const usualLengthOf = (month: number): number => new Date(2001, month, 0).getDate();

const numbersIn = (part: unknown): number[] => [part ?? []].flat().map(Number);

const hasOnly = (recur: Recur, ...parts: string[]): boolean =>
  Object.keys(recur).every((part) => GENERAL_PARTS.test(part) || parts.includes(part));

/** `2TU` is week 2, and a bare `TU` is week 0. */
function weekdaysIn({ byday }: Recur): { weekday: Weekday; week: number }[] {
  const codes = [byday ?? []].flat().map(String);
  return codes.map((code) => ({
    weekday: DAY_CODES.indexOf(code.slice(-2)) + 1,
    week: Number(code.slice(0, -2)),
  }));
}

// Each of the functions below gives nothing where our rules cannot mean the same days.

function weeklyRule(recur: Recur, start: Day): RepeatRule | undefined {
  const { interval = 1, wkst = 2 } = recur;
  const named = weekdaysIn(recur);
  if (!hasOnly(recur, 'byday') || named.some(({ week }) => week !== 0)) return undefined;
  const weekdays = named.length > 0 ? named.map(({ weekday }) => weekday).sort() : [weekdayOf(start)];
  // Our weeks begin on Monday. That matters only when weeks are skipped and the days straddle the start.
  const firstWeekday = wkst === 1 ? 7 : wkst - 1;
  const sides = new Set([weekdayOf(start), ...weekdays].map((weekday) => weekday >= firstWeekday));
  return interval > 1 && sides.size > 1 ? undefined : { freq: 'weekly', weekdays };
}

/** Which day of the month a monthly or yearly rule names. `length` is that of its shortest month. */
function dayOfMonth(recur: Recur, start: Day, length: number): Partial<RepeatRule> | undefined {
  const named = weekdaysIn(recur);
  const [position = 0, ...otherPositions] = numbersIn(recur.bysetpos);
  const dates = numbersIn(recur.bymonthday).sort((a, b) => a - b);
  if (otherPositions.length > 0 || (named.length > 0 && dates.length > 0)) return undefined;

  const [only, ...others] = named;
  if (only && others.length === 0) {
    const week = only.week && position ? 0 : only.week || position;
    return week === LAST_WEEK || (week >= 1 && week <= 4)
      ? { monthWeek: week, weekdays: [only.weekday] }
      : undefined;
  }
  if (only) {
    if (named.some(({ week }) => week !== 0) || Math.abs(position) !== 1) return undefined;
    if (named.length === 7) return { monthDay: position === 1 ? 1 : LAST_DATE };
    const isWorkweek = named.length === 5 && named.every(({ weekday }) => weekday <= 5);
    return isWorkweek ? { workday: position === 1 ? 'first' : 'last' } : undefined;
  }
  if (position) {
    // "The last of the 28th, 29th and 30th" is how Outlook writes a date that falls back, as ours do.
    const fallsBack = position === -1 && dates.every((date, index) => date === SHORTEST_MONTH + index);
    return fallsBack && dates.length > 0 ? { monthDay: dates.at(-1) } : undefined;
  }
  // RFC 5545 skips a month that lacks the date, where our rule would take its last day.
  if (dates.length === 0) return dateOf(start) <= length ? {} : undefined;
  if (dates.some((date) => date > length || date === 0 || date < -1)) return undefined;
  const monthDays = dates.map((date) => (date === -1 ? LAST_DATE : date)).sort((a, b) => a - b);
  return monthDays.length === 1 ? { monthDay: monthDays[0] } : { monthDays };
}

function monthlyRule(recur: Recur, start: Day): RepeatRule | undefined {
  if (!hasOnly(recur, 'byday', 'bymonthday', 'bysetpos')) return undefined;
  const day = dayOfMonth(recur, start, SHORTEST_MONTH);
  if (day) return { freq: 'monthly', ...day };
  return recur.byday && (recur.interval ?? 1) === 1 ? weeklyRule(recur, start) : undefined;
}

function yearlyRule(recur: Recur, start: Day): RepeatRule | undefined {
  const [month = monthNumberOf(start), ...otherMonths] = numbersIn(recur.bymonth);
  const needsMonth = recur.byday !== undefined && recur.bymonth === undefined;
  if (!hasOnly(recur, 'bymonth', 'byday', 'bymonthday', 'bysetpos') || otherMonths.length > 0 || needsMonth) {
    return undefined;
  }
  const day = dayOfMonth(recur, start, usualLengthOf(month));
  if (!day || day.monthDays || day.workday) return undefined;
  return { freq: 'yearly', ...day, ...(month !== monthNumberOf(start) && { month }) };
}

function dayRule(recur: Recur, start: Day): RepeatRule | undefined {
  const { freq, interval = 1 } = recur;
  if (freq === 'DAILY') {
    if (!hasOnly(recur)) return interval === 1 ? weeklyRule(recur, start) : undefined;
    if (interval > INTERVAL_DAYS_LIMIT) return undefined;
    return interval === 1 ? { freq: 'daily' } : { freq: 'interval', intervalDays: interval };
  }
  const read = { WEEKLY: weeklyRule, MONTHLY: monthlyRule, YEARLY: yearlyRule }[freq ?? ''];
  const rule = read?.(recur, start);
  if (!rule || interval > EVERY_LIMIT) return undefined;
  return interval > 1 ? { ...rule, every: interval } : rule;
}

export function toRepeatRule(recur: Recur, startAt: PlannedAt): RepeatRule | undefined {
  const time = plannedTime(startAt);
  const [hours, minutes] = [numbersIn(recur.byhour), numbersIn(recur.byminute)];
  const namesTimes = time !== undefined && hours.length + minutes.length > 0;
  if (recur.freq === 'HOURLY' || recur.freq === 'MINUTELY') {
    const everyMinutes = (recur.interval ?? 1) * (recur.freq === 'HOURLY' ? 60 : 1);
    const fits = everyMinutes >= DAY_MINUTES / TIMES_A_DAY_LIMIT && everyMinutes <= 3 * DAY_MINUTES;
    return time && fits && !namesTimes && hasOnly(recur) ? { freq: 'daily', everyMinutes } : undefined;
  }
  const rule = dayRule(recur, plannedDay(startAt));
  if (!rule || !namesTimes) return rule;
  if (hours.length === 0) hours.push(Number(time.slice(0, 2)));
  if (minutes.length === 0) minutes.push(Number(time.slice(3)));
  const times = hours.flatMap((hour) => minutes.map((minute) => toTime(hour, minute))).sort();
  if (times.length === 1 && times[0] === time) return rule;
  return times.length > TIMES_A_DAY_LIMIT || recur.bysetpos ? undefined : { ...rule, times };
}

/** The rule for the same moments on a clock where they fall `days` later. It counts from its first date. */
export function shiftRule(rule: RepeatRule, first: Day, days: number): RepeatRule | undefined {
  if (days === 0 || rule.freq === 'daily' || rule.freq === 'interval') return rule;
  if (rule.freq === 'weekly') {
    const moved = (rule.weekdays ?? []).map((weekday) => weekday - 1 + days);
    if (rule.every && new Set(moved.map((offset) => Math.floor(offset / 7))).size > 1) return undefined;
    return { ...rule, weekdays: moved.map((offset) => ((offset + 7) % 7) + 1).sort() };
  }
  const { monthDay, month, ...rest } = rule;
  const isByDate = !rule.monthWeek && !rule.workday && !rule.monthDays;
  const staysInMonth = [0, days].every(
    (shift) => dateOf(first) + shift >= 1 && dateOf(first) + shift <= SHORTEST_MONTH,
  );
  return isByDate && staysInMonth && (monthDay ?? 0) <= SHORTEST_MONTH ? rest : undefined;
}

/** Counts the dates that ical.js tries, since it would look for 30 February for ever. */
function countingIterator(recur: Recur, start: ICAL.Time, onTry: () => void): ICAL.RecurIterator {
  class CountingIterator extends ICAL.RecurIterator {
    override check_contracting_rules(): boolean {
      onTry();
      return super.check_contracting_rules();
    }
  }
  return new CountingIterator({ rule: ICAL.Recur.fromData(recur as object), dtstart: start });
}

/** The rule's dates up to `lastDay`, or nothing if they cannot be listed. The caller applies UNTIL. */
export function* listDates(
  recur: Recur,
  startAt: PlannedAt,
  lastDay: Day,
  onTry: () => void,
): Work<PlannedAt[] | undefined> {
  const isListable = Object.keys(recur).every(
    (part) => GENERAL_PARTS.test(part) || LISTABLE_PARTS.test(part),
  );
  if (!isListable || !recur.freq || (recur.interval ?? 1) > INTERVAL_DAYS_LIMIT) return undefined;
  const time = plannedTime(startAt);
  const dates: PlannedAt[] = [];
  let [tries, triesAtLastDate] = [0, 0];
  try {
    const start = ICAL.Time.fromString(time ? `${startAt}:00` : startAt, undefined);
    const until = time ? `${lastDay}T23:59:59` : lastDay;
    const iterator = countingIterator({ ...recur, until }, start, () => {
      onTry();
      if (++tries > TRIES.series || tries - triesAtLastDate > TRIES.inARow)
        throw new Error('Too many tries.');
    });
    for (let next = iterator.next(); next; next = iterator.next()) {
      dates.push(next.toString().slice(0, startAt.length));
      triesAtLastDate = tries;
      yield;
    }
  } catch (error) {
    if (error instanceof ImportRefused) throw error;
    return undefined;
  }
  return dates;
}
