// Alert work that runs without a screen: background tasks, and answers that the native module reports.

import { flushStore, whenLoaded } from '@/data/storage/persistence';
import type { AlertEvent } from '@/lib/platform/notifier/notifier';
import { systemAlarms } from '@/lib/platform/notifier/systemAlarms';
import { defineAlertTasks } from '@/lib/platform/notifier/tasks';

import { refreshClock } from '../clock';
import { whenUnlocked } from '../lock/session';
import { reportFailure } from '../notices';
import { noteTime } from '../premium';
import { scheduler } from './appScheduler';
import { handleAlertEvent } from './events';

async function runPassWithoutScreen(event?: AlertEvent): Promise<boolean> {
  await whenLoaded();
  refreshClock();
  noteTime();
  if (event) handleAlertEvent(event, new Date(), whenUnlocked);
  const isComplete = await scheduler.refill();
  await flushStore();
  return isComplete;
}

defineAlertTasks(runPassWithoutScreen);
systemAlarms?.addListener('onEvents', () => void runPassWithoutScreen().catch(reportFailure));
