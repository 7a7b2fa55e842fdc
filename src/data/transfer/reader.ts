// What every format's reader is given, and the plain items that it hands back. No reader knows the store.
import type { Work } from '@/data/storage/slices';
import type { Instant, PlannedAt } from '@/lib/dates/wallClock';
import type { Locale } from '@/lib/i18n/locale';
import type { Timing } from '@/lib/recurrence/timing';

/** A chosen file, or one from inside a ZIP. */
export interface SourceFile {
  /** Inside a ZIP, with the folders that it does not share with every other file. */
  path: string;
  text: string;
  modifiedAt?: Date;
}

export interface ReadContext {
  now: Date;
  /** The language of what a reader adds to a note, such as "Place". */
  locale: Locale;
}

/** The ways in which something is left out or changed. The preview names each, in this order. */
export const REMARK_KINDS = [
  'unreadable',
  'skippedFile',
  'attachments',
  'cancelled',
  'differs',
  'encoding',
  'unreadLine',
  'unreadDate',
  'unreadRule',
  'unknownZone',
  'otherZone',
  'singleDates',
  'guessedYear',
  'overdue',
  'alerts',
  'guests',
  'colour',
  'longText',
  'frontMatter',
  'trashed',
] as const;

export type RemarkKind = (typeof REMARK_KINDS)[number];

export interface Remark {
  kind: RemarkKind;
  /** The title of an item, or the name of a file. */
  subject: string;
}

interface Item {
  title: string;
  /** Shown only if the item is imported. */
  remarks: RemarkKind[];
}

export interface NoteItem extends Item {
  type: 'note';
  body: string;
  updatedAt?: Instant;
  labels?: string[];
  pinned?: boolean;
  archived?: boolean;
  private?: boolean;
  trashed?: boolean;
}

/** One occurrence that differs from its series. */
export interface OccurrenceChange {
  slot: PlannedAt;
  removed?: boolean;
  movedTo?: PlannedAt;
  title?: string;
  note?: string;
}

export interface ReminderItem extends Item {
  /** An event passes by itself. A task waits until it is done. */
  type: 'event' | 'task';
  /** What the other app knows it by. It stays the same from one export to the next. */
  key: string;
  /** Set if the key includes the date as written. "Every Friday" starts later at each import, which is no change. */
  keyHoldsDate?: boolean;
  /** The id of the record that it came from, if it was once exported from this app. */
  originalId?: string;
  note: string;
  /** None for no date. Each further timing takes over on its first day. */
  timings: Omit<Timing, 'count' | 'endDate'>[];
  /** Nothing is due after this day or time. */
  end?: PlannedAt;
  changes?: OccurrenceChange[];
  /** The occurrences that are done. Without a slot, the first. */
  done?: { slot?: PlannedAt; at?: Instant }[];
  /** Minutes before. */
  warnings?: number[];
  flagged?: boolean;
  listName?: string;
  steps?: string[];
}

/** Records that this app exported itself, as they were stored. They are not checked yet. */
export interface OwnItem extends Item {
  type: 'own';
  json: string;
  /** Reads the same events as any other calendar's, for when the records fail their schemas. */
  readPlainly(): Work<Reading>;
}

export type ImportItem = NoteItem | ReminderItem | OwnItem;

export interface Reading {
  items: ImportItem[];
  /** About the file, or about what did not become an item. */
  remarks: Remark[];
}

export interface Reader {
  /** `head` is the start of the file's text. */
  recognizes(head: string, path: string): boolean;
  /** Mends what must be mended before the bytes become text. */
  prepare?(bytes: Uint8Array): Work<Uint8Array>;
  read(file: SourceFile, context: ReadContext): Work<Reading>;
}

export const fileNameOf = (path: string): string => path.slice(path.lastIndexOf('/') + 1);

/** With its last slash. */
export const folderOf = (path: string): string => path.slice(0, path.lastIndexOf('/') + 1);

export const withoutExtension = (name: string): string => name.replace(/(?!^)\.[a-z]\w{0,7}$/i, '');

/** Joins the parts that have text. */
export function joinText(separator: string, parts: readonly (string | false | undefined)[]): string {
  return parts.filter((part) => part && part.trim() !== '').join(separator);
}
