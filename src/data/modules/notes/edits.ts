// How typing, Enter, Backspace and a tick in one block change the note's whole body.
import { differenceOf } from '@/lib/text/changes';

import { type Block, isTicked, markerOf, withoutMarkers, withTick } from './checklist';
import { continueList, type Edit } from './lineStyles';
import { type NoteText, withPlainLineEnds } from './text';

const endOf = ({ start, text }: Block): number => start + text.length;

/** Replaces the block and its marker, and puts the caret `tail` characters before the end of the new lines. */
function replaceBlock(body: string, block: Block, lines: string, tail?: number): Edit {
  const head = body.slice(0, block.start - block.marker.length) + lines;
  return {
    body: head + body.slice(endOf(block)),
    caret: tail === undefined ? undefined : head.length - tail,
  };
}

/** How much of the text follows what was just typed or pasted. */
const tailAfterChange = (before: string, after: string): number => differenceOf(before, after).end;

/**
 * Where Enter was pressed, if that is the only change. Next to other line breaks the texts cannot tell, so the
 * caret decides.
 */
function placeOfEnter(before: string, after: string, caret: number | undefined): number | undefined {
  const { start, removed, added } = differenceOf(before, after);
  if (removed !== '' || added !== '\n') return undefined;
  let first = start;
  while (before[first - 1] === '\n') first -= 1;
  return caret !== undefined && caret >= first && caret <= start ? caret : first;
}

function typeIntoItem(body: string, item: Block, text: string): Edit {
  const marker = item.marker.endsWith(' ') ? item.marker : `${item.marker} `;
  const open = withTick(marker, false);
  // Enter on an empty item ends the checklist.
  if (item.text.trim() === '' && text.includes('\n') && text.trim() === '')
    return replaceBlock(body, item, '', 0);
  // Enter before the first letter adds an unticked item above, so that a tick stays with its text.
  if (text === `\n${item.text}`)
    return replaceBlock(body, item, `${open}\n${marker}${item.text}`, item.text.length);
  // "- [ ]" became an item as soon as it was typed. The space typed next belongs to the marker.
  if (marker !== item.marker && text === ' ') return replaceBlock(body, item, marker, 0);

  const lines = text.split('\n');
  const items = lines
    .filter((line, index) => line.trim() !== '' || index === 0 || index === lines.length - 1)
    .map((line, index) => (markerOf(line) ? line : (index === 0 ? marker : open) + line))
    .join('\n');
  return replaceBlock(
    body,
    item,
    items,
    items === marker + text ? undefined : tailAfterChange(item.text, text),
  );
}

/** The block's input now holds `typed`, and its caret was at `caret`. A new line continues or ends a list. */
export function typeInto(body: string, block: Block, typed: string, caret?: number): Edit {
  const text = withPlainLineEnds(typed);
  if (block.marker) return typeIntoItem(body, block, text);
  const enter = placeOfEnter(block.text, text, caret);
  const list = enter === undefined ? undefined : continueList(block.text, enter);
  if (list) return replaceBlock(body, block, list.body, list.body.length - list.caret);
  const gainedItems = withoutMarkers(text) !== text;
  return replaceBlock(body, block, text, gainedItems ? tailAfterChange(block.text, text) : undefined);
}

/**
 * When several lines are pasted into the title, the first stays there and the rest go to the top of the body.
 */
export function typeIntoTitle(body: string, typed: string): NoteText {
  const [title = '', ...others] = withPlainLineEnds(typed).split('\n');
  const lead = others.join('\n').trim();
  return { title, body: lead && body ? `${lead}\n${body}` : lead || body };
}

/** Backspace before the block's first letter: an item becomes plain text, and plain text joins the line above. */
export function eraseBefore(body: string, block: Block): Edit {
  if (block.marker) return replaceBlock(body, block, block.text, block.text.length);
  if (block.start === 0) return { body };
  const above = body.slice(0, block.start - 1);
  const gap = markerOf(above.slice(above.lastIndexOf('\n') + 1)).endsWith(']') ? ' ' : '';
  return { body: above + gap + body.slice(block.start), caret: above.length + gap.length };
}

export function toggleTick(body: string, item: Block): Edit {
  return replaceBlock(body, item, withTick(item.marker, !isTicked(item.marker)) + item.text);
}

/** The block that holds a position of the body, and the position within its text. */
export function locate(blocks: readonly Block[], caret: number): { index: number; offset: number } {
  const index = blocks.findIndex((block) => caret <= endOf(block));
  return { index, offset: Math.max(0, caret - (blocks[index]?.start ?? 0)) };
}
