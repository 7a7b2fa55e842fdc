// Pure edits to the collections. Each returns only the changed collections, as a patch for `commit`.
import {
  type CollectionName,
  collectionNames,
  collections,
  LOG_NAMES,
  type RecordOf,
  type Records,
} from '@/data/registry';
import { partition } from '@/lib/lists';

import type { Fields } from './json';
import { forEachInSteps, type Work } from './slices';

export type Patch = Partial<Records>;

/** The collections whose records have an id. */
export type EntityName = {
  [Name in CollectionName]: RecordOf<Name> extends { id: string } ? Name : never;
}[CollectionName];

export function findRecord<Name extends EntityName>(
  records: Records,
  name: Name,
  id: string | undefined,
): RecordOf<Name> | undefined {
  const items: readonly RecordOf<Name>[] = records[name];
  const { keyOf } = collections[name];
  return id === undefined ? undefined : items.find((item) => keyOf(item) === id);
}

/** Adds the record, or replaces the one with its key. */
export function withRecord<Name extends CollectionName>(
  records: Records,
  name: Name,
  record: RecordOf<Name>,
): Patch {
  const { keyOf } = collections[name];
  const key = keyOf(record);
  const items: RecordOf<Name>[] = [...records[name]];
  const index = items.findIndex((item) => keyOf(item) === key);
  items[index < 0 ? items.length : index] = record;
  return { [name]: items };
}

/** Runs edits one after another, each on the result of the last, as one patch. */
export function chained(records: Records, edits: ((records: Records) => Patch)[]): Patch {
  return edits.reduce<Patch>((patch, edit) => ({ ...patch, ...edit({ ...records, ...patch }) }), {});
}

function removeWhere(records: Records, name: CollectionName, field: string, values: Set<unknown>): Patch {
  const items = records[name] as readonly Record<string, unknown>[];
  const [removed, kept] = partition(items, (item) => values.has(item[field]));
  if (removed.length === 0) return {};

  const patch: Patch = { [name]: kept };
  const ids = new Set(removed.map((item) => item.id));
  const cascade = (child: CollectionName, link: string): void => {
    Object.assign(patch, removeWhere({ ...records, ...patch }, child, link, ids));
  };
  for (const child of collectionNames) {
    const { parent } = collections[child];
    if (parent?.collection === name) cascade(child, parent.field);
  }
  if (!LOG_NAMES.includes(name)) LOG_NAMES.forEach((log) => cascade(log, 'recordId'));
  return patch;
}

/** Removes the records, their children, and the log of both. */
export function withoutRecords(records: Records, name: EntityName, ids: readonly string[]): Patch {
  return removeWhere(records, name, 'id', new Set(ids));
}

/**
 * Puts the deferred records, once loaded, ahead of those added since launch. Drops those whose parent was
 * deleted.
 */
export function* withEarlierRecords(
  records: Records,
  earlier: Record<string, readonly object[]>,
): Work<Patch> {
  const patch: Record<string, Fields[]> = {};
  for (const name of collectionNames.filter((known) => known in earlier)) {
    const { parent } = collections[name];
    const parentIds = new Set<unknown>(
      parent && records[parent.collection as EntityName].map(({ id }) => id),
    );
    const kept: Fields[] = (patch[name] = []);
    yield* forEachInSteps((earlier[name] ?? []).concat(records[name]) as Fields[], (item) => {
      if (!parent || parentIds.has(item[parent.field])) kept.push(item);
    });
  }
  return patch;
}

function revertCollection<Name extends CollectionName>(
  name: Name,
  versions: Record<'before' | 'after' | 'current', Records>,
): readonly RecordOf<Name>[] {
  const before: readonly RecordOf<Name>[] = versions.before[name];
  const after: readonly RecordOf<Name>[] = versions.after[name];
  const current: readonly RecordOf<Name>[] = versions.current[name];
  if (current === after) return before;

  const { keyOf, revert } = collections[name];
  const [old, kept] = [new Set(before), new Set(after)];
  const byKey = (items: readonly RecordOf<Name>[]): Map<string, RecordOf<Name>> =>
    new Map(items.map((item) => [keyOf(item), item]));
  const [restored, changed] = [
    byKey(before.filter((item) => !kept.has(item))),
    byKey(after.filter((item) => !old.has(item))),
  ];
  const touched = new Set([...restored.keys(), ...changed.keys()]);
  const [since, others] = partition(current, (item) => touched.has(keyOf(item)));
  if (!revert) return [...others, ...restored.values()];
  const latest = byKey(since);
  return others.concat(
    [...touched].flatMap(
      (key) => revert({ before: restored.get(key), after: changed.get(key), current: latest.get(key) }) ?? [],
    ),
  );
}

/** Takes back the change from `before` to `after`, and keeps what has changed since. */
export function reverted(before: Records, after: Records, current: Records): Patch {
  const changed = collectionNames.filter((name) => before[name] !== after[name]);
  return Object.fromEntries(
    changed.map((name) => [name, revertCollection(name, { before, after, current })]),
  );
}
