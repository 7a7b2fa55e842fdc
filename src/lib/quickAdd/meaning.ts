// What a phrase can say. Both languages' patterns are read into this one type, and days and times are worked out from it.
import type { Weekday } from '@/lib/dates/days';
import type { RepeatRule } from '@/lib/recurrence/rule';

export type Unit = 'day' | 'week' | 'month' | 'year';

export type DayPart =
  'morning' | 'noon' | 'afternoon' | 'lateAfternoon' | 'endOfDay' | 'evening' | 'night' | 'midnight';

/** What must be true of a doubtful phrase for it to be believed. `support.ts` tests each. */
export type Need =
  | 'after' // It follows another phrase: "Friday morning".
  | 'before' // Another phrase follows it: "Halloween 6pm".
  | 'beside' // Either of those.
  | 'between' // Days, times or repeats stand on both sides.
  | 'closing' // Its clause ends with it, or another phrase follows.
  | 'enclosed' // It is both `after` and `closing`: "tomorrow 5".
  | 'partOfDay' // "Early" is `enclosed` or before a date with no hour, and cannot mean "earlier than usual".
  | 'onlyDay' // The line has no sure day.
  | 'onlyHour' // The line has no sure hour.
  | 'outer' // It is not in the middle of the title.
  | 'opening' // The line begins with it.
  | 'appended' // It ends the line or stands before a phrase, and is not the object of a lone verb.
  | 'besideOrAppended'
  | 'noAmount' // Its number counts nothing, or it is `beside`.
  | 'afterAndNoAmount' // It follows another phrase, and its number counts nothing.
  | 'bareHour' // It is `afterAndNoAmount`, or numbers nothing and stands before a near day: "9 tomorrow".
  | 'timetabled' // It is `closing` and follows a date, in a line that is not about money: "9 Feb 1725".
  | 'besideLoneTime' // It is `before` or `enclosed`, in a line that has a time and no day.
  | 'timed' // The line has a time for it, or it is `beside`: "alarm".
  | 'dated' // It is `closing`, and a day or a time came earlier.
  | 'habitual' // An adverb such as "weekly" says how often, and does not only name a thing.
  | 'outlasting' // Its length is more than the repeat's step.
  | 'repeating' // The line has a repeat.
  | 'beforeRepeat' // A repeat follows it.
  | 'beforeEnd' // The line has a repeat, whose end follows it.
  | 'daily' // The line has a repeat that goes by days of the week.
  | 'hourly' // The line has a repeat within the day.
  | 'requested' // Only a request and its phrases stand before it: "remind me at 5 to".
  | 'requestedOnce' // It is `requested`, in a line with no repeat.
  | 'linked' // The line has a link, such as "bana".
  | 'addressed' // It is `linked` or `beside`.
  | 'stated'; // It is `before`, in a line that asks no question.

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
  /** A verb of the title, like "submit", for a thing that is done once. With it, "until Friday" means "by Friday". */
  finishes?: boolean;
  /** A word of the title, like "leave", with which "early" means earlier than usual and not in the morning. */
  hasUsualTime?: boolean;
  /** A word of the title, like "pay", with which 1125 is an amount and not a time. */
  money?: boolean;
  /** A word of the title, like "dentist", that has no number of its own, as a lesson or a bus has. */
  unnumbered?: boolean;
  /** A word of the title, like "where", that opens a clause which needs its verb. */
  asks?: boolean;

  needs?: Need;
  /** Gives way to a phrase that runs on past it: "room 5", but "clean room 5 pm". */
  yields?: boolean;
  /** Not read so at all when more of the title follows: "Friday week", but "Friday week review". */
  final?: boolean;
  /** Read so only if its date is near, and on any weekday named. Otherwise "Friday 17.10" is a day and a time. */
  onlyIfSoon?: boolean;
  /** Words that are understood, and yet belong in the title. */
  keeps?: 'first' | 'rest' | 'allButLast' | 'all';
  /** At the start of a line, this day also names the thing: "Halloween 6pm". */
  occasion?: boolean;
  /** How many letters the first word loses in the title: "içmeyi hatırlat" leaves "iç". */
  cuts?: number;
}

/** The fields that collect several meanings. */
export const LISTS = new Set<keyof Meaning | undefined>(['dates', 'clocks', 'warnings']);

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
