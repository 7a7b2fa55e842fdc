// Decides what an import adds to the records that are already here, and what its preview must say.
import type { Schema } from 'yup';

import { shownTitle } from '@/data/modules/notes/text';
import type { ReminderList } from '@/data/modules/reminders/schema';
import { collections, type Records } from '@/data/registry';
import { isObject, parseJson } from '@/data/storage/json';
import type { Work } from '@/data/storage/slices';
import { type Day, LAST_DAY } from '@/lib/dates/days';
import { formatDay, formatTime } from '@/lib/dates/format';
import { isPlannedAt, localDay, plannedDay, plannedTime, toPlannedAt } from '@/lib/dates/wallClock';
import { memoEach } from '@/lib/memo';
import { faultFinderOf } from '@/lib/validation/check';

import { ADDED_COLLECTIONS, type Additions, noAdditions } from './additions';
import { type AlreadyHere, indexRecords, noteContent, reminderContent } from './alreadyHere';
import { noteWords } from './messages';
import {
  type ImportItem,
  joinText,
  type NoteItem,
  type OwnItem,
  type ReadContext,
  type Reading,
  type RemarkKind,
  type ReminderItem,
} from './reader';
import { type Remarks, titleOfNote, toName, toNotes, toReminder } from './toRecords';

/** More late tasks than this would bury the dashboard. */
const OVERDUE_LIMIT = 5;

export interface ImportPlan {
  additions: Additions;
  /** Items that an earlier import brought, or that were exported from here. */
  presentCount: number;
  /** Events that are over, whether or not they are added. */
  pastCount: number;
  /** For each kind of remark, the titles or file names that it is about. */
  remarks: Partial<Record<RemarkKind, Set<string>>>;
}

interface ImportOptions extends ReadContext {
  includesPast: boolean;
}

/** One import, while it is being planned. */
interface Planning extends ImportOptions {
  plan: ImportPlan;
  here: AlreadyHere;
  today: Day;
  hasManyLate: boolean;
  /** The ids of the lists, and of the records of our own export, that were added so far. */
  addedIds: Set<string>;
}

function isOver({ timings, end, changes = [] }: ReminderItem, today: Day): boolean {
  const [first] = timings;
  if (!first) return false;
  const last = first.repeat ? (end ?? LAST_DAY) : first.startAt;
  return last < today && changes.every(({ movedTo = '' }) => movedTo < today);
}

/** A series is not late, since its days before the import are never missed. */
function isLate(item: ImportItem, today: Day): boolean {
  if (item.type !== 'task' || item.done?.length) return false;
  const [first] = item.timings;
  return first !== undefined && first.startAt < today && (!first.repeat || first.repeat.afterDone === true);
}

/** Moves a late task's date into its note. One that repeats after it is done needs a date, and so starts today. */
function withoutLateDate(item: ReminderItem, { today, locale }: Planning): ReminderItem {
  const [{ startAt, repeat } = { startAt: today }] = item.timings;
  const time = plannedTime(startAt);
  const when = joinText(', ', [
    formatDay(plannedDay(startAt), 'date', locale),
    time && formatTime(time, locale),
  ]);
  return {
    ...item,
    note: joinText('\n', [noteWords[locale.language].wasDue(when), item.note]),
    timings: repeat ? [{ startAt: toPlannedAt(today, time), repeat }] : [],
    warnings: repeat && item.warnings,
    remarks: [...item.remarks, 'overdue'],
  };
}

/** A change of zone can take a date past the first or last day that the app knows. */
const isInRange = ({ timings, changes = [] }: ReminderItem): boolean =>
  timings.every(({ startAt }) => isPlannedAt(startAt)) &&
  changes.every(({ movedTo }) => !movedTo || isPlannedAt(movedTo));

const finderFor = memoEach((schema: Schema) => faultFinderOf(schema));

/** The records of our own export, if they all pass their schemas. */
function* checkedRecords({ json }: OwnItem): Work<Additions | undefined> {
  const parsed = parseJson(json);
  if (!isObject(parsed)) return undefined;
  const checked: Record<string, unknown[]> = {};
  for (const name of ADDED_COLLECTIONS) {
    const records = parsed[name] ?? [];
    if (!Array.isArray(records)) return undefined;
    for (const record of records) {
      if (finderFor(collections[name].schema())(record)) return undefined;
      yield;
    }
    checked[name] = records;
  }
  const own = checked as Additions;
  return own.reminders.length + own.appointments.length + own.specialDays.length === 1 ? own : undefined;
}

function remark({ plan, locale }: Planning, kinds: Iterable<RemarkKind>, subject: string): void {
  for (const kind of kinds)
    (plan.remarks[kind] ??= new Set()).add(subject || noteWords[locale.language].untitled);
}

function addList({ plan, here, addedIds }: Planning, list: ReminderList): void {
  if (here.hasId(list.id) || addedIds.has(list.id)) return;
  addedIds.add(list.id);
  plan.additions.reminderLists.push(list);
}

/** One note can be megabytes long, so each pass over its text is a step. */
function* addNote(item: NoteItem, planning: Planning): Work<void> {
  const { plan, here } = planning;
  const content = noteContent(titleOfNote(item), item.body);
  yield;
  const id = here.idFor(content);
  yield;
  if (here.claim(content) || here.hasId(id)) {
    plan.presentCount++;
    return;
  }
  const remarks: Remarks = new Set(item.remarks);
  const notes = toNotes(item, id, planning, remarks);
  plan.additions.notes.push(...notes);
  if (remarks.size > 0) remark(planning, remarks, shownTitle(notes[0] ?? item));
}

function addReminder(read: ReminderItem, planning: Planning): void {
  const { plan, here, today } = planning;
  if (!isInRange(read)) return remark(planning, ['unreadable'], read.title);
  const id = here.idFor(`${read.key}\n${read.title}`);
  const isKnown = here.hasId(id) || here.hasId(read.originalId);
  if (!isKnown && read.type === 'event' && isOver(read, today)) {
    plan.pastCount++;
    if (!planning.includesPast) return;
  }

  const item = planning.hasManyLate && isLate(read, today) ? withoutLateDate(read, planning) : read;
  const remarks: Remarks = new Set(item.remarks);
  const { reminder, exceptions, outcomes, notes } = toReminder(item, id, planning, remarks);
  const list = item.listName?.trim() ? here.listNamed(toName(item.listName)) : undefined;
  if (list) reminder.listId = list.id;
  const isSame = here.claim(reminderContent(reminder));
  if (isSame || isKnown) {
    const differs = !isSame && !(read.keyHoldsDate && here.hasNote(id, read.note));
    if (differs) remark(planning, ['differs'], reminder.title);
    plan.presentCount++;
    return;
  }
  const { additions } = plan;
  if (list) addList(planning, list);
  additions.reminders.push(reminder);
  for (const exception of exceptions) additions.exceptions.push(exception);
  additions.outcomes.push(...outcomes);
  additions.notes.push(...notes.filter((note) => !here.hasId(note.continues ?? note.id)));
  remark(planning, remarks, reminder.title);
}

/** One record of our own export, with its list and its history. */
function addOwn(own: Additions, planning: Planning): void {
  const { plan, here, addedIds } = planning;
  const [[reminder], [appointment], [specialDay]] = [own.reminders, own.appointments, own.specialDays];
  const id = (reminder ?? appointment ?? specialDay)?.id ?? '';
  if (here.hasId(id) || addedIds.has(id)) {
    plan.presentCount++;
    return;
  }
  addedIds.add(id);
  const { additions } = plan;
  const [list] = own.reminderLists.map((each) => here.listNamed(each.name, each.id));
  if (reminder && list) addList(planning, list);
  if (reminder) additions.reminders.push(list ? { ...reminder, listId: list.id } : reminder);
  else if (appointment) additions.appointments.push(appointment);
  else if (specialDay) additions.specialDays.push(specialDay);
  for (const exception of own.exceptions) if (exception.recordId === id) additions.exceptions.push(exception);
  for (const page of own.outcomes) if (page.recordId === id) additions.outcomes.push(page);
}

function* addItem(item: ImportItem, planning: Planning): Work<void> {
  if (item.type === 'note') return yield* addNote(item, planning);
  if (item.type !== 'own') return addReminder(item, planning);
  const own = yield* checkedRecords(item);
  if (own) addOwn(own, planning);
  else yield* addAll(yield* item.readPlainly(), planning);
}

function* addAll({ items, remarks }: Reading, planning: Planning): Work<void> {
  for (const { kind, subject } of remarks) remark(planning, [kind], subject);
  for (const [index, item] of items.entries()) {
    yield* addItem(item, planning);
    yield index / items.length;
  }
}

export function* planImport(reading: Reading, present: Records, options: ImportOptions): Work<ImportPlan> {
  const today = localDay(options.now);
  const planning: Planning = {
    ...options,
    plan: { additions: noAdditions(), presentCount: 0, pastCount: 0, remarks: {} },
    here: yield* indexRecords(present),
    today,
    hasManyLate: reading.items.filter((item) => isLate(item, today)).length > OVERDUE_LIMIT,
    addedIds: new Set(),
  };
  yield* addAll(reading, planning);
  return planning.plan;
}
