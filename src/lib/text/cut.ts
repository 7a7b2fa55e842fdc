// Shortens and splits text without cutting through an emoji, or between a letter and its accent.

/** The second half of a surrogate pair, an accent, a joiner, a selector or a skin tone. */
const CONTINUATION = /^(?:[\udc00-\udfff\u0300-\u036f\u200d\u20e3\ufe0e\ufe0f]|\ud83c[\udffb-\udfff])/;
const JOINER = '\u200d';
/** No real character is longer, and text that stacks accents without end must still be cut. */
const LONGEST_CHARACTER = 16;

export const ELLIPSIS = '…';

/** The nearest index, in the given direction, that is not inside a letter or an emoji. */
export function characterEdge(text: string, index: number, direction: -1 | 1): number {
  for (let step = 0; step < LONGEST_CHARACTER; step++) {
    const at = index + step * direction;
    if (at <= 0 || at >= text.length) return Math.max(0, Math.min(at, text.length));
    if (text[at - 1] !== JOINER && !CONTINUATION.test(text.slice(at, at + 2))) return at;
  }
  return index;
}

/** At most `limit` characters, ending in an ellipsis when some were left out. */
export function shorten(text: string, limit: number): string {
  if (text.length <= limit) return text;
  return text.slice(0, characterEdge(text, limit - 1, -1)).trimEnd() + ELLIPSIS;
}

/** Pieces of at most `limit` that join to the text, cut after a line or a word where one ends nearby. */
export function splitToFit(text: string, limit: number): string[] {
  const pieces: string[] = [];
  let rest = text;
  while (rest.length > limit) {
    const breaks = ['\n', ' '].map((separator) => rest.lastIndexOf(separator, limit - 1) + 1);
    const end = breaks.find((at) => at > limit * 0.9) ?? characterEdge(rest, limit, -1);
    pieces.push(rest.slice(0, end));
    rest = rest.slice(end);
  }
  return [...pieces, rest];
}
