// Hooks that keep typing smooth in a search. The search screen and the notes list share them.
import { useIsFocused } from 'expo-router';
import { useDeferredValue, useEffect, useState, useSyncExternalStore } from 'react';

import { ignoreChanges } from '@/components/hooks/context';
import type { Records } from '@/data/registry';
import { reportFailure } from '@/data/services/notices';
import { inSlices, type Work } from '@/data/storage/slices';
import { useStore } from '@/data/storage/store';
import { type Words, wordsOf } from '@/lib/text/match';

/** About as many rows as show above the keyboard. */
const URGENT_ROWS = 5;

interface KeyedHit<Hit> {
  key: string;
  hit: Hit;
}

/** Follows the store only while the screen is in front, so that typing in a note above it costs nothing here. */
export function useRecordsWhileFocused(): Records {
  return useSyncExternalStore(useIsFocused() ? useStore.subscribe : ignoreChanges, useStore.getState);
}

/**
 * The query's words. There are none until `prepare` has filled the index in the background, because filling it
 * within a keystroke would freeze the field.
 */
export function useSearchWords(query: string, prepare: (() => Work<void>) | undefined): Words {
  const [isPrepared, setIsPrepared] = useState(false);
  useEffect(() => {
    if (!prepare) return undefined;
    const work = prepare();
    let isWanted = true;
    const timer = setTimeout(() => inSlices(work).then(() => isWanted && setIsPrepared(true), reportFailure));
    return () => {
      isWanted = false;
      clearTimeout(timer);
      work.return();
    };
  }, [prepare]);
  return wordsOf(isPrepared ? query : '');
}

/**
 * Gives each hit its position as its React key, so that a keystroke updates the rows instead of remounting
 * them.
 */
export const keyedByPosition = <Hit>(group: string, hits: readonly Hit[]): KeyedHit<Hit>[] =>
  hits.map((hit, place) => ({ key: `${group}:${place}`, hit }));

/** When results first appear, the top rows are painted at once and the others just after. */
export function useTopRowsFirst<Row>(rows: Row[], hasResults: boolean): Row[] {
  const hadResults = useDeferredValue(hasResults);
  return hasResults && !hadResults ? rows.slice(0, URGENT_ROWS) : rows;
}
