// Works out on which days a phrase repeats, and when it ends.
import { addDays, type Day, dateOf, laterDay, type Weekday, weekdayOf, WEEKDAYS } from '@/lib/dates/days';
import { LAST_DATE, type RepeatRule } from '@/lib/recurrence/rule';

import { addUnits, dayOf, firstDayOfRule, weekdaysOf } from './days';
import { DAYS_IN, type Meaning } from './meaning';

const LONGEST_INTERVAL = 3650;

/** An end this little before the start is a slip. Any earlier, and it means the next year. */
const SLIP_DAYS = 60;

export interface Repeat {
  start: Day;
  repeat: RepeatRule;
}

/** Whether it names the days that it falls on, as "every Friday" does and "every week" does not. */
export function placesItself({ date, dates, monthEnd, workday, weekdays }: Meaning): boolean {
  return (date ?? dates ?? monthEnd ?? workday ?? weekdays) !== undefined;
}

function remainingWeekdays(said: Meaning): Weekday[] | undefined {
  const named = weekdaysOf(said);
  const remaining = said.except && (named ?? WEEKDAYS).filter((day) => !said.except?.includes(day));
  return remaining?.length ? remaining : named;
}

type Step = Pick<RepeatRule, 'every'>;

/** "Every 2 weeks on Monday" begins on the coming Monday, and counts its steps from there. */
function beginningSoonest(rule: RepeatRule, from: Day, every: Step): Repeat {
  return { start: firstDayOfRule(rule, from), repeat: { ...rule, ...every } };
}

function monthly(said: Meaning, from: Day, every: Step): Repeat {
  const { monthWeek, weekdays, workday, dates, monthEnd, date } = said;
  if (workday) return beginningSoonest({ freq: 'monthly', workday }, from, every);
  if (monthWeek) return beginningSoonest({ freq: 'monthly', monthWeek, weekdays }, from, every);
  if (dates) {
    const monthDays = [...new Set(dates.map((one) => one.date ?? LAST_DATE))].sort((a, b) => a - b);
    return beginningSoonest({ freq: 'monthly', monthDays }, from, every);
  }
  const monthDay = monthEnd ? LAST_DATE : (date ?? dateOf(from));
  const start = firstDayOfRule({ freq: 'monthly', monthDay }, from);
  return { start, repeat: { freq: 'monthly', ...every, ...(dateOf(start) !== monthDay && { monthDay }) } };
}

/** The rule, and its first day on or after `from`. `said` holds the repeat and any date that places it. */
export function repeatOf(said: Meaning, from: Day): Repeat {
  const { count = 1, afterDone, month, monthWeek, dates } = said;
  const unit = said.unit ?? (monthWeek ? 'month' : 'week');
  const every = count > 1 ? { every: count } : {};
  const weekdays = remainingWeekdays(said);
  if (afterDone && !placesItself(said)) {
    const intervalDays = Math.min(count * DAYS_IN[unit], LONGEST_INTERVAL);
    return { start: from, repeat: { freq: 'interval', intervalDays, afterDone } };
  }
  if (unit === 'month') return monthly(said, from, every);
  if (unit === 'year' && month && monthWeek) {
    return beginningSoonest({ freq: 'yearly', month, monthWeek, weekdays }, from, every);
  }
  if (unit === 'year' && dates) {
    // Only a monthly rule holds several dates.
    const [first = from] = dates.map((one) => dayOf({ ...one, month }, from)).sort();
    return monthly(said, first, { every: 12 * count });
  }
  if (unit === 'year') {
    const start = month ? dayOf({ ...said, unit: undefined, year: undefined }, from) : from;
    return { start, repeat: { freq: 'yearly', ...every } };
  }
  if (unit === 'week' || weekdays) {
    return beginningSoonest({ freq: 'weekly', weekdays: weekdays ?? [weekdayOf(from)] }, from, every);
  }
  return { start: from, repeat: count > 1 ? { freq: 'interval', intervalDays: count } : { freq: 'daily' } };
}

/** "Every Friday at midnight" rings as Saturday begins, so its weekdays move by one day. */
export function movedByDays({ start, repeat }: Repeat, days: number): Repeat {
  if (repeat.freq !== 'weekly') return { start, repeat };
  const weekdays = repeat.weekdays?.map((day) => ((day + days + 6) % 7) + 1).sort();
  return { start: addDays(start, days), repeat: { ...repeat, weekdays } };
}

export function endOf(said: Meaning, start: Day, today: Day): Day {
  const { count = 1, unit, lasting } = said;
  if (lasting && unit) return addDays(addUnits(start, count, unit), -1);
  const from = said.month ? laterDay(today, addDays(start, -SLIP_DAYS)) : start;
  return dayOf(said, today, from);
}
