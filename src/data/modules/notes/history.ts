// A note's earlier texts. Each is stored as its difference from the one before, so that keeping many
// costs little more than what was typed.

import type { Work } from '@/data/storage/slices';
import { type Instant, localDay } from '@/lib/dates/wallClock';
import { groupBy } from '@/lib/lists';
import { changedWords, differenceOf, type DiffSegment, wordDiffOf } from '@/lib/text/changes';
import { splitToFit } from '@/lib/text/cut';
import { BODY_LIMIT } from '@/lib/validation/fields';

import { withoutMarkers } from './checklist';
import { linesAround } from './lineStyles';
import type { Note, NoteVersion } from './schema';
import { isSameText, joinedText, type NoteText, withPlainLineEnds, plainText } from './text';

export interface Version extends NoteText {
  id: string;
  at: Instant;
}

const DAY_MS = 86_400_000;
/** Every version stays this long. */
const ALL_KEPT_MS = DAY_MS;
/** The last version of each day stays this long. */
const DAILY_KEPT_MS = 30 * DAY_MS;

/** The records that store a version. It takes several if it adds more text than one record may hold. */
export function versionRecords(noteId: string, version: Version, base?: Version): NoteVersion[] {
  const { id, at, title, body } = version;
  const { start, end, added } = differenceOf(base?.body ?? '', body);
  const pieces = splitToFit(added, BODY_LIMIT);
  let shared = base && { id: base.id, start, end };
  let length = start;
  return pieces.map((text, index) => {
    const isPartial = index < pieces.length - 1;
    const record: NoteVersion = { id: isPartial ? `${id}:${index}` : id, noteId, at, title, text };
    if (shared) record.base = shared;
    length += text.length;
    shared = { id: record.id, start: length, end };
    return isPartial ? { ...record, isPartial } : record;
  });
}

/** The versions that one note's records hold, oldest first. One whose base was lost cannot be read. */
export function readVersions(records: readonly NoteVersion[]): Version[] {
  const bodies = new Map<string, string>();
  const versions: Version[] = [];
  for (const { id, at, title, text, base, isPartial } of records) {
    const from = base ? bodies.get(base.id) : '';
    if (from === undefined) continue;
    const body = base ? from.slice(0, base.start) + text + from.slice(from.length - base.end) : text;
    bodies.set(id, body);
    if (!isPartial) versions.push({ id, at, title, body });
  }
  return versions;
}

export const CURRENT_VERSION = 'current';

/** A whole note's present text and its earlier ones, newest first. */
export function historyOf(note: Note, records: readonly NoteVersion[]): Version[] {
  const { title, body, updatedAt } = note;
  const versions = [
    ...readVersions(records.filter(({ noteId }) => noteId === note.id)),
    { id: CURRENT_VERSION, at: updatedAt, title, body: withPlainLineEnds(body) },
  ].reverse();
  return versions.filter(
    (version, index) => index === 0 || !isSameText(version, versions[index - 1] as Version),
  );
}

/** The words that a version added and removed. Ticks, bullets and markup are not words. */
export function versionChange(
  earlier: NoteText | undefined,
  version: NoteText,
): ReturnType<typeof changedWords> {
  const [before, after] = [earlier ? joinedText(earlier) : '', joinedText(version)];
  // Only the lines that differ are read for their markup.
  const { start, end } = differenceOf(before, after);
  const changedLines = (text: string): string => {
    const [from, to] = linesAround(text, start, text.length - end);
    return plainText(text.slice(from, to));
  };
  return changedWords(changedLines(before), changedLines(after));
}

/** A version's lines, with what it added and removed marked. Without an earlier text, nothing is marked. */
export function markedLines(earlier: NoteText | undefined, version: NoteText): DiffSegment[][] {
  const text = joinedText(version);
  const lines: DiffSegment[][] = [[]];
  for (const { text: stretch, change } of earlier ? wordDiffOf(joinedText(earlier), text) : [{ text }]) {
    stretch.split('\n').forEach((piece, index) => {
      if (index > 0) lines.push([]);
      if (piece !== '') lines.at(-1)?.push({ text: piece, change });
    });
  }
  return lines;
}

const linesOf = ({ title, body }: NoteText): string[] =>
  [title, ...withoutMarkers(body).split('\n')].map((line) => line.trim());

/** Whether each line of the earlier text is in the later one, unchanged or with more added to its end. */
function isContainedIn(earlier: NoteText, later: NoteText): boolean {
  const lines = linesOf(later);
  const whole = new Set(lines);
  return linesOf(earlier).every((line) => whole.has(line) || lines.some((other) => other.startsWith(line)));
}

/** Drops old versions, but only those whose every line is in the next version, so no text is lost. */
function* thinned(versions: readonly Version[], now: Date): Work<Version[]> {
  const kept: Version[] = [];
  for (const version of [...versions].reverse()) {
    const next = kept.at(-1);
    const age = now.getTime() - Date.parse(version.at);
    const mayGo =
      next !== undefined &&
      age > ALL_KEPT_MS &&
      (age > DAILY_KEPT_MS || localDay(new Date(version.at)) === localDay(new Date(next.at)));
    if (!mayGo || !isContainedIn(version, next)) kept.push(version);
    yield;
  }
  return kept.reverse();
}

/**
 * Thins every note's history. It also shrinks the versions that were stored in full, because the one before
 * them was not loaded at the time, to their differences. Returns `records` itself if nothing changed.
 */
export function* compacted(records: readonly NoteVersion[], now: Date): Work<readonly NoteVersion[]> {
  const rewritten = new Map<string, Map<string, NoteVersion[]>>();
  for (const [noteId, own] of groupBy(records, (record) => record.noteId)) {
    const versions = readVersions(own);
    const kept = yield* thinned(versions, now);
    if (kept.length === versions.length && own.every(({ base }, index) => base || index === 0)) continue;
    const byId = new Map<string, NoteVersion[]>();
    for (const [index, version] of kept.entries()) {
      byId.set(version.id, versionRecords(noteId, version, kept[index - 1]));
      yield;
    }
    rewritten.set(noteId, byId);
  }
  if (rewritten.size === 0) return records;
  return records.flatMap((record) => {
    const byId = rewritten.get(record.noteId);
    return byId ? (byId.get(record.id) ?? []) : record;
  });
}
