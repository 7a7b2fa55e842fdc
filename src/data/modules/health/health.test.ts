import { completeOccurrence, currentPlan, reopenOccurrence, skipOccurrence } from '@/data/agenda/actions';
import { dueAtOf } from '@/data/agenda/plan';
import { currentOccurrence } from '@/data/edits/draft';
import { quickMoves } from '@/data/edits/quickMoves';
import { currentContext } from '@/data/services/context';
import { undoLast } from '@/data/services/notices';
import { deleteRecord } from '@/data/storage/actions';
import { toFormat1 } from '@/data/storage/format1/downgrade';
import { problemsOf } from '@/lib/validation/check';
import { launchAlertPhone } from '@test/alertPhone';
import { confirmation, editOf, history, shownBetween } from '@test/edits';
import {
  calendarDay,
  dashboard,
  nextAlertTimes,
  openOrganizer,
  setClock,
  stored,
  tileOf,
} from '@test/organizer';
import { fromFile } from '@test/records';

import { addMedication, editMedication, medicationDraftParts, saveAppointment } from './actions';
import { appointmentsAround } from './appointments';
import { medicationSchema } from './schema';

const TODAY = '2027-03-10';

const iron = { id: 'iron', name: 'Iron', dose: '1 tablet', startDate: '2027-03-01', active: true };

function takeMedication(times: string[], fields = {}, doseLogs = []) {
  openOrganizer(`${TODAY}T10:00`, fromFile({ medications: [{ ...iron, times, ...fields }], doseLogs }));
}

function edit({ times, ...changes }: Record<string, any>) {
  const dose = currentOccurrence(currentPlan('iron'), currentContext().today);
  const timing = times && { repeat: { freq: 'daily', times } };
  editMedication(editOf(dose, { ...timing, ...changes }, medicationDraftParts(dose)), new Date());
}

const doseLogs = () => [...toFormat1(stored(), 'doseLogs')];
const dueTimes = () => dashboard().timed.map(({ time }) => time);
const take = (time: string, day = TODAY) =>
  completeOccurrence(
    calendarDay(day).find((dose) => dose.time === time),
    new Date(),
  );

describe('doses', () => {
  test('each time of day is a row and an alert, even if it is listed twice', () => {
    takeMedication(['20:00', '08:00', '20:00']);
    expect(dueTimes()).toEqual(['08:00', '20:00']);
    expect(nextAlertTimes(3)).toEqual(['2027-03-10T20:00', '2027-03-11T08:00', '2027-03-11T20:00']);
  });

  test('earlier days lapse, and the last day is included', () => {
    takeMedication(['20:00'], { endDate: '2027-03-11' });
    expect(dashboard().overdue).toEqual([]);
    expect(nextAlertTimes()).toEqual(['2027-03-10T20:00', '2027-03-11T20:00']);
  });

  test('Taken logs that dose alone, and can be taken back', () => {
    takeMedication(['08:00', '20:00']);
    take('20:00');
    expect(doseLogs()).toEqual([
      { medicationId: 'iron', scheduledAt: '2027-03-10T20:00', takenAt: '2027-03-10T10:00:00.000Z' },
    ]);
    expect(dueTimes()).toEqual(['08:00']);
    expect(nextAlertTimes(1)).toEqual(['2027-03-11T08:00']);
    expect(tileOf('health')).toEqual({ figure: '1', caption: 'dose left today' });

    reopenOccurrence(dashboard().settled[0]);
    expect(dueTimes()).toEqual(['08:00', '20:00']);
  });

  test('a skipped dose is settled but not taken', () => {
    takeMedication(['08:00']);
    skipOccurrence(dashboard().timed[0], new Date());
    expect(dashboard().settled[0].outcome.skipped).toBe(true);
    expect(doseLogs()[0].takenAt).toBeUndefined();
  });

  test('no quick move lays a dose on top of the next one', () => {
    takeMedication(['08:00', '19:00']);
    expect(quickMoves(dashboard().timed[0], new Date()).map(({ to }) => to)).toEqual([`${TODAY}T11:00`]);
  });

  test('a dose is put off from its own time while that is ahead, and never past the next dose', () => {
    takeMedication(['08:00', '10:30', '19:00']);
    const moves = calendarDay(TODAY).map((dose) => quickMoves(dose, new Date()).map(({ to }) => to));
    expect(moves).toEqual([[], [`${TODAY}T11:30`], [`${TODAY}T20:00`]]);
  });

  test('the confirmation says which dose was taken', () => {
    takeMedication(['08:00', '23:00']);
    take('23:00', '2027-03-09');
    expect(confirmation()).toBe('Taken: Iron · Yesterday, 23:00');
  });

  test('a restored log that was never taken leaves its dose due', () => {
    takeMedication(['08:00'], {}, [{ medicationId: 'iron', scheduledAt: `${TODAY}T08:00` }]);
    take('08:00');
    expect(doseLogs()).toEqual([expect.objectContaining({ takenAt: expect.any(String) })]);
  });

  test('a restored log without a time makes no dose of its own', () => {
    takeMedication(['08:00'], {}, [
      { medicationId: 'iron', scheduledAt: TODAY, takenAt: `${TODAY}T08:00:00.000Z` },
    ]);
    expect(calendarDay(TODAY).map(({ time }) => time)).toEqual(['08:00']);
  });

  test('a paused medication keeps its history, and has no row or alert until it is resumed', () => {
    takeMedication(['08:00', '20:00']);
    take('08:00');
    edit({ active: false });
    expect([dueTimes(), nextAlertTimes()]).toEqual([[], []]);
    expect(dashboard().settled).toHaveLength(1);

    edit({ active: true });
    expect(dueTimes()).toEqual(['20:00']);
  });

  test('deleting a medication takes its logs and alerts, and Undo returns them', () => {
    takeMedication(['08:00', '20:00']);
    take('08:00');
    deleteRecord('medications', 'iron', 'Iron');
    expect([doseLogs(), nextAlertTimes()]).toEqual([[], []]);

    undoLast();
    expect([dueTimes(), nextAlertTimes(1)]).toEqual([['20:00'], ['2027-03-10T20:00']]);
  });
});

describe('on a phone', () => {
  const launchWith = (time: string) =>
    launchAlertPhone({
      now: `${TODAY}T10:00`,
      state: fromFile({ medications: [{ ...iron, times: [time] }] }),
    });

  test('a dose moved from 14:00 to 15:30 alerts once and is one row', async () => {
    const phone = await launchWith('14:00');
    edit({ times: ['15:30'] });
    await phone.resume();
    await phone.resume();

    expect(dueTimes()).toEqual(['15:30']);
    expect(await phone.passUntil(`${TODAY}T23:59`)).toMatchObject([{ fireAt: Date.parse(`${TODAY}T15:30`) }]);
    phone.quit();
  });

  test('Taken after midnight is logged for the day before', async () => {
    const phone = await launchWith('23:30');
    const [alert] = await phone.passUntil('2027-03-11T00:20');
    expect(alert.actions.done).toBe('Taken');
    phone.notifier.answer(alert, 'done');
    await phone.resume();

    expect(doseLogs()).toEqual([
      { medicationId: 'iron', scheduledAt: '2027-03-10T23:30', takenAt: '2027-03-11T00:20:00.000Z' },
    ]);
    expect(dashboard().timed).toMatchObject([{ dueDay: '2027-03-11', time: '23:30' }]);
    expect(phone.notifier.list()[0].fireAt).toBe(Date.parse('2027-03-11T23:30'));
    phone.quit();
  });
});

describe('changing the times after a dose was taken', () => {
  test.each([
    { before: ['08:00', '20:00'], taken: ['08:00'], after: ['11:00', '20:00'], due: ['20:00'] },
    { before: ['08:00', '20:00'], taken: ['20:00'], after: ['09:00', '21:00'], due: ['09:00'] },
    { before: ['08:00', '09:00'], taken: ['09:00', '08:00'], after: ['11:00', '22:00'], due: [] },
    { before: ['08:00'], taken: ['08:00'], after: ['09:00', '21:00'], due: ['21:00'] },
    { before: ['08:00', '14:00'], taken: ['08:00'], after: ['14:00', '20:00'], due: ['14:00', '20:00'] },
    { before: ['08:00'], taken: ['08:00'], after: ['08:00', '11:00'], due: ['11:00'] },
    { before: ['08:00', '20:00'], taken: ['08:00'], after: ['20:00'], due: ['20:00'] },
  ])('$before to $after with $taken taken leaves $due', ({ before, taken, after, due }) => {
    takeMedication(before);
    taken.forEach((time) => take(time));
    edit({ times: after });
    expect(dueTimes()).toEqual(due);
    expect(doseLogs()).toHaveLength(taken.length);
  });

  test('removing a time and adding another in a second edit counts as moving it', () => {
    takeMedication(['08:00', '20:00']);
    take('08:00');
    edit({ times: ['20:00'] });
    edit({ times: ['11:00', '20:00'] });
    expect(dueTimes()).toEqual(['20:00']);
    edit({ times: ['11:00', '15:00', '20:00'] });
    expect(dueTimes()).toEqual(['15:00', '20:00']);
  });

  const dosesOn = (day: string) => calendarDay(day).map(({ time, outcome }) => [time, outcome !== undefined]);

  test.each([[['11:00', '20:00']], [['20:00']], [['08:00', '14:00', '20:00']]])(
    'with %j from today on, earlier days keep what was taken and missed',
    (times) => {
      takeMedication(['08:00', '20:00']);
      take('08:00', '2027-03-09');
      edit({ times: ['06:00'] });
      edit({ times });
      expect(dosesOn('2027-03-09')).toEqual([
        ['08:00', true],
        ['20:00', false],
      ]);
      expect(dosesOn('2027-03-08')).toEqual([
        ['08:00', false],
        ['20:00', false],
      ]);
      expect(dueTimes()).toEqual(times);
      expect(nextAlertTimes().map((at) => at.slice(11))).toEqual(
        Array(60).fill(expect.stringMatching(times.join('|'))),
      );
      expect(problemsOf(medicationSchema, stored().medications[0])).toEqual({});
    },
  );

  test('a dose taken today stays done when its time is removed', () => {
    takeMedication(['08:00', '20:00']);
    take('08:00');
    edit({ times: ['20:00'] });
    expect(dosesOn(TODAY)).toEqual([
      ['08:00', true],
      ['20:00', false],
    ]);
    expect(dosesOn('2027-03-11')).toEqual([['20:00', false]]);
  });

  test('the days of a pause have no doses, and the days before it keep theirs', () => {
    takeMedication(['08:00']);
    setClock('2027-03-05T07:00');
    edit({ active: false });
    setClock(`${TODAY}T07:00`);
    expect(dosesOn('2027-03-04')).toHaveLength(1);
    edit({ active: true });
    const days = ['2027-03-04', '2027-03-05', '2027-03-09', TODAY];
    expect(days.map((day) => dosesOn(day).length)).toEqual([1, 0, 0, 1]);
  });
});

describe('correcting a medication', () => {
  const taken = () =>
    shownBetween('2027-01-01', TODAY)
      .filter(({ outcome }) => outcome)
      .map((dose) => `${dose.slot} ${dose.detail}`);

  test.each([
    { dose: '2 mg' },
    { startDate: '2027-03-12' },
    { startDate: '2027-02-01' },
    { dose: '2 mg', startDate: TODAY },
  ])('%j leaves the doses that were taken as they were', (changes) => {
    takeMedication(['08:00', '20:00'], { dose: '5 mg' });
    take('20:00', '2027-03-02');
    take('08:00');
    edit(changes);
    expect(taken()).toEqual(['2027-03-02T20:00 5 mg', '2027-03-10T08:00 5 mg']);
    expect(calendarDay('2027-03-12').map(({ detail }) => detail)).toEqual(
      Array(2).fill(changes.dose ?? '5 mg'),
    );
    expect(problemsOf(medicationSchema, stored().medications[0])).toEqual({});
  });

  test('a first day that is put off and brought back gives the doses back', () => {
    takeMedication(['08:00']);
    edit({ dose: '2 mg' });
    edit({ startDate: '2027-03-15' });
    expect(shownBetween('2027-03-01', '2027-03-14')).toEqual([]);
    edit({ startDate: '2027-03-01' });
    expect(shownBetween('2027-03-01', '2027-03-14')).toHaveLength(14);
  });
});

describe('a course of 7 days, begun at 20:36', () => {
  const EVERY_8_HOURS = { freq: 'daily', everyMinutes: 480 };
  const THRICE = { freq: 'daily', times: ['20:00', '08:00', '14:00'] };
  const doses = () => shownBetween('2027-01-01', '2027-12-31').map(dueAtOf);
  const span = () => [doses().length, doses()[0], doses().at(-1)];

  function begin(repeat, fields = {}) {
    openOrganizer(`${TODAY}T20:36`, {});
    addMedication(
      { ...iron, startDate: TODAY, startAt: `${TODAY}T20:36`, repeat, days: 7, ...fields },
      new Date(),
    );
  }

  test('every 8 hours is 21 doses from now', () => {
    begin(EVERY_8_HOURS);
    expect(span()).toEqual([21, '2027-03-10T20:36', '2027-03-17T12:36']);
    expect([...toFormat1(stored(), 'medications')]).toMatchObject([
      { times: ['04:36', '12:36', '20:36'], startDate: TODAY, endDate: '2027-03-17' },
    ]);
    expect(Object.keys(stored().medications[0]).sort()).toEqual(['dose', 'id', 'name', 'schedule']);
  });

  test('at set times it is 21 doses too, and none is overdue', () => {
    begin(THRICE);
    expect(span()).toEqual([21, '2027-03-11T08:00', '2027-03-17T20:00']);
  });

  test.each([
    [THRICE, { times: ['07:00', '13:00', '19:00'] }],
    [THRICE, { times: ['09:00', '21:00'] }],
    [THRICE, { repeat: EVERY_8_HOURS }],
    [THRICE, { dose: '2 tablets' }],
    [EVERY_8_HOURS, { startAt: '2027-03-12T14:00' }],
    [EVERY_8_HOURS, { times: THRICE.times }],
    [EVERY_8_HOURS, { repeat: { freq: 'daily', everyMinutes: 720 } }],
  ])('%j, changed to %j on its third day, is still 21 doses', (repeat, changes) => {
    begin(repeat);
    setClock('2027-03-12T10:00');
    for (const dose of shownBetween(TODAY, '2027-03-12'))
      if (dueAtOf(dose) < '2027-03-12T10:00') completeOccurrence(dose, new Date());
    edit(changes);
    expect(doses()).toHaveLength(21);
    expect(history('iron').filter((day) => day.endsWith('missed'))).toEqual([]);
  });

  test.each([
    [EVERY_8_HOURS, [21, '2027-03-13T20:36', '2027-03-20T12:36']],
    [THRICE, [21, '2027-03-13T08:00', '2027-03-19T20:00']],
  ])('%j moves whole with its first day', (repeat, expected) => {
    begin(repeat);
    edit({ startDate: '2027-03-13' });
    expect(span()).toEqual(expected);
  });
});

describe('appointments', () => {
  const on = (at: string) => ({ id: at, title: 'Dentist', at });

  test('one alerts a day and an hour before, and lapses after its day', () => {
    openOrganizer(`${TODAY}T10:00`, { appointments: [on('2027-03-14T00:30'), on('2027-03-09T11:00')] });
    expect(nextAlertTimes()).toEqual(['2027-03-13T00:30', '2027-03-13T23:30']);
    expect(dashboard().overdue).toEqual([]);
    expect(tileOf('health')).toEqual({ figure: '1', caption: 'appointment ahead' });
  });

  test.each([
    [
      [10, 120, 2880],
      ['2027-03-12T15:00', '2027-03-14T13:00', '2027-03-14T14:50'],
    ],
    [[], ['2027-03-14T15:00']],
  ])('one with the warnings %j alerts at %j', (warnings, times) => {
    openOrganizer(`${TODAY}T10:00`, { appointments: [{ ...on('2027-03-14T15:00'), warnings }] });
    expect(nextAlertTimes()).toEqual(times);
  });

  test('one without a time alerts the day before and on its day', () => {
    openOrganizer(`${TODAY}T10:00`, { appointments: [on('2027-03-14')] });
    expect(nextAlertTimes()).toEqual(['2027-03-13T09:00', '2027-03-14T09:00']);
  });

  test('a tick is a completion, not a dose', () => {
    openOrganizer(`${TODAY}T10:00`, { appointments: [on(`${TODAY}T15:00`)] });
    take('15:00');
    expect([stored().outcomes.length, doseLogs(), nextAlertTimes()]).toEqual([1, [], []]);
  });

  test('upcoming ones are listed soonest first, and past ones latest first', () => {
    const days = ['2027-03-01', '2027-04-01T08:00', '2027-03-09T23:00', `${TODAY}T00:00`];
    expect(appointmentsAround(days.map(on), TODAY)).toEqual({
      upcoming: [on(days[3]), on(days[1])],
      past: [on(days[2]), on(days[0])],
    });
  });
});

test('a moved appointment says where it went and when it warns, and can be put back', () => {
  const dentist = { id: 'dentist', title: 'Dentist', at: `${TODAY}T15:30` };
  openOrganizer(`${TODAY}T10:00`, { appointments: [dentist] });
  saveAppointment({ ...dentist, at: '2027-03-11T12:00' }, new Date());
  expect(confirmation()).toMatch(/^Saved: Dentist · Tomorrow, 12:00 · .*Today, 12:00$/);
  undoLast();
  expect(stored().appointments).toEqual([dentist]);
});
