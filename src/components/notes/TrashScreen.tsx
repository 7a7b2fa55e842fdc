// The deleted notes, which can be restored or deleted for good.
import ArchiveRestore from 'lucide-react-native/icons/archive-restore';
import Trash2 from 'lucide-react-native/icons/trash-2';
import type { ReactNode } from 'react';

import { useTexts, useToday } from '@/components/hooks/context';
import { useRecordsWhileFocused } from '@/components/search/results';
import { Button, IconButton } from '@/components/ui/Button';
import { ask } from '@/components/ui/dialogs';
import { ListScreen } from '@/components/ui/ListScreen';
import { Row } from '@/components/ui/Row';
import { deleteForGood, reminderIdsOf, restoreNote } from '@/data/modules/notes/actions';
import { daysLeftInTrash, notesInTrash, TRASH_DAYS } from '@/data/modules/notes/list';
import { notesMessages } from '@/data/modules/notes/messages';
import type { Note } from '@/data/modules/notes/schema';
import { shownOpening } from '@/data/modules/notes/text';
import { linkedIdsOf } from '@/data/search/reminderHits';
import { currentTexts } from '@/data/services/context';
import { caption } from '@/lib/i18n/messages';
import { shorten } from '@/lib/text/cut';

import { mayRead } from './commands';
import { listedTitle } from './NoteRow';

const PREVIEW_LENGTH = 400;

/** A note's reminders would go on alerting without it, so the question offers to delete them too. */
async function confirmDeletion(title: string, notes: readonly Note[]): Promise<void> {
  const t = currentTexts(notesMessages);
  const reminders = reminderIdsOf(notes).length;
  const confirming = { warns: true, testID: 'dialog-confirm' };
  const options =
    reminders > 0
      ? [
          { ...confirming, value: true, label: t.deleteWithReminders(reminders) },
          {
            value: false,
            label: t.deleteKeepingReminders(reminders),
            warns: true,
            testID: 'trash-keep-reminders',
          },
        ]
      : [{ ...confirming, value: false, label: t.deleteForGood }];
  const message = reminders > 0 ? `${t.hasReminders(reminders)} ${t.noWayBack}` : t.noWayBack;
  const withReminders = await ask({ title, message, options });
  if (withReminders !== undefined && (await mayRead(notes))) deleteForGood(notes, { withReminders });
}

function DeletedNoteRow({ note, hasReminder }: { note: Note; hasReminder: boolean }): ReactNode {
  const t = useTexts(notesMessages);
  const daysLeft = daysLeftInTrash(note, useToday());
  // A private note is never named here, because this row's dialog can stay open after private notes lock again.
  const title = listedTitle(note, note.private === true, t);
  const restore = (): void => restoreNote(note);
  const remove = (): void => void confirmDeletion(t.deleteQuestion(title), [note]);
  const show = async (): Promise<void> => {
    const options = [
      { value: restore, label: t.restore, icon: ArchiveRestore },
      { value: remove, label: t.deleteForGood, icon: Trash2, warns: true },
    ];
    const message = note.private ? undefined : shorten(shownOpening(note).body, PREVIEW_LENGTH);
    (await ask({ title, message, options }))?.();
  };
  return (
    <Row
      title={title}
      caption={
        daysLeft < 0 ? t.keptForReminder : caption(t.daysLeft(daysLeft), hasReminder && t.withReminder)
      }
      onPress={show}
      trailing={
        <IconButton
          icon={ArchiveRestore}
          label={caption(t.restore, title)}
          tone="blue"
          onPress={restore}
          testID="trash-restore"
        />
      }
      testID="trash-row"
    />
  );
}

export function TrashScreen(): ReactNode {
  const t = useTexts(notesMessages);
  const today = useToday();
  const records = useRecordsWhileFocused();
  const stored = records.notes;
  const sources = linkedIdsOf(records, today);
  const notes = notesInTrash(stored, today, sources);
  const hint = t.trashHint(TRASH_DAYS);
  return (
    <ListScreen
      title={t.trash}
      subtitle={notes.length > 0 ? hint : undefined}
      rows={notes}
      renderRow={(note) => <DeletedNoteRow note={note} hasReminder={sources.has(note.id)} />}
      empty={{ icon: Trash2, title: t.trashEmptyTitle, hint }}
      footer={
        notes.length > 0 && (
          <Button
            kind="warning"
            label={t.emptyTrash}
            icon={Trash2}
            onPress={() =>
              confirmDeletion(
                t.emptyQuestion(notes.length),
                stored.filter((note) => note.trashedAt),
              )
            }
            testID="trash-empty"
          />
        )
      }
    />
  );
}
