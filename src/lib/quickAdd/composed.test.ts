// Joins days and times whose meanings are known. A fault here is one phrase taking a word of its neighbour.
import fc from 'fast-check';

import { interpretLine } from './parse';

/** A Wednesday. */
const now = new Date('2027-01-06T10:00');

const ENGLISH = {
  title: 'feed Rex',
  hedges: ['maybe', 'probably', 'preferably'],
  days: {
    '01-07': ['tomorrow', 'tmrw', 'by tomorrow'],
    '01-08': [
      'Friday',
      'on Fri',
      'this Friday',
      'Friday the 8th',
      'the day after tomorrow',
      'not before Friday',
    ],
    '01-09': ['in 3 days', '3 days from now', 'this weekend'],
    '01-11': ['next Monday', 'Monday next week', 'start of next week'],
    '01-15': ['a week from Friday', 'end of next week'],
    '02-01': ['start of next month', 'the first Monday of February'],
    '03-25': [
      'March 25',
      '25 March 2027',
      'the 25th of March',
      '25/3',
      '25.03.2027',
      '2027-03-25',
      '25-Mar-27',
    ],
    '12-24': ['on Christmas Eve'],
  },
  times: {
    '09:00': ['9am', 'first thing', 'in the morning', 'at 0900'],
    '12:00': ['at noon', 'at lunchtime'],
    '15:30': ['3:30 p.m.', '15:30', 'at 15.30', 'half past three', '1530 hours', 'around 3:30pm'],
    '19:00': ['in the evening', '7pm sharp', 'at 7 in the evening', 'by 7pm at the latest'],
  },
};

const TURKISH = {
  title: 'kediyi besle',
  hedges: ['belki', 'muhtemelen', 'tercihen'],
  days: {
    '01-07': ['yarın'],
    '01-08': ['cuma', 'cuma günü', 'bu cuma', 'öbür gün'],
    '01-09': ['3 gün sonra', 'bu hafta sonu'],
    '01-11': ['haftaya pazartesi', 'gelecek haftanın başında'],
    '02-01': ['gelecek ayın başında', 'şubatın ilk pazartesi günü'],
    '03-25': ["25 Mart'ta", '25 Mart 2027', '25.03.2027', '25 Mart perşembe'],
  },
  times: {
    '09:00': ["sabah 9'da", 'saat dokuzda', "09.00'da"],
    '15:30': ['15:30', "15.30'da", 'üç buçukta', 'saat 3 buçuk gibi'],
    '15:45': ['dörde çeyrek kala'],
    '19:00': ['akşam', 'akşam yedide', 'akşam saat 7 sularında'],
  },
};

const wordingOf = (meanings: Record<string, string[]>) =>
  fc.constantFrom(
    ...Object.entries(meanings).flatMap(([meant, wordings]) => wordings.map((typed) => ({ meant, typed }))),
  );

test.each([
  ['English', ENGLISH],
  ['Turkish', TURKISH],
])('in %s, a day and a time are read whole in either order, on either side of the title', (_, language) => {
  const { title, hedges, days, times } = language;
  const line = fc.record({
    day: wordingOf(days),
    time: wordingOf(times),
    hedge: fc.constantFrom('', ...hedges),
    isDayFirst: fc.boolean(),
    isTitleFirst: fc.boolean(),
  });
  fc.assert(
    fc.property(line, ({ day, time, hedge, isDayFirst, isTitleFirst }) => {
      const when =
        `${hedge} ${isDayFirst ? `${day.typed} ${time.typed}` : `${time.typed} ${day.typed}`}`.trim();
      expect(interpretLine(isTitleFirst ? `${title} ${when}` : `${when} ${title}`, { now })).toMatchObject({
        title,
        startAt: `2027-${day.meant}T${time.meant}`,
      });
    }),
    { seed: 7, numRuns: 1000 },
  );
});
