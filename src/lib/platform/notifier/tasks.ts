// The two tasks for which the system starts the app in the background: scheduling more alerts now and then,
// and handling a notification's button on Android.
import * as BackgroundTask from 'expo-background-task';
import * as Notifications from 'expo-notifications';
import * as TaskManager from 'expo-task-manager';
import { Platform } from 'react-native';

import { eventOf } from '.';
import type { AlertEvent } from './notifier';

const REFILL_TASK = 'refill-alerts';
const ANSWER_TASK = 'answer-alert';

const REFILL_EVERY_MINUTES = 60;

/**
 * Call it as the bundle loads: the system may start a task with no screen. `work` gets the button that was
 * pressed, if one was, and resolves to whether it succeeded.
 */
export function defineAlertTasks(work: (event?: AlertEvent) => Promise<boolean>): void {
  TaskManager.defineTask(REFILL_TASK, async () => {
    const { Success, Failed } = BackgroundTask.BackgroundTaskResult;
    return (await work()) ? Success : Failed;
  });
  TaskManager.defineTask<Notifications.NotificationTaskPayload>(ANSWER_TASK, async ({ data, error }) => {
    if (error) throw new Error(error.message);
    if ('actionIdentifier' in data) await work(eventOf(data));
  });
}

export async function registerAlertTasks(): Promise<void> {
  if (Platform.OS === 'android') await Notifications.registerTaskAsync(ANSWER_TASK);
  await BackgroundTask.registerTaskAsync(REFILL_TASK, { minimumInterval: REFILL_EVERY_MINUTES });
}
