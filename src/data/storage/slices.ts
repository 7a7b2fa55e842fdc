// Long work runs in slices, so that the screen draws and answers in between. Short work never waits.
import { addToGroup } from '@/lib/lists';
import { pause } from '@/lib/platform/pause';

const SLICE_MS = 15;
const ITEMS_PER_STEP = 100;

/** Work that can be interrupted. It yields the fraction that is done, where it knows it. */
export type Work<Result> = Generator<number | undefined, Result, void>;

export async function inSlices<Result>(
  work: Work<Result>,
  onProgress?: (fraction: number) => void,
  sliceMs: number = SLICE_MS,
): Promise<Result> {
  let sliceStart = performance.now();
  for (;;) {
    const step = work.next();
    if (step.done) return step.value;
    if (performance.now() - sliceStart < sliceMs) continue;
    if (step.value !== undefined) onProgress?.(step.value);
    await pause();
    sliceStart = performance.now();
  }
}

/** Short enough to leave most of a frame to whatever the user is doing. */
const BACKGROUND_SLICE_MS = 4;

/** For work that the user is not waiting for. It takes longer, but a tap hardly waits for it. */
export const inBackground = <Result>(work: Work<Result>): Promise<Result> =>
  inSlices(work, undefined, BACKGROUND_SLICE_MS);

/** For asynchronous loops: await the returned function in each round, and it pauses once a slice is used up. */
export function createPacer(): () => Promise<void> {
  let sliceStart = performance.now();
  return async () => {
    if (performance.now() - sliceStart < SLICE_MS) return;
    await pause();
    sliceStart = performance.now();
  };
}

/** Runs the same work without a pause. */
export function atOnce<Result>(work: Work<Result>): Result {
  for (;;) {
    const step = work.next();
    if (step.done) return step.value;
  }
}

/** Visits a long list's items, `perStep` at a time. */
export function* forEachInSteps<Item>(
  items: Iterable<Item>,
  visit: (item: Item) => void,
  perStep: number = ITEMS_PER_STEP,
): Work<void> {
  let count = 0;
  for (const item of items) {
    visit(item);
    if (++count % perStep === 0) yield;
  }
}

/** Like `groupBy`, for a list too long for one step. */
export function* groupInSteps<Item, Key>(
  items: readonly Item[],
  keyOf: (item: Item) => Key,
): Work<Map<Key, Item[]>> {
  const groups = new Map<Key, Item[]>();
  yield* forEachInSteps(items, (item) => addToGroup(groups, keyOf(item), item));
  return groups;
}
