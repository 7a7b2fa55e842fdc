import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { getDocumentAsync } from 'expo-document-picker';
import { Directory, File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { Platform } from 'react-native';

import { redirectSystemPath } from '@/app/+native-intent';
import { backups } from '@/data/services/backups';
import { flushStore, persistence } from '@/data/storage/persistence';
import { createRepository } from '@/data/storage/repository';
import { commit, useStore } from '@/data/storage/store';
import { files } from '@/lib/platform/files';
import { keyValueStore } from '@/lib/platform/keyValue';
import { skipPauses } from '@test/backups';
import { phoneLock } from '@test/doubles/phoneLock';
import { renderApp } from '@test/renderApp';
import { diskWith, notesOf, sampleText } from '@test/storage';

// One installation goes through these in order: it starts damaged, is recovered, and is then used.

async function press(id) {
  const button = await screen.findByTestId(id);
  await act(async () => void fireEvent.press(button));
}

const gone = (id) => waitFor(() => expect(screen.queryAllByTestId(id).length).toBe(0));
const stored = () => createRepository(keyValueStore).load();
const namesIn = (...path) => new Directory(...path).list().map(({ name }) => name);

function fileWith(text, ...path) {
  const file = new File(...path);
  file.create({ intermediates: true, overwrite: true });
  file.write(text);
  return file;
}

beforeAll(skipPauses);

afterEach(async () => {
  // Each test gets new fake timers, which would lose a waiting save.
  await flushStore();
  jest.mocked(shareAsync).mockClear();
  act(() => void backups.dismiss());
});

test('damaged data behind the lock is offered to its owner alone, and can be kept', async () => {
  const { values } = await diskWith({ notes: notesOf(3, 20_000), lock: { enabled: true } });
  await AsyncStorage.multiSet([...values.set('chunk:notes:1', '[{')]);
  renderApp('/');

  await press('recovery-open');
  await waitFor(() => expect(phoneLock.isPrompting()).toBe(true));
  await act(async () => phoneLock.answer('user_cancel'));
  expect(await screen.findByText(/confirmed that this device is yours/)).toBeTruthy();
  for (const id of ['recovery-export', 'recovery-continue', 'backup-restore']) {
    expect(screen.queryByTestId(id)).toBeNull();
  }

  await press('recovery-open');
  await waitFor(() => expect(phoneLock.isPrompting()).toBe(true));
  await act(async () => phoneLock.answer('success'));
  await press('recovery-continue');
  await press('restore-confirm');
  await gone('storage-recovery');
  expect(await stored()).toMatchObject({ notes: notesOf(3, 20_000).slice(1), lock: { enabled: true } });
  act(() => commit({ lock: { ...useStore.getState().lock, enabled: false } }));
});

test('a picked backup is previewed, and stored once confirmed', async () => {
  const { uri } = fileWith(`\uFEFF${sampleText()}`, Paths.cache, 'picked.txt');
  jest.mocked(getDocumentAsync).mockResolvedValueOnce({ canceled: false, assets: [{ uri }] });
  renderApp('/backup');
  await press('backup-restore');
  expect(await screen.findByLabelText('Reminders and alarms: 3 in the backup, 0 now')).toBeTruthy();
  await press('restore-confirm');
  await screen.findByTestId('restore-done');
  expect((await stored()).reminders).toHaveLength(3);
});

test('a backup is written before the share sheet opens, and does not linger', async () => {
  let shared;
  jest.mocked(shareAsync).mockImplementationOnce(async (uri) => void (shared = await new File(uri).json()));
  renderApp('/backup');
  await press('backup-create');
  await press('backup-plain');
  await screen.findByTestId('backup-created');
  expect(shared.data.reminders).toHaveLength(3);
  expect(namesIn(Paths.cache, 'outgoing')).toHaveLength(Platform.OS === 'ios' ? 0 : 1);
  files.clearTemporary(0);
  expect(namesIn(Paths.cache, 'outgoing')).toEqual([]);
});

test('a password protects a backup, and opens it again', async () => {
  const picked = new File(Paths.cache, 'picked');
  jest.mocked(shareAsync).mockImplementationOnce((uri) => new File(uri).copy(picked));
  jest.mocked(getDocumentAsync).mockResolvedValueOnce({ canceled: false, assets: [{ uri: picked.uri }] });
  const type = async (id, text) => fireEvent.changeText(await screen.findByTestId(id), text);
  renderApp('/backup');
  await press('password-change');
  await type('backup-password', 'yeşil şemsiye');
  await type('backup-password-again', 'yeşil şemsiye');
  await press('backup-protect');
  await screen.findByTestId('password-done');
  await act(() => backups.createBackup());
  expect(await picked.text()).toMatch(/^age-encryption/);

  await act(() => backups.previewPicked());
  await act(() => backups.enterPassword('yeşil şemsiye'));
  expect(await screen.findByLabelText('Reminders and alarms: 3 in the backup, 3 now')).toBeTruthy();
  await act(() => backups.removePassword());
  files.clearTemporary(0);
});

test('a record of megabytes is stored in rows that Android can read, and leaves none behind', async () => {
  const notes = [{ ...notesOf(1)[0], body: '😀'.repeat(600_001) }];
  act(() => commit({ notes }));
  await flushStore();
  const rows = await AsyncStorage.multiGet(await AsyncStorage.getAllKeys());
  expect(rows.filter(([, text]) => Buffer.byteLength(text) > 2e6 || !text.isWellFormed())).toEqual([]);
  expect((await stored()).notes).toEqual(notes);
  act(() => commit({ notes: [] }));
  await flushStore();
  await persistence.purgeStore();
  expect((await AsyncStorage.getAllKeys()).filter((key) => key.includes('notes'))).toEqual([]);
});

const { write } = File.prototype;

test.each([
  [
    'fails',
    function () {
      write.call(this, '');
      throw new Error('No space left');
    },
  ],
  [
    'is silently cut short',
    function (text) {
      write.call(this, text.slice(0, 100));
    },
  ],
])('a backup whose write %s gives an error, no share sheet and no file', async (_, fault) => {
  renderApp('/backup');
  const { lastBackupAt } = useStore.getState().backups;
  const spy = jest.spyOn(File.prototype, 'write').mockImplementation(fault);
  await press('backup-create');
  await screen.findByText('The backup could not be created');
  spy.mockRestore();
  expect(shareAsync).not.toHaveBeenCalled();
  expect(namesIn(Paths.cache, 'outgoing')).toEqual([]);
  expect(useStore.getState().backups.lastBackupAt).toBe(lastBackupAt);
});

test('a file opened into the app goes to the preview, and other links pass', async () => {
  const file = fileWith(sampleText(), 'file:///app/Documents/Inbox', 'backup.json');
  renderApp('/settings');
  await screen.findByTestId('open-backup');
  expect(redirectSystemPath({ path: 'dailyorganizer://notes', initial: false })).toBe(
    'dailyorganizer://notes',
  );
  await act(async () => expect(redirectSystemPath({ path: file.uri, initial: false })).toBeNull());
  await screen.findByTestId('restore-confirm');
  // Only iOS hands over a copy.
  expect(file.exists).toBe(Platform.OS !== 'ios');
});

test('a failed write shows until it succeeds', async () => {
  renderApp('/backup');
  await screen.findByTestId('backup-create');
  const multiSet = jest.mocked(AsyncStorage.multiSet);
  const working = multiSet.getMockImplementation();
  multiSet.mockRejectedValue(new Error('database or disk is full'));
  act(() => commit({ notes: notesOf(5) }));
  await screen.findByTestId('storage-banner');

  multiSet.mockImplementation(working);
  await act(async () => fireEvent.press(screen.getByText('Try again')));
  await gone('storage-banner');
  expect((await stored()).notes).toHaveLength(5);
});
