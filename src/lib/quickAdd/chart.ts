// Matches a grammar's patterns against a line's tokens: a bottom-up chart parser.
import { weekdaysOf } from './days';
import type { Grammar, Wording } from './grammar';
import { LISTS, type Meaning } from './meaning';
import { readNumeral } from './numerals';
import { isNumeral, type Token } from './tokens';

/** A word or a `<rule>`, found from some token up to the token `end`. */
export interface Match {
  symbol: string;
  end: number;
  meaning: Meaning;
}

/** No phrase is longer, and this keeps a line of nothing but weekdays quick. */
const TOKEN_LIMIT = 24;
export const UNKNOWN_STEM = '<unknownStem>';
/** Stands between two tokens of one word, as between "fri" and "@" in "fri@3". */
export const NO_SPACE = '<noSpace>';
const NOTHING: Meaning = {};

/** The fields that take a rule's whole meaning, as those of `LISTS` do. The rest take its value. */
const NESTED = new Set<keyof Meaning>(['last', 'offset', 'shift', 'until', 'gap']);

/** In "2 days after a week on Friday" both offsets count, one after the other. */
const chained = (inner: Meaning, outer: Meaning): Meaning => ({
  ...inner,
  offset: inner.offset ? chained(inner.offset, outer) : outer,
});

/** Values add up, as in "twenty five", and so do weekdays, offsets and lists. */
function addTo(whole: Meaning, part: Meaning): void {
  const { value, weekdays, offset, dates, clocks, warnings } = whole;
  Object.assign(whole, part);
  if (value !== undefined && part.value !== undefined) whole.value = value + part.value;
  if (weekdays && part.weekdays) whole.weekdays = weekdays.concat(part.weekdays);
  if (offset && part.offset) whole.offset = chained(part.offset, offset);
  if (dates && part.dates) whole.dates = dates.concat(part.dates);
  if (clocks && part.clocks) whole.clocks = clocks.concat(part.clocks);
  if (warnings && part.warnings) whole.warnings = warnings.concat(part.warnings);
}

function firstMatches(tokens: readonly Token[], at: number, grammar: Grammar, monthFirst: boolean): Match[] {
  const { text, word, unsplit, whole, followsComma } = tokens[at] as Token;
  const matches: Match[] = [{ symbol: text, end: at + 1, meaning: NOTHING }];
  if (unsplit) matches.push({ symbol: unsplit, end: at + 2, meaning: NOTHING });
  // A comma is no token, so that patterns can ignore it. Those that name it find it here.
  if (followsComma) matches.push({ symbol: ',', end: at, meaning: NOTHING });
  if (tokens[at - 1]?.word === word) matches.push({ symbol: NO_SPACE, end: at, meaning: NOTHING });
  if (isNumeral(text)) {
    for (const [rule, meaning] of readNumeral(text, monthFirst)) {
      matches.push({ symbol: `<${rule}>`, end: at + 1, meaning });
    }
  }
  if (whole === undefined) return matches;
  // The start of an ordinary word, such as the "Sam" of "Sam's".
  matches.push({ symbol: UNKNOWN_STEM, end: at + 1, meaning: NOTHING });
  let end = at + 1;
  while (tokens[end]?.word === word) end += 1;
  for (const [rule, shape] of grammar.shapes) {
    if (shape.test(whole)) matches.push({ symbol: `<${rule}>`, end, meaning: NOTHING });
  }
  return matches;
}

function contribution({ elements }: Wording, step: number, { symbol, meaning }: Match): Meaning {
  const field = elements[step]?.fields.get(symbol);
  if (!field) return meaning;
  if (NESTED.has(field)) return { [field]: meaning };
  if (LISTS.has(field)) return { [field]: [meaning] };
  return { [field]: field === 'except' ? weekdaysOf(meaning) : meaning.value };
}

/** `parts` holds the match of each element, or nothing where an optional one is missing. */
function meaningOf(wording: Wording, parts: readonly (Match | undefined)[]): Meaning {
  const whole: Meaning = {};
  let taken = 0;
  for (let step = 0; step < wording.elements.length; step++) {
    const part = parts[step];
    if (!part) continue;
    taken += 1;
    addTo(whole, contribution(wording, step, part));
  }
  // A doubtful word is sure once it is part of a longer pattern: "sat", but "next sat".
  if (taken > 1 && whole.needs) whole.needs = undefined;
  addTo(whole, wording.meaning);
  if (whole.factor) {
    const field = whole.count === undefined ? 'value' : 'count';
    whole[field] = (whole[field] ?? 1) * whole.factor;
    whole.factor = undefined;
  }
  return whole;
}

/**
 * Every match that starts at each token. It works from the last token back,
 * so that all that can follow a wording's first element is known already.
 */
export function buildChart(tokens: readonly Token[], grammar: Grammar, monthFirst: boolean): Match[][] {
  const chart: Match[][] = [];
  const bySymbol = tokens.map(() => new Map<string, Match[]>());
  const parts: (Match | undefined)[] = [];
  const lists = new Set<string>();

  function add(start: number, match: Match): void {
    chart[start]?.push(match);
    const known = bySymbol[start]?.get(match.symbol);
    if (known) known.push(match);
    else bySymbol[start]?.set(match.symbol, [match]);
  }

  function extend(wording: Wording, step: number, start: number, end: number): void {
    const element = wording.elements[step];
    if (!element) {
      // Each item of a list can have several readings. Keeping one for the list stops them multiplying.
      if (wording.isList) {
        const list = wording.rule + end;
        if (lists.has(list)) return;
        lists.add(list);
      }
      return add(start, { symbol: wording.rule, end, meaning: meaningOf(wording, parts) });
    }
    parts[step] = undefined;
    if (element.optional) extend(wording, step + 1, start, end);
    const following = bySymbol[end];
    if (!following) return;
    // The hottest loop of a keystroke. Without a JIT, an index is much quicker than an iterator.
    for (let choice = 0; choice < element.choices.length; choice++) {
      const fitting = following.get(element.choices[choice] as string);
      if (!fitting) continue;
      for (const next of fitting) {
        if (next.end - start > TOKEN_LIMIT) continue;
        parts[step] = next;
        extend(wording, step + 1, start, next.end);
      }
    }
  }

  for (let start = tokens.length - 1; start >= 0; start--) {
    const matches: Match[] = (chart[start] = []);
    lists.clear();
    for (const match of firstMatches(tokens, start, grammar, monthFirst)) add(start, match);
    // The list grows while it is read: a finished rule can begin a longer wording.
    for (const match of matches) {
      parts[0] = match;
      for (const wording of grammar.byFirst.get(match.symbol) ?? []) extend(wording, 1, start, match.end);
    }
  }
  return chart;
}
