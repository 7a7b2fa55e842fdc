import fc from 'fast-check';

import { useDrafts } from '@/data/services/drafts';
import { thinHistory } from '@/data/services/noteHistory';
import { undoLast } from '@/data/services/notices';
import { initialState, useStore } from '@/data/storage/store';
import { problemsOf } from '@/lib/validation/check';
import { startBackups } from '@test/backups';
import { memoryStore } from '@test/doubles/keyValueStore';
import { launch, reloaded, sampleText } from '@test/storage';

import { deleteForGood, restoreNote, trashNotes } from './actions';
import { historyOf, readVersions, versionChange, versionRecords } from './history';
import { wholeNote } from './parts';
import { noteVersionSchema } from './schema';
import { closeNote, currentDraft, restoreVersion, undoOrRedo, writeNote } from './writing';

// The app distrusts a clock that jumps ahead. Here it must believe the jumps, or nothing would be thinned.
jest.mock('@/data/services/housekeeping', () => ({ trustedNow: () => new Date() }));

const [SECOND, MINUTE, DAY] = [1000, 60_000, 86_400_000];

let disk: ReturnType<typeof memoryStore>;
let app: Awaited<ReturnType<typeof launch>>;

/** Launches the app anew on what the disk holds. It saves only when a test says so. */
async function start(values = disk.values) {
  useStore.setState(initialState, true);
  useDrafts.setState({}, true);
  disk = memoryStore(values);
  app = await launch(disk, { ...useStore, subscribe: () => () => undefined });
}

/** Kills and relaunches the app. The real one saves straight after each change, so this saves first. */
const kill = () => app.flushStore().then(() => start());
const wait = (ms: number) => jest.setSystemTime(Date.now() + ms);
const stored = (id = 'note') => useStore.getState().notes.find((note) => note.id === id);
const write = (body: string, id = 'note') => writeNote(id, { body });

async function versions(id = 'note') {
  await app.loadDeferred();
  const { notes, noteVersions } = useStore.getState();
  return stored(id) ? historyOf(wholeNote(notes, stored(id)), noteVersions) : [];
}

const bodies = async (id?: string) => (await versions(id)).map(({ body }) => body);

beforeEach(() => {
  jest.useFakeTimers({
    now: new Date('2027-01-06T09:00:00Z'),
    doNotFake: ['performance'],
    advanceTimers: true,
  });
  return start(new Map());
});
afterEach(() => jest.useRealTimers());

test('a version is kept for each visit, each pause and each large deletion, with the time it was written', async () => {
  write('One');
  write('One two');
  closeNote('note');
  wait(DAY);
  write('One two three');
  wait(20 * SECOND);
  write('One two three f');
  write('One two three four');
  write('x');
  expect((await versions()).map(({ at, body }) => [at.slice(8, 19), body])).toEqual([
    ['07T09:00:20', 'x'],
    ['07T09:00:20', 'One two three four'],
    ['07T09:00:00', 'One two three'],
    ['06T09:00:00', 'One two'],
  ]);
});

test('a restore can be undone by the notice, even after leaving, by Undo, and by the history', async () => {
  write('Years of work');
  write('x');
  const [, lost] = await versions();
  restoreVersion('note', lost);
  expect(await bodies()).toEqual(['Years of work', 'x', 'Years of work']);
  undoOrRedo('note', 'back');
  expect(stored().body).toBe('x');
  restoreVersion('note', lost);
  closeNote('note');
  undoLast();
  expect(stored().body).toBe('x');
});

test('launch reads no history, and writing adds to it without reading it', async () => {
  write('The first text');
  write('x');
  await kill();
  const history = [...disk.values.keys()].filter((key) => key.includes('noteVersions'));
  expect(history).toHaveLength(1);
  expect(useStore.getState().noteVersions).toEqual([]);

  history.forEach((key) => disk.unreadable.add(key));
  write('y');
  await app.flushStore();
  await expect(app.loadDeferred()).rejects.toThrow();
  await kill();
  expect(await bodies()).toEqual(['y', 'x', 'The first text']);
});

test('damaged history is reported once, and costs neither the note nor its other versions', async () => {
  write('The first text');
  write('x');
  await kill();
  disk.values.set(
    [...disk.values.keys()].find((key) => key.includes('noteVersions')),
    '[{',
  );
  write('y');
  await expect(app.loadDeferred()).rejects.toThrow('damaged');
  await kill();
  expect(await bodies()).toEqual(['y', 'x']);
});

test('deleting a note for good leaves no word of it on the disk, and spares the history of others', async () => {
  for (const id of ['note', 'other']) ['A secret of ' + id, 'x'].forEach((body) => write(body, id));
  await kill();
  trashNotes([stored()]);
  deleteForGood([stored()]);
  await app.loadDeferred();
  await app.flushStore();
  await app.purgeStore();
  expect([...disk.values.values()].join()).not.toContain('secret of note');
  expect((await reloaded(disk)).notes).toHaveLength(1);
  expect(await bodies('other')).toEqual(['x', 'A secret of other']);
});

test('old versions are thinned to one a day, then to those with text that no later version has', async () => {
  for (const body of ['a', 'a b', 'a b\nnumber 5551', 'a b']) {
    write(body);
    wait(MINUTE);
  }
  for (const body of ['a b c', 'a b c d', 'end']) {
    await kill();
    wait(DAY);
    write(body);
  }
  const thinnedAfter = async (ms: number) => (wait(ms), await versions(), await thinHistory(), bodies());
  expect(await thinnedAfter(DAY)).toEqual(['end', 'a b c d', 'a b c', 'a b', 'a b\nnumber 5551']);
  expect(await thinnedAfter(40 * DAY)).toEqual(['end', 'a b c d', 'a b\nnumber 5551']);
});

test('a version stores only what changed, in records that keep to the limit', () => {
  const version = (id: string, body: string) => ({ id, at: '2027-01-06T09:00:00.000Z', title: '', body });
  const long = version('long', '😀 line\n'.repeat(20_000));
  const longer = version('longer', `top\n${long.body}`);
  const replaced = version('replaced', `top\n${'other '.repeat(9000)}line\n`);
  const records = [long, longer, replaced].map((each, index, all) =>
    versionRecords('note', each, all[index - 1]),
  );
  expect(records[1]).toMatchObject([{ text: 'top\n' }]);
  for (const record of records.flat()) expect(problemsOf(noteVersionSchema, record)).toEqual({});
  expect(readVersions(records.flat())).toEqual([long, longer, replaced]);
});

test('a version that only ticks an item adds and removes no word', () => {
  const [before, after] = ['- [ ] milk\neggs', '- [x] milk\nbread'].map((body) => ({ title: '', body }));
  expect(versionChange(before, after)).toEqual({ added: ['bread'], removed: ['eggs'] });
});

test('text that stood in a note for a minute can be brought back after any edits, kills and deletes', async () => {
  const place = fc.nat(100).map((percent) => percent / 100);
  const step = fc.record({
    action: fc.constantFrom(
      ...['type', 'type', 'type', 'type', 'erase', 'erase', 'erase', 'cut', 'empty', 'paste'],
      ...['undo', 'redo', 'close', 'kill', 'trash', 'restore', 'thin'],
    ),
    from: place,
    to: place,
    // Mostly too short to count as a pause, so that the other rules have to hold.
    afterMs: fc.constantFrom(0, 300, 14_000, 14_000, 14_000, 14_000, 14_000, MINUTE, 2 * DAY, 40 * DAY),
  });
  // Small edits with no pause at all, where only the rule of one version a minute helps.
  const steadyStep = fc.record({
    action: fc.constantFrom('type', 'erase'),
    from: place,
    to: fc.constant(1),
    afterMs: fc.constant(14_000),
  });
  const sequences = fc.oneof(
    ...[step, steadyStep].map((each) => fc.array(each, { maxLength: 45, size: 'max' })),
  );
  const wordsIn = (text: string) => text.match(/w\d+;/g) ?? [];

  await fc.assert(
    fc.asyncProperty(sequences, async (steps) => {
      await start(new Map());
      const since = new Map<string, number>();
      const stood = new Set<string>();
      for (const [index, { action, from, to, afterMs }] of steps.entries()) {
        const { body } = currentDraft('note');
        const [at, end] = [from, to].map((share) => Math.round(share * body.length)).sort((a, b) => a - b);
        if (action === 'type')
          write(`${body.slice(0, at)}w${index};${to < 0.3 ? '\n' : ''}${body.slice(at)}`);
        if (action === 'erase') write(body.slice(0, Math.max(0, at - 1)) + body.slice(at));
        if (action === 'cut') write(body.slice(0, at) + body.slice(end));
        if (action === 'empty') write('');
        if (action === 'paste')
          write(`${body.slice(0, at)}${'filler '.repeat(3000)}w${index};${body.slice(at)}`);
        if (action === 'undo' || action === 'redo')
          undoOrRedo('note', action === 'undo' ? 'back' : 'forward');
        if (action === 'kill') await kill();
        if (action === 'trash' && stored()) trashNotes([stored()]);
        if (action === 'close' || action === 'trash') closeNote('note');
        if (action === 'restore' && stored()) restoreVersion('note', (await versions()).at(-1));
        if (action === 'thin') await versions().then(thinHistory);
        if (stored()?.trashedAt) restoreNote(stored());

        const present = wordsIn(currentDraft('note').body);
        for (const word of since.keys()) if (!present.includes(word)) since.delete(word);
        for (const word of present) since.set(word, since.get(word) ?? Date.now());
        wait(afterMs);
        for (const [word, time] of since) if (Date.now() - time >= MINUTE) stood.add(word);
      }
      await kill();
      await versions().then(thinHistory);
      const kept = new Set(wordsIn((await bodies()).join('\n')));
      expect([...stood].filter((word) => !kept.has(word))).toEqual([]);
    }),
    { seed: 19, numRuns: 200 },
  );
});

describe('history that launch left unread', () => {
  const noteVersions = [
    { id: 'v', noteId: 'note-0', at: '2027-01-01T09:00:00.000Z', title: '', text: 'Old draft' },
  ];

  async function isOnDisk({ app: { flushStore, purgeStore }, disk: { values } }) {
    await flushStore().then(purgeStore);
    return [...values.values()].join().includes('Old draft');
  }

  test('is deleted by a restore, and comes back when that is undone', async () => {
    const backups = await startBackups({ noteVersions });
    expect(useStore.getState().noteVersions).toEqual([]);
    await backups.restore(sampleText());
    expect(await isOnDisk(backups)).toBe(false);
    await backups.undoRestore();
    expect(useStore.getState().noteVersions).toEqual(noteVersions);
    expect(await isOnDisk(backups)).toBe(true);
  });

  test('is deleted when all data is erased', async () => {
    const backups = await startBackups({ noteVersions });
    await backups.eraseAll();
    expect(await isOnDisk(backups)).toBe(false);
  });
});
