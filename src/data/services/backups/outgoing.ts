// Every way in which data leaves the app as a backup, and the password that protects it.
import type { Records } from '@/data/registry';
import { readBackup } from '@/data/storage/backup/read';
import { fileNameAt, refuseIfTooLarge, writeBackup } from '@/data/storage/backup/write';
import { type State, useStore } from '@/data/storage/store';
import type { Grant } from '@/lib/platform/chosenFolder/chosenFolder';
import type { Bytes, FileType } from '@/lib/platform/fileTypes';

import { type BackupAdapters, changeBackupRecord, loadProtection } from './adapters';
import type { Copy } from './copies';
import { backUpToFolder, stopFolderBackups } from './folder';
import { IDLE, OWNER_UNCONFIRMED, type Step, type Task } from './steps';

const PLAIN: FileType = { mime: 'application/json', uti: 'public.json' };
const PROTECTED: FileType = { mime: 'application/octet-stream', uti: 'public.data' };

/**
 * Checks the owner before data leaves the app, so that someone who is handed the unlocked phone cannot copy
 * it.
 */
function isOwner(
  { confirmOwner, mayHandleNotes }: BackupAdapters,
  alsoNotes: Records['notes'] = [],
): Promise<boolean> {
  const { lock, notes } = useStore.getState();
  return lock.enabled ? confirmOwner() : mayHandleNotes([...notes, ...alsoNotes]);
}

async function rememberChoice(
  { passwordStore }: BackupAdapters,
  password: string | undefined,
): Promise<void> {
  await (password === undefined ? passwordStore.remove() : passwordStore.write(password));
  changeBackupRecord({ protection: password === undefined ? 'none' : 'password' });
}

/** Work that needs the backup password, and may have to ask for it first. */
interface PasswordJob {
  task: Task;
  /** The user may go on without a password. */
  offersPlain: boolean;
  /** Further notes that the file holds, such as those of an old copy. A private one needs the owner check. */
  notes?: Records['notes'];
  run(password: string | undefined): Promise<Step>;
}

/**
 * The owner is checked after the password is chosen, since someone else could answer a form that was left
 * open.
 */
function askForPassword(adapters: BackupAdapters, { task, offersPlain, notes, run }: PasswordJob): Step {
  const proceed = async (password?: string): Promise<Step> => {
    if (!(await isOwner(adapters, notes))) return OWNER_UNCONFIRMED;
    await rememberChoice(adapters, password);
    return run(password);
  };
  return { name: 'choosePassword', task, offersPlain, proceed };
}

/**
 * Runs the task with the stored password, or without one if the user chose so. Asks if no choice was made
 * yet, or if the device has lost the password.
 */
async function withPassword(adapters: BackupAdapters, job: PasswordJob): Promise<Step> {
  const { protection } = useStore.getState().backups;
  const password = protection === 'password' ? await adapters.passwordStore.read() : undefined;
  if (password === undefined && !(protection === 'none' && job.offersPlain))
    return askForPassword(adapters, job);
  return (await isOwner(adapters, job.notes)) ? job.run(password) : OWNER_UNCONFIRMED;
}

async function share(
  { files }: BackupAdapters,
  plain: Bytes,
  madeAt: Date,
  password: string | undefined,
): Promise<Step> {
  refuseIfTooLarge(plain);
  const name = `${fileNameAt(madeAt)}.json`;
  if (password === undefined) await files.share(name, plain, PLAIN);
  else await files.share(`${name}.age`, await (await loadProtection()).protect(plain, password), PROTECTED);
  return { name: 'created', isProtected: password !== undefined };
}

export function sharePresent(adapters: BackupAdapters): Promise<Step> {
  async function run(password: string | undefined): Promise<Step> {
    await adapters.persistence.loadDeferred();
    const now = new Date();
    const step = await share(adapters, await writeBackup(useStore.getState(), now), now, password);
    changeBackupRecord({ lastBackupAt: now.toISOString() });
    return step;
  }
  return withPassword(adapters, { task: 'create', offersPlain: true, run });
}

export async function shareCopy(adapters: BackupAdapters, { name, madeAt }: Copy): Promise<Step> {
  const plain = await adapters.files.folder.read(name);
  const { notes } = (await readBackup(plain)).records;
  const run: PasswordJob['run'] = (password) => share(adapters, plain, new Date(madeAt), password);
  return withPassword(adapters, { task: 'create', offersPlain: true, notes, run });
}

/**
 * Shares what was salvaged of damaged data. Recovery has checked the owner already, and cannot store a choice
 * of password. The result says whether the file is protected.
 */
export async function shareSalvaged(adapters: BackupAdapters, salvaged: State): Promise<Step> {
  const password =
    salvaged.backups.protection === 'password' ? await adapters.passwordStore.read() : undefined;
  const now = new Date();
  return share(adapters, await writeBackup(salvaged, now), now, password);
}

export function changePassword(adapters: BackupAdapters): Step {
  async function run(): Promise<Step> {
    // The folder's files keep the old password, so one with the new password joins them. A failure shows on its card.
    await Promise.allSettled([backUpToFolder(adapters, { isForced: true })]);
    return { name: 'passwordSet' };
  }
  return askForPassword(adapters, { task: 'password', offersPlain: false, run });
}

/** Folder backups end with it, since they are never written without a password. */
export async function removePassword(adapters: BackupAdapters): Promise<Step> {
  if (!(await isOwner(adapters))) return OWNER_UNCONFIRMED;
  await stopFolderBackups(adapters);
  await rememberChoice(adapters, undefined);
  return { name: 'passwordRemoved' };
}

export function startFolderBackups(adapters: BackupAdapters, grant: Grant): Promise<Step> {
  async function run(): Promise<Step> {
    const previous = useStore.getState().backups.folder;
    const isSame = previous?.location === grant.location;
    if (!isSame) await stopFolderBackups(adapters);
    changeBackupRecord({ folder: { ...grant, files: isSame ? previous.files : [] } });
    await backUpToFolder(adapters);
    return IDLE;
  }
  return withPassword(adapters, { task: 'folder', offersPlain: false, run });
}
