// Reads and writes the state in a key-value store, as chunks of records and one root that lists them.
import { collectionNames, collections } from '@/data/registry';
import { KnownError } from '@/lib/errors';
import type { Entry, KeyValueStore } from '@/lib/platform/keyValue';

import { type Chunk, rechunk } from './chunks';
import { createPacer, inSlices, type Work } from './slices';
import { serializeSpare, SPARE_KEY } from './spare';
import type { State } from './store';
import {
  chunkKey,
  MIGRATIONS,
  parseChunk,
  parseChunkKey,
  parseRoot,
  type Root,
  ROOT_KEY,
  serializeRoot,
  toState,
  VALUE_NAMES,
} from './storedFormat';

/** Each collection's chunks, in order. */
type Layout = Record<string, readonly Chunk[]>;

interface Repository {
  /** Resolves with nothing on a fresh install. It writes nothing. */
  load(): Promise<State | undefined>;
  /** Reads the records that `load` left out. The next state to be saved must hold them, ahead of its own. */
  loadDeferred(): Promise<{ records: Record<string, object[]>; isDamaged: boolean }>;
  /**
   * Stores the state. If it rejects, storage still holds a complete state, old or new. With `readsBack`, each
   * chunk is read again and compared before the root names it. Calls must not overlap.
   */
  save(state: State, options?: { readsBack?: boolean }): Promise<void>;
  /** Grows with each save that changes a record or a setting, across restarts too. */
  revision(): number;
  /** Lets `save` replace data that could not be loaded. */
  abandonStored(): Promise<void>;
  /** Deletes the chunks that the stored state no longer needs. */
  sweep(): Promise<void>;
}

const keysOf = (layout: Layout): string[] =>
  Object.entries(layout).flatMap(([name, chunks]) => chunks.map(({ id }) => chunkKey(name, id)));

const keysIn = (ids: Record<string, number[]>): string[] =>
  Object.entries(ids).flatMap(([name, list]) => list.map((id) => chunkKey(name, id)));

const itemsIn = (chunks: readonly Chunk[]): object[] =>
  ([] as object[]).concat(...chunks.map(({ items }) => items));

const mapValues = <From, To>(
  from: Record<string, From>,
  convert: (value: From, name: string) => To,
): Record<string, To> =>
  Object.fromEntries(Object.entries(from).map(([name, value]) => [name, convert(value, name)]));

const isDeferred = (name: string): boolean =>
  collectionNames.some((known) => known === name && collections[known].isDeferred);

/** How many deferred chunks are read and parsed in one go. */
const DEFERRED_BATCH = 16;

/** How many chunks are written, and how many deleted, in one go. A browser prepares each on the main thread. */
const WRITE_BATCH = 16;
const SWEEP_BATCH = 128;

/** A summary of the records and settings that a root names, to tell whether a save changed any. */
const contentOf = ({ chunks, values }: Root): string =>
  JSON.stringify([Object.entries(chunks).sort(), values.settings]);

/**
 * Changed records go into new chunks, and then one write of the root switches to them. Until that
 * write the old state is whole, and after it the new one is.
 */
export function createRepository(store: KeyValueStore, migrations = MIGRATIONS): Repository {
  const version = migrations.length + 1;
  let layout: Layout = {};
  /** The chunks of deferred collections that are stored but not read yet. They precede those of `layout`. */
  let unread: Record<string, number[]> = {};
  /** The state that `layout` stores. */
  let storedState: State | undefined;
  // What storage holds, so that a save which would change nothing writes nothing.
  let storedRoot: string | undefined;
  let storedSpare: string | undefined;
  let storedContent: string | undefined;
  /** After a failed write, the root's spare copy may hold values that never reached the root. */
  let isSpareAhead = false;
  let revision = 0;
  /** Nothing has ever been stored. */
  let isFresh = false;
  /** After a failed write, either root may be the stored one, so the chunks of both must stay. */
  let isRootCertain = false;
  let lastId = 0;
  /** The keys that the next sweep deletes. */
  const unused = new Set<string>();

  /** Every chunk counts as unused until a root names it. */
  function noteStoredChunks(keys: readonly string[]): void {
    for (const key of keys) {
      const chunk = parseChunkKey(key);
      if (!chunk) continue;
      unused.add(key);
      lastId = Math.max(lastId, chunk.id);
    }
  }

  async function load(): Promise<State | undefined> {
    const [keys, [text]] = await Promise.all([store.keys(), store.read([ROOT_KEY])]);
    noteStoredChunks(keys);
    if (text === undefined) {
      if (unused.size > 0 || keys.includes(ROOT_KEY))
        throw new KnownError('damaged', 'The index is missing.');
      isFresh = true;
      return undefined;
    }
    const root = parseRoot(text, migrations);
    // A migration needs every record.
    const staysUnread = (name: string): boolean => root.version === version && isDeferred(name);
    const needed = mapValues(root.chunks, (ids, name) => (staysUnread(name) ? [] : ids));
    const wanted = keysIn(needed);
    const texts = wanted.length > 0 ? await store.read(wanted) : [];
    let next = 0;
    const found = mapValues(needed, (ids, name) =>
      ids.map((id): Chunk => {
        const json = texts[next++];
        return { id, items: parseChunk(chunkKey(name, id), json), length: json?.length ?? 0 };
      }),
    );
    const records = mapValues(found, itemsIn);
    const state = toState({ ...root.values, ...records }, root.version, migrations);

    layout = found;
    unread = Object.fromEntries(Object.entries(root.chunks).filter(([name]) => staysUnread(name)));
    storedState = root.version === version ? state : undefined;
    [storedRoot, storedContent, revision] = [text, contentOf(root), root.revision ?? 0];
    isRootCertain = true;
    keysIn(root.chunks).forEach((key) => unused.delete(key));
    return state;
  }

  async function loadDeferred(): ReturnType<Repository['loadDeferred']> {
    const found: Record<string, Chunk[]> = {};
    const damaged: string[] = [];
    for (const [name, ids] of Object.entries(unread)) {
      const chunks: Chunk[] = (found[name] = []);
      for (let start = 0; start < ids.length; start += DEFERRED_BATCH) {
        const batch = ids.slice(start, start + DEFERRED_BATCH);
        const texts = await store.read(batch.map((id) => chunkKey(name, id)));
        batch.forEach((id, index) => {
          const [key, json] = [chunkKey(name, id), texts[index]];
          try {
            chunks.push({ id, items: parseChunk(key, json), length: json?.length ?? 0 });
          } catch (error) {
            if (!(error instanceof KnownError)) throw error;
            damaged.push(key);
          }
        });
      }
    }
    if (Object.keys(found).length > 0) {
      layout = { ...layout, ...mapValues(found, (chunks, name) => [...chunks, ...(layout[name] ?? [])]) };
      [unread, storedState] = [{}, undefined];
      damaged.forEach((key) => unused.add(key));
    }
    return {
      records: mapValues(found, itemsIn),
      isDamaged: damaged.length > 0,
    };
  }

  function* planSave(state: State): Work<{ next: Layout; added: Entry[] }> {
    const next: Layout = {};
    const added: Entry[] = [];
    for (const name of collectionNames) {
      const add = (text: string): number => {
        added.push([chunkKey(name, ++lastId), text]);
        return lastId;
      };
      const stored = layout[name] ?? [];
      const chunks = storedState?.[name] === state[name] ? stored : yield* rechunk(stored, state[name], add);
      if (chunks.length > 0) next[name] = chunks;
    }
    return { next, added };
  }

  async function readBack(entries: Entry[]): Promise<void> {
    const texts = await store.read(entries.map(([key]) => key));
    if (entries.some(([, text], index) => text !== texts[index]))
      throw new KnownError('incomplete', 'The data was not stored in full.');
  }

  /** Frees the space that a failed save used, unless its root was stored after all. */
  async function rollBack(): Promise<void> {
    const [text] = await store.read([ROOT_KEY]);
    isRootCertain = storedRoot !== undefined && text === storedRoot;
    await sweep();
  }

  async function save(state: State, { readsBack = false } = {}): Promise<void> {
    const { next, added } = await inSlices(planSave(state));
    const index: Root = {
      version,
      values: Object.fromEntries(VALUE_NAMES.map((name) => [name, state[name]])),
      chunks: {
        ...unread,
        ...mapValues(next, (chunks, name) => [...(unread[name] ?? []), ...chunks.map(({ id }) => id)]),
      },
    };
    const content = contentOf(index);
    const nextRevision = content === storedContent ? revision : revision + 1;
    const root = serializeRoot({ ...index, revision: nextRevision });
    if (root === storedRoot && isRootCertain && !isSpareAhead) return;
    const spare = serializeSpare(state);
    const spares: Entry[] = spare === storedSpare ? [] : [[SPARE_KEY, spare]];

    // An empty root goes first, so that chunks without a root always mean damage.
    const opening: Entry[] = isFresh ? [[ROOT_KEY, serializeRoot({ version, values: {}, chunks: {} })]] : [];
    added.forEach(([key]) => unused.add(key));
    isRootCertain = false;
    try {
      // An ordinary save is a single write, which a browser finishes even while the page closes.
      const pace = createPacer();
      while (added.length > (readsBack ? 0 : WRITE_BATCH)) {
        const batch = added.splice(0, WRITE_BATCH);
        await store.write(opening.splice(0), batch);
        if (readsBack) await readBack(batch);
        await pace();
      }
      await store.write(opening, [...added, ...spares], [[ROOT_KEY, root]]);
    } catch (error) {
      [storedSpare, isSpareAhead] = [undefined, true];
      // The write's error is the one to show. Chunks left here go with a later sweep.
      await Promise.allSettled([rollBack()]);
      throw error;
    }

    const changed = (from: Layout): Layout =>
      mapValues(from, (chunks, name) => (layout[name] === next[name] ? [] : chunks));
    keysOf(changed(layout)).forEach((key) => unused.add(key));
    keysOf(changed(next)).forEach((key) => unused.delete(key));
    [layout, storedState, storedRoot, isRootCertain, isFresh] = [next, state, root, true, false];
    [storedSpare, isSpareAhead, storedContent, revision] = [spare, false, content, nextRevision];
  }

  async function sweep(): Promise<void> {
    const keys = [...unused];
    if (!isRootCertain || keys.length === 0) return;
    while (keys.length > 0) {
      const batch = keys.splice(0, SWEEP_BATCH);
      await store.remove(batch);
      batch.forEach((key) => unused.delete(key));
    }
  }

  return {
    load,
    loadDeferred,
    save,
    sweep,
    revision: () => revision,
    abandonStored: async () => noteStoredChunks(await store.keys()),
  };
}
