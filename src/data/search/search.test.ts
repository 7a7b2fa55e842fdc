import { emptyRecords, type Records } from '@/data/registry';
import { wordsOf } from '@/lib/text/match';
import { note } from '@test/notes';
import { contextOn, fromFile, reminder, turkish } from '@test/records';

import { searchEverything } from './everything';
import { findEntries, snippetOf, fillIndex } from './find';
import { describeReminderStatus } from './reminderHits';

const context = contextOn('2027-01-06');
const search = (records: Partial<Records>, query: string, expanded?: string[]) =>
  searchEverything({ ...emptyRecords, ...records }, context, wordsOf(query), expanded).map(
    ({ module, entries, hasMore }) => ({
      name: module.name,
      titles: entries.map(({ title }) => title),
      hasMore,
    }),
  );
const entry = (title: string, text?: string) =>
  ({ id: title, glyph: 'note', title, text, href: '/notes' }) as const;

test('hits are grouped by module, and words may be spread over title and text', () => {
  const records = {
    reminders: [reminder({ startAt: '2027-01-06', title: 'Bilet al', note: 'IZMIR' })],
    notes: [note('İzmir', { body: 'bilet' }), note('Ankara', { body: 'bilet' })],
  };
  expect(search(records, 'bilet izmir')).toEqual([
    { name: 'reminders', titles: ['Bilet al'], hasMore: false },
    { name: 'notes', titles: ['İzmir'], hasMore: false },
  ]);
  expect(search(records, '  ')).toEqual([]);
});

test('a group shows five hits until it is expanded, and a title hit leads wherever it stands', () => {
  const notes = [...'abcdefg'].map((id) => note(id, { body: 'rent' })).concat(note('Rent'));
  expect(search({ notes }, 'rent')).toEqual([{ name: 'notes', titles: ['Rent', ...'abcd'], hasMore: true }]);
  expect(search({ notes }, 'rent', ['notes'])).toMatchObject([
    { titles: ['Rent', ...'abcdefg'], hasMore: false },
  ]);
});

test('Women’s Health stays out', () => {
  expect(search({ cycleEntries: [{ id: 'c', startDate: '2027-01-01', note: 'cramps' }] }, 'cramps')).toEqual(
    [],
  );
});

test('reminder hits are in date order wherever they match, with finished ones last', () => {
  const dentist = (id: string, startAt: string, fields = {}) =>
    reminder({ id, title: 'Dentist', startAt, ...fields });
  const done = (slot: string, doneAt: string) => ({ reminderId: slot, occurrenceDate: slot, doneAt });
  const records = fromFile({
    reminders: [
      dentist('march', '2027-03-01'),
      dentist('2026-05-01', '2026-05-01'),
      dentist('note', '2027-02-01', { title: 'Bank', note: 'Pay the dentist' }),
      dentist('2027-01-05', '2027-01-05'),
      dentist('2026-11-01', '2026-11-01'),
      dentist('late', '2027-01-04'),
    ].map(({ schedule, ...fields }) => ({ ...fields, startAt: schedule.periods[0].startAt })),
    completions: [
      done('2026-05-01', '2026-05-01T09:00:00.000Z'),
      done('2026-11-01', '2026-11-01T09:00:00.000Z'),
      done('2027-01-05', '2027-01-06T09:00:00.000Z'),
    ],
  });
  const [{ entries, statuses }] = searchEverything(records, context, ['dentist'], ['reminders']);
  expect(entries.map(({ id }) => describeReminderStatus(statuses.get(id), context))).toEqual([
    'Overdue · Mon 4 Jan',
    'Done · Yesterday',
    'Mon 1 Feb',
    'Mon 1 Mar',
    'Done · 1 Nov 2026',
    'Done · 1 May 2026',
  ]);
});

test('items of one name are told apart by their list and their tick, and an amount is found without its separators', () => {
  const milk = (listId: string, checked: boolean) => ({
    id: listId,
    listId,
    text: 'Milk',
    checked,
    order: 0,
  });
  const records = fromFile({
    shoppingLists: ['Market', 'Bakery'].map((name) => ({ id: name, name })),
    shoppingItems: [milk('Market', false), milk('Bakery', true)],
    bills: [
      { id: 'b', payee: 'Su', amountMinor: 125_000, currency: 'TRY', dueDate: '2027-01-09', paid: false },
    ],
  });
  const [{ entries }] = searchEverything(records, context, ['milk']);
  expect(entries.map(({ detail }) => detail(context))).toEqual(['Market', 'Bakery · Checked']);
  expect(searchEverything(records, contextOn('2027-01-06', turkish), ['1250'])).toMatchObject([
    { entries: [{ title: 'Su' }] },
  ]);
});

test('the snippet shows the word that the title lacks', () => {
  const text = `trip ${'filler '.repeat(50)}passport`;
  expect(snippetOf(entry('Trip', text), ['trip', 'passport'])).toMatch(/^….*passport$/);
});

test('preparing a search can pause often, and indexes every entry', () => {
  const entries = Array.from({ length: 100 }, (_, i) => entry(`İzmir ${i}`));
  expect([...fillIndex(entries)].length).toBeGreaterThan(10);

  const normalize = jest.spyOn(String.prototype, 'normalize');
  expect(findEntries(entries, ['izmir'])).toHaveLength(100);
  expect(normalize).not.toHaveBeenCalled();
  normalize.mockRestore();
});

test('a list’s or a label’s name finds what is filed under it, but never a private note', () => {
  const records = {
    reminderLists: [{ id: 'work', name: 'Acme' }],
    reminders: ['work', undefined].map((listId) =>
      reminder({ startAt: '2027-01-06', title: 'Bill', listId }),
    ),
    notes: [note('Brief', { labels: ['Acme'] }), note('Doubts', { labels: ['Acme'], private: true })],
  };
  expect(search(records, 'acme').map(({ titles }) => titles)).toEqual([['Bill'], ['Brief']]);
  expect(search(records, 'bill acme')).toMatchObject([{ titles: ['Bill'] }]);
  expect(search({ ...records, reminderLists: [{ id: 'work', name: 'Globex' }] }, 'globex')).toHaveLength(1);
});
