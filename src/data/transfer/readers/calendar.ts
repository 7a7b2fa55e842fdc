// iCalendar (RFC 5545): events, to-dos and journal entries. The folder `calendar` holds the parts.
import { groupInSteps, type Work } from '@/data/storage/slices';
import { localDay } from '@/lib/dates/wallClock';
import { partition } from '@/lib/lists';

import {
  type Component,
  joinSplitCharacters,
  parseComponents,
  propertyOf,
  textOf,
} from '../calendar/components';
import { type Entry, instantOf, noteWriter, toEntry, valuesOf } from '../calendar/entry';
import { OWN_ID, OWN_RECORDS, CHECKSUM, checksumOf } from '../calendar/ownRecords';
import { type CalendarContext, isCancelled, toItems } from '../calendar/toItems';
import { localOf, zonesOf } from '../calendar/zones';
import { checkLimit } from '../limits';
import {
  fileNameOf,
  type ImportItem,
  type NoteItem,
  type ReadContext,
  type Reader,
  type Reading,
  type ReminderItem,
  type SourceFile,
} from '../reader';
import { nestSubtasks } from '../subtasks';

/** The share of the work that parsing takes. */
const PARSING = 0.5;

const revisionOf = ({ component }: Entry): number => Number(textOf(component, 'sequence')) || 0;

const isOverride = ({ component }: Entry): boolean => 'recurrence-id' in component.properties;

function toNote(entry: Entry, { zones }: CalendarContext): NoteItem {
  const { component } = entry;
  return {
    type: 'note',
    title: entry.title,
    body: valuesOf(component, 'description').join('\n\n'),
    updatedAt: instantOf(entry, 'dtstart', zones),
    labels: valuesOf(component, 'categories'),
    remarks: [...entry.remarks],
  };
}

/** Of entries that share a UID the latest revision counts. Some writers give one UID to different events. */
function latestOf(mains: readonly Entry[]): Entry[] {
  if (mains.length < 2) return [...mains];
  const latest = mains.reduce((highest, entry) => Math.max(highest, revisionOf(entry)), 0);
  const current = mains.filter((entry) => revisionOf(entry) === latest);
  const distinct = new Map(
    current.map((entry) => [`${entry.title}\n${entry.start && localOf(entry.start)}`, entry]),
  );
  return [...distinct.values()];
}

function* readSameUid(entries: readonly Entry[], context: CalendarContext): Work<ReminderItem[]> {
  const changed = entries.filter(isOverride);
  const mains = entries.filter((entry) => !isOverride(entry));
  changed.sort((a, b) => revisionOf(a) - revisionOf(b));
  const items: ReminderItem[] = [];
  // An invitation to single occurrences comes without its series.
  for (const [index, entry] of (mains.length > 0 ? latestOf(mains) : changed).entries()) {
    if (isCancelled(entry)) {
      context.remarks.push({ kind: 'cancelled', subject: entry.title });
      continue;
    }
    for (const item of yield* toItems(entry, index === 0 && mains.length > 0 ? changed : [], context)) {
      items.push(
        mains.length > 0
          ? item
          : { ...item, key: `${item.key}\n${textOf(entry.component, 'recurrence-id')}` },
      );
    }
  }
  return items;
}

function parentUidOf({ properties }: Component): string | undefined {
  const link = properties['related-to']?.find(
    ([, { reltype = 'PARENT' }]) => reltype.toUpperCase() === 'PARENT',
  );
  return link && String(link[3]);
}

/** Each subtask's topmost parent. */
function parentsOf(
  tasks: ReadonlyMap<string, { item: ReminderItem; parentUid?: string }>,
): Map<ReminderItem, ReminderItem> {
  const parents = new Map<ReminderItem, ReminderItem>();
  for (const task of tasks.values()) {
    let top = task;
    // No real list is deeper, and a circle of parents must end.
    for (let depth = 0; depth < 10; depth++) top = tasks.get(top.parentUid ?? '') ?? top;
    if (top !== task && !tasks.has(top.parentUid ?? '')) parents.set(task.item, top.item);
  }
  return parents;
}

function* readEntries(components: readonly Component[], context: CalendarContext): Work<ImportItem[]> {
  const notes: NoteItem[] = [];
  const reminders: ReminderItem[] = [];
  const tasks = new Map<string, { item: ReminderItem; parentUid?: string }>();
  const byUid = yield* groupInSteps(components, (component) => textOf(component, 'uid') || component);
  let done = 0;
  for (const [uid, sameUid] of byUid) {
    const entries: Entry[] = [];
    for (const component of sameUid) {
      const entry = toEntry(component, context.zones);
      if (!entry) context.remarks.push({ kind: 'unreadable', subject: textOf(component, 'summary') });
      else if (component.name === 'vjournal') notes.push(toNote(entry, context));
      else entries.push(entry);
      yield PARSING + ((1 - PARSING) * done++) / components.length;
    }
    const items = yield* readSameUid(entries, context);
    const item = items[0];
    const entry = entries[0];
    if (item?.type === 'task' && entry && typeof uid === 'string') {
      tasks.set(uid, { item, parentUid: parentUidOf(entry.component) });
    }
    for (const each of items) checkLimit('items', reminders.push(each));
  }
  return [...nestSubtasks(reminders, parentsOf(tasks), context.language), ...notes];
}

/** The events of one record of our own export, unless another app has changed them since. */
function* readOwn(components: readonly Component[], context: CalendarContext): Work<ImportItem[]> {
  const [first] = components;
  const [, parameters, , json] = (first && propertyOf(first, OWN_RECORDS)) ?? [];
  if (!first || parameters?.[CHECKSUM] !== checksumOf(components.map(({ text }) => text)))
    return yield* readEntries(components, context);
  function* readPlainly(): Work<Reading> {
    const remarks: Reading['remarks'] = [];
    return { items: yield* readEntries(components, { ...context, remarks }), remarks };
  }
  return [{ type: 'own', title: textOf(first, 'summary'), json: String(json), readPlainly, remarks: [] }];
}

/** The same work, with its progress converted to a fraction of the whole file. */
function* scaled<Result>(work: Work<Result>, toFraction: (fraction: number) => number): Work<Result> {
  for (let step = work.next(); ; step = work.next()) {
    if (step.done) return step.value;
    yield step.value === undefined ? undefined : toFraction(step.value);
  }
}

function* readCalendar({ path, text }: SourceFile, { now, locale }: ReadContext): Work<Reading> {
  const components = yield* scaled(parseComponents(text), (fraction) => fraction * PARSING);
  const [definitions, entries] = partition(components, ({ name }) => name === 'vtimezone');
  const zones = yield* zonesOf(definitions, entries, now.getFullYear());
  let tries = 0;
  const context: CalendarContext = {
    today: localDay(now),
    zones,
    onTry: () => checkLimit('expansion', ++tries),
    language: locale.language,
    writeNote: noteWriter(locale, zones),
    remarks: [],
  };
  const items: ImportItem[] = [];
  const byRecord = yield* groupInSteps(entries, (component) => textOf(component, OWN_ID));
  for (const [id, group] of byRecord) {
    const fraction = PARSING + ((1 - PARSING) * items.length) / byRecord.size;
    const work = id
      ? scaled(readOwn(group, context), () => Math.min(1, fraction))
      : readEntries(group, context);
    for (const item of yield* work) items.push(item);
  }
  for (const remark of context.remarks) remark.subject ||= fileNameOf(path);
  return { items, remarks: context.remarks };
}

export const calendarReader: Reader = {
  recognizes: (head) => /^\s*BEGIN:V(CALENDAR|EVENT|TODO)\b/i.test(head),
  prepare: joinSplitCharacters,
  read: readCalendar,
};
