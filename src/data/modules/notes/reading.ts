// Splits a note's body into lines for the reading view, and finds the lines that match a search.
import { splitToFit } from '@/lib/text/cut';
import { isFormatted, LONGEST_LINE, withoutMarkup } from '@/lib/text/markdown';
import { firstMatch, matcherOf, searchable, type Words } from '@/lib/text/match';

import { type LineStyle, prefixOf } from './lineStyles';

export interface Line {
  /** A list's bullet, number or box, with the indent before it. */
  prefix: string;
  style?: Exclude<LineStyle, 'heading'>;
  text: string;
  /** Where the text begins in the body, after the prefix. */
  start: number;
}

export interface Match {
  row: number;
  /** How far into the line the word stands, from 0 to 1. */
  fraction: number;
}

/**
 * A cheap first test, to spare most notes the Markdown parser. Every heading, bold word and link matches it.
 */
const MAY_BE_FORMATTED = /#|\*\*|@|\w\.\w\w|:\/\/|tel:|\d[\d ()-]{6}/;

/** A very long paragraph becomes several lines, so that each is formatted and can be scrolled to. */
export function linesOf(body: string): Line[] {
  const lines: Line[] = [];
  let start = 0;
  for (const whole of body.split('\n')) {
    const { prefix, style } = prefixOf(whole);
    let lead: Pick<Line, 'prefix' | 'style'> = style === 'heading' ? { prefix: '' } : { prefix, style };
    start += lead.prefix.length;
    for (const text of splitToFit(whole.slice(lead.prefix.length), LONGEST_LINE)) {
      lines.push({ ...lead, text, start });
      lead = { prefix: '' };
      start += text.length;
    }
    start += 1;
  }
  return lines;
}

/** Whether the note has a heading, bold text or a link. Lists read well enough as they are typed. */
export const hasFormatting = (body: string): boolean =>
  MAY_BE_FORMATTED.test(body) &&
  linesOf(body).some(({ text }) => MAY_BE_FORMATTED.test(text) && isFormatted(text));

/** The lines that hold all of the words or, if none does, those that hold any. */
export function matchesIn(lines: readonly Line[], words: Words): Match[] {
  if (words.length === 0) return [];
  const tests = words.map((word) => matcherOf([word]));
  const found = lines.flatMap((line, row) => {
    const text = withoutMarkup(line.text);
    const searched = searchable(text);
    const count = tests.filter((holds) => holds(searched)).length;
    return count > 0 ? [{ row, text, hasAll: count === words.length }] : [];
  });
  const best = found.some(({ hasAll }) => hasAll) ? found.filter(({ hasAll }) => hasAll) : found;
  return best.map(({ row, text }) => ({ row, fraction: (firstMatch(text, words) ?? 0) / text.length }));
}
