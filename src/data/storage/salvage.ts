// Recovers as much as possible from stored data that failed to load.
import type { Collection } from '@/data/module';
import { type CollectionName, collectionNames, collections } from '@/data/registry';
import type { KeyValueStore } from '@/lib/platform/keyValue';

import { readSpare } from './spare';
import type { State } from './store';
import {
  chunkKey,
  MIGRATIONS,
  NewerDataError,
  parseChunk,
  parseChunkKey,
  parseRoot,
  type Root,
  ROOT_KEY,
  type StoredData,
  toState,
} from './storedFormat';

export interface Salvage {
  state: State;
  /** The collections that lost records. */
  damaged: CollectionName[];
  /** Set if the root is lost. Its spare copy has the preferences and the lock, unless that is lost too. */
  lost?: 'root' | 'rootAndSpare';
}

/** Damage is expected here: what cannot be read is left out. */
async function readOrSkip<Value>(read: () => Promise<Value>): Promise<Value | undefined> {
  try {
    return await read();
  } catch (error) {
    if (error instanceof NewerDataError) throw error;
    return undefined;
  }
}

/** Without a root, nothing says which chunks are current. So all are read, oldest first. */
async function findChunks(store: KeyValueStore): Promise<Root['chunks']> {
  const chunks: Root['chunks'] = {};
  const found = ((await readOrSkip(() => store.keys())) ?? []).flatMap((key) => parseChunkKey(key) ?? []);
  for (const { collection, id } of found.sort((a, b) => a.id - b.id)) (chunks[collection] ??= []).push(id);
  return chunks;
}

/** Reads what it can of data that failed to load, one chunk at a time. It writes nothing. */
export async function salvage(store: KeyValueStore): Promise<Salvage> {
  const root = await readOrSkip(async () => parseRoot((await store.read([ROOT_KEY]))[0] ?? '', MIGRATIONS));
  const spare = root ? undefined : await readSpare(store);
  // If the lock's setting is lost, it may have been on.
  const data: StoredData = { ...(root?.values ?? spare ?? { lock: { enabled: true } }) };
  const damaged = new Set<string>();
  for (const [name, ids] of Object.entries(root?.chunks ?? (await findChunks(store)))) {
    const collection = (collections as Record<string, Collection<object>>)[name];
    const latest = new Map<unknown, object>();
    for (const key of ids.map((id) => chunkKey(name, id))) {
      const items = await readOrSkip(async () => parseChunk(key, (await store.read([key]))[0]));
      if (!items) damaged.add(name);
      items?.forEach((item) => latest.set(collection?.keyOf(item) ?? item, item));
    }
    data[name] = [...latest.values()];
  }
  return {
    // Without a root the format is not known. The migrations pass records that are up to date already.
    state: toState(data, root?.version ?? 1, MIGRATIONS),
    damaged: collectionNames.filter((name) => damaged.has(name)),
    lost: root ? undefined : spare ? 'root' : 'rootAndSpare',
  };
}
