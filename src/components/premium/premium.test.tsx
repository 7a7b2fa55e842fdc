import NetInfo from '@react-native-community/netinfo';
import { act, fireEvent, screen } from '@testing-library/react-native';
import { Linking } from 'react-native';

import { whenLoaded } from '@/data/storage/persistence';
import { freshAccount, simulatedStore } from '@/lib/platform/billing/simulatedBilling';
import { startWith, stored } from '@test/organizer';
import { renderApp } from '@test/renderApp';

import { AD_TIME_LIMIT_MS } from './AdBanner';
import { simulatedAds } from './simulatedAds';

const mockConfig = {};
jest.mock('expo-constants', () => {
  const actual = jest.requireActual('expo-constants');
  const constants = Object.create(actual.default, { expoConfig: { get: () => mockConfig } });
  return { ...actual, __esModule: true, default: constants };
});

const wait = (ms = 0) => act(() => jest.advanceTimersByTimeAsync(ms));

async function press(testID) {
  fireEvent.press(screen.getByTestId(testID));
  await wait();
}

async function install(route) {
  startWith({});
  renderApp(route);
  await wait();
}

beforeAll(whenLoaded);

beforeEach(() => Object.assign(simulatedStore, freshAccount));

test('a purchase removes the ad, and a restore brings Premium back after a reinstall', async () => {
  await install('/');
  expect(screen.getByTestId('ad-slot')).toHaveTextContent('Ad placeholder');
  await press('tab-settings');
  expect(screen.getByText('₺49,99 / month')).toBeTruthy();
  await press('premium-subscribe');
  expect(screen.getByTestId('premium-active')).toBeTruthy();
  await press('tab-dashboard');
  expect(screen.queryByTestId(/^ad-/)).toBeNull();
  screen.unmount();

  // Out of reach at launch, or the first check would find the subscription before the user could ask.
  simulatedStore.isOffline = true;
  await install('/');
  expect(screen.getByTestId('ad-slot')).toBeTruthy();
  simulatedStore.isOffline = false;
  await press('tab-settings');
  await press('premium-restore');
  expect(screen.getByTestId('premium-active')).toBeTruthy();
  await press('tab-dashboard');
  expect(screen.queryByTestId(/^ad-/)).toBeNull();
});

test('each way that a purchase can fail has its message, and gives no Premium', async () => {
  await install('/premium');
  const subscribeWith = (nextPurchase) =>
    Object.assign(simulatedStore, { nextPurchase }) && press('premium-subscribe');

  NetInfo.refresh.mockResolvedValueOnce({ isConnected: false });
  await subscribeWith('completed');
  expect(screen.getByText('No connection')).toBeTruthy();

  await subscribeWith('refused');
  expect(screen.getByText(/did not accept the purchase/)).toBeTruthy();

  await subscribeWith('cancelled');
  expect(screen.queryByTestId('premium-outcome')).toBeNull();

  await press('premium-restore');
  expect(screen.getByText(/has no Premium subscription/)).toBeTruthy();

  await subscribeWith('pending');
  expect(screen.getByText(/waiting for payment or approval/)).toBeTruthy();
  expect(stored().premium.isPremium).toBe(false);
});

test('"No connection" goes, and the price comes, when the network returns', async () => {
  NetInfo.setConnected(false);
  await install('/premium');
  await press('premium-subscribe');
  expect(screen.getByText('No connection')).toBeTruthy();
  act(() => NetInfo.setConnected(true));
  await wait();
  expect(screen.queryByText('No connection')).toBeNull();
  expect(screen.getByText('₺49,99 / month')).toBeTruthy();
});

test('the privacy policy and the terms can be read beside Subscribe, with or without own addresses', async () => {
  await install('/premium');
  await press('premium-terms');
  expect(Linking.openURL).toHaveBeenLastCalledWith(expect.stringMatching(/stdeula|play-terms/));
  await press('premium-privacy');
  expect(screen.getByText(/collects no data/)).toBeTruthy();
  await press('dialog-cancel');
  await wait(1000);

  const extra = { privacyUrl: 'https://example.com/privacy', termsUrl: 'https://example.com/terms' };
  mockConfig.extra = extra;
  await press('premium-privacy');
  await press('premium-terms');
  expect(Linking.openURL.mock.calls.slice(-2).flat()).toEqual(Object.values(extra));
});

test.each([
  ['slow', () => new Promise((resolve) => setTimeout(resolve, AD_TIME_LIMIT_MS + 1, () => null))],
  ['failed', () => Promise.reject(new Error('No fill'))],
  ['refused', () => Promise.resolve(undefined)],
])('a %s ad shows nothing, and the request is handed nothing', async (_, reply) => {
  const request = jest.spyOn(simulatedAds, 'request').mockImplementation(reply);
  await install('/');
  await wait(2 * AD_TIME_LIMIT_MS);
  expect(screen.getByTestId('ad-space')).toBeEmptyElement();
  expect(request.mock.calls).toEqual([[]]);
  request.mockRestore();
});
