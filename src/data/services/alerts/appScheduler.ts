// The app's scheduler, wired to this device's notifications, alarms and storage.

import { flushStore } from '@/data/storage/persistence';
import { lifecycle } from '@/lib/platform/lifecycle';
import { notifier } from '@/lib/platform/notifier';
import { systemAlarms } from '@/lib/platform/notifier/systemAlarms';
import { registerAlertTasks } from '@/lib/platform/notifier/tasks';

import { whenUnlocked } from '../lock/session';
import { reportFailure } from '../notices';
import { createScheduler } from './scheduler';

/** The one scheduler, shared by the screens and the background tasks so that passes never overlap. */
export const scheduler = createScheduler({ notifier, systemAlarms, flushStore, whenUnlocked });

export function startAlerts(): () => void {
  registerAlertTasks().catch(reportFailure);
  return scheduler.start(lifecycle);
}
