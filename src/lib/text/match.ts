// Finds typed words in a text, and tells where, so that they can be marked.

import { ascending } from '@/lib/lists';

import { characterEdge, ELLIPSIS, shorten } from './cut';
import { fold } from './fold';

/** The folded words of what was typed. They are only ever compared as text, never as patterns. */
export type Words = readonly string[];

type Range = [start: number, end: number];

interface Segment {
  text: string;
  isMatch: boolean;
}

const SNIPPET_LEAD = 24;
const SNIPPET_LENGTH = 110;
const STRIDES = [1024, 32, 1];

/**
 * A joiner is a mark that a search may leave out, as in Ayşe'nin, Wi-Fi and 1.250. This also matches the
 * character before it.
 */
const JOINER = /[a-z\d\u00df-\u1fff]['\u2010\u2011-](?=[a-z\d\u00df-\u1fff])|\d[.,\u00a0\u202f](?=\d{3})/g;

const hasJoiner = (folded: string): boolean => folded.search(JOINER) >= 0;

const joined = (folded: string): string => folded.replace(JOINER, (pair) => pair.charAt(0));

export const wordsOf = (query: string): Words => [...new Set(fold(query).split(/\s+/))].filter(Boolean);

/** The text as it is searched: folded, and followed by its words that hold joiners, without them. */
export function searchable(text: string): string {
  const folded = fold(text);
  if (!hasJoiner(folded)) return folded;
  const withJoiners = folded.split(/[ \n]/).filter(hasJoiner);
  return `${folded}\n${joined(withJoiners.join('\n'))}`;
}

/** Builds the test of whether a `searchable` text holds every word, as typed or without its joiners. */
export function matcherOf(words: Words): (searched: string) => boolean {
  const others = words.map((word) => (hasJoiner(word) ? joined(word) : undefined));
  return (searched) => {
    for (let i = 0; i < words.length; i++) {
      const other = others[i];
      if (!searched.includes(words[i] as string) && !(other && searched.includes(other))) return false;
    }
    return true;
  };
}

/**
 * Converts an index of `fold(text)` to one of `text`. Folding changes lengths, so it counts along in ever
 * smaller pieces.
 */
function unfoldedIndex(text: string, foldedIndex: number): number {
  let index = 0;
  let remaining = foldedIndex;
  for (const stride of STRIDES) {
    while (index < text.length) {
      const { length } = fold(text.slice(index, index + stride));
      if (length > remaining) break;
      remaining -= length;
      index += stride;
    }
  }
  return Math.min(index, text.length);
}

function placesOf(text: string, word: string, limit: number): Range[] {
  const ranges: Range[] = [];
  let at = text.indexOf(word);
  for (; at >= 0 && ranges.length < limit; at = text.indexOf(word, at + word.length)) {
    ranges.push([at, at + word.length]);
  }
  return ranges;
}

/** Where the words stand in a folded text, in order: up to `limit` places of each, with joiners and without. */
function foldedRanges(folded: string, words: Words, limit = Infinity): Range[] {
  const gaps = [...folded.matchAll(JOINER)].map(({ index }) => index + 1);
  const withGaps = (at: number): number =>
    gaps.reduce((index, gap) => (gap <= index ? index + 1 : index), at);
  const short = gaps.length > 0 ? joined(folded) : folded;
  const ranges = words.flatMap((word) => [
    ...placesOf(folded, word, limit),
    ...(gaps.length > 0 || hasJoiner(word) ? placesOf(short, joined(word), limit) : []).map(
      ([start, end]): Range => [withGaps(start), withGaps(end - 1) + 1],
    ),
  ]);
  return ranges.sort(ascending(([start]) => start));
}

/** Splits a short text into the segments that match the words and those that do not. */
export function highlight(text: string, words: Words): Segment[] {
  const folded = fold(text);
  const isAligned = folded === text.toLowerCase() && folded.length === text.length;
  const segments: Segment[] = [];
  let position = 0;
  const extendTo = (at: number, isMatch: boolean): void => {
    const end = characterEdge(text, isAligned ? at : unfoldedIndex(text, at), isMatch ? 1 : -1);
    if (end <= position) return;
    segments.push({ text: text.slice(position, end), isMatch });
    position = end;
  };
  for (const [start, end] of foldedRanges(folded, words)) {
    extendTo(start, false);
    extendTo(end, true);
  }
  if (position < text.length) segments.push({ text: text.slice(position), isMatch: false });
  return segments;
}

/** Where the earliest of the words stands in the text. */
export function firstMatch(text: string, words: Words): number | undefined {
  const [first] = words.length > 0 ? foldedRanges(fold(text), words, 1) : [];
  return first && unfoldedIndex(text, first[0]);
}

/** The earliest word in the first line that holds them all or, failing that, in the whole text. */
function bestMatch(text: string, words: Words): number | undefined {
  const holdsAll = matcherOf(words);
  let start = 0;
  for (const line of words.length > 1 ? text.split('\n') : []) {
    if (holdsAll(searchable(line))) return start + (firstMatch(line, words) ?? 0);
    start += line.length + 1;
  }
  return firstMatch(text, words);
}

/** One short line of the text, beginning just before its best match. */
export function snippet(text: string, words: Words = []): string {
  const match = bestMatch(text, words) ?? 0;
  let start = 0;
  if (match > SNIPPET_LEAD) {
    const wordGap = text.slice(match - SNIPPET_LEAD, match).search(/\s/);
    start = characterEdge(text, match - SNIPPET_LEAD + wordGap + 1, -1);
  }
  const line = shorten(text.slice(start).trimStart(), SNIPPET_LENGTH)
    .trimEnd()
    .replace(/\s*\n\s*/g, ' · ');
  return start > 0 ? ELLIPSIS + line : line;
}
