// The formatting buttons, and lists that continue on Enter. They only ever change the body's text.

import { markerOf, OPEN_MARKER } from './checklist';

export type LineStyle = 'checklist' | 'bullets' | 'numbers' | 'heading';

export interface Edit {
  body: string;
  /** Where in the body the caret belongs, when the input's own caret is no longer right. */
  caret?: number;
}

const LIST_PREFIX = /^([ \t]*)(?:([-*+•])|(\d{1,4})([.)])) /;
const HEADING_PREFIX = /^#{1,6} /;
const BOLD = '**';

/** What makes the line a list item or a heading. */
export function prefixOf(line: string): { prefix: string; style?: LineStyle } {
  const marker = markerOf(line);
  if (marker) return { prefix: marker, style: 'checklist' };
  const [list, , bullet] = LIST_PREFIX.exec(line) ?? [];
  if (list) return { prefix: list, style: bullet ? 'bullets' : 'numbers' };
  const [heading] = HEADING_PREFIX.exec(line) ?? [];
  return heading ? { prefix: heading, style: 'heading' } : { prefix: '' };
}

/** The whole lines that the stretch from `from` to `to` lies in. */
export function linesAround(body: string, from: number, to: number): [start: number, end: number] {
  const end = body.indexOf('\n', to);
  return [from === 0 ? 0 : body.lastIndexOf('\n', from - 1) + 1, end < 0 ? body.length : end];
}

/** Gives the lines from `from` to `to` the style, or makes them plain if all of them have it. */
export function toggleLineStyle(body: string, from: number, to: number, style: LineStyle): Edit {
  const [start, end] = linesAround(body, from, to);
  const lines = body.slice(start, end).split('\n');
  const isSkipped = (line: string): boolean => lines.length > 1 && line.trim() === '';
  const isOn = lines.every((line) => isSkipped(line) || prefixOf(line).style === style);
  let number = 0;
  const restyle = (line: string): string => {
    if (isSkipped(line)) return line;
    const own = prefixOf(line);
    const text = line.slice(own.prefix.length);
    if (isOn) return text;
    if (style === 'numbers') return `${++number}. ${text}`;
    return own.style === style
      ? line
      : { checklist: OPEN_MARKER, bullets: '- ', heading: '## ' }[style] + text;
  };
  const styled = lines.map(restyle);
  const last = styled.at(-1) ?? '';
  const head = body.slice(0, start) + styled.join('\n');
  const tail = Math.min(end - to, last.length - prefixOf(last).prefix.length);
  return { body: head + body.slice(end), caret: head.length - tail };
}

/** After an item numbered `number` was inserted, adds 1 to each consecutively numbered line that follows. */
function renumbered(following: string, indent: string, number: number): string {
  const lines = following.split('\n');
  for (let index = 1; index < lines.length; index++) {
    const line = lines[index] as string;
    const [, ownIndent, , digits = ''] = LIST_PREFIX.exec(line) ?? [];
    if (ownIndent !== indent || Number(digits) !== number + index - 1) break;
    lines[index] = indent + String(number + index) + line.slice(indent.length + digits.length);
  }
  return lines.join('\n');
}

/** Enter at `at`, in a bulleted or numbered line: it adds the next item, or ends the list if this one is empty. */
export function continueList(text: string, at: number): Required<Edit> | undefined {
  const [start, end] = linesAround(text, at, at);
  const [prefix, indent = '', bullet, digits, dot] = LIST_PREFIX.exec(text.slice(start, end)) ?? [];
  if (!prefix || at < start + prefix.length) return undefined;
  if (text.slice(start + prefix.length, end).trim() === '') {
    return { body: text.slice(0, start) + text.slice(end), caret: start };
  }
  const number = Number(digits) + 1;
  const head = `${text.slice(0, at)}\n${indent}${bullet ?? `${number}${dot}`} `;
  const following = bullet ? text.slice(at) : renumbered(text.slice(at), indent, number);
  return { body: head + following, caret: head.length };
}

/**
 * Makes one line bold. Markdown needs the stars to touch the words, so they go inside any spaces and list
 * prefix.
 */
function withBold(line: string): string {
  const { prefix } = prefixOf(line);
  const text = line.slice(prefix.length).replaceAll(BOLD, '');
  return prefix + text.replace(text.trim(), (words) => words && BOLD + words + BOLD);
}

/** Makes the selection or the word at the caret bold, or plain again. Between words, it starts or ends bold text. */
export function toggleBold(body: string, from: number, to: number): Edit {
  const replace = (start: number, end: number, text: string, caret = start + text.length): Edit => ({
    body: body.slice(0, start) + text + body.slice(end),
    caret,
  });
  const [lineStart, lineEnd] = linesAround(body, from, to);
  if (body.slice(from - 2, to + 2) === BOLD + BOLD) return replace(from - 2, to + 2, '');
  for (const { 0: bold, index } of body.slice(lineStart, lineEnd).matchAll(/\*\*.+?\*\*/g)) {
    const [start, end] = [lineStart + index, lineStart + index + bold.length];
    if (from === to && to === end - 2) return { body, caret: end };
    if (from >= start && to <= end) return replace(start, end, bold.slice(2, -2));
  }
  if (from < to) return replace(from, to, body.slice(from, to).split('\n').map(withBold).join('\n'));

  // A bullet, a number or a heading's marks are not a word.
  const textStart = lineStart + prefixOf(body.slice(lineStart, lineEnd)).prefix.length;
  if (from < textStart) return toggleBold(body, textStart, textStart);
  let [start, end] = [from, to];
  while (start > textStart && /\S/.test(body.charAt(start - 1))) start -= 1;
  while (end < lineEnd && /\S/.test(body.charAt(end))) end += 1;
  if (start === end) return replace(start, end, BOLD + BOLD, start + 2);
  return replace(start, end, BOLD + body.slice(start, end) + BOLD);
}
