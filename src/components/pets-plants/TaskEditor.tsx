import { useLocalSearchParams } from 'expo-router';
import ListChecks from 'lucide-react-native/icons/list-checks';
import { type ReactNode, useState } from 'react';

import { ChoiceField } from '@/components/form/ChoiceField';
import { RowGroup } from '@/components/form/RowGroup';
import { TextField } from '@/components/form/TextField';
import type { Form } from '@/components/form/useForm';
import { useLocale, useModuleContext, useTexts } from '@/components/hooks/context';
import { RepeatField } from '@/components/schedule/RepeatField';
import { ScheduledEditor } from '@/components/schedule/ScheduledEditor';
import { StartField } from '@/components/schedule/timingFields';
import { AppText } from '@/components/ui/AppText';
import { addCareTask, editCareTask } from '@/data/modules/pets-plants/actions';
import { petsPlantsMessages } from '@/data/modules/pets-plants/messages';
import { type CareSubject, type CareTaskDraft, careTaskDraftSchema } from '@/data/modules/pets-plants/schema';
import {
  actionName,
  CARE_ACTIONS,
  careTaskLabel,
  knownAction,
  usualCare,
} from '@/data/modules/pets-plants/tasks';
import { findRecord } from '@/data/storage/records';
import { useStore } from '@/data/storage/store';
import { newId } from '@/lib/platform/ids';

import { SubjectChooser } from './SubjectChooser';

/**
 * `subject` is given only for a new task. Choosing an action then sets its usual repeat, unless the user set
 * one.
 */
function ActionField({ form, subject }: { form: Form<CareTaskDraft>; subject?: CareSubject }): ReactNode {
  const t = useTexts(petsPlantsMessages);
  const { language } = useLocale();
  const { subjectId } = form.values;
  const kind = useStore((state) => findRecord(state, 'careSubjects', subjectId)?.kind);
  const field = form.field('action');
  // Whether "Other" is chosen. It cannot be derived from the text: typing "veterinary" passes through "vet".
  const [isOwn, setIsOwn] = useState(!knownAction(field.value));
  const options = [
    ...CARE_ACTIONS.map((value) => ({ value, label: actionName(value, kind, language) })),
    { value: 'other', label: t.otherAction },
  ];
  const choose = (action: string): void => {
    if (action === 'other' && isOwn) return;
    setIsOwn(action === 'other');
    const [from, to] = [knownAction(field.value), knownAction(action)];
    const isUsual = subject && form.values.repeat === usualCare(subject, from).repeat;
    form.set(isUsual && to ? usualCare(subject, to) : { action: to ?? '' });
  };
  return (
    <>
      <ChoiceField
        icon={ListChecks}
        label={t.action}
        startsOpen={subject !== undefined}
        options={options}
        value={isOwn ? 'other' : field.value}
        onChange={choose}
        testID="action"
      />
      {isOwn && <TextField label={t.ownAction} autoFocus={field.value === ''} {...field} />}
    </>
  );
}

function SubjectName({ id }: { id: string }): ReactNode {
  const name = useStore((state) => findRecord(state, 'careSubjects', id)?.name);
  return (
    <AppText variant="subheading" tone="textSecond">
      {name}
    </AppText>
  );
}

export function TaskEditor(): ReactNode {
  const t = useTexts(petsPlantsMessages);
  const title = useTexts(careTaskLabel);
  const { today } = useModuleContext();
  const { id, subjectId } = useLocalSearchParams<{ id?: string; subjectId?: string }>();
  const subject = useStore((state) => findRecord(state, 'careSubjects', subjectId));
  if (!id && !subject) return <SubjectChooser />;
  return (
    <ScheduledEditor<CareTaskDraft>
      collection="careTasks"
      title={title}
      schema={careTaskDraftSchema}
      blank={() => ({ id: newId(), ...(subject && usualCare(subject)), subjectId, startAt: today })}
      onAdd={addCareTask}
      onEdit={editCareTask}
    >
      {(form, occurrence) => (
        <>
          <SubjectName id={form.values.subjectId} />
          <RowGroup>
            <ActionField form={form} subject={subject} />
            <StartField form={form} label={occurrence ? t.date : t.firstDate} testID="field-nextDue" />
            <RepeatField form={form} required />
          </RowGroup>
        </>
      )}
    </ScheduledEditor>
  );
}
