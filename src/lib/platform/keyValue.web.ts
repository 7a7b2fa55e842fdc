// The browser's store: IndexedDB, with a lock that lets only one tab use it at a time.
import { createStore, delMany, getMany, keys, promisifyRequest } from 'idb-keyval';

import { KnownError } from '@/lib/errors';

import type { KeyValueStore } from './keyValue';

const NAME = 'daily-organizer';
const database = createStore(NAME, 'values');

let isClaimed = false;

/** Resolves with whether the lock was granted. It is then held until the tab closes. */
function holdLock(options: LockOptions): Promise<boolean> {
  return new Promise((resolve, reject) => {
    navigator.locks
      .request(NAME, options, (lock) => {
        resolve(lock !== null);
        return lock && new Promise(() => undefined);
      })
      .catch(reject);
  });
}

export const keyValueStore: KeyValueStore = {
  async claim(onWait) {
    if (isClaimed) return;
    if (!isSecureContext) throw new KnownError('insecure', 'Open the app over https, or at localhost.');
    const opened = database('readonly', () => undefined);
    const [isFree] = await Promise.all([holdLock({ ifAvailable: true }), opened]);
    if (!isFree) {
      onWait();
      await holdLock({});
    }
    isClaimed = true;
  },
  keys: () => keys<string>(database),
  read: (wanted) => getMany<string>(wanted, database),
  write: (...batches) =>
    database('readwrite', (store) => {
      for (const [key, value] of batches.flat()) store.put(value, key);
      // Committed at once, the transaction finishes even if the page is reloading.
      store.transaction.commit();
      return promisifyRequest(store.transaction);
    }),
  remove: (unwanted) => delMany(unwanted, database),
};
