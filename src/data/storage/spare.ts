// A second copy of the settings, the lock and the backup record, for when the root is damaged.
import type { KeyValueStore } from '@/lib/platform/keyValue';

import { isObject, parseJson } from './json';
import { initialState, type State } from './store';

export const SPARE_KEY = 'spare';

type Spare = Pick<State, 'settings' | 'lock' | 'backups'>;

export const serializeSpare = ({ settings, lock, backups }: State): string =>
  JSON.stringify({ settings, lock, backups });

/** Nothing if there is none, or if it is damaged too. */
export async function readSpare(store: KeyValueStore): Promise<Spare | undefined> {
  const [result] = await Promise.allSettled([store.read([SPARE_KEY])]);
  const stored = result.status === 'fulfilled' ? parseJson(result.value[0] ?? '') : undefined;
  if (!isObject(stored)) return undefined;
  const { settings, lock, backups } = stored;
  if (!isObject(settings) || !isObject(lock) || !isObject(backups)) return undefined;
  return {
    settings: { ...initialState.settings, ...settings },
    lock: { ...initialState.lock, ...lock },
    backups,
  };
}
