import fc from 'fast-check';

import { changedWords, differenceOf, wordDiffOf } from './changes';
import { shorten, splitToFit } from './cut';
import { highlight, matcherOf, searchable, snippet, wordsOf } from './match';

const runs = { seed: 6, numRuns: 200 };
const FAMILY = '👨‍👩‍👧‍👦';
const awkwardText = fc.string({
  unit: fc.constantFrom('a', 'I', 'İ', 'ı', 'ş', 's\u0327', '한', '👍🏽', FAMILY, '🕶️', ' ', '\n', '.'),
  maxLength: 120,
  size: 'max',
});

const finds = (query: string, text: string) => matcherOf(wordsOf(query))(searchable(text));
const marked = (text: string, query: string) =>
  highlight(text, wordsOf(query))
    .map((segment) => (segment.isMatch ? `<${segment.text}>` : segment.text))
    .join('');

describe('matching', () => {
  test.each([
    ['izmir', 'İzmir'],
    ['IZMIR', 'İzmir'],
    ['ısık', 'IŞIK'],
    ['gunes gozlugu', 'Güneş gözlüğü'],
    ['güneş', 'Güneş'.normalize('NFD')],
    ['güneş'.normalize('NFD'), 'Güneş'],
    ['  bavul   izmir ', 'İzmir bavulu'],
    ['ayşe’nin', "Ayşe'nin"],
    ['ayşenin', "Ayşe'nin"],
    ["ayşe'", "Ayşe'nin"],
    ['wifi', 'Wi-Fi'],
    ['wi-fi', 'wifi'],
    ['tk1234', 'TK-1234'],
    ['1250', '₺1.250,00'],
    ['1250,00', '₺1.250,00'],
    ['1,250', '₺1.250,00'],
    ['1.2', '₺1.250,00'],
    ['1250000', '1\u00a0250\u00a0000'],
    ['οδος', 'ΟΔΟΣΤΡΩΜΑ'],
    ['🕶', 'gözlük 🕶️'],
    ['🕶️', 'gözlük 🕶'],
    ['c++ (1', 'C++ notes (1/2)'],
    ['\\', 'C:\\notes'],
  ])('%s finds %s', (query, text) => expect(finds(query, text)).toBe(true));

  test.each([
    ['.*', 'anything'],
    ['[a-z]', 'abc'],
    ['izmir ankara', 'İzmir'],
    ['😀', '😁'],
    ['1250', '₺12,50'],
    ['12,50', '₺1.250,00'],
    ['ab', 'a - b'],
  ])('%s does not find %s', (query, text) => expect(finds(query, text)).toBe(false));
});

describe('highlight', () => {
  test.each([
    ['İzmir bavulu', 'bav izmir', '<İzmir> <bav>ulu'],
    ['I\u0307zmir s\u0327arj', 'i s', '<I\u0307>zm<i>r <s\u0327>arj'],
    ['한국 trip', 'trip', '한국 <trip>'],
    ['ok 👍🏽 ok', '👍', 'ok <👍🏽> ok'],
    [`a ${FAMILY} b`, '👧', `a <${FAMILY}> b`],
    ['dentist', 'den dentist', '<den><tist>'],
    ["Ali'ye, Ayşe’nin evi", 'aysenin', "Ali'ye, <Ayşe’nin> evi"],
    ['₺1.250,00', '1250', '₺<1.250>,00'],
  ])('marks %s for %s', (text, query, expected) => expect(marked(text, query)).toBe(expected));

  test('keeps the text whole, and marks every word that it holds', () => {
    fc.assert(
      fc.property(awkwardText, awkwardText, (before, after) => {
        const text = `${before}Çörek${after}`;
        expect(marked(text, 'corek')).toBe(`${before}<Çörek>${after}`);
      }),
      runs,
    );
  });
});

describe('snippet', () => {
  test('begins a few whole words before a match deep in the text', () => {
    const text = `${'Şişli çarşısı '.normalize('NFD').repeat(1000)}pasaport ${'sonra '.repeat(100)}`;
    expect(snippet(text, ['pasaport']).normalize()).toMatch(/^…(Şişli )?çarşısı pasaport sonra .*…$/);
  });

  test('shows both words, whichever was typed first', () => {
    const text = 'Is the light bill included? The depot in İzmir.';
    expect(snippet(text, ['izmir', 'light'])).toBe(text);
  });

  test('shows the line that holds every word, rather than the first with one of them', () => {
    const text = Array.from({ length: 60 }, (_, number) => `Invoice ${number} was sent`).join('\n');
    expect(snippet(text, ['invoice', '48'])).toMatch(/^….{0,26}Invoice 48 was sent/);
  });

  test('is the beginning, on one line, when nothing matches', () => {
    expect(snippet('\nmilk\n\n  eggs \n', ['bread'])).toBe('milk · eggs');
  });
});

describe('cutting', () => {
  test('never divides an emoji or an accent from its letter', () => {
    expect(shorten(`abc${FAMILY}def`, 8)).toBe('abc…');
    expect(shorten('abcs\u0327def', 5)).toBe('abc…');
    expect(splitToFit('😀😀😀', 3)).toEqual(['😀', '😀', '😀']);
  });

  test('prefers the end of a line', () => {
    const line = `${'word '.repeat(19)}\n`;
    expect(splitToFit(`${line}a b c d e`, 100)).toEqual([line, 'a b c d e']);
  });

  test('cuts text that is one endless character', () => {
    expect(splitToFit('\u0301'.repeat(250), 100).map((piece) => piece.length)).toEqual([100, 100, 50]);
  });

  test('pieces fit, and join to the text', () => {
    fc.assert(
      fc.property(awkwardText, (text) => {
        const pieces = splitToFit(text, 40);
        expect(pieces.join('')).toBe(text);
        expect(pieces.filter((piece) => piece.length > 40 || /^[\udc00-\udfff]/.test(piece))).toEqual([]);
      }),
      runs,
    );
  });
});

describe('changes', () => {
  test('the difference rebuilds the later text, and never halves an emoji', () => {
    const emoji = fc.string({ unit: fc.constantFrom('😀', '😁', '🨀', 'a') });
    fc.assert(
      fc.property(emoji, emoji, (before, after) => {
        const { start, end, added } = differenceOf(before, after);
        expect(before.slice(0, start) + added + before.slice(before.length - end)).toBe(after);
        expect(added.isWellFormed()).toBe(true);
      }),
      runs,
    );
  });

  test('the word diff holds both texts, also when nearly everything changed', () => {
    const rebuilds = (before: string, after: string) => {
      const without = (change: string) =>
        wordDiffOf(before, after).reduce((all, one) => all + (one.change === change ? '' : one.text), '');
      expect([without('added'), without('removed')]).toEqual([before, after]);
    };
    fc.assert(fc.property(awkwardText, awkwardText, rebuilds), runs);
    rebuilds('old '.repeat(500), 'new '.repeat(500));
  });

  test('a lengthened word counts as replaced, and a moved word as unchanged', () => {
    expect(changedWords('red lent soup', 'soup red lentils')).toEqual({
      removed: ['lent'],
      added: ['lentils'],
    });
  });
});
