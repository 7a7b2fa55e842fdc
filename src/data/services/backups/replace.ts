// The two actions that replace everything at once: a restore and an erase.
import { allPlans, preparePlans } from '@/data/derived';
import { initialAlerts, initialBackups, type Snooze } from '@/data/device/records';
import { collectionNames, emptyRecords } from '@/data/registry';
import { currentContext } from '@/data/services/context';
import { dropAllInput } from '@/data/services/drafts';
import { dismissNotice } from '@/data/services/notices';
import { defaultSettings } from '@/data/settings/defaults';
import type { Backup } from '@/data/storage/backup/format';
import type { Persistence } from '@/data/storage/createPersistence';
import { inSlices } from '@/data/storage/slices';
import { type State, useStore } from '@/data/storage/store';

import type { BackupAdapters } from './adapters';
import { makeCopy } from './copies';
import { stopFolderBackups } from './folder';

/** Whether this is a fresh install, where a restore has nothing to overwrite. */
export const isUntouched = (state: State): boolean =>
  collectionNames.every((name) => state[name].length === 0) &&
  JSON.stringify(state.settings) === JSON.stringify(defaultSettings);

/**
 * Merges the file's snoozes with this device's, for the records in the file. Of two for one occurrence, the
 * later wins.
 */
function snoozesAfter(state: State, { records, snoozes }: Backup): Snooze[] {
  const all = [...snoozes, ...state.alerts.snoozes].sort((a, b) => Date.parse(a.until) - Date.parse(b.until));
  if (all.length === 0) return [];
  const planIds = new Set(allPlans(records, currentContext()).map(({ id }) => id));
  const kept = all.filter(({ planId }) => planIds.has(planId));
  return [...new Map(kept.map((snooze) => [`${snooze.planId}@${snooze.slot}`, snooze])).values()];
}

async function replaceWith(persistence: Persistence, next: State): Promise<void> {
  const present = useStore.getState();
  const changes = Object.entries(next).filter(([name, value]) => present[name as keyof State] !== value);
  await persistence.replaceStored(Object.fromEntries(changes));
  dropAllInput();
  dismissNotice();
}

/** Restores over the present state, or over what was salvaged of it, after making the copy that undoes it. */
export async function restore(
  { persistence, files }: BackupAdapters,
  backup: Backup,
  salvaged?: State,
): Promise<void> {
  await persistence.loadDeferred();
  const before = (): State => salvaged ?? useStore.getState();
  const undoCopy = isUntouched(before())
    ? undefined
    : await makeCopy(files.folder, 'safety', before(), new Date());
  await inSlices(preparePlans(backup.records, currentContext()));
  const state = before();
  const { folder } = state.backups;
  try {
    await replaceWith(persistence, {
      ...state,
      ...backup.records,
      settings: backup.settings ?? state.settings,
      alerts: { ...state.alerts, snoozes: snoozesAfter(state, backup) },
      backups: { ...state.backups, undoCopy, folder: folder && { ...folder, savedRevision: undefined } },
    });
  } catch (error) {
    // Each failed try would leave a safety copy behind. Delete it once the present data is known to be
    // stored.
    if (undoCopy && !salvaged)
      await Promise.allSettled([persistence.flushStore().then(() => files.folder.remove(undoCopy))]);
    throw error;
  }
}

/** Erases all records. The lock, Premium and files outside the app stay. */
export async function erase(adapters: BackupAdapters): Promise<void> {
  const { persistence, files, passwordStore } = adapters;
  await persistence.loadDeferred();
  await stopFolderBackups(adapters);
  const state = useStore.getState();
  await replaceWith(persistence, {
    ...state,
    ...emptyRecords,
    settings: defaultSettings,
    alerts: { ...initialAlerts, hasAskedPermission: state.alerts.hasAskedPermission },
    backups: initialBackups,
  });
  for (const name of await files.folder.list()) await files.folder.remove(name);
  files.clearTemporary(0);
  await passwordStore.remove();
  await persistence.purgeStore();
}
