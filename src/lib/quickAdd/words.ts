// Splits a line into words, and joins what is left of them into a title.
import { fold } from '@/lib/text/fold';

/** What stands between spaces. A word goes into a chip or into the title as a whole. */
export interface Word {
  typed: string;
  /** Whether a space stood before it, which "milk,eggs" lacks. */
  spaced: boolean;
  /** Folded runs of letters, numbers and signs: "9'da" is `9` and `da`. */
  pieces: string[];
  endsClause: boolean;
}

/** The words from `start` up to `end`. */
export interface Span {
  start: number;
  end: number;
}

export const holds = ({ start, end }: Span, index: number): boolean => index >= start && index < end;

const WORD = /(\s*)((?:\d,\d|[^\s,;])+[,;]*|[,;]+)/g;
/** Punctuation is no piece, but for the marks in "March '28", ".5 hours", the date "26.9." and Todoist's "every! 3 days". */
const PIECE =
  /every!|^'\d\d(?!\d)|^\.\d+|^\d\d?\.\d\.(?=,?$)|\d{4}-\d\d?-\d\d?(?!\d)|\d\d?-\d\d?-\d{2,4}|\d\d?(?=,20\d\d$)|\d+(?:[:.,/]\d+)*|[a-z]+|[^'`´ʼ.,;:!?()[\]"…]/g;

export function splitWords(line: string): Word[] {
  return Array.from(line.matchAll(WORD), ([, space, typed = '']) => ({
    typed,
    spaced: space !== '',
    pieces: fold(typed).replace(/[–—]/g, '-').match(PIECE) ?? [typed],
    endsClause: /[,;:!?)]$/.test(typed),
  }));
}

export const typedText = (words: readonly Word[], { start, end }: Span): string =>
  words
    .slice(start, end)
    .map(({ typed }) => typed)
    .join(' ');

export const withoutPunctuation = (text: string): string => text.replace(/[.,;:!?]+$/, '');

const SEPARATOR = /^[-–—,;:.]+$/;

/** Joins what the chips left of each word, without the punctuation that set the others apart. */
export function joinWords(words: readonly Word[], remains: readonly string[]): string {
  let text = '';
  let followsGap = false;
  words.forEach(({ spaced }, index) => {
    const typed = remains[index];
    if (!typed || (followsGap && text === '' && SEPARATOR.test(typed))) {
      followsGap = true;
    } else {
      text += text !== '' && (spaced || followsGap) ? ` ${typed}` : typed;
      followsGap = false;
    }
  });
  return followsGap ? text.replace(/(?: [-–—,;:]+|[,;:])$/, '') : text;
}
