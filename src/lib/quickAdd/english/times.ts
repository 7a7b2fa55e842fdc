// English times on the clock: "3pm", "half past six", "at 8 and 20".
import { anyOf, type Rule, saying } from '../vocabulary';
import { NIGHT } from './words';

export const times = {
  half: {
    ...saying({ half: 'am' }, 'am', 'a .|_? m .?'),
    ...saying({ half: 'pm' }, 'pm', 'p .|_? m .?'),
  },
  /** Minutes as they follow an hour: "six twenty", "six oh five". */
  spokenMinute: anyOf('<numberWord>', 'oh|o|zero <ones>'),
  /** Those that are no amount, even after an hour in digits: "5 thirty". */
  plainMinute: {
    fifteen: { value: 15 },
    thirty: { value: 30 },
    'forty -? five': { value: 45 },
    'oh|o|zero <ones>|<digits>': {},
  },
  /** An hour that needs "at" or "pm" to be one. */
  vagueTime: {
    ...anyOf(
      '<hour>|<dial>|<roundTime>',
      '<numberWord:hour> -? <spokenMinute:minute> minutes?',
      '<digitHour> <plainMinute:minute>',
      '<numberWord:hour> <twoDigits:minute>',
      '<numberWord:minutesTo> to <hour>',
      '<digitHour> h <twoDigits:minute> m|min?',
    ),
    'half <hour>': { minute: 30 },
  },
  /** Only beside a half of the day, or after "at", are these a time: "730", "7 30". */
  bareTime: anyOf('<packedTime>', '<digitHour> <twoDigits:minute>'),
  noon: saying(
    { hour: 12, half: 'given' },
    '12|twelve? noon|midday|noontime|noonish',
    '12|twelve? mid -? day',
  ),
  namedTime: {
    '<noon>': {},
    ...saying({ hour: 24 }, '12|twelve? midnight|midnite', '12|twelve? mid -? night'),
  },
  fullHour: anyOf('<hour>|<namedTime>', '<hour> o clock', '<hour> oclock|h'),
  minutesToGo: {
    'a? quarter': { minutes: 15 },
    '<number:minutes> <minuteWord>': {},
    '<numberWord:minutes>': {},
  },
  past: {
    half: { minutes: 30 },
    'three quarters': { minutes: 45 },
    '<minutesToGo>|<digits:minutes>': {},
  },
  shift: {
    '<past> -? past -?': {},
    '<minutesToGo>|<twoDigits:minutes> after|from': {},
    '<minutesToGo> -? to|till|til|until|before|of -?': { back: true },
    'half after': { minutes: 30 },
  },
  spokenTime: {
    ...anyOf('<shift:shift> <fullHour>', '<hour> o clock', '<hour> oclock'),
    '<digits:minutesTo> to|till|before <namedTime>': {},
  },
  waitBefore: { '<wait> before': { back: true } },
  early: { '<waitBefore>': {}, '<wait> to': { back: true }, '<wait> past|after': {} },
  sureTime: {
    ...anyOf(
      '<vagueTime>|<spokenTime>|<bareTime>|<packedClock>|<secondsTime> <half>',
      '<spokenTime>|<namedTime>',
      '<vagueTime>|<spokenTime>|<bareTime> <half>? in the? <earlyOrLate>? <part>',
      '<colonTime>|<roundTime> h|hr|hrs|hs|hours',
      '<dial> o clock <half>?',
      '<hour>|<dial>|<packedTime> -? ish <half>?',
      '<vagueTime> in the <half>',
      '<early:shift> <clockTime>|<namedTime>',
      '<early:shift> <hour> o clock',
      '<wait:shift> from <namedTime>',
      '<past:shift> past <clockTime>',
      '<digits:minutesTo> to <hour> in the <part>',
    ),
    '<vagueTime>|<spokenTime>|<bareTime> <half>? at night': NIGHT,
    '<digitHour>|<dial>|<spokenTime> lunchtime': { part: 'noon' },
    '<colonTime>|<spokenTime> noon|midday': { part: 'noon' },
    '<colonTime>|<spokenTime> midnight': { part: 'midnight' },
    ...anyOf('<namedTime> -? ish', '<vagueTime> <half> -? ish'),
    '12|12:00 <half> <namedTime>': { half: 'given' },
    '<manyMinutes:minutesTo> to|till|before <hour> <half>': {},
    '<fourDigitTime>|<timetableTime> h|hrs': { half: 'given' },
    '<colonTime> a': { half: 'am', final: true },
    '<colonTime> p': { half: 'pm' },
    '<lateHour> h <twoDigits:minute>?': { half: 'given' },
  },
  clockTime: anyOf('<colonTime> <half>?', '<vagueTime> <half>', '<numberWord:hour> <spokenMinute:minute>'),
  sureTimes: anyOf(
    '<sureTime:clocks>|<colonTime:clocks> ,|and|& at? <sureTime:clocks>|<colonTime:clocks>|<sureTimes>',
    '<clockTime:clocks> <sureTimes>',
  ),
  anyTime: anyOf('<sureTime>|<vagueTime>'),
  anyTimes: anyOf('<anyTime:clocks> ,|and|& at? <anyTime:clocks>|<anyTimes>'),
  at: anyOf(
    'at|@ <roughly>|exactly|precisely?',
    '<roughly> <roughly>?',
    'by|before|after|exactly|precisely',
    'sometime <at>',
    'just|shortly|right before|after',
    'a little|bit before|after',
    'no|not later|earlier than',
    'not before|after',
    'at or before|after|around',
    'latest|earliest at|by',
    'towards|toward',
  ),
  precision: anyOf(
    'sharp|exactly|precisely|approximately|approx|roughly',
    'on the dot',
    'or so|thereabouts',
    'onwards|onward',
    'at the latest|earliest',
    'local|my time',
  ),
  /** Before "tonight", this is an hour, where alone it would be a mere number. */
  leadingHour: anyOf('<likelyHour>|<dottedTime>|<numberWord:hour>'),
  range: anyOf(
    'from? <sureTime>|<colonTime> -|to|until|till <sureTime:until>|<colonTime:until>',
    'from|at? <vagueTime> -|to|until|till <sureTime:until>',
    'from <sureTime> -|to|until|till <vagueTime:until>',
    'between <anyTime> and|- <sureTime:until>|<colonTime:until>',
  ),
  time: {
    // Times that are believed wherever they stand.
    ...anyOf(
      '<at>? <sureTime> <precision>?',
      'at|@ <roughly>|exactly|precisely|like? <vagueTime> <precision>?',
      '<at> <dial> <precision>?',
      '<at> <hour> at the latest|earliest',
      'from <sureTime>|<colonTime> onwards|onward',
      '<colonTime> <precision>',
      'near|nearly|almost <sureTime>|<colonTime>',
      'close to <sureTime>',
      'at|@ <digitHour> h|hrs',
      '<at> <dottedTime> h|hrs',
      'at|@ <lateHour> hours',
      '<earlyOrLate>? <leadingPart> at|@|around <anyTime>',
      'in|on the <part> at <anyTime>',
      '<leadingPart> <sureTime>|<colonTime>',
      'starting|beginning|starts at|from <anyTime>',
    ),
    // In "in the evening 3 days from now", the day wins.
    'in|on the <part> <anyTime>': { yields: true },
    // Their last word could begin more of the title.
    ...saying(
      { final: true },
      'at|@ <digitHour> <twoDigits:minute>',
      'at <digits:minutesTo> before <hour>',
      '<at>? <sureTime>|<colonTime> the? latest|earliest',
      '<at>? <sureTime>|<colonTime> or later|earlier',
      '<vagueTime> sharp',
      'at|by <hour> latest|earliest',
      'from <sureTime>|<colonTime> on',
      '<early:shift> <hour>',
      'the? next <namedTime>',
    ),

    // Without a colon: "at 730", "0730 hours", "oh eight hundred".
    '<at> <likelyTime>': { needs: 'outer' },
    '<at> <packedTime>|<timetableTime>': { needs: 'beside' },
    '<paddedTime>': { needs: 'enclosed' },
    '<timetableTime>': { needs: 'timetabled' },
    '<fourDigitTime> hours': { half: 'given', needs: 'beside' },
    ...saying(
      { half: 'given' },
      '<at> <bareTime> hours|hrs',
      '<at>? oh|o|zero <packedClock> hours?',
      '<at> 0 <packedClock> hours?',
    ),
    ...saying(
      { half: 'given', final: true },
      'at oh|o|zero? <hour> hundred hours?',
      'oh|o|zero <hour> hundred hours?',
    ),

    // With one letter for the half of the day: "Friday 6a", "3p Friday". In "class 6a Friday" it is a name.
    '<digitHour> a': { half: 'am', needs: 'after', final: true },
    '<digitHour> p': { half: 'pm', needs: 'beside', final: true },
    'at|@ <digitHour>|<dial> a': { half: 'am', final: true },
    'at|@ <digitHour>|<dial> p': { half: 'pm' },

    // Doubtful times.
    ...saying({ needs: 'beside' }, '<digitHour> h <twoDigits:minute>', 'from <sureTime>|<colonTime>'),
    ...saying(
      { needs: 'closing' },
      '<numberWord:hour> -? <spokenMinute:minute>',
      'by|before|after|<roughly> <hour>',
      'not before|after <hour>',
    ),
    '<lateDottedTime> h|hrs': { needs: 'after' },
    // With no day before it, "at 01:23:45" is a place in a recording.
    '<at> <secondsTime>': { needs: 'after' },
    '<numberWord:hour>': { needs: 'enclosed' },
    'half <numberWord:hour>': { minute: 30, needs: 'closing' },
    'half <digitHour>': { minute: 30, needs: 'beside', final: true },
    'for <hour>|<dottedTime>': { needs: 'requested' },
    'for <sureTime>|<colonTime>': { needs: 'outer' },

    // Several times.
    'at? <sureTimes>': {},
    'at|@ <anyTimes>': { final: true },
    'at|@ <anyTime:clocks> and? again|then at <anyTime:clocks>': { once: true },

    // Ranges. Only a repeat within the day has an end time, so otherwise the title keeps them.
    '<range>': { keeps: 'all' },
    ...saying(
      { keeps: 'all', needs: 'beside' },
      'from <vagueTime> -|to|until|till <vagueTime:until>',
      'between <anyTime> and|- <vagueTime:until>',
    ),
    '<digitHour> to <digitHour:until>': { keeps: 'all', needs: 'enclosed' },
    ...saying({ needs: 'hourly' }, 'from <hour>', 'until|till|til <anyTime:until>'),
    'during|in work|working|office|business hours': { hour: 9, until: { hour: 17 }, needs: 'hourly' },
    ...saying({ hour: 9, until: { hour: 21 }, needs: 'hourly' }, 'while awake', 'during the day'),
  },
} satisfies Record<string, Rule>;
