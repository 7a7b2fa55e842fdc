// What became of single occurrences: the exceptions made for them, and their outcomes. Both are looked
// up by record and slot, in the same way for every module.
import type { PlannedAt } from '@/lib/dates/wallClock';
import { ascending, changedStretch, groupBy, isSameList } from '@/lib/lists';

import { type Outcome, type OutcomePage, outcomesIn, settles } from './outcomes';
import type { Slot, Terms } from './schedule';

/** How one occurrence differs from its schedule. */
export interface Exception {
  recordId: string;
  slot: Slot;
  /** Where it was moved to. A moved occurrence stays even if the rule is changed later. */
  to?: PlannedAt;
  /** It was put into a pause or past the end on purpose, and shows all the same. */
  isExempt?: boolean;
  isRemoved?: boolean;
  /** Its own title, note or amount. */
  terms?: Terms;
  /** The series' title, note or amount, carried along by a move into another period. Edits of the series update them. */
  keptTerms?: Terms;
  /** The ids of the steps that are ticked. */
  stepsDone?: string[];
}

/** The two collections that all modules share. */
export interface LogRecords {
  exceptions: readonly Exception[];
  outcomes: readonly OutcomePage[];
}

/** One record's part of the log. */
export interface Log {
  exceptions: ReadonlyMap<Slot, Exception>;
  /** The exceptions that have a `to`. */
  moves: readonly Exception[];
  /** Oldest month first. */
  pages: readonly OutcomePage[];
}

const NOTHING: readonly never[] = [];

export const EMPTY_LOG: Log = { exceptions: new Map(), moves: NOTHING, pages: NOTHING };

const bySlot = ascending<Exception>(({ slot }) => slot);
const byMonth = ascending<OutcomePage>(({ month }) => month);

export function logFrom(exceptions: readonly Exception[], stored: readonly OutcomePage[]): Log {
  const pages = stored.length > 1 ? [...stored].sort(byMonth) : stored;
  if (exceptions.length === 0) return pages.length === 0 ? EMPTY_LOG : { ...EMPTY_LOG, pages };
  return {
    exceptions: new Map(exceptions.map((exception) => [exception.slot, exception])),
    moves: exceptions.filter(({ to }) => to !== undefined),
    pages,
  };
}

const recordIdOf = ({ recordId }: Exception | OutcomePage): string => recordId;

/** How a collection changed: the records that it concerns, and a function that updates one record's items. */
function changeOf<Item extends Exception | OutcomePage>(
  before: readonly Item[],
  after: readonly Item[],
): { recordIds: string[]; apply(items: readonly Item[], recordId: string): Item[] } {
  const { removed, added } = changedStretch(before, after);
  const [gone, addedTo] = [new Set(removed), groupBy(added, recordIdOf)];
  return {
    recordIds: removed.map(recordIdOf).concat([...addedTo.keys()]),
    apply: (items, recordId) => items.filter((item) => !gone.has(item)).concat(addedTo.get(recordId) ?? []),
  };
}

const isSameLog = (a: Log, b: Log): boolean =>
  isSameList(a.pages, b.pages) && isSameList([...a.exceptions.values()], [...b.exceptions.values()]);

/** The logs of the collections last asked about. Any other version is reached by applying the difference. */
const cache = {
  records: { exceptions: NOTHING, outcomes: NOTHING } as LogRecords,
  logs: new Map<string, Log>(),
};

function updateCache({ exceptions, outcomes }: LogRecords): void {
  const ofExceptions = changeOf(cache.records.exceptions, exceptions);
  const ofPages = changeOf(cache.records.outcomes, outcomes);
  for (const id of new Set(ofExceptions.recordIds.concat(ofPages.recordIds))) {
    const before = cache.logs.get(id) ?? EMPTY_LOG;
    const after = logFrom(
      ofExceptions.apply([...before.exceptions.values()], id).sort(bySlot),
      ofPages.apply(before.pages, id),
    );
    if (after === EMPTY_LOG) cache.logs.delete(id);
    else if (!isSameLog(before, after)) cache.logs.set(id, after);
  }
  cache.records = { exceptions, outcomes };
}

/**
 * The logs of all records that have one, by id. A log stays the same object while other records change, so their
 * ticks leave its plan cached. Read the map at once: the next call may change it.
 */
export function logsOf(records: LogRecords): ReadonlyMap<string, Log> {
  if (records.exceptions !== cache.records.exceptions || records.outcomes !== cache.records.outcomes)
    updateCache(records);
  return cache.logs;
}

export const logOf = (records: LogRecords, recordId: string): Log =>
  logsOf(records).get(recordId) ?? EMPTY_LOG;

/** A binary search: finding a bill's unpaid dates asks for every month that it has had. */
function pageOf({ pages }: Log, slot: Slot): OutcomePage | undefined {
  const month = slot.slice(0, 7);
  for (let low = 0, high = pages.length - 1; low <= high;) {
    const middle = (low + high) >> 1;
    const page = pages[middle] as OutcomePage;
    if (page.month === month) return page;
    if (page.month < month) low = middle + 1;
    else high = middle - 1;
  }
  return undefined;
}

export function isSettled(log: Log, slot: Slot): boolean {
  const page = pageOf(log, slot);
  return page !== undefined && settles(page, slot);
}

export function outcomeAt(log: Log, slot: Slot): Outcome | undefined {
  const page = pageOf(log, slot);
  return page && settles(page, slot) ? outcomesIn(page).get(slot) : undefined;
}

/** The settled slots from `first` on, in no order. Earlier months stay packed. */
export function settledSlotsFrom({ pages }: Log, first: Slot): Slot[] {
  return pages
    .filter(({ month }) => month >= first.slice(0, 7))
    .flatMap((page) => [...outcomesIn(page).keys()].filter((slot) => slot >= first));
}

/** The last slot that is settled. */
export function lastSettledSlot(log: Log): Slot | undefined {
  const page = log.pages.at(-1);
  return page && [...outcomesIn(page).keys()].sort().at(-1);
}
