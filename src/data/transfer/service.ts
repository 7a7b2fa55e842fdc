// Runs an import from the chosen files to the stored records, and the two exports. Its state lives outside
// the screen, since the lock may unmount that while the system's picker is open.
import { create } from 'zustand';

import { preparePlans } from '@/data/derived';
import { wholeNotes } from '@/data/modules/notes/parts';
import { askForAlertPermission } from '@/data/services/alerts/permission';
import { backups } from '@/data/services/backups';
import { currentContext, currentPlans, currentTexts } from '@/data/services/context';
import { openWhenReady } from '@/data/services/destination';
import { mayHandleNotes } from '@/data/services/lock/actions';
import { accessOf } from '@/data/services/lock/machine';
import { useLockSession } from '@/data/services/lock/session';
import { dismissNotice, reportFailure, showNotice } from '@/data/services/notices';
import { isBackupFile } from '@/data/storage/backup/recognize';
import { persistence } from '@/data/storage/persistence';
import { inSlices } from '@/data/storage/slices';
import { commit, useStore } from '@/data/storage/store';
import { localDay } from '@/lib/dates/wallClock';
import { files } from '@/lib/platform/files';
import { HEAD_BYTES, type IncomingFile } from '@/lib/platform/fileTypes';
import { pause } from '@/lib/platform/pause';

import { type Additions, totalOf, withAdditions, withoutAdditions } from './additions';
import type * as formats from './formats';
import { ImportRefused, type RefusalCause } from './limits';
import { noteWords, transferNotices } from './messages';
import type { ImportPlan } from './planImport';
import type { ReadContext, Reading } from './reader';

export type Task = 'read' | 'save' | 'export';

export interface Preview {
  name: 'preview';
  reading: Reading;
  includesPast: boolean;
  plan: ImportPlan;
}

export type Step =
  | { name: 'idle' }
  | { name: 'working'; task: Task; fraction: number }
  | Preview
  | { name: 'imported'; additions: Additions }
  | { name: 'undone' }
  | { name: 'refused'; reason: RefusalCause }
  | { name: 'failed'; task: Task; error: unknown }
  | { name: 'exported'; count: number; privateCount: number };

const FILE_TYPES = {
  calendar: { mime: 'text/calendar', uti: 'com.apple.ical.ics' },
  zip: { mime: 'application/zip', uti: 'public.zip-archive' },
};
/** The share of the progress bar that reading takes. Planning takes the rest. */
const READING = 0.8;

/** `job` is a token for the work that is running. Work whose token has been replaced was cancelled. */
export const useTransfer = create<{ step: Step; job?: object }>(() => ({ step: { name: 'idle' } }));

const loadFormats = (): Promise<typeof formats> => import('./formats');

const currentStep = (): Step => useTransfer.getState().step;

const isSaving = (step: Step): boolean => step.name === 'working' && step.task === 'save';

/** Closes a preview or a result, and stops reading or exporting. */
export function dismissTransfer(): void {
  if (!isSaving(currentStep())) useTransfer.setState({ step: { name: 'idle' }, job: undefined });
}

type Report = (fraction: number) => void;

/** `report` throws once the work is no longer wanted, which ends it. */
async function perform(task: Task, work: (report: Report) => Promise<Step>): Promise<void> {
  const job = {};
  const isWanted = (): boolean => useTransfer.getState().job === job;
  useTransfer.setState({ step: { name: 'working', task, fraction: 0 }, job });
  const report: Report = (fraction) => {
    if (!isWanted()) throw new Error('The work was cancelled.');
    useTransfer.setState({ step: { name: 'working', task, fraction } });
  };
  // The pauses let the screen draw each step in a task of its own.
  await pause();
  const step = await work(report).catch((error: unknown): Step =>
    error instanceof ImportRefused
      ? { name: 'refused', reason: error.reason }
      : { name: 'failed', task, error },
  );
  await pause();
  if (isWanted()) useTransfer.setState({ step });
}

const readContext = (): ReadContext => ({ now: new Date(), locale: currentContext().locale });

async function preview(reading: Reading, includesPast: boolean, report?: Report): Promise<Preview> {
  const { planImport } = await loadFormats();
  const work = planImport(reading, useStore.getState(), { ...readContext(), includesPast });
  return { name: 'preview', reading, includesPast, plan: await inSlices(work, report) };
}

function previewFiles(chosen: readonly IncomingFile[]): Promise<void> {
  return perform('read', async (report) => {
    try {
      // A file that opens the app arrives before the records that it must not double.
      await persistence.whenLoaded();
      const { readFiles } = await loadFormats();
      const reading = await readFiles(chosen, readContext(), (fraction) => report(fraction * READING));
      return await preview(reading, false, (fraction) => report(READING + fraction * (1 - READING)));
    } finally {
      for (const file of chosen) file.release();
    }
  });
}

/** Takes a file that was chosen under Restore or opened into the app, if it is of a kind that can be imported. */
export async function offerToImport(file: IncomingFile): Promise<boolean> {
  const { isImportable } = await loadFormats();
  if (!isImportable(await file.bytes(0, HEAD_BYTES), file.name)) return false;
  openWhenReady('/import');
  void previewFiles([file]);
  return true;
}

/** Some browsers never report a cancelled picker, so nothing waits for one. */
export async function chooseFiles(): Promise<void> {
  try {
    const chosen = await files.pickSeveral();
    const [only] = chosen;
    if (!only) return;
    if (chosen.length === 1 && isBackupFile(await only.bytes(0, HEAD_BYTES)))
      return await backups.previewFile(only);
    // The app may have locked, and left this screen, while the picker was open.
    if (accessOf(useLockSession.getState(), useStore.getState().lock.enabled) !== 'open')
      openWhenReady('/import');
    await previewFiles(chosen);
  } catch (error) {
    useTransfer.setState({ step: { name: 'failed', task: 'read', error } });
  }
}

/** The preview stays on screen meanwhile, with its switch already moved. */
export async function includePast(includesPast: boolean): Promise<void> {
  const step = currentStep();
  if (step.name !== 'preview') return;
  const waiting = { ...step, includesPast };
  useTransfer.setState({ step: waiting });
  const planned = await preview(step.reading, includesPast);
  if (currentStep() === waiting) useTransfer.setState({ step: planned });
}

const remove = (additions: Additions): void => commit(withoutAdditions(useStore.getState(), additions));

/** The pauses keep the tap, the removal and the drawing in separate tasks. */
export async function undoImport(additions: Additions): Promise<void> {
  dismissNotice();
  await pause();
  remove(additions);
  await pause();
  if (currentStep().name === 'imported') useTransfer.setState({ step: { name: 'undone' } });
}

export async function confirmImport(): Promise<void> {
  const step = currentStep();
  if (step.name !== 'preview') return;
  await perform('save', async (report) => {
    // Records may have come or gone since the preview was made.
    const { additions } = (await preview(step.reading, step.includesPast, report)).plan;
    const present = useStore.getState();
    await inSlices(preparePlans({ ...present, ...withAdditions(present, additions) }, currentContext()));
    await pause();
    commit(withAdditions(useStore.getState(), additions));
    try {
      await pause();
      await persistence.flushStore();
    } catch (error) {
      remove(additions);
      throw error;
    }
    const total = totalOf(additions);
    showNotice(currentTexts(transferNotices).imported(total), () => undoImport(additions));
    if (total > additions.notes.length) askForAlertPermission().catch(reportFailure);
    return { name: 'imported', additions };
  });
}

export function shareCalendar(): Promise<void> {
  return perform('export', async (report) => {
    const { countForCalendar, exportCalendar } = await loadFormats();
    const [state, now] = [useStore.getState(), new Date()];
    const context = { now, untimedAlertTime: state.settings.untimedAlertTime };
    const count = countForCalendar(state);
    if (count > 0) {
      const bytes = await inSlices(exportCalendar(state, currentPlans(), context), report);
      await files.share(`daily-organizer-calendar-${localDay(now)}.ics`, bytes, FILE_TYPES.calendar);
    }
    return { name: 'exported', count, privateCount: 0 };
  });
}

export function shareNotes(): Promise<void> {
  return perform('export', async (report) => {
    const all = wholeNotes(useStore.getState().notes).filter(({ trashedAt }) => !trashedAt);
    const notes = (await mayHandleNotes(all)) ? all : all.filter((note) => !note.private);
    if (notes.length > 0) {
      const { exportNotes } = await loadFormats();
      const bytes = await inSlices(exportNotes(notes, currentTexts(noteWords).untitled), report);
      await files.share(`daily-organizer-notes-${localDay(new Date())}.zip`, bytes, FILE_TYPES.zip);
    }
    return { name: 'exported', count: notes.length, privateCount: all.length - notes.length };
  });
}
