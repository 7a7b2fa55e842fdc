// Writes notes as a ZIP of Markdown files. What a note has beside its text goes into front matter.
import { strToU8, Zip, ZipPassThrough } from 'fflate';
import { dump } from 'js-yaml';

import type { Note } from '@/data/modules/notes/schema';
import { shownTitle } from '@/data/modules/notes/text';
import { joinBytes } from '@/data/storage/bytes';
import type { Work } from '@/data/storage/slices';
import type { Bytes } from '@/lib/platform/fileTypes';
import { characterEdge } from '@/lib/text/cut';

/** File systems allow 255 bytes, and a character may take three for each of its units. */
const NAME_LIMIT = 70;
const FORBIDDEN = /[\0-\x1f\x7f<>:"/\\|?*\u202a-\u202e\u2066-\u2069]/g;
/** Windows keeps these names for devices, whatever follows a dot. */
const RESERVED = /^(con|prn|aux|nul|com\d|lpt\d)(?=\.|$)/i;
/** The moments that a ZIP can date a file with, less a day for the time zone. */
const ZIP_DATES = { first: '1980-01-02', last: '2099-12-30' };

function safeName(title: string): string {
  const cleaned = title.normalize().replace(FORBIDDEN, ' ').replace(/\s+/g, ' ');
  const cut = cleaned.slice(0, characterEdge(cleaned, NAME_LIMIT, -1));
  return cut.replace(/^[. ]+|[. ]+$/g, '').replace(RESERVED, '$1_');
}

function toMarkdown({ title, body, updatedAt, labels, pinned, archived, private: isPrivate }: Note): string {
  const fields = { title, updated: updatedAt, tags: labels, pinned, archived, private: isPrivate };
  return `---\n${dump(fields, { lineWidth: -1 })}---\n\n${body}`;
}

/** `notes` are whole, not in parts. */
export function* exportNotes(notes: readonly Note[], untitled: string): Work<Bytes> {
  const pieces: Uint8Array[] = [];
  const zip = new Zip((error, piece) => {
    if (error) throw error;
    pieces.push(piece);
  });
  /** For each name that is taken, the last number tried after it. Most file systems ignore case. */
  const numbers = new Map<string, number>();
  for (const [index, note] of notes.entries()) {
    const base = safeName(shownTitle(note)) || untitled;
    let [name, number] = [base, numbers.get(base.toUpperCase()) ?? 1];
    while (numbers.has(name.toUpperCase())) name = `${base} (${++number})`;
    numbers.set(name.toUpperCase(), 1).set(base.toUpperCase(), number);

    // Notes are small, and packing each would take longer than everything else.
    const file = new ZipPassThrough(`${name}.md`);
    if (note.updatedAt > ZIP_DATES.first && note.updatedAt < ZIP_DATES.last) file.mtime = note.updatedAt;
    zip.add(file);
    file.push(strToU8(toMarkdown(note)), true);
    yield index / notes.length;
  }
  zip.end();
  return yield* joinBytes(pieces);
}
