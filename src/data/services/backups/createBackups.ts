// The actions of the backup screen. They run one at a time, and each ends in a step for the screen to show.
import { create, type StoreApi, type UseBoundStore } from 'zustand';

import { openWhenReady } from '@/data/services/destination';
import { trustedNow } from '@/data/services/housekeeping';
import { reportFailure } from '@/data/services/notices';
import { isBackupFile } from '@/data/storage/backup/recognize';
import { writeBackup } from '@/data/storage/backup/write';
import { type State, useStore } from '@/data/storage/store';
import { createQueue } from '@/lib/async';
import { localDay, MINUTE_MS } from '@/lib/dates/wallClock';
import { HEAD_BYTES, type IncomingFile } from '@/lib/platform/fileTypes';
import { pause } from '@/lib/platform/pause';

import type { BackupAdapters } from './adapters';
import { type Copy, listCopies, makeCopy } from './copies';
import { backUpToFolder, stopFolderBackups } from './folder';
import { checkFile, previewPlain, tryPassword, withCurrency } from './incoming';
import {
  changePassword,
  removePassword,
  shareCopy,
  sharePresent,
  shareSalvaged,
  startFolderBackups,
} from './outgoing';
import { erase, restore } from './replace';
import { hasRecords, isWeeklyCopyDue, surplusCopies, totalOf } from './rules';
import { failedStep, IDLE, OWNER_UNCONFIRMED, type Step, type Task } from './steps';

interface Backups {
  /** It lives outside the screens, since the lock may unmount them while the picker is open. */
  useBackups: UseBoundStore<StoreApi<{ step: Step; copies: readonly Copy[] }>>;
  refreshCopies(): Promise<void>;
  /** Shares the present state, or what was salvaged of it. */
  createBackup(salvaged?: State): Promise<void>;
  shareCopy(copy: Copy): Promise<void>;
  deleteCopy(copy: Copy): Promise<void>;
  /** Answers the `choosePassword` step, with a password or without. */
  choosePassword(password?: string): Promise<void>;
  changePassword(): Promise<void>;
  removePassword(): Promise<void>;
  chooseFolder(): Promise<void>;
  /** Backs up to the folder at once, asking first for whatever its last failure lacked. */
  backUpToFolderNow(): Promise<void>;
  stopFolderBackups(): Promise<void>;
  /** These two hand a file that is not a backup to the importer, if it can read it. */
  previewPicked(): Promise<void>;
  previewOpened(uri: string): Promise<void>;
  /** For a backup that was chosen on another screen. */
  previewFile(file: IncomingFile): Promise<void>;
  previewCopy(copy: Copy): Promise<void>;
  previewSalvaged(salvaged: State): Promise<void>;
  /** Answers the `enterPassword` step. */
  enterPassword(password: string): Promise<void>;
  /** Sets the default currency of the previewed backup, for a file that names none. */
  chooseCurrency(currency: string): void;
  /** Restores the previewed backup over the present state, or over what was salvaged of it. */
  confirmRestore(salvaged?: State): Promise<void>;
  eraseAll(): Promise<void>;
  /** Makes the weekly copy and the folder's backup if they are due, and deletes what has grown old. */
  upkeep(): Promise<void>;
  /** Closes a question, a preview or a result. */
  dismiss(): void;
}

/** The app that a backup was shared to may take this long to read it. */
const TEMPORARY_FILE_MS = 10 * MINUTE_MS;

export function createBackups(adapters: BackupAdapters): Backups {
  const { files, chosenFolder, persistence, mayHandleNotes } = adapters;
  const useBackups: Backups['useBackups'] = create(() => ({ step: IDLE, copies: [] as readonly Copy[] }));
  const currentStep = (): Step => useBackups.getState().step;
  const show = (step: Step): void => useBackups.setState({ step });
  const showProgress = (fraction: number): void => show({ name: 'working', task: 'check', fraction });
  const refreshCopies = async (): Promise<void> =>
    useBackups.setState({ copies: await listCopies(files.folder) });
  // One job at a time, so that a weekly copy cannot outlive an erase, nor two restores mix.
  const inTurn = createQueue();

  function perform(task: Task, work: () => Promise<Step>): Promise<void> {
    show({ name: 'working', task });
    return inTurn(async () => {
      show({ name: 'working', task });
      // The pauses keep the drawing of a step and the work in separate tasks.
      await pause();
      const step = await work().catch((error: unknown) => failedStep(task, error));
      await pause();
      show(step);
    });
  }

  /** It opens the backup screen, since the app may have locked while the picker was open, or have been closed. */
  function previewFile(file: IncomingFile): Promise<void> {
    openWhenReady('/backup');
    return perform('check', () => checkFile(file, showProgress));
  }

  // Some browsers never report a cancelled picker, so no step waits for one.
  async function receive(getFile: () => Promise<IncomingFile | undefined>): Promise<void> {
    try {
      const file = await getFile();
      if (!file) return;
      const mayImport = persistence.useStorageStatus.getState().phase !== 'unreadable';
      const isForImport =
        mayImport && !isBackupFile(await file.bytes(0, HEAD_BYTES)) && (await adapters.offerToImport(file));
      if (!isForImport) await previewFile(file);
    } catch (error) {
      openWhenReady('/backup');
      show(failedStep('check', error));
    }
  }

  async function chooseFolder(): Promise<void> {
    const grant = await chosenFolder.choose().catch((error: unknown) => show(failedStep('folder', error)));
    if (!grant) return;
    openWhenReady('/backup');
    await perform('folder', () => startFolderBackups(adapters, grant));
  }

  async function backUpToFolderNow(): Promise<void> {
    const { folder } = useStore.getState().backups;
    if (folder?.failure === 'noPassword') return show(changePassword(adapters));
    if (folder?.failure === 'withdrawn') {
      await chosenFolder.askAgain(folder.location);
      if (!(await chosenFolder.open(folder.location))) return chooseFolder();
    }
    return perform('folder', () => backUpToFolder(adapters, { isForced: true }).then(() => IDLE));
  }

  async function restoreBackup(
    { backup, counts }: Step & { name: 'preview' },
    salvaged?: State,
  ): Promise<Step> {
    // Otherwise anyone could read a private note by restoring a backup from before it was made private.
    if (!(await mayHandleNotes(useStore.getState().notes))) return OWNER_UNCONFIRMED;
    await restore(adapters, backup, salvaged);
    await pause();
    adapters.onRestored();
    // The restore has succeeded, so a failure to refresh the list is only reported.
    await refreshCopies().catch(reportFailure);
    return { name: 'restored', count: totalOf(counts), hadLock: backup.hadLock };
  }

  async function eraseAll(): Promise<Step> {
    if (!(await mayHandleNotes(useStore.getState().notes))) return OWNER_UNCONFIRMED;
    await erase(adapters);
    await refreshCopies();
    return { name: 'erased' };
  }

  async function deleteCopy({ name }: Copy): Promise<Step> {
    await files.folder.remove(name);
    await refreshCopies();
    return IDLE;
  }

  async function updateCopies(): Promise<void> {
    files.clearTemporary(TEMPORARY_FILE_MS);
    const now = new Date();
    // Empty copies would crowd out the useful ones.
    if (hasRecords(useStore.getState()) && isWeeklyCopyDue(await listCopies(files.folder), localDay(now))) {
      await persistence.loadDeferred();
      await makeCopy(files.folder, 'weekly', useStore.getState(), now);
    }
    const surplus = surplusCopies(await listCopies(files.folder), localDay(now), localDay(trustedNow()));
    for (const { name } of surplus) await files.folder.remove(name);
    await refreshCopies();
  }

  return {
    useBackups,
    refreshCopies,
    createBackup: (salvaged) =>
      perform('create', () => (salvaged ? shareSalvaged(adapters, salvaged) : sharePresent(adapters))),
    shareCopy: (copy) => perform('create', () => shareCopy(adapters, copy)),
    deleteCopy: (copy) => perform('erase', () => deleteCopy(copy)),
    async choosePassword(password) {
      const step = currentStep();
      if (step.name === 'choosePassword') await perform(step.task, () => step.proceed(password));
    },
    changePassword: async () => show(changePassword(adapters)),
    removePassword: () => perform('password', () => removePassword(adapters)),
    chooseFolder,
    backUpToFolderNow: () => backUpToFolderNow().catch((error: unknown) => show(failedStep('folder', error))),
    stopFolderBackups: () => perform('folder', () => stopFolderBackups(adapters).then(() => IDLE)),
    previewPicked: () => receive(files.pick),
    previewOpened: (uri) => receive(async () => files.open(uri)),
    previewFile,
    previewCopy: (copy) =>
      perform('check', async () => previewPlain(await files.folder.read(copy.name), showProgress, copy)),
    previewSalvaged: (salvaged) =>
      perform('check', async () => previewPlain(await writeBackup(salvaged, new Date()), showProgress)),
    async enterPassword(password) {
      const step = currentStep();
      if (step.name === 'enterPassword')
        await perform('check', () => tryPassword(step.unlock, password, showProgress));
    },
    chooseCurrency(currency) {
      const step = currentStep();
      if (step.name === 'preview') show({ ...step, backup: withCurrency(step.backup, currency) });
    },
    async confirmRestore(salvaged) {
      const step = currentStep();
      if (step.name === 'preview') await perform('restore', () => restoreBackup(step, salvaged));
    },
    eraseAll: () => perform('erase', eraseAll),
    upkeep: () =>
      inTurn(async () => {
        // The folder goes first and on its own: its failure is recorded for Today, and must not cost the weekly copy.
        await Promise.allSettled([backUpToFolder(adapters)]);
        await updateCopies();
      }),
    dismiss: () => currentStep().name !== 'working' && show(IDLE),
  };
}
