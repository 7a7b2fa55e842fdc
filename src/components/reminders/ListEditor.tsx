// The sheet that adds, renames or deletes a list of reminders.
import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { EditorFrame } from '@/components/form/EditorFrame';
import { formMessages } from '@/components/form/messages';
import { MissingRecord } from '@/components/form/Sheet';
import { TitleField } from '@/components/form/TextField';
import { useForm } from '@/components/form/useForm';
import { useTexts } from '@/components/hooks/context';
import { useKeptState } from '@/components/lock/useKeptState';
import { ask, confirm } from '@/components/ui/dialogs';
import { type ReminderList, reminderListSchema } from '@/data/modules/reminders/schema';
import { deleteList, idsInList, listNamed } from '@/data/modules/reminders/several';
import { saveRecord } from '@/data/storage/actions';
import { findRecord } from '@/data/storage/records';
import { useStore } from '@/data/storage/store';
import { commonMessages } from '@/lib/i18n/common';
import { newId } from '@/lib/platform/ids';
import { problemsOf } from '@/lib/validation/check';
import { problem } from '@/lib/validation/problems';

import { reminderMessages } from './messages';

function problemsOfList(list: ReminderList): ReturnType<typeof problemsOf> {
  const isTaken = (listNamed(list.name)?.id ?? list.id) !== list.id;
  return { ...(isTaken && { name: problem('taken') }), ...problemsOf(reminderListSchema, list) };
}

function ListForm({ list, isNew }: { list: ReminderList; isNew: boolean }): ReactNode {
  const t = useTexts(reminderMessages);
  const { deleteTitle } = useTexts(formMessages);
  const common = useTexts(commonMessages);
  const form = useForm({
    key: `reminderLists:${isNew ? 'new' : list.id}`,
    initial: list,
    check: problemsOfList,
  });

  const remove = async (): Promise<boolean> => {
    const [title, count] = [deleteTitle(list.name), idsInList(list.id).length];
    const options = [
      { value: 'keep', label: t.keepReminders, testID: 'list-keep-reminders' },
      { value: 'delete', label: t.deleteReminders, warns: true, testID: 'list-delete-reminders' },
    ] as const;
    const reminders =
      count > 0
        ? await ask({ title, message: t.listHolds(count), options })
        : (await confirm({ title, confirmLabel: common.delete })) && 'keep';
    if (reminders) deleteList(list, reminders);
    return Boolean(reminders);
  };

  return (
    <EditorFrame
      title={isNew ? t.newList : t.list}
      form={form}
      onSave={(saved) => saveRecord('reminderLists', saved)}
      onDelete={isNew ? undefined : remove}
    >
      <TitleField label={t.listName} autoFocus={isNew} {...form.field('name')} />
    </EditorFrame>
  );
}

export function ListEditor(): ReactNode {
  const t = useTexts(reminderMessages);
  const { id } = useLocalSearchParams<{ id?: string }>();
  const [list] = useKeptState('list', () =>
    id ? findRecord(useStore.getState(), 'reminderLists', id) : { id: newId(), name: '' },
  );
  return list ? <ListForm list={list} isNew={!id} /> : <MissingRecord title={t.list} />;
}
