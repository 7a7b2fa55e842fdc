// A note's title and body as text: whether there is any, and how lists show it.

import { shorten } from '@/lib/text/cut';
import { withoutMarkup } from '@/lib/text/markdown';
import { characterCount, TITLE_LIMIT } from '@/lib/validation/fields';

import { withoutMarkers } from './checklist';
import type { Note } from './schema';

export type NoteText = Pick<Note, 'title' | 'body'>;

/** Enough of a text for a title and a line of preview. */
const OPENING_LENGTH = 600;

const BULLETS = /^[ \t]*[-*+•] /gm;

/** A checklist whose items are all empty counts as blank too. */
export const isBlank = ({ title, body }: NoteText): boolean =>
  title.trim() === '' && (body.trim() === '' || withoutMarkers(body).trim() === '');

export const isSameText = (a: NoteText, b: NoteText): boolean => a.title === b.title && a.body === b.body;

export const isTitleTooLong = (title: string): boolean => characterCount(title) > TITLE_LIMIT;

export const withPlainLineEnds = (text: string): string => text.replace(/\r\n?/g, '\n');

/** A title that is too long becomes the first line. */
export const withTitleInLimit = ({ title, body }: NoteText): NoteText =>
  isTitleTooLong(title) ? { title: '', body: `${title}\n${body}` } : { title, body };

/** The words alone: no boxes, bullets or markup. */
export const plainText = (body: string): string => withoutMarkup(withoutMarkers(body)).replace(BULLETS, '');

/** What lists and search show: no markup, and the first line in place of a missing title. */
export function shownText(note: NoteText): NoteText {
  const body = plainText(note.body).trim();
  if (note.title.trim() !== '') return { title: note.title.trim(), body };
  const firstLine = body.split('\n', 1)[0] ?? '';
  const title = shorten(firstLine.trim(), TITLE_LIMIT);
  return { title, body: title === firstLine.trim() ? body.slice(firstLine.length).trimStart() : body };
}

/** `shownText` of the note's beginning, which costs the same however long the note is. */
export const shownOpening = ({ title, body }: NoteText): NoteText =>
  shownText({ title, body: body.trimStart().slice(0, OPENING_LENGTH) });

export const shownTitle = (note: NoteText): string => note.title.trim() || shownOpening(note).title;

/** Title and body as one text, as they are shared and compared. */
export const joinedText = ({ title, body }: NoteText): string =>
  [title.trim(), body.trimEnd()].filter(Boolean).join('\n\n');
