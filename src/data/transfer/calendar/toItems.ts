// Turns the entries that share a UID into reminders: one for a series that our rules express, and one for
// each date otherwise.
import type { Work } from '@/data/storage/slices';
import { addDays } from '@/lib/dates/days';
import { type PlannedAt, plannedDay, plannedTime } from '@/lib/dates/wallClock';
import type { Language } from '@/lib/i18n/messages';

import { noteWords } from '../messages';
import { joinText, type OccurrenceChange, type Remark, type ReminderItem } from '../reader';
import { propertyOf, textOf } from './components';
import {
  badRulesOf,
  dayCountOf,
  type Entry,
  instantOf,
  type noteWriter,
  zonedTimesOf,
  toZonedTime,
  triggersOf,
  warningsOf,
} from './entry';
import { recordIdOf } from './ownRecords';
import type { Recur } from './readRule';
import {
  datesOf,
  movedAlong,
  type Rule,
  type SeriesContext,
  slotNamedBy,
  slotsOfRule,
  toRule,
} from './series';
import { localOf, type ZonedTime } from './zones';

export interface CalendarContext extends SeriesContext {
  language: Language;
  writeNote: ReturnType<typeof noteWriter>;
  remarks: Remark[];
}

/** An all-day event of up to this many days shows on each of them. A longer one shows on its first. */
const SPAN_LIMIT = 31;

export const isCancelled = ({ component }: Entry): boolean =>
  textOf(component, 'status').toUpperCase() === 'CANCELLED';

function isDone({ component }: Entry): boolean {
  const status = textOf(component, 'status').toUpperCase();
  const isFinished = component.properties.completed || textOf(component, 'percent-complete') === '100';
  return status === 'COMPLETED' || (status === '' && Boolean(isFinished));
}

const movesLaterOnes = ({ component }: Entry): boolean =>
  propertyOf(component, 'recurrence-id')?.[1].range?.toUpperCase() === 'THISANDFUTURE';

function toItem(entry: Entry, rule: Rule, context: CalendarContext): ReminderItem {
  const { component } = entry;
  const isTask = component.name === 'vtodo';
  // 1 is the most urgent, 5 is medium, 9 is the least, and 0 means none.
  const priority = Number(textOf(component, 'priority'));
  const warnings = warningsOf(entry, context.zones);
  const note = context.writeNote(entry, rule.timings);
  return {
    type: isTask ? 'task' : 'event',
    key: `ics\n${textOf(component, 'uid') || (rule.timings[0]?.startAt ?? '')}`,
    originalId: recordIdOf(textOf(component, 'uid')),
    title: entry.title,
    note,
    timings: rule.timings,
    end: rule.end,
    done: isDone(entry) ? [{ at: instantOf(entry, 'completed', context.zones) }] : undefined,
    warnings,
    flagged: priority >= 1 && priority <= 4,
    listName: isTask ? component.calendarName : undefined,
    remarks: [...entry.remarks],
  };
}

function singleItem(entry: Entry, at: PlannedAt, context: CalendarContext): ReminderItem {
  const item = toItem(entry, { timings: [{ startAt: at }] }, context);
  const days = item.type === 'event' && !plannedTime(at) ? dayCountOf(entry) : 1;
  if (days === 1 || days > SPAN_LIMIT) return item;
  return { ...item, timings: [{ startAt: at, repeat: { freq: 'daily' } }], end: addDays(at, days - 1) };
}

/** One date of a series, as a reminder of its own. */
function dateItem(entry: Entry, slot: PlannedAt, at: PlannedAt, context: CalendarContext): ReminderItem {
  const item = singleItem(entry, at, context);
  return { ...item, key: `${item.key}\n${slot}` };
}

/** A to-do with no date is due when its alarm rings, if the alarm has a date. */
function undatedItem(entry: Entry, context: CalendarContext): ReminderItem {
  const moments = triggersOf(entry.component).map(([, { tzid }, , value]) =>
    toZonedTime(value, tzid, context.zones),
  );
  const start = moments.find(Boolean);
  if (entry.component.properties.rrule) entry.remarks.add('unreadRule');
  return start
    ? singleItem({ ...entry, start }, localOf(start), context)
    : toItem(entry, { timings: [] }, context);
}

interface Series {
  main: Entry;
  start: ZonedTime;
  /** The entries that change one occurrence each, by the slot that they name. */
  overrides: Map<PlannedAt, Entry>;
  removed: PlannedAt[];
  added: PlannedAt[];
}

const startOf = (entry: Entry, slot: PlannedAt): PlannedAt => (entry.start ? localOf(entry.start) : slot);

/** Which of a day's slots the file names. Where the day has only one, a wrong hour does not matter. */
const matchingSlot = (named: PlannedAt, ofDay: readonly PlannedAt[]): PlannedAt | undefined =>
  ofDay.length === 1 ? ofDay[0] : ofDay.find((slot) => slot === named);

/** A reminder for each of these slots, and for each changed occurrence that is not among them. */
function* dateItems(
  series: Series,
  slots: readonly PlannedAt[],
  context: CalendarContext,
): Work<ReminderItem[]> {
  const { main, overrides } = series;
  const removed = new Set(series.removed);
  const items: ReminderItem[] = [];
  let mover: { slot: PlannedAt; entry: Entry } | undefined;
  for (const slot of [...new Set([...slots, ...overrides.keys()])].sort()) {
    const override = overrides.get(slot);
    if (override && movesLaterOnes(override)) mover = { slot, entry: override };
    const entry = override ?? mover?.entry ?? main;
    if (removed.has(slot) || isCancelled(entry)) continue;
    const movedTo = mover && movedAlong(slot, mover.slot, startOf(mover.entry, mover.slot));
    const at = override ? startOf(override, slot) : (movedTo ?? slot);
    items.push(dateItem({ ...entry, title: entry.title || main.title }, slot, at, context));
    yield;
  }
  return items;
}

/** The series as one repeating reminder, followed by a single one for each date that its rule does not give. */
function* repeatingItems(series: Series, rule: Rule, context: CalendarContext): Work<ReminderItem[]> {
  const slotFor = (named: PlannedAt): PlannedAt | undefined =>
    matchingSlot(named, slotsOfRule(rule, plannedDay(named)));
  const item = toItem(series.main, rule, context);
  const changes = new Map<PlannedAt, OccurrenceChange>();
  for (const named of series.removed) {
    const slot = slotFor(named);
    if (slot) changes.set(slot, { slot, removed: true });
    yield;
  }
  const excluded = new Set(changes.keys());
  const offRule = new Map<PlannedAt, Entry>();
  for (const [named, entry] of series.overrides) {
    yield;
    const slot = slotFor(named);
    if (!slot) offRule.set(named, entry);
    if (!slot || excluded.has(slot)) continue;
    const own = toItem(entry, { timings: [{ startAt: startOf(entry, slot) }] }, context);
    const movedTo = startOf(entry, slot);
    const change: OccurrenceChange = {
      slot,
      movedTo: movedTo === slot ? undefined : movedTo,
      title: own.title && own.title !== item.title ? own.title : undefined,
      note: own.note === item.note ? undefined : own.note,
    };
    changes.set(slot, isCancelled(entry) ? { slot, removed: true } : change);
    if (own.done && !isCancelled(entry)) (item.done ??= []).push({ ...own.done[0], slot });
    item.remarks.push(...own.remarks.filter((kind) => !item.remarks.includes(kind)));
  }
  const extra = series.added.filter((at) => !slotsOfRule(rule, plannedDay(at)).includes(at));
  const others = yield* dateItems({ ...series, overrides: offRule }, extra, context);
  return [{ ...item, changes: [...changes.values()] }, ...others];
}

/** `changed` are the entries with a RECURRENCE-ID, the latest revision last. */
export function* toItems(
  main: Entry,
  changed: readonly Entry[],
  context: CalendarContext,
): Work<ReminderItem[]> {
  const { start, component } = main;
  const { zones } = context;
  if (!start) return [undatedItem(main, context)];
  const recurs = (component.properties.rrule ?? []).map((property) => property[3] as Recur);
  const badRules = badRulesOf(component);
  const isPlain = recurs.length + badRules.length + changed.length === 0 && !component.properties.rdate;
  if (isPlain) return [singleItem(main, localOf(start), context)];

  const named = (entry: Entry, name: string): PlannedAt[] =>
    zonedTimesOf(entry, name, zones).map((zoned) => slotNamedBy(zoned, start, zones));
  const overrides = new Map<PlannedAt, Entry>();
  for (const entry of changed) {
    const slot = named(entry, 'recurrence-id')[0] ?? startOf(entry, start.at);
    // Deleting first keeps the latest revision last.
    overrides.delete(slot);
    overrides.set(slot, entry);
    yield;
  }
  const series: Series = {
    main,
    start,
    overrides,
    removed: named(main, 'exdate'),
    added: named(main, 'rdate'),
  };
  const isReadable = badRules.length === 0 && !component.properties.exrule;
  const [only, ...more] = recurs;
  const isOneRule = isReadable && only && more.length === 0 && !changed.some(movesLaterOnes);
  const rule = isOneRule ? yield* toRule(main, start, only, context) : undefined;
  if (rule) return yield* repeatingItems(series, rule, context);

  const dates = isReadable ? yield* datesOf(start, recurs, context) : undefined;
  if (dates && only) main.remarks.add('singleDates');
  const slots = dates?.length ? dates : [localOf(start)];
  const items = yield* dateItems(series, [...slots, ...series.added], context);
  if (dates) return items;
  // The remark goes on the file. On the item it would be lost if its one known date is past, and so not imported.
  context.remarks.push({ kind: 'unreadRule', subject: main.title });
  const rules = component.text.replace(/\r?\n[ \t]/g, '').match(/^(RRULE|EXRULE).*/gim) ?? [];
  const line = noteWords[context.language].rule(rules.join(' '));
  return items.map((item) => ({ ...item, note: joinText('\n', [item.note, line]) }));
}
