// When snoozes end, and which alarm rings next.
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

/** The plan's open occurrences that were snoozed, each with the end of its snooze. */
export const snoozedOccurrences = (plan: Plan, snoozes: readonly Snooze[]): Ring[] =>
  snoozes.flatMap((snooze) => {
    const occurrence = snooze.planId === plan.id && openOn(plan, snooze.slot);
    return occurrence && snoozeOf(occurrence, [snooze])
      ? { occurrence, at: localPlannedAt(new Date(snooze.until)) }
      : [];
  });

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
    for (const { occurrence, at } of snoozedOccurrences(plan, snoozes)) consider(occurrence, at);
  }
  return next;
}
