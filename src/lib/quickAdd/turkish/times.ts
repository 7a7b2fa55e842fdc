// Turkish times of day, and waits such as "20 dakika".
import { anyOf, counted, type Rule, saying } from '../meaning';

export const times = {
  /** Minutes as they follow an hour: "altı yirmi", "altı sıfır beş". */
  spokenMinute: anyOf('<tens> <ones>?', '<joinedNumber>', 'sıfır <ones>'),
  /** Said in words. "On beş" is fifteen, and not five past ten. */
  dictatedTime: {
    '<numberWord:hour> <spokenMinute:minute>': {},
    'sıfır <ones:hour> <spokenMinute:minute>': { half: 'given' },
  },
  /** An hour that needs "saat" or a suffix to be one. */
  vagueTime: {
    '<hour>|<dial>|<dictatedTime>': {},
    '<hour> buçuk|buçuğ': { minute: 30 },
  },
  passing: {
    '<number:minutes> <minuteWord>? geçe|geçiyor|geçerken': {},
    'çeyrek geçe|geçiyor': { minutes: 15 },
  },
  toGo: {
    '<number:minutes> <minuteWord>? kala|var': { back: true },
    'çeyrek kala|var': { minutes: 15, back: true },
  },
  early: { '<wait> önce': { back: true }, '<wait> sonra': {} },
  spokenTime: {
    ...anyOf(
      '<vagueTime> -i <passing:shift>',
      '<vagueTime> -e <toGo:shift>',
      '<vagueTime> -den <early:shift>',
    ),
    'yarım -de': { hour: 12, minute: 30 },
    '<hour> çeyrek -de': { minute: 15 },
    ...saying(
      { hour: 24 },
      'gece yarısını <passing:shift>',
      'gece yarısına <toGo:shift>',
      'gece yarısından <early:shift>',
    ),
    ...saying(
      { hour: 12, half: 'given' },
      'öğle|öğlen -i <passing:shift>',
      'öğle|öğlen -e <toGo:shift>',
      'öğle|öğlen -den <early:shift>',
    ),
  },
  plainNumber: {
    ...counted('iki üç dört beş altı yedi sekiz dokuz', 2),
    '<joinedNumber>': {},
    yirmi: { value: 20 },
    '<tens> <ones>': {},
  },
  about: anyOf(
    'gibi|civarı|civarında|civarına|sularında|suları|sıralarında|civarlarında|civarları|dolaylarında|dolayında',
    '-e doğru',
    '-de falan|filan',
  ),
  /** These tell the half of the day only before an hour. */
  daytime: {
    gündüz: { part: 'noon' },
    'gece yarısından sonra': { part: 'night' },
    '<half>': {},
  },
  half: { ...saying({ half: 'pm' }, 'ös', 'ö s'), ...saying({ half: 'am' }, 'öö', 'ö ö') },
  /** What may stand before an hour, and marks it as one. */
  opening: anyOf(
    'saat tam|yaklaşık?',
    '<part> tam|yaklaşık? saat? tam?',
    'saat <part>',
    '<hedge>|<latest> <opening>',
    '<daytime> saat?',
  ),
  sureTime: anyOf(
    '<opening> <vagueTime> -de',
    '<dial>|<digitHour> -de',
    '<part>? <colonTime>|<roundTime>',
    '<part> <dial>|<likelyHour>',
    '<hour> buçuk -de',
  ),
  sureTimes: anyOf(
    '<sureTime:clocks> ,|ve|ile <sureTime:clocks>|<sureTimes>',
    '<partTime:clocks> <partTime:clocks> <partTime:clocks>?',
  ),
  partTime: {
    ...anyOf('<part> <dial>|<likelyHour>', '<part> <vagueTime> -de'),
    'öğle|öğlen 1': { hour: 13 },
  },
  /** A prescription's "sabah 1 akşam 1" counts tablets, and not hours. */
  dose: anyOf('<part> 1|2|yarım'),
  /** Bare hours, which the last one's suffix marks: "8, 14 ve 20'de". */
  hours: anyOf('<vagueTime:clocks> ve|ile <sureTime:clocks>', '<vagueTime:clocks> ,|ve <hours>'),
  parts: anyOf('<part:clocks> -leri? ve|ile|-? <part:clocks>|<parts>'),
  range: anyOf(
    '<vagueTime> -den <rangeLimit:until> -e kadar|dek?',
    '<vagueTime> -|ile|ila <rangeLimit:until> saatleri? arası|arasında',
  ),
  rangeLimit: anyOf('<opening>? <vagueTime>'),
  endOfDay: saying(
    { part: 'endOfDay' },
    'gün|mesai -in? son -i|-inde|-ine kadar?',
    'mesai|iş bitimi|bitiminde|bitmeden|çıkışı|çıkışında',
    'mesai bitimine kadar',
  ),
  time: {
    ...anyOf(
      '<opening>? <spokenTime>',
      '<hedge>|<latest> <vagueTime> -de|<about>',
      '<hedge>|<latest> <colonTime>|<part>|<spokenTime>',
      'saat <packedClock> -de',
      '<lateHour> <twoDigits:minute> -de',
      '<opening> <vagueTime> -de|-e|<about>',
      'tam|yaklaşık? saat <part>? tam|yaklaşık? <vagueTime>',
      '<part> saat <vagueTime>',
      'saat <digitHour> <digits:minute> -de',
      '<part> <digitHour> <twoDigits:minute> -de',
      '<dial> -e',
      '<dial>|<digitHour>|<dictatedTime> -de|<about>',
      '<part> -leyin|-den',
      '<part> -in <vagueTime> -inde',
      '<part> <dial>|<likelyHour>|<dictatedTime>',
      '<opening> <vagueTime> -den önce|sonra',
      '<dial> -den önce|sonra',
      '<part> vakti|vaktinde|erken|erkenden|saatlerinde|saatleri|<about>',
      '<part> -e kadar|doğru?',
      'saat? <sureTimes>|<hours> saatlerinde?',
      '<endOfDay>',
      '<opening>? <vagueTime> -den itibaren|başlayarak',
    ),
    ...saying(
      { deadline: true },
      '<opening> <vagueTime> -e kadar|dek',
      '<latest>? <dial>|<digitHour>|<plainNumber:hour> -e kadar|dek',
    ),
    '<hour> buçuk -de|<about>': { minute: 30 },
    '<hour> buçuğ -e kadar?': { minute: 30 },
    '<hour> buçuk': { minute: 30, needs: 'noAmount' },
    '<part> <hour> buçuk': { minute: 30 },
    'gecenin <vagueTime> -inde': { part: 'night' },
    '<plainNumber:hour> -de|<about>': {},
    '<dictatedTime> -e?': { needs: 'outer' },
    '<part> <numberWord:hour>|<digitHour>': { final: true },
    'saat? <dial>|<digitHour> <half>': {},
    '<plainNumber:hour>': { needs: 'uncounted' },
    'öğleyin|öğlende': { part: 'noon' },
    '<part> -in? erken|geç saatte|saatlerde|saatlerinde|vakit|vakitte': {},
    'kuşluk vakti|vaktinde': { hour: 10, part: 'morning' },
    'sabah -in köründe': { part: 'morning' },
    // These are also "on him" and "and also".
    'on -de': { hour: 10, needs: 'beside' },
    'bir -de': { hour: 1, needs: 'after' },
    '<digitHour> -den önce|sonra': { needs: 'after' },
    '<digitHour>|<plainNumber:hour> -e': { needs: 'beside' },
    '<dial>|<digitHour> için': { needs: 'beside' },
    '<part>': {},
    'öğle|öğlen arası|arasında': { part: 'noon' },
    'öğle yemeği vakti|vaktinde|saatinde': { part: 'noon' },
    'sabah ortası|ortasında': { hour: 10, part: 'morning' },
    'gün ortası|ortasında': { part: 'noon' },
    'sabah -e karşı': { part: 'morning' },
    '<part> -i|-inde|-ine': { needs: 'after' },
    'mesai|çalışma saatlerinde|boyunca': { hour: 9, until: { hour: 17 }, needs: 'hourly' },
    'gün boyunca|boyu|içinde': { hour: 9, until: { hour: 21 }, needs: 'hourly' },
    '<parts> -leri?': {},
    '<dose:clocks> <dose:clocks> <dose:clocks>? <measure>?': { keeps: 'all' },
    '<opening> <range>': { keeps: 'all' },
    '<dial>|<digitHour> - <dial:until>|<digitHour:until> saatleri? arası|arasında': { keeps: 'all' },
    '<range>': { keeps: 'all', needs: 'beside' },
  },
} satisfies Record<string, Rule>;
