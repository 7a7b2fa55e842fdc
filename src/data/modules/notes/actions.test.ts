import { undoLast, useNotice } from '@/data/services/notices';
import { commit } from '@/data/storage/store';
import { note } from '@test/notes';
import { startWith, stored } from '@test/organizer';
import { reminder } from '@test/records';

import {
  deleteForGood,
  deleteLabel,
  hideReminderTitles,
  renameLabel,
  setArchived,
  setLabel,
  setPrivate,
  trashNotes,
  visibleReminderTitles,
} from './actions';
import { labelsOf } from './labels';
import { writeNote } from './writing';

const [soup, stew] = [note('Soup', { labels: ['İş'] }), note('Stew', { labels: ['Food', 'İş'] })];
const call = reminder({ title: 'Soup', startAt: '2027-01-06', sourceModule: 'notes', sourceId: 'Soup' });
const labels = () => stored().notes.map((each) => each.labels);
const notice = () => useNotice.getState().notice?.message;

beforeEach(() => startWith({ notes: [soup, stew], reminders: [call] }));

test('a label typed in another case is the same label, and one with another accent is not', () => {
  setLabel([soup, stew], '  FOOD ', true);
  setLabel([soup], 'iş', true);
  setLabel([soup], 'is', true);
  expect(labelsOf(stored().notes).map(({ name, count }) => `${name} ${count}`)).toEqual([
    'Food 2',
    'İş 2',
    'is 1',
  ]);
});

test('renaming a label reaches every note, can change only its case, and can join two labels', () => {
  renameLabel('İş', 'iş');
  expect(labels()).toEqual([['iş'], ['Food', 'iş']]);
  renameLabel('iş', 'food');
  expect(labels()).toEqual([['Food'], ['Food']]);
});

test('deleting a label keeps its notes and can be undone', () => {
  deleteLabel('İş');
  expect(labels()).toEqual([undefined, ['Food']]);
  undoLast();
  expect(stored().notes).toEqual([soup, stew]);
});

test('undoing an archiving keeps what was written since', () => {
  setArchived([soup, stew], true);
  expect(notice()).toBe('Archived: 2 notes');
  writeNote('Soup', { body: 'Lentils' });
  undoLast();
  expect(stored().notes).toEqual([{ ...soup, body: 'Lentils', updatedAt: expect.any(String) }, stew]);
});

test('trashing a note says that its reminder stays, and deleting it for good can take the reminder along', () => {
  trashNotes([soup]);
  expect(notice()).toBe('Moved to the trash: Soup. 1 linked reminder will still alert.');
  const before = stored();
  deleteForGood([soup]);
  expect(stored()).toMatchObject({ notes: [stew], reminders: [call] });
  commit(before);
  deleteForGood([soup], { withReminders: true });
  expect(stored()).toMatchObject({ notes: [stew], reminders: [] });
});

test('a private note’s title leaves its reminder, and is in no notice', () => {
  setPrivate(soup, true);
  expect(JSON.stringify({ ...stored().reminders[0], sourceId: '' })).not.toContain('Soup');
  trashNotes([stored().notes[0]]);
  expect(notice()).toMatch(/^Moved to the trash: Private note/);
});

test('a private note’s title also leaves its reminder’s earlier days', () => {
  const periods = [{ ...call.schedule.periods[0], terms: { title: 'Soup' } }];
  commit({
    reminders: [{ ...call, title: 'Cook', schedule: { periods } }],
    exceptions: [{ recordId: call.id, slot: '2027-01-06', keptTerms: { title: 'Soup' } }],
  });
  setPrivate(soup, true);
  expect(stored().reminders[0].title).toBe('Cook');
  expect(JSON.stringify([stored().reminders[0].schedule, stored().exceptions])).not.toContain('Soup');
});

test('a reminder that carries the note’s former title is pointed out, and can be renamed', () => {
  writeNote('Soup', { title: 'Broth' });
  setPrivate(stored().notes[0], true);
  expect(visibleReminderTitles(soup)).toEqual(['Soup']);
  hideReminderTitles(soup);
  expect([stored().reminders[0].title, visibleReminderTitles(soup)]).toEqual(['Private note', []]);
});
