// When backups are due, which old copies may be deleted, and what a password needs. A date in the future is
// taken to come from a wrong clock.
import type { BackupRecord } from '@/data/device/records';
import { type CollectionName, collectionNames, collections, countOf, type Records } from '@/data/registry';
import { type Day, daysBetween } from '@/lib/dates/days';
import { type Instant, localDay } from '@/lib/dates/wallClock';

import type { Copy } from './copies';

const WEEK_DAYS = 7;
const SUGGEST_AFTER_DAYS = 30;

export const PASSWORD_MIN_LENGTH = 8;

export const FOLDER_FILES_KEPT = 7;
const WEEKLY_COPIES_KEPT = 4;

/** Every safety copy stays this long, however many restores follow, and the latest few stay for good. */
const SAFETY_COPY_DAYS = 30;
const SAFETY_COPIES_KEPT = 3;

/** A clock this far ahead of the trusted day is more likely wrong than right. */
const WILD_JUMP_DAYS = 90;

const daysSince = (instant: Instant, today: Day): number => daysBetween(localDay(new Date(instant)), today);

/** How many records each collection holds. The notes in the trash are counted apart from the others. */
export type RecordCounts = Map<CollectionName | 'trash', number>;

/** Deferred collections, such as old versions of notes, are left out: their size is unknown until they are read. */
export function countsOf(records: Records): RecordCounts {
  const counts: RecordCounts = new Map();
  const trashed = records.notes.filter((note) => note.trashedAt).length;
  for (const name of collectionNames) {
    if (name === 'notes') counts.set(name, records.notes.length - trashed).set('trash', trashed);
    else if (!collections[name].isDeferred) counts.set(name, countOf(records, name));
  }
  return counts;
}

export const totalOf = (counts: RecordCounts): number => [...counts.values()].reduce((a, b) => a + b, 0);

export const countRecords = (records: Records): number => totalOf(countsOf(records));

export const hasRecords = (records: Records): boolean =>
  collectionNames.some((name) => records[name].length > 0);

export function isWeeklyCopyDue(copies: readonly Copy[], today: Day): boolean {
  const ages = copies.filter(({ kind }) => kind === 'weekly').map(({ madeAt }) => daysSince(madeAt, today));
  return !ages.some((age) => Math.abs(age) < WEEK_DAYS);
}

function surplusWeeklyCopies(newestFirst: readonly Copy[], today: Day, trustedDay: Day): Copy[] {
  // After the clock jumps far ahead, new copies replace only each other, and those from before the jump stay.
  const hasJumped = daysBetween(trustedDay, today) > WILD_JUMP_DAYS;
  const copies = newestFirst.filter(
    ({ madeAt }) => !hasJumped || daysSince(madeAt, trustedDay) < -WILD_JUMP_DAYS,
  );
  const past = copies.filter(({ madeAt }) => daysSince(madeAt, today) >= 0);
  const future = copies.filter(({ madeAt }) => daysSince(madeAt, today) < 0);
  return [...past, ...future].slice(WEEKLY_COPIES_KEPT);
}

/** The copies that may be deleted. */
export function surplusCopies(newestFirst: readonly Copy[], today: Day, trustedDay: Day): Copy[] {
  const weekly = newestFirst.filter(({ kind }) => kind === 'weekly');
  const safety = newestFirst.filter(({ kind, madeAt }) => kind === 'safety' && daysSince(madeAt, today) >= 0);
  return [
    ...surplusWeeklyCopies(weekly, today, trustedDay),
    ...safety
      .slice(SAFETY_COPIES_KEPT)
      .filter(({ madeAt }) => daysSince(madeAt, trustedDay) > SAFETY_COPY_DAYS),
  ];
}

/**
 * Whether to suggest a backup, because none has left the app for a month. A working folder backup counts as
 * current, however old its last file is.
 */
export function isBackupSuggested({ lastBackupAt, recordsSince, folder }: BackupRecord, today: Day): boolean {
  if (recordsSince === undefined || (folder && !folder.failure)) return false;
  return Math.abs(daysSince(lastBackupAt ?? recordsSince, today)) >= SUGGEST_AFTER_DAYS;
}

/** Two spellings of "ş" are the same password, and count as one character. */
export function passwordFaultOf(password: string, again: string): 'tooShort' | 'differs' | undefined {
  const composed = password.normalize('NFC');
  if ([...composed].length < PASSWORD_MIN_LENGTH) return 'tooShort';
  return composed === again.normalize('NFC') ? undefined : 'differs';
}
