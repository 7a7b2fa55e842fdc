// Helpers that group, split, sort and compare lists.
import type { Day } from './dates/days';
import type { PlannedAt } from './dates/wallClock';

export function addToGroup<Item, Key>(groups: Map<Key, Item[]>, key: Key, item: Item): void {
  const group = groups.get(key);
  if (group) group.push(item);
  else groups.set(key, [item]);
}

/** The items by key. Each group keeps the items' order. */
export function groupBy<Item, Key>(items: readonly Item[], keyOf: (item: Item) => Key): Map<Key, Item[]> {
  const groups = new Map<Key, Item[]>();
  for (const item of items) addToGroup(groups, keyOf(item), item);
  return groups;
}

/** The items that pass, then the rest. */
export function partition<Item>(items: readonly Item[], passes: (item: Item) => boolean): [Item[], Item[]] {
  const groups = groupBy(items, passes);
  return [groups.get(true) ?? [], groups.get(false) ?? []];
}

/** A comparator on a key that sorts by `<`: a number, a day, a time or an instant. */
export function ascending<Item>(keyOf: (item: Item) => string | number): (a: Item, b: Item) => number {
  return (a, b) => {
    const left = keyOf(a);
    const right = keyOf(b);
    return left < right ? -1 : left > right ? 1 : 0;
  };
}

export function descending<Item>(keyOf: (item: Item) => string | number): (a: Item, b: Item) => number {
  const compare = ascending(keyOf);
  return (a, b) => compare(b, a);
}

/** Sorts by a day or another text. It reads each key once, so long lists sort far faster than by comparator. */
export function sortedBy<Item>(items: readonly Item[], keyOf: (item: Item) => string): Item[] {
  const groups = groupBy(items, keyOf);
  return [...groups.keys()].sort().flatMap((key) => groups.get(key) ?? []);
}

/** Splits items into upcoming and past ones, each nearest to today first. One that is under way is upcoming. */
export function aroundToday<Item>(
  items: readonly Item[],
  today: Day,
  startOf: (item: Item) => PlannedAt,
  endOf: (item: Item) => PlannedAt = startOf,
): Record<'upcoming' | 'past', Item[]> {
  const [upcoming, past] = partition(sortedBy(items, startOf), (item) => endOf(item) >= today);
  return { upcoming, past: past.reverse() };
}

/** Whether two lists hold the very same items in the same order. */
export const isSameList = <Item>(a: readonly Item[], b: readonly Item[]): boolean =>
  a.length === b.length && a.every((item, index) => item === b[index]);

interface Change<Item> {
  /** Where the two lists first differ. */
  index: number;
  removed: Item[];
  added: Item[];
}

/** The stretch in which two versions of an immutable list differ, compared by identity. */
export function changedStretch<Item>(before: readonly Item[], after: readonly Item[]): Change<Item> {
  const shared = Math.min(before.length, after.length);
  let head = before === after ? shared : 0;
  while (head < shared && before[head] === after[head]) head++;
  let tail = 0;
  while (tail < shared - head && before[before.length - 1 - tail] === after[after.length - 1 - tail]) tail++;
  return {
    index: head,
    removed: before.slice(head, before.length - tail),
    added: after.slice(head, after.length - tail),
  };
}
