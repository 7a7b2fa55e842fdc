// Divides a collection into the chunks in which it is stored, so that a change rewrites little.
import type { Work } from './slices';

/** In characters. Small enough that a tick writes little, large enough that launch reads few. */
export const CHUNK_LENGTH = 30_000;

/** A run of one collection's records. It is written once, under an id that is never used again. */
export interface Chunk {
  id: number;
  items: readonly object[];
  /** The length of its JSON. */
  length: number;
}

/** Takes a new chunk's JSON, and returns its id. */
type AddChunk = (text: string) => number;

function* pack(items: readonly object[], add: AddChunk): Work<Chunk[]> {
  const chunks: Chunk[] = [];
  let texts: string[] = [];
  let length = 0;
  const close = (end: number): void => {
    chunks.push({ id: add(`[${texts.join(',')}]`), items: items.slice(end - texts.length, end), length });
    texts = [];
    length = 0;
  };
  for (let index = 0; index < items.length; index++) {
    const text = JSON.stringify(items[index]);
    if (length > 0 && length + text.length > CHUNK_LENGTH) {
      close(index);
      yield;
    }
    texts.push(text);
    length += text.length + 1;
  }
  if (length > 0) close(items.length);
  return chunks;
}

function isUnchangedAt({ items: stored }: Chunk, items: readonly object[], start: number): boolean {
  for (let offset = 0; offset < stored.length; offset++) {
    if (stored[offset] !== items[start + offset]) return false;
  }
  return true;
}

const isSmall = (chunk: Chunk | undefined): chunk is Chunk => !!chunk && chunk.length < CHUNK_LENGTH / 3;

/** Divides the records into chunks. A stored chunk whose records are all unchanged is used again. */
export function* rechunk(stored: readonly Chunk[], items: readonly object[], add: AddChunk): Work<Chunk[]> {
  const byFirstItem = new Map<object | undefined, Chunk>(stored.map((chunk) => [chunk.items[0], chunk]));
  const chunks: Chunk[] = [];
  let changedFrom = 0;

  function* packChanged(end: number): Work<void> {
    if (changedFrom === end) return;
    // Merging with a small neighbour keeps each addition from leaving a tiny chunk of its own.
    const neighbour = isSmall(chunks.at(-1)) ? chunks.pop() : undefined;
    chunks.push(...(yield* pack(items.slice(changedFrom - (neighbour?.items.length ?? 0), end), add)));
  }

  for (let index = 0; index < items.length;) {
    const chunk = byFirstItem.get(items[index]);
    if (chunk && isUnchangedAt(chunk, items, index)) {
      if (changedFrom < index) yield* packChanged(index);
      chunks.push(chunk);
      changedFrom = index += chunk.items.length;
    } else {
      index++;
    }
  }
  yield* packChanged(items.length);
  return chunks;
}
