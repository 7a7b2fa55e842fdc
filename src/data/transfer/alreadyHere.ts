// Tells which of a file's items are here already, so that no import doubles anything. An item is known by
// an id made from what the other app calls it, which outlasts edits here. Since some feeds rename their
// events at each download, it is also known by what it says.
import { wholeNotes } from '@/data/modules/notes/parts';
import type { Reminder, ReminderList } from '@/data/modules/reminders/schema';
import type { Records } from '@/data/registry';
import type { Work } from '@/data/storage/slices';

import { COUNTED_COLLECTIONS } from './additions';

export interface AlreadyHere {
  /** The same key gives the same id in every import. A key that one import repeats gets the next id. */
  idFor(key: string): string;
  hasId(id: string | undefined): boolean;
  /** Whether the reminder with this id has this text in its note. */
  hasNote(id: string, note: string): boolean;
  /** Whether a stored record has this content. Each record matches only once, since two tasks may say the same. */
  claim(content: string): boolean;
  /** The stored list with this name, or else a new one. */
  listNamed(name: string, id?: string): ReminderList;
}

/** A short hash of a text, the same on every device. Imported records' ids hold it, so it must never change. */
export function fingerprint(text: string): string {
  let first = 0x811c9dc5;
  let second = text.length;
  // Two characters at a time. Past the end, the missing one counts as 0.
  for (let index = 0; index < text.length; index += 2) {
    const pair = text.charCodeAt(index) | (text.charCodeAt(index + 1) << 16);
    first = Math.imul(first ^ pair, 0x85ebca6b);
    first ^= first >>> 13;
    second = Math.imul(second ^ pair, 0x5bd1e995);
    second ^= second >>> 15;
  }
  return `${(first >>> 0).toString(36)}-${(second >>> 0).toString(36)}`;
}

/** What a reminder says, for recognising it when its id differs. */
export function reminderContent({ title, note = '', listId = '', schedule }: Reminder): string {
  const [first] = schedule.periods;
  return [title, first?.startAt, JSON.stringify(first?.repeat), listId, note].join('\n');
}

export const noteContent = (title: string, body: string): string => `${title}\n${body.replaceAll('\r', '')}`;

/** Changes a count, and returns what it then is. */
function add(counts: Map<string, number>, key: string, amount: number): number {
  const count = (counts.get(key) ?? 0) + amount;
  counts.set(key, count);
  return count;
}

export function* indexRecords(records: Records): Work<AlreadyHere> {
  const ids = new Set<string | undefined>();
  const [contents, keys] = [new Map<string, number>(), new Map<string, number>()];
  const notes = new Map<string, string | undefined>();
  for (const name of COUNTED_COLLECTIONS) for (const { id } of records[name]) ids.add(id);
  for (const reminder of records.reminders) {
    add(contents, reminderContent(reminder), 1);
    notes.set(reminder.id, reminder.note);
    yield;
  }
  for (const { title, body } of wholeNotes(records.notes)) {
    add(contents, noteContent(title, body), 1);
    yield;
  }
  const lists = new Map(records.reminderLists.map((list) => [list.name.toLowerCase(), list]));
  return {
    idFor: (key) => `import-${fingerprint(key)}-${add(keys, key, 1)}`,
    hasId: (id) => ids.has(id),
    hasNote: (id, note) => (notes.get(id) ?? '').includes(note),
    claim: (content) => contents.has(content) && add(contents, content, -1) >= 0,
    listNamed(name, id) {
      const list = lists.get(name.toLowerCase()) ?? { id: id ?? `import-list-${fingerprint(name)}`, name };
      lists.set(name.toLowerCase(), list);
      return list;
    },
  };
}
