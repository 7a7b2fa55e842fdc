// Cuts an iCalendar file into its events, to-dos and zones. ical.js parses it a line at a time, so that
// one bad line costs only that line, and so that a long file can be read in slices.
import ICAL from 'ical.js';

import type { Work } from '@/data/storage/slices';

import { checkLimit } from '../limits';

/** A property as jCal (RFC 7265) writes it. */
export type Property = [name: string, parameters: Record<string, string>, type: string, ...values: unknown[]];

export interface Component {
  /** In lower case, as are the names of properties. */
  name: string;
  properties: Record<string, Property[] | undefined>;
  children: Component[];
  /** Lines that could not be parsed. */
  badLines: string[];
  /** As the file has it, from BEGIN up to END. Empty for a component inside an item. */
  text: string;
  /** The file ended, or the next item began, before this one's END. */
  isCutOff?: boolean;
  /** The name of the calendar that holds it. */
  calendarName?: string;
}

const TOP_LEVEL = new Set(['vevent', 'vtodo', 'vjournal', 'vtimezone']);
/** Properties whose values are never used. They are most of a work calendar's text, so they are not parsed. */
const UNPARSED =
  /^(attendee|organizer|dtstamp|created|last-modified|transp|class|image|x-(?!daily-organizer|wr-calname).*)$/;
const FOLD = /(?:\r*\n|\r)[ \t]|\r/g;
/** Lines up to this long, such as STATUS:CONFIRMED, come again and again, so each is parsed once. */
const SHORT_LINE = 40;
const REMEMBERED_LINES = 2000;
const [LINE_FEED, RETURN, SPACE, TAB] = [10, 13, 32, 9];

export const propertyOf = (component: Component, name: string): Property | undefined =>
  component.properties[name]?.[0];

export function textOf(component: Component, name: string): string {
  const named = component.properties[name];
  return named ? String(named[0]?.[3] ?? '').trim() : '';
}

/** Some writers fold a line between the bytes of one character. This takes those folds out. */
export function* joinSplitCharacters(bytes: Uint8Array): Work<Uint8Array> {
  let joined: Uint8Array | undefined;
  let [copiedUpTo, length, lines] = [0, 0, 0];
  for (let at = bytes.indexOf(LINE_FEED); at >= 0; at = bytes.indexOf(LINE_FEED, at + 1)) {
    if (++lines % 1000 === 0) yield;
    const continuesCharacter = ((bytes[at + 2] ?? 0) & 0xc0) === 0x80;
    if (!continuesCharacter || (bytes[at + 1] !== SPACE && bytes[at + 1] !== TAB)) continue;
    const piece = bytes.subarray(copiedUpTo, bytes[at - 1] === RETURN ? at - 1 : at);
    (joined ??= new Uint8Array(bytes.length)).set(piece, length);
    [copiedUpTo, length] = [at + 2, length + piece.length];
  }
  joined?.set(bytes.subarray(copiedUpTo), length);
  return joined?.subarray(0, length + bytes.length - copiedUpTo) ?? bytes;
}

/** A line is a property, or else the text of one that cannot be parsed. BEGIN and END name a component. */
type Line = Property | string;

function parseLine(line: string): Line {
  const nameEnd = line.search(/[:;]/);
  const name = line.slice(0, Math.max(0, nameEnd)).trim().toLowerCase();
  if (name === 'begin' || name === 'end')
    return [
      name,
      {},
      'text',
      line
        .slice(nameEnd + 1)
        .trim()
        .toLowerCase(),
    ];
  if (UNPARSED.test(name)) return [name, {}, 'unknown'];
  try {
    // Exchange puts spaces into a rule's lists, and closes the quotes around a zone only after the time.
    if (name === 'rrule') return ICAL.parse.property(line.replace(/\s/g, '').toUpperCase()) as Property;
    const mended = line.endsWith('"') ? line.replace(/(;TZID="[^"]*)(:\d{8}T\d{6})"$/, '$1"$2') : line;
    const property = ICAL.parse.property(mended) as Property;
    property[0] = name;
    return property;
  } catch {
    return line;
  }
}

/** Calls `onLine` with each unfolded line, and where in the text it begins. */
function* readLines(text: string, onLine: (line: Line, at: number) => void): Work<void> {
  const newline = text.includes('\n') ? '\n' : '\r';
  const parsed = new Map<string, Line>();
  let [start, isFolded, count] = [0, false, 0];
  for (let end = text.indexOf(newline); start < text.length; end = text.indexOf(newline, end + 1)) {
    if (end < 0) end = text.length;
    const next = text.charCodeAt(end + 1);
    if (next === SPACE || next === TAB) {
      isFolded = true;
      continue;
    }
    const raw = text.slice(start, text.charCodeAt(end - 1) === RETURN ? end - 1 : end);
    const line = parsed.get(raw) ?? parseLine(isFolded ? raw.replace(FOLD, '') : raw);
    if (raw.length <= SHORT_LINE && parsed.size < REMEMBERED_LINES) parsed.set(raw, line);
    onLine(line, start);
    start = end + 1;
    isFolded = false;
    if (++count % 100 === 0) yield start / text.length;
  }
}

export function* parseComponents(text: string): Work<Component[]> {
  const components: Component[] = [];
  /** The item being read, and then whatever is open inside it. */
  let open: Component[] = [];
  let [calendarName, start] = ['', 0];

  function begin(name: string, at: number): void {
    const properties = Object.create(null) as Component['properties'];
    const component = {
      name,
      properties,
      children: [],
      badLines: [],
      text: '',
      isCutOff: true,
      calendarName,
    };
    if (TOP_LEVEL.has(name)) {
      open = [component];
      start = at;
      checkLimit('items', components.push(component));
    } else if (open.length > 0) {
      open[open.length - 1]?.children.push(component);
      open.push(component);
    } else if (name === 'vcalendar') calendarName = '';
  }

  yield* readLines(text, (line, at) => {
    const current = open[open.length - 1];
    if (typeof line === 'string') {
      if (line.trim() !== '') current?.badLines.push(line);
    } else if (line[0] === 'begin') begin(String(line[3]), at);
    else if (!current) {
      if (line[0] === 'x-wr-calname') calendarName = String(line[3]).replace(/\\(.)/g, '$1');
    } else if (line[0] === 'end') {
      current.isCutOff = false;
      if (open.length === 1) current.text = text.slice(start, at);
      open.pop();
    } else (current.properties[line[0]] ??= []).push(line);
  });
  return components;
}
