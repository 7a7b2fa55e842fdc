// Reads a large JSON file in small steps. One `JSON.parse` over all of it would freeze the screen, and would
// build all of a bad file before anything could refuse it.
//
// A scan finds the lists under `data` and the commas between their items. Decoding and parsing stay with the
// libraries: one call for what is left around the lists, and one for each batch of items when it is asked for.
import { utf8toString } from '@exodus/bytes/utf8.js';

import type { Bytes } from '@/lib/platform/fileTypes';

import { isObject, parseJson } from '../json';
import type { Work } from '../slices';
import { InvalidBackup } from './format';

const [QUOTE, COMMA, BACKSLASH] = [0x22, 0x2c, 0x5c];
const [OPEN_LIST, CLOSE_LIST, OPEN_OBJECT, CLOSE_OBJECT] = [0x5b, 0x5d, 0x7b, 0x7d];
const WHITESPACE = [0x20, 0x09, 0x0a, 0x0d];

/** The file is at depth 1, `data` at 2, and its lists at 3. */
const LIST_DEPTH = 3;

/** Our own records nest less than ten deep. */
const DEPTH_LIMIT = 32;

const BATCH_BYTES = 32 * 1024;

/** The largest record accepted. Ours reach 1 MB, where release 1.1.0 kept every move of a series in one. */
const RECORD_LIMIT_BYTES = 8 * 2 ** 20;

/** The most that may lie outside the lists. A backup has a few hundred bytes there. */
const FRAME_LIMIT_BYTES = 2 ** 20;
const LIST_LIMIT = 1000;

function decode(bytes: Bytes): string {
  try {
    return utf8toString(bytes);
  } catch (error) {
    throw new InvalidBackup({ kind: 'encoding' }, { cause: error });
  }
}

function parse(text: string): unknown {
  const value = parseJson(text);
  if (value === undefined) throw new InvalidBackup({ kind: 'cutOff' });
  return value;
}

/** A list of the file whose items have not been parsed yet. */
export class UnreadList {
  /** `cuts` are the positions of the opening bracket, the commas between batches, and the closing bracket. */
  constructor(
    private readonly file: Bytes,
    private readonly cuts: readonly number[],
  ) {}

  isEmpty(): boolean {
    const [start = 0, end] = this.cuts;
    return (
      this.cuts.length === 2 && this.file.subarray(start + 1, end).every((byte) => WHITESPACE.includes(byte))
    );
  }

  /** Each batch comes with its size in bytes. */
  *batches(): Generator<{ items: unknown[]; size: number }> {
    const { file, cuts } = this;
    for (let i = 1; i < cuts.length; i++) {
      const bytes = file.subarray((cuts[i - 1] as number) + 1, cuts[i]);
      if (bytes.length > RECORD_LIMIT_BYTES) throw new InvalidBackup({ kind: 'recordTooLarge' });
      const items = parse(`[${decode(bytes)}]`) as unknown[];
      // A comma with no item beside it.
      if (items.length === 0 && cuts.length > 2) throw new InvalidBackup({ kind: 'cutOff' });
      yield { items, size: bytes.length };
    }
  }
}

/** The position of the quote that ends the string which opens at `start`. */
function endOfString(file: Bytes, start: number): number {
  for (let end = start; ;) {
    end = file.indexOf(QUOTE, end + 1);
    if (end < 0) throw new InvalidBackup({ kind: 'cutOff' });
    let backslashes = 0;
    while (file[end - backslashes - 1] === BACKSLASH) backslashes++;
    if (backslashes % 2 === 0) return end;
  }
}

interface Scan {
  position: number;
  depth: number;
  /** The cuts of each list so far. The last is still growing while `isInList`. */
  lists: number[][];
  isInList: boolean;
}

/** Scans about one batch further. It is not a generator, since those run several times slower. */
function scanOn(file: Bytes, scan: Scan): void {
  const end = Math.min(scan.position + BATCH_BYTES, file.length);
  let { position: at, depth } = scan;
  let cuts = scan.isInList ? scan.lists.at(-1) : undefined;
  for (; at < end; at++) {
    const byte = file[at];
    if (byte === QUOTE) {
      at = endOfString(file, at);
    } else if (byte === COMMA) {
      if (cuts && depth === LIST_DEPTH && at - (cuts[cuts.length - 1] as number) > BATCH_BYTES) cuts.push(at);
    } else if (byte === OPEN_LIST || byte === OPEN_OBJECT) {
      if (++depth > DEPTH_LIMIT) throw new InvalidBackup({ kind: 'tooDeep' });
      if (depth === LIST_DEPTH && byte === OPEN_LIST) scan.lists.push((cuts = [at]));
    } else if ((byte === CLOSE_LIST || byte === CLOSE_OBJECT) && depth-- === LIST_DEPTH) {
      cuts?.push(at);
      cuts = undefined;
    }
  }
  Object.assign(scan, { position: at, depth, isInList: cuts !== undefined });
}

/** Parses all but the lists at depth 3. Each of those becomes an `UnreadList` where an object holds it. */
export function* readOutline(file: Bytes): Work<unknown> {
  const scan: Scan = { position: 0, depth: 0, lists: [], isInList: false };
  while (scan.position < file.length) {
    scanOn(file, scan);
    if (scan.lists.length > LIST_LIMIT) throw new InvalidBackup({ kind: 'otherFormat' });
    yield;
  }
  if (scan.depth !== 0) throw new InvalidBackup({ kind: 'cutOff' });

  const ends = [...scan.lists.map((cuts) => (cuts[0] as number) + 1), file.length];
  const frame = [0, ...scan.lists.map((cuts) => cuts.at(-1))].map((start, i) =>
    file.subarray(start, ends[i]),
  );
  if (frame.reduce((sum, { length }) => sum + length, 0) > FRAME_LIMIT_BYTES)
    throw new InvalidBackup({ kind: 'otherFormat' });
  // Each list is replaced by its index, in brackets. `trim` removes a byte-order mark.
  const text = frame.map((bytes, i) => (i === 0 ? '' : i - 1) + decode(bytes)).join('');
  const outline = parse(text.trim());
  for (const holder of Object.values(outline ?? {}).filter(isObject)) {
    for (const [name, value] of Object.entries(holder)) {
      if (Array.isArray(value)) holder[name] = new UnreadList(file, scan.lists[value[0]] ?? []);
    }
  }
  return outline;
}
