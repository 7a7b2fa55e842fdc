import { router } from 'expo-router';
import BellPlus from 'lucide-react-native/icons/bell-plus';
import Ellipsis from 'lucide-react-native/icons/ellipsis';
import History from 'lucide-react-native/icons/history';
import Pin from 'lucide-react-native/icons/pin';
import Share2 from 'lucide-react-native/icons/share-2';
import Trash2 from 'lucide-react-native/icons/trash-2';
import type { ReactNode } from 'react';
import { Keyboard } from 'react-native';

import { useTexts } from '@/components/hooks/context';
import { IconButton } from '@/components/ui/Button';
import { setPinned, trashNotes } from '@/data/modules/notes/actions';
import { notesMessages } from '@/data/modules/notes/messages';
import type { Note } from '@/data/modules/notes/schema';
import { findRecord } from '@/data/storage/records';
import { useStore } from '@/data/storage/store';
import { commonMessages } from '@/lib/i18n/common';

import { remindOfNote, shareNote, showNoteMenu } from './commands';

function showHistory({ id }: Note): void {
  Keyboard.dismiss();
  router.push({ pathname: '/notes/history', params: { id } });
}

interface Props {
  id: string;
  isStored: boolean;
  isPinned: boolean;
}

/** The buttons above an open note. They read the note when pressed, so that typing does not draw them again. */
export function NoteActions({ id, isStored, isPinned }: Props): ReactNode {
  const t = useTexts(notesMessages);
  const common = useTexts(commonMessages);
  const doing = (action: (note: Note) => void): { disabled: boolean; onPress(): void } => ({
    disabled: !isStored,
    onPress() {
      const note = findRecord(useStore.getState(), 'notes', id);
      if (note) action(note);
    },
  });
  return (
    <>
      <IconButton icon={History} label={t.history} {...doing(showHistory)} testID="note-history" />
      <IconButton icon={BellPlus} label={t.remindMe} {...doing(remindOfNote)} testID="note-remind" />
      <IconButton icon={Share2} label={t.share} {...doing(shareNote)} testID="note-share" />
      <IconButton
        icon={Pin}
        label={isPinned ? t.unpin : t.pin}
        tone={isPinned ? 'blue' : undefined}
        filled={isPinned}
        {...doing((note) => setPinned(note, !isPinned))}
        testID="note-pin"
      />
      <IconButton
        icon={Trash2}
        label={common.delete}
        {...doing((note) => trashNotes([note]))}
        testID="note-delete"
      />
      <IconButton icon={Ellipsis} label={common.more} {...doing(showNoteMenu)} testID="note-more" />
    </>
  );
}
