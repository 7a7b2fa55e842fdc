import { readEntry } from './listEntry';
import { caselessKey } from './text/fold';

test('each line is an item, without blank lines and the marks of other apps', () => {
  expect(readEntry(' Milk \r\n\n- Bread\n• Eggs\n- [x] Tea\n-\n-18 ice\n1.5 l water').items).toEqual([
    'Milk',
    'Bread',
    'Eggs',
    'Tea',
    '-18 ice',
    '1.5 l water',
  ]);
});

test('a line that is too long is handed back whole', () => {
  const [long, emoji] = ['a'.repeat(121), '🍅'.repeat(120)];
  expect(readEntry(`Milk\n${long}\n${emoji}`)).toEqual({ items: ['Milk', emoji], rest: long });
});

test('items are the same whatever their case, but not whatever their accents', () => {
  expect(['İNCİR', 'ISPANAK', 'Olive  OIL'].map(caselessKey)).toEqual(
    ['incir', 'ıspanak', 'olive oil'].map(caselessKey),
  );
  expect(caselessKey('çam')).not.toBe(caselessKey('cam'));
});
