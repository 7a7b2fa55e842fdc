// Turkish words of time that show, when left over beside a phrase, that only part of an expression was read.
import { anyOf, type Rule, saying } from '../vocabulary';

export const leftovers = {
  countWord: anyOf('-inci|ilk|son|yarım|buçuk|çeyrek', '<number>|baş|son -i'),
  smallWord: anyOf('-de|-den|-e|-in|-inde|-ine|-inden|bu|şu|o|ve|ile|önümüzdeki|geçen|öbür|ertesi'),
  unitWord: anyOf('<secondWord>|haftası|haftasında|haftasının', 'gün|<part> -i'),
  momentWord: anyOf('dün'),
  aside: anyOf('<wait>|<part>|gün kadar|boyunca', 'son gün <day>'),
  tie: anyOf('sonraki|önceki|itibaren|boyunca|kadar|her'),
  /** How a speaker takes back a day or a time. */
  correction: anyOf('hayır|yok|pardon hayır|yok|pardon?', 'daha doğrusu'),
  unmistakable: anyOf('dün', '<dial>|<digitHour> -de'),
  stray: {
    '<or>': { needs: 'between' },
    ...saying(
      { needs: 'before' },
      '<unit>|<weekday> -in',
      '<timeWord> -den sonraki|önceki',
      'geçen|evvelki <timeWord>',
    ),
    ...saying(
      { needs: 'after' },
      '<or> <timeWord>',
      'buçuk|buçuğ -de|-e?',
      'çeyrek -de|geçe|kala|var',
      '<number> -inde',
      'öncesi|sonrası|öncesinde|sonrasında|haftası|haftasında',
    ),
  },
  unread: anyOf(
    '<number> <weekday> sonra|sonraki|önce',
    '<day> -den <wait> sonra|önce',
    '<afterWhat> itibaren? <away> <later>',
    '<time> çeyrek|buçuk|kala|geçe|geçiyor',
    '<time> <number> <minuteWord>? kala|geçe|geçiyor',
    '<monthName> ay? -in <monthWeek> haftası|haftasının|haftasında <day>?',
    '<part> ortası|ortasında',
    'gece yarısından|yarısını',
    'öbür <weekday>',
    '<weekday> -i <weekday> -e bağlayan <part>',
    'her|bu|<next> <yearWord> <monthName> -de',
    'her|bu|<next> <yearWord> <monthName> ay -inde',
    '<number> -inci <weekday>',
    'sondan <monthWeek> <day>',
    '<digits> ve|ile <monthDay>',
    '<date> <or> <date>',
    '<time> <correction> <sureTime>',
    '<time> <correction> <vagueTime> -de',
    '<date> <time>? <correction> <date>',
  ),
} satisfies Record<string, Rule>;
