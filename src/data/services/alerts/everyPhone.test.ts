// What holds on every kind of phone, however it delivers.

import { currentPlan } from '@/data/agenda/actions';
import { overdueItems } from '@/data/agenda/missed';
import { singleSchedule } from '@/data/schedule/schedule';
import { useDestination } from '@/data/services/destination';
import { undoLast } from '@/data/services/notices';
import { saveRecord } from '@/data/storage/actions';
import { changeSettings, useStore } from '@/data/storage/store';
import { NO_DATE } from '@/lib/dates/days';
import {
  alarm,
  DAILY,
  launchAlertPhone,
  medication,
  PHONE_KINDS,
  settledOf,
  tick,
  timesOf,
} from '@test/alertPhone';
import { reminder } from '@test/records';

import { changeAlertRecord, finishSubject, nextAlertAt } from './state';

const LOCKED = { lock: { enabled: true, showsDetails: false } };
const atNine = (fields = {}) => reminder({ startAt: '2027-03-01T09:00', ...fields });
const several = (count, fields) =>
  Array.from({ length: count }, (_, i) => reminder({ title: `Task ${i}`, ...fields }));

describe.each(PHONE_KINDS)('on a phone of kind %s', (kind) => {
  async function launch(now, state = {}) {
    const phone = await launchAlertPhone({ now, kind, state });
    const heard = async (time, react?) => (await phone.passUntil(time, react)).filter(({ backs }) => !backs);
    return { ...phone, heard };
  }

  async function fired(record, state = {}) {
    const phone = await launch('2027-03-01T08:00', { reminders: [record], ...state });
    const [alert] = await phone.heard('2027-03-01T09:01');
    const answer = async (button) => {
      alert.answer(button);
      await phone.wait(0);
    };
    return { phone, alert, answer };
  }

  describe('what is saved late', () => {
    test.each([
      ['2027-03-01T08:00', '2027-03-01T09:00'],
      ['2027-03-01T10:00', '2027-03-01T19:00'],
      ['2027-03-01T20:00', '2027-03-02T09:00'],
    ])(
      'an untimed reminder for today, saved at %s, alerts once at %s, as its confirmation says',
      async (now, at) => {
        const phone = await launch(now);
        const record = reminder({ startAt: '2027-03-01' });
        saveRecord('reminders', record);
        expect([nextAlertAt(record.id), nextAlertAt(record.id, '2027-03-01')]).toEqual([
          new Date(at),
          new Date(at),
        ]);
        await phone.wait();
        await phone.launch();
        expect(timesOf(await phone.heard('2027-03-04T12:00'))).toEqual([at]);
      },
    );

    test('one that has alerted does not again for a new title, or for a tick that is undone', async () => {
      const record = reminder({ startAt: '2027-03-01' });
      const { phone } = await fired(record);
      saveRecord('reminders', { ...record, title: 'Renamed' });
      tick(record, '2027-03-01');
      undoLast();
      expect(nextAlertAt(record.id)).toBeUndefined();
      expect(await phone.heard('2027-03-03T12:00')).toEqual([]);
    });

    test('a tick that makes the next one due today gets it an alert', async () => {
      const record = reminder({
        startAt: '2027-02-27',
        repeat: { freq: 'interval', intervalDays: 2, afterDone: true },
      });
      const phone = await launch('2027-03-01T10:00', { reminders: [record] });
      finishSubject({ itemId: record.id, occurrence: '2027-02-27' }, new Date('2027-02-27T12:00'));
      expect(timesOf(await phone.heard('2027-03-01T23:00'))).toEqual(['2027-03-01T19:00']);
    });

    test('a trip that leaves tomorrow alerts that evening, and an appointment too near for its warnings at its time', async () => {
      const phone = await launch('2027-03-01T20:00');
      saveRecord('trips', {
        id: 'trip',
        destination: 'İzmir',
        startDate: '2027-03-02',
        endDate: '2027-03-04',
        checklist: [],
      });
      saveRecord('appointments', { id: 'visit', title: 'Vet', at: '2027-03-01T20:30' });
      const alerts = await phone.heard('2027-03-05T12:00');
      expect(timesOf(alerts)).toEqual(['2027-03-01T20:05', '2027-03-01T20:30']);
      expect(alerts[0]).toMatchObject({ title: 'İzmir', body: 'Tomorrow' });
    });
  });

  test('warnings say when the thing is, and an alarm’s never rings', async () => {
    const flight = alarm({ startAt: '2027-03-10T00:15', warnings: [30, 1440, 10_080], note: 'Gate 4' });
    const phone = await launch('2027-03-01T08:00', { reminders: [flight] });
    expect(
      (await phone.heard('2027-03-11T00:00')).map(({ at, body, rings }) => [
        ...timesOf([{ at }]),
        body,
        rings,
      ]),
    ).toEqual([
      ['2027-03-03T00:15', 'Wed 10 Mar · 00:15 · Gate 4', false],
      ['2027-03-09T00:15', 'Tomorrow · 00:15 · Gate 4', false],
      ['2027-03-09T23:45', 'Tomorrow · 00:15 · Gate 4', false],
      ['2027-03-10T00:15', '00:15', true],
    ]);
  });

  test('a snoozed warning does not put off the alert itself', async () => {
    const { phone, answer } = await fired(reminder({ startAt: '2027-03-01T09:05', warnings: [5] }));
    await answer('snooze');
    expect(timesOf(await phone.heard('2027-03-01T12:00'))).toEqual(['2027-03-01T09:05', '2027-03-01T09:11']);
  });

  test('a reminder with no date never alerts, nor does anything with the master switch off', async () => {
    const undated = reminder({ startAt: NO_DATE, keepReminding: true, warnings: [30] });
    const phone = await launch('2027-03-01T08:00', { reminders: [undated] });
    expect([nextAlertAt(undated.id), await phone.heard('2027-03-03T08:00')]).toEqual([undefined, []]);
    await phone.change({ reminders: [atNine({ repeat: DAILY }), alarm({ startAt: '2027-03-04T07:00' })] });
    changeSettings({ notificationsEnabled: false });
    expect(await phone.passUntil('2027-03-06T08:00')).toEqual([]);
  });

  test('each of 70 reminders in one minute is in a notification, with the app closed', async () => {
    const reminders = several(70, { startAt: '2027-03-01T09:00' });
    const phone = await launch('2027-03-01T08:00', { reminders });
    phone.quit();
    const told = (await phone.heard('2027-03-01T12:00'))
      .map(({ title, body }) => `${title}, ${body},`)
      .join(' ');
    expect(reminders.filter(({ title }) => !told.includes(`${title},`))).toEqual([]);
  });

  test('"Keep reminding me" goes on at widening gaps, is quiet at night, and stops when it is done', async () => {
    const record = reminder({ startAt: '2027-03-01T19:00', keepReminding: true });
    const phone = await launch('2027-03-01T08:00', { reminders: [record] });
    phone.quit();
    const alerts = await phone.heard('2027-03-04T12:00');
    expect(timesOf(alerts).map((at) => at.slice(8))).toEqual([
      '01T19:00',
      '01T19:10',
      '01T19:30',
      '01T20:00',
      '01T21:00',
      '02T09:00',
      '03T09:00',
      '04T09:00',
    ]);
    expect(alerts[1].body).toBe('Still open · 19:00');
    await phone.launch();
    expect(await phone.heard('2027-03-05T12:00')).toHaveLength(1);
    tick(record, '2027-03-01T19:00');
    expect(await phone.heard('2027-03-09T12:00')).toEqual([]);
  });

  test('an alarm that keeps reminding rings again, with its own snooze length', async () => {
    const { phone, answer } = await fired(
      atNine({ kind: 'alarm', keepReminding: true, alarm: { snoozeMinutes: 20 } }),
    );
    await answer('snooze');
    const alerts = await phone.heard('2027-03-01T09:45');
    expect(timesOf(alerts)).toEqual(['2027-03-01T09:21', '2027-03-01T09:30']);
    expect(alerts.map(({ rings }) => rings)).toEqual([true, true]);
  });

  test('the digest lists the day, leaves out empty ones, and names no record under the lock', async () => {
    const state = {
      reminders: [reminder({ title: 'Therapy', startAt: '2027-03-02T15:00' })],
      medications: [{ ...medication('Aspirin', ['12:00', '18:00']) }],
    };
    state.medications[0].schedule.end = '2027-03-02';
    const phone = await launch('2027-03-01T06:00', state);
    changeSettings({ digestTime: '07:30' });
    const digests = async (time) => (await phone.heard(time)).filter(({ title }) => title === 'Your day');
    const [first] = await digests('2027-03-01T08:00');
    expect(first.body).toBe('1 planned today · 12:00 Aspirin');
    first.answer('opened');
    await phone.wait();
    expect(useDestination.getState().href).toBe('/');
    await phone.change(LOCKED);
    expect((await digests('2027-03-06T08:00')).map(({ body }) => body)).toEqual(['2 planned today']);
  });

  test.each(['reminder', 'alarm'])('a test %s comes, and leaves nothing behind', async (testKind) => {
    const phone = await launch('2027-03-01T08:00');
    changeAlertRecord({ tests: [{ kind: testKind, dueAt: '2027-03-01T08:00', at: Date.now() + 10_000 }] });
    const alerts = await phone.heard('2027-03-01T08:00:20');
    expect(alerts).toMatchObject([{ title: `Test ${testKind}`, rings: testKind === 'alarm' }]);
    if (testKind === 'alarm') alerts[0].answer('done');
    expect(await phone.passUntil('2027-03-01T12:00')).toEqual([]);
    await phone.launch();
    expect(useStore.getState()).toMatchObject({ outcomes: [], alerts: { tests: [], rings: [] } });
  });

  describe('answers', () => {
    test('Snooze and then Done on one notification both count', async () => {
      const record = atNine();
      const { phone, answer } = await fired(record);
      await answer('snooze');
      await answer('done');
      expect(settledOf(record)).toEqual(['2027-03-01T09:00 09:01']);
      expect(await phone.heard('2027-03-01T12:00')).toEqual([]);
    });

    test('Taken after midnight logs the dose of the day before', async () => {
      const phone = await launch('2027-03-10T22:00', { medications: [medication('A', ['23:30'])] });
      const [dose] = await phone.heard('2027-03-11T00:20');
      dose.answer('done');
      await phone.wait();
      expect(settledOf({ id: 'A' })).toEqual(['2027-03-10T23:30 00:20']);
    });

    test('a tap opens the item', async () => {
      const record = atNine();
      await (await fired(record)).answer('opened');
      expect(useDestination.getState().href).toMatchObject({
        params: { id: record.id, slot: '2027-03-01T09:00' },
      });
    });

    test('an answer to a deleted item changes nothing', async () => {
      const { phone, answer } = await fired(atNine());
      await phone.change({ reminders: [] });
      await answer('done');
      expect(useStore.getState().outcomes).toEqual([]);
    });

    test('a new time ends a snooze, and Undo of a tick brings one back', async () => {
      const record = atNine();
      const { phone, answer } = await fired(record);
      await answer('snooze');
      tick(record, '2027-03-01T09:00');
      await phone.wait();
      undoLast();
      const [again] = await phone.heard('2027-03-01T09:12');
      again.answer('snooze');
      await phone.wait();
      await phone.change({ reminders: [{ ...record, schedule: singleSchedule('2027-03-01T15:00') }] });
      expect(timesOf([again, ...(await phone.heard('2027-03-02T00:00'))])).toEqual([
        '2027-03-01T09:11',
        '2027-03-01T15:00',
      ]);
    });

    test('Done on a series that counts from the last time opens the app, which plans the next', async () => {
      const { phone, answer } = await fired(
        atNine({ repeat: { freq: 'interval', intervalDays: 3, afterDone: true } }),
      );
      await answer('done');
      phone.quit();
      expect(timesOf(await phone.heard('2027-03-20T00:00'))).toEqual(['2027-03-04T09:00']);
    });

    test('Done on a later day clears the missed ones before it', async () => {
      const record = atNine({ repeat: DAILY });
      const { phone } = await fired(record);
      (await phone.heard('2027-03-03T10:00')).at(-1).answer('done');
      await phone.wait();
      expect(overdueItems(currentPlan(record.id), '2027-03-03')).toEqual([]);
      expect(await tray(phone)).toEqual([]);
    });
  });

  describe('with the app lock on', () => {
    test('the tray is emptied as it goes on, and only a ringing alarm names its record', async () => {
      const { phone } = await fired(atNine({ repeat: DAILY, title: 'Therapy', note: 'Therapy' }));
      saveRecord(
        'reminders',
        alarm({ title: 'Therapy', note: 'Therapy', startAt: '2027-03-02T12:00', warnings: [10] }),
      );
      await phone.change({
        ...LOCKED,
        reminders: [
          ...useStore.getState().reminders,
          ...several(5, { title: 'Therapy', startAt: '2027-03-02' }),
        ],
      });
      expect(await tray(phone)).toEqual([]);
      const naming = (await phone.passUntil('2027-03-02T13:00')).filter(({ title, body }) =>
        /Therapy/.test(title + body),
      );
      expect(naming).toMatchObject(
        kind === 'android' || kind === 'ios' ? [{ rings: true, isNative: true, body: '12:00' }] : [],
      );
    });

    test('Done counts once the app is unlocked, and can be undone', async () => {
      const record = atNine();
      const { phone, answer } = await fired(record, LOCKED);
      await answer('done');
      await phone.wait(20_000);
      expect(settledOf(record)).toEqual([]);
      phone.unlock();
      expect(settledOf(record)).toHaveLength(1);
      undoLast();
      expect(settledOf(record)).toEqual([]);
    });

    test('a Done that nobody unlocked for only opens the item', async () => {
      const record = atNine();
      const { phone, answer } = await fired(record, LOCKED);
      await answer('done');
      await phone.wait(61_000);
      phone.unlock();
      expect(settledOf(record)).toEqual([]);
      expect(useDestination.getState().href).toMatchObject({ params: { id: record.id } });
    });
  });
});

const tray = async (phone) => [
  ...(phone.center ?? phone.notifier).tray.keys(),
  ...(phone.system?.shown ?? []),
];
