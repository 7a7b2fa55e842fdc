// Turkish days and moments that are counted: from now, as in "2 hafta sonra", or from a day, as in "cumadan 3 gün önce".
import { anyOf, type Rule } from '../vocabulary';

export const offsets = {
  within: anyOf('içinde|içerisinde'),
  later: anyOf(
    'kadar|falan|filan? sonra|sonraya',
    'sonrasına|sonrası|sonrasında|<within>',
    'sonra|sonrası için',
    '-in? ardından',
    'geçince',
  ),
  fromNow: anyOf('şu andan itibaren?', 'şimdiden|şuandan|bundan itibaren?'),
  /** How far from another day. */
  offset: {
    'itibaren? <span>|<spans>|<workingDays> <later>': {},
    'sonraki ilk? <namedDay>': { nth: 1 },
    'sonraki <number:nth> -inci? <namedDay>': {},
    'sonraki <number:count> -inci <unit>': {},
    'sonraki ilk? iş gün -i': { workingDays: 1 },
    'önceki <namedDay>': { nth: 1, back: true },
    '<span>|<workingDays> önce|evvel': { back: true },
    'sonraki gün': { unit: 'day' },
    'önceki gün': { unit: 'day', back: true },
  },
  fromDay: {
    ...anyOf('<day> -den', '<day> gününden|tarihinden', '<weekday> gün -inden'),
    'dün -den': { count: 1, unit: 'day', back: true },
  },
  calendarDay: anyOf('<fromDay> <offset:offset>'),
  date: {
    '<number:count> haftaya kadar?': { unit: 'week' },
    // Hours count from the midnight that begins the day.
    '<fromDay> <waitBefore:shift>': { hour: 24, offset: { unit: 'day', back: true } },
    '<weekday>|<calendarDay> -den <wait:shift> sonra': { hour: 0 },
    ...anyOf(
      '<latest>? <away> <later>',
      '<fromNow> <away> <later>|-de',
      '<next> <away> <within>',
      '<span>|<wait> -den az|kısa bir? süre|zaman? <within>',
      '<span>|<wait> -den az|kısa bir? sürede|zamanda',
      '<fromNow>? <number:nth> <weekday> sonra',
      '<span> sonra|sonraki <namedDay>|<monthDay>',
      '<span> sonra <digits:date> -inde',
      '<namedDay> <span> sonra',
      '<latest>? <wait> -e kadar?',
      '<span> sonra bugün',
      'bugün <wait> <later>',
    ),
  },
} satisfies Record<string, Rule>;
