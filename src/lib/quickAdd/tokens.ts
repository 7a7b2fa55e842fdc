// Splits words into the stems, suffixes and numbers that one language's patterns name.
import type { Grammar } from './grammar';
import type { Word } from './words';

/** A stem, a suffix, a number or a sign. */
export interface Token {
  text: string;
  /** The index of its word. */
  word: number;
  /** On a stem: the stem and its suffix as one, which a pattern may name too. */
  unsplit?: string;
  /** A whole word, which a vocabulary may know by its shape. */
  whole?: string;
  followsComma?: boolean;
}

export const isNumeral = (piece: string): boolean => /^['.]?\d/.test(piece);

/** "da" in "9 da" is a suffix typed apart. */
const LOOSE_SUFFIX = /^(?:y?[ae]|[dt][ae]n?|s?[iu]n[dc][aeiu])$/;

const APOSTROPHE = /['’]/;

function splitSuffix(piece: string, { symbols, suffixes }: Grammar): [stem: string, suffix?: string] {
  if (suffixes.size === 0) return [piece];
  for (let cut = piece.length - 1; cut >= 2; cut--) {
    const suffix = suffixes.get(piece.slice(cut));
    if (suffix && symbols.has(piece.slice(0, cut))) return [piece.slice(0, cut), suffix];
  }
  return [piece];
}

/** Whether one letter is wrong, missing, extra or swapped with the next. A letter added at the end is a suffix. */
function isOneSlipFrom(word: string, typed: string): boolean {
  let at = 0;
  while (at < word.length && word[at] === typed[at]) at += 1;
  if (at === 0 || at === word.length) return false;
  const [meant, got] = [word.slice(at), typed.slice(at)];
  const swapped = meant.slice(1, 2) + meant[0] + meant.slice(2);
  return (
    got.slice(1) === meant.slice(1) || got === meant.slice(1) || got.slice(1) === meant || got === swapped
  );
}

function respelled(text: string, { symbols, mistypable }: Grammar): string {
  return symbols.has(text) ? text : (mistypable.find((word) => isOneSlipFrom(word, text)) ?? text);
}

/** The words as one language sees them: "pazartesiye" is `pazartesi` and `-e`. */
export function tokenize(words: readonly Word[], grammar: Grammar): Token[] {
  const tokens: Token[] = [];
  words.forEach(({ typed, pieces }, word) => {
    const first = tokens.length;
    if (grammar.falseFriends?.test(typed)) tokens.push({ text: '', word });
    else {
      pieces.forEach((piece, i) => {
        const isAttached = i > 0 || (isNumeral(tokens.at(-1)?.text ?? '') && LOOSE_SUFFIX.test(piece));
        const suffix = isAttached ? grammar.suffixes.get(piece) : undefined;
        // An apostrophe marks where the stem ends: "Ali'yi" holds no "al".
        const [text, ending] =
          suffix || APOSTROPHE.test(typed) ? [suffix ?? piece] : splitSuffix(piece, grammar);
        if (ending) tokens.push({ text, word, unsplit: piece }, { text: ending, word });
        else tokens.push({ text: respelled(text, grammar), word });
      });
    }
    const head = tokens[first];
    if (head && words[word - 1]?.typed.endsWith(',')) head.followsComma = true;
    if (head && !grammar.reserved.has(head.text)) head.whole = pieces.join('');
  });
  return tokens;
}
