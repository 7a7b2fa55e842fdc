// Turkish times of day: "9'da", "beşe on kala", "akşamüstü".
import { anyOf, counted, type Rule, saying } from '../vocabulary';

export const times = {
  /** Minutes as they follow an hour: "altı yirmi", "altı sıfır beş". */
  spokenMinute: anyOf('<tens> <ones>?', '<joinedNumber>', 'sıfır <ones>'),
  /** Said in words. "On beş" is fifteen, and not five past ten. */
  dictatedTime: {
    '<numberWord:hour> <spokenMinute:minute>': {},
    '<numberWord:hour> sıfır sıfır': {},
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
  waitBefore: { '<wait> önce': { back: true } },
  early: anyOf('<waitBefore>', '<wait> sonra'),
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
  /** Numbers in words, without "bir" and "on", which are also other words. */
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
  hourMarker: anyOf(
    'saat tam|yaklaşık?',
    '<part> tam|yaklaşık? saat? tam?',
    'saat <part>',
    '<hedge>|<latest> <hourMarker>',
    '<daytime> saat?',
  ),
  sureTime: anyOf(
    '<hourMarker> <vagueTime> -de',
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
  rangeLimit: anyOf('<hourMarker>? <vagueTime>'),
  endOfDay: saying(
    { part: 'endOfDay' },
    'gün|mesai -in? son -i|-inde|-ine kadar?',
    'mesai|iş bitimi|bitiminde|bitmeden|çıkışı|çıkışında',
    'mesai bitimine kadar',
  ),
  time: {
    // An hour that a suffix, "saat" or a part of the day marks as one.
    ...anyOf(
      '<dial> -e',
      '<dial>|<digitHour>|<dictatedTime>|<plainNumber:hour> -de|<about>',
      '<dial> -den önce|sonra',
      '<hourMarker>? <spokenTime>',
      '<hourMarker> <vagueTime> -de|-e|<about>',
      '<hourMarker> <vagueTime> -den önce|sonra',
      '<hourMarker>? <vagueTime> -den itibaren|başlayarak',
      '<hedge>|<latest> <vagueTime> -de|<about>',
      '<hedge>|<latest> <colonTime>|<part>|<spokenTime>',
      'tam|yaklaşık? saat <part>? tam|yaklaşık? <vagueTime>',
      'saat? <dial>|<digitHour> <half>',
      '<part> saat <vagueTime>',
      '<part> -in <vagueTime> -inde',
      '<part> <dial>|<likelyHour>|<dictatedTime>',
    ),
    ...saying({ minute: 30 }, '<hour> buçuk -de|<about>', '<hour> buçuğ -e kadar?', '<part> <hour> buçuk'),
    'gecenin <vagueTime> -inde': { part: 'night' },
    ...saying(
      { deadline: true },
      '<hourMarker> <vagueTime> -e kadar|dek',
      '<latest>? <dial>|<digitHour>|<plainNumber:hour> -e kadar|dek',
    ),

    // Without a colon or a dot: "saat 9 30'da".
    ...anyOf(
      'saat <packedClock> -de',
      'saat <digitHour> <digits:minute> -de',
      '<part> <digitHour> <twoDigits:minute> -de',
      'saat <digitHour> 00',
    ),
    // Being doubtful, it cannot take the number of a label: "oda 12 30'da".
    '<lateHour> <twoDigits:minute> -de': { needs: 'onlyHour' },

    // Doubtful times.
    '<hour> buçuk': { minute: 30, needs: 'noAmount' },
    // These two are more often kilos. A pattern that begins with the word itself is found first, and so wins the tie.
    'bir|1 buçuk': { hour: 1, minute: 30, needs: 'beside' },
    'iki|2 buçuk': { hour: 2, minute: 30, needs: 'beside' },
    '<dictatedTime> -e?': { needs: 'outer' },
    '<part> <numberWord:hour>|<digitHour>': { final: true },
    ...saying({ needs: 'afterAndNoAmount' }, '<plainNumber:hour>', '<lateHour> <twoDigits:minute>'),
    ...saying(
      { needs: 'beside' },
      '<digitHour>|<plainNumber:hour> -e',
      '<dial>|<digitHour> için',
      '<timetableTime> -de',
    ),
    '<digitHour> -den önce|sonra': { needs: 'after' },
    // These are also "on him" and "and also".
    'on -de': { hour: 10, needs: 'beside' },
    'bir -de': { hour: 1, needs: 'after' },

    // A part of the day.
    ...anyOf(
      '<part> -leyin|-den?',
      '<part> -e kadar|dek|doğru?',
      '<part> vakti|vaktinde|erken|erkenden|saatlerinde|saatleri|<about>',
      '<part> -in? erken|geç saatte|saatlerde|saatlerinde|vakit|vakitte',
      '<endOfDay>',
    ),
    ...saying({ needs: 'after' }, '<part> -i|-inde|-ine', '<part> -ine kadar|dek'),
    'erken saatte|saatlerde': { part: 'morning', needs: 'after' },
    'geç saatte|saatlerde': { part: 'evening', needs: 'after' },
    ...saying(
      { hour: 5, part: 'morning' },
      'şafakta|gündoğumunda',
      'şafak|seher|tan vakti|vaktinde',
      'şafak sökerken',
      'gün|güneş doğarken|doğumunda|ağarırken',
    ),
    ...saying({ part: 'evening' }, 'günbatımında', 'gün|güneş batarken|batımında'),
    ...saying({ part: 'morning' }, 'sabah -e karşı', 'sabah -in köründe'),
    ...saying({ hour: 10, part: 'morning' }, 'kuşluk vakti|vaktinde', 'sabah ortası|ortasında'),
    ...saying(
      { part: 'noon' },
      'öğleyin|öğlende',
      'öğle|öğlen arası|arasında',
      'öğle yemeği vakti|vaktinde|saatinde',
      'gün ortası|ortasında',
    ),
    'gece yarısına kadar|dek|doğru': { part: 'midnight' },

    // Several times.
    ...anyOf('saat? <sureTimes>|<hours> saatlerinde?', '<parts> -leri?'),
    '<dose:clocks> <dose:clocks> <dose:clocks>? <measure>?': { keeps: 'all' },

    // Ranges. Only a repeat within the day has an end time, so otherwise the title keeps them.
    '<hourMarker> <range>': { keeps: 'all' },
    '<dial>|<digitHour> - <dial:until>|<digitHour:until> saatleri? arası|arasında': { keeps: 'all' },
    '<range>': { keeps: 'all', needs: 'beside' },
    'mesai|çalışma saatlerinde|boyunca': { hour: 9, until: { hour: 17 }, needs: 'hourly' },
    'gün boyunca|boyu|içinde': { hour: 9, until: { hour: 21 }, needs: 'hourly' },
  },
} satisfies Record<string, Rule>;
