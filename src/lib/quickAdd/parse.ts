// Reads a typed line into a reminder. docs/quick-add-grammar.md explains the stages.
import { DAY_MINUTES, localDay, momentOf } from '@/lib/dates/wallClock';
import { ascending } from '@/lib/lists';
import type { Timing } from '@/lib/recurrence/timing';
import { fold } from '@/lib/text/fold';

import { dayOf } from './days';
import { withoutHalfRead } from './leftovers';
import { findMarks, findSteps, type Mark } from './marks';
import { DAYS_IN, type Meaning, minutesIn } from './meaning';
import { findPhrases, type Phrase, saysWhen } from './phrases';
import { withEchoesJoined, withFillersJoined, withoutRivals, withoutUndueDays } from './rivals';
import { scheduleOf } from './schedule';
import { isRequest, supported } from './support';
import { holds, joinWords, type Span, splitWords, typedText, withoutPunctuation, type Word } from './words';

/** A longer line could not hold a title short enough to save, so it is not read. */
export const LINE_LIMIT = 400;

const CHIP_KINDS = ['kind', 'date', 'time', 'repeat', 'end', 'warning', 'list', 'flag', 'steps'] as const;

export type ChipKind = (typeof CHIP_KINDS)[number];

export interface QuickAddChip {
  kind: ChipKind;
  /** The phrases that it stands for, as typed. Passing them as `dismissed` removes it. */
  phrases: string[];
}

export interface QuickAdd extends Timing {
  title: string;
  kind: 'reminder' | 'alarm';
  /** Minutes before it is due, the nearest first. */
  warnings?: number[];
  /** One of the given `lists`, or the name for a new one. */
  list?: string;
  flagged?: boolean;
  steps?: string[];
  chips: QuickAddChip[];
}

interface ReadingOptions {
  now: Date;
  /** Whether 3/5 is 5 March. */
  monthFirst?: boolean;
}

interface QuickAddOptions extends ReadingOptions {
  /** Phrases that are to stay in the title. */
  dismissed?: readonly string[];
  /** The names of the lists that exist. */
  lists?: readonly string[];
}

/** How dismissed phrases are compared, so that a comma typed after one does not bring its chip back. */
const identity = (text: string): string => withoutPunctuation(fold(text));

/** Whether the user has left the chip of these words in place. */
type Filter = (span: Span) => boolean;

/** Stages 2 to 7: the phrases of a line that are believed. */
function understand(words: Word[], isWanted: Filter, options: ReadingOptions): Phrase[] {
  const today = localDay(options.now);
  const found = findPhrases(words, options.monthFirst ?? false, today);
  const whole = withoutHalfRead(withEchoesJoined(supported(found.phrases), today), found);
  const wanted = withFillersJoined(whole).filter(isWanted);
  const repeats = withoutRivals(wanted).some(({ kind }) => kind === 'repeat');
  const winners = withoutRivals(repeats ? wanted : withoutUndueDays(wanted, today));
  return winners.filter(({ kind }) => kind !== 'link' || winners.some(isRequest));
}

/** Reads the line as if the marks were not there, so that "stretch daily #health" ends at "daily". */
function understandAround(marks: Mark[], words: Word[], isWanted: Filter, options: ReadingOptions): Phrase[] {
  const places = words.flatMap((_, index) => (marks.some((mark) => holds(mark, index)) ? [] : index));
  const inLine = ({ start, end }: Span): Span => ({
    start: places[start] ?? 0,
    end: (places[end - 1] ?? 0) + 1,
  });
  const unmarked = words.filter((_, index) => places.includes(index));
  const phrases = understand(unmarked, (span) => isWanted(inLine(span)), options);
  return phrases.map((phrase) => ({ ...phrase, ...inLine(phrase) }));
}

/** What a phrase leaves of one of its words in the title. */
function remainsOf({ start, end, meaning: { keeps, cuts } }: Phrase, index: number, typed: string): string {
  const isKept = { first: index === start, rest: index > start, allButLast: index < end - 1, all: true };
  if (!keeps || !isKept[keeps]) return '';
  return cuts ? withoutPunctuation(typed).normalize().slice(0, -cuts) : typed;
}

function warningsOf(phrases: readonly Phrase[]): number[] {
  const inMinutes = (lead: Meaning): number =>
    (lead.unit ? (lead.count ?? 1) * DAYS_IN[lead.unit] * DAY_MINUTES : 0) + minutesIn(lead);
  const leads = phrases.flatMap(({ meaning }) => meaning.warnings ?? []);
  return [...new Set(leads.map(inMinutes))].sort(ascending((minutes) => minutes));
}

function chipsOf(words: Word[], spans: readonly (Phrase | Mark)[], timing: Timing): QuickAddChip[] {
  const phrasesOf = (wanted: ChipKind): string[] =>
    spans
      .filter(({ kind }) => (kind === 'link' ? 'kind' : kind) === wanted)
      .map((span) => typedText(words, span));
  // "For 10 days at 9pm" repeats without saying so.
  const sources = (kind: ChipKind): ChipKind[] =>
    kind === 'repeat' && timing.repeat ? [kind, 'end'] : [kind];
  return CHIP_KINDS.flatMap((kind) => {
    const phrases = sources(kind)
      .map(phrasesOf)
      .find((found) => found.length > 0);
    return phrases ? { kind, phrases } : [];
  });
}

/** Reads one line, in Turkish or English or both. Every word ends up in the title or in a chip. */
export function interpretLine(line: string, options: QuickAddOptions): QuickAdd {
  const { now, dismissed = [], lists = [] } = options;
  if (line.length > LINE_LIMIT)
    return { title: line.trim(), kind: 'reminder', startAt: localDay(now), chips: [] };
  const words = splitWords(line.trim());
  const unwanted = new Set(dismissed.map(identity));
  const isWanted = (span: Span): boolean =>
    unwanted.size === 0 || !unwanted.has(identity(typedText(words, span)));

  const marked = findMarks(words, lists).filter(isWanted);
  const list = marked.find(({ kind }) => kind === 'list');
  const signs = marked.filter((mark) => mark === list || mark.kind === 'flag');
  const phrases = understandAround(signs, words, isWanted, options);
  const understood = phrases.filter(({ kind }) => kind !== 'text');

  const remains = words.map(({ typed }, index) => {
    if (signs.some((sign) => holds(sign, index))) return '';
    const phrase = understood.find((span) => holds(span, index));
    return phrase ? remainsOf(phrase, index, typed) : typed;
  });
  const found = findSteps(words, (index) => remains[index] !== '');
  const steps = found.every(isWanted) ? found : [];
  for (const { start, end } of steps) remains.fill('', start, end);

  const timing = scheduleOf(phrases, now);
  const warnings = warningsOf(understood);
  return {
    title: joinWords(words, remains),
    kind: understood.some(({ meaning }) => meaning.alarm) ? 'alarm' : 'reminder',
    ...timing,
    ...(warnings.length > 0 && { warnings }),
    ...(list && { list: list.text }),
    ...(signs.some(({ kind }) => kind === 'flag') && { flagged: true }),
    ...(steps.length > 0 && { steps: steps.map(({ text }) => text) }),
    chips: chipsOf(words, [...understood, ...signs, ...steps], timing),
  };
}

/**
 * Reads a text that is known to say when and nothing else, such as another app's due date. So no phrase is
 * doubted, and a day may be past. The result is `undefined` unless every word was read.
 */
export function readSchedule(text: string, { now, monthFirst = false }: ReadingOptions): Timing | undefined {
  if (text.length > LINE_LIMIT) return undefined;
  const today = localDay(now);
  const words = splitWords(text.trim());
  const phrases = withoutRivals(
    withEchoesJoined(findPhrases(words, monthFirst, today).phrases, today),
  ).filter(saysWhen);
  const isWhole = words.length > 0 && words.every((_, index) => phrases.some((span) => holds(span, index)));
  if (!isWhole) return undefined;
  const timing = scheduleOf(phrases, now);
  const date = phrases.find(({ kind }) => kind === 'date')?.meaning;
  // A series that began in a past year counts its steps from there.
  return timing.repeat && date?.year && dayOf(date, today) < today
    ? scheduleOf(phrases, momentOf(dayOf(date, today)))
    : timing;
}
