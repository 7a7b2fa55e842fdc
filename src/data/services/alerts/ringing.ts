// The queue of alarms that the app itself rings, on its ringing screen. That is in a browser, and on a phone
// whose system alarms are missing or not allowed.

import { create } from 'zustand';

import { type Delivery, minuteOf } from '@/data/alerts/deliveries';
import { ringOf } from '@/data/alerts/lookups';
import type { OwnRing } from '@/data/device/records';
import { useStore } from '@/data/storage/store';
import { descending } from '@/lib/lists';
import { TOO_LATE_MS } from '@/lib/platform/notifier/notifier';
import type { Subject } from '@/lib/platform/notifier/systemAlarms';

import { changeAlertRecord, currentSource, finishSubject, snoozeEnd, snoozeSubject } from './state';

export type Ring = Delivery;

/** The newest is on screen, and the others wait their turn. */
export const useRinging = create<{ queue: readonly Ring[] }>(() => ({ queue: [] }));

export const subjectOf = ({ topic: { itemId, occurrence = '' } }: Ring): Subject => ({ itemId, occurrence });

const isSameSubject = (a: Subject, b: Subject): boolean =>
  a.itemId === b.itemId && a.occurrence === b.occurrence;

function storeRing(stored: OwnRing): void {
  const { rings } = useStore.getState().alerts;
  const others = rings.filter((other) => other.at > stored.at || !isSameSubject(other, stored));
  changeAlertRecord({ rings: [...others, stored] });
}

/** Starts an alarm's ring, or sounds it afresh if `at` is later than when it last did. */
export function ring(subject: Subject, at: number): void {
  const started = ringOf(currentSource(), subject, at);
  const { queue } = useRinging.getState();
  const earlier = queue.find((other) => isSameSubject(subjectOf(other), subject));
  if (!started || (earlier && minuteOf(earlier) >= minuteOf(started))) return;
  useRinging.setState({
    queue: [...queue.filter((other) => other !== earlier), started].sort(descending(minuteOf)),
  });
  if (!useStore.getState().alerts.rings.some((stored) => isSameSubject(stored, subject) && stored.at <= at)) {
    storeRing({ ...subjectOf(started), at });
  }
}

/** The stored rings that have begun within the last hour, and still wait for an answer. */
export function unansweredRings(): Ring[] {
  const { alerts, settings } = useStore.getState();
  const now = Date.now();
  const begun = alerts.rings.filter(
    ({ at }) => settings.notificationsEnabled && at <= now && at > now - TOO_LATE_MS,
  );
  return begun.flatMap((stored) => ringOf(currentSource(), stored, stored.at) ?? []);
}

/** Rings what came due, or was ringing, while the app was closed. */
export function resumeRinging(): void {
  for (const unanswered of unansweredRings()) ring(subjectOf(unanswered), unanswered.at);
}

/**
 * Stores the alarm on screen as if it had begun at `at`, so that the next pass schedules its echoes from
 * then.
 */
export function restartRing(at: number): void {
  const [shown] = useRinging.getState().queue;
  if (shown) storeRing({ ...subjectOf(shown), at });
}

/** Stops the alarms whose occurrence was done, skipped, deleted, moved or snoozed. */
export function endAnsweredRings(): void {
  const { queue } = useRinging.getState();
  const left = queue.filter((queued) => ringOf(currentSource(), subjectOf(queued), queued.at));
  if (left.length < queue.length) useRinging.setState({ queue: left });
}

export function dismiss(subject: Subject, now: Date): void {
  finishSubject(subject, now);
  endAnsweredRings();
}

export function snooze(subject: Subject, now: Date): void {
  snoozeSubject(subject, snoozeEnd(subject, now));
  endAnsweredRings();
}
