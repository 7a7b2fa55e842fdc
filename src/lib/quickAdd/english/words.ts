// English numbers and the names of days, months and units.
import { LAST_WEEK } from '@/lib/recurrence/rule';

import type { Meaning } from '../meaning';
import { anyOf, counted, type Rule, saying, weekday } from '../vocabulary';

export const NIGHT: Meaning = { part: 'night', fromDusk: true };

export const words = {
  ones: counted('one two three four five six seven eight nine'),
  tens: counted('twenty thirty forty|fourty fifty sixty seventy eighty ninety', 20, 10),
  teens: counted('ten eleven twelve thirteen fourteen fifteen sixteen seventeen eighteen nineteen', 10),
  numberWord: anyOf('<teens>'),
  firstNine: counted('first second third fourth fifth sixth seventh eighth ninth|nineth'),
  digitOrdinal: anyOf('<digits> st|nd|rd|th'),
  ordinal: {
    ...anyOf('<digitOrdinal>', '<firstNine>', '<tens> -? <firstNine>'),
    ...counted(
      'tenth eleventh twelfth|twelveth|twelth thirteenth fourteenth fifteenth sixteenth seventeenth eighteenth nineteenth twentieth',
      10,
    ),
    thirtieth: { value: 30 },
  },
  few: {
    ...saying({ value: 2 }, 'a? couple of?', 'a pair of'),
    'a? few': { value: 3 },
    'a dozen': { value: 12 },
  },
  hundreds: { '<ones> hundred and?': { factor: 100 }, 'a hundred and?': { value: 100 } },
  thousands: { 'two thousand and?': { value: 2000 } },
  century: { twenty: { value: 2000 } },
  spokenYear: anyOf('<thousands> <numberWord>', '<century> <teens>', '<century> <tens> -? <ones>?'),
  monthWeek: { '<ordinal:monthWeek>': {}, 'last|final': { monthWeek: LAST_WEEK } },
  weekday: {
    'monday|mondy|monady|mondya': weekday(1),
    'tuesday|tue|tues': weekday(2),
    'wednesday|weds|wednes|wensday|wendsday': weekday(3),
    'thursday|thu|thur|thurs': weekday(4),
    'friday|fri|firday|fridy|friady|fridya': weekday(5),
    saturday: weekday(6),
    'sunday|sundy|sunady|sundya': weekday(7),
    '<doubtfulWeekday>': {},
  },
  /** These are also other words. */
  doubtfulWeekday: {
    mon: weekday(1, 'closing'),
    wed: weekday(3, 'closing'),
    sat: weekday(6, 'besideOrAppended'),
    sun: weekday(7, 'closing'),
  },
  /** "Mo", "We" and "Su" are left out, since they are also words and names. */
  clippedWeekday: { tu: weekday(2), th: weekday(4), fr: weekday(5), sa: weekday(6) },
  weekdayPlural: Object.fromEntries(
    'mondays tuesdays wednesdays thursdays fridays saturdays sundays'
      .split(' ')
      .map((name, i) => [name, weekday(i + 1)]),
  ),
  monthName: counted(
    'january|jan february|feb march|mar april|apr|apirl may june|jun july|jul august|aug september|sep|sept october|oct november|nov december|dec',
  ),
  dayWord: anyOf('day|days'),
  weekWord: anyOf('week|weeks|wk|wks'),
  monthWord: anyOf('month|months|mo|mos|mth|mths'),
  yearWord: anyOf('year|years|yr|yrs'),
  secondWord: anyOf('second|seconds|sec|secs|s'),
  minuteWord: anyOf('minute|minutes|min|mins|m'),
  hourWord: anyOf('hour|hours|hr|hrs|h'),
  part: {
    'morning|morn|mornin|moring|morining|forenoon': { part: 'morning' },
    'afternoon|afternon|arvo': { part: 'afternoon' },
    'evening|eve|evning|evenig|evenin': { part: 'evening' },
    'night|nite|nighttime': NIGHT,
  },
  partPlural: {
    mornings: { part: 'morning' },
    afternoons: { part: 'afternoon' },
    evenings: { part: 'evening' },
    nights: NIGHT,
  },
  and: anyOf('and'),
  every: { ...anyOf('every|each', 'each and every'), 'every!': { afterDone: true } },
} satisfies Record<string, Rule>;
