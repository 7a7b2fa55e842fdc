// Finds a line's phrases in both languages, and chooses among those that overlap.
import type { Day } from '@/lib/dates/days';

import { buildChart } from './chart';
import { fitsSoon } from './days';
import { english } from './english';
import { compileGrammar, type Grammar } from './grammar';
import type { Meaning } from './meaning';
import { PHRASE_KINDS, type PhraseKind, WHEN_KINDS } from './vocabulary';
import { isPossible } from './possible';
import { tokenize } from './tokens';
import { turkish } from './turkish';
import type { Span, Word } from './words';
import { sortWords, type WordSort } from './wordSorts';

/** Some words, read in one language. */
export interface Phrase extends Span {
  kind: PhraseKind;
  meaning: Meaning;
  /** Whether its clause ends with it. */
  closes: boolean;
  /** Whether the line ends with it. */
  isLast: boolean;
  /** Whether a number at its end could count the word that follows, as in "5 eggs". */
  mayCount: boolean;
  /** Whether it ends with a dot, as an ordinal does. */
  isOrdinal: boolean;
}

const KINDS = new Map(PHRASE_KINDS.map((kind) => [`<${kind}>`, kind]));

let grammars: Grammar[] | undefined;

export const saysWhen = ({ kind }: Phrase): boolean => WHEN_KINDS.some((when) => when === kind);

function readIn(grammar: Grammar, words: readonly Word[], monthFirst: boolean): [Phrase[], WordSort[]] {
  const tokens = tokenize(words, grammar);
  const chart = buildChart(tokens, grammar, monthFirst);
  const phrases: Phrase[] = [];
  chart.forEach((matches, at) => {
    const start = tokens[at]?.word ?? 0;
    if (tokens[at - 1]?.word === start) return;
    for (const { symbol, end: next, meaning } of matches) {
      const kind = KINDS.get(symbol);
      const end = tokens[next]?.word ?? words.length;
      if (!kind || tokens[next - 1]?.word === end) continue;
      if (kind !== 'stray' && !isPossible(kind, meaning)) continue;
      const following = tokens[next]?.text;
      const closes =
        following === undefined || grammar.joiners.has(following) || !!words[end - 1]?.endsClause;
      // With a dot it is an ordinal, which can go with any noun: "8. sınıflar".
      const isOrdinal = !!words[end - 1]?.typed.endsWith('.');
      const mayCount =
        !closes && (isOrdinal || !grammar.uncountable?.test(words[end]?.pieces.join('') ?? ''));
      phrases.push({ kind, start, end, meaning, closes, isLast: end === words.length, mayCount, isOrdinal });
    }
  });
  return [phrases, sortWords(tokens, chart)];
}

/** First the leftmost, then the longest, then the surest. The rest only break ties, between the languages too. */
const byPreference = (a: Phrase, b: Phrase): number =>
  a.start - b.start ||
  b.end - a.end ||
  Number(!!a.meaning.needs) - Number(!!b.meaning.needs) ||
  PHRASE_KINDS.indexOf(a.kind) - PHRASE_KINDS.indexOf(b.kind) ||
  Number(!!a.meaning.keeps) - Number(!!b.meaning.keeps) ||
  Number(a.mayCount) - Number(b.mayCount);

export interface Found {
  /** In order and without overlap. */
  phrases: Phrase[];
  /** Expressions that cannot be worked out, whatever they overlap. */
  unread: Phrase[];
  /** Words that speak of time, whatever they overlap. */
  strays: Phrase[];
  /** For each language, the sort of each word. */
  sorts: WordSort[][];
}

export function findPhrases(words: readonly Word[], monthFirst: boolean, today: Day): Found {
  // Built at the first letter typed, and not at launch.
  grammars ??= [english, turkish].map(compileGrammar);
  const readings = grammars.map((grammar) => readIn(grammar, words, monthFirst));
  const read = readings
    .flatMap(([phrases]) => phrases)
    .filter(({ meaning }) => !meaning.onlyIfSoon || fitsSoon(meaning, today))
    .sort(byPreference);
  const sure = read.filter(({ kind, meaning }) => kind !== 'text' && kind !== 'unread' && !meaning.needs);
  const sureStarts = new Set(sure.map(({ start }) => start));
  const all = read.filter(({ meaning, closes, end }) => !meaning.final || closes || sureStarts.has(end));
  const texts = all.filter(({ kind, meaning }) => kind === 'text' && !meaning.yields);

  // A phrase can lose to one that begins inside it and runs on past it. "At 5" is no time in "at 5 kg".
  const isOverrun = ({ kind, start, end, meaning }: Phrase): boolean => {
    if (words[end - 1]?.endsClause) return false;
    const overruns = (other: Phrase): boolean => other.start > start && other.start < end && other.end > end;
    const losesToText = kind !== 'text' && kind !== 'repeat';
    return (losesToText && texts.some(overruns)) || (!!meaning.yields && sure.some(overruns));
  };

  const chosen: Phrase[] = [];
  for (const phrase of all) {
    if (phrase.kind === 'unread' || phrase.kind === 'stray') continue;
    if (phrase.start >= (chosen.at(-1)?.end ?? 0) && !isOverrun(phrase)) chosen.push(phrase);
  }
  const ofKind = (wanted: PhraseKind): Phrase[] => all.filter(({ kind }) => kind === wanted);
  return {
    phrases: chosen,
    unread: ofKind('unread'),
    strays: ofKind('stray'),
    sorts: readings.map(([, sorts]) => sorts),
  };
}
