// The reminder editor's values and their checks. They are a draft plus what is still being typed, such as a step.
import { array, type InferType } from 'yup';

import { STEP_LIMIT } from '@/data/agenda/plan';
import type { Language } from '@/lib/i18n/messages';
import { readEntry } from '@/lib/listEntry';
import { newId } from '@/lib/platform/ids';
import { BODY_LIMIT, id, text, TITLE_LIMIT } from '@/lib/validation/fields';
import { problem } from '@/lib/validation/problems';

import { alarmType } from './plans';
import { draftSchema, type ReminderDraft } from './schema';

export const formSchema = draftSchema.shape({
  /** An alarm needs none. */
  title: text().test(
    'required',
    problem('required'),
    (title = '', { parent }) => title !== '' || parent.kind === 'alarm',
  ),
  /** The step that is being typed. Saving adds it. */
  typedStep: text(BODY_LIMIT)
    .optional()
    .test('tooLong', problem('tooLong', TITLE_LIMIT), (typed = '') => readEntry(typed).rest === '')
    .test(
      'tooMany',
      problem('tooMany', STEP_LIMIT),
      (typed = '', { parent }) =>
        !typed || readEntry(typed).items.length + (parent.steps?.length ?? 0) <= STEP_LIMIT,
    ),
  /** The steps that were ticked before the reminder was first saved. */
  firstStepsDone: array(id()),
});

export type ReminderForm = InferType<typeof formSchema>;

type Steps = Pick<ReminderForm, 'steps' | 'typedStep'>;

/** Makes a step of each typed line. A line that is too long, or one too many, stays in the field. */
export function withTypedSteps({ steps = [], typedStep = '' }: Steps): Steps {
  const { items, rest } = readEntry(typedStep);
  const added = items.splice(0, STEP_LIMIT - steps.length).map((line) => ({ id: newId(), text: line }));
  const all = [...steps, ...added];
  return {
    steps: all.length > 0 ? all : undefined,
    typedStep: [...items, rest].filter(Boolean).join('\n') || undefined,
  };
}

export function draftOfForm(
  { typedStep, firstStepsDone, ...draft }: ReminderForm,
  language: Language,
): ReminderDraft {
  const { steps } = withTypedSteps({ steps: draft.steps, typedStep });
  return { ...draft, steps, title: draft.title || alarmType.label[language] };
}
