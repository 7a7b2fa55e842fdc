// A reminder's steps. Adding and removing them waits for Save, and a tick is stored at once.
import ListChecks from 'lucide-react-native/icons/list-checks';
import X from 'lucide-react-native/icons/x';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { ChecklistRow } from '@/components/checklist/ChecklistRow';
import { EntryField } from '@/components/checklist/EntryField';
import { ExpandingRow } from '@/components/form/ExpandingRow';
import { formMessages } from '@/components/form/messages';
import { RowHint } from '@/components/form/RowGroup';
import type { Form } from '@/components/form/useForm';
import { useTexts } from '@/components/hooks/context';
import { IconButton } from '@/components/ui/Button';
import { agendaMessages } from '@/data/agenda/messages';
import type { Occurrence } from '@/data/agenda/plan';
import { tickStep } from '@/data/edits/actions';
import { type ReminderForm, withTypedSteps } from '@/data/modules/reminders/form';
import { logOf } from '@/data/schedule/log';
import { useStore } from '@/data/storage/store';
import { commonMessages } from '@/lib/i18n/common';

import { reminderMessages } from './messages';

export function StepsField({
  form,
  occurrence,
}: {
  form: Form<ReminderForm>;
  occurrence?: Occurrence;
}): ReactNode {
  const t = useTexts(reminderMessages);
  const agenda = useTexts(agendaMessages);
  const { remove } = useTexts(formMessages);
  const common = useTexts(commonMessages);
  const { steps = [], repeat, firstStepsDone } = form.values;
  const stored = useStore(
    (state) => occurrence && logOf(state, occurrence.plan.id).exceptions.get(occurrence.slot)?.stepsDone,
  );
  const done = (occurrence ? stored : firstStepsDone) ?? [];
  const toggle = (id: string): void => {
    if (occurrence) tickStep(occurrence, id, !done.includes(id));
    else
      form.set({ firstStepsDone: done.includes(id) ? done.filter((other) => other !== id) : [...done, id] });
  };
  const summary =
    steps.length > 0
      ? agenda.steps(steps.filter(({ id }) => done.includes(id)).length, steps.length)
      : common.none;
  return (
    <ExpandingRow
      icon={ListChecks}
      label={t.steps}
      summary={summary}
      isEmpty={steps.length === 0}
      startsOpen={occurrence && form.opened.steps !== undefined}
      error={form.errors.steps}
      testID="field-steps"
    >
      <View>
        {steps.map(({ id, text }) => (
          <ChecklistRow
            key={id}
            text={text}
            checked={done.includes(id)}
            onToggle={() => toggle(id)}
            trailing={
              <IconButton
                icon={X}
                edge
                label={remove(text)}
                onPress={() => form.set({ steps: steps.filter((step) => step.id !== id) })}
              />
            }
            testID="step-row"
          />
        ))}
      </View>
      <EntryField
        text={form.field('typedStep')}
        onAdd={(typedStep) => form.set(withTypedSteps({ steps, typedStep }))}
      />
      {repeat && steps.length > 0 && <RowHint>{t.stepsHint}</RowHint>}
    </ExpandingRow>
  );
}
