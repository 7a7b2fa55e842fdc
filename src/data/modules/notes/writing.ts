// Saves a note as it is typed. Every change is stored at once, and the text that it replaces is stored as a
// version when one is due. No timer is involved, so nothing is lost if the app is killed.
import { currentTexts } from '@/data/services/context';
import { dropDraft, keepDraft, useDrafts } from '@/data/services/drafts';
import { showNotice } from '@/data/services/notices';
import { findRecord, type Patch } from '@/data/storage/records';
import { commit, useStore } from '@/data/storage/store';
import { MINUTE_MS } from '@/lib/dates/wallClock';
import { newId } from '@/lib/platform/ids';
import { type Difference, differenceOf } from '@/lib/text/changes';

import { trashNotes } from './actions';
import { type Version, versionRecords } from './history';
import { notesMessages } from './messages';
import { EDITOR_LIMIT, partsOf, splitNote, wholeNote } from './parts';
import type { Note } from './schema';
import { isBlank, isSameText, type NoteText, withPlainLineEnds, withTitleInLimit } from './text';
import { EMPTY_UNDO_STACK, afterStep, type UndoStack, withEdit } from './undo';

/** Text that stood unchanged for this long is kept as a version. */
const PAUSE_MS = 15_000;
/** So is the text before a deletion of this many characters. */
const LARGE_DELETION = 20;

/** The state of an open note. It lives in the draft store, so it survives the app lock. */
export interface NoteDraft extends NoteText {
  /** The whole note as it was opened. A new note has none. */
  opened?: Note;
  /**
   * A new note's pin, labels and privacy. They wait here while the note is empty, since it has no record then.
   */
  attributes?: Partial<Note>;
  /** The text before the latest run of deletions. If the note is emptied, this text goes to the trash. */
  beforeErasing?: NoteText;
  steps: UndoStack;
  /** When the text last changed, and when a version was last due. Both are unset until the first edit. */
  changedAt?: number;
  keptAt?: number;
  /** The version that was kept last since the note was opened. */
  lastVersion?: Version;
  /**
   * The record's `updatedAt` after this draft's last save. Any other value means that something else replaced
   * the record.
   */
  storedAt?: string;
}

export const draftKey = (id: string): string => `notes:${id}`;

const storedNote = (id: string): Note | undefined => findRecord(useStore.getState(), 'notes', id);

const textOf = ({ title, body }: NoteText): NoteText => ({ title, body });

const editableText = (note: NoteText | undefined): NoteText => ({
  title: note?.title ?? '',
  body: withPlainLineEnds(note?.body ?? ''),
});

/** The kept draft, unless the record has since been replaced, as by a restore. */
export function draftFor(notes: readonly Note[], id: string, kept: object | undefined): NoteDraft {
  const draft = kept as NoteDraft | undefined;
  const note = notes.find((each) => each.id === id);
  if (draft && draft.storedAt === note?.updatedAt) return draft;
  const opened = note && wholeNote(notes, note);
  return { ...editableText(opened), opened, steps: EMPTY_UNDO_STACK };
}

export const currentDraft = (id: string): NoteDraft =>
  draftFor(useStore.getState().notes, id, useDrafts.getState()[draftKey(id)]);

/** Starts a new note with a label, and returns its id. Nothing is stored until something is typed. */
export function beginNote(label: string): string {
  const id = newId();
  keepDraft(draftKey(id), { ...currentDraft(id), attributes: { labels: [label] } } satisfies NoteDraft);
  return id;
}

const editBetween = (before: NoteText, after: NoteText): Difference =>
  differenceOf(`${before.title}\n${before.body}`, `${after.title}\n${after.body}`);

/** A version is due at least once a minute, so any text that was there for a minute can be brought back. */
function isVersionDue(draft: NoteDraft, { removed }: Difference, now: number): boolean {
  const { title, body, changedAt, keptAt } = draft;
  if (changedAt === undefined || keptAt === undefined) return true;
  const isMostOfIt = removed.length > 2 && 2 * removed.length >= title.length + body.length;
  const isLargeDeletion = removed.length >= LARGE_DELETION || isMostOfIt;
  // A clock that was set back says nothing of how long the text stood.
  return isLargeDeletion || now < changedAt || now - changedAt >= PAUSE_MS || now - keptAt >= MINUTE_MS;
}

/**
 * The note to store for a draft. Undefined for a new note that was emptied again before any version was kept.
 */
function noteFor(id: string, draft: NoteDraft, now: Date): Note | undefined {
  const { opened, beforeErasing, lastVersion } = draft;
  const text = isBlank(draft) ? lastVersion && beforeErasing : draft;
  const stored = storedNote(id);
  if (!text) return opened && stored && wholeNote(useStore.getState().notes, stored);
  // Back at the text that it was opened with, the note counts as not edited.
  const isAsOpened = opened !== undefined && isSameText(text, editableText(opened));
  const updatedAt = isAsOpened ? opened.updatedAt : now.toISOString();
  return { ...(stored ?? draft.attributes), id, ...textOf(isAsOpened ? opened : text), updatedAt };
}

/** The notes, with all parts of note `id` replaced by those of `whole`, or removed if there is none. */
function withParts(notes: readonly Note[], id: string, whole: Note | undefined): Note[] {
  const stored = notes.find((note) => note.id === id);
  const old = stored ? partsOf(notes, stored) : [];
  const parts = whole
    ? splitNote(
        whole,
        old.slice(1).map((part) => part.id),
      )
    : [];
  const next = [...notes];
  old.forEach((part, index) => next.splice(next.indexOf(part), 1, ...parts.slice(index, index + 1)));
  return next.concat(parts.slice(old.length));
}

/** Keeps the draft's text as a version. */
function keepVersion(id: string, draft: NoteDraft): { patch: Patch; version: Version } {
  const { noteVersions } = useStore.getState();
  const at =
    draft.changedAt === undefined ? draft.opened?.updatedAt : new Date(draft.changedAt).toISOString();
  const version = { id: newId(), at: at ?? new Date().toISOString(), ...withTitleInLimit(draft) };
  const base = noteVersions.some((record) => record.id === draft.lastVersion?.id)
    ? draft.lastVersion
    : undefined;
  return { version, patch: { noteVersions: [...noteVersions, ...versionRecords(id, version, base)] } };
}

interface Options {
  /** The steps after this change, if it is itself an Undo or a Redo. */
  steps?: UndoStack;
  keepsVersion?: boolean;
}

export function writeNote(id: string, changes: Partial<NoteText>, options: Options = {}): void {
  const before = currentDraft(id);
  const text = textOf({ ...before, ...changes });
  if (isSameText(before, text) || storedNote(id)?.trashedAt) return;
  const edit = editBetween(before, text);
  if (text.title.length + text.body.length > EDITOR_LIMIT && edit.added.length > edit.removed.length) {
    showNotice(currentTexts(notesMessages).refused(EDITOR_LIMIT));
    return;
  }

  const now = new Date();
  const isDue = options.keepsVersion || isVersionDue(before, edit, now.getTime());
  const kept = isDue && !isBlank(before) ? keepVersion(id, before) : undefined;
  const isErasing = edit.added === '' || isBlank(text);
  const draft: NoteDraft = {
    ...before,
    ...text,
    attributes: storedNote(id) ?? before.attributes,
    beforeErasing: isErasing
      ? (before.beforeErasing ?? (isBlank(before) ? undefined : textOf(before)))
      : text,
    steps: options.steps ?? withEdit(before.steps, textOf(before), edit, now.getTime()),
    changedAt: now.getTime(),
    keptAt: isDue ? now.getTime() : before.keptAt,
    lastVersion: kept?.version ?? before.lastVersion,
  };
  const note = noteFor(id, draft, now);
  commit({ ...kept?.patch, notes: withParts(useStore.getState().notes, id, note) });
  keepDraft(draftKey(id), { ...draft, storedAt: note?.updatedAt } satisfies NoteDraft);
}

/** Undo or Redo. Returns where in the body the change ends, if it is in the body. */
export function undoOrRedo(id: string, direction: 'back' | 'forward'): number | undefined {
  const draft = currentDraft(id);
  const step = afterStep(draft.steps, textOf(draft), direction);
  if (!step) return undefined;
  writeNote(id, step.text, { steps: step.steps });
  if (step.text.body === draft.body) return undefined;
  return step.text.body.length - differenceOf(draft.body, step.text.body).end;
}

/** The text that it replaces becomes a version too, so a restore can be taken back at any time. */
export function restoreVersion(id: string, version: NoteText): void {
  const before = textOf(currentDraft(id));
  if (isSameText(before, version)) return;
  writeNote(id, textOf(version), { keepsVersion: true });
  showNotice(currentTexts(notesMessages).versionRestored, () => {
    const isStillOpen = useDrafts.getState()[draftKey(id)] !== undefined;
    if (storedNote(id)) writeNote(id, before, { keepsVersion: true });
    if (!isStillOpen) closeNote(id);
  });
}

/** The user left the editor. A note that they emptied goes to the trash with the text it last had. */
export function closeNote(id: string): void {
  const note = storedNote(id);
  const isEmptied = isBlank(currentDraft(id));
  dropDraft(draftKey(id));
  if (note && isEmptied && !note.trashedAt) trashNotes([note]);
}
