// The interface between a module, such as Finance or Health, and the rest of the app.
import type { Href } from 'expo-router';
import type { Schema } from 'yup';

import type { Day } from '@/lib/dates/days';
import type { Glyph } from '@/lib/glyphs';
import type { Locale } from '@/lib/i18n/locale';
import type { Localized } from '@/lib/i18n/messages';

import type { Occurrence, Plan } from './agenda/plan';
import type { Log, LogRecords } from './schedule/log';
import type { Outcome } from './schedule/outcomes';

export interface Collection<Item> {
  /** The plural, as a restore's preview lists it. */
  label: Localized;
  /** A function, so that launch loads no schema. */
  schema(): Schema<Item>;
  /** What no two records may share. */
  keyOf(item: Item): string;
  /** Deleting the record whose id stands in `field` deletes this one. */
  parent?: { collection: string; field: string };
  /** Launch does not read it. Until `loadDeferred`, the store holds only the records added since. */
  isDeferred?: boolean;
  /** For a record that holds many entries: how many the records hold together. */
  count?(items: readonly Item[]): number;
  /** For a record that holds many entries: undoes a change to it, and keeps what changed in it since. */
  revert?(versions: Record<'before' | 'after' | 'current', Item | undefined>): Item | undefined;
}

type Collections = Record<string, Collection<object>>;

export type RecordsOf<Defined> = {
  readonly [Name in keyof Defined]: Defined[Name] extends Collection<infer Item> ? readonly Item[] : never;
};

/** What a record's plan or search entry is worded with. It has no date, so that those outlive midnight. */
export interface RecordContext {
  locale: Locale;
  /** The default currency. */
  currency: string;
}

export interface ModuleContext extends RecordContext {
  today: Day;
}

export interface PlanContext extends RecordContext {
  /** What became of this record's occurrences. */
  log: Log;
}

interface Lookups<Item, Related> {
  /** What else the result depends on, such as the name of an item's list. For several things, give an array. */
  relatedOf?(record: Item): Related | undefined;
  /** The id under which the record's occurrences are logged, if it is not its own. */
  logIdOf?(record: Item): string;
}

/**
 * Some records, and the function that turns one of them into plans or a search entry. `derived.ts` calls it
 * once for each record and keeps the result, so it must be a named function that reads only its arguments.
 */
export interface PerRecord<Context, Result, Item = { id: string }, Related = unknown> extends Lookups<
  Item,
  Related
> {
  records: readonly Item[];
  make(record: Item, context: Context, related?: Related): Result | Result[] | undefined;
}

export const perRecord = <Context, Result, Item extends { id: string }, Related>(
  records: readonly Item[],
  make: (record: Item, context: Context, related?: Related) => Result | Result[] | undefined,
  lookups?: Lookups<Item, Related>,
): PerRecord<Context, Result, Item, Related> => ({ records, make, ...lookups });

export interface SearchEntry {
  id: string;
  glyph: Glyph;
  title: string;
  text?: string;
  /** The names that it is filed under: its labels or its list. They are searched and shown. */
  tags?: readonly string[];
  /** Tells hits of one name apart, such as by their date. It is shown, but not searched. */
  detail?(context: ModuleContext): string;
  href: Href;
  /** Search never finds it. It is listed only so that a reminder can link to it. */
  isUnlisted?: boolean;
}

interface Tile {
  figure: string;
  /** What the figure counts. */
  caption: string;
}

/** All that the rest of the app knows of a module. Its functions are pure, and see only its own records. */
export interface Module<Own = Collections, Data = RecordsOf<Own> & LogRecords> {
  /** Also the test id of its tile. */
  name: string;
  title: Localized;
  glyph: Glyph;
  href: Href;
  collections: Own;
  /** What the dashboard's "+" offers. */
  creatable: readonly { label: Localized; glyph: Glyph; href: Href }[];
  /** Puts the module on the Modules tab. */
  tile?(data: Data, context: ModuleContext, plans: readonly Plan[]): Tile;
  /** Puts records on the dashboard, the calendar and the alert plan. */
  plans?(data: Data, today: Day): PerRecord<PlanContext, Plan>[];
  /** What else follows from a tick or, without an outcome, from taking it back: a paid bill's expense. */
  onSettled?(data: Data, occurrence: Occurrence, outcome: Outcome | undefined): Partial<Data>;
  /** Puts records in the app-wide search, in this order. */
  searchEntries?(data: Data): PerRecord<RecordContext, SearchEntry>[];
  /** Its search hits are in date order and can be ticked. Each entry must have a plan with the same id. */
  hasTickableHits?: boolean;
  /**
   * Housekeeping, run at launch and each new day. `now` lags behind a clock that has jumped ahead.
   * `linkedIds` are the records that a reminder still to be done links to.
   */
  tidy?(data: Data, now: Date, linkedIds: ReadonlySet<string>): Partial<Data>;
}

export function defineCollection<Item extends { id: string }>(
  definition: Omit<Collection<Item>, 'keyOf'>,
): Collection<Item> {
  return { ...definition, keyOf: (item) => item.id };
}

/** For records that have no id. */
export const defineLog = <Item>(definition: Collection<Item>): Collection<Item> => definition;

export const defineModule = <Own>(module: Module<Own>): Module<Own> => module;
