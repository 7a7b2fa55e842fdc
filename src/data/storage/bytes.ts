// Joins and compares files that can be 100 MB long, in steps that `inSlices` can pause between.
import type { Bytes } from '@/lib/platform/fileTypes';

import type { Work } from './slices';

const BYTES_PER_STEP = 64 * 1024;

export function* joinBytes(pieces: readonly Uint8Array[]): Work<Bytes> {
  const bytes = new Uint8Array(pieces.reduce((sum, { length }) => sum + length, 0));
  let filled = 0;
  for (const piece of pieces) {
    bytes.set(piece, filled);
    filled += piece.length;
    yield;
  }
  return bytes;
}

export function* areSameBytes(a: Bytes, b: Bytes): Work<boolean> {
  if (a.length !== b.length) return false;
  for (let start = 0; start < a.length; start += BYTES_PER_STEP) {
    const end = Math.min(start + BYTES_PER_STEP, a.length);
    for (let i = start; i < end; i++) if (a[i] !== b[i]) return false;
    yield;
  }
  return true;
}
