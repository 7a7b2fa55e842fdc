// The rules for changing anything that repeats, each shown on a reminder. Today is Wednesday 6 January.
import {
  completeOccurrence,
  currentPlan,
  reopenOccurrence,
  settleOccurrence,
  skipOccurrence,
} from '@/data/agenda/actions';
import { statusOf } from '@/data/agenda/history';
import { isOwed, overdueItems } from '@/data/agenda/missed';
import { dueAtOf } from '@/data/agenda/plan';
import { addReminder, editReminder, switchAlarmOff, switchAlarmOn } from '@/data/modules/reminders/actions';
import { reminderSchema } from '@/data/modules/reminders/schema';
import { watchLateEntries } from '@/data/services/alerts/lateEntries';
import { undoLast } from '@/data/services/notices';
import { commit } from '@/data/storage/store';
import { NO_DATE } from '@/lib/dates/days';
import { problemsOf } from '@/lib/validation/check';
import { confirmation, editOf, history, missedCount, shownAt, shownBetween } from '@test/edits';
import { nextAlertTimes, openOrganizer, setClock, stored } from '@test/organizer';
import { reminder } from '@test/records';

import { deleteOccurrences, endPause, moveOccurrence, pausePlans, tickStep } from './actions';
import { checkable, currentOccurrence, editScopes, withDay } from './draft';
import { quickMoves } from './quickMoves';

const DAILY = { freq: 'daily' };
const MON_WED = { freq: 'weekly', weekdays: [1, 3] };

const jan = (date: number, time?: string) =>
  `2027-01-${String(date).padStart(2, '0')}${time ? `T${time}` : ''}`;
const start = (fields, at = jan(6, '10:00')) =>
  openOrganizer(at, { reminders: [reminder({ id: 'r', title: 'Swim', ...fields })] });
const swimming = () => start({ startAt: jan(4, '19:00'), repeat: MON_WED });

const edit = (at: string, changes, scope) => editReminder(editOf(shownAt(at), changes), scope, new Date());
const move = (at: string, to: string) => moveOccurrence(shownAt(at), to, new Date());
const tick = (at: string) => completeOccurrence(shownAt(at), new Date());
const pause = (from: number, until: number) => pausePlans(['r'], { from: jan(from), until: jan(until) });

const january = () => shownBetween(jan(1), jan(31));
const dates = () => january().map(({ dueDay }) => Number(dueDay.slice(8)));
const on = (date: number) =>
  shownBetween(jan(date), jan(date)).map((one) =>
    [one.title, one.time, one.outcome && statusOf(one)].filter(Boolean).join(' '),
  );

function snooze(at: string, until: string) {
  const occurrence = shownAt(at);
  const snoozes = [
    { planId: 'r', slot: occurrence.slot, dueAt: dueAtOf(occurrence), until: new Date(until).toISOString() },
  ];
  commit({ alerts: { ...stored().alerts, snoozes } });
}

afterEach(() => {
  for (const record of stored().reminders) expect(problemsOf(reminderSchema, record)).toEqual({});
});

describe('an occurrence is where the user sees it', () => {
  beforeEach(swimming);

  test('one that was moved out of a pause stays', () => {
    move(jan(11), jan(14, '19:00'));
    pause(6, 13);
    expect(dates()).toEqual([4, 13, 14, 18, 20, 25, 27]);
  });

  test('one that was moved into the days of a later pause is paused, and is never missed', () => {
    move(jan(4), jan(7, '19:00'));
    pause(6, 13);
    setClock(jan(12, '10:00'));
    expect([dates()[0], missedCount('r')]).toEqual([13, 0]);
  });

  test('one that is put into a pause, or past the end, on purpose shows there', () => {
    pause(11, 18);
    edit(jan(6), { endDate: jan(20) }, 'all');
    move(jan(6), jan(12, '19:00'));
    move(jan(20), jan(22, '19:00'));
    expect(dates()).toEqual([4, 12, 18, 22]);
    expect(checkable(editOf(shownAt(jan(22)), { title: 'Dive' })).endDate).toBeUndefined();
  });

  test('a pause begins on its own first day', () => {
    pause(20, 27);
    expect(dates()).toEqual([4, 6, 11, 13, 18, 27]);
  });

  test('"this and later" takes along what was moved there, and "all" reaches the whole series', () => {
    move(jan(6), jan(15, '19:00'));
    edit(jan(11), { title: 'Dive' }, 'later');
    expect([4, 11, 15].flatMap(on)).toEqual(['Swim 19:00', 'Dive 19:00', 'Dive 19:00']);
    expect(stored().reminders).toHaveLength(1);
    edit(jan(13), { title: 'Pool' }, 'all');
    expect(new Set(january().map(({ title }) => title))).toEqual(new Set(['Pool']));
    deleteOccurrences(shownAt(jan(11)), 'later', new Date());
    expect(dates()).toEqual([4]);
  });

  test('an end on the day to which one was moved makes it the last', () => {
    start({ startAt: jan(8), repeat: { freq: 'weekly' } });
    move(jan(22), jan(20));
    edit(jan(20), { endDate: jan(20) }, 'all');
    expect(dates()).toEqual([8, 15, 20]);
  });
});

describe('a series stays one series', () => {
  beforeEach(swimming);

  test('a rename from a later occurrence keeps the start, the days and the history', () => {
    tick(jan(4));
    const renamed = editOf(shownAt(jan(13)), { title: 'Pool' });
    expect(editScopes(renamed)).toEqual(['one', 'later', 'all']);
    editReminder(renamed, 'all', new Date());
    expect([dates(), on(4)]).toEqual([[4, 6, 11, 13, 18, 20, 25, 27], ['Pool 19:00 done']]);
  });

  test('resuming after a rename of the later ones makes today due', () => {
    pause(6, 13);
    edit(jan(13), { title: 'Dive' }, 'later');
    endPause('r', { from: jan(6) }, new Date());
    expect([on(6), confirmation()]).toEqual([['Swim 19:00'], 'Resumed: Swim · Today, 19:00']);
  });

  test('an occurrence with its own note is ticked into the history, and keeps the note through any edit', () => {
    edit(jan(11), { note: 'Gala' }, 'one');
    edit(jan(6), { note: 'Goggles', startAt: jan(6, '20:00') }, 'all');
    expect([shownAt(jan(11, '20:00')).detail, shownAt(jan(13)).detail]).toEqual(['Gala', 'Goggles']);
    tick(jan(11));
    expect([stored().reminders.length, history('r')]).toEqual([1, [`${jan(11)} done`, `${jan(4)} missed`]]);
  });

  test('an edit keeps the fields that it does not know', () => {
    start({ startAt: jan(4), repeat: DAILY, colour: 'teal' });
    edit(jan(8), { title: 'Dive', startAt: jan(8, '07:00') }, 'later');
    expect(stored().reminders[0].colour).toBe('teal');
  });

  test.each([
    ['one', [4, 6, 13, 18, 20, 25, 27]],
    ['later', [4, 6]],
    ['all', []],
  ])('deleting %s can be undone', (scope, left) => {
    tick(jan(4));
    deleteOccurrences(shownAt(jan(11)), scope, new Date());
    expect([dates(), stored().outcomes.length]).toEqual([left, scope === 'all' ? 0 : 1]);
    undoLast();
    expect([dates().length, on(4)]).toEqual([8, ['Swim 19:00 done']]);
  });

  test('Undo keeps a tick that a notification made meanwhile', () => {
    tick(jan(4));
    settleOccurrence(shownAt(jan(11)), { doneAt: new Date().toISOString() });
    undoLast();
    expect([4, 11].flatMap(on)).toEqual(['Swim 19:00', 'Swim 19:00 done']);
  });
});

describe('the past stays', () => {
  test('a new weekday for all adds no earlier day', () => {
    start({ startAt: '2026-12-28T19:00', repeat: MON_WED });
    edit(jan(11), { repeat: { freq: 'weekly', weekdays: [1, 3, 5] } }, 'all');
    expect(dates().slice(0, 5)).toEqual([4, 6, 8, 11, 13]);
  });

  test('a finished series that is made "Once" keeps its days', () => {
    start({ startAt: jan(1), repeat: DAILY, endDate: jan(3) });
    [1, 2, 3].forEach((date) => tick(jan(date)));
    edit(jan(3), { repeat: undefined, endDate: undefined }, 'later');
    expect([1, 2, 3, 4].flatMap(on)).toEqual(['Swim done', 'Swim done', 'Swim done']);
  });

  test('a new time leaves earlier days at theirs', () => {
    swimming();
    edit(jan(11), { startAt: jan(11, '07:00') }, 'later');
    expect([6, 11, 13].flatMap(on)).toEqual(['Swim 19:00', 'Swim 07:00', 'Swim 07:00']);
  });

  test('every second week keeps its step when its days change for all', () => {
    start({ startAt: jan(4), repeat: { freq: 'weekly', every: 2 } });
    edit(jan(18), { repeat: { freq: 'weekly', every: 2, weekdays: [1, 5] } }, 'all');
    expect(dates()).toEqual([4, 8, 18, 22]);
  });
});

describe('nothing vanishes or doubles', () => {
  test('an earlier date for the later ones gives one row on a day that had one', () => {
    start({ startAt: jan(6), repeat: { freq: 'interval', intervalDays: 3 } });
    edit(jan(15), { day: jan(12) }, 'later');
    expect(dates()).toEqual([6, 9, 12, 15, 18, 21, 24, 27, 30]);
    edit(jan(21), { day: jan(16) }, 'later');
    expect(dates()).toEqual([6, 9, 12, 15, 16, 18, 19, 22, 25, 28, 31]);
  });

  test('a month that was done ahead stays done when the date shifts', () => {
    start({ startAt: jan(10), repeat: { freq: 'monthly' } });
    tick('2027-03-10');
    edit('2027-02-10', { day: '2027-02-15' }, 'later');
    const shown = () =>
      shownBetween(jan(1), '2027-04-30').map((one) => `${one.dueDay.slice(5)}${one.outcome ? ' done' : ''}`);
    expect(shown()).toEqual(['01-10', '02-15', '03-10 done', '04-15']);
    reopenOccurrence(shownAt('2027-03-10'));
    expect(shown()).toEqual(['01-10', '02-15', '03-10', '04-15']);
  });

  test('the last day of the month survives trying another date in the editor', () => {
    start({ startAt: jan(31), repeat: { freq: 'monthly' } });
    const { before } = editOf(shownAt('2027-04-30'), {});
    const tried = { ...before, ...withDay(before, before, '2027-04-29') };
    expect({ ...tried, ...withDay(tried, before, '2027-04-30') }).toEqual(before);
    edit('2027-02-28', { title: 'Rent' }, 'later');
    expect(shownAt('2027-03-31').title).toBe('Rent');
  });

  test.each([
    [
      ['09:00', '14:00'],
      ['Swim 08:00 done', 'Swim 14:00'],
    ],
    [
      ['14:00', '20:00'],
      ['Swim 08:00 done', 'Swim 14:00', 'Swim 20:00'],
    ],
    [
      ['07:00', '08:00', '14:00'],
      ['Swim 08:00 done', 'Swim 14:00'],
    ],
  ])('with 08:00 done, changing 08:00 and 14:00 to %j', (times, today) => {
    start({ startAt: jan(4), repeat: { ...DAILY, times: ['08:00', '14:00'] } });
    tick(jan(6, '08:00'));
    edit(jan(6, '14:00'), { repeat: { ...DAILY, times } }, 'all');
    expect([on(5), on(6), on(7)]).toEqual([
      ['Swim 08:00', 'Swim 14:00'],
      today,
      times.map((time) => `Swim ${time}`),
    ]);
  });

  test('a series that ends after six times still has six after a new time and a new date', () => {
    start({ startAt: jan(4, '19:00'), repeat: MON_WED, count: 6 });
    expect(editOf(shownAt(jan(11)), {}).before.count).toBe(4);
    edit(jan(11), { startAt: jan(11, '21:00') }, 'all');
    expect(dates()).toEqual([4, 6, 11, 13, 18, 20]);
    edit(jan(13), { day: jan(25) }, 'later');
    expect(shownBetween(jan(1), '2027-03-01').map(({ dueDay }) => dueDay.slice(5))).toEqual([
      '01-04',
      '01-06',
      '01-11',
      '01-25',
      '01-27',
      '02-01',
    ]);
  });
});

describe('missed means planned and not done', () => {
  test('cleared days stay cleared through a rename and a correction', () => {
    start({ startAt: '2026-12-27T08:00', repeat: DAILY });
    const [row] = overdueItems(currentPlan('r'), jan(6));
    expect(row.missedCount).toBe(10);
    completeOccurrence(row, new Date());
    edit(jan(7), { title: 'Dive' }, 'later');
    settleOccurrence(shownAt(jan(5)), undefined);
    expect([missedCount('r'), isOwed(shownAt(jan(2)))]).toEqual([0, false]);
    expect(history('r')).toHaveLength(10);
  });

  test('ticking today clears the earlier days, and ticking one of those clears no other', () => {
    start({ startAt: jan(2, '09:00'), repeat: DAILY });
    tick(jan(4));
    expect(missedCount('r')).toBe(3);
    skipOccurrence(shownAt(jan(6)), new Date());
    expect([missedCount('r'), on(6)]).toEqual([0, ['Swim 09:00 skipped']]);
  });

  test.each([
    [{ endDate: jan(5) }, { endDate: jan(22) }],
    [{ count: 2 }, { count: 4 }],
  ])('extending %j later misses nothing', (end, longer) => {
    start({ startAt: jan(4), repeat: DAILY, ...end });
    [4, 5].forEach((date) => tick(jan(date)));
    setClock(jan(20, '08:00'));
    editReminder(editOf(currentOccurrence(currentPlan('r'), jan(20)), longer), 'all', new Date());
    expect([dates(), missedCount('r')]).toEqual([[4, 5, 20, 21, 22], 0]);
  });

  test('days that lapsed do not come back when an alarm becomes a reminder', () => {
    start({ kind: 'alarm', startAt: jan(1, '18:00'), repeat: DAILY });
    const today = shownAt(jan(6));
    switchAlarmOff(currentPlan('r'), new Date());
    expect(on(6)).toEqual([]);
    editReminder(editOf(today, { kind: 'reminder' }), 'all', new Date());
    expect([on(6), missedCount('r')]).toEqual([['Swim 18:00'], 0]);
  });

  test('a repeat-after-done rule stays overdue when its gap changes, and waits out a pause', () => {
    const repeat = { freq: 'interval', intervalDays: 30, afterDone: true };
    start({ startAt: jan(2), repeat });
    edit(jan(2), { repeat: { ...repeat, intervalDays: 8 } }, 'all');
    expect(missedCount('r')).toBe(1);
    tick(jan(2));
    expect(dates()).toEqual([2, 14]);
    pause(10, 20);
    expect(dates()).toEqual([2, 20]);
  });
});

describe('an edit from an overdue occurrence', () => {
  beforeEach(() => start({ startAt: jan(1, '08:00'), repeat: DAILY }));

  test('gives a new time to that one and from today, and leaves the days between', () => {
    edit(jan(3), { startAt: jan(3, '11:00') }, 'later');
    expect([2, 3, 4, 6].flatMap(on)).toEqual(['Swim 08:00', 'Swim 11:00', 'Swim 08:00', 'Swim 11:00']);
  });

  test('makes it a single date that its editor shows as one', () => {
    edit(jan(4), { repeat: undefined }, 'later');
    expect([dates(), editOf(shownAt(jan(4)), {}).before.repeat]).toEqual([[1, 2, 3, 4, 5], undefined]);
  });
});

describe('a new start', () => {
  test('in the past adds no other past day', () => {
    start({ startAt: '2026-12-21T19:00', repeat: { freq: 'weekly' } });
    edit(jan(11), { day: '2026-12-26' }, 'later');
    expect([shownAt('2026-12-26').title, dates()]).toEqual(['Swim', [4, 9, 16, 23, 30]]);
  });

  test('shows on the day that was picked, also within a pause', () => {
    swimming();
    pause(18, 25);
    edit(jan(13), { day: jan(18) }, 'later');
    expect(dates()).toEqual([4, 6, 11, 18, 25, 27]);
  });

  test('on an earlier day brings the new name along', () => {
    start({ startAt: jan(4), repeat: { freq: 'weekly' } });
    edit(jan(18), { day: jan(14), title: 'Dive' }, 'later');
    expect([11, 14, 21].flatMap(on)).toEqual(['Swim', 'Dive', 'Dive']);
  });

  test('round the clock leaves the earlier times of its day', () => {
    start({ startAt: jan(6, '00:00'), repeat: { ...DAILY, everyMinutes: 480 } });
    edit(jan(7, '16:00'), { startAt: jan(7, '23:00') }, 'later');
    expect([on(7), on(8)[0]]).toEqual([['Swim 00:00', 'Swim 08:00', 'Swim 23:00'], 'Swim 07:00']);
  });
});

describe('a new rule', () => {
  test('gives one row on a day to which an occurrence had been moved', () => {
    swimming();
    move(jan(11), jan(14, '19:00'));
    edit(jan(6), { repeat: { freq: 'weekly', weekdays: [3, 4] } }, 'all');
    expect(dates().slice(0, 6)).toEqual([4, 6, 7, 13, 14, 20]);
  });

  test.each([
    ['open', () => undefined],
    ['done', () => tick(jan(9))],
  ])(
    'that counts from the last tick leaves its first day to an occurrence that was moved there and is %s',
    (_, settle) => {
      start({ startAt: jan(4), repeat: MON_WED });
      move(jan(4), jan(9));
      settle();
      tick(jan(6));
      edit(jan(6), { repeat: { freq: 'interval', intervalDays: 3, afterDone: true } }, 'later');
      expect(dates()).toEqual([6, 9, 10]);
      setClock(jan(10, '10:00'));
      tick(jan(10));
      expect(dates()).toEqual([6, 9, 10, 13]);
    },
  );

  test('does not make a month due again that was done ahead', () => {
    start({ startAt: jan(10), repeat: { freq: 'monthly' } });
    tick('2027-03-10');
    edit(jan(10), { repeat: { freq: 'monthly', workday: 'last' } }, 'all');
    expect(shownBetween(jan(1), '2027-04-30').map(({ dueDay }) => dueDay.slice(5))).toEqual([
      '01-29',
      '02-26',
      '03-10',
      '04-30',
    ]);
  });
});

describe('terms', () => {
  test('of one occurrence stay its own, also when the series once had the same', () => {
    start({ startAt: jan(4), repeat: DAILY, note: 'Towel' });
    edit(jan(8), { note: 'Cap' }, 'later');
    edit(jan(12), { note: 'Towel' }, 'one');
    edit(jan(10), { note: 'Key' }, 'later');
    expect([11, 12].map((date) => shownAt(jan(date)).detail)).toEqual(['Key', 'Towel']);
  });

  test('that an occurrence merely kept are reached by "all"', () => {
    start({ startAt: jan(4), repeat: { ...DAILY, times: ['08:00', '20:00'] } });
    edit(jan(8, '08:00'), { title: 'Dive' }, 'later');
    edit(jan(8, '20:00'), { title: 'Row' }, 'later');
    edit(jan(9, '08:00'), { title: 'Run' }, 'all');
    expect(on(8)).toEqual(['Run 08:00', 'Run 20:00']);
  });
});

describe('a repeat-after-done rule', () => {
  const waiting = (date: number) =>
    start({ startAt: jan(date), repeat: { freq: 'interval', intervalDays: 3, afterDone: true } });

  test('counts from the day to which its occurrence was brought forward', () => {
    waiting(20);
    move(jan(20), jan(6));
    tick(jan(6));
    expect(dates()).toEqual([6, 9]);
  });

  test('that replaces a daily rule neither doubles nor owes that rule’s days', () => {
    start({ startAt: jan(1), repeat: DAILY, createdAt: `${jan(6)}T07:00:00.000Z` });
    settleOccurrence(shownAt(jan(1)), { doneAt: `${jan(1)}T12:00:00.000Z` });
    edit(jan(1), { repeat: { freq: 'interval', intervalDays: 2, afterDone: true } }, 'all');
    expect([dates(), isOwed(shownAt(jan(4)))]).toEqual([[1, 2, 3, 4, 5, 6], false]);
  });

  test('keeps a moved occurrence that waits out a pause when it gets another rule', () => {
    waiting(6);
    tick(jan(6));
    move(jan(9), jan(10));
    pause(10, 14);
    edit(jan(6), { repeat: { freq: 'monthly' } }, 'all');
    expect(dates()).toEqual([6, 14]);
  });

  test('goes on after its last tick is deleted', () => {
    waiting(6);
    tick(jan(6));
    deleteOccurrences(shownAt(jan(6)), 'one', new Date());
    expect(on(6)).toEqual(['Swim']);
  });

  test('keeps an earlier occurrence that is corrected to missed, and counts on from the last', () => {
    waiting(2);
    tick(jan(2));
    setClock(jan(9, '10:00'));
    tick(jan(9));
    reopenOccurrence(shownAt(jan(2)));
    expect([history('r'), dates()]).toEqual([
      [`${jan(9)} done`, `${jan(2)} missed`],
      [2, 9, 12],
    ]);
  });

  test('keeps the next one’s note when the last tick is taken back', () => {
    waiting(6);
    tick(jan(6));
    edit(jan(9), { note: 'Feed too' }, 'one');
    reopenOccurrence(shownAt(jan(6)));
    expect(shownAt(jan(9)).detail).toBe('Feed too');
  });
});

test('lifting an end that fell within a day does not make the rest of that day missed', () => {
  start({ startAt: jan(2), repeat: { ...DAILY, times: ['08:00', '20:00'] }, count: 3 });
  edit(jan(3), { count: undefined }, 'all');
  expect(on(3)).toEqual(['Swim 08:00']);
});

describe('a snooze outlives every edit but a new time', () => {
  beforeEach(() => {
    start({ kind: 'alarm', startAt: jan(1, '09:58'), repeat: DAILY });
    snooze(jan(6), jan(6, '10:08'));
  });

  test.each([
    [{ title: 'Up' }, 'one'],
    [{ title: 'Up' }, 'later'],
    [{ repeat: { freq: 'weekly', weekdays: [6, 7] } }, 'all'],
  ])('%j for %s', (changes, scope) => {
    edit(jan(6), changes, scope);
    expect(nextAlertTimes(1)).toEqual([jan(6, '10:08')]);
  });

  test('a new time ends it', () => {
    edit(jan(6), { startAt: jan(6, '11:00') }, 'all');
    expect(nextAlertTimes(1)).toEqual([jan(6, '11:00')]);
  });
});

describe('a confirmation reports what was stored', () => {
  test.each([
    ['all', 'Saved: Swim · Tomorrow, 10:30'],
    ['one', 'Saved: Swim · Tomorrow, 09:58'],
  ])('a new time for %s of a daily alarm that was dismissed today', (scope, message) => {
    start({ kind: 'alarm', startAt: jan(1, '09:58'), repeat: DAILY });
    tick(jan(6));
    edit(jan(6), { startAt: jan(6, '10:30') }, scope);
    expect([confirmation(), on(6).length]).toEqual([message, 1]);
  });

  test.each([
    [{ startAt: jan(6, '08:00') }, 'Today, 08:00 · will not alert'],
    [{ startAt: jan(7) }, 'Tomorrow · alerts Tomorrow, 09:00'],
    [{ startAt: jan(7, '15:00'), warnings: [30] }, 'Tomorrow, 15:00 · alerts Tomorrow, 14:30'],
    [
      { startAt: jan(6), repeat: { freq: 'weekly', every: 2, weekdays: [1] } },
      'Mon 11 Jan · alerts Mon 11 Jan, 09:00',
    ],
    [{ startAt: NO_DATE }, 'No date'],
  ])('a new reminder %j', (timing, message) => {
    openOrganizer(jan(6, '10:00'), {});
    addReminder({ title: 'Call', kind: 'reminder', ...timing }, new Date());
    expect(confirmation()).toBe(`Saved: Call · ${message}`);
  });
});

describe('a single date', () => {
  test('that was done is open again at its new time', () => {
    start({ startAt: jan(6, '07:00') });
    tick(jan(6));
    edit(jan(6), { startAt: jan(6, '18:00') }, 'all');
    expect([on(6), stored().outcomes]).toEqual([['Swim 18:00'], []]);
  });

  test('that was done and is moved to today, after the hour for untimed ones, reports its evening alert', () => {
    start({ startAt: jan(4) });
    tick(jan(4));
    const stop = watchLateEntries();
    move(jan(4), jan(6));
    stop();
    expect(confirmation()).toBe('Moved: Swim · Today · alerts Today, 19:00');
  });

  test('can be lost and given again, and keeps its ticked steps', () => {
    start({ startAt: jan(4, '07:00'), steps: [{ id: 's', text: 'Towel' }] });
    tickStep(shownAt(jan(4)), 's', true);
    edit(jan(4), { day: NO_DATE }, 'all');
    expect([dates(), missedCount('r'), nextAlertTimes()]).toEqual([[], 0, []]);
    move(NO_DATE, jan(8));
    expect([dates(), stored().exceptions]).toEqual([
      [8],
      [{ recordId: 'r', slot: jan(8), stepsDone: ['s'] }],
    ]);
  });

  test('of an alarm that has rung goes to the next such time, switched on', () => {
    start({ kind: 'alarm', startAt: jan(6, '07:00') });
    const rung = shownAt(jan(6));
    switchAlarmOff(currentPlan('r'), new Date());
    editReminder(editOf(rung, { startAt: jan(6, '08:00') }), 'all', new Date());
    expect(nextAlertTimes()).toEqual([jan(7, '08:00')]);
  });

  test('of an alarm that has rung is set again by its switch', () => {
    start({ kind: 'alarm', startAt: jan(2, '07:00') });
    tick(jan(2));
    switchAlarmOn(currentPlan('r'), new Date());
    expect([dates(), confirmation()]).toEqual([[7], 'On: Swim · Tomorrow, 07:00']);
  });

  test.each([
    [jan(4), ['today', 'hour', 'evening', 'tomorrow']],
    [jan(4, '08:00'), ['hour', 'evening', 'tomorrow']],
    [jan(6), ['hour', 'evening', 'tomorrow']],
    [jan(20, '08:00'), ['hourLater', 'dayLater', 'weekLater']],
    [NO_DATE, ['today', 'hour', 'evening', 'tomorrow']],
  ])('for %s can be moved to %j', (startAt, names) => {
    start({ startAt });
    expect(quickMoves(shownAt(startAt), new Date()).map(({ name }) => name)).toEqual(names);
  });
});
