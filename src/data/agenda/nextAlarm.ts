import { snoozeOf } from '@/data/alerts/source';
import type { Snooze } from '@/data/device/records';
import { addDays } from '@/lib/dates/days';
import { localPlannedAt, type PlannedAt, plannedDay } from '@/lib/dates/wallClock';

import { nextOpen, openBetween, openOn } from './occurrences';
import { dueAtOf, type Occurrence, type Plan } from './plan';

interface Ring {
  at: PlannedAt;
  occurrence: Occurrence;
}

/** The alarm that rings next, snoozes included. */
export function nextAlarm(
  plans: readonly Plan[],
  snoozes: readonly Snooze[],
  now: PlannedAt,
): Ring | undefined {
  const today = plannedDay(now);
  let next: Ring | undefined;
  const consider = (occurrence: Occurrence, at: PlannedAt): void => {
    if (at > now && (next === undefined || at < next.at)) next = { at, occurrence };
  };
  for (const plan of plans) {
    if (plan.kind !== 'alarm') continue;
    for (const occurrence of [...openBetween(plan, today, today), nextOpen(plan, addDays(today, 1))]) {
      if (occurrence) consider(occurrence, dueAtOf(occurrence));
    }
    for (const snooze of snoozes) {
      const open = snooze.planId === plan.id && openOn(plan, snooze.slot);
      if (open && snoozeOf(open, [snooze])) consider(open, localPlannedAt(new Date(snooze.until)));
    }
  }
  return next;
}
