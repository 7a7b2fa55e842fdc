// What the calendar shows: the occurrences of some days, and how full each day of a month is.
import type { Work } from '@/data/storage/slices';
import {
  addDays,
  type Day,
  daysBetween,
  earlierDay,
  firstDayOf,
  lastDayOf,
  type Month,
  NO_DATE,
} from '@/lib/dates/days';
import { plannedDay } from '@/lib/dates/wallClock';
import { isDaily } from '@/lib/recurrence/rule';

import { plansBetween } from './narrowing';
import { openBetween, settledBetween } from './occurrences';
import type { Occurrence, Plan } from './plan';
import { byTimeThenFlag } from './todayRows';

const LONGEST_EVENT_DAYS = 31;
const PLANS_PER_STEP = 20;

/** An event of several whole days, such as an imported conference, is stored as a short daily series that lapses. */
export function isLongEvent({ type, schedule }: Plan): boolean {
  const { periods, end } = schedule;
  if (type.collection !== 'reminders' || type.whenMissed !== 'lapse' || !end) return false;
  return periods.every(
    ({ from, startAt, repeat }) =>
      plannedDay(startAt) === startAt &&
      !repeat?.times &&
      daysBetween(from, plannedDay(end)) < LONGEST_EVENT_DAYS,
  );
}

/** A habit, a daily dose or a weekday alarm. Trips and long events also repeat daily, but are not routines. */
export const isRoutine = ({ plan, repeat }: Occurrence): boolean =>
  plan.type.collection !== undefined && isDaily(repeat) && !isLongEvent(plan);

function unsortedBetween(plans: readonly Plan[], from: Day, to: Day): Occurrence[] {
  const last = earlierDay(to, addDays(NO_DATE, -1));
  const found: Occurrence[] = [];
  for (const plan of plans) {
    for (const occurrence of openBetween(plan, from, last)) found.push(occurrence);
    for (const occurrence of settledBetween(plan, from, last)) found.push(occurrence);
  }
  return found;
}

/** Open, done and skipped occurrences, in order. */
export const occurrencesBetween = (plans: readonly Plan[], from: Day, to: Day): Occurrence[] =>
  unsortedBetween(plansBetween(plans, from, to), from, to).sort(byTimeThenFlag);

export const occurrencesOn = (plans: readonly Plan[], day: Day): Occurrence[] =>
  occurrencesBetween(plans, day, day);

export interface DayLoad {
  /** Open and done items. */
  count: number;
  hasOnlyRoutines: boolean;
}

/** The month's days that have an open or a done item. */
export function* dayLoads(all: readonly Plan[], month: Month): Work<ReadonlyMap<Day, DayLoad>> {
  const [first, last] = [firstDayOf(month), lastDayOf(month)];
  const plans = plansBetween(all, first, last);
  const loads = new Map<Day, DayLoad>();
  for (let start = 0; start < plans.length; start += PLANS_PER_STEP) {
    yield;
    for (const occurrence of unsortedBetween(plans.slice(start, start + PLANS_PER_STEP), first, last)) {
      if (occurrence.outcome?.skipped) continue;
      const load = loads.get(occurrence.dueDay) ?? { count: 0, hasOnlyRoutines: true };
      load.count += 1;
      load.hasOnlyRoutines &&= isRoutine(occurrence);
      loads.set(occurrence.dueDay, load);
    }
  }
  return loads;
}
