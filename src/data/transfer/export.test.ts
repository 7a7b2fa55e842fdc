import fc from 'fast-check';
import { unzipSync } from 'fflate';

import { anyRule, anyTime, anyTimesOfDay, dayWithin } from '@test/arbitraryRules';
import { expandWithIcal } from '@test/icalOracle';
import { fileOf, importFile, plansOf, shownBetween, TODAY } from '@test/transfer';

import { notesFromText, wholeNotes } from '@/data/modules/notes/parts';
import type { Reminder } from '@/data/modules/reminders/schema';
import { emptyRecords, type Records } from '@/data/registry';
import type { Exception } from '@/data/schedule/log';
import { type OutcomePage, withOutcome } from '@/data/schedule/outcomes';
import { newSchedule, ruledSlots, type Schedule, singleSchedule } from '@/data/schedule/schedule';
import { inSlices } from '@/data/storage/slices';
import { addDays, NO_DATE } from '@/lib/dates/days';
import { toPlannedAt } from '@/lib/dates/wallClock';

import { exportCalendar } from './exportCalendar';
import { exportNotes } from './exportNotes';

const AT = '2027-01-05T10:00:00.000Z';
const FIRST = '2026-12-01';

const reminderWith = (schedule: Schedule, fields: Partial<Reminder> = {}): Reminder => ({
  id: 'r',
  kind: 'reminder',
  title: 'Now',
  schedule,
  createdAt: AT,
  updatedAt: AT,
  ...fields,
});

async function calendarOf(records: Records) {
  const context = { now: new Date(`${TODAY}T08:00`), untimedAlertTime: '09:00' };
  return Buffer.from(await inSlices(exportCalendar(records, plansOf(records), context))).toString();
}

/** As another app would hand the file back. */
const withoutOwnLines = (text: string) => text.replace(/^X-DAILY.*\r\n( .*\r\n)*/gm, '');

const optional = <Value>(value: fc.Arbitrary<Value>) => fc.option(value, { nil: undefined, freq: 2 });
const anyDay = dayWithin(FIRST, 500);

/** A series that was edited, paused, ended, moved and ticked. */
const livedSeries = (rule: typeof anyRule, time: fc.Arbitrary<string | undefined>, days: number) =>
  fc
    .record({
      periods: fc.uniqueArray(
        fc.record({ from: dayWithin(FIRST, days), time, repeat: fc.option(rule, { nil: undefined }) }),
        { minLength: 1, maxLength: 3, selector: ({ from }) => from },
      ),
      pauses: fc.array(
        fc.record({ from: dayWithin(FIRST, days), length: fc.option(fc.integer({ min: 1, max: 70 })) }),
        { maxLength: 2 },
      ),
      end: optional(fc.tuple(anyDay, optional(anyTime))),
      changes: fc.uniqueArray(
        fc.record({
          index: fc.nat(12),
          what: fc.constantFrom('move', 'remove', 'rename', 'tick'),
          to: fc.tuple(dayWithin(FIRST, days), optional(anyTime)),
          isExempt: fc.boolean(),
        }),
        { maxLength: 5, selector: ({ index }) => index },
      ),
    })
    .map(({ periods, pauses, end, changes }): Records => {
      const schedule: Schedule = {
        periods: periods
          .sort((a, b) => a.from.localeCompare(b.from))
          .map(({ from, time, repeat }, index) => ({
            from,
            startAt: toPlannedAt(from, time),
            repeat,
            terms: index < periods.length - 1 ? { title: `Period ${index}` } : undefined,
          })),
        pauses: pauses.map(({ from, length }) => ({
          from,
          until: length ? addDays(from, length) : undefined,
        })),
        end: end && toPlannedAt(...end),
      };
      const slots = ruledSlots(schedule, FIRST, '2040-01-01', 13);
      const exceptions: Exception[] = [];
      let outcomes: OutcomePage[] = [];
      for (const { index, what, to, isExempt } of changes.filter(({ index }) => slots[index])) {
        const exception = { recordId: 'r', slot: slots[index] };
        if (what === 'tick' || index % 4 === 0)
          outcomes = withOutcome(outcomes, 'r', slots[index], { doneAt: AT });
        if (what === 'move') exceptions.push({ ...exception, to: toPlannedAt(...to), isExempt });
        if (what === 'remove') exceptions.push({ ...exception, isRemoved: true });
        if (what === 'rename') exceptions.push({ ...exception, terms: { title: 'Own' } });
      }
      exceptions.sort((a, b) => a.slot.localeCompare(b.slot));
      outcomes.sort((a, b) => a.month.localeCompare(b.month));
      return JSON.parse(
        JSON.stringify({ ...emptyRecords, reminders: [reminderWith(schedule)], exceptions, outcomes }),
      );
    });

const severalADay = fc.tuple(anyRule, anyTimesOfDay).map(([rule, times]) => ({ ...rule, ...times }));
const afterDone = fc.constant({ freq: 'interval', intervalDays: 9, afterDone: true } as const);

describe('the calendar export', () => {
  test.each([
    [
      'once a day',
      livedSeries(fc.oneof({ arbitrary: anyRule, weight: 9 }, afterDone), optional(anyTime), 500),
      '2029-03-05',
      120,
    ],
    ['several times a day', livedSeries(severalADay, anyTime, 40), '2027-03-05', 30],
  ])(
    'of a series that is due %s expands to our calendar, and imports as it was',
    async (_, series, to, runs) => {
      const holds = fc.asyncProperty(series, async (records) => {
        const text = await calendarOf(records);
        expect(expandWithIcal(text, to)).toEqual(shownBetween(records, FIRST, to));
        expect((await importFile(fileOf('a.ics', text))).records).toEqual(records);
      });
      await fc.assert(holds, { seed: 20, numRuns: runs });
    },
  );

  test.each([1, 2, 5, 12, 18])('keeps month ends every %i months, through leap years', async (every) => {
    for (const monthDays of [[29], [30], [31], [28, 29], [28, 31], [15, 30, 31]]) {
      const schedule = newSchedule({
        startAt: '2027-01-15T09:00',
        repeat: { freq: 'monthly', every, monthDays },
      });
      const records = { ...emptyRecords, reminders: [reminderWith(schedule)] };
      expect(expandWithIcal(await calendarOf(records), '2040-12-31')).toEqual(
        shownBetween(records, FIRST, '2040-12-31'),
      );
    }
  });

  const mixed: Records = {
    ...emptyRecords,
    reminderLists: [{ id: 'home', name: 'Ev' }],
    reminders: [
      reminderWith(singleSchedule(NO_DATE), {
        id: 'a',
        title: 'Someday',
        listId: 'home',
        flagged: true,
        steps: [{ id: 's', text: 'Ask' }],
      }),
      reminderWith(newSchedule({ startAt: '2027-03-11T07:00', repeat: { freq: 'weekly' } }), {
        id: 'b',
        kind: 'alarm',
        title: 'Kalk; çık, koş \\ 🏃',
        note: 'İki\nsatır\r\nEND:VEVENT',
        warnings: [10],
      }),
      reminderWith(singleSchedule('2026-01-01'), { id: 'c', title: 'Late' }),
    ],
    appointments: [{ id: 'd', title: 'Dentist', place: 'Moda', at: '2027-03-12T09:30' }],
    specialDays: [{ id: 'e', title: 'Leap birthday', date: '02-29', remindDaysBefore: 3 }],
  };

  test('holds reminders, appointments and special days, and importing it changes nothing', async () => {
    const text = await calendarOf(mixed);
    expect(expandWithIcal(text, '2029-03-01')).toEqual(shownBetween(mixed, '1900-01-01', '2029-03-01'));
    expect(await importFile(fileOf('a.ics', text), { present: mixed })).toMatchObject({
      total: 0,
      presentCount: 5,
    });
    expect((await importFile(fileOf('a.ics', text))).records).toEqual(mixed);
  });

  test('gives the same calendar after another app has dropped our own properties', async () => {
    const file = fileOf('a.ics', withoutOwnLines(await calendarOf(mixed)));
    const { records } = await importFile(file);
    expect(shownBetween(records, TODAY, '2029-03-01')).toEqual(shownBetween(mixed, TODAY, '2029-03-01'));
    expect(await importFile(file, { present: mixed })).toMatchObject({ total: 0 });
  });

  test('is read by its events where a stored record does not pass its schema', async () => {
    const text = (await calendarOf(mixed))
      .replaceAll('\r\n ', '')
      .replace('"at":"2027-03-12T09:30"', '"at":null');
    const { records } = await importFile(fileOf('a.ics', text));
    expect([records.appointments, shownBetween(records, '2027-03-12', '2027-03-12')]).toEqual([
      [],
      ['2027-03-12T09:30 Dentist'],
    ]);
  });

  test('is read by its events once another app has changed them', async () => {
    const text = (await calendarOf(mixed)).replace('DTSTART:20270312T093000', 'DTSTART:20270313T100000');
    const { records } = await importFile(fileOf('a.ics', text));
    expect(shownBetween(records, '2027-03-12', '2027-03-13')).toEqual(['2027-03-13T10:00 Dentist']);
  });
});

describe('the notes export', () => {
  const note = (title: string, body = 'Text', fields = {}) => ({
    id: `${title}:${body.length}`,
    title,
    body,
    updatedAt: AT,
    ...fields,
  });

  test('gives each file a safe name of its own', async () => {
    const titles = [
      '../../etc/passwd',
      'CON',
      'a: b?',
      'Same',
      'same',
      'Same (2)',
      '...',
      '🙂'.repeat(100),
      '.hidden',
    ];
    const zip = await inSlices(
      exportNotes(
        titles.map((title) => note(title)),
        'Untitled',
      ),
    );
    expect(Object.keys(unzipSync(zip))).toEqual(
      [
        'etc passwd',
        'CON_',
        'a b',
        'Same',
        'same (2)',
        'Same (2) (2)',
        'Untitled',
        '🙂'.repeat(35),
        'hidden',
      ].map((name) => `${name}.md`),
    );
  });

  test('imports as it was, and adds nothing where it came from', async () => {
    const notes = [
      note('001', '---\nnot: front matter\n---\n', { labels: ['iş, güç', 'true'], pinned: true }),
      note('', '\n\n- [x] İlk satır'),
      note('Gizli: "a"', '', { private: true, archived: true }),
      note('Long', 'line\n'.repeat(9000)),
    ];
    const file = fileOf('notes.zip', await inSlices(exportNotes(notes, 'Untitled')));
    const { records } = await importFile(file);
    expect(wholeNotes(records.notes)).toEqual(notes.map((each) => ({ ...each, id: expect.any(String) })));
    const present = { ...emptyRecords, notes: notes.flatMap(notesFromText) };
    expect(await importFile(file, { present })).toMatchObject({ total: 0, presentCount: 4 });
  });
});
