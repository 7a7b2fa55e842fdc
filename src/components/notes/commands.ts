// What a note's buttons and menus do. The list and the open note share them.
import { router } from 'expo-router';
import Archive from 'lucide-react-native/icons/archive';
import ArchiveRestore from 'lucide-react-native/icons/archive-restore';
import Lock from 'lucide-react-native/icons/lock';
import LockOpen from 'lucide-react-native/icons/lock-open';
import Tag from 'lucide-react-native/icons/tag';
import { create } from 'zustand';

import { ask, type DialogOption } from '@/components/ui/dialogs';
import {
  hideReminderTitles,
  nameOf,
  setArchived,
  setPrivate,
  visibleReminderTitles,
} from '@/data/modules/notes/actions';
import { notesMessages } from '@/data/modules/notes/messages';
import { firstPartOf, wholeNote } from '@/data/modules/notes/parts';
import type { Note } from '@/data/modules/notes/schema';
import { joinedText, shownTitle } from '@/data/modules/notes/text';
import { currentTexts } from '@/data/services/context';
import { openPrivateNotes } from '@/data/services/lock/actions';
import { admits } from '@/data/services/lock/machine';
import { reportFailure, showNotice } from '@/data/services/notices';
import { useStore } from '@/data/storage/store';
import { openLink } from '@/lib/platform/links';
import { shareText } from '@/lib/platform/shareText';

type MenuOption = DialogOption<() => unknown>;

/**
 * Unlocks private notes by face, fingerprint or passcode. A notice says if that failed, or if the device has
 * no lock.
 */
export async function checkOwner(): Promise<boolean> {
  const result = await openPrivateNotes();
  if (result === 'unprotected') showNotice(currentTexts(notesMessages).unprotected);
  else if (!admits(result)) showNotice(currentTexts(notesMessages).stillClosed);
  return admits(result);
}

export const mayRead = async (notes: readonly Note[]): Promise<boolean> =>
  !notes.some((note) => note.private) || checkOwner();

export function shareNote(note: Note): void {
  const share = async (): Promise<void> => {
    if (note.private && !(await checkOwner())) return;
    const whole = wholeNote(useStore.getState().notes, note);
    const via = await shareText(shownTitle(whole), joinedText(whole));
    if (via === 'clipboard') showNotice(currentTexts(notesMessages).copied);
  };
  share().catch(reportFailure);
}

export function remindOfNote(note: Note): void {
  const sourceId = firstPartOf(useStore.getState().notes, note).id;
  router.push({ pathname: '/reminders/edit', params: { sourceModule: 'notes', sourceId } });
}

export function followLink(href: string): void {
  openLink(href).catch(() => showNotice(currentTexts(notesMessages).noAppForLink));
}

/** Passes the selected notes to the labels sheet. There can be too many ids for a route's parameters. */
export const useNotesToLabel = create<{ ids: readonly string[] }>(() => ({ ids: [] }));

/** With no notes, the sheet only renames and deletes labels. */
export function chooseLabels(notes: readonly Note[]): void {
  useNotesToLabel.setState({ ids: notes.map(({ id }) => id) });
  router.push('/notes/labels-edit');
}

/**
 * Asks whether to hide the titles of a private note's reminders. The app cannot tell whether such a title is
 * an earlier title of the note, or harmless.
 */
async function offerToHideTitles(note: Note): Promise<void> {
  const t = currentTexts(notesMessages);
  const titles = visibleReminderTitles(note);
  if (titles.length === 0) return;
  const options = [{ value: true, label: t.hideTitles, testID: 'private-hide-titles' }];
  const message = t.titlesShow(titles.map((title) => `“${title}”`).join(', '));
  if (await ask({ title: t.hideTitlesQuestion, message, options, cancelLabel: t.keepTitles }))
    hideReminderTitles(note);
}

/** Making a note private asks for the unlock too, which proves that the user can open it again. */
async function togglePrivate(note: Note): Promise<void> {
  const t = currentTexts(notesMessages);
  const result = await openPrivateNotes();
  if (!admits(result)) return showNotice(t.unchanged);
  setPrivate(note, !note.private);
  if (!note.private) await offerToHideTitles(note);
  showNotice(note.private ? t.madeOrdinary : result === 'unprotected' ? t.unprotected : t.madePrivate);
}

export function organizeOptions(note: Note): MenuOption[] {
  const t = currentTexts(notesMessages);
  const { archived, private: isPrivate } = note;
  return [
    { value: () => chooseLabels([note]), label: t.labels, icon: Tag, testID: 'menu-labels' },
    {
      value: () => setArchived([note], !archived),
      label: archived ? t.unarchive : t.moveToArchive,
      icon: archived ? ArchiveRestore : Archive,
      testID: 'menu-archive',
    },
    {
      value: () => togglePrivate(note),
      label: isPrivate ? t.makeOrdinary : t.makePrivate,
      icon: isPrivate ? LockOpen : Lock,
      testID: 'menu-private',
    },
  ];
}

export function showNoteMenu(note: Note, options = organizeOptions(note)): void {
  ask({ title: nameOf([note]), options })
    .then((action) => action?.())
    .catch(reportFailure);
}
