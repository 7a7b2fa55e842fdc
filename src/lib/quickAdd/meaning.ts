// What a phrase can say, and the notation in which a language's vocabulary words it.
import type { Weekday } from '@/lib/dates/days';
import type { RepeatRule } from '@/lib/recurrence/rule';

export type Unit = 'day' | 'week' | 'month' | 'year';

export type DayPart =
  'morning' | 'noon' | 'afternoon' | 'lateAfternoon' | 'endOfDay' | 'evening' | 'night' | 'midnight';

/** What must stand near a doubtful phrase for it to be believed. `belief.ts` defines each. */
export type Need =
  | 'after'
  | 'before'
  | 'beside'
  | 'between'
  | 'closing'
  | 'enclosed'
  | 'outer'
  | 'opening'
  | 'appended'
  | 'besideOrAppended'
  | 'noAmount'
  | 'uncounted'
  | 'timed'
  | 'dated'
  | 'habitual'
  | 'outlasting'
  | 'repeating'
  | 'ended'
  | 'daily'
  | 'hourly'
  | 'requested'
  | 'linked'
  | 'addressed'
  | 'stated';

/** What some words say, in no language and apart from today's date. */
export interface Meaning {
  /** A number that has no role yet. */
  value?: number;
  /** Multiplies the count, or else the value, as its pattern is matched: "3 fortnights", "two hundred". */
  factor?: number;

  /** In a date, how far ahead. In a repeat, the step. */
  count?: number;
  unit?: Unit;
  /** How many days from Monday to Friday ahead. */
  workingDays?: number;
  weekdays?: Weekday[];
  /** The last of a range of weekdays. */
  through?: Weekday;
  except?: Weekday[];
  /** "Two Mondays from now", or from the day that it is an offset to. */
  nth?: number;
  monthWeek?: number;
  workday?: RepeatRule['workday'];
  date?: number;
  /** Several dates of the month. */
  dates?: Meaning[];
  /** The last day of the month, whatever its length. */
  monthEnd?: boolean;
  month?: number;
  year?: number;
  /** How many days after Easter Sunday, or before it if negative. */
  fromEaster?: number;
  /** Where a range of dates ends. */
  last?: Meaning;
  /** How far from the named day: "3 days after Friday". */
  offset?: Meaning;
  /** An offset or a shift that counts backwards. */
  back?: boolean;
  /** "Before Friday" is the day before, unless it has a time. */
  eve?: boolean;
  undated?: boolean;

  /** A day on which a repeat begins, and not one on which it falls. */
  starts?: boolean;
  afterDone?: boolean;
  /** The wait between two times in a day: "every 2 hours". */
  gap?: Meaning;
  timesADay?: number;
  /** An end that counts from the first day: "for 10 days". */
  lasting?: boolean;
  /** Such an end means "every day" where no repeat is named: always, or beside a time. */
  course?: 'always' | 'timed';
  /** An end after this many occurrences. */
  occurrences?: number;
  /** With nothing to repeat, this end is the day on which it is due. With a gap, this time is the last. */
  deadline?: boolean;

  hours?: number;
  minutes?: number;
  hour?: number;
  minute?: number;
  minutesTo?: number;
  /** How far from the named time: "30 minutes before 5pm". */
  shift?: Meaning;
  /** `given` is an hour that needs no such word, like 07:00. */
  half?: 'am' | 'pm' | 'given';
  part?: DayPart;
  /** An English night begins early: "tonight at 5" is 17:00, where "gece 5" is 05:00. */
  fromDusk?: boolean;
  /** Several times of day. */
  clocks?: Meaning[];
  /** Where a range of hours ends. */
  until?: Meaning;

  /** How long before it is due each warning comes. */
  warnings?: Meaning[];
  alarm?: boolean;

  /** A word of the title, like "dinner", that tells which half of the day an hour is in. */
  hint?: 'morning' | 'noon' | 'evening' | 'night';
  /** A word that rules out an implied repeat: "rent a car for 10 days", "at 3 and again at 5". */
  once?: boolean;
  /** A word of the title, like "where", that opens a clause which needs its verb. */
  asks?: boolean;

  needs?: Need;
  /** Gives way to a phrase that runs on past it: "room 5", but "clean room 5 pm". */
  yields?: boolean;
  /** Not read so at all when more of the title follows: "Friday week", but "Friday week review". */
  final?: boolean;
  /** Read so only when it is typed without spaces, as in "tomorrow@5". With spaces, each part makes its own chip. */
  oneWord?: boolean;
  /** Read so only if its date is near and falls on its weekday. Otherwise "Friday 17.10" is a day and a time. */
  ifSoon?: boolean;
  /** Words that are understood, and yet belong in the title. */
  keeps?: 'first' | 'rest' | 'all';
  /** How many letters the first word loses in the title: "içmeyi hatırlat" leaves "iç". */
  cuts?: number;
}

/** The fields that collect several meanings. */
export const LISTS = new Set<keyof Meaning | undefined>(['dates', 'clocks', 'warnings']);

/**
 * Patterns, and what each adds to the meaning of its parts. A pattern is a row of elements:
 * `word`, `-suffix`, `,`, `<rule>`, `<rule:field>` to put what that rule says into a field,
 * `this|that` for a choice, and a closing `?` for an element that may be missing.
 */
export type Rule = Record<string, Meaning>;

/** The kinds of phrase that say when something is due. */
export const WHEN_KINDS = ['repeat', 'end', 'date', 'time'] as const;

/**
 * The rules that every language words. `text` only looks like the others, and stays in the title. A `link` ties a
 * request to its title, and a `filler` goes with the phrase after it. `unread` is more than can be worked out.
 * A `stray` speaks of time, so a phrase beside it is not the whole of what was meant, unless another takes it.
 */
export const PHRASE_KINDS = [
  'text',
  'kind',
  'link',
  'filler',
  'warning',
  ...WHEN_KINDS,
  'unread',
  'stray',
] as const;

export type PhraseKind = (typeof PHRASE_KINDS)[number];

export interface Vocabulary {
  /** Rules by name. Where several groups use one name, the rule has the patterns of them all. */
  rules: Record<string, Rule>[];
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

export const WORKDAYS: Weekday[] = [1, 2, 3, 4, 5];
export const WEEKEND: Weekday[] = [6, 7];

export const DAYS_IN: Record<Unit, number> = { day: 1, week: 7, month: 30, year: 365 };

/** "In 20 minutes". */
export const isWait = ({ hours, minutes }: Meaning): boolean => (hours ?? minutes) !== undefined;

export const minutesIn = ({ hours = 0, minutes = 0 }: Meaning): number => Math.round(hours * 60 + minutes);

/** "Friday", with no word on which one. */
export function isPlainWeekday({ weekdays, unit, monthWeek, date, offset, nth }: Meaning): boolean {
  return weekdays?.length === 1 && (unit ?? monthWeek ?? date ?? offset ?? nth) === undefined;
}

/** "Every 2 hours" or "twice a day". */
export const isWithinDay = ({ gap, timesADay }: Meaning): boolean => (gap ?? timesADay) !== undefined;
