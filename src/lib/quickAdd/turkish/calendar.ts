// The ways in which Turkish names a day of the calendar: "5 Mart", "haftaya cuma", "ayın sonunda".
import { WEEKEND } from '../meaning';
import { anyOf, counted, type Rule, saying } from '../vocabulary';

export const calendar = {
  /** A suffix turns their last letter into "ğ". */
  softenedMonth: { ocağın: { value: 1 }, aralığın: { value: 12 } },
  monthDay: anyOf(
    '<number:date> <monthName:month>',
    '<monthName:month> -in? <dayInMonth>',
    '<monthName:month> ay -in|-i <dayInMonth>',
    '<softenedMonth:month> <dayInMonth>',
  ),
  /** These are also words, so they need a year, a weekday or a time after them. */
  shortMonth: counted('eki kas ara', 10),
  whichMonth: {
    'ay -in': {},
    'bu ay -in?': { count: 0, unit: 'month' },
    '<next> ay -in?': { count: 1, unit: 'month' },
  },
  whichWeek: { 'bu hafta -in?': { count: 0, unit: 'week' }, '<next> hafta -in?': { count: 1, unit: 'week' } },
  whichYear: {
    ...anyOf('<year> -in|-de', '<year> <yearWord> -in|-inde', '<year> senesinin'),
    'bu <yearWord> -in?': { count: 0, unit: 'year' },
    ...saying({ count: 1, unit: 'year' }, '<next> <yearWord> -in?', 'seneye'),
  },
  firstDay: anyOf('baş -i|-inde|-ine', 'ilk gün -i|-inde|-ine'),
  lastDay: anyOf('son -i|-inde|-ine', 'son gün -i|-inde|-ine'),
  middle: anyOf('ortası|ortasında|ortasına'),
  dayInMonth: {
    ...anyOf(
      '<number:date> -i|-inde|-ine|-inden',
      '<number:date> -inci? gün -i|-inde',
      '<monthWeek> <weekday> -i|-inde|-ine?',
      '<monthWeek> <weekday> gün -i|-inde',
    ),
    'ilk iş gün -i|-inde|-ine': { workday: 'first' },
    'son iş gün -i|-inde|-ine': { workday: 'last' },
    '<monthWeek> hafta son -i|-inde': { weekdays: [6] },
    '<firstDay>': { date: 1 },
    '<middle>': { date: 15 },
    '<lastDay>': { monthEnd: true },
  },
  /** Smaller numbers in words are more often a count than a date: "birinde" is "in one of them". */
  laterDate: { '<tens> <ones>': {}, '<joinedNumber>': {}, ...counted('yirmi otuz', 20, 10) },
  calendarDay: {
    // A date, with or without its year.
    ...anyOf(
      '<namedDay>? <monthDay> <year>?',
      'bu|önümüzdeki|<whichYear> <monthDay>',
      '<year> yıl -i <monthDay>',
      '<monthName:month> <year> -in? <dayInMonth>',
      '<whichYear>|<year> <monthName:month> <digits:date>',
      '<namedDay>? <monthName:month> <number:date> <year>',
      '<namedDay>|<clippedWeekday>? <digits:date> -|/? <shortMonth:month> -|/? <year>',
    ),
    ...saying({ count: 1, unit: 'year' }, '<monthDay> seneye', '<monthDay> <next> <yearWord>'),

    // A date with its weekday.
    ...anyOf(
      '<namedDay> <fullDate>|<shortDate>',
      '<clippedWeekday> <monthDay>|<fullDate>|<shortDate> <year>?',
      '<namedDay> <monthName:month> <digits:date>',
      '<namedDay> <whichMonth>? <digits:date> -i|-inde|-ine',
      '<monthName:month> <digits:date> <year>? <namedDay>',
      '<monthDay>|<fullDate>|<shortDate> <year>? <namedDay>',
      '<whichMonth>? <number:date> -i|-inde <namedDay>',
    ),
    '<digits:date> <shortMonth:month> <year>? <namedDay>': { onlyIfSoon: true },
    '<monthDay>|<fullDate> <year>? per': { weekdays: [4], onlyIfSoon: true, final: true },

    // A day found by its place in a month.
    ...anyOf('<whichMonth> <dayInMonth>', '<digits:date> -inde|-ine', '<laterDate:date> -inde'),
    ...saying({ date: 1 }, 'ay baş -i|-inde|-ine', 'aybaş -i|-inde|-ine'),
    'ay ortasında|ortasına': { date: 15 },
    ...saying(
      { monthEnd: true },
      'bu? ay son -i|-inde|-ine',
      'bu? ayson -i|-inde|-ine',
      '<monthName:month> <year>? son -i|-inde|-ine',
    ),

    // A weekday of some week.
    ...anyOf('<weekday> gün -i|-ine|-inde', 'bu? önümüzdeki|yaklaşan <namedDay>|<weekend>', 'bu? <weekend>'),
    ...saying(
      { count: 0, unit: 'week' },
      'bu hafta|haftanın|haftaki? <namedDay>',
      'bu haftanın <weekday> -i',
    ),
    ...saying(
      { count: 1, unit: 'week' },
      'haftaya|gelecek <namedDay>|<weekend>',
      'bir? sonraki|dahaki <namedDay>|<weekend>',
      '<next> hafta|haftanın|haftaki <namedDay>',
      '<next> haftanın <weekday> -i',
      '<namedDay> <next> hafta',
      '<namedDay> haftaya',
    ),

    // The start, middle or end of a week or a year.
    ...saying({ weekdays: [1] }, 'hafta -in? <firstDay>', 'haftabaş -i|-inde|-ine'),
    ...saying({ weekdays: [3] }, 'hafta -in? ortasında|ortasına', '<whichWeek> <middle>'),
    '<next> hafta -in? <firstDay>': { weekdays: [1], count: 1, unit: 'week' },
    'bu haftanın son -i|-inde|-ine': { weekdays: WEEKEND },
    '<next> haftanın son -i|-inde|-ine': { weekdays: WEEKEND, count: 1, unit: 'week' },
    ...saying(
      { month: 1, date: 1 },
      '<yearWord> -in <firstDay>',
      'sene|<year> baş -inde|-ine',
      '<whichYear> <firstDay>',
    ),
    ...saying(
      { month: 12, monthEnd: true },
      '<yearWord> -in? <lastDay>',
      '<whichYear> <lastDay>',
      '<year> son -inde|-ine',
      'yılson -i|-inde|-ine',
    ),
  },
} satisfies Record<string, Rule>;
