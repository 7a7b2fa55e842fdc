// The scheduler's state: what it reads from the store, what it writes there, and the status that screens
// show.

import { create } from 'zustand';

import { refreshed, settled } from '@/data/agenda/actions';
import { testIdOf } from '@/data/alerts/builtInItems';
import { nextAlertOf } from '@/data/alerts/lookups';
import { type AlertSource, findOpen, findPlan, refTo, snoozeMinutesOf, withRefs } from '@/data/alerts/source';
import type { AlertRecord } from '@/data/device/records';
import type { Slot } from '@/data/schedule/schedule';
import { commit, useStore } from '@/data/storage/store';
import { type Instant, localDay, MINUTE_MS } from '@/lib/dates/wallClock';
import type { NotificationHindrance, PermissionState } from '@/lib/platform/notifier/notifier';
import type { AlarmPermissions, Hindrance, Subject } from '@/lib/platform/notifier/systemAlarms';

import { currentContext, currentPlans } from '../context';

export type AlertHindrance = Hindrance | NotificationHindrance;

/** What the phone allows. */
export interface PhoneStatus {
  /** Absent until it has been read. */
  permission?: PermissionState;
  alarmPermissions: AlarmPermissions;
  hindrances: readonly AlertHindrance[];
}

export interface AlertStatus extends PhoneStatus {
  notificationCount: number;
  /** The items that the native module holds, each with all its coming alerts. */
  systemAlarmCount: number;
  systemReminderCount: number;
  /** When the scheduled alerts run out, if not all fitted. */
  scheduledUntil?: Instant;
  /** Why the latest pass left something undone. */
  failure?: string;
}

export const initialAlertStatus: AlertStatus = {
  alarmPermissions: {},
  hindrances: [],
  notificationCount: 0,
  systemAlarmCount: 0,
  systemReminderCount: 0,
};

/** What the latest pass of the scheduler found. */
export const useAlertStatus = create<AlertStatus>(() => initialAlertStatus);

export function currentSource(): AlertSource {
  const { alerts, settings, lock } = useStore.getState();
  const { reminderSound: sound, snoozeMinutes, untimedAlertTime, digestTime } = settings;
  const hidesDetails = lock.enabled && !lock.showsDetails;
  return {
    plans: currentPlans(),
    snoozes: alerts.snoozes,
    lateAlerts: alerts.lateAlerts,
    tests: alerts.tests,
    digestTime,
    style: { locale: currentContext().locale, sound, snoozeMinutes, untimedAlertTime, hidesDetails },
  };
}

/** When a plan, or one of its occurrences, alerts next, if the master switch is on. Undefined means never. */
export function nextAlertAt(planId: string, slot?: Slot): Date | undefined {
  const source = currentSource();
  const plan = findPlan(source, planId);
  return plan && nextAlertOf(source, plan, new Date(), slot);
}

/** Commits only what differs, so that a pass that changes nothing writes nothing. */
export function changeAlertRecord(changes: Partial<AlertRecord>): void {
  const { alerts } = useStore.getState();
  const changed = (Object.entries(changes) as [keyof AlertRecord, unknown][]).filter(
    ([name, value]) => JSON.stringify(value) !== JSON.stringify(alerts[name]),
  );
  if (changed.length > 0) commit({ alerts: { ...alerts, ...Object.fromEntries(changed) } });
}

/** When a snooze that begins now ends. An alarm can have its own length. */
export function snoozeEnd({ itemId }: Subject, now: Date): Date {
  const source = currentSource();
  const plan = findPlan(source, itemId);
  const minutes = plan ? snoozeMinutesOf(plan, source.style) : source.style.snoozeMinutes;
  return new Date(now.getTime() + minutes * MINUTE_MS);
}

export function snoozeSubject(subject: Subject, until: Date): void {
  const source = currentSource();
  const added = findOpen(source, subject).map((open) => ({ ...refTo(open), until: until.toISOString() }));
  changeAlertRecord({
    snoozes: withRefs(source.snoozes, added),
    tests: source.tests.map((test) =>
      testIdOf(test) === subject.itemId ? { ...test, at: until.getTime() } : test,
    ),
  });
}

/**
 * Marks an alert's occurrence as done, with no notice: for Done or Taken on a notification, and for Dismiss.
 */
export function finishSubject(subject: Subject, at: Date): void {
  const source = currentSource();
  const open = findOpen(source, subject);
  // If a move put two doses at one time, one press takes only one. One Dismiss ends both alarms.
  for (const occurrence of open[0]?.plan.kind === 'alarm' ? open : open.slice(0, 1)) {
    // The tick is dated when the button was pressed, which may be days before the app next runs.
    commit(
      settled(
        useStore.getState(),
        refreshed(occurrence) ?? occurrence,
        { doneAt: at.toISOString() },
        localDay(at),
      ),
    );
  }
  changeAlertRecord({ tests: source.tests.filter((test) => testIdOf(test) !== subject.itemId) });
}
