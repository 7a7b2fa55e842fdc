import { moveOccurrence } from '@/data/edits/actions';
import { useClock } from '@/data/services/clock';
import { currentContext, currentPlans } from '@/data/services/context';
import { undoLast } from '@/data/services/notices';
import { atOnce } from '@/data/storage/slices';
import { NO_DATE } from '@/lib/dates/days';
import { calendarDay, dashboard, openOrganizer, setClock, stored } from '@test/organizer';
import { fromFile, reminder } from '@test/records';

import { completeOccurrence, settleOccurrence, skipOccurrence } from './actions';
import { dayLoads, isRoutine } from './calendar';
import { doseMeantBy, isFarAhead } from './doses';
import { correctedOutcome, historyOf, statusOf } from './history';
import { nextAlarm } from './nextAlarm';
import { nextDays } from './nextDays';
import { isLate } from './today';
import { figuresOf, todayRows } from './todayRows';

const daily = { freq: 'daily' };
const TODAY = '2027-03-04';

const open = (time, ...reminders) =>
  openOrganizer(`${TODAY}T${time}`, { reminders: reminders.map(reminder) });
const rows = (listId?) => todayRows(dashboard(), currentContext().today, useClock.getState().time, listId);
const figures = () => figuresOf(rows());
const coming = () => nextDays(currentPlans(), currentContext().today);
const titles = (items) => items.map(({ title }) => title);
const tick = (item) => completeOccurrence(item, new Date());

const medication = (times, startDate = '2027-03-01') => ({
  id: 'iron',
  name: 'Iron',
  dose: '1',
  times,
  startDate,
  active: true,
});

describe('a series is one row', () => {
  test('missed days join today’s occurrence, and one tick clears them', () => {
    open('10:00', { startAt: '2027-03-01T09:00', repeat: daily });
    expect(rows()).toMatchObject({ overdue: [], passed: [{ dueDay: TODAY, missedCount: 3 }] });
    expect(figures()).toMatchObject({ due: 1, overdue: 1 });

    tick(rows().passed[0]);
    expect(figures()).toMatchObject({ due: 0, overdue: 0, done: 1, total: 1 });
    expect(atOnce(historyOf(currentPlans()[0], TODAY)).map(statusOf)).toEqual([
      'done',
      'missed',
      'missed',
      'missed',
    ]);
    expect(isLate(calendarDay('2027-03-02')[0], TODAY, '10:00')).toBe(false);

    undoLast();
    expect(rows().passed).toMatchObject([{ missedCount: 3 }]);
    expect(isLate(calendarDay('2027-03-02')[0], TODAY, '10:00')).toBe(true);
  });

  test('with no occurrence today, they stand as one overdue row', () => {
    open('10:00', { startAt: '2027-03-01T09:00', repeat: { freq: 'weekly', weekdays: [1, 2, 3] } });
    expect(rows()).toMatchObject({ overdue: [{ dueDay: '2027-03-03', missedCount: 3 }], passed: [] });
  });

  test('one that lets missed days go, and a repeating alarm, carry none', () => {
    const series = { startAt: '2027-03-01T11:00', repeat: daily };
    open('10:00', { ...series, letsMissedGo: true }, { ...series, kind: 'alarm' });
    expect(rows().overdue).toEqual([]);
    expect(rows().ahead.map(({ missedCount }) => missedCount)).toEqual([undefined, undefined]);
  });

  test('days before it was created are not missed, but a single past date is', () => {
    const createdAt = '2027-03-03T12:00:00.000Z';
    open('10:00', { startAt: '1990-01-01', repeat: daily, createdAt }, { startAt: '2027-02-01', createdAt });
    expect(rows()).toMatchObject({ overdue: [{ dueDay: '2027-02-01' }], untimed: [{ missedCount: 1 }] });
  });

  test('several times a day show the time that came last, then the next, and count what was done', () => {
    const repeat = { ...daily, everyMinutes: 120, hours: { from: '09:00', until: '21:00' } };
    open('13:30', { startAt: `${TODAY}T09:00`, repeat });
    expect(rows()).toMatchObject({ passed: [{ time: '13:00', tally: { done: 0, total: 7 } }], ahead: [] });
    tick(rows().passed[0]);
    expect(rows()).toMatchObject({ passed: [], ahead: [{ time: '15:00', tally: { done: 1 } }], closed: [] });
    skipOccurrence(rows().ahead[0], new Date());
    expect(rows().ahead).toMatchObject([{ time: '17:00', tally: { done: 1, total: 6 } }]);

    setClock(`${TODAY}T21:10`);
    tick(rows().passed[0]);
    expect(rows()).toMatchObject({ passed: [], closed: [{ tally: { done: 2, total: 6 } }] });
  });

  test('each unpaid bill keeps its own row', () => {
    const bill = { id: 'gas', payee: 'Gas', amountMinor: 1, currency: 'TRY', paid: false };
    openOrganizer(
      `${TODAY}T10:00`,
      fromFile({ bills: [{ ...bill, dueDate: '2027-01-04', repeat: { freq: 'monthly' } }] }),
    );
    expect(figures()).toMatchObject({ due: 1, overdue: 2 });
  });
});

describe('the figures', () => {
  test('an item whose time has passed is due and overdue, and shown once', () => {
    open('08:00', { startAt: `${TODAY}T08:00` }, { startAt: TODAY });
    expect(figures()).toMatchObject({ due: 2, overdue: 0 });
    setClock(`${TODAY}T14:57`);
    expect(figures()).toMatchObject({ due: 2, overdue: 1, total: 2 });
    setClock('2027-03-05T00:00');
    expect(figures()).toMatchObject({ due: 0, overdue: 2 });
  });

  test('a skipped item is not done', () => {
    open('10:00', { startAt: TODAY, repeat: daily }, { startAt: TODAY });
    skipOccurrence(rows().untimed[0], new Date());
    expect(figures()).toMatchObject({ done: 0, skipped: 1, total: 1 });
  });

  test('a correction to the history does not count as done today', () => {
    open('10:00', { startAt: '2027-03-03T09:00', repeat: daily });
    const [missed] = atOnce(historyOf(currentPlans()[0], TODAY));
    settleOccurrence(missed, correctedOutcome(missed, 'done'));
    expect(rows()).toMatchObject({ overdue: [], closed: [] });
  });
});

test('flagged items come first and stale routines last, and a list shows only its own', () => {
  open(
    '10:00',
    { title: 'Routine', startAt: '2027-02-01', repeat: { freq: 'weekly' } },
    { title: 'Late', startAt: '2027-03-02' },
    { title: 'Late flag', startAt: '2027-03-03', flagged: true, listId: 'work' },
    { title: 'Plain', startAt: TODAY, listId: 'work' },
    { title: 'Flag', startAt: TODAY, flagged: true },
  );
  expect(titles([...rows().overdue, ...rows().untimed])).toEqual([
    'Late flag',
    'Late',
    'Routine',
    'Flag',
    'Plain',
  ]);
  expect(titles([...rows('work').overdue, ...rows('work').untimed])).toEqual(['Late flag', 'Plain']);
});

test('an item with no date shows nowhere, until it is ticked today', () => {
  open('10:00', { startAt: NO_DATE, warnings: [1440] });
  expect([figures().total, coming(), calendarDay(NO_DATE)]).toEqual([0, [], []]);
  const [plan] = currentPlans();
  tick({ plan, slot: NO_DATE, dueDay: NO_DATE, title: plan.title, terms: {} });
  expect([figures().done, calendarDay(NO_DATE)]).toEqual([1, []]);
  setClock('2027-03-05T10:00');
  expect(rows().closed).toEqual([]);
});

describe('doses', () => {
  test('a missed one stays until the next, and can still be logged under Done', () => {
    openOrganizer(`${TODAY}T13:59`, fromFile({ medications: [medication(['08:00', '14:00'])] }));
    expect(rows()).toMatchObject({ passed: [{ time: '08:00' }], ahead: [{ time: '14:00' }] });
    setClock(`${TODAY}T14:01`);
    expect(rows()).toMatchObject({
      passed: [{ time: '14:00' }],
      closed: [{ time: '08:00', hasLapsed: true }],
    });
    expect(figures()).toMatchObject({ overdue: 1, done: 0, lapsed: 1 });
  });

  test('last night’s stays past midnight for 12 hours, and is the one that a tick takes', () => {
    openOrganizer(`${TODAY}T00:10`, fromFile({ medications: [medication(['23:00'])] }));
    expect(rows()).toMatchObject({ overdue: [{ dueDay: '2027-03-03' }], ahead: [{ dueDay: TODAY }] });
    expect(doseMeantBy(rows().ahead[0], `${TODAY}T00:10`).slot).toBe('2027-03-03T23:00');
    setClock(`${TODAY}T10:59`);
    expect(rows().overdue).toHaveLength(1);
    setClock(`${TODAY}T11:00`);
    expect(rows().overdue).toEqual([]);
    expect(doseMeantBy(rows().ahead[0], `${TODAY}T11:00`).slot).toBe(`${TODAY}T23:00`);
  });

  test('one of a later day, or nearly a day ahead, needs a question', () => {
    openOrganizer(`${TODAY}T00:10`, fromFile({ medications: [medication(['08:00', '23:00'])] }));
    const doses = [...calendarDay(TODAY), calendarDay('2027-03-05')[0]];
    expect(doses.map((dose) => isFarAhead(dose, `${TODAY}T00:10`))).toEqual([false, true, true]);
  });
});

describe('the next days', () => {
  test('hold a week of everything but daily routines', () => {
    open(
      '10:00',
      { title: 'Habit', startAt: TODAY, repeat: daily },
      { title: 'Wake', startAt: `${TODAY}T07:00`, repeat: { freq: 'weekly', weekdays: [1, 2, 3, 4, 5] } },
      {
        title: 'Swim',
        startAt: TODAY,
        repeat: { freq: 'weekly', weekdays: [1, 3], times: ['08:00', '18:00'] },
      },
      { title: 'Last', startAt: '2027-03-11T23:00' },
      { title: 'Too far', startAt: '2027-03-12' },
    );
    expect(coming().map(({ title, dueDay }) => `${title} ${dueDay.slice(8)}`)).toEqual([
      'Swim 08',
      'Swim 10',
      'Last 11',
    ]);
    moveOccurrence(coming()[2], '2027-03-05', new Date());
    expect(titles(coming())).toEqual(['Last', 'Swim', 'Swim']);
  });

  test('hold an event of several days once, and the calendar does not take it for a routine', () => {
    const days = { startAt: '2027-03-08', repeat: daily, letsMissedGo: true };
    open(
      '10:00',
      { ...days, title: 'Conference', endDate: '2027-03-10' },
      { ...days, title: 'Habit', endDate: '2027-06-01' },
    );
    expect(coming()).toMatchObject([{ title: 'Conference', dueDay: '2027-03-08' }]);
    expect(titles(calendarDay('2027-03-09').filter(isRoutine))).toEqual(['Habit']);
  });

  test('show a birthday from its warning on, with the age', () => {
    const specialDays = [{ id: 'mum', title: 'Mum’s birthday', date: '1958-03-19', remindDaysBefore: 14 }];
    openOrganizer(`${TODAY}T10:00`, { specialDays });
    expect(coming()).toEqual([]);
    setClock('2027-03-05T10:00');
    expect(coming()).toMatchObject([{ dueDay: '2027-03-19', detail: 'turns 69' }]);
  });
});

test('the next alarm passes over what has rung or is skipped, and counts a snooze', () => {
  open('06:50', { kind: 'alarm', startAt: '2027-03-01T06:45', repeat: daily });
  const next = (snoozes = []) => nextAlarm(currentPlans(), snoozes, `${TODAY}T06:50`).at;
  expect(next()).toBe('2027-03-05T06:45');
  const [slot, until] = [`${TODAY}T06:45`, new Date(`${TODAY}T06:55`).toISOString()];
  expect(next([{ planId: stored().reminders[0].id, slot, dueAt: slot, until }])).toBe(`${TODAY}T06:55`);
  skipOccurrence(calendarDay('2027-03-05')[0], new Date());
  expect(next()).toBe('2027-03-06T06:45');
});

test('a day’s dot counts open and done items, and is quiet for routines alone', () => {
  openOrganizer(`${TODAY}T10:00`, {
    reminders: [reminder({ startAt: TODAY, repeat: daily, endDate: '2027-03-06' })],
    trips: [
      { id: 'trip', destination: 'İzmir', startDate: '2027-03-06', endDate: '2027-03-07', checklist: [] },
    ],
  });
  tick(calendarDay(TODAY)[0]);
  skipOccurrence(calendarDay('2027-03-05')[0], new Date());
  expect(Object.fromEntries(atOnce(dayLoads(currentPlans(), '2027-03')))).toEqual({
    [TODAY]: { count: 1, hasOnlyRoutines: true },
    '2027-03-06': { count: 2, hasOnlyRoutines: false },
    '2027-03-07': { count: 1, hasOnlyRoutines: false },
  });
});
