// The alerts' view of the store, and their changes to it.

import { create } from 'zustand';

import { refreshed, settled } from '@/data/agenda/actions';
import type { Plan } from '@/data/agenda/plan';
import { testIdOf } from '@/data/alerts/builtInItems';
import { lateAlertsOf } from '@/data/alerts/lateAlerts';
import { nextAlertOf } from '@/data/alerts/lookups';
import { type AlertSource, findOpen, findPlan, noteOf, snoozeMinutesOf } from '@/data/alerts/source';
import type { AlertRecord, LateAlert } from '@/data/device/records';
import type { Slot } from '@/data/schedule/schedule';
import { inSlices, type Work } from '@/data/storage/slices';
import { commit, useStore } from '@/data/storage/store';
import type { Day } from '@/lib/dates/days';
import { type Instant, localDay, MINUTE_MS } from '@/lib/dates/wallClock';
import { changedStretch } from '@/lib/groups';
import type { NotificationHindrance, PermissionState } from '@/lib/platform/notifier/notifier';
import type { AlarmPermissions, Hindrance, Subject } from '@/lib/platform/notifier/systemAlarms';

import { useClock } from '../clock';
import { currentContext, currentPlans } from '../context';
import { reportFailure } from '../notices';

export function currentSource(): AlertSource {
  const { alerts, settings, lock } = useStore.getState();
  const { reminderSound: sound, snoozeMinutes, untimedAlertTime, digestTime } = settings;
  const isNeutral = lock.enabled && !lock.showsDetails;
  return {
    plans: currentPlans(),
    snoozes: alerts.snoozes,
    lateAlerts: alerts.lateAlerts,
    tests: alerts.tests,
    digestTime,
    style: { locale: currentContext().locale, sound, snoozeMinutes, untimedAlertTime, isNeutral },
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

type Note = Pick<AlertRecord['snoozes'][number], 'planId' | 'slot'>;

function replacing<Noted extends Note>(notes: readonly Noted[], added: readonly Noted[]): Noted[] {
  const keyOf = ({ planId, slot }: Note): string => `${planId}@${slot}`;
  const replaced = new Set(added.map(keyOf));
  return [...notes.filter((note) => !replaced.has(keyOf(note))), ...added];
}

export function snoozeEnd({ itemId }: Subject, now: Date): Date {
  const source = currentSource();
  const plan = findPlan(source, itemId);
  const minutes = plan ? snoozeMinutesOf(plan, source.style) : source.style.snoozeMinutes;
  return new Date(now.getTime() + minutes * MINUTE_MS);
}

export function snoozeSubject(subject: Subject, until: Date): void {
  const source = currentSource();
  const added = findOpen(source, subject).map((open) => ({ ...noteOf(open), until: until.toISOString() }));
  changeAlertRecord({
    snoozes: replacing(source.snoozes, added),
    tests: source.tests.map((test) =>
      testIdOf(test) === subject.itemId ? { ...test, at: until.getTime() } : test,
    ),
  });
}

/** Done, Taken or Dismiss, from outside the app's own lists. */
export function finishSubject(subject: Subject, at: Date): void {
  const source = currentSource();
  const open = findOpen(source, subject);
  // Of two doses that a move put at one time, one press takes one. An alarm rang for both.
  for (const occurrence of open[0]?.plan.kind === 'alarm' ? open : open.slice(0, 1)) {
    // It counts as on the day of the press, which may be long ago.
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

/** A save of fewer plans than this never pauses. An import does. */
const PLANS_PER_STEP = 100;

function* noteLateAlerts(before: readonly Plan[], plans: readonly Plan[], today: Day): Work<void> {
  const { removed, added } = changedStretch(before, plans);
  const earlier = new Map<string, Plan>(removed.map((plan) => [plan.id, plan]));
  const saved = added.filter((plan) => plan !== earlier.get(plan.id));
  const { untimedAlertTime } = useStore.getState().settings;
  const present = { now: new Date(), today };
  const late: LateAlert[] = [];
  for (const [index, plan] of saved.entries()) {
    late.push(...lateAlertsOf(plan, earlier.get(plan.id), present, untimedAlertTime));
    if ((index + 1) % PLANS_PER_STEP === 0) yield;
  }
  if (late.length > 0)
    changeAlertRecord({ lateAlerts: replacing(useStore.getState().alerts.lateAlerts, late) });
}

/**
 * Notes a late alert for whatever is saved after its own have passed. It does so within the save, so that the
 * save's confirmation can tell of it. Returns the function that stops watching.
 */
export function watchLateEntries(): () => void {
  let [plans, { today }] = [currentPlans(), currentContext()];
  const look = (): void => {
    const [before, dayBefore] = [plans, today];
    [plans, { today }] = [currentPlans(), currentContext()];
    // A new day brings plans that nobody saved.
    if (plans === before || today !== dayBefore) return;
    inSlices(noteLateAlerts(before, plans, today)).catch(reportFailure);
  };
  const stops = [useStore.subscribe(look), useClock.subscribe(look)];
  return () => stops.forEach((stop) => stop());
}

export type AlertHindrance = Hindrance | NotificationHindrance;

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
  /** When the scheduled alerts run out, if more wait beyond them. */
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
