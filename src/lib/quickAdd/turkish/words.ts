// Turkish numbers, the names of days, months and units, and the suffixes that they take.
import { LAST_WEEK } from '@/lib/recurrence/rule';

import { anyOf, counted, type Rule, saying, weekday } from '../vocabulary';

const ONES = 'bir iki üç dört|dörd beş altı yedi sekiz dokuz';

/** "Onbeş", as it is often typed. */
const joined = (tens: string, value: number): Rule =>
  counted(ONES.replace(/[^ |]+/g, `${tens}$&`), value + 1);

export const words = {
  ones: counted(ONES),
  tens: counted('on yirmi otuz kırk elli altmış yetmiş seksen doksan', 10, 10),
  joinedNumber: {
    ...joined('on', 10),
    ...joined('yirmi', 20),
    ...joined('otuz', 30),
    ...joined('kırk', 40),
    ...joined('elli', 50),
  },
  numberWord: anyOf('<joinedNumber>'),
  // Of "iki üç gün" and "beş on dakika", the sooner counts.
  few: {
    ...saying({ value: 3 }, 'birkaç|bikaç', 'bir|bi kaç'),
    ...saying({ value: 1 }, 'bi', 'bir iki'),
    'iki üç': { value: 2 },
    'üç dört|beş': { value: 3 },
    'dört beş': { value: 4 },
    'beş altı|on': { value: 5 },
  },
  hundreds: { '<ones>? yüz': { factor: 100 } },
  thousands: saying({ value: 2000 }, 'iki bin', 'ikibin'),
  spokenYear: anyOf('<thousands> <numberWord>'),
  monthWeek: {
    '<number:monthWeek> -inci': {},
    '<digits:monthWeek>': {},
    ilk: { monthWeek: 1 },
    'son|sonuncu': { monthWeek: LAST_WEEK },
  },
  plainWeekday: {
    'pazartesi|pzt|ptesi|pzts': weekday(1),
    salı: weekday(2),
    'çarşamba|çrş|çarş': weekday(3),
    'perşembe|prş|perş': weekday(4),
    cuma: weekday(5),
    'cumartesi|cmt|ctesi|cts|cmts|cmrts': weekday(6),
    'p tesi': weekday(1),
    'c tesi': weekday(6),
    pzr: weekday(7),
  },
  // "Pazar" is also the market, and the short forms are also words of other languages.
  weekday: {
    '<plainWeekday>': {},
    pazar: weekday(7, 'outer'),
    çar: weekday(3, 'beside'),
    cum: weekday(5, 'beside'),
    paz: weekday(7, 'beside'),
  },
  /** "Sal" is also "let go", and "per" is English, so these are weekdays only beside their date. */
  clippedWeekday: { sal: { ...weekday(2), onlyIfSoon: true }, per: weekday(4) },
  monthName: counted(
    'ocak|oca şubat|şub mart|mar nisan|nis mayıs|may haziran|haz temmuz|tem ağustos|ağu|ağs eylül|eyl ekim kasım aralık',
  ),
  dayWord: anyOf('gün'),
  weekWord: anyOf('hafta'),
  monthWord: anyOf('ay'),
  yearWord: anyOf('yıl|sene'),
  secondWord: anyOf('saniye|sn'),
  minuteWord: anyOf('dakika|dk|dak|dakka'),
  hourWord: anyOf('saat|sa'),
  part: {
    sabah: { part: 'morning' },
    'öğle|öğlen': { part: 'noon' },
    ...saying({ part: 'afternoon' }, 'öğleden|öğlenden sonra', 'öğle|öğlen sonrası', 'öğledensonra'),
    ...saying({ part: 'morning' }, 'öğleden|öğlenden önce|evvel', 'öğle|öğlen öncesi'),
    'öğle|öğlen üzeri|üstü': { part: 'noon' },
    'akşamüstü|akşamüzeri|ikindi': { part: 'lateAfternoon' },
    'akşam üstü|üzeri': { part: 'lateAfternoon' },
    akşam: { part: 'evening' },
    gece: { part: 'night' },
    'gece yarısı|yarısında|yarısına': { part: 'midnight' },
    'geceyarısı|geceyarısında': { part: 'midnight' },
  },
  and: anyOf('ve|ile'),
} satisfies Record<string, Rule>;

/** Named by the spelling that follows an "e" or an "i". */
export const suffixes = {
  '-de': 'de da te ta',
  '-den': 'den dan ten tan nden',
  '-e': 'e a ye ya ne',
  '-i': 'i u si su yi yu',
  '-in': 'in un nin nun inin',
  '-inde': 'inde unda ında ünde sinde sında nde nda',
  '-ine': 'ine una ına üne sine sına',
  '-inden': 'inden undan ından ünden sinden sından',
  '-inci': 'inci uncu nci ncu',
  '-leri': 'leri ları',
  '-leyin': 'leyin',
};
