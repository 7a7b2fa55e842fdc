// English phrases that set the due day: a near day or one from `calendar.ts`, with the words that go around it.
import { WEEKEND } from '../meaning';
import { anyOf, type Rule, saying } from '../vocabulary';
import { NIGHT } from './words';

export const dates = {
  coming: anyOf('this|the? coming|upcoming'),
  next: anyOf('the|this? next|nxt', 'the? following'),
  todayOrTomorrow: {
    ...saying({ count: 0, unit: 'day' }, 'today|tdy', 'to - day'),
    ...saying(
      { count: 1, unit: 'day' },
      'tomorrow|tmrw|tmr|tmw|tmrrw|tmro|tommorow|tomoz|tomo|tomm|tomoro|tomrw',
      'to - morrow',
      '2 moro|morrow|mrw',
    ),
  },
  nearDay: {
    '<todayOrTomorrow>': {},
    ...saying({ count: 2, unit: 'day' }, 'the? day after tomorrow|tmrw|tmr|next', 'overmorrow'),
    'next|nxt <longUnit>': { count: 1 },
    'next next <longUnit>': { count: 2 },
    'next fortnight': { count: 2, unit: 'week' },
    '<next> <workday>': { workingDays: 1 },
    'the|a? <longUnit> after next': { count: 2 },
  },
  weekend: saying({ weekdays: WEEKEND }, 'weekend|wknd|wkend', 'week - end'),
  rangeEnd: anyOf('<digits:date>|<ordinal:date>|<monthDay>'),
  /** Words after a day that do not change it. */
  leeway: anyOf(
    'sometime|anytime|latest|earliest|exactly|maybe|probably|ideally|preferably|roughly|approx|approximately',
    'at? some|any time|point',
    '-? ish',
    'or so|thereabouts|later|earlier|sooner|before',
    'at the latest|earliest',
  ),
  allDay: anyOf('all -? day long?', 'for? the whole|entire day'),
  partOfToday: {
    ...saying({ count: 0, unit: 'day', ...NIGHT }, 'tonight|tonite', '2 nite', 'to - night'),
    'this noon|midday|lunchtime': { count: 0, unit: 'day', part: 'noon' },
    'this am': { count: 0, unit: 'day', part: 'morning', final: true },
    'this pm': { count: 0, unit: 'day', part: 'afternoon', final: true },
    'this midnight': { count: 0, unit: 'day', part: 'midnight' },
    'this <part>': { count: 0, unit: 'day' },
  },
  date: {
    // Words around a day that do not change it.
    ...anyOf(
      'on|by <weekday>|<calendarDay>',
      'on|by the <fullDate>|<shortDate>',
      'on|by <looseDate>|<packedDate>',
      'on|by <digitOrdinal:date>',
      'by <nearDay>',
      'within <todayOrTomorrow>',
      'at <weekday> the <ordinal:date>',
      'at|over|during the? <weekend>',
      'at <boundary>',
      'at <firstDay>|<lastDay> of <whichMonth>|<monthName:month>',
      'on or before|after|by|around|about <day>',
      'no|not later|earlier than <day>',
      'not before|until <day>',
      'as early|soon as <day>',
      'by? <day> at the latest|earliest',
      'the? earliest on|by <day>',
      'latest by <day>',
      'at the latest|earliest on|by? <day>',
      'sometime|anytime on? <day>',
      'at? some|any time|point on? <day>',
      'some|any day <laterWeek>',
      'sometime? around <day>',
      'towards|toward|near <boundary>',
      'towards|toward|near <firstDay>|<lastDay> of <whichMonth>|<monthName:month>',
      '<allDay> on? <day>',
      'due <noSpace> <day>',
      'later on? <todayOrTomorrow>|<weekday>',
      'by|for|later|early|late|sometime? <partOfToday>',
      'last thing <partOfToday>',
    ),
    ...saying(
      { final: true },
      'on a <weekday>',
      'sometime? during|throughout <day>',
      'on? <day> <allDay>|daytime',
      'on? the <weekday> <monthDay>?',
      'at <weekday> <monthDay>',
      'on the <monthDay> <whichYear>?',
      'on the? <dottedDate>',
      'on the <looseDate>',
      'on? <laterWeek> on? <weekday>? the <digitOrdinal:date>',
      'next <monthName:month>',
      'on? the? same|this day <nearDay>',
      'on|by? <day>|<fromNow> <leeway>',
      '<todayOrTomorrow> later on?',
      '<fromNow> or two',
      '<partOfToday> late|later',
    ),
    'by|in? <next>|<coming> <longUnit>': { count: 1, final: true },
    'on|by? next <clippedWeekday>': { count: 1, unit: 'week', final: true },
    'by|at year -? end': { month: 12, monthEnd: true },
    ...saying({ eve: true }, 'just|right|shortly? before <day>', 'prior to <day>'),
    // In "at 4 Jan 7", the 4 is an hour.
    'at|@ <monthDay>|<fullDate> <year>?': { yields: true },
    ...saying({ yields: true }, 'due <looseDate>|<doubtfulWeekday>', 'due on|by? the? <ordinal:date>'),
    '<dueInTitle> <looseDate>|<digitOrdinal:date>': { keeps: 'allButLast', yields: true },

    // Doubtful days. "Cake for Friday" has to be bought before Friday.
    ...saying(
      { needs: 'beside' },
      '<packedDate>|<looseDate>|<weekend>',
      'on <digits:date>|<versionDate>',
      'at the? <ordinal:date>',
      'for <day>',
      'for <digitOrdinal:date>',
    ),
    ...saying({ needs: 'closing' }, 'on the <digits:date>', 'on|by the <firstNine:date>'),
    '<digitOrdinal:date>': { needs: 'besideOrAppended' },
    ...saying(
      { onlyIfSoon: true },
      'on|this|next? <weekday> the? <dottedDate>',
      'on? <dottedDate>|<versionDate>|<looseDate> <weekday>',
      'on? <weekday> - <ordinal:date>',
      'on? <weekday> the <digits:date>',
      'on? <writtenDate> <year>? -|on <weekday>',
      'on? <clippedWeekday> <writtenDate> <year>?',
    ),
    'the? next|following day': { count: 1, unit: 'day', needs: 'closing' },
    ...saying({ weekdays: [3], needs: 'appended' }, 'midweek', 'mid -? week'),

    // No date.
    ...saying({ undated: true }, 'someday', 'with? no due? date', 'without a date'),
    ...saying({ undated: true, needs: 'outer' }, 'some day', 'at some point'),
    'sometime|eventually|whenever|undated': { undated: true, final: true },

    // The first day of a repeat.
    ...saying(
      { starts: true },
      'starting|beginning|starts|commencing on|from? <day>|<looseDate>',
      'starting|beginning <partOfToday>',
      'as of|from <day>',
      'from? <day> onwards|onward',
    ),
    'from <day> on': { starts: true, final: true },
    ...saying(
      { starts: true, needs: 'repeating' },
      'from <day>',
      'from|starting|beginning in|from? <monthName:month> <year>?',
    ),
    ...saying(
      { starts: true, count: 0, unit: 'day', needs: 'repeating' },
      'from now on?',
      'starting|beginning now',
    ),

    // A reminder lasts no days, so the title keeps a range. In "March 3 - 7 pm", the time wins.
    'from? <monthDay> -|to <rangeEnd:last>': { keeps: 'all', yields: true },
    'from? <digits:date>|<ordinal:date> -|to <rangeEnd:last> <monthName:month>': { keeps: 'all' },
  },
} satisfies Record<string, Rule>;
