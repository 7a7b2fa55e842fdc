// Tidies the notes' old versions, which a launch does not load. Once something has loaded them, they are
// thinned out. When a note is deleted for good, they are loaded so that its versions go too.

import { compacted } from '@/data/modules/notes/history';
import { loadDeferred } from '@/data/storage/persistence';
import { inSlices } from '@/data/storage/slices';
import { commit, type State, useStore } from '@/data/storage/store';

import { trustedNow } from './housekeeping';
import { reportFailure } from './notices';

/** Thinning waits, so that it does not slow the screen or backup that loaded the history. */
const THINNING_DELAY_MS = 10_000;

export async function thinHistory(): Promise<void> {
  const before = useStore.getState().noteVersions;
  const after = await inSlices(compacted(before, trustedNow()));
  const current = useStore.getState().noteVersions;
  const wasOnlyAddedTo = before.every((record, index) => record === current[index]);
  if (after !== before && wasOnlyAddedTo)
    commit({ noteVersions: after.concat(current.slice(before.length)) });
}

function hasLostTrash({ notes }: State, before: State): boolean {
  if (notes.length >= before.notes.length) return false;
  const ids = new Set(notes.map(({ id }) => id));
  return before.notes.some(({ id, trashedAt }) => trashedAt && !ids.has(id));
}

export function startNoteHistory(): () => void {
  let timer: ReturnType<typeof setTimeout> | undefined;
  const stop = useStore.subscribe((state, before) => {
    if (hasLostTrash(state, before)) loadDeferred().catch(reportFailure);
    // Loading adds versions at the start of the list, and writing adds them at the end.
    if (state.noteVersions[0] === before.noteVersions[0]) return;
    clearTimeout(timer);
    timer = setTimeout(() => thinHistory().catch(reportFailure), THINNING_DELAY_MS);
  });
  return () => {
    stop();
    clearTimeout(timer);
  };
}
