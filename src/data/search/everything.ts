// The search across all modules.

import { modulePlans, moduleSearchEntries, prepareSearchEntries } from '@/data/derived';
import type { ModuleContext, SearchEntry } from '@/data/module';
import { modules, type Records, type RegisteredModule } from '@/data/registry';
import { forEachInSteps, type Work } from '@/data/storage/slices';
import type { Words } from '@/lib/text/match';

import { fillIndex, findEntries } from './find';
import { remindersByDate, type ReminderStatus, reminderStatusOf } from './reminderHits';

const HITS_PER_GROUP = 5;
const PLANS_PER_STEP = 20;

interface Searched {
  entries: readonly SearchEntry[];
  /** By id. Only a module with `hasTickableHits` has them. */
  statuses?: ReadonlyMap<string, ReminderStatus>;
}

interface ResultGroup extends Searched {
  module: RegisteredModule;
  hasMore: boolean;
}

function searchedIn(module: RegisteredModule, records: Records, context: ModuleContext): Searched {
  const entries = moduleSearchEntries(module, records, context);
  return module.hasTickableHits
    ? remindersByDate(entries, modulePlans(module, records, context), context.today)
    : { entries };
}

/** The first few hits of each module, and all hits of the modules named in `expanded`. */
export function searchEverything(
  records: Records,
  context: ModuleContext,
  words: Words,
  expanded: readonly string[] = [],
): ResultGroup[] {
  if (words.length === 0) return [];
  return modules.flatMap((module) => {
    const limit = expanded.includes(module.name) ? Infinity : HITS_PER_GROUP;
    const { entries, statuses } = searchedIn(module, records, context);
    const hits = findEntries(entries, words, { limit: limit + 1, keepsOrder: statuses !== undefined });
    const group = { module, entries: hits.slice(0, limit), statuses, hasMore: hits.length > limit };
    return hits.length > 0 ? [group] : [];
  });
}

/** Does ahead of time what the first search would otherwise have to. */
export function* prepareSearch(records: Records, context: ModuleContext): Work<void> {
  for (const module of modules) {
    const plans = module.hasTickableHits ? modulePlans(module, records, context) : [];
    yield* forEachInSteps(plans, (plan) => reminderStatusOf(plan, context.today), PLANS_PER_STEP);
    yield* prepareSearchEntries(module, records, context);
    yield* fillIndex(searchedIn(module, records, context).entries);
  }
}
