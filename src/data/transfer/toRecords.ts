// Turns readers' items into stored records that keep to every limit. Text that does not fit moves on:
// from a title into the note, and from there into a note of its own.

import { STEP_LIMIT, WARNING_LIMIT, WARNING_MINUTES_LIMIT } from '@/data/agenda/plan';
import { OPEN_MARKER } from '@/data/modules/notes/checklist';
import { notesFromText } from '@/data/modules/notes/parts';
import type { Note } from '@/data/modules/notes/schema';
import type { Reminder } from '@/data/modules/reminders/schema';
import type { Exception } from '@/data/schedule/log';
import { type OutcomePage, withOutcome } from '@/data/schedule/outcomes';
import { isPastEnd, type Schedule, singleSchedule } from '@/data/schedule/schedule';
import { NO_DATE } from '@/lib/dates/days';
import { type Instant, isPlannedAt, localDay, plannedDay } from '@/lib/dates/wallClock';
import { shorten } from '@/lib/text/cut';
import { BODY_LIMIT, characterCount, TITLE_LIMIT } from '@/lib/validation/fields';

import { noteWords } from './messages';
import { joinText, type NoteItem, type ReadContext, type RemarkKind, type ReminderItem } from './reader';

export type Remarks = Set<RemarkKind>;

const oneLine = (text: string): string => text.replace(/\s*[\r\n]\s*/g, ' ').trim();

const isTooLong = (text: string, limit: number): boolean =>
  text.length > limit && characterCount(text) > limit;

export const toName = (text: string): string =>
  isTooLong(oneLine(text), TITLE_LIMIT) ? shorten(oneLine(text), TITLE_LIMIT) : oneLine(text);

/** The file's moment, or the present if that is missing, invalid or in the future. */
const instantOr = (at: Instant | undefined, now: Date): Instant =>
  at && isPlannedAt(at.slice(0, 16)) && at <= now.toISOString() ? at : now.toISOString();

export const titleOfNote = ({ title }: NoteItem): string => oneLine(title);

export function toNotes(item: NoteItem, id: string, { now }: ReadContext, remarks: Remarks): Note[] {
  const labels = [...new Set(item.labels?.map(toName))].filter(Boolean);
  const title = titleOfNote(item);
  const notes = notesFromText({
    id,
    title,
    body: item.body,
    updatedAt: instantOr(item.updatedAt, now),
    ...(labels.length > 0 && { labels }),
    ...(item.pinned && { pinned: true }),
    ...(item.archived && { archived: true }),
    ...(item.private && { private: true }),
    ...(item.trashed && { trashedAt: now.toISOString() }),
  });
  if (notes.length > 1 || isTooLong(title, TITLE_LIMIT)) remarks.add('longText');
  if (item.trashed) remarks.add('trashed');
  return notes;
}

export function scheduleOf({ timings, end }: ReminderItem, now: Date): Schedule {
  const [first] = timings;
  if (!first?.repeat) return singleSchedule(first?.startAt ?? NO_DATE);
  return {
    periods: timings.map(({ startAt, repeat }) => ({ from: plannedDay(startAt), startAt, repeat })),
    ...(end && isPlannedAt(end) && { end }),
    trackedFrom: localDay(now),
  };
}

function warningsOf({ warnings = [] }: ReminderItem, remarks: Remarks): number[] {
  const wanted = [...new Set(warnings)].sort((a, b) => a - b);
  const kept = wanted.filter((minutes) => minutes <= WARNING_MINUTES_LIMIT).slice(0, WARNING_LIMIT);
  if (kept.length < wanted.length) remarks.add('alerts');
  return kept;
}

interface ReminderRecords {
  reminder: Reminder;
  exceptions: Exception[];
  outcomes: OutcomePage[];
  /** Text that was too long for the reminder's own note. */
  notes: Note[];
}

export function toReminder(
  item: ReminderItem,
  id: string,
  context: ReadContext,
  remarks: Remarks,
): ReminderRecords {
  const { now, locale } = context;
  const notes: Note[] = [];

  /** A title and a note within their limits. */
  function fitted(fullTitle: string, text: string): { title: string; note: string } {
    const title =
      toName(fullTitle) || toName(text.trim().split('\n', 1)[0] ?? '') || noteWords[locale.language].untitled;
    const isCut = fullTitle !== '' && title !== oneLine(fullTitle);
    const note = isCut ? joinText('\n\n', [fullTitle, text]) : text;
    if (isCut) remarks.add('longText');
    if (!isTooLong(note, BODY_LIMIT)) return { title, note };
    remarks.add('longText');
    const whole = { id: `${id}-text-${notes.length}`, title, body: note, updatedAt: now.toISOString() };
    notes.push(...notesFromText(whole));
    return { title, note: shorten(note, BODY_LIMIT) };
  }

  const texts = (item.steps ?? []).map(oneLine).filter(Boolean);
  const overflow = texts.filter((text, index) => index >= STEP_LIMIT || isTooLong(text, TITLE_LIMIT));
  if (overflow.length > 0) remarks.add('longText');
  const steps = texts
    .slice(0, STEP_LIMIT)
    .map((text, index) => ({ id: String(index + 1), text: toName(text) }));
  const checklist = overflow.map((text) => OPEN_MARKER + text).join('\n');
  const { title, note } = fitted(item.title, joinText('\n\n', [item.note, checklist]));
  const warnings = warningsOf(item, remarks);
  const schedule = scheduleOf(item, now);
  const reminder: Reminder = {
    id,
    kind: 'reminder',
    title,
    schedule,
    createdAt: now.toISOString(),
    updatedAt: now.toISOString(),
  };
  if (note) reminder.note = note;
  if (warnings.length > 0) reminder.warnings = warnings;
  if (steps.length > 0) reminder.steps = steps;
  if (item.flagged) reminder.flagged = true;
  if (item.type === 'event') reminder.letsMissedGo = true;
  if (notes[0]) Object.assign(reminder, { sourceModule: 'notes', sourceId: notes[0].id });

  const exceptions = (item.changes ?? []).flatMap(({ slot, removed, movedTo, ...own }): Exception[] => {
    if (removed) return [{ recordId: id, slot, isRemoved: true }];
    const hasText = own.title !== undefined || own.note !== undefined;
    const terms = hasText ? fitted(own.title ?? item.title, own.note ?? item.note) : undefined;
    const move = movedTo && { to: movedTo, ...(isPastEnd(schedule, movedTo) && { isExempt: true }) };
    return move || terms ? [{ recordId: id, slot, ...move, ...(terms && { terms }) }] : [];
  });
  const outcomes = (item.done ?? []).reduce<OutcomePage[]>(
    (pages, { slot = item.timings[0]?.startAt ?? NO_DATE, at }) =>
      withOutcome(pages, id, slot, { doneAt: instantOr(at, now) }),
    [],
  );
  return { reminder, exceptions, outcomes, notes };
}
