import fc from 'fast-check';

import { accessOf, advance, GRACE_MS, isPrompting, launched, shouldPrompt } from './machine';

const SECOND = 1000;

/** A phone with the lock on. It starts prompts when the machine says so, as the service does. */
function phone() {
  let state = launched('active');
  const at = { wall: 1_800_000_000_000, steady: 0 };
  const self = {
    prompts: 0,
    state: () => state,
    access: () => accessOf(state, true),
    send(event) {
      state = advance(state, { ...event, at: { ...at } });
      return self.promptIfDue();
    },
    promptIfDue() {
      if (!shouldPrompt(state, true)) return self;
      self.prompts += 1;
      return self.send({ type: 'promptStarted' });
    },
    go: (presence) => self.send({ type: 'presence', presence }),
    answer: (result) => self.send({ type: 'promptEnded', result }),
    wait(ms) {
      at.steady += ms;
      return self.setClock(ms);
    },
    /** Sleep looks the same to the app as a clock that was set forward. */
    setClock(ms) {
      at.wall += ms;
      return self;
    },
  };
  return self.promptIfDue();
}

const unlocked = () => phone().answer('verified');

test('a launch is locked and prompts once', () => {
  const app = phone();
  expect([app.access(), app.prompts]).toEqual(['locked', 1]);
  expect(app.answer('verified').access()).toBe('open');
});

test('a launch in the background waits for the user before it prompts', () => {
  const state = launched('background');
  expect(shouldPrompt(state, true)).toBe(false);
  const at = { wall: 0, steady: 0 };
  expect(shouldPrompt(advance(state, { type: 'presence', presence: 'active', at }), true)).toBe(true);
});

test('with the lock off, nothing is hidden and nothing is asked', () => {
  expect(accessOf(launched('background'), false)).toBe('open');
  expect(shouldPrompt(launched('active'), false)).toBe(false);
});

test.each([
  [GRACE_MS - 1, 'open', 1],
  [GRACE_MS, 'locked', 2],
])('after %i ms in the background the app is %s', (ms, access, prompts) => {
  const app = unlocked().go('background').wait(ms).go('active');
  expect([app.access(), app.prompts]).toEqual([access, prompts]);
});

test('the app is covered whenever it is not in front', () => {
  expect(unlocked().go('inactive').access()).toBe('covered');
  expect(unlocked().go('background').access()).toBe('covered');
});

test('time asleep counts', () => {
  expect(unlocked().go('background').setClock(GRACE_MS).go('active').access()).toBe('locked');
});

test('a glimpse in the app switcher does not restart the minute', () => {
  const app = unlocked()
    .go('background')
    .wait(40 * SECOND)
    .go('inactive')
    .go('background')
    .wait(40 * SECOND);
  expect(app.go('active').access()).toBe('locked');
});

test.each([
  ['to before leaving', 5 * SECOND, -3600 * SECOND],
  ['to just after leaving', 50 * SECOND, -45 * SECOND],
  ['to hide a long absence', 600 * SECOND, -590 * SECOND],
])('setting the clock back %s locks', (_, away, shift) => {
  expect(unlocked().go('background').wait(away).setClock(shift).go('active').access()).toBe('locked');
});

test.each(['inactive', 'background'])('a prompt that makes the app %s does not loop', (presence) => {
  const answeredFirst = phone().go(presence).answer('cancelled').go('active');
  const returnedFirst = phone().go(presence).go('active').answer('cancelled');
  expect([answeredFirst.prompts, returnedFirst.prompts]).toEqual([1, 1]);
});

test('a passcode that took minutes to type still opens the app, whichever event comes first', () => {
  const typing = () =>
    phone()
      .go('background')
      .wait(3 * GRACE_MS);
  for (const app of [typing().answer('verified').go('active'), typing().go('active').answer('verified')]) {
    expect([app.access(), app.prompts]).toEqual(['open', 1]);
  }
});

test('a prompt that is cancelled late does not keep the app from locking', () => {
  const app = unlocked().send({ type: 'promptStarted' }).go('background').wait(GRACE_MS).answer('cancelled');
  expect(app.go('active').access()).toBe('locked');
});

test('before the first unlock, even a short absence asks again', () => {
  const app = phone()
    .answer('cancelled')
    .go('background')
    .wait(5 * SECOND)
    .go('active');
  expect([app.access(), app.prompts]).toEqual(['locked', 2]);
});

test('"Lock now" locks without a prompt, and the next return asks', () => {
  const app = unlocked().send({ type: 'lockRequested' });
  expect([app.access(), app.prompts]).toEqual(['locked', 1]);
  expect(app.go('background').go('active').prompts).toBe(2);
});

test('the prompt waits for a ringing alarm', () => {
  const app = unlocked()
    .go('background')
    .wait(GRACE_MS)
    .send({ type: 'alarm', isRinging: true })
    .go('active');
  expect(app.prompts).toBe(1);
  app.send({ type: 'alarm', isRinging: false });
  expect([app.access(), app.prompts]).toEqual(['locked', 2]);
});

test('a link keeps its screen through the next unlock, and not through a later one', () => {
  const linked = () => unlocked().go('background').send({ type: 'link' });
  expect(linked().wait(GRACE_MS).go('active').state().isOpenedByLink).toBe(true);
  expect(linked().go('active').go('background').wait(GRACE_MS).go('active').state().isOpenedByLink).toBe(
    false,
  );
});

describe('over random events', () => {
  const duration = fc.oneof(fc.nat(2 * GRACE_MS), fc.constantFrom(GRACE_MS - 1, GRACE_MS, 100 * GRACE_MS));
  const step = fc.oneof(
    {
      weight: 4,
      arbitrary: fc.tuple(fc.constant('go'), fc.constantFrom('active', 'inactive', 'background')),
    },
    {
      weight: 2,
      arbitrary: fc.tuple(fc.constant('answer'), fc.constantFrom('verified', 'cancelled', 'unknown')),
    },
    fc.tuple(fc.constantFrom('wait', 'setClock'), duration),
    fc.tuple(
      fc.constant('setClock'),
      duration.map((ms) => -ms),
    ),
    fc.tuple(
      fc.constant('send'),
      fc.constantFrom(
        { type: 'link' },
        { type: 'lockRequested' },
        { type: 'unlockRequested' },
        { type: 'alarm', isRinging: true },
        { type: 'alarm', isRinging: false },
      ),
    ),
  );
  const always = (check) =>
    fc.assert(fc.property(fc.array(step, { maxLength: 60, size: 'max' }), check), { seed: 5, numRuns: 1000 });

  test('content is never reached without an unlock that still holds', () => {
    let openings = 0;
    always((steps) => {
      const app = phone();
      let hasProof = false;
      let away;
      for (const [action, value] of steps) {
        if (action === 'answer' && value === 'verified' && isPrompting(app.state())) {
          hasProof = true;
          away &&= { awake: 0, wall: 0 };
        }
        if (value.type === 'lockRequested') hasProof = false;
        if (value === 'background') away ??= { awake: 0, wall: 0 };
        if (away && action === 'wait') away.awake += value;
        if (away && typeof value === 'number') away.wall += value;
        if (away && value === 'active') {
          if (away.awake >= GRACE_MS || away.wall >= GRACE_MS || away.wall < 0) hasProof = false;
          away = undefined;
        }
        if (app[action](value).access() !== 'open') continue;
        openings += 1;
        if (!hasProof || away) return false;
      }
      return true;
    });
    expect(openings).toBeGreaterThan(1000);
  });

  test('one prompt runs at a time', () => {
    always((steps) => {
      const app = phone();
      let ended = 0;
      return steps.every(([action, value]) => {
        if (action === 'answer' && isPrompting(app.state())) ended += 1;
        return app[action](value).prompts - ended <= 1;
      });
    });
  });

  test('the owner can always get in', () => {
    always((steps) => {
      const app = phone();
      for (const [action, value] of steps) app[action](value);
      app.send({ type: 'alarm', isRinging: false }).go('active').send({ type: 'unlockRequested' });
      return app.answer('verified').access() === 'open';
    });
  });
});
