// Puts text into the forms in which it is compared. Turkish has a dotted and a dotless I, and users mix them,
// so lower-casing alone is not enough.

const BEYOND_ASCII = /[^\0-\x7f]/;
/** Accents once decomposed, and the selectors that only choose how an emoji is drawn. */
const MARKS = /[\u0300-\u036f\ufe0e\ufe0f]/g;

/**
 * Text as it is compared: lower case, without accents, and with I, İ, ı and i as one letter.
 * Phone keyboards curl apostrophes and quotes as they are typed, so those are straightened.
 * The result can differ in length from the text.
 */
export function fold(text: string): string {
  const lower = text.toLowerCase();
  if (!BEYOND_ASCII.test(lower)) return lower;
  return lower
    .normalize('NFD')
    .replace(MARKS, '')
    .replace(/ı/g, 'i')
    .replace(/ς/g, 'σ')
    .replace(/[‘’]/g, "'")
    .replace(/[“”]/g, '"');
}

/** The same for names that differ only in case or spacing. Accents count, since "çam" is not "cam". */
export const caselessKey = (name: string): string =>
  name.normalize('NFC').replace(/[İIı]/g, 'i').toLowerCase().replace(/\s+/g, ' ');
