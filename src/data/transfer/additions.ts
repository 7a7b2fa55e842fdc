// The records that one import adds: how they are counted, shown, added and taken back.
import { describeSchedule } from '@/data/agenda/describe';
import type { ModuleContext } from '@/data/module';
import { shownTitle } from '@/data/modules/notes/text';
import type { RecordOf, Records } from '@/data/registry';
import { chained, type Patch, withoutRecords } from '@/data/storage/records';
import type { Glyph } from '@/lib/glyphs';

/** How many records of each collection the preview shows. */
const SHOWN_COUNT = 4;

/** The collections that an import adds to. */
export const ADDED_COLLECTIONS = [
  'reminders',
  'appointments',
  'specialDays',
  'notes',
  'reminderLists',
  'exceptions',
  'outcomes',
] as const;
/** Those whose records a user would count. */
export const COUNTED_COLLECTIONS = [
  'reminders',
  'appointments',
  'specialDays',
  'notes',
  'reminderLists',
] as const;

type CountedName = (typeof COUNTED_COLLECTIONS)[number];

export type Additions = { [Name in (typeof ADDED_COLLECTIONS)[number]]: RecordOf<Name>[] };

export const noAdditions = (): Additions =>
  Object.fromEntries(ADDED_COLLECTIONS.map((name) => [name, []])) as unknown as Additions;

/** The collections with the additions at their ends. */
export function withAdditions(records: Records, additions: Additions): Patch {
  const changed = ADDED_COLLECTIONS.filter((name) => additions[name].length > 0);
  return Object.fromEntries(changed.map((name) => [name, [...records[name], ...additions[name]]]));
}

/** A long note is stored in parts, and counts once. */
export const countOf = (additions: Additions, name: CountedName): number =>
  name === 'notes' ? additions.notes.filter(({ continues }) => !continues).length : additions[name].length;

export const totalOf = (additions: Additions): number =>
  COUNTED_COLLECTIONS.reduce(
    (sum, name) => sum + (name === 'reminderLists' ? 0 : countOf(additions, name)),
    0,
  );

/** The collections without the additions, and without what has been added to those since, such as ticks. */
export function withoutAdditions(records: Records, additions: Additions): Patch {
  const without =
    (name: CountedName) =>
    (left: Records): Patch => {
      // A new list stays if the user has put a reminder of their own into it.
      const inUse = new Set(name === 'reminderLists' ? left.reminders.map(({ listId }) => listId) : []);
      const ids = additions[name].map(({ id }) => id).filter((id) => !inUse.has(id));
      return withoutRecords(left, name, ids);
    };
  return chained(records, COUNTED_COLLECTIONS.filter((name) => additions[name].length > 0).map(without));
}

interface ShownItem {
  id: string;
  glyph: Glyph;
  title: string;
  caption?: string;
}

export function firstItemsOf(additions: Additions, context: ModuleContext): ShownItem[] {
  const first = <Item>(items: Item[], show: (item: Item) => ShownItem): ShownItem[] =>
    items.slice(0, SHOWN_COUNT).map(show);
  const notes = additions.notes.filter((note) => !note.private && !note.continues);
  return [
    ...first(additions.reminders, ({ id, kind, title, schedule }) => ({
      id,
      glyph: kind,
      title,
      caption: describeSchedule(schedule, context),
    })),
    ...first(additions.appointments, ({ id, title }) => ({ id, glyph: 'appointment', title })),
    ...first(additions.specialDays, ({ id, title }) => ({ id, glyph: 'specialDay', title })),
    ...first(notes, (note) => ({ id: note.id, glyph: 'note', title: shownTitle(note) })),
  ];
}
