// The notation in which `english/` and `turkish/` list their patterns. docs/quick-add-grammar.md has examples.
import type { Weekday } from '@/lib/dates/days';

import type { Meaning, Need } from './meaning';

/**
 * Patterns, and what each adds to the meaning of its parts. A pattern is a row of elements:
 * `word`, `-suffix`, `,`, `<rule>`, `<rule:field>` to put what that rule says into a field,
 * `this|that` for a choice, and a closing `?` for an element that may be missing.
 */
export type Rule = Record<string, Meaning>;

/** The kinds of phrase that say when something is due. */
export const WHEN_KINDS = ['repeat', 'end', 'date', 'time'] as const;

/** The rules whose matches are phrases. Any other rule is only a part of these. Of two equal matches, the earlier kind wins. */
export const PHRASE_KINDS = [
  // Words that stay in the title although they look like another kind: "sun cream".
  'text',
  // A request for a reminder or an alarm: "remind me".
  'kind',
  // A word that ties a request to its title: the "to" of "remind me at 5 to call".
  'link',
  // A word that leaves the title with the phrase after it: the "is" of "the party is on Friday".
  'filler',
  'warning',
  ...WHEN_KINDS,
  // An expression that cannot be worked out, and so must not be read in part: "3pm EST".
  'unread',
  // Words of time that must not be left over beside a phrase: the "Feb 30" of "Feb 30 at 5pm".
  'stray',
] as const;

export type PhraseKind = (typeof PHRASE_KINDS)[number];

export interface Vocabulary {
  /** Rules by name. Where several groups use one name, the rule has the patterns of them all. */
  rules: Record<string, Rule>[];
  /** One more group. The words that only it names are ordinary ones, and so still fit the shapes. */
  lookalikes: Record<string, Rule>;
  /** Each suffix by the name that patterns use, with its spellings. */
  suffixes?: Record<string, string>;
  /** Rules for words known by their shape, tried on the folded word. */
  shapes?: Record<string, RegExp>;
  /** Other words that would become ours without their accents, tried on the word as typed. */
  falseFriends?: RegExp;
  /** Long words that are read even with one slip of the finger, since no other word is so close to them. */
  mistypable?: string;
  /** Words that begin a new clause, so that the word before them describes nothing. */
  joiners?: string;
  /** Words that cannot be counted, so that a number before one is no amount. Tried on the folded word. */
  uncountable?: RegExp;
}

/** A rule of patterns that add no meaning of their own. */
export const anyOf = (...patterns: string[]): Rule => saying({}, ...patterns);

/** A rule of patterns that all add the same meaning. */
export function saying(meaning: Meaning, ...patterns: string[]): Rule {
  return Object.fromEntries(patterns.map((pattern) => [pattern, meaning]));
}

/** A rule whose words have the values `first`, `first + step` and so on. */
export function counted(names: string, first: number = 1, step: number = 1): Rule {
  return Object.fromEntries(names.split(' ').map((name, i) => [name, { value: first + i * step }]));
}

export const weekday = (day: Weekday, needs?: Need): Meaning => ({
  value: day,
  weekdays: [day],
  ...(needs && { needs }),
});

export const onDate = (date: number, month: number): Meaning => ({ date, month });

/** The second Sunday of May is `nthWeekdayOf(2, 7, 5)`. */
export const nthWeekdayOf = (monthWeek: number, day: Weekday, month: number): Meaning => ({
  monthWeek,
  weekdays: [day],
  month,
});
