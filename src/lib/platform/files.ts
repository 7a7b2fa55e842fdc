// A phone's files: the system's picker and share sheet, and the app's private folders.
import { getDocumentAsync } from 'expo-document-picker';
import { Directory, File, FileMode, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { Platform } from 'react-native';

import { KnownError } from '@/lib/errors';

import type { Bytes, Files, IncomingFile } from './fileTypes';
import { newId } from './ids';

/** The weekly and safety copies. */
const kept = (): Directory => new Directory(Paths.document, 'backups');
/** What the share sheet is given. */
const outgoing = (): Directory => new Directory(Paths.cache, 'outgoing');
/** Copies of files that another Android app lets us read. */
const borrowed = (): Directory => new Directory(Paths.cache, 'borrowed');
/** A file is written here, and moved to `kept` once it is whole. */
const unfinished = (): Directory => new Directory(Paths.cache, 'unfinished');

const contentsOf = (directory: Directory): (File | Directory)[] => (directory.exists ? directory.list() : []);

function discard(item: File | Directory): void {
  if (item.exists) item.delete();
}

async function writeChecked(directory: Directory, name: string, bytes: Bytes): Promise<File> {
  directory.create({ idempotent: true, intermediates: true });
  const file = new File(directory, name);
  try {
    await file.write(bytes);
    if (file.size !== bytes.length) throw new KnownError('incomplete', 'The file was not written in full.');
    return file;
  } catch (error) {
    discard(file);
    throw error;
  }
}

function readStretch(file: File, start: number, end: number): Bytes {
  const handle = file.open(FileMode.ReadOnly);
  try {
    handle.offset = start;
    return handle.readBytes(Math.max(0, Math.min(end, file.size) - start));
  } finally {
    handle.close();
  }
}

async function copyToCache(file: File): Promise<File> {
  borrowed().create({ idempotent: true, intermediates: true });
  const copy = new File(borrowed(), newId());
  await file.copy(copy);
  return copy;
}

/** iOS hands over a copy in an inbox of the app's own. Android lends the original, which must stay. */
function open(uri: string, name?: string): IncomingFile {
  const file = new File(uri);
  const isInInbox = Platform.OS === 'ios' && /\/(Documents\/|tmp\/[^/]+-)Inbox\/[^/]+$/.test(uri);
  // What an Android app lends may only be readable from start to end, so stretches are read from a copy.
  let copy: File | undefined;
  return {
    name: name ?? file.name,
    size: file.size,
    async bytes(start, end = Infinity) {
      if (start === undefined) return (copy ?? file).bytes();
      if (uri.startsWith('content:')) copy ??= await copyToCache(file);
      return readStretch(copy ?? file, start, end);
    },
    release() {
      if (isInInbox) discard(file);
      if (copy) discard(copy);
    },
  };
}

async function pick(multiple: boolean): Promise<IncomingFile[]> {
  // Any type, since Android labels JSON in several ways and users rename files.
  const { assets } = await getDocumentAsync({ type: '*/*', multiple, copyToCacheDirectory: false });
  return (assets ?? []).map(({ uri, name }) => open(uri, name));
}

export const files: Files = {
  pick: async () => (await pick(false))[0],
  pickSeveral: () => pick(true),
  open,
  async share(name, bytes, { mime, uti }) {
    discard(outgoing());
    const file = await writeChecked(outgoing(), name, bytes);
    try {
      await shareAsync(file.uri, { mimeType: mime, UTI: uti });
    } finally {
      // On Android the receiving app may read the file after the sheet has closed.
      if (Platform.OS === 'ios') discard(file);
    }
  },
  clearTemporary(ageMs) {
    const inbox = new Directory(Paths.document, 'Inbox');
    for (const item of [outgoing(), unfinished(), borrowed(), inbox].flatMap(contentsOf)) {
      if (Math.abs(Date.now() - (item.info().modificationTime ?? 0)) >= ageMs) item.delete();
    }
  },
  folder: {
    list: async () => contentsOf(kept()).map((file) => file.name),
    read: (name) => new File(kept(), name).bytes(),
    async write(name, bytes) {
      const file = await writeChecked(unfinished(), name, bytes);
      kept().create({ idempotent: true, intermediates: true });
      await file.move(new File(kept(), name), { overwrite: true });
    },
    remove: async (name) => discard(new File(kept(), name)),
  },
};
