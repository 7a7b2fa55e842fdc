// English phrases in which a day and its time cannot be told apart as two phrases, such as "Tuesday 4pm next week".
// They make one chip. "Tuesday at 4pm" needs no pattern here, since it is a date followed by a time.
import { anyOf, type Rule, saying } from '../vocabulary';

export const timedDays = {
  thisTime: anyOf('this time', 'the? same time'),
  atTime: anyOf('at|@ <anyTime>', '<clockTime>'),
  timeOfDay: anyOf('at|@? <sureTime>|<colonTime>', 'at|@ <vagueTime>', '<inPart>'),
  inPart: anyOf('in? the? <earlyOrLate>? <part>'),
  date: {
    // The time stands between two parts of the day's name.
    ...anyOf(
      'on? <weekday> <timeOfDay> on|-? <writtenDate> <whichYear>?',
      'on? <weekday> <timeOfDay> on? the <digitOrdinal:date>',
      'on? <weekday> <timeOfDay> of? <whichWeek>',
      '<whichWeek> <timeOfDay> on? <weekday>',
      'on? the <ordinal:date> <timeOfDay> of? <namedMonth>',
      '<namedMonth> <timeOfDay> on the <ordinal:date>',
    ),
    ...saying(
      { final: true },
      'on? <weekday>? <monthDay> <timeOfDay> <whichYear>',
      'on? <writtenDate> <timeOfDay> on? <weekday>',
    ),

    // The day stands inside the time's phrase.
    ...anyOf(
      'on|in? the? <earlyOrLate>? <part> of <day>|<whichHoliday>',
      'on|in? the? <part> of the <ordinal:date>',
      'at? <sureTime>|<colonTime> of <nearDay>|<calendarDay>',
      '<earlyOrLate> on? <day> <part>',
      'at <weekday> <part>',
    ),
    ...saying({ needs: 'outer' }, '<leadingHour> <partOfToday>', '<leadingHour> on? <day> <part>'),
    ...saying(
      { final: true },
      '<timeOfDay> on? <day>|<partOfToday> sharp|exactly|precisely',
      'on the <weekday> <part>',
    ),
    ...saying({ part: 'endOfDay' }, 'last thing on? <day>', 'cob <day>'),
    'first thing on? <day> morning': { part: 'morning' },
    'by|at? the? start of <todayOrTomorrow>|<weekday>': { part: 'morning', final: true },
    'by|at? the? end of the|this? <todayOrTomorrow>|<weekday>': { part: 'endOfDay' },
    'by|at? the? end of <monthDay>': { part: 'endOfDay', final: true, yields: true },
    // A wait of no minutes gives the present time of day.
    ...saying(
      { minutes: 0 },
      'at? <thisTime> <nearDay>',
      '<nearDay> at? <thisTime>',
      'at? this time on? <day>',
      'at? <thisTime> in <span>',
      'in <span> at <thisTime>',
    ),

    // Alone, "at 3 a week" would be a price.
    '<atTime>|<sureTime> a week from|on <day>': { offset: { unit: 'week' } },

    // A number that could be an hour is a date, since a time stands beside it.
    ...anyOf('on? <weekday> <digits:date> <atTime>', 'on? <likelyDottedDate> <inPart>'),
    ...saying(
      { needs: 'outer' },
      'on? <weekday>? <dottedDate> <at>? <clockTime>|<roundTime>',
      'on? <weekday>? <dottedDate> at|@ <anyTime>',
      '<at>? <clockTime> on? <likelyDottedDate>',
      'in? the? <earlyOrLate>? <part> of the? <dottedDate>|<looseDate>',
      'in the <earlyOrLate>? <part> on the? <dottedDate>',
    ),

    // They share a word: "fri-3", "2pm-Tuesday".
    ...anyOf(
      'on|this? <weekday>|<todayOrTomorrow> <noSpace> -|/ <noSpace> <vagueTime>',
      '<at>? <clockTime> <noSpace> -|/|@? <noSpace> <day>',
    ),
  },
} satisfies Record<string, Rule>;
