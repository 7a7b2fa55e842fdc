// A browser's files: its file chooser, downloads, and a database that stands in for a private folder.
import { getDocumentAsync } from 'expo-document-picker';
import { createStore, del, get, keys, set } from 'idb-keyval';

import { KnownError } from '@/lib/errors';

import type { Bytes, Files, IncomingFile } from './fileTypes';
import { pause } from './pause';

/** Long enough for a browser to have started the download. */
const DOWNLOAD_MS = 60_000;

const BLOB_PART_BYTES = 512 * 1024;

const database = createStore('daily-organizer-backups', 'files');

/** Making a blob copies its bytes, so a large one is made in parts that leave the page responsive. */
export async function blobOf(bytes: Bytes, type?: string): Promise<Blob> {
  const parts: Blob[] = [];
  for (let start = 0; start < bytes.length; start += BLOB_PART_BYTES) {
    if (start > 0) await pause();
    parts.push(new Blob([bytes.subarray(start, start + BLOB_PART_BYTES)]));
  }
  return new Blob(parts, { type });
}

/** Reads a blob in parts, for the same reason. */
export async function bytesOf(blob: Blob): Promise<Bytes> {
  const bytes = new Uint8Array(blob.size);
  for (let start = 0; start < blob.size; start += BLOB_PART_BYTES) {
    bytes.set(new Uint8Array(await blob.slice(start, start + BLOB_PART_BYTES).arrayBuffer()), start);
  }
  return bytes;
}

async function pick(multiple: boolean): Promise<IncomingFile[]> {
  const { assets } = await getDocumentAsync({ type: '*/*', multiple, base64: false });
  return (assets ?? []).flatMap(({ file, uri }): IncomingFile[] => {
    if (!file) return [];
    const { name, size } = file;
    return [
      {
        name,
        size,
        bytes: (start, end) => bytesOf(file.slice(start, end)),
        release: () => URL.revokeObjectURL(uri),
      },
    ];
  });
}

export const files: Files = {
  pick: async () => (await pick(false))[0],
  pickSeveral: () => pick(true),
  open() {
    throw new Error('A browser cannot open a file into the app.');
  },
  async share(name, bytes, { mime }) {
    const link = document.createElement('a');
    link.href = URL.createObjectURL(await blobOf(bytes, mime));
    link.download = name;
    link.click();
    setTimeout(() => URL.revokeObjectURL(link.href), DOWNLOAD_MS);
  },
  clearTemporary: () => undefined,
  folder: {
    list: () => keys<string>(database),
    async read(name) {
      // Release 1.1.0 stored text.
      const content = await get<Blob | string>(name, database);
      if (content === undefined) throw new KnownError('missing', `${name} is missing.`);
      return bytesOf(new Blob([content]));
    },
    // A blob is stored as a file of its own, so IndexedDB's limit on one value does not apply.
    write: async (name, bytes) => set(name, await blobOf(bytes), database),
    remove: (name) => del(name, database),
  },
};
