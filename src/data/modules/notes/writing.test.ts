import { hasUnsavedInput, useDrafts } from '@/data/services/drafts';
import { dismissNotice, undoLast, useNotice } from '@/data/services/notices';
import { commit, useStore } from '@/data/storage/store';
import { problemsOf } from '@/lib/validation/check';
import { note } from '@test/notes';

import { setLabel, setPinned, setPrivate, trashNotes } from './actions';
import { EDITOR_LIMIT, notesFromText, wholeNotes } from './parts';
import { noteSchema } from './schema';
import { closeNote, currentDraft, undoOrRedo, writeNote } from './writing';

const soup = note('soup', { title: 'Soup', body: 'Lentils\r\nCumin' });
const stored = () => useStore.getState().notes;
const expectValid = () => stored().forEach((each) => expect(problemsOf(noteSchema, each)).toEqual({}));

beforeEach(() => {
  commit({ notes: [soup], noteVersions: [] });
  useDrafts.setState({}, true);
});
afterEach(dismissNotice);

test('a new note is stored once, from its first letter, and dropped when its first few letters are erased', () => {
  writeNote('new', { body: '- [ ] ' });
  expect(stored()).toEqual([soup]);
  writeNote('new', { body: 'a' });
  writeNote('new', { body: 'ab' });
  expect(stored()).toMatchObject([soup, { id: 'new', title: '', body: 'ab' }]);
  writeNote('new', { body: 'a' });
  writeNote('new', { body: '' });
  closeNote('new');
  expect(stored()).toEqual([soup]);
  expect(hasUnsavedInput()).toBe(false);
});

test('opening and closing changes nothing', () => {
  const before = stored();
  closeNote('soup');
  expect(stored()).toBe(before);
});

function typeKeys(id: string, keys: string) {
  for (const key of keys) {
    const { body } = currentDraft(id);
    writeNote(id, { body: key === '<' ? body.slice(0, -1) : body + key });
  }
}

test('Undo takes back a run of keys at a time, Redo repeats it, and the last Undo is no edit at all', () => {
  typeKeys('soup', ' and salt<<<<mint');
  setPinned(soup, true);
  const step = (direction) => (undoOrRedo('soup', direction), currentDraft('soup').body.slice(8));
  expect(['back', 'back', 'forward', 'back', 'back', 'back'].map(step)).toEqual([
    'Cumin and ',
    'Cumin and salt',
    'Cumin and ',
    'Cumin and salt',
    'Cumin',
    'Cumin',
  ]);
  expect(stored()).toEqual([{ ...soup, pinned: true }]);
  typeKeys('soup', '!');
  expect(currentDraft('soup').steps.forward).toEqual([]);
});

test.each([
  ['at once', (id) => writeNote(id, { title: '', body: '' })],
  ['letter by letter', (id) => (typeKeys(id, '<'.repeat(40)), writeNote(id, { title: '' }))],
])('a note that is emptied %s goes to the trash with the text it last had', (_, empty) => {
  typeKeys('soup', ', salt');
  empty('soup');
  closeNote('soup');
  expect(stored()).toMatchObject([
    { title: 'Soup', body: 'Lentils\nCumin, salt', trashedAt: expect.any(String) },
  ]);
});

test('a new note goes to the trash after "select all, delete", and Undo brings it back', () => {
  typeKeys('new', 'Idea');
  writeNote('new', { body: '' });
  closeNote('new');
  expect(stored()[1]).toMatchObject({ body: 'Idea', trashedAt: expect.any(String) });
  undoLast();
  expect(stored()[1]).not.toHaveProperty('trashedAt');
});

test('a new note keeps its privacy and labels through being empty', () => {
  typeKeys('new', 'a');
  setPrivate(stored()[1], true);
  setLabel([stored()[1]], 'Diary', true);
  typeKeys('new', '<b');
  expect(stored()[1]).toMatchObject({ body: 'b', private: true, labels: ['Diary'] });
});

test('a key does not bring a note out of the trash', () => {
  trashNotes([soup]);
  const before = stored();
  typeKeys('soup', 'x');
  expect(stored()).toBe(before);
});

test('a draft is ignored once a restore has replaced its note', () => {
  writeNote('soup', { body: 'typed' });
  commit({ notes: [{ ...soup, body: 'restored' }] });
  expect(currentDraft('soup').body).toBe('restored');
});

describe('past the limits', () => {
  const long = 'A line with a 😀 in it.\n'.repeat(2000);

  test('20,000 characters are one note, even as emoji', () => {
    writeNote('soup', { body: '😀'.repeat(20_000) });
    expect(stored()).toHaveLength(1);
    expectValid();
  });

  test('a long body goes on in numbered notes, which go again when it is shortened', () => {
    writeNote('soup', { body: long });
    writeNote('soup', { body: `${long}!` });
    expect(stored().map(({ title }) => title)).toEqual(['Soup', 'Soup (2)', 'Soup (3)']);
    expect(stored().reduce((all, { body }) => all + body, '')).toBe(`${long}!`);
    expectValid();
    writeNote('soup', { body: 'short' });
    expect(stored()).toMatchObject([{ id: 'soup', body: 'short' }]);
  });

  test('deleting takes every part to the trash', () => {
    writeNote('soup', { title: 'T'.repeat(120), body: long });
    trashNotes([stored()[1]]);
    expect(stored().map(({ trashedAt }) => trashedAt !== undefined)).toEqual([true, true, true]);
    expectValid();
  });

  test('reopening a long note and adding at its top keeps one continuation, in order, alike and linked', () => {
    let text = 'A day in the diary, noted\n'.repeat(960);
    writeNote('soup', { title: 'Diary', body: text });
    setPrivate(stored()[1], true);
    const [, { id }] = stored();
    for (const paragraph of ['Monday\n', 'Tuesday\n']) {
      closeNote('soup');
      expect(currentDraft('soup').body).toBe(text);
      text = paragraph.repeat(40) + text;
      writeNote('soup', { body: text });
    }
    expect(stored()).toMatchObject([
      { id: 'soup', title: 'Diary', private: true },
      { id, title: 'Diary (2)', private: true, continues: 'soup', part: 2 },
    ]);
    expect(wholeNotes(stored())).toMatchObject([{ id: 'soup', body: text }]);
  });

  test('text from outside that the editor could not open becomes several long notes', () => {
    const body = long.repeat(10);
    commit({ notes: notesFromText(note('book', { body })) });
    const wholes = wholeNotes(stored()).map((whole) => whole.body);
    expect(wholes.join('')).toBe(body);
    expect(Math.max(...wholes.map(({ length }) => length))).toBeLessThan(EDITOR_LIMIT);
    expectValid();
  });

  test('a long title becomes the first line', () => {
    const title = 'T'.repeat(121);
    writeNote('soup', { title });
    expect(stored()).toMatchObject([{ title: '', body: `${title}\nLentils\nCumin` }]);
    expect(currentDraft('soup').title).toBe(title);
  });

  test('a huge paste is refused with a reason', () => {
    writeNote('soup', { body: 'a'.repeat(EDITOR_LIMIT) });
    expect(stored()).toEqual([soup]);
    expect(useNotice.getState().notice?.message).toContain('200,000');
  });
});
