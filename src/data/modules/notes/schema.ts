import { array, type InferType, object } from 'yup';

import { BODY_LIMIT, flag, id, instant, text, title, wholeNumber } from '@/lib/validation/fields';

const anyCount = (): ReturnType<typeof wholeNumber> => wholeNumber(0, Number.MAX_SAFE_INTEGER);

export const noteSchema = object({
  id: id(),
  title: text(),
  body: text(BODY_LIMIT),
  updatedAt: instant(),
  pinned: flag().optional(),
  archived: flag().optional(),
  /** It opens only with the user's face, fingerprint or passcode. */
  private: flag().optional(),
  labels: array(title()).optional(),
  trashedAt: instant().optional(),
  /** Set on the later parts of a long text (see `parts.ts`): the id of the first part. */
  continues: id().optional(),
  /** The number of such a part, from 2. */
  part: anyCount().optional(),
});

export type Note = InferType<typeof noteSchema>;

/** An earlier text of a note, stored as its difference from another. `history.ts` reads and writes it. */
export const noteVersionSchema = object({
  id: id(),
  noteId: id(),
  /** When the text was written. */
  at: instant(),
  title: text(),
  /** The middle of the body: what remains without the start and the end that it shares with `base`. */
  text: text(BODY_LIMIT),
  /** The body begins and ends with this many UTF-16 units of the base's body. */
  base: object({ id: id(), start: anyCount(), end: anyCount() }).optional().default(undefined),
  /** The text did not fit one record, so this one only serves as the base of the next. */
  isPartial: flag().optional(),
});

export type NoteVersion = InferType<typeof noteVersionSchema>;
