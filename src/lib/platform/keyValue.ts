// The phones' store: AsyncStorage, with long values spread over several rows.
import AsyncStorage from '@react-native-async-storage/async-storage';

export type Entry = [key: string, value: string];

export interface KeyValueStore {
  /** Resolves once no other copy of the app can write. `onWait` is called if one has to close first. */
  claim(onWait: () => void): Promise<void>;
  keys(): Promise<readonly string[]>;
  read(keys: string[]): Promise<(string | undefined)[]>;
  /** A batch may be stored in part, but never before all of the batch ahead of it. */
  write(...batches: Entry[][]): Promise<void>;
  remove(keys: string[]): Promise<void>;
}

/** In characters. At three bytes each, this fits the 2 MB row that Android can read back. */
const ROW_LENGTH = 400_000;

/** A long value's own row holds this and a count. Its parts are in the rows `<key>#0`, `<key>#1` and so on. */
const PARTS = 'parts:';

const partKey = (key: string, index: number): string => `${key}#${index}`;
const ownerOf = (key: string): string => key.replace(/#\d+$/, '');

/** The rows that hold parts, as far as `keys` and `write` have met them. */
const partKeys = new Set<string>();

function cut(value: string): string[] {
  const parts: string[] = [];
  for (let start = 0, end = 0; start < value.length; start = end) {
    end = start + ROW_LENGTH;
    // Never cut between an emoji's two halves, since a lone half cannot be stored as UTF-8.
    if (/[\uDC00-\uDFFF]/.test(value.charAt(end))) end--;
    parts.push(value.slice(start, end));
  }
  return parts;
}

async function readRows(keys: string[]): Promise<(string | undefined)[]> {
  if (keys.length === 0) return [];
  const found = new Map(await AsyncStorage.multiGet(keys));
  return keys.map((key) => found.get(key) ?? undefined);
}

async function joinParts(key: string, row: string): Promise<string | undefined> {
  const parts = await readRows(
    Array.from({ length: Number(row.slice(PARTS.length)) }, (_, i) => partKey(key, i)),
  );
  return parts.includes(undefined) ? undefined : parts.join('');
}

function rowsOf([key, value]: Entry): Entry[] {
  if (value.length <= ROW_LENGTH) return [[key, value]];
  const parts = cut(value).map((part, i): Entry => [partKey(key, i), part]);
  parts.forEach(([name]) => partKeys.add(name));
  return [...parts, [key, PARTS + parts.length]];
}

export const keyValueStore: KeyValueStore = {
  // A phone runs one copy of the app.
  claim: () => Promise.resolve(),
  async keys() {
    const rows = await AsyncStorage.getAllKeys();
    for (const row of rows) if (ownerOf(row) !== row) partKeys.add(row);
    return [...new Set(rows.map(ownerOf))];
  },
  async read(keys) {
    const values = await readRows(keys);
    for (const [i, key] of keys.entries()) {
      const row = values[i];
      if (row?.startsWith(PARTS)) values[i] = await joinParts(key, row);
    }
    return values;
  },
  async write(...batches) {
    for (const batch of batches) if (batch.length > 0) await AsyncStorage.multiSet(batch.flatMap(rowsOf));
  },
  async remove(keys) {
    const parts = [...partKeys].filter((part) => keys.includes(ownerOf(part)));
    await AsyncStorage.multiRemove([...keys, ...parts]);
    parts.forEach((part) => partKeys.delete(part));
  },
};
