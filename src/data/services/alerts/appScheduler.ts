// The app's scheduler, wired to this device's notifications, alarms and storage.

import { accessOf } from '@/data/services/lock/machine';
import { flushStore } from '@/data/storage/persistence';
import { useStore } from '@/data/storage/store';
import { lifecycle } from '@/lib/platform/lifecycle';
import { notifier } from '@/lib/platform/notifier';
import { systemAlarms } from '@/lib/platform/notifier/systemAlarms';
import { registerAlertTasks } from '@/lib/platform/notifier/tasks';

import { onAccessChange, useLockSession } from '../lock/session';
import { reportFailure } from '../notices';
import { createScheduler } from './scheduler';

/** Acts at once if the app is open to its owner, and else as soon as it is. */
export function whenUnlocked(act: () => void): void {
  if (accessOf(useLockSession.getState(), useStore.getState().lock.enabled) === 'open') return act();
  const stop = onAccessChange((access) => {
    if (access !== 'open') return;
    stop();
    act();
  });
}

/** The one scheduler, shared by the screens and the background tasks so that passes never overlap. */
export const scheduler = createScheduler({ notifier, systemAlarms, flushStore, whenUnlocked });

export function startAlerts(): () => void {
  registerAlertTasks().catch(reportFailure);
  return scheduler.start(lifecycle);
}
