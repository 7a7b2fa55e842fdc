// Reads the little Markdown that notes use, a line at a time: headings, bold and links.
// Anything else, HTML included, stays the text that was typed.

import { parser } from '@lezer/markdown';

import { memoLast } from '@/lib/memo';

import { isOpenable, linksIn } from './links';

export interface Span {
  text: string;
  isBold?: boolean;
  href?: string;
}

interface FormattedLine {
  /** 1 to 6 for a heading. */
  level?: number;
  spans: Span[];
}

type SyntaxNode = ReturnType<typeof parser.parse>['topNode'];

/** A longer line is not formatted, because deeply nested marks in it could overflow the stack. */
export const LONGEST_LINE = 3000;

const HAS_MARKUP = /^ {0,3}#{1,6} |\*\*|\]\(/;

/** Made on first use, since most notes never need it. */
const lightParser = memoLast(() =>
  parser.configure({
    remove: [
      ...['LinkReference', 'IndentedCode', 'FencedCode', 'Blockquote', 'HorizontalRule', 'HTMLBlock'],
      ...['BulletList', 'OrderedList', 'SetextHeading'],
      ...['Escape', 'Entity', 'InlineCode', 'HTMLTag', 'HardBreak', 'Image'],
    ],
  }),
);

/** The spans of `line` from `from` to `to`, which lie within `node`. */
function spansIn(
  line: string,
  node: SyntaxNode,
  from: number,
  to: number,
  style: Omit<Span, 'text'>,
): Span[] {
  const spans: Span[] = [];
  let position = from;
  for (let child = node.firstChild; child; child = child.nextSibling) {
    if (child.from < from || child.to > to) continue;
    spans.push({ ...style, text: line.slice(position, child.from) }, ...spansOf(line, child, style));
    position = child.to;
  }
  return [...spans, { ...style, text: line.slice(position, to) }];
}

function spansOf(line: string, node: SyntaxNode, style: Omit<Span, 'text'>): Span[] {
  // Underscores are left alone, since names and codes hold them.
  if (node.name === 'StrongEmphasis' && line[node.from] === '*') {
    return spansIn(line, node, node.from + 2, node.to - 2, { ...style, isBold: true });
  }
  const [target, labelEnd] = [node.getChild('URL'), node.getChildren('LinkMark')[1]];
  const href = target ? line.slice(target.from, target.to) : '';
  if (labelEnd && labelEnd.from > node.from + 1 && isOpenable(href)) {
    return spansIn(line, node, node.from + 1, labelEnd.from, { ...style, href });
  }
  return spansIn(line, node, node.from, node.to, style);
}

function joinedAlike(spans: Span[]): Span[] {
  const joined: Span[] = [];
  for (const span of spans.filter(({ text }) => text !== '')) {
    const last = joined.at(-1);
    if (last && last.isBold === span.isBold && last.href === span.href) last.text += span.text;
    else joined.push(span);
  }
  return joined;
}

function readMarkup(line: string): FormattedLine {
  const block =
    line.length <= LONGEST_LINE && HAS_MARKUP.test(line)
      ? lightParser().parse(line).topNode.firstChild
      : null;
  if (!block) return { spans: [{ text: line }] };
  const mark = block.getChild('HeaderMark');
  if (!mark) return { spans: joinedAlike(spansIn(line, block, 0, line.length, {})) };
  const spans = joinedAlike(spansIn(line, block, mark.to + 1, line.length, {}));
  return { level: mark.to - mark.from, spans };
}

function withLinks(span: Span): Span[] {
  if (span.href) return [span];
  const spans: Span[] = [];
  let position = 0;
  for (const { start, end, href } of linksIn(span.text)) {
    spans.push({ ...span, text: span.text.slice(position, start) });
    spans.push({ ...span, text: span.text.slice(start, end), href });
    position = end;
  }
  return [...spans, { ...span, text: span.text.slice(position) }].filter(({ text }) => text !== '');
}

export function formatLine(line: string): FormattedLine {
  const { level, spans } = readMarkup(line);
  return { level, spans: spans.flatMap(withLinks) };
}

/** Whether the line looks any different when formatted. */
export function isFormatted(line: string): boolean {
  const { level, spans } = formatLine(line);
  return level !== undefined || spans.some(({ isBold, href }) => isBold || href);
}

/** The words alone, for lists and search. */
export function withoutMarkup(text: string): string {
  if (!/[#*]|\]\(/.test(text)) return text;
  const plain = (line: string): string => readMarkup(line).spans.reduce((all, span) => all + span.text, '');
  return text.split('\n').map(plain).join('\n');
}
