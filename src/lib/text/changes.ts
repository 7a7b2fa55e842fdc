// Compares two texts: quickly by their shared start and end, for each keystroke, and word by word, for a note's
// history.
import { diffArrays } from 'diff/lib/diff/array.js';

/** The texts are the same in their first `start` and last `end` units, and differ in between. */
export interface Difference {
  start: number;
  end: number;
  removed: string;
  added: string;
}

export interface DiffSegment {
  text: string;
  change?: 'added' | 'removed';
}

const STRIDES = [1024, 32, 1];
/**
 * The word diff takes time in the square of the changed words. Beyond this many, the text is shown as
 * replaced.
 */
const MAX_EDITS = 300;

const isLowSurrogate = (text: string, index: number): boolean => /[\udc00-\udfff]/.test(text.charAt(index));

/**
 * The largest length up to `limit` for which `agrees` holds. It runs on every keystroke, so it tries long
 * steps first.
 */
function sharedLength(limit: number, agrees: (from: number, to: number) => boolean): number {
  let length = 0;
  for (const stride of STRIDES) {
    while (length + stride <= limit && agrees(length, length + stride)) length += stride;
  }
  return length;
}

/**
 * The one stretch in which the texts differ. It never begins or ends between the two UTF-16 units of an emoji.
 */
export function differenceOf(before: string, after: string): Difference {
  const shorter = Math.min(before.length, after.length);
  const back = (text: string, from: number, to: number): string =>
    text.slice(text.length - to, text.length - from);
  let start = sharedLength(shorter, (from, to) => before.slice(from, to) === after.slice(from, to));
  if (start > 0 && isLowSurrogate(after, start)) start -= 1;
  let end = sharedLength(shorter - start, (from, to) => back(before, from, to) === back(after, from, to));
  if (isLowSurrogate(after, after.length - end)) end -= 1;
  return {
    start,
    end,
    removed: before.slice(start, before.length - end),
    added: after.slice(start, after.length - end),
  };
}

/** `differenceOf`, widened to whole words. */
function wordDifferenceOf(before: string, after: string): Difference {
  let { start, end } = differenceOf(before, after);
  const isInWord = (index: number): boolean => /\S/.test(after.charAt(index));
  while (start > 0 && isInWord(start - 1)) start -= 1;
  while (end > 0 && isInWord(after.length - end)) end -= 1;
  return {
    start,
    end,
    removed: before.slice(start, before.length - end),
    added: after.slice(start, after.length - end),
  };
}

/**
 * Each word includes the spaces before it. Otherwise the diff would match up the spaces of unrelated
 * sentences.
 */
const tokensOf = (text: string): string[] => text.match(/ *\S+| +|\s/g) ?? [];

/** Both texts as one, word by word: what they share, what was removed and what was added. */
export function wordDiffOf(before: string, after: string): DiffSegment[] {
  const { start, end, removed, added } = wordDifferenceOf(before, after);
  const edits = diffArrays(tokensOf(removed), tokensOf(added), { maxEditLength: MAX_EDITS });
  const middle: DiffSegment[] = edits?.map((edit) => ({
    text: edit.value.join(''),
    change: edit.added ? 'added' : edit.removed ? 'removed' : undefined,
  })) ?? [
    { text: removed, change: 'removed' },
    { text: added, change: 'added' },
  ];
  const all = [{ text: after.slice(0, start) }, ...middle, { text: after.slice(after.length - end) }];
  return all.filter(({ text }) => text !== '');
}

/** The words that each text has and the other lacks, in order. A word that only moved is in neither. */
export function changedWords(before: string, after: string): { removed: string[]; added: string[] } {
  const difference = wordDifferenceOf(before, after);
  const [old, next] = [difference.removed.match(/\S+/g) ?? [], difference.added.match(/\S+/g) ?? []];
  const lacking = (words: string[], others: string[]): string[] => {
    const left = new Map<string, number>();
    for (const word of others) left.set(word, (left.get(word) ?? 0) + 1);
    return words.filter((word) => {
      const count = left.get(word) ?? 0;
      left.set(word, count - 1);
      return count <= 0;
    });
  };
  return { removed: lacking(old, next), added: lacking(next, old) };
}
