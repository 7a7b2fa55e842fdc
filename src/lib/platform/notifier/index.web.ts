// The `Notifier` of browsers. A closed page can schedule nothing, so alerts run on a timer while it is open.
import { playSound } from '../sound';
import {
  type Alert,
  type AlertEvent,
  type DeliveredAlert,
  type Notifier,
  type PermissionState,
  subjectsOf,
  TOO_LATE_MS,
} from './notifier';

interface Display<Data> {
  /** A notification with the same tag is replaced. `data` comes back with a tap, also after a reload. */
  show(title: string, options: NotificationOptions & { tag: string; data: Data }): Promise<void>;
  close(tag: string): Promise<void>;
}

/**
 * Shows notifications through the service worker, which is the only way that a phone's browser allows.
 * public/notifications.js is the worker's side.
 */
function createDisplay<Data>(onTap: (data: Data) => void): Display<Data> {
  const { serviceWorker } = navigator as Partial<Navigator>;
  serviceWorker?.addEventListener(
    'message',
    ({ data: message }) => message.type === 'notificationTap' && onTap(message.data),
  );

  /** Notifications that the page showed itself, before a service worker was installed. */
  const ownNotifications = new Map<string, Notification>();

  async function worker(): Promise<ServiceWorkerRegistration | undefined> {
    const registration = await serviceWorker?.getRegistration();
    return registration?.active ? registration : undefined;
  }

  return {
    async show(title, options) {
      const withIcon = { ...options, icon: '/icons/app-192.png' };
      const registration = await worker();
      if (registration) return registration.showNotification(title, withIcon);
      const notification = new Notification(title, withIcon);
      notification.onclick = () => {
        window.focus();
        onTap(options.data);
      };
      ownNotifications.set(options.tag, notification);
    },
    async close(tag) {
      ownNotifications.get(tag)?.close();
      ownNotifications.delete(tag);
      const shown = await (await worker())?.getNotifications({ tag });
      shown?.forEach((notification) => notification.close());
    },
  };
}

/** A timer overflows after 24 days and stands still while the computer sleeps, so each wait is kept short. */
const LONGEST_WAIT_MS = 15_000;

/** Safari on an iPhone has notifications only once the app is on the home screen. */
const canNotify = (): boolean => 'Notification' in globalThis;

function permission(): PermissionState {
  if (!canNotify()) return 'denied';
  return Notification.permission === 'default' ? 'undetermined' : Notification.permission;
}

function createBrowserNotifier(): Notifier {
  const waiting = new Map<string, { alert: Alert; fireAt: number }>();
  const shown = new Map<string, DeliveredAlert>();
  const listeners = new Set<(event: AlertEvent) => void>();
  // Reading the permission blocks on the browser's main process, so a pass reads it once, not for each alert.
  let lastPermission: PermissionState | undefined;
  let timer: ReturnType<typeof setTimeout> | undefined;

  const emit = (event: AlertEvent): void => listeners.forEach((listener) => listener(event));
  const display = createDisplay((delivery: DeliveredAlert) => {
    close(delivery.id).catch(reportError);
    emit({ ...delivery, type: 'opened' });
  });

  function close(id: string): Promise<void> {
    shown.delete(id);
    return display.close(id);
  }

  function deliver(alert: Alert): void {
    const { id, kind, title, body, sound } = alert;
    const delivery = { id, deliveredAt: Date.now(), subjects: subjectsOf(alert, Date.now()) };
    emit({ ...delivery, type: 'fired' });
    if (permission() !== 'granted') return;

    // A browser lets a page play sound only after a tap. Until then, the notification makes the sound.
    const pageSounds = sound !== 'system' && navigator.userActivation.hasBeenActive;
    const options = {
      body,
      tag: id,
      data: delivery,
      silent: pageSounds,
      requireInteraction: kind === 'alarm',
    };
    display.show(title, options).catch(reportError);
    shown.set(id, delivery);
    if (pageSounds && kind === 'reminder') playSound(sound).catch(reportError);
  }

  function wait(): void {
    clearTimeout(timer);
    const next = Math.min(...[...waiting.values()].map(({ fireAt }) => fireAt));
    if (next < Infinity) timer = setTimeout(deliverDue, Math.min(next - Date.now(), LONGEST_WAIT_MS));
  }

  function deliverDue(): void {
    const now = Date.now();
    const due = [...waiting.values()]
      .filter(({ fireAt }) => fireAt <= now)
      .sort((a, b) => a.fireAt - b.fireAt);
    for (const { alert } of due) waiting.delete(alert.id);
    wait();
    for (const { alert, fireAt } of due) if (now - fireAt < TOO_LATE_MS) deliver(alert);
  }

  return {
    async schedule(alert, fireAt) {
      // An alarm needs no permission, since the page itself rings.
      if (alert.kind !== 'alarm' && (lastPermission ??= permission()) !== 'granted') return null;
      waiting.set(alert.id, { alert, fireAt: fireAt.getTime() });
      wait();
      return alert.id;
    },
    cancel: async (id) => void waiting.delete(id),
    cancelAll: async () => waiting.clear(),
    pending: async () => [...waiting].map(([id, { alert, fireAt }]) => ({ id, fireAt, alert })),
    delivered: async () => [...shown.values()],
    clearDelivered: close,
    permissionState: async () => (lastPermission = permission()),
    async requestPermission() {
      if (canNotify()) await Notification.requestPermission();
    },
    async watchPermission(listener) {
      if (!canNotify()) return () => undefined;
      const status = await navigator.permissions.query({ name: 'notifications' });
      status.addEventListener('change', listener);
      return () => status.removeEventListener('change', listener);
    },
    ringsInPage: true,
    canRepeat: false,
    subscribe(listener) {
      listeners.add(listener);
      return () => void listeners.delete(listener);
    },
  };
}

export const notifier: Notifier = createBrowserNotifier();
