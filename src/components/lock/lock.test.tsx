import { router } from 'expo-router';
import * as screenCapture from 'expo-screen-capture';
import { BackHandler, Keyboard, Linking, Platform } from 'react-native';

import { ask } from '@/components/ui/dialogs';
import { openWhenReady } from '@/data/services/destination';
import { useDrafts } from '@/data/services/drafts';
import { confirmOwner } from '@/data/services/lock/actions';
import { showNotice } from '@/data/services/notices';
import { whenLoaded } from '@/data/storage/persistence';
import { localDay } from '@/lib/dates/wallClock';
import { phoneLock } from '@test/doubles/phoneLock';
import { startWith, stored } from '@test/organizer';
import { setPresence } from '@test/presence';
import { reminder } from '@test/records';
import { renderApp } from '@test/renderApp';
import { act, fireEvent, screen } from '@testing-library/react-native';

const SECRET = 'Secret errand';
const secret = reminder({ title: SECRET, startAt: localDay(new Date()) });
const other = reminder({ title: 'Other errand', startAt: '2099-01-01' });
const editorOf = ({ id }) => `/reminders/edit?id=${id}`;

const happen = (event) => act(async () => void event());
const press = (testID) => happen(() => fireEvent.press(screen.getByTestId(testID)));
const answer = (outcome) => happen(() => phoneLock.answer(outcome));
const isEnabled = () => stored().lock.enabled;

async function launch(route = '/', enabled = true) {
  startWith({ reminders: [secret, other], lock: { enabled, showsDetails: false } });
  const app = renderApp(route);
  await happen(() => undefined);
  return app;
}

async function launchUnlocked(route) {
  const app = await launch(route);
  await answer('success');
  return app;
}

async function leaveFor(seconds, meanwhile = () => undefined) {
  await happen(() => setPresence('background'));
  jest.setSystemTime(Date.now() + seconds * 1000);
  await happen(meanwhile);
  await happen(() => setPresence('active'));
}

function followLink(href) {
  Linking.addEventListener.mock.calls.forEach(([, listener]) => listener({ url: `dailyorganizer:/${href}` }));
}

function expectLocked() {
  expect(screen.getByTestId('lock-screen')).toBeTruthy();
  const hiddenToo = { includeHiddenElements: true };
  expect(screen.queryByText(/errand/, hiddenToo)).toBeNull();
  expect(screen.queryByDisplayValue(/errand/, hiddenToo)).toBeNull();
  expect(screen.queryByLabelText(/errand/, hiddenToo)).toBeNull();
}

beforeAll(whenLoaded);

beforeEach(() => {
  phoneLock.reset();
  useDrafts.setState({}, true);
  jest.clearAllMocks();
});

test('after a minute away the app is locked, and cancelling keeps the data hidden', async () => {
  const app = await launch('/settings', false);
  await press('lock-toggle');
  await answer('success');
  expect(screen.getByTestId('lock-toggle')).toBeChecked();

  await leaveFor(59);
  expect(screen.queryByTestId('lock-screen')).toBeNull();

  await leaveFor(61);
  await answer('user_cancel');
  expectLocked();

  await happen(() => fireEvent.press(screen.getByText('Try again')));
  await answer('success');
  expect(app.getPathname()).toBe('/');
  expect(screen.getByText(SECRET)).toBeTruthy();
});

test('cancel, Back twice and a quick return leave the app locked', async () => {
  const listen = jest.spyOn(BackHandler, 'addEventListener');
  const leave = jest.spyOn(BackHandler, 'exitApp').mockImplementation(() => undefined);
  await launchUnlocked('/settings');
  await press('lock-now');
  const pressBack = listen.mock.lastCall[1];
  expect([pressBack(), pressBack(), leave.mock.calls.length]).toEqual([true, true, 2]);
  screen.unmount();

  await launch();
  expectLocked();
  await answer('user_cancel');
  await leaveFor(5);
  expectLocked();
});

test('an open record is hidden in the app switcher, and gone after a cancel', async () => {
  await launchUnlocked(editorOf(secret));
  const shield = Platform.select({
    ios: screenCapture.enableAppSwitcherProtectionAsync,
    android: screenCapture.preventScreenCaptureAsync,
  });
  expect(shield).toHaveBeenCalledTimes(1);
  expect(screen.getByDisplayValue(SECRET)).toBeTruthy();

  await happen(() => setPresence('inactive'));
  expect(screen.getByTestId('lock-cover')).toBeTruthy();
  expect(screen.queryByDisplayValue(SECRET)).toBeNull();

  await leaveFor(61);
  await answer('user_cancel');
  expectLocked();
});

test('the passcode opens it without fingerprints; with neither, it opens and explains', async () => {
  phoneLock.level = 1;
  await launchUnlocked();
  expect(screen.getByText(SECRET)).toBeTruthy();
  expect(screen.queryByTestId('dialog')).toBeNull();

  phoneLock.level = 0;
  await leaveFor(61);
  expect(screen.getByText('Opened without a check')).toBeTruthy();
  await press('dialog-confirm');
  expect(screen.getByText(SECRET)).toBeTruthy();
  expect(isEnabled()).toBe(false);
});

test('switching the lock takes a successful check, and the passcode is enough to switch it off', async () => {
  await launch('/settings', false);
  await press('lock-toggle');
  await answer('lockout');
  expect(isEnabled()).toBe(false);
  expect(screen.getByTestId('lock-failure')).toHaveTextContent(/too many attempts/);
  await press('lock-toggle');
  await answer('success');

  phoneLock.level = 1;
  await leaveFor(5);
  await press('lock-toggle');
  await answer('user_cancel');
  expect(isEnabled()).toBe(true);
  await press('lock-toggle');
  await answer('success');
  expect(isEnabled()).toBe(false);
  expect(screen.getByTestId('lock-toggle')).toBeDisabled();
  expect(screen.getByText(/First add a face or fingerprint/)).toBeTruthy();
  const unshield = Platform.select({
    ios: screenCapture.disableAppSwitcherProtectionAsync,
    android: screenCapture.allowScreenCaptureAsync,
  });
  expect(unshield).toHaveBeenCalled();
});

test('locking closes dialogs, the undo bar and the keyboard, and keeps unsaved input', async () => {
  await launchUnlocked(editorOf(secret));
  await happen(() => fireEvent.changeText(screen.getByTestId('field-title'), 'Changed errand'));
  await happen(() => showNotice(`Deleted: ${SECRET}`, jest.fn()));
  await happen(() => ask({ title: `Delete ${SECRET}?`, options: [] }));
  const dismissKeyboard = jest.spyOn(Keyboard, 'dismiss').mockClear();

  await leaveFor(61);
  expectLocked();
  expect(dismissKeyboard).toHaveBeenCalled();
  await answer('success');
  expect(screen.getByDisplayValue('Changed errand')).toBeTruthy();
  expect(screen.queryByTestId('dialog')).toBeNull();
  expect(screen.queryByTestId('undo-bar')).toBeNull();
});

test('with nothing unsaved, an unlock opens the dashboard and not the screen that was left', async () => {
  const app = await launchUnlocked();
  await happen(() => router.push('/reminders'));
  await happen(() => router.push(editorOf(secret)));
  await leaveFor(61);
  await answer('success');
  expect([app.getPathnameWithParams(), router.canGoBack()]).toEqual(['/', false]);
});

test('a tapped notification waits behind the lock, also when it is reported before the app is back', async () => {
  await launchUnlocked('/settings');
  await leaveFor(61, () => openWhenReady(editorOf(secret)));
  await answer('user_cancel');
  expectLocked();
  await press('lock-unlock');
  await answer('success');
  expect(screen.getByDisplayValue(SECRET)).toBeTruthy();
});

test.each([editorOf(secret), '/calendar'])(
  'the link %s waits behind the lock, whenever it arrives',
  async (href) => {
    const app = await launchUnlocked('/settings');
    await leaveFor(61, () => followLink(href));
    expectLocked();
    await happen(() => jest.advanceTimersByTime(1000));
    await answer('success');
    expect(app.getPathnameWithParams()).toContain(href);

    await leaveFor(61);
    await happen(() => followLink(href));
    expectLocked();
    await answer('success');
    expect(app.getPathnameWithParams()).toContain(href);
  },
);

test('with the lock off, a destination opens at once, and only once', async () => {
  const app = await launch('/', false);
  await happen(() => openWhenReady(editorOf(secret)));
  await happen(() => openWhenReady(editorOf(other)));
  await happen(() => openWhenReady(editorOf(other)));
  expect(screen.getByDisplayValue(other.title)).toBeTruthy();
  await happen(() => router.back());
  expect(app.getPathnameWithParams()).toBe(editorOf(secret));
  expect(phoneLock.prompts).toEqual([]);
});

test('one prompt runs at a time, and on Android a tap replaces one that hangs', async () => {
  await launch();
  await press('lock-unlock');
  expect(await confirmOwner()).toBe(false);
  expect(phoneLock.prompts).toHaveLength(1);

  await happen(() => jest.advanceTimersByTime(5000));
  await press('lock-unlock');
  expect(phoneLock.prompts).toHaveLength(Platform.OS === 'android' ? 2 : 1);
  await answer('success');
  expect(screen.getByText(SECRET)).toBeTruthy();
});
