// English lengths of time. A span counts days or longer units, and a wait counts hours and minutes.
import { anyOf, type Rule, saying } from '../vocabulary';

export const spans = {
  roughly: anyOf('about|around|approximately|approx|appr|aprox|abt|roughly|circa|~', '+ /? -'),
  /** Words before a length that do not change it. */
  hedge: anyOf('<roughly>|exactly|precisely|just|only|like|nearly|almost|maybe'),
  span: {
    'a|an|another <unit>': { count: 1 },
    '<few:count> <unit>': {},
    '<number:count>|<few:count> more|full|whole|calendar <unit>': {},
    'a fortnight': { count: 2, unit: 'week' },
    '<number:count> fortnight|fortnights': { factor: 2, unit: 'week' },
    'a decade': { count: 10, unit: 'year' },
    '<number:count> decade|decades': { factor: 10, unit: 'year' },
    ...saying({ count: 6, unit: 'month' }, 'half a year', 'a? half -? year'),
    ...anyOf('<hedge> <span>', '<span> or so'),
  },
  /** Spans only where a length is expected, since "12D" is also a seat and "60w" a bulb. */
  looseSpan: {
    '<digits:count> d': { unit: 'day' },
    '<digits:count> w': { unit: 'week' },
    '<digits:count> mon|mons': { unit: 'month' },
    '<digits:count> y': { unit: 'year' },
    '<number:count> sleeps': { unit: 'day' },
  },
  workingDays: {
    'a <workday>': { workingDays: 1 },
    ...anyOf(
      '<number:workingDays> business|working|work day|days',
      '<number:workingDays> weekday|weekdays|workday|workdays',
    ),
  },
  wait: {
    'a|an|another hour|hours|hr|hrs': { hours: 1 },
    'a|another minute|minutes|min|mins': { minutes: 1 },
    'a? half -? an|a? hour|hr': { minutes: 30 },
    'a? quarter of? an? hour': { minutes: 15 },
    'three -? quarters of? an hour': { minutes: 45 },
    'a|an|one hour and a? half': { minutes: 90 },
    '<number:hours> and a|an? half <hourWord>': { minutes: 30 },
    '<number:hours> hours and a half': { minutes: 30 },
    '<digits:hours> 1/2 <hourWord>': { minutes: 30 },
    '<decimal:hours> of? an hour': {},
    'an hour|hr and? <number:minutes> <minuteWord>': { hours: 1 },
    '<few:hours> hours|hrs': {},
    '<few:minutes> minutes|mins': {},
    '<digits:hours> h|hr <digits:minutes>': {},
    'half a day': { hours: 12 },
    '<wait> or so': {},
    '<number:minutes> - <minuteWord>': {},
    '<number:hours> - <hourWord>': {},
    '<number:minutes> more <minuteWord>': {},
    '<number:hours> more <hourWord>': {},
    '<hedge> <wait>': {},
    '<number:hours> and a quarter <hourWord>': { minutes: 15 },
    '<number:hours> and three quarter|quarters <hourWord>': { minutes: 45 },
    'an|one hour and a quarter': { minutes: 75 },
    // A reminder has no seconds.
    '<wait> and? <number> <secondWord>': {},
  },
  spans: anyOf(
    '<looseSpan> <and>? <span:offset>|<spans:offset>|<looseSpan:offset>',
    '<span> <and>? <looseSpan:offset>',
  ),
  severalUnits: {
    ...anyOf(
      '<looseSpan> <wait>?',
      '<number:count> and a|one? half <unitAndAHalf>',
      '<number:count> <unitAndAHalf> and a half',
    ),
    'a <unitAndAHalf> and a half': { count: 1 },
    'half a <unitAndAHalf>': { count: 0 },
  },
} satisfies Record<string, Rule>;
