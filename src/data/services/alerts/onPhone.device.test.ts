/* eslint-disable @typescript-eslint/no-require-imports -- each new process loads the app's modules afresh */
import { Platform } from 'react-native';

import { reminder } from '@test/records';

// The real adapter, scheduler, storage and tasks, on doubles of the native packages, in a build that
// lacks the app's own native module.

const isIos = Platform.OS === 'ios';
const NOW = new Date('2027-03-01T08:00');
const notifications = require('expo-notifications');
const storage = require('@react-native-async-storage/async-storage');
const { phone } = notifications;
let quit = () => undefined;

/** A new process. What the phone holds, and what is stored, stay. */
async function startProcess({ hasScreen = true } = {}) {
  quit();
  jest.resetModules();
  jest.doMock('expo-notifications', () => notifications);
  jest.doMock('@react-native-async-storage/async-storage', () => storage);
  require('./background');
  const { whenLoaded, flushStore } = require('@/data/storage/persistence');
  const { useStore, commit } = require('@/data/storage/store');
  const { scheduler } = require('./appScheduler');
  const settle = async () => {
    await scheduler.refill();
    await flushStore();
  };
  if (hasScreen) {
    await whenLoaded();
    quit = require('./appScheduler').startAlerts();
    await settle();
  }
  return {
    state: useStore.getState,
    status: require('./state').useAlertStatus.getState,
    ringing: require('./ringing').useRinging.getState,
    ask: require('./permission').askForAlertPermission,
    runTask: require('expo-task-manager').runTask,
    settle,
    change: (patch) => (commit(patch), settle()),
  };
}

async function deliver(time, options?) {
  jest.setSystemTime(new Date(time));
  await phone.deliverDue(options);
  return [...phone.tray.keys()];
}

const requests = () => [...phone.requests.values()].map(({ request }) => request);
const series = (fields = {}) =>
  reminder({ startAt: '2027-03-01T09:00', repeat: { freq: 'interval', intervalDays: 2 }, ...fields });

beforeEach(async () => {
  jest.useFakeTimers({ now: NOW, doNotFake: ['nextTick', 'queueMicrotask'] });
  phone.reset();
  phone.permission = 'granted';
  await storage.clear();
});

afterEach(() => quit());

test('permission is asked at the first save, once, and never at launch', async () => {
  Object.assign(phone, { permission: 'undetermined', grants: false });
  const app = await startProcess();
  await app.change({ reminders: [series()] });
  expect([phone.prompts, app.status().permission]).toEqual([0, 'undetermined']);
  await app.ask();
  await app.ask();
  await app.settle();
  expect([phone.prompts, app.status().permission, phone.requests.size]).toEqual([1, 'denied', 0]);
});

test('without permission, schedule resolves to null', async () => {
  phone.permission = 'denied';
  const { createDeviceNotifier } = require('@/lib/platform/notifier');
  expect(await createDeviceNotifier(null).schedule({ id: 'a' }, new Date('2028-01-01'))).toBeNull();
});

test('a whole new schedule stays within the phone’s limit', async () => {
  const app = await startProcess();
  await app.change({ reminders: [series({ title: 'Old' })] });
  await app.change({ reminders: [series({ title: 'New' })] });
  expect(requests().map(({ content }) => content.title)).toEqual(Array(60).fill('New'));
  expect(app.status().failure).toBeUndefined();
});

test('the 31st, and an alert a moment away, are accepted', async () => {
  jest.setSystemTime(new Date('2027-04-10T08:59:59.999'));
  const app = await startProcess();
  await app.change({
    reminders: [reminder({ startAt: '2027-04-10T09:00' }), reminder({ startAt: '2027-05-31' })],
  });
  expect([phone.requests.size, app.status().failure]).toEqual([2, undefined]);
  expect(requests()[1].trigger).toMatchObject(
    isIos ? { type: 'calendar', month: 5, day: 31, hour: 9 } : { type: 'date' },
  );
});

test('a new sound and language reach the notification and its buttons', async () => {
  const app = await startProcess();
  await app.change({ reminders: [series()] });
  await app.change({ settings: { ...app.state().settings, reminderSound: 'bell', language: 'tr' } });
  const [{ content, trigger }] = requests();
  expect(isIos ? content.sound : phone.channels.get(trigger.channelId).sound).toBe('bell.wav');
  expect(phone.categories.get(content.categoryIdentifier)).toEqual([
    { identifier: 'done', buttonTitle: 'Tamamlandı', options: { opensAppToForeground: isIos } },
    { identifier: 'snooze', buttonTitle: 'Ertele', options: { opensAppToForeground: isIos } },
  ]);
});

test('without the alarm module, an alarm is a time-sensitive notification that opens the ringing screen', async () => {
  await (await startProcess()).change({ reminders: [series({ kind: 'alarm' })] });
  expect(requests()[0].content).toMatchObject({ interruptionLevel: 'timeSensitive', sound: 'alarm.wav' });
  quit();
  phone.respond((await deliver('2027-03-01T09:00'))[0]);
  expect((await startProcess()).ringing().queue).toHaveLength(1);
});

test('in the open app a reminder shows, and an alarm rings on screen', async () => {
  const app = await startProcess();
  await app.change({ reminders: [series(), series({ kind: 'alarm' })] });
  expect(await deliver('2027-03-01T09:00', { isOpen: true })).toHaveLength(2);
  expect(app.ringing().queue).toHaveLength(1);
  await app.settle();
});

test.each([
  ['done', (state) => expect(state.outcomes).toMatchObject([{ lastAt: '2027-03-01T09:02:00.000Z' }])],
  ['snooze', (state) => expect(state.alerts.snoozes).toMatchObject([{ until: '2027-03-01T09:12:00.000Z' }])],
])('the %s button works from a killed app, exactly once', async (button, check) => {
  await (await startProcess()).change({ reminders: [series()] });
  quit();
  const response = phone.respond((await deliver('2027-03-01T09:02'))[0], button);
  if (isIos) await startProcess();
  else await (await startProcess({ hasScreen: false })).runTask('answer-alert', response);
  expect(phone.tray.size).toBe(0);

  jest.setSystemTime(new Date('2027-03-01T09:05'));
  phone.lastResponse = response;
  check((await startProcess()).state());
});

test('under the lock, the done button changes nothing until the owner has unlocked', async () => {
  await (
    await startProcess()
  ).change({ reminders: [series()], lock: { enabled: true, showsDetails: false } });
  quit();
  phone.lastResponse = phone.respond((await deliver('2027-03-01T09:02'))[0], 'doneInApp');
  const app = await startProcess();
  const { send, readClocks } = require('../lock/session');
  const prompt = (result) => {
    send({ type: 'promptStarted', at: readClocks() });
    send({ type: 'promptEnded', result, at: readClocks() });
  };
  prompt('cancelled');
  expect(app.state().outcomes).toEqual([]);
  prompt('verified');
  expect(app.state().outcomes).toMatchObject([{ lastAt: '2027-03-01T09:02:00.000Z' }]);
});

test('the background task refills the schedule with no screen', async () => {
  await (await startProcess()).change({ reminders: [series()] });
  await deliver('2027-03-20T12:00');
  expect(phone.requests.size).toBe(50);
  expect(await (await startProcess({ hasScreen: false })).runTask('refill-alerts')).toBe(1);
  expect(phone.requests.size).toBe(60);
});

test('alerts come again after a force stop, once the app is opened', async () => {
  await (await startProcess()).change({ reminders: [series()] });
  phone.forceStop();
  const app = await startProcess();
  phone.scheduleCalls = 0;
  await app.settle();
  expect(phone.scheduleCalls).toBe(0);
  expect(await deliver('2027-03-01T09:00')).toHaveLength(1);
});
