// One pass of the scheduler. It stores the user's answers, makes the phone's scheduled alerts match the
// records, and clears outdated notifications from the tray. docs/alerts.md lists the steps.

import { openOn } from '@/data/agenda/occurrences';
import { candidatesOf } from '@/data/alerts/candidates';
import { findPlan, findReferred } from '@/data/alerts/source';
import type { LateAlert, Snooze } from '@/data/device/records';
import { inBackground } from '@/data/storage/slices';
import { useStore } from '@/data/storage/store';
import { DAY_MS } from '@/lib/dates/days';
import { localPlannedAt } from '@/lib/dates/wallClock';
import { describeError } from '@/lib/errors';
import {
  type DeliveredAlert,
  type Notifier,
  type PermissionState,
  TOO_LATE_MS,
} from '@/lib/platform/notifier/notifier';
import type { SystemAlarms } from '@/lib/platform/notifier/systemAlarms';

import { currentContext } from '../context';
import { takeSystemEvents, type WhenUnlocked } from './events';
import { endAnsweredRings } from './ringing';
import {
  type AlertStatus,
  changeAlertRecord,
  currentSource,
  initialAlertStatus,
  type PhoneStatus,
} from './state';
import { type Attempt, syncNotifications } from './syncNotifications';
import { syncSystem } from './syncSystem';
import { hasRelevantSubject, tidyTray } from './tray';

export interface AlertAdapters {
  notifier: Notifier;
  systemAlarms: SystemAlarms | null;
  flushStore(): Promise<void>;
  whenUnlocked: WhenUnlocked;
}

/** Forgets the snoozes, late alerts and tests that have passed, or whose occurrence was given a new time. */
function dropWhatIsOver(): void {
  const source = currentSource();
  const dayAgo = Date.now() - DAY_MS;
  // A done or deleted occurrence keeps its snooze for now, since an Undo would need it.
  const hasNewTime = (ref: Snooze | LateAlert): boolean => {
    const plan = findPlan(source, ref.planId);
    return plan !== undefined && openOn(plan, ref.slot) !== undefined && !findReferred(plan, ref);
  };
  changeAlertRecord({
    snoozes: source.snoozes.filter((snooze) => Date.parse(snooze.until) > dayAgo && !hasNewTime(snooze)),
    lateAlerts: source.lateAlerts.filter(
      (late) => late.at > localPlannedAt(new Date(dayAgo)) && !hasNewTime(late),
    ),
    tests: source.tests.filter(({ at }) => at > Date.now() - TOO_LATE_MS),
  });
  endAnsweredRings();
}

/** What the phone allows. A call that fails leaves its part out. */
export async function readPhone(
  { notifier, systemAlarms }: AlertAdapters,
  attempt: Attempt,
): Promise<PhoneStatus> {
  return {
    permission: await attempt(() => notifier.permissionState()),
    alarmPermissions: (await attempt(async () => systemAlarms?.getPermissions())) ?? {},
    hindrances: [
      ...((await attempt(async () => notifier.hindrances?.())) ?? []),
      ...((await attempt(async () => systemAlarms?.getHindrances())) ?? []),
    ],
  };
}

/**
 * Returns the function that runs a pass. `since` is when the records first differed from the phone: alerts
 * that came due since then still fire. A pass reports failures in its result, and never rejects.
 */
export function createPass(adapters: AlertAdapters): (since: number) => Promise<AlertStatus> {
  const { notifier, systemAlarms, flushStore, whenUnlocked } = adapters;
  let hidDetails: boolean | undefined;
  let didModuleDeliver = false;

  async function schedule(
    since: number,
    permission: PermissionState | undefined,
    attempt: Attempt,
  ): Promise<Partial<AlertStatus>> {
    const pending = await attempt(() => notifier.pending());
    dropWhatIsOver();
    const source = currentSource();
    const now = Date.now();
    // When this pass takes over from an earlier release, or the native module from notifications, the other
    // side has already delivered what was due. Catching up would repeat it.
    const isHandover = pending?.some(({ isForeign }) => isForeign || systemAlarms?.deliversReminders);
    const after = isHandover ? now : Math.min(now, Math.max(since, now - TOO_LATE_MS));
    // The store may change in any pause. This pass keeps to what it read, and the change gets its own.
    const { settings, lock } = useStore.getState();
    const isOn = settings.notificationsEnabled;
    const candidates = isOn ? await inBackground(candidatesOf(source, after)) : [];

    const system = systemAlarms
      ? await attempt(() =>
          syncSystem(systemAlarms, source, candidates, { since: after, isLockOn: lock.enabled }),
        )
      : undefined;
    const moduleDelivers = system !== undefined && systemAlarms?.deliversReminders === true;
    const hasModuleFailed = didModuleDeliver && !moduleDelivers;
    didModuleDeliver = moduleDelivers;

    // With the permission unknown, what is pending is left as it is.
    const isAllowed = permission === 'granted' || notifier.ringsInPage;
    const wanted = pending &&
      permission && {
        candidates: isAllowed && !moduleDelivers ? candidates : [],
        pending,
        after: hasModuleFailed ? now : after,
        now,
        onlyRings: permission !== 'granted',
        style: source.style,
        heldBySystem: system?.held ?? new Set<string>(),
        isStillWanted: (alert: DeliveredAlert) => isOn && hasRelevantSubject(source, alert),
      };
    const notified = wanted && (await syncNotifications(notifier, wanted, attempt));

    // The tray comes last, so that nothing in the old words can arrive after it was emptied for the lock.
    await attempt(async () => {
      const { hidesDetails } = source.style;
      await tidyTray(notifier, systemAlarms, source, hidesDetails && hidDetails === false);
      hidDetails = hidesDetails;
    });

    const until = system?.until ?? notified?.until;
    return {
      notificationCount: notified?.count ?? 0,
      systemAlarmCount: system?.alarmCount ?? 0,
      systemReminderCount: system?.reminderCount ?? 0,
      scheduledUntil: until === undefined ? undefined : new Date(until).toISOString(),
    };
  }

  return async (since) => {
    let failure: string | undefined;
    const attempt: Attempt = async (call) => {
      try {
        return await call();
      } catch (error) {
        failure ??= describeError(error, currentContext().locale.language);
        return undefined;
      }
    };
    if (systemAlarms) await attempt(() => takeSystemEvents(systemAlarms, flushStore, whenUnlocked));
    const phone = await readPhone(adapters, attempt);
    const scheduled = await attempt(() => schedule(since, phone.permission, attempt));
    return { ...initialAlertStatus, ...phone, ...scheduled, failure };
  };
}
