// What alerts are planned from, and how an alert's subject is found in it again.

import { openBetween, openOn } from '@/data/agenda/occurrences';
import { dueAtOf, type Occurrence, type Plan, planById } from '@/data/agenda/plan';
import type { AlertRecord, Snooze } from '@/data/device/records';
import { plannedDay, type Time, toPlannedAt } from '@/lib/dates/wallClock';
import type { Subject } from '@/lib/platform/notifier/systemAlarms';

import type { AlertStyle } from './item';

export interface AlertSource extends Pick<AlertRecord, 'snoozes' | 'lateAlerts' | 'tests'> {
  plans: readonly Plan[];
  style: AlertStyle;
  digestTime?: Time;
}

/** A snooze or a late alert. */
type Note = Omit<Snooze, 'until'>;

export const noteOf = (occurrence: Occurrence): Note => ({
  planId: occurrence.plan.id,
  slot: occurrence.slot,
  dueAt: dueAtOf(occurrence),
});

export function findNote<Noted extends Note>(
  occurrence: Occurrence,
  notes: readonly Noted[],
): Noted | undefined {
  return notes.find(
    ({ planId, slot, dueAt }) =>
      planId === occurrence.plan.id && slot === occurrence.slot && dueAt === dueAtOf(occurrence),
  );
}

export const snoozeOf = (occurrence: Occurrence, snoozes: readonly Snooze[]): Snooze | undefined =>
  findNote(occurrence, snoozes);

/** The occurrence that a snooze or late alert is about, if it is still open and due when it was. */
export function findReferred(plan: Plan, { slot, dueAt }: Note): Occurrence | undefined {
  const occurrence = openOn(plan, slot);
  return occurrence && dueAtOf(occurrence) === dueAt ? occurrence : undefined;
}

/** Release 1.1.0 had a plan for each of a medication's times, and its alerts can outlive it. */
const OLD_DOSE_SUFFIX = /\/\d\d:\d\d$/;

export const findPlan = ({ plans }: AlertSource, id: string): Plan | undefined =>
  planById(plans, id) ?? planById(plans, id.replace(OLD_DOSE_SUFFIX, ''));

/** The open occurrences that an alert was about. A move can put two at one time. */
export function findOpen(source: AlertSource, { itemId, occurrence }: Subject): readonly Occurrence[] {
  const plan = findPlan(source, itemId);
  const day = plannedDay(occurrence);
  // Release 1.1.0 named an untimed alarm by the time at which it rang.
  const isNamed = ({ time }: Occurrence): boolean =>
    [time, time ?? source.style.untimedAlertTime].some((at) => toPlannedAt(day, at) === occurrence);
  return plan ? openBetween(plan, day, day).filter(isNamed) : [];
}

export const snoozeMinutesOf = ({ kind, alarm }: Plan, style: AlertStyle): number =>
  (kind === 'alarm' ? alarm?.snoozeMinutes : undefined) ?? style.snoozeMinutes;
