// English words that only look like a date, a time or an alarm, and expressions that are beyond the grammar.
import { anyOf, type Rule, saying } from '../vocabulary';

export const lookalikes = {
  label: anyOf(
    'room|flat|apt|apartment|suite|gate|platform|seat|row|floor|page|pages|chapter|verse|psalm|episode|season',
    'no|number|size|version|v|ios|android|ubuntu|python|level|step|channel|route|line|score|ratio|scale|ref|pin',
    'pay|owe|owes|costs|cost|price|worth|transfer|refund',
  ),
  measure: anyOf(
    'cup|cups|tsp|tbsp|teaspoon|teaspoons|tablespoon|tablespoons|oz|lb|lbs|kilos|grams|litres|liter|liters',
    'inch|inches|ft|feet|foot|mile|miles|metres|meters|mph|percent|degrees|people|places|each|per|off|full',
    'dollars|bucks|pounds|quid|euros|cents|stars|points',
  ),
  street: anyOf('street|st|road|rd|avenue|ave|lane|boulevard|blvd|square|crescent'),
  scripture: anyOf(
    'genesis|exodus|leviticus|deuteronomy|psalms|proverbs|ecclesiastes|romans|corinthians|galatians',
    'ephesians|philippians|colossians|thessalonians|hebrews|revelation|quran|surah',
  ),
  /** Books that are also names: "call John 3:15" is a time. */
  namesake: anyOf(
    'matthew|mark|luke|john|acts|james|peter|timothy|isaiah|jeremiah|daniel|joshua|samuel|ruth',
  ),
  word: anyOf('<ordinaryWord>'),
  streetName: anyOf('<ordinaryWord>'),
  // A shape fits no word that a pattern of another file names. These are ordinary words all the same.
  ordinaryWord: anyOf(
    'dawn|sunrise|sunset|light|bright|long',
    'lady|saint|saints|valentine|patrick|martin|luther|king|president|columbus|independence|memorial|veterans|canadian',
    'christmas|xmas|halloween|thanksgiving|boxing|mother|father|tea|money|planning|focus|little|local|calendar|rest|<zoneName>',
  ),
  viewing: anyOf('watch|rewatch|stream'),
  /** After these, "on" gives the subject: "essay on Thanksgiving". */
  writing: anyOf('essay|paper|worksheet|homework|project|poster|poem|article|notes'),
  /** Here "due" is part of the title, where "essay due Friday" leaves only "essay". */
  dueInTitle: anyOf(
    'is|are|was|were|be|not|falls|fall|comes|past|amount|balance|total|baby due',
    '<unknownStem>|what|it s due',
  ),
  /** After these, a length says how long: "study 2 hours before Friday". */
  activity: anyOf(
    'study|revise|practise|practice|read|work|run|walk|train|exercise|volunteer|log|fast|rest|sleep|open',
  ),
  /** Things that are sold by the birthday, such as an 18th or a 21st. */
  partyGoods: anyOf('balloon|balloons|banner|banners|bunting|candle|candles|decorations|topper|badge|sash'),
  // A time after it shows that the number is a date after all.
  date: { '<partyGoods> <digitOrdinal:date> <atTime>': { keeps: 'first' } },
  text: {
    ...anyOf(
      '<digits> <streetName> <word>? <street>',
      '<ordinal> floor|street|avenue|ave|row|page|line|attempt|try|grade|shelf|door|edition|century',
      '7 -? eleven',
      'psalm|verse|score|ratio|scale <colonTime>',
      '<scripture> <colonTime>',
      'clip|video|recording|podcast|audio|footage|timestamp at|from? <elapsedTime>',
      // Half and whole marathons, in miles and kilometres.
      'run|race 13.1|26.2|21.1',
      'the|about eoy',
      'read|reread|study|memorize|memorise <digits>? <namesake> <colonTime>',
      '<viewing> <span> later',
      '<viewing> friday the 13 th',
      'friday the 13 th movie|movies|film|films|marathon',
      'look|looking|aim at <number>|<monthDay>|<twilight>',
      'knife|knives|blade|blades|scissors|saw|chisel|needle|needles|pencil|pencils <number> sharp',
      '<activity> <word>? <wait> before|after <day>',
      '<activity> <allDay>',
      'with|to|for|from|and|call|ring|text|email|ask|tell|meet|see sal',
      'the|corn cob',
      'heating|thermostat|oven|boiler on <number>',
      '<number> a <unit>',
      'stop|drop|swing|come|pass by',
      'super|casual|taco|mothering|blue|ruby|advent|remembrance <weekday>',
      '<word>|<digits>|it|this|that in 2|3|4 d',
      // Sizes: "buy bulb in 40w".
      'buy|order|get|find|exchange a|the|some? new? <word> <word>? in <looseSpan>',
      'seat|seats|sit in <looseSpan>',
      'bring|give|donate <digits> p',
      'by the <unit>|<hourWord> from <day>?',
      'think|rid|care|dispose of',
      'work|stay|snack|eat up? late',
      'leave|arrive|bed early',
      '<dueInTitle>',
      'take|book a week|fortnight',
      'take|book|give|turn|turns|is|sober|pregnant|notice <number> weeks',
      '<unknownStem>|<ordinaryWord> s <ordinal>',
      'his|her|my|our|their|your|a|came|come|finish|finished|place|placed|in|to|it|this|that <digitOrdinal>',
      '<ordinal> and|or|&|- <digitOrdinal>',
      // Monday, or a month.
      'next mo',
      'the|my|his|her|practice|mock|study|take|retake|baby|pet|house|cat|dog|and|she|he|i|we|they sat',
      'sunday roast|school|times|league|best|paper',
      'saturday night live|fever',
      'friday night lights',
      'the|some|of|in|from sun',
      'sun cream|screen|hat|block|lotion|glasses|lounger|shade|salutation|salutations|room',
      'sat nav|prep|test|exam|scores|practice',
      'the|a|my <clockTime>|<namedTime>|<roundTime>',
      'the|a|my <hour> o clock',
      'coffee|parents|open|good <part>',
      'may be|have|need|not|want',
      'usa today',
      'next to',
      'at|@ <number> days|weeks|months|years',
      '<every>|the? <ordinal>|next -? to|from? -? the? last <weekday>|<unit>|<workday>',
      'for|plan the? next|following hour|minute|<leadingPart>',
      'plan|about the next|coming|upcoming|following <longUnit>',
      // That evening, or the one before.
      'on? the eve of <day>|<holiday>',
      'daily mail|telegraph|express|mirror',
      'no date on|in',
      'the today show',
      'last|since|about|of|after <weekday>|<nearDay>',
      'this? past <weekday>|<weekend>',
      'since|dated|about|after <calendarDay>',
      'to|re <weekday>|<nearDay>',
      'plan next <longUnit>',
      'at <digitHour> to <digitHour>',
      // Minutes to an hour, or a range.
      'at 5|10 to <hour> <half>',
      'cancel|move|reschedule|postpone|confirm|skip the|my? <weekday> <word>',
      'book|take|request <day> off',
      'not on|at? <day>|<partOfToday>|<likelyDate>|<sureTime>|<colonTime>',
      'not at <vagueTime>',
      'on? <day> or on? <day>',
      'at? <hour>|<sureTime>|<colonTime> or at? <hour>|<sureTime>|<colonTime>',
      // These do not say on which days.
      '<howOften> a|per|every|each <longUnit>',
      '<howOften> weekly|monthly|yearly',
      'the|a|my|smoke|fire|car|house|burglar|security|door|monoxide|false|new alarm',
      'fix|off|check|test|reset|cancel|disable|arm|buy|change|replace|install alarm',
      'alarm clock|system|code|battery|batteries|company|panel|sensor|engineer',
    ),
    '<digits>? <monthName>|<weekday> <street>': { final: true },
    // The last number could be a year, a date or an hour.
    ...saying({ final: true }, 'on? <weekday>? <monthDay> <lateHour>|10|24', 'on <weekday> <lateHour>'),
    // A king, a symphony or a birthday.
    ...saying(
      { final: true, yields: true },
      'read|study|learn|practise|practice|plan|organise|organize|celebrate <word> <digitOrdinal>',
      'listen to <word> <digitOrdinal>',
      '<partyGoods> <digitOrdinal>',
      'birthday card|cake|present|gift <digitOrdinal>',
      '<writing> on|about <word> <digitOrdinal>',
      'gift|present|card|cake|balloons for <word> <digitOrdinal>',
    ),
    // A section, a version or a distance. Only the number's value is taken, or a time after it would be stranded.
    ...saying(
      { yields: true },
      'exercise|section|question|problem|unit|figure|table|release|deploy|install|run <nearDate:value>',
      'update|upgrade to <nearDate:value>',
      'exercises|questions|problems|chapters|verses|slides|lines|homework|read <digits> - <digits>',
    ),
    // Earlier or later than usual, whatever the part of the day.
    ...saying(
      { final: true, yields: true },
      'finish|finishes|start|starts|close|closes|open|opens|ends|home|working|running|be|is <earlyOrLate>',
      'pick|collect|fetch|drop up|off? the? <word> up|off? <earlyOrLate>',
    ),
    'set|keep the? thermostat|heating|boiler at <amount>': { yields: true },
    'the|my|our <digits> <monthName> <word>': { yields: true },
    'the|my|our <monthName> <digits>|<ordinal> <word>': { yields: true },
    'shares|stock|stocks|priced at <amount>': { yields: true },
    'hire|book|reserve|pack|stay|away': { once: true },
    rent: { once: true, money: true },
    ...saying({ finishes: true }, 'complete|submit|deliver|return|reply|respond|register|decide', 'hand in'),
    ...saying(
      { hasUsualTime: true },
      'pick|pickup|collect|fetch|drop|leave|arrive|home|school|stay|work|sleep',
      'start|starts|finishes|close|closes|open|opens',
    ),
    finish: { finishes: true, hasUsualTime: true },
    'pay|send': { finishes: true, money: true },
    // "Pay for parking until Friday" says how long.
    'pay for <word>': { money: true },
    'owe|owes|transfer|refund|withdraw|deposit|payment|invoice|bill|mortgage|loan|tax|fee|salary': {
      money: true,
    },
    'dentist|doctor|vet|haircut|gym|meeting|appointment|interview': { unnumbered: true },
    'breakfast|wake|sunrise': { hint: 'morning' },
    'get|wake up early?': { hint: 'morning' },
    lunch: { hint: 'noon' },
    'dinner|supper|drinks|party|pub|movie|cinema|concert|theatre|theater|gig': { hint: 'evening' },
    'bed|bedtime': { hint: 'night' },
  },
} satisfies Record<string, Rule>;
