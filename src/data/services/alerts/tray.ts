// Removes delivered notifications whose occurrence was since done, skipped, deleted, moved or snoozed.

import { DIGEST_ID, testIdOf } from '@/data/alerts/builtInItems';
import { type AlertSource, findOpen, findPlan, snoozeMinutesOf, snoozeOf } from '@/data/alerts/source';
import { useStore } from '@/data/storage/store';
import { localDay, localPlannedAt, MINUTE_MS, plannedDay } from '@/lib/dates/wallClock';
import type { DeliveredAlert, Notifier } from '@/lib/platform/notifier/notifier';
import type { Subject, SystemAlarms } from '@/lib/platform/notifier/systemAlarms';

/** Whether the alert's occurrence is still open, and was not snoozed after `deliveredAt`. */
function isStillRelevant(source: AlertSource, subject: Subject, deliveredAt: number): boolean {
  if (subject.itemId === DIGEST_ID) return plannedDay(subject.occurrence) >= localDay(new Date());
  if (source.tests.some((test) => testIdOf(test) === subject.itemId)) return true;
  return findOpen(source, subject).some((occurrence) => {
    const { plan, dueDay } = occurrence;
    const until = snoozeOf(occurrence, source.snoozes)?.until;
    const snoozedAt = until ? Date.parse(until) - snoozeMinutesOf(plan, source.style) * MINUTE_MS : -Infinity;
    // One tick on a row of missed days clears them all, though they stay open in the history.
    const isCleared = dueDay < (plan.schedule.clearedBefore ?? dueDay) && dueDay < localDay(new Date());
    return snoozedAt < deliveredAt && !isCleared;
  });
}

export const hasRelevantSubject = (source: AlertSource, { subjects, deliveredAt }: DeliveredAlert): boolean =>
  subjects.some((subject) => isStillRelevant(source, subject, deliveredAt));

/**
 * With `hidesAll`, it also removes every notification that may name a record. A ringing alarm is left alone.
 */
export async function tidyTray(
  notifier: Notifier,
  systemAlarms: SystemAlarms | null,
  source: AlertSource,
  hidesAll: boolean,
): Promise<void> {
  for (const delivered of await notifier.delivered()) {
    if (hidesAll || !hasRelevantSubject(source, delivered)) await notifier.clearDelivered(delivered.id);
  }
  const { notificationsEnabled } = useStore.getState().settings;
  const mayRing = ({ itemId, occurrence }: Subject): boolean =>
    findPlan(source, itemId)?.kind === 'alarm' && occurrence <= localPlannedAt(new Date());
  // The module takes a snoozed alert out of the tray by itself, so snoozes do not count here.
  const over = (await systemAlarms?.readShown())?.filter(
    (subject) =>
      !isStillRelevant(source, subject, Infinity) || (mayRing(subject) ? !notificationsEnabled : hidesAll),
  );
  if (over?.length) await systemAlarms?.withdraw(over);
}
