// Reads what was typed or pasted into a list's entry field, where each line is an item.
import { partition } from './lists';
import { characterCount, TITLE_LIMIT } from './validation/fields';

/** A bullet or a check box at the start of a line that was copied from another app. */
const MARK = /^(?:(?:[-*]|\[[ xX]?\])(?:\s+|$)|[•◦☐☑✓]\s*)+/;

export const hasLineBreak = (text: string): boolean => /[\r\n]/.test(text);

interface Entry {
  items: string[];
  /** The lines that are too long for an item. They stay in the field, to be shortened. */
  rest: string;
}

export function readEntry(text: string): Entry {
  const lines = text
    .split(/[\r\n]+/)
    .map((line) => line.trim().replace(MARK, ''))
    .filter(Boolean);
  const [items, tooLong] = partition(lines, (line) => characterCount(line) <= TITLE_LIMIT);
  return { items, rest: tooLong.join('\n') };
}
