// Reads single files out of a ZIP. A Takeout with its pictures does not fit a phone's memory, and fflate
// lists only an archive that is loaded whole. So the index is read here, and fflate unpacks each file.
import { Inflate, inflateSync, strFromU8 } from 'fflate';

import type { Work } from '@/data/storage/slices';
import type { IncomingFile } from '@/lib/platform/fileTypes';

import { checkLimit, ImportRefused } from './limits';

export interface ZipEntry {
  path: string;
  /** Unpacked, in bytes. */
  size: number;
  modifiedAt: Date;
  isDeflated: boolean;
  packedSize: number;
  /** Where its header begins in the archive. */
  offset: number;
}

// The numbers and positions in this file are those of PKWARE's APPNOTE, section 4.3.
const SIGNATURES = { file: 0x04034b50, indexEntry: 0x02014b50, end: 0x06054b50 };
const LENGTHS = { file: 30, indexEntry: 46, end: 22, comment: 0xffff };
const METHODS = { stored: 0, deflated: 8 };
const ENCRYPTED = 1;
const PIECE_LENGTH = 4096;
const READ_AHEAD = 2 ** 19;

const viewOf = (bytes: Uint8Array): DataView => new DataView(bytes.buffer, bytes.byteOffset, bytes.length);

function refuseUnless(holds: boolean): void {
  if (!holds) throw new ImportRefused('damagedArchive');
}

export const isZip = (head: Uint8Array): boolean =>
  head.length >= 4 && [SIGNATURES.file, SIGNATURES.end].includes(viewOf(head).getUint32(0, true));

function dosMoment(date: number, time: number): Date {
  return new Date(1980 + (date >> 9), ((date >> 5) & 15) - 1, date & 31, time >> 11, (time >> 5) & 63);
}

/** The index lies just before the record that ends the archive. */
export async function readZipIndex(file: IncomingFile): Promise<Uint8Array> {
  const tail = viewOf(await file.bytes(Math.max(0, file.size - LENGTHS.end - LENGTHS.comment), file.size));
  let end = tail.byteLength - LENGTHS.end;
  while (end >= 0 && tail.getUint32(end, true) !== SIGNATURES.end) end--;
  refuseUnless(end >= 0);
  const [length, start] = [tail.getUint32(end + 12, true), tail.getUint32(end + 16, true)];
  refuseUnless(start + length <= file.size);
  checkLimit('files', tail.getUint16(end + 10, true));
  checkLimit('fileSize', length);
  return file.bytes(start, start + length);
}

export function* listZip(index: Uint8Array): Work<ZipEntry[]> {
  const view = viewOf(index);
  const entries: ZipEntry[] = [];
  for (let at = 0; at < index.length; yield) {
    const short = (position: number): number => view.getUint16(at + position, true);
    const long = (position: number): number => view.getUint32(at + position, true);
    const nameStart = at + LENGTHS.indexEntry;
    refuseUnless(nameStart <= index.length && long(0) === SIGNATURES.indexEntry);
    if (short(8) & ENCRYPTED) throw new ImportRefused('lockedArchive');
    refuseUnless(short(10) === METHODS.stored || short(10) === METHODS.deflated);
    entries.push({
      path: strFromU8(index.subarray(nameStart, nameStart + short(28))).replaceAll('\\', '/'),
      size: long(24),
      modifiedAt: dosMoment(short(14), short(12)),
      isDeflated: short(10) === METHODS.deflated,
      packedSize: long(20),
      offset: long(42),
    });
    checkLimit('files', entries.length);
    at = nameStart + short(28) + short(30) + short(32);
  }
  return entries;
}

/** Reads entries' packed bytes. Each read of a file is slow, so it reads ahead for the entries that follow. */
export function packedReader(file: IncomingFile): (entry: ZipEntry) => Promise<Uint8Array> {
  let [blockStart, block] = [0, new Uint8Array()];
  async function read(start: number, length: number): Promise<Uint8Array> {
    if (start < blockStart || start + length > blockStart + block.length) {
      [blockStart, block] = [start, await file.bytes(start, start + Math.max(length, READ_AHEAD))];
    }
    return block.subarray(start - blockStart, start - blockStart + length);
  }
  return async ({ offset, packedSize }) => {
    const header = viewOf(await read(offset, LENGTHS.file));
    refuseUnless(header.byteLength === LENGTHS.file && header.getUint32(0, true) === SIGNATURES.file);
    checkLimit('fileSize', packedSize);
    return read(offset + LENGTHS.file + header.getUint16(26, true) + header.getUint16(28, true), packedSize);
  };
}

function* inflate(packed: Uint8Array, size: number): Work<Uint8Array> {
  // A stream costs more to set up than a small file does to unpack. The spare byte shows an overflow.
  if (packed.length <= PIECE_LENGTH) return inflateSync(packed, { out: new Uint8Array(size + 1) });
  const bytes = new Uint8Array(size);
  let length = 0;
  const stream = new Inflate((piece) => {
    bytes.set(piece, length);
    length += piece.length;
  });
  for (let at = 0; at < packed.length; at += PIECE_LENGTH) {
    stream.push(packed.subarray(at, at + PIECE_LENGTH), at + PIECE_LENGTH >= packed.length);
    yield;
  }
  return bytes.subarray(0, length);
}

/** Stops as soon as a file grows past the size that the index gave it. */
export function* unpack(packed: Uint8Array, { size, isDeflated }: ZipEntry): Work<Uint8Array> {
  try {
    const bytes = isDeflated && size > 0 ? yield* inflate(packed, size) : packed.subarray(0, size);
    refuseUnless(bytes.length === size);
    return bytes;
  } catch {
    throw new ImportRefused('damagedArchive');
  }
}
