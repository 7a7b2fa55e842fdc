// The English names of holidays whose day can be worked out. Where countries differ, the day is that of the US.
import { LAST_WEEK } from '@/lib/recurrence/rule';

import { anyOf, nthWeekdayOf, onDate, type Rule, saying } from '../vocabulary';

export const holidays = {
  holiday: {
    ...saying(onDate(1, 1), 'new years day?', 'new year s day?', 'new year day'),
    'st|saint? valentine|valentines s? day': onDate(14, 2),
    'st|saint patrick|patricks|paddy|paddys s? day': onDate(17, 3),
    'april fool|fools s? day?': onDate(1, 4),
    'may day': onDate(1, 5),
    juneteenth: onDate(19, 6),
    'independence day': onDate(4, 7),
    halloween: onDate(31, 10),
    'all saints day': onDate(1, 11),
    'veterans|armistice|remembrance day': onDate(11, 11),
    'christmas|xmas eve': onDate(24, 12),
    'christmas|xmas day?': onDate(25, 12),
    'boxing day': onDate(26, 12),
    ...saying(onDate(31, 12), 'new year|years s? eve', 'nye|hogmanay'),

    ...saying(nthWeekdayOf(3, 1, 1), 'mlk day', 'martin luther king jr? day'),
    'president|presidents s? day': nthWeekdayOf(3, 1, 2),
    'mother|mothers s? day': nthWeekdayOf(2, 7, 5),
    'memorial day': nthWeekdayOf(LAST_WEEK, 1, 5),
    'father|fathers s? day': nthWeekdayOf(3, 7, 6),
    'labor day': nthWeekdayOf(1, 1, 9),
    'columbus day': nthWeekdayOf(2, 1, 10),
    'canadian thanksgiving day?': nthWeekdayOf(2, 1, 10),
    'thanksgiving day?': nthWeekdayOf(4, 4, 11),
    '<movingHoliday>|<quarterDay>': {},
  },
  /** The days on which British rents fall due. Nobody shops for them, so the name alone is a date. */
  quarterDay: {
    'candlemas day?': onDate(2, 2),
    'lady day': onDate(25, 3),
    'midsummer|midsummers s? day': onDate(24, 6),
    'lammas day?': onDate(1, 8),
    'michaelmas day?': onDate(29, 9),
    'martinmas day?': onDate(11, 11),
  },
  /** No repeat rule falls on these. */
  movingHoliday: {
    'black friday': { ...nthWeekdayOf(4, 4, 11), offset: { count: 1, unit: 'day' } },
    'cyber monday': { ...nthWeekdayOf(4, 4, 11), offset: { count: 4, unit: 'day' } },

    ...saying({ fromEaster: -47 }, 'shrove|pancake tuesday', 'pancake day', 'mardi gras'),
    'ash wednesday': { fromEaster: -46 },
    'palm sunday': { fromEaster: -7 },
    'maundy|holy thursday': { fromEaster: -3 },
    'good friday': { fromEaster: -2 },
    'holy saturday': { fromEaster: -1 },
    'easter sunday|day?': { fromEaster: 0 },
    'easter monday': { fromEaster: 1 },
    ...saying({ fromEaster: 49 }, 'whit sunday', 'pentecost'),
  },
  whichHoliday: anyOf('this|<next>|<coming>? <holiday> <whichYear>?'),
  holidayOffset: {
    '<span> after|from': {},
    'the? <unit> after': {},
    '<span> before': { back: true },
    'the? <unit> before': { back: true },
  },
  date: {
    'on|by <whichHoliday>': { needs: 'outer' },
    'on|by? <holidayOffset:offset> <whichHoliday>': { needs: 'outer' },
    // A name alone is more often part of the title: "buy lamb Easter".
    '<holiday>': { needs: 'before', occasion: true },
    '<atTime> <whichHoliday>': { final: true },
    ...saying(
      { needs: 'appended' },
      'this|<next>|<coming> <holiday>',
      '<holiday> <whichYear>',
      '<quarterDay>',
    ),
  },
  repeat: { '<every> <holiday>': { unit: 'year', needs: 'outer' } },
  end: anyOf('<until> <whichHoliday>'),
  text: anyOf(
    '<every>|<step>|<adverb> on|at? <movingHoliday>',
    'on? <movingHoliday> <step>|<adverb>',
    // Here the holiday is what the title is about.
    'for|about|of|to|re|at|over|from|before|after|since|with|and|or|the|a|my|our|last|happy|merry <whichHoliday>',
    'decide|agree|work|focus|spend|save|less|more|money|started|<writing> on <whichHoliday>',
    'father christmas',
    'plan|planning|organise|organize|celebrate|discuss|host|book|sort|prep|prepare|cancel|spend|<viewing> out? <whichHoliday>',
  ),
} satisfies Record<string, Rule>;
