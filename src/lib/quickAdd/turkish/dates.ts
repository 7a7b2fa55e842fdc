// Turkish phrases that set the due day: a near day or one from `calendar.ts`, with its suffix and the words around it.
import { WEEKEND } from '../meaning';
import { anyOf, type Rule, saying } from '../vocabulary';

export const dates = {
  next: anyOf('gelecek|önümüzdeki', 'bir? sonraki', 'bir dahaki'),
  latest: anyOf('en geç'),
  allDay: anyOf('tüm|bütün gün boyunca?'),
  nearDay: {
    ...saying({ count: 0, unit: 'day' }, 'bugün', 'bu gün'),
    'yarın|yrn': { count: 1, unit: 'day' },
    ...saying(
      { count: 2, unit: 'day' },
      'öbür|öbürsü|öbürki gün',
      'öbürgün',
      'yarın -den sonra',
      'yarın değil öbür|ertesi|öteki gün',
    ),
    ...saying({ count: 1 }, '<next> <unit>', '<next> <longUnit> bugün', '<next> <longUnit> aynı gün'),
    '<next>|ertesi iş gün -i': { workingDays: 1 },
    ...saying({ count: 1, unit: 'week' }, 'haftaya bugün?', 'haftaya aynı gün'),
    'haftaya yarın': { count: 8, unit: 'day' },
    'seneye bugün?': { count: 1, unit: 'year' },
  },
  weekend: {
    'hafta son -i|-inde|-ine': { weekdays: WEEKEND },
    'haftason -i|-inde|-ine': { weekdays: WEEKEND },
  },
  /** "Cuma" or "cuma günü". */
  namedDay: anyOf('<weekday>', '<weekday> gün -i|-ine|-inde'),
  rangeEnd: anyOf('<digits:date>'),
  date: {
    // Suffixes and words around a day that do not change it.
    ...anyOf(
      '<calendarDay>|<looseDate> -de',
      '<calendarDay>|<looseDate>|<dottedDate>|<versionDate> tarihinde',
      '<calendarDay> gün -i',
      '<calendarDay> tarihine',
      '<monthName:month> <digits:date> -de',
      '<nearDay>|<plainWeekday>|<calendarDay> -e',
      '<nearDay>|<namedDay> gün? <within>',
      '<nearDay> bu zaman|zamanlar|zamanlarda',
      '<day> bir ara',
      '<day> <allDay>',
      '<allDay> <day>',
      '<monthDay> -e doğru',
      '<day> gibi|civarı|civarında|falan|filan',
      '<latest> <day> -e|-de?',
    ),
    '<fromDay> önce': { eve: true },
    'bu? hafta son -ine doğru': { weekdays: WEEKEND },
    'ay|<whichMonth>|<monthName:month> son -ine doğru': { monthEnd: true },

    // A day and a time that cannot be told apart as two phrases.
    ...anyOf(
      '<dottedDate> -de? <part>? saat <vagueTime> -de|<about>?',
      '<weekday> <part> -i? <monthDay> -de?',
      '<part> <monthDay> <year>? -de',
      '<part> <monthDay> <year>',
      '<monthDay>|<fullDate> <year>? <clippedWeekday> <colonTime> -de?',
      '<namedDay>|<clippedWeekday>? <digits:date> <shortMonth:month> <colonTime> -de?',
    ),
    'per <colonTime> -de?': { weekdays: [4] },
    'bu <part> -e? kadar|dek?': { count: 0, unit: 'day' },
    // A wait of no minutes gives the present time of day.
    ...saying(
      { minutes: 0 },
      '<nearDay> bu|aynı saat|vakit -de',
      '<span> sonra bu|aynı saat|vakit -de',
      '<nearDay> bu|aynı saatlerde|vakit|vakitler|vakitlerde',
    ),

    // Doubtful days.
    ...saying({ needs: 'beside' }, '<day> için', '<looseDate>'),
    '<monthName:month> <digits:date>': { needs: 'noAmount' },
    '<dottedDate> <namedDay>': { onlyIfSoon: true },
    'ertesi gün': { count: 1, unit: 'day', needs: 'outer' },

    // The day names the thing, and is also when it happens: "cuma toplantısı 10:00", "perşembe aşısı var".
    '<weekday>|<monthDay> <compound>': { keeps: 'all', needs: 'closing' },
    '<weekday> namaz|pazar -i': { keeps: 'all', needs: 'beside' },
    '<plainWeekday>|<monthDay> <compound> var': { keeps: 'rest' },

    // No date.
    ...saying(
      { undated: true },
      'bir|bi ara',
      'tarihsiz',
      'müsait olunca|olduğumda',
      'müsait|boş bir? zamanda|zamanımda|vaktimde',
      'fırsat bulunca',
    ),

    // The first day of a repeat.
    ...anyOf('<day> tarihinden|gününden itibaren|başlayarak', '<digits:date> -inden itibaren|başlayarak'),
    ...saying({ starts: true }, '<day> -den? itibaren|başlayarak', '<day> itibariyle|itibarıyla'),
    '<monthDay>|<fullDate>|<nearDay> -den': { starts: true, needs: 'beforeEnd' },
    '<monthName:month> -den itibaren|başlayarak': { starts: true, needs: 'repeating' },
    '<next>? haftadan itibaren|başlayarak': { starts: true, count: 1, unit: 'week' },

    // A reminder lasts no days, so the title keeps a range.
    '<monthDay> -|ile <monthDay:last> arası|arasında?': { keeps: 'all' },
    '<digits:date> - <rangeEnd:last> <monthName:month> -de|arası|arasında?': { keeps: 'all' },
  },
} satisfies Record<string, Rule>;
