// Which notes the list, search, the dashboard and the trash show, and in what order.

import type { Href } from 'expo-router';

import { type ModuleContext, perRecord, type PerRecord, type SearchEntry } from '@/data/module';
import { findEntries } from '@/data/search/find';
import { addDays, type Day, daysBetween } from '@/lib/dates/days';
import { formatRelativeDay } from '@/lib/dates/format';
import { localDay, momentOf } from '@/lib/dates/wallClock';
import { caption } from '@/lib/i18n/messages';
import { memoEach } from '@/lib/memo';
import { descending } from '@/lib/order';
import type { Words } from '@/lib/text/match';

import { hasLabel } from './labels';
import { noteMessages } from './messages';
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
  return caption(edited, note.archived && noteMessages[locale.language].inArchive);
}

/** It holds the note's text, so a private note's entry is only for after the owner check. */
export const entryOf = memoEach((note: Note): SearchEntry => {
  let text: string | undefined;
  return {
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
export const keptNotes = memoEach((notes: readonly Note[]): readonly Note[] =>
  notes.filter((note) => !note.trashedAt).sort(descending((note) => note.updatedAt)),
);

/** The pinned notes that other screens may show: none that is private, archived or in the trash. */
export const pinnedEntries = memoEach((notes: readonly Note[]): readonly SearchEntry[] =>
  keptNotes(notes.filter((note) => note.pinned && !note.private && !note.archived && !note.continues)).map(
    (note) => entryOf(note),
  ),
);

/** The notes that a search may look into, and their entries. */
const searched = memoEach((notes: readonly Note[], showsPrivate: boolean) => {
  const open = keptNotes(notes).filter((note) => showsPrivate || !note.private);
  return { byId: new Map(open.map((note) => [note.id, note])), entries: open.map((note) => entryOf(note)) };
});

export const searchedEntries = (notes: readonly Note[], showsPrivate: boolean): readonly SearchEntry[] =>
  searched(notes, showsPrivate).entries;

const listedEntryOf = (note: Note): SearchEntry => entryOf(note);

const unlistedEntryOf = (note: Note, { locale }: ModuleContext): SearchEntry => ({
  id: note.id,
  glyph: 'note',
  title: note.private ? noteMessages[locale.language].privateNote : shownTitle(note),
  href: noteHref(note.id),
  isUnlisted: true,
});

/** For the rest of the app. Private and trashed notes are never found, but a reminder can still link to them. */
export const noteEntries = (notes: readonly Note[]): PerRecord<ModuleContext, SearchEntry>[] => [
  perRecord(
    keptNotes(notes).filter((note) => !note.private),
    listedEntryOf,
  ),
  perRecord(
    notes.filter((note) => note.private || note.trashedAt),
    unlistedEntryOf,
  ),
];

/** The archive is always searched too. */
export function findNotes(
  notes: readonly Note[],
  words: Words,
  filter: Filter,
  showsPrivate: boolean,
): Note[] {
  const { byId, entries } = searched(notes, showsPrivate);
  const found = findEntries(entries, words).map(({ id }) => byId.get(id) as Note);
  const { label, isArchive } = filter;
  return found.filter((note) => (label === undefined ? note.archived || !isArchive : hasLabel(note, label)));
}

export function notesByAge(notes: readonly Note[], today: Day, filter: Filter = {}): [GroupName, Note[]][] {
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
  for (const note of keptNotes(notes)) {
    const isShown = label === undefined ? (note.archived ?? false) === isArchive : hasLabel(note, label);
    if (isShown) groups[groupOf(note)].push(note);
  }
  return Object.entries(groups) as [GroupName, Note[]][];
}

/** Past its days in the trash, a note stays only for a reminder that would otherwise alert about nothing. */
export const isKept = (note: Note, today: Day, linkedIds: ReadonlySet<string>): boolean =>
  daysLeftInTrash(note, today) >= 0 || linkedIds.has(note.continues ?? note.id);

/** A long note shows once. Those past their last day wait unseen until the clock is trusted to delete them. */
export const notesInTrash = (notes: readonly Note[], today: Day, linkedIds: ReadonlySet<string>): Note[] =>
  notes
    .filter((note) => note.trashedAt && isKept(note, today, linkedIds) && firstPartOf(notes, note) === note)
    .sort(descending((note) => note.trashedAt ?? ''));

/** 0 on the note's last day in the trash, and negative once it is due to go. */
export function daysLeftInTrash({ trashedAt }: Note, today: Day): number {
  return trashedAt ? TRASH_DAYS - Math.max(0, daysBetween(localDay(new Date(trashedAt)), today)) : Infinity;
}
