// The input of alert planning, and the lookups that lead from an alert back to its plan and occurrence.
// docs/alerts.md defines the words of this folder, such as item, track and delivery.

import { openBetween, openOn } from '@/data/agenda/occurrences';
import { dueAtOf, type Occurrence, type Plan, planById } from '@/data/agenda/plan';
import type { AlertRecord, OccurrenceRef, Snooze } from '@/data/device/records';
import { plannedDay, type Time, toPlannedAt } from '@/lib/dates/wallClock';
import type { Subject } from '@/lib/platform/notifier/systemAlarms';

import type { AlertStyle } from './item';

export interface AlertSource extends Pick<AlertRecord, 'snoozes' | 'lateAlerts' | 'tests'> {
  plans: readonly Plan[];
  style: AlertStyle;
  digestTime?: Time;
}

export const refTo = (occurrence: Occurrence): OccurrenceRef => ({
  planId: occurrence.plan.id,
  slot: occurrence.slot,
  dueAt: dueAtOf(occurrence),
});

export function findRefTo<Ref extends OccurrenceRef>(
  occurrence: Occurrence,
  refs: readonly Ref[],
): Ref | undefined {
  return refs.find(
    ({ planId, slot, dueAt }) =>
      planId === occurrence.plan.id && slot === occurrence.slot && dueAt === dueAtOf(occurrence),
  );
}

/** Adds snoozes or late alerts, in place of any that the same occurrences had. */
export function withRefs<Ref extends OccurrenceRef>(refs: readonly Ref[], added: readonly Ref[]): Ref[] {
  const keyOf = ({ planId, slot }: OccurrenceRef): string => `${planId}@${slot}`;
  const replaced = new Set(added.map(keyOf));
  return [...refs.filter((ref) => !replaced.has(keyOf(ref))), ...added];
}

export const snoozeOf = (occurrence: Occurrence, snoozes: readonly Snooze[]): Snooze | undefined =>
  findRefTo(occurrence, snoozes);

/** The occurrence that a snooze or late alert is about, if it is still open and due when it was. */
export function findReferred(plan: Plan, { slot, dueAt }: OccurrenceRef): Occurrence | undefined {
  const occurrence = openOn(plan, slot);
  return occurrence && dueAtOf(occurrence) === dueAt ? occurrence : undefined;
}

/** Release 1.1.0 put a dose's time into its plan id, and its notifications may still be in the tray. */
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
