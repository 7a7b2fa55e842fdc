// The daily backup to the folder that the user chose. An old file goes only after the new one was read back.
import type { BackupFolder, FolderFailure } from '@/data/device/records';
import { fileNameAt, refuseIfTooLarge, writeBackup } from '@/data/storage/backup/write';
import { areSameBytes } from '@/data/storage/bytes';
import { inSlices } from '@/data/storage/slices';
import { useStore } from '@/data/storage/store';
import { localDay } from '@/lib/dates/wallClock';
import { causeOf, KnownError } from '@/lib/errors';
import type { OpenFolder } from '@/lib/platform/chosenFolder/chosenFolder';
import type { Bytes } from '@/lib/platform/fileTypes';
import { newId } from '@/lib/platform/ids';

import { type BackupAdapters, changeBackupRecord, loadProtection } from './adapters';
import { FOLDER_FILES_KEPT, hasRecords } from './rules';

function changeFolder(changes: Partial<BackupFolder>): void {
  const { folder } = useStore.getState().backups;
  const isNew = ([name, value]: [string, unknown]): boolean => folder?.[name as keyof BackupFolder] !== value;
  if (folder && Object.entries(changes).some(isNew))
    changeBackupRecord({ folder: { ...folder, ...changes } });
}

async function writeAndReadBack(folder: OpenFolder, name: string, bytes: Bytes): Promise<string> {
  const id = await folder.write(name, bytes);
  try {
    if (await inSlices(areSameBytes(bytes, await folder.read(id)))) return id;
    throw new KnownError('incomplete', 'The backup in the folder differs from what was written.');
  } catch (error) {
    await Promise.allSettled([folder.remove(id)]);
    throw error;
  }
}

/** A file that cannot be deleted stays on the list, and is tried again after the next backup. */
async function dropOldFiles(folder: OpenFolder, files: readonly string[]): Promise<void> {
  const old = files.slice(0, -FOLDER_FILES_KEPT);
  const results = await Promise.allSettled(old.map((id) => folder.remove(id)));
  if (old.length > 0) changeFolder({ files: files.filter((_, i) => results[i]?.status !== 'fulfilled') });
}

export const wasSavedToday = ({ savedAt }: BackupFolder, now: Date): boolean =>
  savedAt !== undefined && localDay(new Date(savedAt)) === localDay(now);

async function save(
  adapters: BackupAdapters,
  record: BackupFolder,
  isForced: boolean,
): Promise<FolderFailure | undefined> {
  const { chosenFolder, passwordStore, persistence } = adapters;
  const folder = await chosenFolder.open(record.location);
  if (!folder) return 'withdrawn';
  changeFolder({ location: folder.location });
  const password = await passwordStore.read();
  if (password === undefined) return 'noPassword';

  // When the device is too full to store changes, a backup of them matters all the more.
  const [stored] = await Promise.allSettled([persistence.flushStore()]);
  const revision = stored.status === 'fulfilled' ? persistence.revision() : undefined;
  const now = new Date();
  const isDue = !wasSavedToday(record, now) && (revision === undefined || revision !== record.savedRevision);
  // Empty backups would crowd out the useful ones.
  if (!(isDue || isForced) || !hasRecords(useStore.getState())) return undefined;

  await persistence.loadDeferred();
  const plain = await writeBackup(useStore.getState(), now);
  refuseIfTooLarge(plain);
  const bytes = await (await loadProtection()).protect(plain, password);
  // The random part avoids a clash with another file in the folder, such as another phone's backup.
  const name = `${fileNameAt(now)}-${newId().slice(0, 6)}.json.age`;
  const files = [...record.files, await writeAndReadBack(folder, name, bytes)];
  changeFolder({ files, savedAt: now.toISOString(), savedRevision: revision });
  changeBackupRecord({ lastBackupAt: now.toISOString() });
  await dropOldFiles(folder, files);
  return undefined;
}

/** Backs up if a folder is chosen and today's backup is due. A failure is recorded for Today, and then thrown. */
export async function backUpToFolder(adapters: BackupAdapters, { isForced = false } = {}): Promise<void> {
  const { folder } = useStore.getState().backups;
  if (!folder) return;
  try {
    changeFolder({ failure: await save(adapters, folder, isForced || folder.failure !== undefined) });
  } catch (error) {
    const cause = causeOf(error);
    changeFolder({ failure: cause === 'full' || cause === 'tooLarge' ? cause : 'failed' });
    throw error;
  }
}

/** The files that were written stay where they are. */
export async function stopFolderBackups({ chosenFolder }: BackupAdapters): Promise<void> {
  const { folder } = useStore.getState().backups;
  if (!folder) return;
  changeBackupRecord({ folder: undefined });
  await chosenFolder.forget(folder.location);
}
