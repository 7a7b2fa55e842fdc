// The sheet that adds or edits a reminder or an alarm. The route's parameters fill in a new one.
import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { useModuleContext, useTexts } from '@/components/hooks/context';
import { ScheduledEditor } from '@/components/schedule/ScheduledEditor';
import { addReminder, editReminder } from '@/data/modules/reminders/actions';
import { NEW_REMINDER_DRAFT, nextFullHour } from '@/data/modules/reminders/create';
import { draftOfForm, formSchema, type ReminderForm } from '@/data/modules/reminders/form';
import { isDay } from '@/lib/dates/days';

import { reminderMessages } from './messages';
import { ReminderFields } from './ReminderFields';
import { SourceLink, useSource } from './source';

type Params = Partial<Record<'day' | 'kind' | 'listId' | 'flagged' | 'sourceModule' | 'sourceId', string>>;

export function ReminderEditor(): ReactNode {
  const t = useTexts(reminderMessages);
  const { today, locale } = useModuleContext();
  const { day = '', kind, listId, flagged, sourceModule, sourceId } = useLocalSearchParams<Params>();
  const source = useSource({ sourceModule, sourceId });
  const blank = (): ReminderForm => {
    if (kind === 'alarm') return { kind, title: '', startAt: nextFullHour(new Date()) };
    const about = source && { title: source.title, sourceModule, sourceId };
    return {
      kind: 'reminder',
      title: '',
      startAt: isDay(day) ? day : today,
      listId,
      flagged: flagged ? true : undefined,
      ...about,
    };
  };
  return (
    <ScheduledEditor<ReminderForm>
      collection="reminders"
      title={(draft) => t.kinds[draft.kind]}
      schema={formSchema}
      blank={blank}
      // A link can open one new reminder over another, and each keeps its own draft.
      newKey={[NEW_REMINDER_DRAFT, day, kind, listId, sourceId].filter(Boolean).join(':')}
      asksScope
      onAdd={(form, now) => addReminder(draftOfForm(form, locale.language), now, form.firstStepsDone)}
      onEdit={(edit, scope, now) =>
        editReminder({ ...edit, after: draftOfForm(edit.after, locale.language) }, scope, now)
      }
    >
      {(form, occurrence) => (
        <>
          {occurrence && (
            <SourceLink sourceModule={form.values.sourceModule} sourceId={form.values.sourceId} />
          )}
          <ReminderFields
            form={form}
            occurrence={occurrence}
            hasOpenDate={!occurrence && !day && form.values.startAt === form.opened.startAt}
          />
        </>
      )}
    </ScheduledEditor>
  );
}
