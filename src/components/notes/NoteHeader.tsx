// The top of a note's page: its title, then its labels and the reminders that were made from it.

import { router } from 'expo-router';
import Archive from 'lucide-react-native/icons/archive';
import Check from 'lucide-react-native/icons/check';
import Lock from 'lucide-react-native/icons/lock';
import Tag from 'lucide-react-native/icons/tag';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { FieldError } from '@/components/form/Field';
import { useModuleContext, useModulePlans, useTexts } from '@/components/hooks/context';
import { Chip, ChipRow } from '@/components/ui/Chip';
import { glyphs } from '@/components/ui/glyphs';
import { planById } from '@/data/agenda/plan';
import { typeIntoTitle } from '@/data/modules/notes/edits';
import { notesMessages } from '@/data/modules/notes/messages';
import type { Note } from '@/data/modules/notes/schema';
import { isTitleTooLong } from '@/data/modules/notes/text';
import { currentDraft, writeNote } from '@/data/modules/notes/writing';
import { remindersModule } from '@/data/modules/reminders';
import { reminderEditor } from '@/data/modules/reminders/plans';
import type { Reminder } from '@/data/modules/reminders/schema';
import { describeReminderStatus, reminderStatusOf } from '@/data/search/reminderHits';
import { useStore } from '@/data/storage/store';
import { TITLE_LIMIT } from '@/lib/validation/fields';
import { space, typography } from '@/theme/tokens';

import { PageInput } from './BlockInput';
import { chooseLabels, showNoteMenu } from './commands';
import type { BodyEditor } from './useBodyEditor';

/** A longer title is set smaller, to leave room for the text. */
const SHORT_TITLE = 50;

function ReminderChip({ reminder }: { reminder: Reminder }): ReactNode {
  const context = useModuleContext();
  const plan = planById(useModulePlans(remindersModule), reminder.id);
  if (!plan) return null;
  const status = reminderStatusOf(plan, context.today);
  return (
    <Chip
      icon={status.state === 'settled' ? Check : glyphs[reminder.kind]}
      label={describeReminderStatus(status, context)}
      onPress={() => router.push(reminderEditor(reminder.id))}
      testID="note-reminder"
    />
  );
}

function Chips({ note }: { note: Note }): ReactNode {
  const t = useTexts(notesMessages);
  const reminders = useStore((state) => state.reminders).filter(({ sourceId }) => sourceId === note.id);
  if (!note.private && !note.archived && !note.labels?.length && reminders.length === 0) return null;
  return (
    <ChipRow>
      {note.private && <Chip icon={Lock} label={t.privateNote} onPress={() => showNoteMenu(note)} />}
      {note.archived && <Chip icon={Archive} label={t.inArchive} onPress={() => showNoteMenu(note)} />}
      {note.labels?.map((label) => (
        <Chip key={label} icon={Tag} label={label} onPress={() => chooseLabels([note])} testID="note-label" />
      ))}
      {reminders.map((reminder) => (
        <ReminderChip key={reminder.id} reminder={reminder} />
      ))}
    </ChipRow>
  );
}

interface Props {
  id: string;
  editor: BodyEditor;
  title: string;
  /** Undefined for a new note, which is not stored until something is typed. */
  note?: Note;
}

export function NoteHeader({ id, editor, title, note }: Props): ReactNode {
  const t = useTexts(notesMessages);
  const changeTitle = (typed: string): void => {
    const isEnter = typed.replace('\n', '') === title;
    if (isEnter) editor.moveTo(0);
    else writeNote(id, typeIntoTitle(currentDraft(id).body, typed));
  };
  return (
    <>
      <PageInput
        aria-label={t.titleField}
        placeholder={t.titleField}
        value={title}
        enterKeyHint="next"
        submitBehavior="submit"
        maxFontSizeMultiplier={1.5}
        onChangeText={changeTitle}
        onSubmitEditing={() => editor.moveTo(0)}
        onKeyPress={(event) => editor.pressShortcut(event.nativeEvent) && event.preventDefault()}
        onFocus={() => editor.rememberFocus(undefined)}
        style={[styles.title, title.length > SHORT_TITLE && styles.longTitle]}
        testID="note-title"
      />
      <FieldError error={isTitleTooLong(title) ? t.longTitle(TITLE_LIMIT) : undefined} announced />
      {note && <Chips note={note} />}
    </>
  );
}

const styles = StyleSheet.create({
  title: { ...typography.heading, paddingVertical: space.sm },
  longTitle: typography.subheading,
});
