// A note record holds at most 20,000 characters. A longer text is split over several linked records, called its
// parts. This file splits and joins them, so that the editor and the history can work on the whole text.
import { ascending } from '@/lib/lists';
import { memoEach } from '@/lib/memo';
import { newId } from '@/lib/platform/ids';
import { shorten, splitToFit } from '@/lib/text/cut';
import { BODY_LIMIT, characterCount, TITLE_LIMIT } from '@/lib/validation/fields';

import type { Note } from './schema';
import { shownTitle, withTitleInLimit } from './text';

/** The longest text that the editor takes. Beyond it, typing would crawl. */
export const EDITOR_LIMIT = 10 * BODY_LIMIT;

/** Room for " (10)". */
const PART_NUMBER_LENGTH = 5;

function partTitle(whole: Note, part: number): string {
  return `${shorten(shownTitle(whole), TITLE_LIMIT - PART_NUMBER_LENGTH)} (${part})`;
}

/** The records that hold a note of any length. The later parts take the ids in `partIds`, then new ones. */
export function splitNote(note: Note, partIds: readonly string[] = []): Note[] {
  const { continues, part, ...fields } = note;
  const whole = { ...fields, ...withTitleInLimit(note) };
  if (characterCount(whole.body) <= BODY_LIMIT) return [whole];
  return splitToFit(whole.body, BODY_LIMIT).map((body, index) =>
    index === 0
      ? { ...whole, body }
      : {
          ...whole,
          id: partIds[index - 1] ?? newId(),
          title: partTitle(whole, index + 1),
          body,
          continues: whole.id,
          part: index + 1,
        },
  );
}

/** Like `splitNote`, for imported text. Text too long for the editor becomes several separate notes. */
export function notesFromText(note: Note): Note[] {
  const whole = { ...note, ...withTitleInLimit(note) };
  return splitToFit(whole.body, EDITOR_LIMIT - BODY_LIMIT).flatMap((body, index) =>
    splitNote(
      index === 0 ? { ...whole, body } : { ...whole, id: newId(), title: partTitle(whole, index + 1), body },
    ),
  );
}

/**
 * Maps each part's id to all parts of its text, in order. A part whose first part is gone counts as a note of
 * its own. It is cached because the trash and an export look up every note.
 */
const linkedParts = memoEach((notes: readonly Note[]): ReadonlyMap<string, readonly Note[]> => {
  const later = notes.filter((note) => note.continues).sort(ascending((note) => note.part ?? 0));
  const firstIds = new Set(later.map((note) => note.continues));
  const firsts = later.length > 0 ? notes.filter((note) => firstIds.has(note.id) && !note.continues) : [];
  const byFirst = new Map(firsts.map((note) => [note.id, [note]]));
  for (const note of later) byFirst.get(note.continues ?? '')?.push(note);
  return new Map([...byFirst.values()].flatMap((parts) => parts.map(({ id }) => [id, parts] as const)));
});

/** All parts of the text that the note belongs to. For most notes, that is the note alone. */
export const partsOf = (notes: readonly Note[], note: Note): readonly Note[] =>
  linkedParts(notes).get(note.id) ?? [note];

export const firstPartOf = (notes: readonly Note[], note: Note): Note => partsOf(notes, note)[0] ?? note;

/** A copy of the first part, with the text of all parts as its body. */
export function wholeNote(notes: readonly Note[], note: Note): Note {
  const parts = partsOf(notes, note);
  if (parts.length === 1) return note;
  return { ...firstPartOf(notes, note), body: parts.map(({ body }) => body).join('') };
}

/** Every note with its parts joined, for an export. */
export const wholeNotes = (notes: readonly Note[]): Note[] =>
  notes.filter((note) => firstPartOf(notes, note) === note).map((note) => wholeNote(notes, note));
