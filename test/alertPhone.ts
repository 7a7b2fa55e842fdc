// The real store, scheduler and device adapter on a phone made of doubles, under fake timers.

import { completeOccurrence, currentPlan } from '@/data/agenda/actions';
import { occurrenceOn, settledBetween } from '@/data/agenda/occurrences';
import { newRecord } from '@/data/schedule/schedule';
import { useRinging } from '@/data/services/alerts/ringing';
import { createScheduler, LAUNCH_DELAY_MS, SETTLE_MS } from '@/data/services/alerts/scheduler';
import { refreshClock } from '@/data/services/clock';
import { useDestination } from '@/data/services/destination';
import { commit, type State, useStore } from '@/data/storage/store';
import { DAY_MS, FIRST_DAY, LAST_DAY } from '@/lib/dates/days';
import { localPlannedAt } from '@/lib/dates/wallClock';
import { subjectsOf } from '@/lib/platform/notifier/notifier';
import type { Subject } from '@/lib/platform/notifier/systemAlarms';

import { createMemoryNotifier } from './doubles/memoryNotifier';
import { createAndroidModule, createIosModule } from './doubles/memorySystemAlarms';
import { startWith } from './organizer';
import { reminder } from './records';
import { travelTo } from './zones';

export const DAILY = { freq: 'daily' };

export const alarm = (fields) => reminder({ kind: 'alarm', title: 'Wake up', ...fields });

export const medication = (id: string, times: string[]) =>
  newRecord({ id, name: id, dose: '5 mg', startAt: `2027-01-01T${times[0]}`, repeat: { ...DAILY, times } });

export const timesOf = (alerts) => alerts.map(({ fireAt, at }) => localPlannedAt(new Date(fireAt ?? at)));

export const ringing = () => useRinging.getState().queue;

export const tick = ({ id }, slot: string) =>
  completeOccurrence(occurrenceOn(currentPlan(id), slot), new Date());

/** A record's settled occurrences, as "slot when". */
export const settledOf = ({ id }) =>
  settledBetween(currentPlan(id), FIRST_DAY, LAST_DAY).map(
    ({ slot, outcome }) => `${slot} ${outcome.doneAt.slice(11, 16)}`,
  );

/** `plain` has single notifications and no native module, like a browser. `oldIos` has no AlarmKit. */
export type PhoneKind = 'plain' | 'android' | 'ios' | 'oldIos';

export const PHONE_KINDS: PhoneKind[] = ['plain', 'android', 'ios', 'oldIos'];

/** Something that the user saw or heard. */
export interface Fired {
  at: number;
  title: string;
  body: string;
  subjects: Subject[];
  rings: boolean;
  /** It comes from the native module, not from a scheduled notification. */
  isNative?: boolean;
  /** It only backs up a ring: the notification behind an AlarmKit alarm, or an echo. */
  backs?: 'alarmKit' | 'ring';
  answer(button: 'done' | 'snooze' | 'opened'): void;
}

interface Setup {
  /** On the local wall clock. */
  now: string;
  kind?: PhoneKind;
  state?: Partial<State>;
  flushStore?(): Promise<void>;
}

/** The device adapter and expo-notifications' double, both loaded for one platform. */
function loadDevice(OS: string) {
  let loaded;
  jest.isolateModules(() => {
    jest.doMock('react-native', () => ({ Platform: { OS }, Linking: {} }));
    jest.doMock('@modules/system-alarms', () => ({ systemAlarms: null }));
    loaded = {
      // eslint-disable-next-line @typescript-eslint/no-require-imports -- the instance that the adapter gets
      center: require('expo-notifications').phone,
      ...jest.requireActual('@/lib/platform/notifier'),
    };
    jest.dontMock('react-native');
  });
  loaded.center.permission = 'granted';
  return loaded;
}

function plainHardware() {
  const notifier = createMemoryNotifier();
  return {
    notifier,
    system: null,
    newNotifier: () => notifier,
    nextAt: () => notifier.list()[0]?.fireAt,
    async deliver(): Promise<Fired[]> {
      const due = notifier.list().filter(({ fireAt }) => fireAt <= Date.now());
      for (const { id } of due) notifier.fire(id);
      return due.map((entry) => ({
        ...entry,
        at: entry.fireAt,
        rings: entry.kind === 'alarm',
        subjects: subjectsOf(entry, entry.fireAt),
        answer: (button) => notifier.answer(entry, button),
      }));
    },
  };
}

function deviceHardware(kind: PhoneKind) {
  const { center, createDeviceNotifier } = loadDevice(kind === 'android' ? 'android' : 'ios');
  const system =
    kind === 'android' ? createAndroidModule() : createIosModule(center, kind === 'ios' ? undefined : {});
  let ringsCheckedAt = Date.now();

  function firedOf(notification): Fired {
    const { identifier, content } = notification.request;
    const [alert, tag] = [content.data.signature, content.data.tag ?? '{}'].map((text) => JSON.parse(text));
    const at = notification.date * (kind === 'android' ? 1 : 1000);
    const actionOf = (button) =>
      center.categories
        .get(content.categoryIdentifier)
        ?.find((action) => action.identifier.startsWith(button));
    return {
      ...alert,
      at,
      rings: alert.kind === 'alarm',
      subjects: tag.occurrence
        ? [{ itemId: tag.itemId, occurrence: tag.occurrence }]
        : subjectsOf({ topics: [], ...alert }, at),
      backs: tag.isEcho ? 'ring' : alert.isBehindSystem ? 'alarmKit' : undefined,
      answer(button) {
        center.tray.set(identifier, notification);
        center.respond(identifier, button === 'opened' ? undefined : actionOf(button).identifier);
      },
    };
  }

  return {
    center,
    system,
    newNotifier: () => createDeviceNotifier(system),
    nextAt(until: number) {
      const times = [...center.requests.values()].flatMap(({ at, isArmed }) => (isArmed ? at : []));
      const last = Math.min(until, ...times);
      const native = system.nextAt ? system.nextAt(last) : system.alertsBetween(ringsCheckedAt, last)[0]?.at;
      return Math.min(native ?? Infinity, ...times);
    },
    async deliver(isOpen: boolean): Promise<Fired[]> {
      const native = system.wake?.() ?? system.alertsBetween(ringsCheckedAt, Date.now());
      if (!system.wake) system.shown.push(...native);
      ringsCheckedAt = Date.now();
      const notified = await center.deliverDue({ isOpen });
      return [
        ...native.map((alert) => ({
          ...alert,
          isNative: true,
          subjects: [{ itemId: alert.itemId, occurrence: alert.occurrence }],
          answer: (button) => system.answer(alert, button),
        })),
        ...notified.map(firedOf),
      ];
    },
    /** AlarmKit rings nothing that passed while the phone was off. */
    skipRings: () => void (ringsCheckedAt = Date.now()),
  };
}

let quitLatest: (() => void) | undefined;

export async function launchAlertPhone({
  now,
  kind = 'plain',
  state,
  flushStore = async () => undefined,
}: Setup) {
  quitLatest?.();
  jest.useFakeTimers({ now: new Date(now) });
  startWith(state);
  const hardware = kind === 'plain' ? plainHardware() : deviceHardware(kind);
  let presence = 'active';
  let onPresence: ((presence: string) => void) | undefined;
  const lifecycle = {
    current: () => presence,
    subscribe(listener) {
      onPresence = listener;
      return () => (onPresence = undefined);
    },
  };
  const awaitingUnlock: (() => void)[] = [];
  const whenUnlocked = (act) => (useStore.getState().lock.enabled ? void awaitingUnlock.push(act) : act());

  const phone = {
    ...hardware,
    isRunning: () => quitLatest !== undefined,
    unlock: () => awaitingUnlock.splice(0).forEach((act) => act()),
    wait: (ms = SETTLE_MS) => jest.advanceTimersByTimeAsync(ms),
    quit() {
      quitLatest?.();
      quitLatest = undefined;
    },
    /** A new process: only what is stored survives. */
    async launch() {
      phone.quit();
      presence = 'active';
      useStore.setState(JSON.parse(JSON.stringify(useStore.getState())), true);
      useRinging.setState({ queue: [] });
      useDestination.setState({ href: undefined });
      refreshClock();
      const { system: systemAlarms, newNotifier } = hardware;
      const scheduler = createScheduler({ notifier: newNotifier(), systemAlarms, flushStore, whenUnlocked });
      const stop = scheduler.start(lifecycle);
      const events = systemAlarms?.addListener('onEvents', () => void scheduler.refill());
      quitLatest = () => (stop(), events?.remove());
      await phone.wait(LAUNCH_DELAY_MS);
    },
    leave: () => onPresence((presence = 'background')),
    async resume() {
      refreshClock();
      onPresence((presence = 'active'));
      await phone.wait();
    },
    async change(patch: Partial<State>) {
      commit(patch);
      await phone.wait();
    },
    /** Changes the time zone, and returns what that delivers. */
    async travel(zone: string) {
      await hardware.deliver(false);
      travelTo(zone);
      if (kind !== 'android') hardware.center?.followZone();
      return hardware.deliver(false);
    },
    /** Keeps the phone switched off, and returns what it delivers as it starts. */
    async switchOffUntil(time: string | number) {
      phone.quit();
      jest.setSystemTime(new Date(time));
      hardware.skipRings?.();
      return hardware.deliver(false);
    },
    /** Moves the clock on, and returns what fired on the way. `react` is called with each as it fires. */
    async passUntil(time: string | number, react?: (fired: Fired) => void) {
      const end = new Date(time).getTime();
      const all: Fired[] = [];
      if (quitLatest) await phone.wait();
      while (Date.now() < end) {
        const until = Math.min(end, Date.now() + DAY_MS);
        jest.setSystemTime(Math.max(Date.now(), Math.min(hardware.nextAt(until) ?? until, until)));
        const isOpen = phone.isRunning() && presence === 'active';
        if (isOpen) refreshClock();
        const fired = await hardware.deliver(isOpen);
        all.push(...fired);
        if (react) fired.forEach(react);
        if (quitLatest) await phone.wait();
      }
      jest.setSystemTime(end);
      return all;
    },
  };
  await phone.launch();
  return phone;
}
