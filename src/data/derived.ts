// Asks every module for its plans, search entries and tile, and keeps the answers until their inputs change.
// Because the caching is done here, a module only has to write pure functions.
import { isSameList } from '@/lib/lists';
import { memoEach, memoLast } from '@/lib/memo';

import type { Plan } from './agenda/plan';
import type { ModuleContext, PerRecord, PlanContext, RecordContext } from './module';
import { type CollectionName, LOG_NAMES, modules, type Records, type RegisteredModule } from './registry';
import { EMPTY_LOG, type Log, type LogRecords, logsOf } from './schedule/log';
import type { Work } from './storage/slices';

/** What was made of one record, and from which inputs. */
interface Made extends RecordContext {
  record: object;
  log: Log | undefined;
  related: unknown;
  result: unknown;
}

const isSame = (a: unknown, b: unknown): boolean =>
  a === b || (Array.isArray(a) && Array.isArray(b) && isSameList(a, b));

/** Most records keep their place in the list, and looking there first is much quicker than the map. */
const madeBy = memoEach((_make: object) => ({
  byPlace: [] as Made[],
  byRecord: new WeakMap<object, Made>(),
}));

/**
 * Every record's results, in order. A result is the same object as last time unless its record or another of
 * its inputs has changed. The agenda, the scheduler and search skip those that are the same.
 */
function resultsOf<Result>(
  sources: readonly PerRecord<PlanContext, Result>[],
  { locale, currency }: RecordContext,
  logged?: LogRecords,
): readonly Result[] {
  const logs = logged && logsOf(logged);
  const results: Result[] = [];
  for (const { records, make, relatedOf, logIdOf } of sources) {
    const { byPlace, byRecord } = madeBy(make);
    byPlace.length = Math.min(byPlace.length, records.length);
    records.forEach((record, place) => {
      const log = logs?.get(logIdOf?.(record) ?? record.id);
      const related = relatedOf?.(record);
      let made = byPlace[place]?.record === record ? byPlace[place] : byRecord.get(record);
      if (
        made?.locale !== locale ||
        made.log !== log ||
        made.currency !== currency ||
        !isSame(made.related, related)
      ) {
        made = {
          record,
          locale,
          currency,
          log,
          related,
          result: make(record, { locale, currency, log: log ?? EMPTY_LOG }, related),
        };
        byRecord.set(record, made);
      }
      byPlace[place] = made;
      if (Array.isArray(made.result)) results.push(...made.result);
      else if (made.result) results.push(made.result as Result);
    });
  }
  return results;
}

type Derive<Result> = (module: RegisteredModule, records: Records, context: ModuleContext) => Result;

/** Derives again only when the module's own collections, those in `shared`, or the context changed. */
function cachedPerModule<Result>(derive: Derive<Result>, shared: CollectionName[] = []): Derive<Result> {
  const cacheOf = memoEach((module: RegisteredModule) => {
    const names = [...(Object.keys(module.collections) as CollectionName[]), ...shared];
    return memoLast(derive, (_, records, context) => [context, ...names.map((name) => records[name])]);
  });
  return (module, records, context) => cacheOf(module)(module, records, context);
}

// One shared list, so that a change to a module without plans leaves `allPlans` as it is.
const NO_PLANS: readonly Plan[] = [];

export const modulePlans = cachedPerModule(
  (module, records, context) =>
    module.plans ? resultsOf(module.plans(records, context.today), context, records) : NO_PLANS,
  LOG_NAMES,
);

export const moduleSearchEntries = cachedPerModule((module, records, context) =>
  resultsOf(module.searchEntries?.(records) ?? [], context),
);

export const moduleTile = cachedPerModule(
  (module, records, context) => module.tile?.(records, context, modulePlans(module, records, context)),
  LOG_NAMES,
);

const joined = memoLast((...lists: (readonly Plan[])[]) => NO_PLANS.concat(...lists));

/** Every module's plans. The array keeps its identity until the log or the records of a module with plans change. */
export function allPlans(records: Records, context: ModuleContext): readonly Plan[] {
  return joined(...modules.map((module) => modulePlans(module, records, context)));
}

const RECORDS_PER_STEP = 50;

/** Runs `resultsOf` a few records at a time, only to fill its cache. */
function* cacheResults(
  sources: readonly PerRecord<PlanContext, unknown>[],
  context: ModuleContext,
  logged?: LogRecords,
): Work<void> {
  for (const source of sources) {
    for (let start = 0; start < source.records.length; start += RECORDS_PER_STEP) {
      resultsOf(
        [{ ...source, records: source.records.slice(start, start + RECORDS_PER_STEP) }],
        context,
        logged,
      );
      yield;
    }
  }
}

/** Makes a module's search entries in steps, so that the first search finds them cached. */
export function* prepareSearchEntries(
  module: RegisteredModule,
  records: Records,
  context: ModuleContext,
): Work<void> {
  yield* cacheResults(module.searchEntries?.(records) ?? [], context);
  moduleSearchEntries(module, records, context);
  yield;
}

/** Makes the plans of records that are about to be committed, so that the commit finds them cached. */
export function* preparePlans(records: Records, context: ModuleContext): Work<void> {
  for (const module of modules) {
    yield* cacheResults(module.plans?.(records, context.today) ?? [], context, records);
    modulePlans(module, records, context);
    yield;
  }
}
