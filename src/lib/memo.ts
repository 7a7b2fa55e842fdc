// Small caches that compare their inputs by identity. "Caches" in docs/architecture.md says when to use one.
import { changedStretch, isSameList } from './lists';

/** Remembers the last result, and computes again only when one of the `inputs` changes identity. */
export function memoLast<Args extends unknown[], Result>(
  compute: (...args: Args) => Result,
  inputs: (...args: Args) => unknown[] = (...args) => args,
): (...args: Args) => Result {
  let last: { inputs: unknown[]; result: Result } | undefined;
  return (...args) => {
    const current = inputs(...args);
    if (!last || !isSameList(current, last.inputs)) {
      last = { inputs: current, result: compute(...args) };
    }
    return last.result;
  };
}

/** Remembers one result for each immutable object, for as long as it lives and `extra` stays the same. */
export function memoEach<Key extends object, Result, Extra = void>(
  compute: (key: Key, extra: Extra) => Result,
): (key: Key, extra: Extra) => Result {
  const known = new WeakMap<Key, { extra: Extra; result: Result }>();
  return (key, extra) => {
    let entry = known.get(key);
    if (!entry || entry.extra !== extra) {
      entry = { extra, result: compute(key, extra) };
      known.set(key, entry);
    }
    return entry.result;
  };
}

/** Remembers the result for every key, so make one for each piece of work and let it go afterwards. */
export function memoByKey<Key, Result extends NonNullable<unknown>>(
  compute: (key: Key) => Result,
): (key: Key) => Result {
  const known = new Map<Key, Result>();
  return (key) => {
    let result = known.get(key);
    if (result === undefined) known.set(key, (result = compute(key)));
    return result;
  };
}

/** Maps successive versions of one immutable list, and computes only for the stretch of it that has changed. */
export function memoMap<Item, Result>(
  compute: (item: Item) => Result,
): (items: readonly Item[]) => readonly Result[] {
  let last: { items: readonly Item[]; results: readonly Result[] } = { items: [], results: [] };
  return (items) => {
    if (items !== last.items) {
      const { index, removed, added } = changedStretch(last.items, items);
      const [head, tail] = [last.results.slice(0, index), last.results.slice(index + removed.length)];
      last = { items, results: head.concat(added.map(compute), tail) };
    }
    return last.results;
  };
}
