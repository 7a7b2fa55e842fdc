// Picks out the few plans that Today, the next days or the calendar have to look at. Most plans are a single
// date that lies elsewhere, and a note of each such date rules them out far faster than expanding them would.
import { isSettled } from '@/data/schedule/log';
import { countOutcomes } from '@/data/schedule/outcomes';
import { type Day, type DayNumber, toDayNumber } from '@/lib/dates/days';
import { DAY_MINUTES, type Instant, plannedDay } from '@/lib/dates/wallClock';
import { memoMap } from '@/lib/memo';

import { onlyDateOf } from './occurrences';
import type { Plan } from './plan';

export const NEXT_DAYS = 7;

/** How many days ahead a plan shows on Today: a week, or from its earliest warning on. */
export function daysInSight({ type, alerts }: Plan): number {
  let days = type.preview?.days ?? NEXT_DAYS;
  for (const lead of alerts) days = Math.max(days, lead.days ?? Math.ceil((lead.minutes ?? 0) / DAY_MINUTES));
  return days;
}

interface SingleDate {
  day: DayNumber;
  daysInSight: number;
  /** When it was done or skipped. */
  settledAt: Instant | undefined;
}

/** For each plan its only occurrence, or `undefined` if it may have others. */
const singleDatesOf = memoMap((plan: Plan): SingleDate | undefined => {
  const { log } = plan;
  const date = onlyDateOf(plan);
  if (!date || countOutcomes(log.pages) > (isSettled(log, date) ? 1 : 0)) return undefined;
  return {
    day: toDayNumber(plannedDay(date)),
    daysInSight: daysInSight(plan),
    settledAt: log.pages[0]?.lastAt,
  };
});

function narrowed(plans: readonly Plan[], matters: (single: SingleDate) => boolean): Plan[] {
  const singles = singleDatesOf(plans);
  const kept: Plan[] = [];
  for (let index = 0; index < singles.length; index++) {
    const single = singles[index];
    if (!single || matters(single)) kept.push(plans[index] as Plan);
  }
  return kept;
}

/** The plans that may have an occurrence on these days. */
export function plansBetween(plans: readonly Plan[], from: Day, to: Day): Plan[] {
  const [first, last] = [toDayNumber(from), toDayNumber(to)];
  return narrowed(plans, ({ day }) => day >= first && day <= last);
}

/** The plans that may be due today, overdue, or settled since the day began. */
export function plansOfToday(plans: readonly Plan[], today: Day, dayBegan: Instant): Plan[] {
  const now = toDayNumber(today);
  return narrowed(
    plans,
    ({ day, settledAt }) => day === now || (settledAt ? settledAt >= dayBegan : day < now),
  );
}

/** The plans that may have an open occurrence in sight after today. */
export function plansInSight(plans: readonly Plan[], today: Day): Plan[] {
  const now = toDayNumber(today);
  return narrowed(plans, (single) => single.day > now && single.day - single.daysInSight <= now);
}
