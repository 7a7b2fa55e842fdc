import { setPresence } from '@test/presence';

import { pause } from './pause';

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

async function hasEnded(paused) {
  const ended = jest.fn();
  void paused.then(ended);
  await Promise.resolve();
  return ended.mock.calls.length > 0;
}

test('on screen, a pause lasts until the next timer', async () => {
  const paused = pause();
  expect(await hasEnded(paused)).toBe(false);
  jest.runOnlyPendingTimers();
  expect(await hasEnded(paused)).toBe(true);
});

test('in the background, work goes on without waiting for a timer', async () => {
  const begunOnScreen = pause();
  setPresence('background');
  expect([await hasEnded(begunOnScreen), await hasEnded(pause())]).toEqual([true, true]);
});
