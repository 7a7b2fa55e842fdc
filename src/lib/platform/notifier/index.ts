// The `Notifier` of phones, on expo-notifications. Android uses it only when the native module fails.

import * as Notifications from 'expo-notifications';
import { Linking, Platform } from 'react-native';

import {
  type Alert,
  type AlertEvent,
  type DeliveredAlert,
  type NotificationHindrance,
  type Notifier,
  type PermissionState,
  type Repeat,
  subjectsOf,
  type Topic,
} from './notifier';
import { type NotificationTag, type SystemAlarms, systemAlarms } from './systemAlarms';

/** The data that is stored in each notification, so that the system's own list says what is scheduled. */
type Payload = {
  fireAt?: number;
  /** The alert as JSON. */
  signature?: string;
  tag?: string;
};

const payloadOf = ({ content }: Notifications.NotificationRequest): Payload => content.data ?? {};

const isAndroid = Platform.OS === 'android';

/** Release 1.1.0 named the subject only in the id, as `lead|due|day|plan`. */
function topicOfOldId({ id, kind }: Pick<Alert, 'id' | 'kind'>): Topic {
  const [which = '', occurrence, , ...planId] = id.split('|');
  return { itemId: planId.join('|'), occurrence, which, rings: kind === 'alarm' };
}

/**
 * Reads an alert back from a notification. Undefined for those of Android's native module, which are listed
 * too.
 */
function alertOf(
  request: Notifications.NotificationRequest,
): { alert: Alert; isForeign: boolean } | undefined {
  const { signature, tag } = payloadOf(request);
  if (!signature) return undefined;
  const sent: Omit<Alert, 'topics'> & Partial<Alert> = JSON.parse(signature);
  const { topics } = sent;
  if (!topics) return { alert: { ...sent, topics: [topicOfOldId(sent)] }, isForeign: true };
  if (request.identifier === sent.id || !tag) return { alert: { ...sent, topics }, isForeign: false };

  // The native module copied it for a snooze, and only the tag says for which occurrence.
  const copied: NotificationTag = JSON.parse(tag);
  const alert = {
    ...sent,
    id: request.identifier,
    repeats: undefined,
    wallClock: undefined,
    tag: copied,
    topics: topics.map((topic) => ({ ...topic, occurrence: copied.occurrence, which: 'snooze' })),
  };
  return { alert, isForeign: true };
}

function deliveryOf({ request, date }: Notifications.Notification): DeliveredAlert {
  // The package reports milliseconds on Android, and seconds on iOS.
  const deliveredAt = isAndroid ? date : date * 1000;
  const alert = alertOf(request)?.alert;
  return { id: request.identifier, deliveredAt, subjects: alert ? subjectsOf(alert, deliveredAt) : [] };
}

const SWIPE = 'com.apple.UNNotificationDismissActionIdentifier';

const ANSWERS: Record<string, AlertEvent['type']> = { done: 'done', doneInApp: 'done', snooze: 'snooze' };

export function eventOf({ actionIdentifier, notification }: Notifications.NotificationResponse): AlertEvent {
  return { ...deliveryOf(notification), type: ANSWERS[actionIdentifier] ?? 'opened' };
}

async function hindrances(): Promise<NotificationHindrance[]> {
  const { granted, ios } = await Notifications.getPermissionsAsync();
  if (!granted || !ios) return [];
  const isOff = { sounds: ios.allowsSound === false, banners: ios.allowsAlert === false };
  return (['sounds', 'banners'] as const).filter((setting) => isOff[setting]);
}

async function permissionState(): Promise<PermissionState> {
  const { granted, canAskAgain } = await Notifications.getPermissionsAsync();
  // Android's own status is "denied" before it was ever asked.
  return granted ? 'granted' : canAskAgain ? 'undetermined' : 'denied';
}

/** A channel's sound can never change, so each sound has its own. */
const channelOf = ({ sound }: Alert): string => `alerts_${sound}`;

function createChannel(alert: Alert): Promise<unknown> {
  const { ALARM, NOTIFICATION } = Notifications.AndroidAudioUsage;
  return Notifications.setNotificationChannelAsync(channelOf(alert), {
    name: alert.channelName,
    importance: Notifications.AndroidImportance.HIGH,
    enableVibrate: true,
    audioAttributes: { usage: alert.kind === 'alarm' ? ALARM : NOTIFICATION },
    ...(alert.sound !== 'system' && { sound: `${alert.sound}.wav` }),
  });
}

function buttonsOf(alert: Alert, worksClosed: boolean): Notifications.NotificationAction[] {
  const { done, snooze } = alert.actions;
  const labels = { [alert.doneOpensApp ? 'doneInApp' : 'done']: done, snooze };
  return Object.entries(labels).flatMap(([identifier, buttonTitle]) => {
    const opensAppToForeground = !worksClosed || identifier === 'doneInApp';
    return buttonTitle ? [{ identifier, buttonTitle, options: { opensAppToForeground } }] : [];
  });
}

/** One category for each set of buttons. Its id must hold neither ":" nor "-". */
function categoryOf(buttons: Notifications.NotificationAction[], reportsSwipe: boolean): string {
  const parts = buttons.map((button) => [
    button.identifier,
    button.buttonTitle,
    button.options?.opensAppToForeground,
  ]);
  return encodeURIComponent([...parts, reportsSwipe].join()).replace(/\W/g, '_');
}

function repeatingTrigger(repeat: Repeat): Notifications.NotificationTriggerInput {
  const { DAILY, WEEKLY, MONTHLY, YEARLY } = Notifications.SchedulableTriggerInputTypes;
  const time = { hour: Number(repeat.time.slice(0, 2)), minute: Number(repeat.time.slice(3)) };
  // The package counts weekdays from Sunday, and months from 0.
  switch (repeat.every) {
    case 'day':
      return { type: DAILY, ...time };
    case 'week':
      return { type: WEEKLY, weekday: (repeat.weekday % 7) + 1, ...time };
    case 'month':
      return { type: MONTHLY, day: repeat.date, ...time };
    case 'year':
      return { type: YEARLY, month: repeat.month - 1, day: repeat.date, ...time };
  }
}

function triggerOf(alert: Alert, at: Date): Notifications.NotificationTriggerInput {
  const { CALENDAR, DATE } = Notifications.SchedulableTriggerInputTypes;
  if (alert.repeats) return repeatingTrigger(alert.repeats);
  if (isAndroid || !alert.wallClock) return { type: DATE, date: at, channelId: channelOf(alert) };
  return {
    type: CALENDAR,
    year: at.getFullYear(),
    month: at.getMonth() + 1,
    day: at.getDate(),
    hour: at.getHours(),
    minute: at.getMinutes(),
    second: at.getSeconds(),
  };
}

/** While the app is open, the ringing screen replaces an alarm's banner and sound. */
const ringsInApp = (alert: Alert | undefined): boolean => alert?.kind === 'alarm' && !alert.isBehindSystem;

function subscribe(listener: (event: AlertEvent) => void, moduleAnswers: boolean): () => void {
  Notifications.setNotificationHandler({
    handleNotification: async ({ request }) => {
      const alert = alertOf(request)?.alert;
      return {
        shouldShowBanner: !ringsInApp(alert),
        shouldShowList: !alert?.tag?.isEcho,
        shouldPlaySound: !ringsInApp(alert),
        shouldSetBadge: false,
      };
    },
  });
  const answer = (response: Notifications.NotificationResponse): void => {
    Notifications.clearLastNotificationResponse();
    const { actionIdentifier, notification } = response;
    if (actionIdentifier === SWIPE) return;
    const isLogged = moduleAnswers && payloadOf(notification.request).tag !== undefined;
    if (!isLogged || (actionIdentifier !== 'done' && actionIdentifier !== 'snooze'))
      listener(eventOf(response));
  };
  const subscriptions = [
    Notifications.addNotificationResponseReceivedListener(answer),
    Notifications.addNotificationReceivedListener((notification) => {
      const alert = alertOf(notification.request)?.alert;
      if (!alert?.isBehindSystem) listener({ ...deliveryOf(notification), type: 'fired' });
    }),
  ];
  const launchedBy = Notifications.getLastNotificationResponse();
  if (launchedBy) answer(launchedBy);
  return () => subscriptions.forEach((subscription) => subscription.remove());
}

export function createDeviceNotifier(nativeModule: SystemAlarms | null): Notifier {
  // A closed app learns of a button through a background task on Android, and through the module on iOS.
  const moduleAnswers = !isAndroid && nativeModule !== null;
  const prepared = new Set<string>();
  const once = async (key: string, create: () => Promise<unknown>): Promise<void> => {
    if (!prepared.has(key)) await create();
    prepared.add(key);
  };

  // After a force stop, Android still lists notifications that will never fire. So only those that this
  // process scheduled are trusted.
  let armed = new Set<string>();

  return {
    async schedule(alert, fireAt) {
      if ((await permissionState()) !== 'granted') return null;
      if (isAndroid) await once(channelOf(alert) + alert.channelName, () => createChannel(alert));
      const buttons = buttonsOf(alert, isAndroid || moduleAnswers);
      // iOS reports a swipe only on request, and the module needs it to end an alarm's chain.
      const options = { customDismissAction: ringsInApp(alert) };
      const category = buttons.length > 0 ? categoryOf(buttons, options.customDismissAction) : undefined;
      if (category)
        await once(category, () => Notifications.setNotificationCategoryAsync(category, buttons, options));
      const data: Payload = {
        fireAt: fireAt.getTime(),
        signature: JSON.stringify(alert),
        ...(alert.tag && { tag: JSON.stringify(alert.tag) }),
      };
      const id = await Notifications.scheduleNotificationAsync({
        identifier: alert.id,
        content: {
          title: alert.title,
          body: alert.body,
          data,
          sound: alert.sound === 'system' ? 'default' : `${alert.sound}.wav`,
          categoryIdentifier: category,
          priority: Notifications.AndroidNotificationPriority.HIGH,
          interruptionLevel: alert.isTimeSensitive ? 'timeSensitive' : 'active',
        },
        trigger: triggerOf(alert, fireAt),
      });
      armed.add(id);
      return id;
    },
    async pending() {
      const requests = await Notifications.getAllScheduledNotificationsAsync();
      armed = new Set(requests.map(({ identifier }) => identifier).filter((id) => armed.has(id)));
      return requests.flatMap((request) => {
        const id = request.identifier;
        const found = alertOf(request);
        // A snooze's copy still carries the time of the notification that was snoozed.
        const { fireAt = 0 } = id.startsWith('snooze|') ? {} : payloadOf(request);
        return found ? [{ id, fireAt, ...found, isUnreliable: isAndroid && !armed.has(id) }] : [];
      });
    },
    cancel: (id) => Notifications.cancelScheduledNotificationAsync(id),
    cancelAll: () => Notifications.cancelAllScheduledNotificationsAsync(),
    async delivered() {
      const shown = await Notifications.getPresentedNotificationsAsync();
      return shown.map(deliveryOf).filter(({ subjects }) => subjects.length > 0);
    },
    clearDelivered: (id) => Notifications.dismissNotificationAsync(id),
    permissionState,
    async requestPermission() {
      await Notifications.requestPermissionsAsync({ ios: { allowAlert: true, allowSound: true } });
    },
    hindrances,
    openSettings: () => Linking.openSettings(),
    ringsInPage: false,
    canRepeat: !isAndroid,
    subscribe: (listener) => subscribe(listener, moduleAnswers),
  };
}

export const notifier: Notifier = createDeviceNotifier(systemAlarms);
