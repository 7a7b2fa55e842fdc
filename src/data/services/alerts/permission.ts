// Asks for the permissions that alerts need, and sends test alerts.

import { TEST_SECONDS } from '@/data/alerts/builtInItems';
import type { TestAlert } from '@/data/device/records';
import { changeSettings, useStore } from '@/data/storage/store';
import { localPlannedAt } from '@/lib/dates/wallClock';
import { notifier } from '@/lib/platform/notifier';
import { type AlarmPermission, systemAlarms } from '@/lib/platform/notifier/systemAlarms';

import { currentPlans } from '../context';
import { scheduler } from './appScheduler';
import { type AlertHindrance, changeAlertRecord, useAlertStatus } from './state';

export type AlertPermission = 'notifications' | AlarmPermission;

async function askForNotifications(): Promise<void> {
  const noteAsked = (): void => changeAlertRecord({ hasAskedPermission: true });
  // A browser's prompt may never be answered, so there it counts as asked at once, and the banner can show.
  if (notifier.ringsInPage) noteAsked();
  if ((await notifier.permissionState()) === 'undetermined') await notifier.requestPermission();
  noteAsked();
}

async function askOnce(needsAlarms: () => boolean): Promise<void> {
  if (!useStore.getState().alerts.hasAskedPermission) await askForNotifications();
  const canAsk = (await systemAlarms?.getPermissions())?.alarmKit === 'undetermined';
  if (canAsk && needsAlarms()) await fixPermission('alarmKit');
}

/** Call it after saving something that alerts. Each of the system's prompts is shown once. */
export async function askForAlertPermission(): Promise<void> {
  if (!useStore.getState().settings.notificationsEnabled) return;
  await askOnce(() => currentPlans().some(({ kind }) => kind === 'alarm'));
}

/** Shows the system's prompt the first time, and its settings after that. */
export async function fixPermission(permission: AlertPermission): Promise<void> {
  const wasRefused =
    useStore.getState().alerts.hasAskedPermission || useAlertStatus.getState().permission === 'denied';
  if (permission !== 'notifications') await systemAlarms?.requestPermission(permission);
  else if (wasRefused && notifier.openSettings) await notifier.openSettings();
  else await askForNotifications();
  await scheduler.refill();
}

/** The master switch. Switching on asks for permission, since saves with the switch off did not. */
export async function switchAlerts(notificationsEnabled: boolean): Promise<void> {
  changeSettings({ notificationsEnabled });
  if (currentPlans().some(({ alerts }) => alerts.length > 0)) await askForAlertPermission();
}

export async function fixHindrance(hindrance: AlertHindrance): Promise<void> {
  if (hindrance === 'sounds' || hindrance === 'banners') await notifier.openSettings?.();
  else await systemAlarms?.openSettings(hindrance);
}

/** Resolves to whether the test will come. */
export async function sendTest(kind: TestAlert['kind']): Promise<boolean> {
  const ringsInPage = kind === 'alarm' && notifier.ringsInPage;
  if (!ringsInPage) await askOnce(() => kind === 'alarm');
  const at = Date.now() + TEST_SECONDS * 1000;
  const others = useStore.getState().alerts.tests.filter((test) => test.kind !== kind);
  changeAlertRecord({ tests: [...others, { kind, at, dueAt: localPlannedAt(new Date(at)) }] });
  const isComplete = await scheduler.refill();
  const { permission, systemAlarmCount } = useAlertStatus.getState();
  return (
    isComplete && (permission === 'granted' || ringsInPage || (kind === 'alarm' && systemAlarmCount > 0))
  );
}
