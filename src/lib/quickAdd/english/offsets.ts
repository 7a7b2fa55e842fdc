// English days and moments that are counted: from now, as in "in 2 weeks", or from a day, as in "a week on Friday".
import { anyOf, type Rule, saying } from '../vocabulary';

export const offsets = {
  now: anyOf('right? now', 'today', 'this moment'),
  /** How far from now. */
  fromNow: anyOf(
    'in|within <away> s? time?',
    'in less than <away>',
    'in under|another <away>',
    'in at least|most <away>',
    'in|within the? next|coming <away>',
    'in? <away> s? time? from|after <now>',
    '<wait> later today',
    'in? <away> later|hence',
    '<away> in|into the future',
    '<unit> from now',
    '<now> +|plus <away>',
  ),
  /** A weekend is counted by its Saturday. */
  countedDay: { '<weekday>|<weekdayPlural>': {}, 'weekend|weekends': { weekdays: [6] } },
  weekdayCount: {
    'the next? <countedDay>': { nth: 1 },
    'the? <ordinal:nth> <countedDay>': {},
    '<number:nth> <countedDay>': {},
  },
  /** A length that is counted from another day. */
  distance: {
    ...anyOf(
      '<span>|<looseSpan>|<workingDays>|<weekdayCount>',
      'the? <ordinal:count> <unit>',
      'the <unit>',
      'the? <ordinal:workingDays> <workday>',
    ),
    'the|a next? <workday>': { workingDays: 1 },
  },
  someWeeks: {
    ...saying({ unit: 'week' }, 'a|one week', '<number:count> weeks'),
    'a? fortnight': { count: 2, unit: 'week' },
  },
  offset: {
    ...anyOf('<distance>|<spans> from|after|following'),
    ...saying({ back: true }, '<distance> before', '<distance> prior to', '<distance> ahead of'),
    '<someWeeks> on': {},
    'day after': { unit: 'day' },
    'the next day after': { unit: 'day' },
    '<weekday> after': { nth: 1 },
    'the? last? <weekday> before': { nth: 1, back: true },
  },
  /** Days that are not due dates themselves, and yet can be counted from. */
  pastDay: {
    yesterday: { count: 1, unit: 'day', back: true },
    'last <weekday>': { nth: 1, back: true },
  },
  calendarDay: anyOf(
    '<offset:offset> <day>|<pastDay>|<partOfToday>',
    '<day> plus <span:offset>|<spans:offset>',
  ),
  date: {
    ...anyOf(
      'on|by|sometime? <fromNow>',
      'today in <wait>',
      'in <wait> today',
      'in <number:nth> <weekdayPlural>',
      'in? <number:nth> <countedDay> from <now>',
      '<number:nth> <countedDay> later|hence',
      'in <span> s? time? on <weekday>|<monthDay>',
      'in <someWeeks> s? time? <weekday>',
      'in <span> on the <ordinal:date>',
      'on? <weekday>|<monthDay> in <span> s? time?',
      'on? <weekday> in? <someWeeks> from <now>',
      'on? <weekday> <someWeeks> hence',
      'on? <monthDay> <span> from <now>',
      '<span> from <now> on <weekday>|<monthDay>',
      'starting in <span>',
      'after <away> from <now>',
      '<someWeeks> from <now> <weekday>',
      '<early:shift> <day>|<partOfToday> at? <clockTime>|<namedTime>',
      '<early:shift> <day>|<partOfToday> at <vagueTime>',
      'in <offset:offset> <day>',
    ),
    ...saying(
      { unit: 'day' },
      '<number:count> <partPlural> later|hence',
      '<number:count> <partPlural> from now',
    ),
    ...saying({ hours: 1 }, 'within the hour', 'in|within the? next hour|hr'),
    'during|over? the? next hour|hr': { hours: 1, final: true },
    'the? next|following <leadingPart>': { count: 1, unit: 'day', needs: 'appended' },
    'in? the? next minute|min': { minutes: 1, final: true },
    'on? the <part> before <day>|<whichHoliday>': { offset: { unit: 'day', back: true } },
    'on? the <part> after <day>|<whichHoliday>': { offset: { unit: 'day' } },
    'in <number:hours> <hourWord> and? <twoDigits:minutes>|<plainMinute:minutes>': { final: true },
    'in an hour and? <twoDigits:minutes>|<plainMinute:minutes>': { hours: 1, final: true },
    '<away> out': { needs: 'requested' },
    'for <wait>': { needs: 'requested' },
    // As a chat bot is told: "remind me 2d 9:00".
    ...saying(
      { needs: 'requestedOnce', final: true },
      '<number:minutes> <minuteWord>',
      '<number:hours> <hourWord>',
      '<looseSpan>',
    ),
    // Hours count from the midnight that begins the day.
    '<waitBefore:shift> <day>': {
      hour: 24,
      offset: { unit: 'day', back: true },
      needs: 'appended',
      final: true,
    },
    '<wait:shift> after <weekday>|<calendarDay>': { hour: 0, needs: 'appended', final: true },
    'week from <day>': { offset: { unit: 'week' } },
    'after <away>': { needs: 'closing' },
    // British: "Friday week" and "a week tomorrow" are a week after that day.
    'on|this? <weekday>|<todayOrTomorrow> week': { offset: { unit: 'week' }, final: true },
    'on? <weekday>|<todayOrTomorrow> fortnight': { offset: { count: 2, unit: 'week' }, final: true },
    ...anyOf('in? <someWeeks:offset> <todayOrTomorrow>', '<someWeeks:offset> this? <weekday>'),
    ...saying({ offset: { unit: 'week' } }, '<todayOrTomorrow> next week', 'next week <todayOrTomorrow>'),
    '<todayOrTomorrow> in <span:offset>': {},
  },
} satisfies Record<string, Rule>;
