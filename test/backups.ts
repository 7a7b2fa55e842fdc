// An installation with its backup service, on a disk, a folder and a keychain that are all in memory.
import { createBackups } from '@/data/services/backups/createBackups';
import { initialState, useStore } from '@/data/storage/store';
import * as pausing from '@/lib/platform/pause';

import { memoryFiles, memoryFolder } from './doubles/files';
import { diskWith, launch, notesOf } from './storage';

export const PASSWORD = 'yeşil şemsiye 7';

export const passDays = (days: number) => jest.setSystemTime(Date.now() + days * 86_400_000);

/** Under fake timers, the pauses between a backup's steps would never end. */
export const skipPauses = () => void jest.spyOn(pausing, 'pause').mockResolvedValue();

function memoryPasswordStore() {
  const store = {
    password: undefined as string | undefined,
    read: async () => store.password,
    write: async (password: string) => void (store.password = password),
    remove: async () => void (store.password = undefined),
  };
  return store;
}

export async function startBackups(stored = {}, damage?) {
  skipPauses();
  const disk = await diskWith({ notes: notesOf(3), ...stored });
  damage?.(disk);
  useStore.setState(initialState, true);
  // An earlier test's app must not hear this one's changes.
  const app = await launch(disk, { ...useStore, subscribe: () => () => {} });
  const owner = { isPresent: true, checks: 0 };
  const confirmOwner = async () => (owner.checks++, owner.isPresent);
  const [files, folder, keychain] = [memoryFiles(), memoryFolder(), memoryPasswordStore()];
  const offerToImport = jest.fn(async () => false);
  const backups = createBackups({
    files,
    chosenFolder: folder,
    passwordStore: keychain,
    persistence: app,
    confirmOwner,
    mayHandleNotes: async (notes) => !notes.some((note) => note.private) || confirmOwner(),
    offerToImport,
    onRestored() {},
  });
  const step = () => backups.useBackups.getState().step;
  const copies = (kind?: string) =>
    backups.useBackups.getState().copies.filter((copy) => !kind || copy.kind === kind);
  const pick = (content: string | Uint8Array) => ((files.picked = content), backups.previewPicked());
  const restore = (content: string | Uint8Array) => pick(content).then(() => backups.confirmRestore());
  const restoreCopy = (copy) => backups.previewCopy(copy).then(() => backups.confirmRestore());
  const undoRestore = () =>
    restoreCopy(copies().find(({ name }) => name === useStore.getState().backups.undoCopy));
  const parts = { app, disk, files, folder, keychain, owner, offerToImport };
  return { ...backups, ...parts, step, copies, pick, restore, restoreCopy, undoRestore };
}
