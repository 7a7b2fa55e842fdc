// Everything that can be done to notes apart from writing in them: pin, archive, trash, label and make private.
// These leave `updatedAt` alone, so the note keeps its place in the list. Each applies to all parts of a long
// note.
import { ageCountsFrom } from '@/data/device/clock';
import type { Terms } from '@/data/schedule/schedule';
import { currentTexts } from '@/data/services/context';
import { dismissNotice, showNotice } from '@/data/services/notices';
import { type Patch, withoutRecords } from '@/data/storage/records';
import { commit, useStore } from '@/data/storage/store';

import { knownLabel, withLabel, withoutLabel } from './labels';
import { notesMessages } from './messages';
import { firstPartOf, partsOf } from './parts';
import type { Note } from './schema';
import { shownTitle } from './text';

type Change = (note: Note) => Note;

const storedNotes = (): readonly Note[] => useStore.getState().notes;

const partIdsOf = (notes: readonly Note[]): Set<string> =>
  new Set(notes.flatMap((note) => partsOf(storedNotes(), note).map(({ id }) => id)));

function changed(notes: readonly Note[], change: Change): Patch {
  const ids = partIdsOf(notes);
  return { notes: storedNotes().map((note) => (ids.has(note.id) ? change(note) : note)) };
}

/** Sets a field, or without a value removes it. */
function setting<Name extends keyof Note>(name: Name, value: Note[Name] | false): Change {
  return ({ [name]: _, ...rest }) => (value ? { ...rest, [name]: value } : rest) as Note;
}

/** Undo changes only the same field back, so it keeps whatever was written in the meantime. */
function changeWithUndo(message: string, notes: readonly Note[], change: Change, undo: Change): void {
  commit(changed(notes, change));
  showNotice(message, () => commit(changed(notes, undo)));
}

/**
 * A note's title, or the count of several. It never names a private note, since a notice can show after they
 * lock again.
 */
export function nameOf(notes: readonly Note[]): string {
  const t = currentTexts(notesMessages);
  const [note, ...others] = new Set(notes.map((each) => firstPartOf(storedNotes(), each)));
  if (!note || others.length > 0) return t.count(note ? others.length + 1 : 0);
  return note.private ? t.privateNote : shownTitle(note) || t.untitled;
}

/** The reminders that were made from these notes. */
export function reminderIdsOf(notes: readonly Note[]): string[] {
  const ids = partIdsOf(notes);
  const { reminders } = useStore.getState();
  return reminders.filter(({ sourceId }) => sourceId !== undefined && ids.has(sourceId)).map(({ id }) => id);
}

export const setPinned = (note: Note, isPinned: boolean): void =>
  commit(changed([note], setting('pinned', isPinned)));

/** Renames the note's reminders to "Private note" where `isHidden` says so, in their past occurrences too. */
function withNeutralTitles(note: Note, isHidden: (title: string) => boolean): Patch {
  const linked = new Set(reminderIdsOf([note]));
  if (linked.size === 0) return {};
  const title = currentTexts(notesMessages).privateNote;
  const renamed = <Titled extends Terms>(terms: Titled): Titled =>
    terms.title !== undefined && isHidden(terms.title) ? { ...terms, title } : terms;
  const inTerms = <Holder extends { terms?: Terms; keptTerms?: Terms }>(holder: Holder): Holder => ({
    ...holder,
    ...(holder.terms && { terms: renamed(holder.terms) }),
    ...(holder.keptTerms && { keptTerms: renamed(holder.keptTerms) }),
  });
  const { reminders, exceptions } = useStore.getState();
  return {
    reminders: reminders.map((reminder) => {
      if (!linked.has(reminder.id)) return reminder;
      const { schedule } = reminder;
      return { ...renamed(reminder), schedule: { ...schedule, periods: schedule.periods.map(inTerms) } };
    }),
    exceptions: exceptions.map((each) => (linked.has(each.recordId) ? inTerms(each) : each)),
  };
}

/** The titles under which the note's reminders show, other than "Private note". */
export function visibleReminderTitles(note: Note): string[] {
  const linked = new Set(reminderIdsOf([note]));
  const { reminders } = useStore.getState();
  const titles = new Set(reminders.filter(({ id }) => linked.has(id)).map(({ title }) => title));
  titles.delete(currentTexts(notesMessages).privateNote);
  return [...titles];
}

export const hideReminderTitles = (note: Note): void => commit(withNeutralTitles(note, () => true));

/** Also hides the title of each reminder that is named after the note. */
export function setPrivate(note: Note, isPrivate: boolean): void {
  const titles = partsOf(storedNotes(), note).map(shownTitle);
  commit({
    ...changed([note], setting('private', isPrivate)),
    ...(isPrivate && withNeutralTitles(note, (title) => titles.includes(title))),
  });
  // A notice that still shows may name the note.
  dismissNotice();
}

export function setArchived(notes: readonly Note[], isArchived: boolean): void {
  const t = currentTexts(notesMessages);
  const affected = notes.filter((note) => (note.archived ?? false) !== isArchived);
  const message = (isArchived ? t.archived : t.unarchived)(nameOf(affected));
  changeWithUndo(message, affected, setting('archived', isArchived), setting('archived', !isArchived));
}

export function trashNotes(notes: readonly Note[]): void {
  const message = currentTexts(notesMessages).trashed(nameOf(notes), reminderIdsOf(notes).length);
  const trashedAt = ageCountsFrom(useStore.getState().clock, new Date()).toISOString();
  changeWithUndo(message, notes, setting('trashedAt', trashedAt), setting('trashedAt', false));
}

export function restoreNote(note: Note): void {
  commit(changed([note], setting('trashedAt', false)));
  showNotice(currentTexts(notesMessages).restored(nameOf([note])));
}

/** Also deletes their earlier versions. */
export function deleteForGood(notes: readonly Note[], { withReminders = false } = {}): void {
  const state = useStore.getState();
  const patch = withoutRecords(state, 'notes', [...partIdsOf(notes)]);
  const reminderIds = withReminders ? reminderIdsOf(notes) : [];
  commit({ ...patch, ...withoutRecords({ ...state, ...patch }, 'reminders', reminderIds) });
  // An Undo that still shows has nothing left to bring back.
  dismissNotice();
}

export function setLabel(notes: readonly Note[], label: string, hasLabel: boolean): void {
  const known = knownLabel(storedNotes(), label);
  commit(changed(notes, (note) => (hasLabel ? withLabel : withoutLabel)(note, known)));
}

/** Renaming a label to the name of another joins the two. */
export function renameLabel(label: string, name: string): void {
  const others = storedNotes().map((note) => withoutLabel(note, label));
  const known = knownLabel(others, name);
  const notes = storedNotes().map((note, index) =>
    others[index] === note ? note : withLabel(others[index] as Note, known),
  );
  commit({ notes });
}

/** Takes the label off every note. The notes themselves stay. */
export function deleteLabel(label: string): void {
  changeWithUndo(
    currentTexts(notesMessages).labelDeleted(label),
    storedNotes().filter((note) => withoutLabel(note, label) !== note),
    (note) => withoutLabel(note, label),
    (note) => withLabel(note, label),
  );
}
