// Hooks that spread heavy drawing and computing over short slices, so that the app keeps answering taps.
import { startTransition, useDeferredValue, useEffect, useMemo, useState } from 'react';

import { reportFailure } from '@/data/services/notices';
import { atOnce, inSlices, type Work } from '@/data/storage/slices';
import { pause } from '@/lib/platform/pause';

/** How long a render may spend on work before the rest of it is left for later. */
const RENDER_WORK_MS = 8;

/** True until the component is on screen. What waits for that is then drawn in slices. */
export const useIsFirstDraw = (): boolean => useDeferredValue(false, true);

/**
 * Becomes true, for good, after `isWanted` does. What waits for it is drawn in slices and, unlike with
 * `useIsFirstDraw`, may itself hold parts back for a later draw.
 */
export function useIsDrawn(isWanted: boolean, isDrawnAtOnce: boolean): boolean {
  const [isDrawn, setIsDrawn] = useState(isDrawnAtOnce);
  useEffect(() => {
    if (isWanted && !isDrawn) startTransition(() => setIsDrawn(true));
  }, [isWanted, isDrawn]);
  return isDrawn;
}

/** The work, cut short with no result once `goesOn` says no. */
function* whileTrue<Result>(work: Work<Result>, goesOn: () => boolean): Work<Result | undefined> {
  while (goesOn()) {
    const step = work.next();
    if (step.done) return step.value;
    yield;
  }
  return undefined;
}

/** Runs the work for as long as a render may take. */
function begun<Result>(work: Work<Result>): { work: Work<Result>; result: Result | undefined } {
  const until = performance.now() + RENDER_WORK_MS;
  return { work, result: atOnce(whileTrue(work, () => performance.now() < until)) };
}

/**
 * The result of pure work, which starts again whenever `start` changes. Short work is done within the render.
 * Long work goes on in slices, and until it ends this gives the result before it, or `undefined`.
 */
export function useSlicedWork<Result extends object | true>(start: () => Work<Result>): Result | undefined {
  const { work, result } = useMemo(() => begun(start()), [start]);
  const [latest, setLatest] = useState(result);
  if (result && result !== latest) setLatest(result);
  useEffect(() => {
    if (result) return undefined;
    let isCurrent = true;
    pause()
      .then(() => inSlices(whileTrue(work, () => isCurrent)))
      .then((late) => late && startTransition(() => setLatest(late)))
      .catch(reportFailure);
    return () => {
      isCurrent = false;
    };
  }, [work, result]);
  return result ?? latest;
}
