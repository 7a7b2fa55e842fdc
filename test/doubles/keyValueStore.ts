import type { KeyValueStore } from '@/lib/platform/keyValue';

/**
 * `kill`: this write and all later ones are lost. `full`: so are they, but deleting still works.
 * `fail`: only this one is lost. `lie`: it is stored, and reported as failed.
 */
export const MISHAPS = ['kill', 'full', 'fail', 'lie'] as const;

type Mishap = (typeof MISHAPS)[number];

/** A store with the weakest promise that a phone makes: each key is written or deleted on its own. */
export function memoryStore(initial: Iterable<[string, string]> = []) {
  let planned: { mishap: Mishap; at: number } | undefined;

  function change(apply: () => void, isRemoval = false) {
    const count = store.changes++;
    if (!planned || count < planned.at) return apply();
    const { mishap, at } = planned;
    const lasts = mishap === 'kill' || (mishap === 'full' && !isRemoval);
    if (count > at && !lasts) return apply();
    if (mishap === 'lie') apply();
    throw new Error('The disk is full');
  }

  const store = {
    values: new Map(initial),
    unreadable: new Set<string>(),
    /** How many keys were written or deleted. */
    changes: 0,
    bytesWritten: 0,

    /** Strikes after `count` more keys were written or deleted. */
    plan(mishap: Mishap, count = 0) {
      planned = { mishap, at: store.changes + count };
    },
    heal() {
      planned = undefined;
      store.unreadable.clear();
    },

    claim: async () => {},
    keys: async () => [...store.values.keys()],
    async read(keys) {
      if (keys.some((key) => store.unreadable.has(key))) throw new Error('Row too big');
      return keys.map((key) => store.values.get(key));
    },
    async write(...batches) {
      for (const [key, value] of batches.flatMap((batch) => [...batch].reverse())) {
        change(() => store.values.set(key, value));
        store.bytesWritten += Buffer.byteLength(value);
      }
    },
    async remove(keys) {
      for (const key of keys) change(() => store.values.delete(key), true);
    },
  } satisfies KeyValueStore & Record<string, unknown>;
  return store;
}
