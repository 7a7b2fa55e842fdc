// Alert work that runs without a screen: background tasks, and answers that the native module reports.

import { flushStore, whenLoaded } from '@/data/storage/persistence';
import type { AlertEvent } from '@/lib/platform/notifier/notifier';
import { systemAlarms } from '@/lib/platform/notifier/systemAlarms';
import { defineAlertTasks } from '@/lib/platform/notifier/tasks';

import { refreshClock } from '../clock';
import { reportFailure } from '../notices';
import { noteTime } from '../premium';
import { scheduler, whenUnlocked } from './appScheduler';
import { handleAlertEvent } from './events';

async function work(event?: AlertEvent): Promise<boolean> {
  await whenLoaded();
  refreshClock();
  noteTime();
  if (event) handleAlertEvent(event, new Date(), whenUnlocked);
  const isComplete = await scheduler.refill();
  await flushStore();
  return isComplete;
}

defineAlertTasks(work);
systemAlarms?.addListener('onEvents', () => void work().catch(reportFailure));
