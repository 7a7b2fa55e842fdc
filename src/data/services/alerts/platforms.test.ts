// What differs by platform: how the native module and iOS's repeating triggers are used.

import bridge from '@modules/system-alarms/bridge.json';

import { pausePlans } from '@/data/edits/actions';
import { changeSettings, useStore } from '@/data/storage/store';
import {
  alarm,
  DAILY,
  launchAlertPhone,
  medication,
  ringing,
  settledOf,
  tick,
  timesOf,
} from '@test/alertPhone';
import { createAndroidModule } from '@test/doubles/memorySystemAlarms';
import { reminder } from '@test/records';
import { travelTo } from '@test/zones';

import { useAlertStatus } from './state';
import { SYSTEM_LIMITS } from './syncSystem';

const NOW = '2027-03-01T06:00';
const launch = (kind, state, setup = {}) => launchAlertPhone({ now: NOW, kind, state, ...setup });
const atNine = (fields = {}) => reminder({ startAt: '2027-03-01T09:00', ...fields });
const requestsOf = (phone) => [...phone.center.requests.values()].map(({ request }) => request);

test('the Android double delivers the shared fixture as the Kotlin tests expect it', async () => {
  const { zone, until, deliveries } = bridge.unanswered;
  travelTo(zone);
  const system = createAndroidModule();
  await system.replace(bridge.plan);
  const described = ({ at, itemId, occurrence }, as) =>
    `${new Date(at).toISOString()} ${itemId} ${occurrence} ${as}`;
  const delivered = system.alertsBetween(bridge.plan.since, Date.parse(until));
  expect(delivered.map((one) => described(one, one.rings ? 'ring' : 'notification')).sort()).toEqual(
    deliveries.map((one) => described(one, one.as)).sort(),
  );
});

describe('Android', () => {
  test('the plan has only fields that the shared fixture has', async () => {
    const reminders = [
      alarm({
        startAt: '2027-03-01T07:00',
        repeat: DAILY,
        endDate: '2027-06-01',
        warnings: [5],
        keepReminding: true,
      }),
      atNine({ note: 'Soup', repeat: { freq: 'monthly' } }),
    ];
    const { system } = await launch('android', { reminders });
    const pathsOf = (value, path = '') =>
      typeof value !== 'object'
        ? [`${path}: ${typeof value}`]
        : Object.entries(value).flatMap(([key, inner]) =>
            pathsOf(inner, Array.isArray(value) ? path : `${path}.${key}`),
          );
    const known = new Set([...pathsOf(bridge.plan), '.items.tracks.cycles.except: string']);
    expect(pathsOf(system.plan).filter((path) => !known.has(path))).toEqual([]);
  });

  test('the module holds everything, with each alarm’s own options, and no notification is scheduled', async () => {
    const options = { sound: 'bell', vibrates: false, snoozeMinutes: 5 };
    const phone = await launch('android', {
      reminders: [atNine(), alarm({ startAt: '2027-03-01T07:00', alarm: options })],
    });
    expect(phone.system.held).toMatchObject([
      { kind: 'alarm', ...options },
      { kind: 'reminder', sound: 'system' },
    ]);
    expect([requestsOf(phone), useAlertStatus.getState()]).toMatchObject([
      [],
      { systemAlarmCount: 1, systemReminderCount: 1 },
    ]);
  });

  test('under the lock it is given no reminder’s text', async () => {
    const phone = await launch('android', {
      medications: [medication('Lithium', ['09:00'])].map((one) => ({ ...one, id: 'm' })),
      lock: { enabled: true, showsDetails: false },
    });
    expect(JSON.stringify(phone.system.plan)).not.toMatch(/Lithium|5 mg/);
    expect(phone.system.plan).toMatchObject({ isLockOn: true, doneOpensApp: true });
  });

  test('an event is kept until what it says is stored', async () => {
    const phone = await launch(
      'android',
      { reminders: [atNine()] },
      { flushStore: () => Promise.reject(new Error('Full')) },
    );
    (await phone.passUntil('2027-03-01T09:01'))[0].answer('done');
    await phone.wait();
    expect([phone.system.events.length, useAlertStatus.getState().failure]).toEqual([1, 'Full']);
  });

  test('a tick in the app silences a ring, and a new title does not', async () => {
    const wake = alarm({ startAt: '2027-03-01T07:00', repeat: DAILY });
    const phone = await launch('android', { reminders: [wake] });
    await phone.passUntil('2027-03-01T07:00:30');
    await phone.change({ reminders: [{ ...wake, title: 'Up' }] });
    expect([phone.system.shown.length, ringing()]).toEqual([1, []]);
    tick(wake, '2027-03-01T07:00');
    await phone.wait();
    expect(phone.system.shown).toEqual([]);
  });

  test('notifications stand in while the module fails, and are withdrawn when it works again', async () => {
    const phone = await launch('android', {});
    phone.system.isBroken = true;
    await phone.change({ reminders: [atNine({ repeat: DAILY })] });
    expect(useAlertStatus.getState().failure).toBe('The alarm service is not available');
    expect(timesOf(await phone.passUntil('2027-03-01T09:00:01'))).toEqual(['2027-03-01T09:00']);
    phone.system.isBroken = false;
    await phone.resume();
    expect(timesOf(await phone.passUntil('2027-03-02T12:00'))).toEqual(['2027-03-02T09:00']);
  });

  test('an alarm that counts from the last time asks to open the app after it, since Dismiss does not', async () => {
    const repeat = { freq: 'interval', intervalDays: 3, afterDone: true };
    const phone = await launch('android', { reminders: [alarm({ startAt: '2027-03-01T07:00', repeat })] });
    phone.quit();
    const alerts = await phone.passUntil('2027-03-02T00:00', (fired) => fired.rings && fired.answer('done'));
    expect(alerts).toMatchObject([{ rings: true }, { body: expect.stringContaining('Open the app') }]);
  });

  test('past the module’s limit, it asks to open the app when the first that is left out comes', async () => {
    const reminders = Array.from({ length: SYSTEM_LIMITS.items }, () =>
      reminder({ startAt: '2027-03-05T09:00' }),
    );
    const { system } = await launch('android', {
      reminders: [reminder({ startAt: '2027-04-01T10:00' }), ...reminders],
    });
    expect(system.alertsBetween(Date.parse('2027-03-06'), Date.parse('2027-05-01'))).toMatchObject([
      { at: Date.parse('2027-04-01T10:00'), body: expect.stringContaining('Open the app') },
    ]);
  });
});

describe('iOS', () => {
  const triggersOf = (phone) => requestsOf(phone).map(({ trigger }) => trigger);

  test.each([
    [DAILY, [{ type: 'daily', hour: 9, minute: 0 }]],
    [
      { freq: 'weekly', weekdays: [1, 7] },
      [
        { type: 'weekly', weekday: 2 },
        { type: 'weekly', weekday: 1 },
      ],
    ],
    [
      { freq: 'monthly', monthDays: [1, 15] },
      [
        { type: 'monthly', day: 1 },
        { type: 'monthly', day: 15 },
      ],
    ],
    [{ freq: 'yearly' }, [{ type: 'yearly', month: 2, day: 1 }]],
  ])(
    'a steady rule %j takes repeating triggers only, and never asks to open the app',
    async (repeat, triggers) => {
      const phone = await launch('ios', { reminders: [atNine({ repeat })] });
      expect(triggersOf(phone)).toMatchObject(triggers);
      expect(useAlertStatus.getState().scheduledUntil).toBeUndefined();
    },
  );

  test('a birthday that is entered on its day alerts that evening, with no request to open the app', async () => {
    const phone = await launch('ios', {});
    await phone.passUntil('2027-03-01T10:00');
    await phone.change({ specialDays: [{ id: 'day', title: 'Ayşe', date: '03-01', remindDaysBefore: 0 }] });
    phone.quit();
    expect(await phone.passUntil('2028-03-02T00:00')).toMatchObject([{ body: 'Today' }, { body: 'Today' }]);
  });

  test('a pause holds, and the daily trigger returns at the first pass after it', async () => {
    const record = atNine({ repeat: DAILY });
    const phone = await launch('ios', { reminders: [record] });
    pausePlans([record.id], { from: '2027-03-02', until: '2027-03-05' });
    await phone.wait();
    phone.quit();
    expect(timesOf(await phone.passUntil('2027-03-06T12:00'))).toEqual([
      '2027-03-01T09:00',
      '2027-03-05T09:00',
      '2027-03-06T09:00',
    ]);
    await phone.launch();
    expect(triggersOf(phone)).toMatchObject([{ type: 'daily' }]);
  });

  test('a busy series does not crowd out steady ones, and its last alert asks to open the app', async () => {
    const busy = atNine({ title: 'Drink', repeat: { ...DAILY, everyMinutes: 60 }, endDate: '2027-03-20' });
    const steady = [{ freq: 'monthly' }, { freq: 'monthly', workday: 'last' }].map((repeat) =>
      reminder({ title: 'Rent', startAt: '2027-03-25T10:30', repeat }),
    );
    const phone = await launch('ios', { reminders: [busy, ...steady] });
    phone.quit();
    const alerts = await phone.passUntil('2027-06-01T00:00');
    expect(alerts.filter(({ title }) => title === 'Rent')).toHaveLength(6);
    expect(alerts.filter(({ body }) => body.includes('Open the app'))).toEqual([
      alerts.findLast(({ title }) => title === 'Drink'),
    ]);
  });

  test('timed alerts and snoozes are time-sensitive, and untimed ones are not', async () => {
    const phone = await launch('ios', {
      reminders: [reminder({ startAt: '2027-03-01' })],
      medications: [medication('A', ['22:00'])],
    });
    const levels = () =>
      requestsOf(phone)
        .map(({ content }) => content.interruptionLevel)
        .sort();
    expect(levels()).toEqual(['active', 'timeSensitive']);
    (await phone.passUntil('2027-03-01T09:01'))[0].answer('snooze');
    await phone.wait();
    expect(levels()).toEqual(['timeSensitive', 'timeSensitive']);
  });

  test.each([undefined, DAILY])(
    'more than three untimed items of one minute come as one, with the rule %j',
    async (repeat) => {
      const untimed = (count) =>
        ['Milk', 'Bins', 'Rent', 'Vet']
          .slice(0, count)
          .map((title) => reminder({ title, startAt: '2027-03-01', repeat }));
      const phone = await launch('ios', { reminders: untimed(3) });
      expect(requestsOf(phone)).toHaveLength(3);
      await phone.change({ reminders: untimed(4) });
      expect(await phone.passUntil('2027-03-01T12:00')).toMatchObject([
        { title: '4 reminders', body: 'Milk, Bins, Rent, Vet', actions: {} },
      ]);
    },
  );

  test('Done with the app closed opens nothing, ends the follow-ups, and is stored once', async () => {
    const record = atNine({ keepReminding: true });
    const phone = await launch('ios', { reminders: [record] });
    const buttons = phone.center.categories.get(requestsOf(phone)[0].content.categoryIdentifier);
    expect(buttons.map(({ options }) => options.opensAppToForeground)).toEqual([false, false]);
    phone.quit();
    (await phone.passUntil('2027-03-01T09:02'))[0].answer('done');
    expect(await phone.passUntil('2027-03-03T12:00')).toEqual([]);
    await phone.launch();
    expect(settledOf(record)).toEqual(['2027-03-01T09:00 09:02']);
  });

  test('an alert is not repeated by an edit made as its repeating trigger fires', async () => {
    const record = atNine({ repeat: DAILY });
    const phone = await launch('ios', { reminders: [record] });
    await phone.passUntil('2027-03-01T08:59:59.900');
    changeSettings({ reminderSound: 'bell' });
    jest.setSystemTime(new Date('2027-03-01T09:00'));
    await phone.center.deliverDue();
    expect(timesOf(await phone.passUntil('2027-03-02T12:00'))).toEqual(['2027-03-02T09:00']);
  });

  test('an AlarmKit alarm has a notification behind it, which does not ring in the app as well', async () => {
    const phone = await launch('ios', { reminders: [alarm({ startAt: '2027-03-01T07:00' })] });
    expect(await phone.passUntil('2027-03-01T08:00')).toMatchObject([
      { isNative: true },
      { backs: 'alarmKit', sound: 'alarm' },
    ]);
    expect([ringing(), phone.center.tray.size]).toEqual([[], 1]);
  });

  test('stopping an AlarmKit alarm that keeps reminding leaves it open', async () => {
    const wake = alarm({ startAt: '2027-03-01T07:00', keepReminding: true });
    const phone = await launch('ios', { reminders: [wake] });
    (await phone.passUntil('2027-03-01T07:01'))[0].answer('done');
    expect(await phone.passUntil('2027-03-01T07:11')).toMatchObject([
      { isNative: true },
      { backs: 'alarmKit' },
    ]);
    expect(settledOf(wake)).toEqual([]);
  });

  test('an alarm that AlarmKit refuses gets a chain of notifications', async () => {
    const phone = await launch('ios', { reminders: [alarm({ startAt: '2027-03-01T07:00' })] });
    phone.system.limit = 0;
    await phone.resume();
    phone.quit();
    expect((await phone.passUntil('2027-03-01T08:00')).map(({ backs }) => backs)).toEqual([
      undefined,
      ...Array(8).fill('ring'),
    ]);
  });
});

describe.each(['android', 'ios'])('the update from 1.1.0 on %s', (kind) => {
  /** As that release scheduled a dose: one plan for each time, and the subject only in the id. */
  function scheduleOldDose(phone, day) {
    const identifier = `0d0m|${day}T09:00|${day}|A/09:00`;
    const at = Date.parse(`${day}T09:00`);
    const alert = {
      id: identifier,
      kind: 'reminder',
      title: 'A',
      body: '09:00',
      sound: 'system',
      channelName: 'Reminders',
      actions: { done: 'Taken', snooze: 'Snooze' },
      isOnWallClock: true,
    };
    const content = { title: 'A', data: { kind: 'reminder', fireAt: at, signature: JSON.stringify(alert) } };
    phone.center.requests.set(identifier, {
      request: { identifier, content, trigger: { type: 'date', date: at } },
      at,
      isArmed: true,
    });
    return identifier;
  }

  async function updated() {
    const phone = await launch(kind, {});
    phone.quit();
    useStore.setState({ medications: [medication('A', ['09:00'])] });
    return {
      phone,
      ids: ['2027-03-01', '2027-03-02', '2027-03-03'].map((day) => scheduleOldDose(phone, day)),
    };
  }

  test.each([
    ['before it is due', '08:59', false, 3],
    ['as it fires', '09:00', true, 2],
    ['while the phone is late with it', '09:05', false, 3],
  ])('neither loses nor doubles a dose, opened %s', async (_, time, hasFired, count) => {
    const { phone } = await updated();
    jest.setSystemTime(new Date(`2027-03-01T${time}`));
    if (hasFired) await phone.center.deliverDue();
    await phone.launch();
    expect(await phone.passUntil('2027-03-03T12:00')).toHaveLength(count);
  });

  test('keeps its notification in the tray, where Taken still works', async () => {
    const { phone, ids } = await updated();
    jest.setSystemTime(new Date('2027-03-01T09:30'));
    await phone.center.deliverDue();
    await phone.launch();
    phone.center.respond(ids[0], 'done');
    expect(settledOf({ id: 'A' })).toEqual(['2027-03-01T09:00 09:30']);
  });
});
