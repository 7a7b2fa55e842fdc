// Google Calendar writes an event's description as HTML, and nothing in the file says so. A note here is plain
// text, so this keeps the words, lines, lists and links, and drops the rest of the markup.

const BLOCKS = 'p|div|h[1-6]|[uod]l|li|d[td]|table|tr|blockquote|pre|hr';
const OTHERS =
  'a|b|i|u|s|em|strong|strike|small|su[bp]|code|span|font|img|wbr|br|t[dh]|tbody|thead|html|html-blob|body|meta|o:p';
const BLOCK = new RegExp(`^(${BLOCKS})$`);

/** Plain text has angle brackets too, as in `Ali <ali@example.com>`, so only a line break or a closing tag counts. */
const SIGN_OF_HTML = new RegExp(`<br ?/?>|</(${BLOCKS}|${OTHERS})>`, 'i');
/** A tag with a known name, or else a run of text. */
const TOKEN = new RegExp(`<(/?)(${BLOCKS}|${OTHERS})(\\s[^<>]*|/)?>|[^<]+|<`, 'gi');
const INVISIBLE = /<!--[^]*?(-->|$)|<!doctype[^<>]*>|<(head|style|script)(\s[^<>]*)?>[^]*?(<\/\2>|$)/gi;

const ENTITIES = new Map(
  Object.entries({
    ...{ amp: '&', lt: '<', gt: '>', quot: '"', apos: "'", nbsp: ' ', ndash: '–', mdash: '—', hellip: '…' },
    ...{ lsquo: '‘', rsquo: '’', ldquo: '“', rdquo: '”', bull: '•', euro: '€', copy: '©', eacute: 'é' },
    ...{ ccedil: 'ç', Ccedil: 'Ç', ouml: 'ö', Ouml: 'Ö', uuml: 'ü', Uuml: 'Ü', acirc: 'â' },
  }),
);
const LAST_CODE_POINT = 0x10ffff;

/** An entity that is not known here stays as it was written. */
function decodeEntities(text: string): string {
  return text.replace(/&(?:#(x[\da-f]+|\d+)|(\w+));/gi, (entity, digits?: string, name = '') => {
    const code = Number(`0${digits}`);
    return code > 0 && code <= LAST_CODE_POINT ? String.fromCodePoint(code) : (ENTITIES.get(name) ?? entity);
  });
}

/** Where a link leads. Google sends links through an address of its own, which holds the real one. */
function addressIn(attributes: string): string {
  const [, , quoted, bare] = /\shref=(?:(["'])(.*?)\1|(\S*))/i.exec(attributes) ?? [];
  const address = decodeEntities(quoted ?? bare ?? '');
  if (!/^(https?|mailto|tel):/i.test(address)) return '';
  const isDetour = address.startsWith('https://www.google.com/url?');
  return (isDetour && new URL(address).searchParams.get('q')) || address;
}

const withoutScheme = (address: string): string => address.trim().replace(/^\w+:(\/\/)?|\/$/g, '');

/** Text that is not HTML comes back unchanged. */
export function htmlToText(description: string): string {
  if (!SIGN_OF_HTML.test(description)) return description;
  const parts: string[] = [];
  /** For each open list, the number of its last item, or nothing if it has bullets. */
  const lists: (number | undefined)[] = [];
  let link: { address: string; firstPart: number } | undefined;
  let isLineEmpty = true;

  for (const [token, closes, tag, attributes = ''] of description.replace(INVISIBLE, '').matchAll(TOKEN)) {
    const name = tag?.toLowerCase();
    if (name === undefined) {
      if (isLineEmpty && token.trim() === '') continue;
      parts.push(decodeEntities(token));
      isLineEmpty = token.endsWith('\n');
    } else if (name === 'br' || (BLOCK.test(name) && !isLineEmpty)) {
      parts.push('\n');
      isLineEmpty = true;
    }

    if (name === 'ol' || name === 'ul') {
      if (closes) lists.pop();
      else lists.push(name === 'ol' ? 0 : undefined);
    } else if (name === 'li' && !closes) {
      const last = lists.at(-1);
      parts.push(last === undefined ? '- ' : `${(lists[lists.length - 1] = last + 1)}. `);
    } else if ((name === 'td' || name === 'th') && !closes && !isLineEmpty) {
      parts.push(' ');
    } else if (name === 'a') {
      const words = parts.slice(link?.firstPart ?? parts.length).join('');
      if (link?.address && withoutScheme(link.address) !== withoutScheme(words))
        parts.push(` (${link.address})`);
      link = closes ? undefined : { address: addressIn(attributes), firstPart: parts.length };
    }
  }
  return parts
    .join('')
    .replace(/\n{3,}/g, '\n\n')
    .trim();
}
