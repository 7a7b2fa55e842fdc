// The route of one note. It shows the editor, or says that the note is locked, in the trash or gone.
import { router, useIsFocused, useLocalSearchParams } from 'expo-router';
import ArchiveRestore from 'lucide-react-native/icons/archive-restore';
import FileX from 'lucide-react-native/icons/file-x';
import Trash2 from 'lucide-react-native/icons/trash-2';
import { type ReactNode, useEffect, useState } from 'react';

import { formMessages } from '@/components/form/messages';
import { useTexts } from '@/components/hooks/context';
import { useOnRouteClosed } from '@/components/hooks/navigation';
import { Button } from '@/components/ui/Button';
import { EmptyState } from '@/components/ui/EmptyState';
import { Toolbar } from '@/components/ui/Header';
import { ScrollScreen } from '@/components/ui/Screen';
import { restoreNote } from '@/data/modules/notes/actions';
import { notesMessages } from '@/data/modules/notes/messages';
import { firstPartOf } from '@/data/modules/notes/parts';
import type { Note } from '@/data/modules/notes/schema';
import { closeNote, draftFor, draftKey } from '@/data/modules/notes/writing';
import { useDrafts } from '@/data/services/drafts';
import { useStore } from '@/data/storage/store';
import { newId } from '@/lib/platform/ids';

import { NoteEditor } from './NoteEditor';
import { PrivateGate } from './PrivateGate';

/** Shown when a link, such as a reminder's, points to a note that was deleted. */
export function GoneNote({ trashed }: { trashed?: Note }): ReactNode {
  const t = useTexts(notesMessages);
  const form = useTexts(formMessages);
  return (
    <ScrollScreen>
      <Toolbar />
      {trashed ? (
        <>
          <EmptyState icon={Trash2} title={t.inTrash} hint={t.inTrashHint} />
          <Button
            label={t.restore}
            icon={ArchiveRestore}
            onPress={() => restoreNote(trashed)}
            testID="note-restore"
          />
        </>
      ) : (
        <EmptyState icon={FileX} title={form.gone} hint={form.goneHint} />
      )}
    </ScrollScreen>
  );
}

export function NoteScreen(): ReactNode {
  const params = useLocalSearchParams<{ id?: string }>();
  const notes = useStore((state) => state.notes);
  const [{ id, partId, isNew }] = useState(() => {
    const asked = params.id || newId();
    const part = notes.find((note) => note.id === asked);
    return { id: part ? firstPartOf(notes, part).id : asked, partId: asked, isNew: !params.id };
  });
  const note = notes.find((each) => each.id === id);
  const kept = useDrafts((drafts) => drafts[draftKey(id)]);
  const draft = draftFor(notes, id, kept);
  // A new note has no record while it is empty, but its editor must stay open.
  const isOpenable = note ? !note.trashedAt : isNew || kept !== undefined;
  const [wasOpen, setWasOpen] = useState(isOpenable);
  if (isOpenable && !wasOpen) setWasOpen(true);

  useOnRouteClosed(() => closeNote(id));
  // With its own id in the route, the note is found again after the lock or a reload.
  const isStored = note !== undefined;
  useEffect(() => {
    if (isStored && params.id !== id) router.setParams({ id });
  }, [isStored, params.id, id]);
  // A note can be open twice in the stack: note, its reminder, the note again. Deleting it closes each in turn.
  const shouldLeave = useIsFocused() && wasOpen && !isOpenable;
  useEffect(() => {
    if (!shouldLeave) return;
    if (router.canGoBack()) router.back();
    else router.replace('/notes');
  }, [shouldLeave]);

  if (!isOpenable) return wasOpen ? null : <GoneNote trashed={note} />;
  return (
    <PrivateGate isPrivate={(note ?? draft.attributes)?.private}>
      <NoteEditor id={id} partId={partId} note={note} draft={draft} />
    </PrivateGate>
  );
}
