// What the app needs from a system's notifications. index.ts provides it on phones, and index.web.ts in
// browsers.

import { addDays, type Weekday } from '@/lib/dates/days';
import { localDay, type PlannedAt, type Time, toPlannedAt } from '@/lib/dates/wallClock';

import type { NotificationTag, Subject } from './systemAlarms';

export type PermissionState = 'granted' | 'denied' | 'undetermined';

/** A notification setting of iOS that is switched off. */
export type NotificationHindrance = 'sounds' | 'banners';

/** The repeats that iOS can schedule without end, each as one of its 64 pending notifications. */
export type Repeat = { time: Time } & (
  | { every: 'day' }
  | { every: 'week'; weekday: Weekday }
  | { every: 'month'; date: number }
  | { every: 'year'; month: number; date: number }
);

/**
 * One alert within a notification, which can hold several. A repeating one has `daysAhead`, not `occurrence`.
 */
export interface Topic extends Pick<NotificationTag, 'itemId' | 'occurrence' | 'daysAhead' | 'dueTime'> {
  /**
   * Tells an occurrence's alerts apart: its warnings, its follow-ups, a snooze. The same in every time zone.
   */
  which: string;
  /** It is an alarm's ring, not a plain notification. */
  rings: boolean;
}

/** A notification, as the scheduler asks for it. */
export interface Alert {
  /** Scheduling an id again replaces it. */
  id: string;
  kind: 'reminder' | 'alarm';
  title: string;
  body: string;
  /** A bundled sound's name, or `system`. */
  sound: string;
  /** The name of its channel in Android's notification settings. */
  channelName: string;
  /** The buttons' labels. */
  actions: { done?: string; snooze?: string };
  /** Done needs the app to be unlocked, so it opens it on every platform. */
  doneOpensApp?: boolean;
  /** Breaks through Focus and the Scheduled Summary. */
  isTimeSensitive: boolean;
  /** The system rings this alarm. The notification is only a fallback, in case that fails. */
  isBehindSystem?: boolean;
  /** Its local time, which it keeps in another zone. Without it, the alert is tied to an instant. */
  wallClock?: PlannedAt;
  repeats?: Repeat;
  topics: Topic[];
  /** Lets the native module answer its buttons on iOS. */
  tag?: NotificationTag;
}

export interface PendingAlert {
  id: string;
  /** A repeating alert's first time. */
  fireAt: number;
  alert: Alert;
  /** It is listed, but may not fire on time unless it is scheduled afresh. */
  isUnreliable?: boolean;
  /** An earlier release or the native module scheduled it, under an id that the planner does not know. */
  isForeign?: boolean;
}

type AlertSubject = Subject & { rings: boolean };

export interface DeliveredAlert {
  id: string;
  /** With the id, it identifies one delivery. */
  deliveredAt: number;
  subjects: AlertSubject[];
}

export interface AlertEvent extends DeliveredAlert {
  /** `fired` comes only while the app is open. The others are the user's answers. */
  type: 'fired' | 'opened' | 'done' | 'snooze';
}

export interface Notifier {
  /** `fireAt` lies in the future. Resolves to the id, or to null when permission is missing. */
  schedule(alert: Alert, fireAt: Date): Promise<string | null>;
  cancel(id: string): Promise<void>;
  cancelAll(): Promise<void>;
  pending(): Promise<PendingAlert[]>;
  /** The notifications in the tray. */
  delivered(): Promise<DeliveredAlert[]>;
  clearDelivered(id: string): Promise<void>;
  permissionState(): Promise<PermissionState>;
  requestPermission(): Promise<void>;
  hindrances?(): Promise<NotificationHindrance[]>;
  /** Only a browser's permission can change without the app being left and resumed. */
  watchPermission?(listener: () => void): Promise<() => void>;
  /** Absent in a browser, whose settings no page can open. */
  openSettings?(): Promise<void>;
  /** True in a browser, where the page itself rings, and only while it is open. */
  ringsInPage: boolean;
  /** True on iOS, which takes `repeats`. An alarm there needs a chain of notifications to sound for long. */
  canRepeat: boolean;
  /** Also reports the answer that launched the app. Returns the function that stops listening. */
  subscribe(listener: (event: AlertEvent) => void): () => void;
}

/** Past this, an undelivered alert would confuse more than help. */
export const TOO_LATE_MS = 60 * 60_000;

/** The occurrences that a notification was about when it was delivered. */
export function subjectsOf({ topics }: Pick<Alert, 'topics'>, deliveredAt: number): AlertSubject[] {
  const day = localDay(new Date(deliveredAt));
  return topics.map(({ itemId, occurrence, daysAhead = 0, dueTime, rings }) => ({
    itemId,
    occurrence: occurrence ?? toPlannedAt(addDays(day, daysAhead), dueTime),
    rings,
  }));
}
