// What both languages say in the same way. A vocabulary adds its own wordings to these rules.
import { anyOf, type Rule } from './vocabulary';

export const SHARED_RULES: Record<string, Rule> = {
  numberWord: anyOf('<ones>', '<tens>', '<tens> -? <ones>'),
  number: anyOf('<digits>|<numberWord>', '<hundreds> <numberWord>?'),
  hour: anyOf('<digitHour>', '<numberWord:hour>'),
  /** Hours and minutes in digits: "9:30", "9.30". */
  dial: anyOf('<colonTime>|<dottedTime>'),
  // Of "2-3 days", the sooner counts.
  span: anyOf('<number:count> <unit>', '<digits:count> - <digits> <unit>'),
  wait: anyOf(
    '<number:minutes>|<decimal:minutes>|<longDigits:minutes> <minuteWord>',
    '<number:minutes> <minuteWord> <and> <number:hours> <hourWord>',
    '<digits:minutes> - <digits> <minuteWord>',
    '<digits:hours> - <digits> <hourWord>',
    '<number:hours>|<decimal:hours> <hourWord>',
    '<number:hours> <hourWord> <and>? <number:minutes> <minuteWord>',
  ),
  and: anyOf('&|+|/|-'),
  dayRange: anyOf('<weekday> - <weekday:through>'),
  dayList: anyOf('<weekday> <and>? <weekday>|<dayList>'),
  weekdays: anyOf('<weekday>|<dayList>|<dayRange>'),
  day: anyOf('<nearDay>|<weekday>|<calendarDay>'),
  year: anyOf('<spokenYear:year>'),
  numberedMonthDay: anyOf('<digits:date> -|/ <monthName:month>', '<monthName:month> -|/ <digits:date>'),
  monthDay: anyOf('<numberedMonthDay>'),
  looseDate: anyOf('<closedDate>'),
  calendarDay: anyOf(
    '<fullDate>|<shortDate>',
    '<monthDay> -|/ <year>',
    '<numberedMonthDay> -|/ <shortYear>',
    '<year> -|/ <monthDay>',
    '<shortDate>|<closedDate> <year>',
    '<digits:date> -|/ <year> -|/ <monthName:month>',
    '<monthName:month> -|/ <year> -|/ <digits:date>',
  ),
  date: {
    ...anyOf(
      '<day>',
      '<fullDate>|<packedDate> t|_ <stampTime>',
      '<fullDate> <dottedTime>',
      // A word goes into a chip whole, so a time typed onto its day shares that chip: "next fri@3pm".
      '<date> <noSpace> @ <sureTime>|<vagueTime>',
      '<day> <noSpace> -|/? <noSpace> <sureTime>|<colonTime>',
      '+ <away>',
      '<day> + <span:offset>|<spans:offset>',
    ),
    '<likelyDate>': { needs: 'outer' },
    '<nearDate>': { needs: 'beside', onlyIfSoon: true },
  },
  /** The time in "2028-03-05T06:30", which is on the 24-hour clock. */
  stampTime: { '<dial>|<secondsTime>|<digitHour>|<packedClock>': { half: 'given' } },
  spans: anyOf('<span> <and>? <span:offset>|<spans:offset>'),
  severalUnits: anyOf(
    '<spans>',
    '<span>|<spans> <and>? <wait>',
    '<wait> <and> <span>|<spans>',
    '<beforeHalf:count> <unitAndAHalf>',
  ),
  /** A unit, with what half of it adds. */
  unitAndAHalf: {
    '<dayWord>': { unit: 'day', hours: 12 },
    '<weekWord>': { unit: 'week', offset: { count: 3, unit: 'day' } },
    '<monthWord>': { unit: 'month', offset: { count: 15, unit: 'day' } },
    '<yearWord>': { unit: 'year', offset: { count: 6, unit: 'month' } },
  },
  longUnit: {
    '<weekWord>': { unit: 'week' },
    '<monthWord>': { unit: 'month' },
    '<yearWord>': { unit: 'year' },
  },
  unit: { '<dayWord>': { unit: 'day' }, '<longUnit>': {} },
  /** How far ahead. */
  away: anyOf('<span>|<wait>|<severalUnits>|<workingDays>'),
  /** Alone, such a word can be part of a title: "sports day", "call May", "run 30 minutes". */
  timeWord: anyOf('<unit>|<span>|<wait>|<weekday>|<monthName>|<part>|<dial>'),
  // The sorts of word that `wordSorts.ts` tells apart.
  countWord: anyOf('-|/|~|<numberWord>|<monthName>'),
  smallWord: anyOf('@|&'),
  tie: anyOf('+'),
  unitWord: anyOf('<unit>|<minuteWord>|<hourWord>|<part>|<weekend>|<holiday>'),
  momentWord: anyOf('<weekday>|<nearDay>|<monthDay>|<fullDate>|<colonTime>'),
  /** Words of time that leave the day beside them true, such as how long the thing takes. */
  aside: anyOf('<wait>'),
  /** Never mere words of a title, when they stand next to a day or a time. */
  unmistakable: anyOf('<nearDay>|<monthDay>|<fullDate>|<closedDate>|<colonTime>', '<timeWord> <timeWord>'),
  /** Without a bare 1, which more often begins a range: "1-20". */
  monthNumber: anyOf('2|3|4|5|6|7|8|9|10|11|12|01|02|03|04|05|06|07|08|09'),
  /** A date, or else a range or a version. A time beside it cannot be taken for today's. */
  unclearDate: anyOf('<monthNumber> - <twoDigits>', '<twoDigits> - <monthNumber>', '<nearDate>'),
  stray: {
    '<unclearDate> -de?': { needs: 'besideLoneTime' },
    '<unmistakable>': { needs: 'beside' },
    '<unclearNumber>|<dottedTime>|<year>': { needs: 'enclosed' },
  },
  /** How long before the due time a warning comes. */
  lead: anyOf('<span>|<wait>'),
  repeat: anyOf('<dayRange>', '<repeat> <noSpace> @ <sureTime>|<vagueTime>'),
  time: {
    '<colonTime>|<roundTime>': {},
    '<dottedTime>|<secondsTime>': { needs: 'beside' },
    '<digitHour>': { needs: 'bareHour' },
    '@ <dial>|<digitHour>': {},
    // Only a repeat within the day has an end time. Otherwise the title keeps the range.
    '<colonTime>|<roundTime> - <colonTime:until>|<roundTime:until>': { keeps: 'all' },
    '<digitHour>|<dial> - <digitHour:until>|<dial:until>': { keeps: 'all', needs: 'enclosed' },
  },
  // A number with a unit after it or a label before it is no hour: "2 kg", "room 12".
  text: {
    ...anyOf('<amount>|<numberWord> <measure>', '<currency> <amount>'),
    '<label> #? <amount> -de|-e?': { yields: true },
    '<label> <digits> - <digits>': { yields: true },
  },
  measure: anyOf('<currency>|%|°|x|kg|g|gr|mg|ml|cl|l|lt|km|cm|mm|gb|mb|tb|kcal|kilo|gram|litre|metre'),
  currency: anyOf('$|€|£|₺|tl|usd|eur|gbp|euro|lira'),
};
