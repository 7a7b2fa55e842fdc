// English times that are named by a part of the day and not by the clock: "in the morning", "at lunchtime".
import { anyOf, type Rule, saying } from '../vocabulary';
import { NIGHT } from './words';

export const dayParts = {
  earlyOrLate: anyOf('very? early|late'),
  someParts: anyOf('<part>|<partPlural>', 'in the <part>'),
  parts: anyOf('<someParts:clocks>|<namedTime:clocks> ,|and|& <someParts:clocks>|<namedTime:clocks>|<parts>'),
  endOfDay: saying(
    { part: 'endOfDay' },
    'the? end of the? work|working|business? day',
    'the? end of work|business|play',
    'close of business|play',
    'the? eod|eob',
  ),
  /** "Night" before a time belongs to the title: "quiz night at 8". */
  leadingPart: {
    morning: { part: 'morning' },
    afternoon: { part: 'afternoon' },
    evening: { part: 'evening' },
  },
  /** The app knows no place, so these have fixed hours. */
  twilight: {
    ...saying(
      { hour: 5, part: 'morning' },
      'dawn|daybreak|sunrise|sunup',
      'the? crack of dawn',
      'first light',
    ),
    'dusk|nightfall|sunset|sundown': { part: 'evening' },
  },
  time: {
    ...anyOf('sometime? in|during the <earlyOrLate>? <part>', '<earlyOrLate>|later in the? <part>'),
    ...saying(
      { final: true },
      'at|by|in|around|towards|during <leadingPart>',
      'by|towards the <leadingPart>',
      'in the <part> time|hours',
    ),
    'at|by|in? <earlyOrLate> -? <part>': { needs: 'outer' },
    '<part>|<partPlural>': { needs: 'after' },
    ...saying(
      { needs: 'enclosed', final: true },
      'at|on the <leadingPart>',
      '<part> time|hours',
      '-|later|earlier <part>',
      '<earlyOrLate> <partPlural>',
    ),
    '<parts>': { needs: 'closing' },
    // Before a bare weekday, these are more often the title's: "fetch the kids early Friday".
    'very? early': { part: 'morning', needs: 'partOfDay' },
    'very? late': { part: 'evening', needs: 'partOfDay' },

    // Other names, from morning to night.
    'at|around <twilight>': { final: true },
    ...saying({ part: 'morning' }, 'first thing in? the? morning', 'at breakfast time'),
    ...saying(
      { part: 'morning', needs: 'beside' },
      'first thing',
      'bright and early',
      'at|by? <start> of the? day',
    ),
    ...saying(
      { part: 'morning', needs: 'enclosed' },
      'in? the? early|late? am',
      'a m',
      'as early as possible',
      'early in the day',
    ),
    ...saying({ hour: 10, part: 'morning' }, 'at? mid -? morning', 'at? midmorning'),
    ...saying({ part: 'noon' }, 'at lunch', '<at>? lunchtime', '<at> lunch|noon time'),
    'around lunch': { part: 'noon', final: true },
    'lunch|noon time': { part: 'noon', needs: 'enclosed' },
    ...saying({ hour: 14, part: 'afternoon' }, 'at? mid -? afternoon', 'at? midafternoon'),
    ...saying({ part: 'afternoon', needs: 'enclosed' }, 'in? the? early|late? pm', 'p m'),
    ...saying({ part: 'lateAfternoon', final: true }, 'at? teatime', 'at tea time'),
    ...saying({ part: 'endOfDay' }, 'at|by|before? <endOfDay>', 'by cob'),
    'after work': { part: 'endOfDay', needs: 'beside' },
    cob: { part: 'endOfDay', needs: 'enclosed' },
    ...saying({ part: 'evening', final: true }, 'at? dinnertime|suppertime', 'at dinner|supper time'),
    'late in the day': { part: 'evening', needs: 'enclosed' },
    'late? at night': NIGHT,
    ...saying({ part: 'night' }, 'at bedtime', 'at bed time'),
  },
} satisfies Record<string, Rule>;
