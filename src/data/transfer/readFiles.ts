// Takes the chosen files to their readers: opens ZIPs, turns bytes into text, and keeps to the limits.
import { getBOMEncoding, legacyHookDecode, TextDecoder } from '@exodus/bytes/encoding-lite.js';

import { createPacer, inSlices, type Work } from '@/data/storage/slices';
import { HEAD_BYTES, type IncomingFile } from '@/lib/platform/fileTypes';

import { checkLimit, ImportRefused } from './limits';
import {
  fileNameOf,
  folderOf,
  type ReadContext,
  type Reader,
  type Reading,
  withoutExtension,
} from './reader';
import { calendarReader } from './readers/calendar';
import { keepReader } from './readers/keep';
import { markdownReader } from './readers/markdown';
import { todoistReader } from './readers/todoist';
import { isZip, listZip, packedReader, readZipIndex, unpack, type ZipEntry } from './zip';

/** The first that recognizes a file reads it. */
const READERS: readonly Reader[] = [calendarReader, keepReader, todoistReader, markdownReader];

const PIECE_LENGTH = 2 ** 16;
/** What bytes that are not UTF-8 become. */
const UNREADABLE_CHARACTER = '\ufffd';

/** Files in a ZIP that are worth unpacking. The rest are pictures, recordings and the like. */
const MAY_BE_TEXT = /(\.(ics|ical|ifb|json|csv|tsv|md|markdown|mdown|txt|text)|\/[^./]+|^[^./]+)$/i;
/** Folders, and what systems and editors keep for themselves. */
const NOT_CONTENT = /\/$|(^|\/)(\.|__MACOSX\/|archive_browser\.html$)/;

/** A file that is known by name, and not read yet. */
interface Source {
  path: string;
  size: number;
  modifiedAt?: Date;
  /** Absent for what is not worth reading. */
  load?(): Promise<Uint8Array>;
}

function readerFor(bytes: Uint8Array, path: string): Reader | undefined {
  const head = legacyHookDecode(bytes.subarray(0, HEAD_BYTES));
  return READERS.find((reader) => reader.recognizes(head, path));
}

export const isImportable = (head: Uint8Array, name: string): boolean =>
  isZip(head) || readerFor(head, name) !== undefined;

/** Leaves out what is not content. A Takeout repeats each note as a web page, and its labels as a text file. */
function* contentsOf(entries: readonly ZipEntry[]): Work<ZipEntry[]> {
  const paths = new Set(entries.map(({ path }) => path));
  const keepFolders = new Set<string>();
  const contents: ZipEntry[] = [];
  for (const entry of entries) {
    const { path } = entry;
    if (path.endsWith('.html') && paths.has(`${withoutExtension(path)}.json`))
      keepFolders.add(folderOf(path));
    else if (!NOT_CONTENT.test(path)) contents.push(entry);
    yield;
  }
  return contents.filter(({ path }) => !path.endsWith('.txt') || !keepFolders.has(folderOf(path)));
}

/** The folder that holds all of these files. It is cut from their paths, so that it does not become a label. */
function commonFolderOf(paths: readonly string[]): string {
  let folder = folderOf(paths[0] ?? '');
  for (const path of paths) while (!path.startsWith(folder)) folder = folderOf(folder.slice(0, -1));
  return folder;
}

function* sourcesInZip(file: IncomingFile, index: Uint8Array): Work<Source[]> {
  const entries = yield* contentsOf(yield* listZip(index));
  const rootLength = commonFolderOf(entries.map(({ path }) => path)).length;
  const readPacked = packedReader(file);
  const sources: Source[] = [];
  for (const entry of entries) {
    const { path, size, modifiedAt } = entry;
    const load = async (): Promise<Uint8Array> => inSlices(unpack(await readPacked(entry), entry));
    sources.push({
      path: path.slice(rootLength),
      size,
      modifiedAt,
      load: MAY_BE_TEXT.test(path) ? load : undefined,
    });
    yield;
  }
  return sources;
}

async function sourcesIn(file: IncomingFile): Promise<Source[]> {
  const head = await file.bytes(0, HEAD_BYTES);
  if (!isZip(head)) {
    const load = readerFor(head, file.name) && (() => file.bytes());
    return [{ path: file.name, size: file.size, load }];
  }
  checkLimit('archiveSize', file.size);
  const index = await readZipIndex(file);
  return inSlices(sourcesInZip(file, index));
}

function* readBytes(bytes: Uint8Array, { path, modifiedAt }: Source, context: ReadContext): Work<Reading> {
  const subject = fileNameOf(path);
  const reader = readerFor(bytes, path);
  if (!reader) return { items: [], remarks: [{ kind: 'skippedFile', subject }] };

  const prepared = reader.prepare ? yield* reader.prepare(bytes) : bytes;
  const decoder = new TextDecoder(getBOMEncoding(prepared) ?? 'utf-8');
  let text = '';
  for (let at = 0; at < prepared.length; at += PIECE_LENGTH) {
    text += decoder.decode(prepared.subarray(at, at + PIECE_LENGTH), { stream: true });
    yield;
  }
  text += decoder.decode();
  const isGarbled = text.includes(UNREADABLE_CHARACTER) || path.includes(UNREADABLE_CHARACTER);
  yield;

  const reading = yield* reader.read({ path, text, modifiedAt }, context);
  if (isGarbled) reading.remarks.push({ kind: 'encoding', subject });
  return reading;
}

export async function readFiles(
  files: readonly IncomingFile[],
  context: ReadContext,
  onProgress: (fraction: number) => void,
): Promise<Reading> {
  const sources: Source[] = [];
  for (const file of files) for (const source of await sourcesIn(file)) sources.push(source);
  let totalSize = 0;
  for (const { size } of sources.filter(({ load }) => load)) {
    checkLimit('fileSize', size);
    checkLimit('unpackedSize', (totalSize += size));
  }

  const all: Reading = { items: [], remarks: [] };
  const pace = createPacer();
  let sizeRead = 0;
  for (const source of sources) {
    if (!source.load) {
      all.remarks.push({ kind: 'skippedFile', subject: fileNameOf(source.path) });
      continue;
    }
    const report = (fraction: number): void => onProgress((sizeRead + fraction * source.size) / totalSize);
    const { items, remarks } = await inSlices(readBytes(await source.load(), source, context), report);
    for (const item of items) all.items.push(item);
    for (const remark of remarks) all.remarks.push(remark);
    checkLimit('items', all.items.length);
    // Small files never fill a slice of their own, so thousands of them would hold the screen.
    await pace();
    // Every hundredth of the way is often enough to draw.
    if (Math.floor((100 * (sizeRead + source.size)) / totalSize) > Math.floor((100 * sizeRead) / totalSize))
      report(1);
    sizeRead += source.size;
  }
  const isUnknown = all.items.length === 0 && all.remarks.every(({ kind }) => kind === 'skippedFile');
  if (isUnknown && all.remarks.length === sources.length) throw new ImportRefused('unknownFormat');
  return all;
}
