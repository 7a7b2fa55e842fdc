import fc from 'fast-check';

import { blocksOf, progressOf } from './checklist';
import { eraseBefore, locate, toggleTick, typeInto, typeIntoTitle } from './edits';
import { type Edit, toggleBold, toggleLineStyle } from './lineStyles';

// In these bodies, | is the caret.

function at(marked: string) {
  const body = marked.replace('|', '');
  const blocks = blocksOf(body);
  const { index, offset } = locate(blocks, marked.indexOf('|'));
  return { body, block: blocks[index]!, offset };
}

const shown = ({ body, caret }: Edit) =>
  caret === undefined ? body : `${body.slice(0, caret)}|${body.slice(caret)}`;

function type(marked: string, typed: string) {
  const { body, block, offset } = at(marked);
  return shown(typeInto(body, block, block.text.slice(0, offset) + typed + block.text.slice(offset), offset));
}

test.each([
  ['continues the list', '- [x] milk|', '\n', '- [x] milk\n- [ ] |'],
  ['splits an item', '- [ ] milk|eggs\nend', '\n', '- [ ] milk\n- [ ] |eggs\nend'],
  ['keeps a tick with its text', '- [x] |milk', '\n', '- [ ] \n- [x] |milk'],
  ['ends the list on an empty item', '- [ ] milk\n- [ ] |', '\n', '- [ ] milk\n|'],
  ['keeps the style of a pasted list', '  * [X] milk|', '\n', '  * [X] milk\n  * [ ] |'],
  ['makes items of pasted lines', '- [ ] |', 'a\r\n\r\nb', '- [ ] a\n- [ ] b|'],
  ['does not double pasted markers', '- [ ] |', '- [x] a\n- [ ] b', '- [x] a\n- [ ] b|'],
  ['reads a marker typed by hand', 'top\n- [ |', ']', 'top\n- [ ]|'],
  ['takes the space after it', '- [ ]|', ' ', '- [ ] |'],
  ['adds that space when it is skipped', '- [ ]|', 'a', '- [ ] a'],
  ['leaves the caret alone in an item', '- [ ] mil|', 'k', '- [ ] milk'],
  ['leaves plain text alone', 'a [x] b|\n- [ ] c', '\n', 'a [x] b\n\n- [ ] c'],
  ['continues bullets', 'top\n  * milk|', '\n', 'top\n  * milk\n  * |'],
  ['continues bullets above an empty line', '- milk|\n\nend', '\n', '- milk\n- |\n\nend'],
  ['leaves the empty line below a list plain', '- milk\n|\nend', '\n', '- milk\n\n\nend'],
  ['ends bullets on an empty one', '- milk\n- |', '\n', '- milk\n|'],
  [
    'counts on, and renumbers what follows',
    '8. a|\n9. b\n10. c\n\n1. d',
    '\n',
    '8. a\n9. |\n10. b\n11. c\n\n1. d',
  ],
  ['splits a numbered line', '1) a|b', '\n', '1) a\n2) |b'],
  ['leaves Enter before a bullet alone', 'top\n|- milk', '\n', 'top\n\n- milk'],
  ['leaves pasted lines alone', '- milk|', '\neggs', '- milk\neggs'],
])('typing %s', (_, before, typed, after) => expect(type(before, typed)).toBe(after));

test.each([
  ['top\n- [x] |milk', 'top\n|milk'],
  ['- [ ] milk\n|eggs', '- [ ] milk|eggs'],
  ['- [ ]\n|eggs', '- [ ] |eggs'],
  ['|top', 'top'],
])('Backspace turns %j into %j', (before, after) => {
  const { body, block } = at(before);
  expect(shown(eraseBefore(body, block))).toBe(after);
});

test('a tick changes its own marker only', () => {
  const { body, block } = at('- [ ] a\n- [ ] |b [ ]');
  expect(toggleTick(body, block)).toEqual({ body: '- [ ] a\n- [x] b [ ]' });
});

/** Here a second | ends a selection. */
function selecting(marked: string) {
  const body = marked.replaceAll('|', '');
  const from = marked.indexOf('|');
  return [body, from, Math.max(from, marked.lastIndexOf('|') - 1)] as const;
}

test.each([
  ['checklist', 'top\nmi|lk\nend', 'top\n- [ ] mi|lk\nend'],
  ['checklist', '|a\n\n- [x] b|', '- [ ] a\n\n- [x] b|'],
  ['checklist', '|\nend', '- [ ] |\nend'],
  ['checklist', '- [x] |milk', '|milk'],
  ['bullets', '- [x] milk|', '- milk|'],
  ['bullets', '|- a\n\n- b|', 'a\n\nb|'],
  ['numbers', '|- a\nb|', '1. a\n2. b|'],
  ['heading', 'Soup|', '## Soup|'],
  ['heading', '|# Soup', '|Soup'],
] as const)('the %s button turns %j into %j', (style, before, after) =>
  expect(shown(toggleLineStyle(...selecting(before), style))).toBe(after),
);

test.each([
  ['a |big |pot', 'a **big** |pot'],
  ['a bi|g pot', 'a **big**| pot'],
  ['a |', 'a **|**'],
  ['a **|**', 'a |'],
  ['a **big|**', 'a **big**|'],
  ['a **b|ig** pot', 'a big| pot'],
  ['**a** b| **c**', '**a** **b**| **c**'],
  ['|- salt', '- **salt**|'],
  ['#|# Soup', '## **Soup**|'],
  ['|1. **Fry**', '1. Fry|'],
  ['|- a\n\n- b|', '- **a**\n\n- **b**|'],
])('the bold button turns %j into %j', (before, after) =>
  expect(shown(toggleBold(...selecting(before)))).toBe(after),
);

test('lines pasted into the title go on in the body', () => {
  expect(typeIntoTitle('end', 'Soup\r\n\r\na\r\nb')).toEqual({ title: 'Soup', body: 'a\nb\nend' });
  expect(typeIntoTitle('\nend', 'Soup ')).toEqual({ title: 'Soup ', body: '\nend' });
});

test('progress leaves out empty items', () => {
  expect(progressOf('- [x] a\n- [ ] b\ntext [x]\n- [ ] ')).toEqual({ done: 1, total: 2 });
});

test('blocks hold the whole body, each at its own position', () => {
  const unit = fc.constantFrom('- [ ] ', '[x]', '\n', 'a', ' ');
  fc.assert(
    fc.property(fc.string({ unit }), (body) => {
      const blocks = blocksOf(body);
      expect(blocks.map(({ marker, text }) => marker + text).join('\n')).toBe(body);
      for (const { start, text } of blocks) expect(body.slice(start, start + text.length)).toBe(text);
    }),
    { seed: 6, numRuns: 300 },
  );
});
