// Passes the search words to the screen that a result opens, so that it can show the match. They cannot go in
// the route, because a browser's history would keep them.
import { router } from 'expo-router';
import { useEffect, useState } from 'react';
import { create } from 'zustand';

import type { SearchEntry } from '@/data/module';
import type { Words } from '@/lib/text/match';

interface OpenedHit {
  /** The id of the record that was found. */
  id: string;
  words: Words;
}

const usePending = create<{ openedHit?: OpenedHit }>(() => ({}));

export function openHit({ id, href }: SearchEntry, words: Words): void {
  usePending.setState({ openedHit: { id, words } });
  router.push(href);
}

/**
 * The search result that opened this screen, if any. The caller must check that the id is one of its own
 * records.
 */
export function useOpenedHit(): OpenedHit | undefined {
  const [openedHit] = useState(usePending((pending) => pending.openedHit));
  useEffect(() => usePending.setState({ openedHit: undefined }), []);
  return openedHit;
}
