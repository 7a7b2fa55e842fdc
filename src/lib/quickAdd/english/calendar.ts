// The ways in which English names a day of the calendar: "March 5", "next Friday", "the end of the month".
import { LAST_WEEK } from '@/lib/recurrence/rule';

import { anyOf, type Rule, saying } from '../vocabulary';

export const calendar = {
  monthDay: anyOf(
    '<monthName:month> the? <number:date>|<ordinal:date>',
    '<number:date> <monthName:month>',
    'the? <ordinal:date>|<digits:date> day? of <monthName:month>',
    'the? <ordinal:date> -? <monthName:month>',
    'the <digits:date> <monthName:month>',
    '<monthName:month> - <ordinal:date>',
  ),
  whichMonth: anyOf('the month', '<namedMonth>'),
  namedMonth: {
    ...saying({ count: 0, unit: 'month' }, 'this month', 'the? current month'),
    '<next>|<coming> month': { count: 1, unit: 'month' },
    'the month after next': { count: 2, unit: 'month' },
    ...saying(
      { unit: 'month' },
      'the? month in <number:count> month|months',
      '<number:count> months from now',
    ),
  },
  whichYear: {
    'of|in? <year> ad|ce?': {},
    'of|in the year <year>': {},
    'of? this year': { count: 0, unit: 'year' },
    'of? next year': { count: 1, unit: 'year' },
  },
  whichWeek: { 'this|current week|wk': { count: 0, unit: 'week' }, '<laterWeek>': {} },
  laterWeek: {
    '<next>|<coming> week|wk': { count: 1, unit: 'week' },
    'the? week after next': { count: 2, unit: 'week' },
  },
  workday: anyOf('business|working|work day', 'weekday|workday'),
  lastDay: { 'the? last|final day': { monthEnd: true }, 'the? end': { monthEnd: true } },
  start: anyOf('the? beginning|begin|start'),
  firstDay: { '<start>': { date: 1 } },
  dayInMonth: anyOf('the? <ordinal:date> day?', 'day <digits:date>', '<lastDay>', '<nthDay>'),
  nthDay: {
    'the? <monthWeek> <weekday>': {},
    'the? <monthWeek> weekend': { weekdays: [6] },
    'the? first <workday>': { workday: 'first' },
    'the? last|final <workday>': { workday: 'last' },
  },
  lastButOne: anyOf(
    'the? penultimate',
    'the? second|next -? to? -? the? last',
    'the? 2 nd -? to? -? the? last',
  ),
  /** "The 40th day" is 39 days after the first. */
  daysAfterFirst: { 'the? <ordinal> day': { value: -1 } },
  dayOfYear: { '<daysAfterFirst:count>': { unit: 'day' } },
  /** A year whose first or last day is meant. */
  wholeYear: { ...anyOf('the? year', 'this year', '<year>'), '<next> year': { count: 1, unit: 'year' } },
  /** The first and last months of "Q1" to "Q4". */
  quarterStart: Object.fromEntries(
    [1, 2, 3, 4].map((quarter) => [`q ${quarter}`, { value: 3 * quarter - 2 }]),
  ),
  quarterEnd: { '<quarterStart>': { value: 2 } },
  /** The first, middle or last day of a week, a quarter or a year. A week of work ends on Friday. */
  boundary: {
    ...saying(
      { weekdays: [1] },
      '<start> of <laterWeek>',
      '<start> of the? week',
      'the? first day of <laterWeek>',
    ),
    'early next week': { weekdays: [1], count: 1, unit: 'week' },
    ...saying(
      { weekdays: [3] },
      'the? middle of <whichWeek>',
      'the? middle of the week',
      'mid -? <whichWeek>',
    ),
    ...saying({ weekdays: [5] }, 'the? end of <whichWeek>', 'late <whichWeek>'),
    'the? end of the? week': { weekdays: [5], count: 0, unit: 'week' },
    eow: { weekdays: [5], count: 0, unit: 'week', needs: 'closing' },
    '<firstDay> of <quarterStart:month> <whichYear>?': {},
    '<lastDay> of <quarterEnd:month> <whichYear>?': {},
    '<lastDay> of the|this year': { month: 12 },
    '<lastDay> of year': { month: 12, final: true },
    ...saying(
      { month: 12, monthEnd: true, count: 1, unit: 'year' },
      '<lastDay> of <next> year',
      'the? last day next year',
    ),
    '<lastDay> of <year>': { month: 12 },
    eoy: { month: 12, monthEnd: true, needs: 'appended' },
    ...saying(
      { month: 1, date: 1, final: true },
      '<firstDay> of <wholeYear>',
      'the? first day? of|in <wholeYear>',
    ),
    ...saying(
      { month: 1, date: 1, count: 1, unit: 'year' },
      '<firstDay> of next year',
      'the first day? of next year',
    ),
    '<dayOfYear:offset> of|in? <next> year': { month: 1, count: 1, unit: 'year' },
    '<dayOfYear:offset> of|in <year>': { month: 1 },
    'the? <ordinal:monthWeek> <weekday> of|in <wholeYear>': { month: 1 },
    'the? last <weekday> of|in <wholeYear>': { month: 12, monthWeek: LAST_WEEK },
  },
  writtenDate: anyOf('<monthDay>|<fullDate>|<shortDate>'),
  calendarDay: {
    // A date, with or without its year.
    ...anyOf(
      '<weekday>? <monthDay> <whichYear>?',
      'this|<next>|<coming> <monthDay>|<likelyDate>',
      'in the? year? <year> on? <weekday>? <monthDay>',
      '<year> <monthName:month> <digits:date>|<ordinal:date>',
      '<monthName:month> <year> on? the? <ordinal:date>',
    ),
    ...saying(
      { final: true },
      '<weekday>? <monthDay> <likelyYear>',
      'the <monthName:month> <ordinal:date> <whichYear>?',
    ),
    'this year on? <monthDay>': { count: 0, unit: 'year' },
    ...saying(
      { count: 1, unit: 'year' },
      'next year on? <monthDay>',
      'next year on? <nthDay>|<lastDay> of|in <monthName:month>',
    ),

    // A date with its weekday.
    ...anyOf(
      '<weekday> -|/|on <monthDay> <whichYear>?',
      '<weekday> -? <fullDate>|<shortDate>|<looseDate>|<versionDate>',
      '<weekday> the <fullDate>|<shortDate>',
      '<weekday> <fiveOrMore:date> st|nd|rd|th',
      '<weekday> on? the <ordinal:date>',
      'this|<next>|<coming> <weekday> -? <writtenDate>|<looseDate> <year>?',
      'this|<next>|<coming> <weekday> the? <digitOrdinal:date>',
      '<writtenDate>|<closedDate> <year>? a? <weekday>',
      '<monthDay> <weekday> <year>',
      'in <monthName:month> on <weekday> the? <ordinal:date>',
    ),
    // Not in "Friday first thing", nor in "Friday 2nd interview".
    '<weekday> <digitOrdinal:date>': { onlyIfSoon: true },
    '<weekday> <ordinal:date>': { final: true },

    // A day found by its place in a month.
    ...anyOf(
      'in <monthName:month> <whichYear>? on <dayInMonth>',
      'this|next <monthName:month> on <dayInMonth>',
      '<nthDay>|<lastDay> of|in this|next? <monthName:month> <whichYear>?',
      '<nthDay> this|next <monthName:month>',
      'the? <ordinal:date> day? of|in this|next <monthName:month>',
      'the? <ordinal:date> day? in <monthName:month> <whichYear>?',
      'the? <monthWeek> week of|in <monthName:month> on <weekday>',
      '<dayInMonth> of|in? <whichMonth>',
      'the? <digits:date> of <whichMonth>',
      '<firstDay> of <whichMonth>|<monthName:month> <whichYear>?',
      '<lastDay>|<nthDay>|<firstDay> of month',
      '<namedMonth> on|s? <dayInMonth>',
    ),
    '<nthDay> of|in <number:count> month|months': { unit: 'month' },
    '<lastButOne> <weekday> of|in <whichMonth>|<monthName:month> <whichYear>?': {
      monthWeek: LAST_WEEK,
      offset: { unit: 'week', back: true },
    },
    '<lastButOne> day of|in <whichMonth>|<monthName:month> <whichYear>?': {
      monthEnd: true,
      offset: { unit: 'day', back: true },
    },
    ...saying(
      { final: true },
      '<nthDay> <monthName:month> <year>?',
      '<monthName:month> s <nthDay>|<lastDay>',
    ),
    ...saying(
      { date: 15 },
      'mid -? <monthName:month>|<namedMonth> <whichYear>?',
      'the? middle of <whichMonth>|<monthName:month> <whichYear>?',
    ),
    ...saying({ monthEnd: true }, 'the? eom', 'the last of <whichMonth>'),
    'month -? end': { monthEnd: true, needs: 'closing' },
    '<next>|<coming> <digitOrdinal:date>': { final: true },
    'the <ordinal:date>': { needs: 'closing' },

    // A weekday of some week.
    ...anyOf(
      'the? <weekday> of|in? <whichWeek>',
      '<whichWeek> s|preferably|ideally|maybe|perhaps|probably? say? on? <weekday>',
      '<whichWeek> how|what about on? <weekday>',
      '<coming> <weekday>|<weekend>',
      'this|the <weekend>',
    ),
    'this <weekday>': { count: 0, unit: 'week' },
    '<next> <weekday>|<weekend>': { count: 1, unit: 'week' },
    ...saying(
      { count: 2, unit: 'week' },
      'the? <weekday>|<weekend> after next',
      'next next <weekday>|<weekend>',
    ),
    '<weekday> next|coming': { nth: 1, final: true },

    '<boundary>': {},
  },
} satisfies Record<string, Rule>;
