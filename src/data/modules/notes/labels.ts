// A label has no record of its own. It is a name listed on notes, and exists for as long as some note lists it.
import { ascending } from '@/lib/lists';
import { memoByKey } from '@/lib/memo';
import { caselessKey, fold } from '@/lib/text/fold';

import type { Note } from './schema';

export interface Label {
  name: string;
  /** How many notes outside the trash carry it. */
  count: number;
}

export const isSameLabel = (a: string, b: string): boolean => a === b || caselessKey(a) === caselessKey(b);

export const hasLabel = (note: Note, label: string): boolean =>
  note.labels?.some((own) => isSameLabel(own, label)) ?? false;

export const withLabel = (note: Note, label: string): Note =>
  hasLabel(note, label) ? note : { ...note, labels: [...(note.labels ?? []), label] };

export function withoutLabel(note: Note, label: string): Note {
  if (!hasLabel(note, label)) return note;
  const { labels = [], ...rest } = note;
  const others = labels.filter((own) => !isSameLabel(own, label));
  return others.length > 0 ? { ...rest, labels: others } : rest;
}

/** The labels in use, in alphabetical order. */
export function labelsOf(notes: readonly Note[]): Label[] {
  const labels = new Map<string, Label>();
  // Thousands of notes may share a few names.
  const keyOf = memoByKey(caselessKey);
  for (const note of notes.filter((each) => each.labels && !each.trashedAt && !each.continues)) {
    for (const name of note.labels ?? []) {
      const known = labels.get(keyOf(name));
      if (known) known.count += 1;
      else labels.set(keyOf(name), { name, count: 1 });
    }
  }
  return [...labels.values()].sort(ascending(({ name }) => fold(name)));
}

/**
 * The existing label that a typed name means, whatever its case. Otherwise the name, with its spaces tidied.
 */
export function knownLabel(notes: readonly Note[], typed: string): string {
  const name = typed.trim().replace(/\s+/g, ' ');
  return labelsOf(notes).find((label) => isSameLabel(label.name, name))?.name ?? name;
}
