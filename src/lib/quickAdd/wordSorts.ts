// Tells which words of a line belong to the language of time, whether or not a phrase can be made of them.
import type { Match } from './chart';
import { isNumeral, type Token } from './tokens';

/**
 * A word that fits several sorts, or is made of tokens of several, takes the one that comes latest here.
 * - `count` says how many or which, of time or of anything else: "3", "second", "last", "May".
 * - `small` is a word of grammar: "the", "at", "and".
 * - `tie` makes one expression of its two sides: "of", "before".
 * - `unit` is a stretch of time: "week", "minutes", "morning".
 * - `moment` is a day or a time: "Friday", "5pm".
 */
const SORTS = ['count', 'small', 'tie', 'unit', 'moment', 'other'] as const;

export type WordSort = (typeof SORTS)[number];

const SORT_OF_RULE = new Map<string, WordSort>([
  ['<countWord>', 'count'],
  ['<smallWord>', 'small'],
  ['<tie>', 'tie'],
  ['<unitWord>', 'unit'],
  ['<momentWord>', 'moment'],
  ['<aside>', 'other'],
]);

const later = (a: WordSort, b: WordSort = a): WordSort => (SORTS.indexOf(a) > SORTS.indexOf(b) ? a : b);

/** The sort of each word, in the language that the tokens and the chart were made for. */
export function sortWords(tokens: readonly Token[], chart: readonly Match[][]): WordSort[] {
  const ofToken = tokens.map(({ text }): WordSort | undefined => (isNumeral(text) ? 'count' : undefined));
  chart.forEach((matches, start) => {
    for (const { symbol, end } of matches) {
      const sort = SORT_OF_RULE.get(symbol);
      for (let at = start; sort && at < end; at++) ofToken[at] = later(sort, ofToken[at]);
    }
  });
  const ofWord: WordSort[] = [];
  tokens.forEach(({ word }, at) => (ofWord[word] = later(ofToken[at] ?? 'other', ofWord[word])));
  // Whatever else is stuck to a time or a date in digits, it is still one: "18:30ish", "5pm/EST".
  tokens.forEach(({ text, word }, at) => {
    if (isNumeral(text) && ofToken[at] === 'moment') ofWord[word] = 'moment';
  });
  return ofWord;
}
