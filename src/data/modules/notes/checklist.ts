// A checklist item is a line of the body that begins with `- [ ] ` or `- [x] `, as in Markdown.

export const OPEN_MARKER = '- [ ] ';

const MARKER = /^[ \t]*(?:[-*+] )?\[[ xX]\](?: |$)/;
const EVERY_MARKER = new RegExp(MARKER.source, 'gm');

/** What the editor shows as one input: a checklist item, or all the plain lines between two items. */
export interface Block {
  /** The item's box as it is written, such as `- [x] `. Empty for plain lines. */
  marker: string;
  text: string;
  /** Where the text begins in the body, after the marker. */
  start: number;
}

interface Progress {
  done: number;
  total: number;
}

export const markerOf = (line: string): string => MARKER.exec(line)?.[0] ?? '';

export const isTicked = (marker: string): boolean => /x/i.test(marker);

export const withTick = (marker: string, ticked: boolean): string =>
  marker.replace(/\[.\]/, ticked ? '[x]' : '[ ]');

export const withoutMarkers = (body: string): string =>
  body.includes(']') ? body.replace(EVERY_MARKER, '') : body;

/** Splits a body into blocks. Even an empty body has one. */
export function blocksOf(body: string): Block[] {
  if (!body.includes(']')) return [{ marker: '', text: body, start: 0 }];
  const blocks: Block[] = [];
  let start = 0;
  for (const line of body.split('\n')) {
    const marker = markerOf(line);
    const last = blocks.at(-1);
    if (!marker && last && !last.marker) last.text = body.slice(last.start, start + line.length);
    else blocks.push({ marker, text: line.slice(marker.length), start: start + marker.length });
    start += line.length + 1;
  }
  return blocks;
}

/** Items with no text yet are not counted. */
export function progressOf(body: string): Progress {
  const items = blocksOf(body).filter(({ marker, text }) => marker && text.trim());
  return { done: items.filter(({ marker }) => isTicked(marker)).length, total: items.length };
}
