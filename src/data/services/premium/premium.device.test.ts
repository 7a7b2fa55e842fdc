import NetInfo from '@react-native-community/netinfo';

import { initialState, useStore } from '@/data/storage/store';
import { freshAccount, simulatedBilling, simulatedStore } from '@/lib/platform/billing/simulatedBilling';
import { setPresence } from '@test/presence';

import { noteTime, restorePurchases, startPremium, STORE_TIME_LIMIT_MS, subscribe, useStoreContact } from '.';

const HOUR = 3_600_000;
const DAY = 24 * HOUR;
const START = Date.parse('2027-03-01T09:00:00Z');

let billing;
let stop;

const isPremium = () => useStore.getState().premium.isPremium;
const settle = () => jest.advanceTimersByTimeAsync(0);

async function launch(account = {}) {
  Object.assign(simulatedStore, account);
  stop?.();
  stop = startPremium(billing);
  await settle();
}

async function resumeAt(sinceStart) {
  setPresence('background');
  jest.setSystemTime(START + sinceStart);
  setPresence('active');
  await settle();
}

async function subscribedThenOffline() {
  await launch({ isSubscribed: true });
  simulatedStore.isOffline = true;
}

async function setNetwork(isConnected) {
  simulatedStore.isOffline = !isConnected;
  NetInfo.setConnected(isConnected);
  await settle();
}

beforeEach(() => {
  jest.useFakeTimers({ now: START });
  useStore.setState(initialState, true);
  Object.assign(simulatedStore, freshAccount);
  NetInfo.setConnected(true);
  billing = {
    ...simulatedBilling,
    getStatus: jest.fn(simulatedBilling.getStatus),
    onChange: jest.fn(() => jest.fn()),
  };
});

afterEach(() => stop());

test('the status is checked at launch and on resume, at most hourly', async () => {
  await launch();
  simulatedStore.isSubscribed = true;
  await launch();
  await resumeAt(HOUR - 1);
  expect([billing.getStatus.mock.calls.length, isPremium()]).toEqual([1, false]);
  await resumeAt(HOUR);
  expect([billing.getStatus.mock.calls.length, isPremium()]).toEqual([2, true]);
});

test('a subscription that has ended loses Premium at the next check', async () => {
  await launch({ isSubscribed: true });
  simulatedStore.isSubscribed = false;
  await resumeAt(HOUR);
  expect(isPremium()).toBe(false);
});

test('failed checks keep Premium for exactly 7 days, and a good one brings it back', async () => {
  await subscribedThenOffline();
  await resumeAt(3 * DAY);
  await resumeAt(7 * DAY);
  expect([isPremium(), useStoreContact.getState().problem]).toEqual([true, 'offline']);
  await resumeAt(7 * DAY + 1);
  expect(isPremium()).toBe(false);
  expect(billing.getStatus).toHaveBeenCalledTimes(3);

  simulatedStore.isOffline = false;
  await resumeAt(8 * DAY);
  expect([isPremium(), useStoreContact.getState().problem]).toEqual([true, undefined]);
});

test.each([
  ['while the app is open', () => setNetwork(true)],
  [
    'while the app is closed',
    async () => {
      stop();
      await setNetwork(true);
      await launch();
    },
  ],
])('lapsed Premium returns without waiting for the hour when the network does %s', async (_, reconnect) => {
  await launch({ isSubscribed: true });
  await setNetwork(false);
  await resumeAt(8 * DAY);
  expect(isPremium()).toBe(false);
  await reconnect();
  expect([isPremium(), useStoreContact.getState().problem]).toEqual([true, undefined]);
});

test('a network that comes and goes costs no further check once the store has answered', async () => {
  await launch({ isSubscribed: true });
  for (const isConnected of [false, true, false, true]) await setNetwork(isConnected);
  expect(billing.getStatus).toHaveBeenCalledTimes(1);
});

test.each([
  ['to before the last answer', -DAY],
  ['to within the 7 days', DAY],
])('setting the clock back %s gains nothing', async (_, setTo) => {
  await subscribedThenOffline();
  await resumeAt(6 * DAY);
  await resumeAt(setTo);
  expect(isPremium()).toBe(false);
  await resumeAt(setTo + 2 * HOUR);
  expect(isPremium()).toBe(false);
});

test.each([
  ['as it was left', () => setPresence('background')],
  ['in a background task', noteTime],
])('setting the clock back behind a time that the app saw %s gains nothing', async (_, see) => {
  await subscribedThenOffline();
  jest.setSystemTime(START + 6 * DAY);
  see();
  jest.setSystemTime(START + HOUR / 2);
  await launch();
  expect(isPremium()).toBe(false);
});

test('a subscriber who is online loses nothing by setting the clock back', async () => {
  await launch({ isSubscribed: true });
  await resumeAt(-DAY);
  expect([billing.getStatus.mock.calls.length, isPremium()]).toEqual([2, true]);
});

test('Premium stays while the store is being asked, and a store that never answers has failed', async () => {
  await launch({ isSubscribed: true });
  billing.getStatus.mockReturnValue(new Promise(() => {}));
  await resumeAt(30 * DAY);
  await resumeAt(30 * DAY + 1000);
  expect(isPremium()).toBe(true);
  await jest.advanceTimersByTimeAsync(STORE_TIME_LIMIT_MS);
  expect(isPremium()).toBe(false);
});

test('a slow check does not undo a purchase that overtook it', async () => {
  let answer;
  billing.getStatus.mockReturnValueOnce(new Promise((resolve) => (answer = resolve)));
  await launch();
  await subscribe(billing);
  answer({ active: false, pending: false, checkedAt: new Date().toISOString() });
  await settle();
  expect(isPremium()).toBe(true);
});

test.each(['cancelled', 'refused', 'pending'])('a %s purchase gives no Premium', async (nextPurchase) => {
  await launch({ nextPurchase });
  expect([await subscribe(billing), isPremium()]).toEqual([nextPurchase, false]);
});

test('with no connection the store is not opened, and the last value is kept', async () => {
  await launch({ isSubscribed: true });
  billing.purchase = jest.fn();
  NetInfo.refresh.mockResolvedValueOnce({ isConnected: false });
  expect([await subscribe(billing), isPremium()]).toEqual(['offline', true]);
  expect(billing.purchase).not.toHaveBeenCalled();
});

test('a purchase that went through while the app was closed does not wait for the hour', async () => {
  await launch({ nextPurchase: 'pending' });
  await subscribe(billing);
  await launch({ isSubscribed: true });
  expect([isPremium(), useStoreContact.getState().isPending]).toEqual([true, false]);
});

test('a purchase counts even if finishing it fails, and finishing is tried again on resume', async () => {
  await launch();
  billing.finishPurchases = jest.fn().mockRejectedValueOnce(new Error('down')).mockResolvedValue(true);
  expect([await subscribe(billing), isPremium()]).toEqual(['active', true]);
  await resumeAt(1000);
  expect(billing.finishPurchases).toHaveBeenCalledTimes(2);
});

test('a refund that the store announces applies at once', async () => {
  await launch({ isSubscribed: true });
  simulatedStore.isSubscribed = false;
  billing.onChange.mock.calls[0][0]();
  await settle();
  expect(isPremium()).toBe(false);
});

test('a restore says when the account has nothing', async () => {
  await launch();
  expect(await restorePurchases(billing)).toBe('nothingFound');
});
