// When passes run and what they change, on a phone with single notifications only.

import { singleSchedule } from '@/data/schedule/schedule';
import { changeSettings, commit, useStore } from '@/data/storage/store';
import { localPlannedAt } from '@/lib/dates/wallClock';
import { alarm, DAILY, launchAlertPhone, medication, ringing, tick, timesOf } from '@test/alertPhone';
import { reminder } from '@test/records';
import { travelTo } from '@test/zones';

import { snooze, subjectOf } from './ringing';
import { RETRY_MS } from './scheduler';
import { useAlertStatus } from './state';

const launch = (now, reminders) => launchAlertPhone({ now, state: { reminders } });

describe('once and on time', () => {
  test('an alarm at a time that the clock skips rings once', async () => {
    travelTo('Europe/Berlin');
    const phone = await launch('2027-03-27T12:00', [alarm({ startAt: '2027-03-01T02:30', repeat: DAILY })]);
    const early = await phone.passUntil('2027-03-28T03:10');
    await phone.launch();
    const fired = [...early, ...(await phone.passUntil('2027-03-29T12:00'))];
    expect(timesOf(fired)).toEqual(['2027-03-28T03:30', '2027-03-29T02:30']);
  });

  test('an alarm at a time that the clock repeats rings once, the first time', async () => {
    travelTo('Europe/Berlin');
    const phone = await launch('2027-10-30T12:00', [alarm({ startAt: '2027-10-01T02:30', repeat: DAILY })]);
    const first = await phone.passUntil('2027-10-31T02:10+01:00');
    await phone.launch();
    expect(first.map(({ at }) => at)).toEqual([Date.parse('2027-10-31T02:30+02:00')]);
    expect(await phone.passUntil('2027-10-31T12:00')).toEqual([]);
  });

  test('a snooze survives an edit and a relaunch, and rings once', async () => {
    const [wake, other] = [alarm({ startAt: '2027-03-01T07:00' }), reminder({ startAt: '2027-03-02T12:00' })];
    const phone = await launch('2027-03-01T06:00', [wake, other]);
    await phone.passUntil('2027-03-01T07:01');
    snooze(subjectOf(ringing()[0]), new Date());
    await phone.wait();
    expect(ringing()).toEqual([]);
    await phone.passUntil('2027-03-01T07:03');
    await phone.change({ reminders: [wake, { ...other, title: 'Renamed' }] });
    await phone.passUntil('2027-03-01T07:05');
    await phone.launch();
    expect(timesOf(await phone.passUntil('2027-03-01T23:00'))).toEqual(['2027-03-01T07:11']);
    expect(ringing()).toHaveLength(1);
  });

  test('ticking clears the tray, stops what has not fired, and keeps later repeats', async () => {
    const a = reminder({ startAt: '2027-03-01T09:00', repeat: DAILY });
    const b = reminder({ startAt: '2027-03-01T18:00', repeat: DAILY });
    const phone = await launch('2027-03-01T08:00', [a, b]);
    await phone.passUntil('2027-03-01T09:05');
    expect(phone.notifier.tray.size).toBe(1);
    tick(a, '2027-03-01T09:00');
    tick(b, '2027-03-01T18:00');
    await phone.wait();
    expect(phone.notifier.tray.size).toBe(0);
    expect(timesOf(await phone.passUntil('2027-03-02T23:00'))).toEqual([
      '2027-03-02T09:00',
      '2027-03-02T18:00',
    ]);
  });

  test('the nearest 60 are pending, and the last asks to open the app', async () => {
    const medications = ['A', 'B', 'C'].map((name) => medication(name, ['06:00', '12:00', '18:00', '22:00']));
    const { notifier } = await launchAlertPhone({ now: '2027-03-01T00:00', state: { medications } });
    const pending = notifier.list();
    expect(pending).toHaveLength(60);
    expect(timesOf(pending).at(-1)).toBe('2027-03-05T22:00');
    expect(pending.filter(({ body }) => body.includes('Open the app'))).toEqual([pending.at(-1)]);
    expect(useAlertStatus.getState().scheduledUntil).toBe('2027-03-05T22:00:00.000Z');
  });
});

describe('a pass', () => {
  const many = () =>
    Array.from({ length: 100 }, (_, i) =>
      reminder({ startAt: localPlannedAt(new Date(Date.UTC(2027, 2, 2, i))) }),
    );

  test.each([
    ['a new title', { title: 'Renamed' }, ['schedule']],
    ['a new time', { schedule: singleSchedule('2027-03-02T05:30') }, ['cancel', 'schedule']],
    ['a field that no alert shows', { updatedAt: '2027-03-01T08:00:00.000Z' }, []],
  ])('applies %s with at most two calls', async (_, change, calls) => {
    const reminders = many();
    const phone = await launch('2027-03-01T08:00', reminders);
    phone.notifier.calls = [];
    await phone.change({ reminders: useStore.getState().reminders.with(5, { ...reminders[5], ...change }) });
    expect(phone.notifier.calls).toEqual(calls);
  });

  test.each([
    ['adding', 10, 1],
    ['ticking', 10, 1],
    // The 60th comes or goes, and the request to open the app moves to the new last one.
    ['adding', 100, 3],
    ['ticking', 100, 3],
  ])('%s one of %i makes one call for each alert that changes, which is %i', async (edit, count, calls) => {
    const phone = await launch('2027-03-01T08:00', many().slice(0, count));
    const { reminders } = useStore.getState();
    const before = new Map(phone.notifier.scheduled);
    phone.notifier.calls = [];
    if (edit === 'ticking') tick(reminders[5], '2027-03-02T05:00');
    else commit({ reminders: [...reminders, reminder({ startAt: '2027-03-02T05:30' })] });
    await phone.wait();
    const after = phone.notifier.scheduled;
    const changed = [...new Set([...before.keys(), ...after.keys()])].filter(
      (id) => JSON.stringify(before.get(id)) !== JSON.stringify(after.get(id)),
    );
    expect([changed.length, phone.notifier.calls.length]).toEqual([calls, calls]);
  });

  test('changes nothing at a resume or a relaunch', async () => {
    const phone = await launch('2027-03-01T08:00', many());
    phone.notifier.calls = [];
    await phone.resume();
    await phone.launch();
    expect(phone.notifier.calls).toEqual([]);
  });

  test('waits for the screen, and does not run for a note', async () => {
    const phone = await launch('2027-03-01T08:00', []);
    const pending = jest.spyOn(phone.notifier, 'pending');
    await phone.change({
      notes: [{ id: 'n', title: 'Soup', body: 'Lentils', updatedAt: '2027-03-01T08:00:00Z' }],
    });
    commit({ reminders: many() });
    await phone.wait(0);
    expect(pending).not.toHaveBeenCalled();
    await phone.wait();
    expect(pending).toHaveBeenCalledTimes(1);
  });

  test('runs at once when the app is left', async () => {
    const phone = await launch('2027-03-01T08:00', []);
    commit({ reminders: [reminder({ startAt: '2027-03-01T09:00' })] });
    phone.leave();
    await phone.wait(0);
    expect(phone.notifier.scheduled.size).toBe(1);
  });

  test('follows the language, the sound and the time for untimed items', async () => {
    const phone = await launch('2027-03-01T08:00', [reminder({ startAt: '2027-03-02' })]);
    changeSettings({ language: 'tr', reminderSound: 'bell', untimedAlertTime: '10:30' });
    await phone.wait();
    expect(phone.notifier.list()).toMatchObject([
      {
        fireAt: Date.parse('2027-03-02T10:30'),
        sound: 'bell',
        actions: { done: 'Tamamlandı', snooze: 'Ertele' },
      },
    ]);
  });

  test('schedules nothing without permission, and everything once it is granted', async () => {
    const phone = await launch('2027-03-01T08:00', []);
    phone.notifier.permission = 'denied';
    await phone.change({ reminders: many() });
    expect(phone.notifier.calls).toEqual([]);
    expect(useAlertStatus.getState()).toMatchObject({ permission: 'denied', failure: undefined });
    phone.notifier.permission = 'granted';
    await phone.resume();
    expect(phone.notifier.scheduled.size).toBe(60);
  });

  test('without permission, a browser still rings alarms in the page, but gives none of their warnings', async () => {
    const phone = await launch('2027-03-01T08:00', []);
    const schedule = jest.fn(async ({ id }) => id);
    Object.assign(phone.notifier, { permission: 'denied', ringsInPage: true, schedule });
    await phone.change({
      reminders: [
        alarm({ startAt: '2027-03-01T09:00', warnings: [10] }),
        reminder({ startAt: '2027-03-01T09:30' }),
      ],
    });
    expect(schedule.mock.calls.map(([, at]) => localPlannedAt(at))).toEqual(['2027-03-01T09:00']);
  });

  test('shows a failure, tries again, and delivers what came due meanwhile', async () => {
    const phone = await launch('2027-03-01T08:59:45', []);
    phone.notifier.fails = (call) => call === 'schedule';
    await phone.change({ reminders: [reminder({ startAt: '2027-03-01T09:00' })] });
    expect(useAlertStatus.getState().failure).toBe('schedule failed');
    phone.notifier.fails = () => false;
    await phone.wait(RETRY_MS);
    expect(useAlertStatus.getState().failure).toBeUndefined();
    expect(timesOf(await phone.passUntil('2027-03-01T12:00'))).toEqual(['2027-03-01T09:00']);
  });

  test('stays within the budget when cancelling fails', async () => {
    const phone = await launch('2027-03-01T08:00', many());
    phone.notifier.fails = (call) => call === 'cancel';
    await phone.change({ reminders: many() });
    expect(phone.notifier.mostPending).toBe(60);
  });

  test('leaves alone an alert that the phone is delivering late, for up to an hour', async () => {
    const phone = await launch('2027-03-01T08:00', [reminder({ startAt: '2027-03-01T09:00' })]);
    jest.setSystemTime(new Date('2027-03-01T09:20'));
    await phone.resume();
    expect(timesOf(phone.notifier.list())).toEqual(['2027-03-01T09:00']);
    jest.setSystemTime(new Date('2027-03-01T10:20'));
    await phone.resume();
    expect(phone.notifier.list()).toEqual([]);
  });

  test('empties the tray for the lock, also when the first try fails', async () => {
    const phone = await launch('2027-03-01T08:00', [reminder({ startAt: '2027-03-01T09:00' })]);
    await phone.passUntil('2027-03-01T09:05');
    jest.spyOn(phone.notifier, 'delivered').mockRejectedValueOnce(new Error('Busy'));
    await phone.change({ lock: { ...useStore.getState().lock, enabled: true } });
    expect(phone.notifier.tray.size).toBe(1);
    await phone.wait(RETRY_MS);
    expect(phone.notifier.tray.size).toBe(0);
  });

  test('does not alert for something entered after its time', async () => {
    const phone = await launch('2027-03-01T09:00:20', []);
    await phone.change({ reminders: [alarm({ startAt: '2027-03-01T09:00' })] });
    expect(phone.notifier.list()).toEqual([]);
  });
});

describe('a pass that pauses', () => {
  afterEach(() => jest.restoreAllMocks());

  /** Makes every step use up its slice, and calls `interrupt` in the first. */
  function slowDown(interrupt) {
    let calls = 0;
    jest.spyOn(performance, 'now').mockImplementation(() => {
      if (++calls === 2) interrupt();
      return 100 * calls;
    });
  }

  test('is followed by one for what was saved meanwhile, though the app is left', async () => {
    const phone = await launch('2027-03-01T08:00', []);
    commit({ reminders: [reminder({ startAt: '2027-03-01T09:00' })] });
    slowDown(() => {
      commit({ reminders: [...useStore.getState().reminders, reminder({ startAt: '2027-03-01T10:00' })] });
      phone.leave();
    });
    await phone.wait(400);
    expect(timesOf(phone.notifier.list())).toEqual(['2027-03-01T09:00', '2027-03-01T10:00']);
  });

  test('gives late alerts to all of a large import', async () => {
    const phone = await launch('2027-03-01T10:00', []);
    slowDown(() => undefined);
    commit({ reminders: Array.from({ length: 250 }, () => reminder({ startAt: '2027-03-01' })) });
    expect(useStore.getState().alerts.lateAlerts).toEqual([]);
    await phone.wait(5000);
    expect(phone.notifier.list()).toMatchObject([{ title: '250 reminders', wallClock: '2027-03-01T19:00' }]);
  });

  test('does not repeat a renamed alert that fires meanwhile', async () => {
    const phone = await launch('2027-03-01T08:59:57', [reminder({ startAt: '2027-03-01T09:00' })]);
    commit({ reminders: [{ ...useStore.getState().reminders[0], title: 'Renamed' }] });
    slowDown(() => {
      jest.setSystemTime(new Date('2027-03-01T09:00'));
      phone.notifier.fire(phone.notifier.list()[0].id);
    });
    phone.notifier.calls = [];
    await phone.wait(1000);
    expect([phone.notifier.tray.size, phone.notifier.calls]).toEqual([1, []]);
  });

  test('delivers a daily reminder on iOS whose first time comes before its trigger is set', async () => {
    const phone = await launchAlertPhone({ now: '2027-03-01T08:59:57', kind: 'ios' });
    commit({ reminders: [reminder({ startAt: '2027-03-01T09:00', repeat: DAILY })] });
    slowDown(() => jest.setSystemTime(new Date('2027-03-01T09:00:01')));
    await phone.wait(1000);
    expect(timesOf(await phone.passUntil('2027-03-02T12:00'))).toEqual([
      '2027-03-01T09:00',
      '2027-03-02T09:00',
    ]);
  });
});

describe('travel', () => {
  test('going west does not repeat an alert', async () => {
    travelTo('Europe/Istanbul');
    const phone = await launch('2027-03-01T08:00', [
      reminder({ startAt: '2027-03-01T09:00', repeat: DAILY }),
    ]);
    expect(await phone.passUntil('2027-03-01T09:30')).toHaveLength(1);
    travelTo('Europe/Berlin');
    await phone.launch();
    expect(timesOf(await phone.passUntil('2027-03-02T12:00'))).toEqual(['2027-03-02T09:00']);
  });

  test('going east delivers an alert that the clock jumped over', async () => {
    travelTo('Europe/Berlin');
    const phone = await launch('2027-03-01T08:30', [
      reminder({ startAt: '2027-03-01T09:00', repeat: DAILY }),
    ]);
    travelTo('Europe/Istanbul');
    await phone.launch();
    await phone.resume();
    expect(timesOf(await phone.passUntil('2027-03-02T12:00'))).toEqual([
      '2027-03-01T10:30',
      '2027-03-02T09:00',
    ]);
  });
});
