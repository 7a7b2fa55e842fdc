import { moduleSearchEntries } from '@/data/derived';
import { emptyRecords } from '@/data/registry';
import { findEntries } from '@/data/search/find';
import { note } from '@test/notes';
import { contextOn } from '@test/records';
import { travelTo } from '@test/zones';

import { notesModule } from '.';
import { findNotes, notesByAge, pinnedEntries, untrashedNotes } from './list';
import { shownText } from './text';

const idsOf = (items) => items.map(({ id }) => id);
const entriesOf = (notes) =>
  moduleSearchEntries(notesModule, { ...emptyRecords, notes }, contextOn('2027-01-06'));
const found = (notes, word) => idsOf(findEntries(entriesOf(notes), [word]));

beforeEach(() => travelTo('Europe/Istanbul'));

test('notes are grouped by the local day of their last edit, pins first', () => {
  const notes = [
    note('earlier', { updatedAt: '2026-12-06T20:59:59.000Z' }),
    note('month', { updatedAt: '2026-12-06T21:00:00.000Z' }),
    note('week', { updatedAt: '2027-01-05T20:59:59.000Z' }),
    note('midnight', { updatedAt: '2027-01-05T21:00:00.000Z' }),
    note('noon', { updatedAt: '2027-01-06T09:00:00.000Z' }),
    note('pinned', { updatedAt: '2020-01-01T00:00:00.000Z', pinned: true }),
    note('trashed', { pinned: true, trashedAt: '2027-01-06T09:00:00.000Z' }),
  ];
  expect(
    notesByAge(untrashedNotes(notes), '2027-01-06').map(([name, group]) => [
      name,
      ...group.map(({ id }) => id),
    ]),
  ).toEqual([
    ['pinned', 'pinned'],
    ['today', 'noon', 'midnight'],
    ['week', 'week'],
    ['month', 'month'],
    ['earlier', 'earlier'],
    ['archived'],
  ]);
});

test('a missing title is the first line, and no markup is shown', () => {
  expect(shownText({ title: '', body: '# Soup\n- **Red** [lentils](https://example.com)' })).toEqual({
    title: 'Soup',
    body: 'Red lentils',
  });
  expect(shownText({ title: ' ', body: '\n- [x] Milk\n- [ ] Eggs' })).toEqual({
    title: 'Milk',
    body: 'Eggs',
  });
});

test('a first line too long for a title can still be found by its end', () => {
  const long = note('long', { title: '', body: `${'word '.repeat(50)}passport` });
  expect(shownText(long).title.length).toBeLessThanOrEqual(120);
  expect(findNotes([long], ['passport'], {}, false)).toEqual([long]);
  expect(findNotes([note('list', { body: '- [x] a' })], ['x'], {}, false)).toEqual([]);
});

test('the trash is left out of the tile and of search, and is cleared with its history after 30 full days', () => {
  const notes = [note('kept'), note('trashed', { trashedAt: '2027-01-01T20:00:00.000Z' })];
  const noteVersions = notes.map(({ id }) => ({ noteId: id }));
  const data = { notes, noteVersions };
  const context = contextOn('2027-01-06');
  expect(notesModule.tile?.(data, context)).toEqual({ figure: '1', caption: 'note' });
  expect(found(notes, 'e')).toEqual(['kept']);
  expect(notesModule.tidy?.(data, new Date('2027-01-31T20:59:00Z'), new Set())).toEqual({});
  expect(notesModule.tidy?.(data, new Date('2027-01-31T21:00:00Z'), new Set())).toEqual({
    notes: [notes[0]],
    noteVersions: [noteVersions[0]],
  });
});

test('an archived note leaves the list, but not its label or search', () => {
  const notes = [
    note('soup', { labels: ['Food'] }),
    note('stew', { labels: ['food'], archived: true }),
    note('sums'),
  ];
  const listed = (filter) => idsOf(notesByAge(notes, '2027-01-06', filter).flatMap(([, group]) => group));
  expect(listed({})).toEqual(['soup', 'sums']);
  expect(listed({ isArchive: true })).toEqual(['stew']);
  expect(listed({ label: 'Food' })).toEqual(['soup', 'stew']);
  expect(idsOf(findNotes(notes, ['s'], {}, false))).toEqual(['soup', 'stew', 'sums']);
  expect(idsOf(findNotes(notes, ['s'], { label: 'Food' }, false))).toEqual(['soup', 'stew']);
  expect(found(notes, 'stew')).toEqual(['stew']);
});

test('nothing of a private note reaches search, the dashboard or a reminder’s link', () => {
  const notes = [note('id', { title: 'Secret', body: 'secret', private: true, pinned: true })];
  expect(JSON.stringify(entriesOf(notes))).not.toMatch(/secret/i);
  expect(found(notes, 'private')).toEqual([]);
  expect(pinnedEntries(notes)).toEqual([]);
  expect(findNotes(notes, ['secret'], {}, false)).toEqual([]);
  expect(findNotes(notes, ['secret'], {}, true)).toEqual(notes);
});
