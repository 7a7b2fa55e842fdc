import { allPhrases } from '@test/phrases';
import fc from 'fast-check';

import { isDay } from '@/lib/dates/days';
import { isPlannedAt, localDay, plannedDay, plannedTime } from '@/lib/dates/wallClock';
import { repeatSchema } from '@/lib/recurrence/schema';
import { nextSeriesDay } from '@/lib/recurrence/series';

import { NO_SPACE, UNKNOWN_STEM } from './chart';
import { english } from './english';
import { compileGrammar } from './grammar';
import { NUMERALS } from './numerals';
import { LINE_LIMIT, interpretLine } from './parse';
import { turkish } from './turkish';

const RUNS = { seed: 7, numRuns: 1500 };

const typedLines = allPhrases().map(([typed]) => typed);
const piece = fc.oneof(
  { weight: 5, arbitrary: fc.constantFrom(...typedLines.flatMap((line) => line.split(' '))) },
  { weight: 2, arbitrary: fc.constantFrom(...typedLines) },
  { weight: 1, arbitrary: fc.nat(1200).map(String) },
  { weight: 1, arbitrary: fc.string({ unit: 'binary', maxLength: 6 }) },
);
const line = fc.array(piece, { maxLength: 7 }).map((pieces) => pieces.join(' '));
const now = fc.date({ min: new Date('2026-01-01'), max: new Date('2033-01-01'), noInvalidDate: true });

/** Its words, without the punctuation that may go with a chip. */
const wordsOf = (text: string) => text.split(/[\s,;:.–—-]+/).filter(Boolean);

test('any line gives a schedule that can be stored, and that begins on a day of its series', () => {
  fc.assert(
    fc.property(line, now, (text, now) => {
      const { startAt, repeat, endDate } = interpretLine(text, { now });
      const start = plannedDay(startAt);
      expect(isPlannedAt(startAt)).toBe(true);
      expect(start >= localDay(now)).toBe(true);
      if (endDate) expect([isDay(endDate), !!repeat]).toEqual([true, true]);
      if (!repeat) return;
      // How often within the day has limits, which saving reports.
      const { times, everyMinutes, ...days } = repeat;
      expect(repeatSchema.isValidSync(days, { strict: true })).toBe(true);
      if (times) expect(times).toContain(plannedTime(startAt));
      expect(nextSeriesDay({ start, repeat }, start)).toBe(start);
    }),
    RUNS,
  );
});

test('every word is in the title or in a chip, as often as it was typed', () => {
  fc.assert(
    fc.property(line, now, (text, now) => {
      const { title, chips } = interpretLine(text, { now });
      const found = wordsOf([title, ...chips.flatMap((chip) => chip.phrases)].join(' '));
      for (const word of wordsOf(text)) {
        expect(found).toContain(word);
        found.splice(found.indexOf(word), 1);
      }
    }),
    RUNS,
  );
});

test('removing every chip leaves the line as its title', () => {
  fc.assert(
    fc.property(line, now, (text, now) => {
      const dismissed = [];
      let read = interpretLine(text, { now });
      for (let round = 0; read.chips.length > 0 && round < LINE_LIMIT; round++) {
        dismissed.push(...read.chips.flatMap((chip) => chip.phrases));
        read = interpretLine(text, { now, dismissed });
      }
      expect(read.title.split(/\s+/)).toEqual(text.trim().split(/\s+/));
    }),
    { ...RUNS, numRuns: 500 },
  );
});

test.each([
  'mon ',
  'mon,',
  'mondays ',
  'pzt ve ',
  'salı ',
  'on ',
  '1 ',
  '1-',
  '1:',
  '1, ',
  '9am, ',
  'sabah ',
  '1 day, ',
  '#a ',
  'a: ',
  'repeat ',
  'about ',
  'a',
  ' ',
  ',',
])('a line of nothing but "%s" ends, at the limit and far beyond it', (text) => {
  const now = new Date('2027-01-06T10:00');
  const atLimit = text.repeat(LINE_LIMIT).slice(0, LINE_LIMIT);
  expect(isPlannedAt(interpretLine(atLimit, { now }).startAt)).toBe(true);
  const huge = `x${text.repeat(250_000)}`;
  expect(interpretLine(huge, { now })).toMatchObject({ title: huge.trim(), chips: [] });
});

test.each([
  ['English', english],
  ['Turkish', turkish],
])('every rule that the %s patterns name exists', (_, vocabulary) => {
  const { byFirst, symbols, shapes } = compileGrammar(vocabulary);
  const defined = new Set([
    NO_SPACE,
    UNKNOWN_STEM,
    ...[...byFirst.values()].flat().map(({ rule }) => rule),
    ...[...NUMERALS, ...shapes].map(([rule]) => `<${rule}>`),
  ]);
  expect([...symbols].filter((symbol) => symbol.startsWith('<') && !defined.has(symbol))).toEqual([]);
});
