// Decides when the backups' upkeep runs: soon after a launch, a return, a new day, or the day's first change.
import { collectionNames } from '@/data/registry';
import { useClock } from '@/data/services/clock';
import { reportFailure } from '@/data/services/notices';
import { type State, useStore } from '@/data/storage/store';
import { lifecycle } from '@/lib/platform/lifecycle';

import { backups } from '.';
import { changeBackupRecord } from './adapters';
import { wasSavedToday } from './folder';
import { hasRecords } from './rules';

/** Upkeep waits this long, so that it does not slow a launch or a return to the app. */
const UPKEEP_DELAY_MS = 5000;

function noteFirstRecord(state: State): void {
  if (!state.backups.recordsSince && hasRecords(state))
    changeBackupRecord({ recordsSince: new Date().toISOString() });
}

/**
 * Whether a change should trigger the folder backup. After a failure only a return to the app tries again.
 */
function isFolderWaitingFor(state: State, before: State): boolean {
  const { folder } = state.backups;
  if (!folder || folder.failure || wasSavedToday(folder, new Date())) return false;
  return state.settings !== before.settings || collectionNames.some((name) => state[name] !== before[name]);
}

export function startBackups(): () => void {
  let timer: ReturnType<typeof setTimeout> | undefined;
  const planUpkeep = (): void => {
    clearTimeout(timer);
    timer = setTimeout(() => backups.upkeep().catch(reportFailure), UPKEEP_DELAY_MS);
  };
  planUpkeep();
  noteFirstRecord(useStore.getState());
  const stops = [
    useStore.subscribe(noteFirstRecord),
    useStore.subscribe((state, before) => isFolderWaitingFor(state, before) && planUpkeep()),
    lifecycle.subscribe((presence) => presence === 'active' && planUpkeep()),
    useClock.subscribe((clock, before) => clock.today !== before.today && planUpkeep()),
    () => clearTimeout(timer),
  ];
  return () => stops.forEach((stop) => stop());
}
