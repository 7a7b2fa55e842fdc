// Schedules at the edges of what is valid. Each edit has to end, keep the record valid, and store little.
import { completeOccurrence, currentPlan } from '@/data/agenda/actions';
import { historyOf } from '@/data/agenda/history';
import { nextOpen, occurrenceOn } from '@/data/agenda/occurrences';
import { editReminder } from '@/data/modules/reminders/actions';
import { reminderSchema } from '@/data/modules/reminders/schema';
import { exceptionSchema } from '@/data/schedule/schema';
import { atOnce } from '@/data/storage/slices';
import { addDays, FIRST_DAY, LAST_DAY, NO_DATE } from '@/lib/dates/days';
import { problemsOf } from '@/lib/validation/check';
import { editOf } from '@test/edits';
import { dashboard, nextAlertTimes, openOrganizer, stored } from '@test/organizer';
import { reminder } from '@test/records';

import { deleteOccurrences, moveOccurrence, pausePlans } from './actions';
import { currentOccurrence, deleteScopes, editScopes } from './draft';

const TODAY = '2027-01-06';
const DAILY = { freq: 'daily' };
const QUARTERLY = { freq: 'daily', everyMinutes: 15 };
const WAITING = { freq: 'interval', intervalDays: 3650, afterDone: true };

const from = (startAt: string, repeat?, more = {}) => ({
  periods: [{ from: startAt.slice(0, 10), startAt, repeat }],
  trackedFrom: '2026-12-01',
  ...more,
});

const SCHEDULES = {
  'since 1900': from(`${FIRST_DAY}T08:00`, DAILY),
  'in the last days of 2999': from('2999-12-29T08:00', DAILY),
  'with no date': from(NO_DATE),
  'overdue for ten years': from('2017-01-06T08:00', DAILY, { trackedFrom: '2017-01-06' }),
  '96 times a day': from('2026-12-01T00:00', QUARTERLY),
  'that waits ten years in 2999': from('2999-12-01', WAITING),
  'whose pauses overlap and turn round': from('2027-01-01', WAITING, {
    pauses: [
      { from: '2027-01-05', until: '2027-01-02' },
      { from: '2027-01-03', until: '2027-02-01' },
      { from: '2026-12-01', until: '2027-01-04' },
      { from: '2027-01-20', until: LAST_DAY },
    ],
  }),
  'that ended before it began': from('2027-03-01', DAILY, { end: FIRST_DAY, endsByCount: true }),
  'that counts to the end of time': from('2027-01-01T00:00', QUARTERLY, { end: LAST_DAY, endsByCount: true }),
  'whose rule hardly ever yields': {
    periods: [
      {
        from: '2027-01-02',
        startAt: '2027-01-01T08:00',
        repeat: { freq: 'yearly', every: 99, everyMinutes: 4320 },
      },
    ],
  },
};

const CHANGES = [
  { title: 'Dive' },
  { day: FIRST_DAY },
  { day: TODAY },
  { day: '2999-12-30' },
  { day: NO_DATE },
  { repeat: { freq: 'yearly', every: 99 } },
  { repeat: { freq: 'weekly' }, count: 999, endDate: undefined },
  { repeat: WAITING },
  { repeat: undefined },
];

const edits = CHANGES.map((changes) => (occurrence) => {
  const edit = editOf(occurrence, changes);
  editReminder(edit, editScopes(edit).at(-1), new Date());
});

const ACTIONS = [
  ...edits,
  (occurrence) => completeOccurrence(occurrence, new Date()),
  (occurrence) => moveOccurrence(occurrence, FIRST_DAY, new Date()),
  (occurrence) => deleteOccurrences(occurrence, deleteScopes(occurrence).at(-2) ?? 'all', new Date()),
  () => pausePlans(['r'], { from: FIRST_DAY, until: LAST_DAY }),
];

function open(schedule, exceptions = []) {
  openOrganizer(`${TODAY}T10:00`, {
    reminders: [{ ...reminder({ id: 'r', startAt: TODAY }), schedule }],
    exceptions,
  });
}

function expectSoundRecords() {
  for (const record of stored().reminders) expect(problemsOf(reminderSchema, record)).toEqual({});
  expect(stored().exceptions.length).toBeLessThan(200);
  for (const exception of stored().exceptions) expect(problemsOf(exceptionSchema, exception)).toEqual({});
  expect(dashboard().overdue.length).toBeLessThan(2);
  expect(nextAlertTimes(1).length).toBeLessThan(2);
}

test.each(Object.entries(SCHEDULES))(
  'a series %s takes every edit, from its first and its next occurrence',
  (_, schedule) => {
    for (const act of ACTIONS) {
      for (const isFromFirst of [true, false]) {
        open(schedule);
        const plan = currentPlan('r');
        act((isFromFirst && nextOpen(plan, FIRST_DAY)) || currentOccurrence(plan, TODAY));
        expectSoundRecords();
      }
    }
  },
);

test('8,900 moved occurrences all outlive a new name, time and rule', () => {
  const days = Array.from({ length: 8900 }, (_, index) => addDays(TODAY, index + 1));
  const moves = days.map((day) => ({ recordId: 'r', slot: `${day}T08:00`, to: `${day}T18:30` }));
  open(from('2027-01-01T08:00', DAILY), moves);
  const changes = { title: 'Dive', startAt: `${TODAY}T11:00`, repeat: { freq: 'weekly' } };
  editReminder(editOf(occurrenceOn(currentPlan('r'), `${TODAY}T08:00`), changes), 'later', new Date());
  const plan = currentPlan('r');
  expect([plan.log.moves.length, atOnce(historyOf(plan, TODAY)).length]).toEqual([8900, 5]);
  expect(nextOpen(plan, days.at(-1))).toMatchObject({ title: 'Dive', time: '18:30' });
});

describe('an occurrence that was moved centuries ahead, as by a mistyped year', () => {
  function editFromThere(changes) {
    const slot = `${TODAY}T12:00`;
    open(from(slot, DAILY));
    moveOccurrence(occurrenceOn(currentPlan('r'), slot), '2927-01-06T12:00', new Date());
    editReminder(editOf(occurrenceOn(currentPlan('r'), slot), changes), 'later', new Date());
  }

  test('can restart its series this week, and the days between simply follow', () => {
    editFromThere({ day: '2027-01-08', repeat: { freq: 'weekly' } });
    expect(stored().exceptions).toEqual([{ recordId: 'r', slot: `${TODAY}T12:00`, isRemoved: true }]);
    expect(nextAlertTimes(3)).toEqual(['2027-01-07T12:00', '2027-01-08T12:00', '2027-01-15T12:00']);
  });

  test('can be given a rule that counts from the last tick, which begins after the daily centuries', () => {
    editFromThere({ repeat: WAITING });
    completeOccurrence(currentOccurrence(currentPlan('r'), TODAY), new Date());
    expect(currentOccurrence(currentPlan('r'), TODAY).dueDay).toBe('2927-01-06');
    expect(nextAlertTimes(1)).toEqual(['2027-01-07T12:00']);
  });
});
