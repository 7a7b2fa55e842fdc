// Which notes the list, search, the dashboard and the trash show, and in what order.

import type { Href } from 'expo-router';

import {
  type ModuleContext,
  perRecord,
  type PerRecord,
  type RecordContext,
  type SearchEntry,
} from '@/data/module';
import { fillIndex, findEntries } from '@/data/search/find';
import type { Work } from '@/data/storage/slices';
import { addDays, type Day, daysBetween } from '@/lib/dates/days';
import { formatRelativeDay } from '@/lib/dates/format';
import { localDay, momentOf } from '@/lib/dates/wallClock';
import { caption } from '@/lib/i18n/messages';
import { descending } from '@/lib/lists';
import { memoEach } from '@/lib/memo';
import type { Words } from '@/lib/text/match';

import { hasLabel } from './labels';
import { notesMessages } from './messages';
import { firstPartOf } from './parts';
import type { Note } from './schema';
import { shownText, shownTitle } from './text';

export const TRASH_DAYS = 30;

type GroupName = 'pinned' | 'today' | 'week' | 'month' | 'earlier' | 'archived';

/** Without a label, the list shows either the archive or everything else. */
export interface Filter {
  label?: string;
  isArchive?: boolean;
}

export const noteHref = (id: string): Href => ({ pathname: '/notes/note', params: { id } });

function detailOf(note: Note, { today, locale }: ModuleContext): string {
  const edited = formatRelativeDay(localDay(new Date(note.updatedAt)), today, locale);
  return caption(edited, note.archived && notesMessages[locale.language].inArchive);
}

/**
 * A note's search entry. It holds the note's text, so use a private note's only while private notes are
 * unlocked. It is cached so that the notes list and the app-wide search share one index.
 */
export const entryOf = memoEach((note: Note): SearchEntry & { note: Note } => {
  let text: string | undefined;
  return {
    note,
    id: note.id,
    glyph: 'note',
    title: shownTitle(note),
    // Taking the markup out of every note is work that only a search needs.
    get text() {
      return (text ??= shownText(note).body);
    },
    tags: note.labels,
    detail: (context) => detailOf(note, context),
    href: noteHref(note.id),
  };
});

/** The notes outside the trash, last edited first. */
export const untrashedNotes = (notes: readonly Note[]): Note[] =>
  notes.filter((note) => !note.trashedAt).sort(descending((note) => note.updatedAt));

/** The pinned notes that other screens may show: none that is private, archived or in the trash. */
export function pinnedEntries(notes: readonly Note[]): SearchEntry[] {
  const pinned = notes.filter((note) => note.pinned && !note.private && !note.archived && !note.continues);
  return untrashedNotes(pinned).map((note) => entryOf(note));
}

const listedEntryOf = (note: Note): SearchEntry => entryOf(note);

const unlistedEntryOf = (note: Note, { locale }: RecordContext): SearchEntry => ({
  id: note.id,
  glyph: 'note',
  title: note.private ? notesMessages[locale.language].privateNote : shownTitle(note),
  href: noteHref(note.id),
  isUnlisted: true,
});

/**
 * The entries for the app-wide search. Private and trashed notes are never found, but a reminder can still
 * link to them.
 */
export const noteEntries = (notes: readonly Note[]): PerRecord<RecordContext, SearchEntry>[] => [
  perRecord(
    untrashedNotes(notes).filter((note) => !note.private),
    listedEntryOf,
  ),
  perRecord(
    notes.filter((note) => note.private || note.trashedAt),
    unlistedEntryOf,
  ),
];

/** Fills the index for `findNotes`, so that no keystroke has to. */
export function* indexNotes(untrashed: readonly Note[], showsPrivate: boolean): Work<void> {
  for (const note of untrashed) if (showsPrivate || !note.private) yield* fillIndex([entryOf(note)]);
}

/** The search in the notes list. With no filter chosen, it finds archived notes too. */
export function findNotes(
  untrashed: readonly Note[],
  words: Words,
  { label, isArchive }: Filter,
  showsPrivate: boolean,
): Note[] {
  const isSearched = (note: Note): boolean =>
    (showsPrivate || !note.private) &&
    (label === undefined ? note.archived || !isArchive : hasLabel(note, label));
  const entries = untrashed.filter(isSearched).map((note) => entryOf(note));
  return findEntries(entries, words).map(({ note }) => note);
}

/** The list's groups, from the result of `untrashedNotes`. */
export function notesByAge(
  untrashed: readonly Note[],
  today: Day,
  filter: Filter = {},
): [GroupName, Note[]][] {
  const startOf = (daysAgo: number): string => momentOf(addDays(today, -daysAgo)).toISOString();
  const [day, week, month] = [startOf(0), startOf(7), startOf(30)];
  const groupOf = ({ archived, pinned, updatedAt }: Note): GroupName => {
    if (archived) return 'archived';
    if (pinned) return 'pinned';
    if (updatedAt >= day) return 'today';
    if (updatedAt >= week) return 'week';
    return updatedAt >= month ? 'month' : 'earlier';
  };
  const { label, isArchive = false } = filter;
  const groups: Record<GroupName, Note[]> = {
    pinned: [],
    today: [],
    week: [],
    month: [],
    earlier: [],
    archived: [],
  };
  for (const note of untrashed) {
    const isShown = label === undefined ? (note.archived ?? false) === isArchive : hasLabel(note, label);
    if (isShown) groups[groupOf(note)].push(note);
  }
  return Object.entries(groups) as [GroupName, Note[]][];
}

/** False once a note's days in the trash are over, unless an open reminder still links to it. */
export const isStillKept = (note: Note, today: Day, linkedIds: ReadonlySet<string>): boolean =>
  daysLeftInTrash(note, today) >= 0 || linkedIds.has(note.continues ?? note.id);

/**
 * A long note is listed once. Expired notes are hidden at once, though deleting them waits for `trustedNow`.
 */
export const notesInTrash = (notes: readonly Note[], today: Day, linkedIds: ReadonlySet<string>): Note[] =>
  notes
    .filter(
      (note) => note.trashedAt && isStillKept(note, today, linkedIds) && firstPartOf(notes, note) === note,
    )
    .sort(descending((note) => note.trashedAt ?? ''));

/** 0 on the note's last day in the trash, and negative once it is due to go. */
export function daysLeftInTrash({ trashedAt }: Note, today: Day): number {
  return trashedAt ? TRASH_DAYS - Math.max(0, daysBetween(localDay(new Date(trashedAt)), today)) : Infinity;
}
