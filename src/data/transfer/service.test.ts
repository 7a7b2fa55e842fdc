import { unzipSync } from 'fflate';

import { mayHandleNotes } from '@/data/services/lock/actions';
import { undoLast } from '@/data/services/notices';
import { persistence } from '@/data/storage/persistence';
import { commit } from '@/data/storage/store';
import { files } from '@/lib/platform/files';
import { startWith, stored } from '@test/organizer';
import { calendar, event, fileOf, todo } from '@test/transfer';

import { chooseFiles, confirmImport, dismissTransfer, shareNotes, useTransfer } from './service';

jest.mock('@/lib/platform/files', () => ({ files: { pickSeveral: jest.fn(), share: jest.fn() } }));
jest.mock('@/data/storage/persistence', () => ({
  persistence: { whenLoaded: jest.fn(), flushStore: jest.fn() },
}));
jest.mock('@/data/services/lock/actions', () => ({ mayHandleNotes: jest.fn() }));
jest.mock('@/data/services/alerts/permission', () => ({ askForAlertPermission: async () => undefined }));
jest.mock('@/lib/platform/lifecycle', () => ({ lifecycle: { current: () => 'active' } }));
jest.mock('@/data/services/backups', () => ({}));

const step = () => useTransfer.getState().step;
const note = (id: string, fields = {}) => ({
  id,
  title: id,
  body: '',
  updatedAt: '2027-01-01T00:00:00.000Z',
  ...fields,
});
const titles = () => [...stored().reminders, ...stored().notes].map(({ title }) => title);

function choose() {
  const tasks = calendar(
    'X-WR-CALNAME:Home',
    todo('SUMMARY:Task'),
    event('SUMMARY:Event', 'DTSTART:29000101T090000'),
  );
  const chosen = [tasks, fileOf('Note.md', 'Text')].map((file) => ({ ...file, release: jest.fn() }));
  jest.mocked(files.pickSeveral).mockResolvedValue(chosen);
  return { chosen, done: chooseFiles() };
}

beforeEach(() => {
  startWith({ notes: [note('Mine')] });
  dismissTransfer();
});

async function undo() {
  undoLast();
  await new Promise((resolve) => useTransfer.subscribe(resolve));
}

test('an import changes nothing until it is confirmed, and Undo keeps what was added since', async () => {
  const { chosen, done } = choose();
  await done;
  expect([step().name, titles()]).toEqual(['preview', ['Mine']]);
  for (const file of chosen) expect(file.release).toHaveBeenCalledTimes(1);

  await Promise.all([confirmImport(), confirmImport()]);
  expect(titles()).toEqual(['Task', 'Event', 'Mine', 'Note']);
  commit({ notes: [...stored().notes, note('Later')] });
  await undo();
  expect([step().name, titles(), stored().reminderLists]).toEqual(['undone', ['Mine', 'Later'], []]);
});

test('Undo keeps a new list that holds a reminder of the user’s own', async () => {
  await choose().done;
  await confirmImport();
  const [task] = stored().reminders;
  commit({ reminders: [...stored().reminders, { ...task, id: 'own', title: 'Own' }] });
  await undo();
  expect([titles(), stored().reminderLists]).toEqual([['Own', 'Mine'], [{ id: task.listId, name: 'Home' }]]);
});

test('an import that cannot be stored leaves nothing behind', async () => {
  await choose().done;
  jest.mocked(persistence.flushStore).mockRejectedValueOnce(new Error('disk is full'));
  await confirmImport();
  expect([step().name, titles(), stored().reminderLists]).toEqual(['failed', ['Mine'], []]);
});

test('reading that is cancelled shows no preview', async () => {
  jest.mocked(persistence.whenLoaded).mockImplementationOnce(async () => dismissTransfer());
  await choose().done;
  expect(step().name).toBe('idle');
});

test.each([
  [true, ['Open.md', 'Secret.md'], 0],
  [false, ['Open.md'], 1],
])('with the owner check passed: %s, the notes export holds %j', async (passes, names, privateCount) => {
  startWith({
    notes: [
      note('Open'),
      note('Secret', { private: true }),
      note('Gone', { trashedAt: '2027-01-01T00:00:00.000Z' }),
    ],
  });
  jest.mocked(mayHandleNotes).mockResolvedValue(passes);
  await shareNotes();
  expect(Object.keys(unzipSync(jest.mocked(files.share).mock.lastCall[1]))).toEqual(names);
  expect(step()).toEqual({ name: 'exported', count: names.length, privateCount });
});
