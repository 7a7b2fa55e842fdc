// The sheet that pauses a repeating record between two days.
import type { ReactNode } from 'react';

import { DateField } from '@/components/form/DateField';
import { EditorFrame } from '@/components/form/EditorFrame';
import { RowGroup, RowHint } from '@/components/form/RowGroup';
import { MissingRecord } from '@/components/form/Sheet';
import { type Form, useForm } from '@/components/form/useForm';
import { useTexts, useToday } from '@/components/hooks/context';
import { AppText } from '@/components/ui/AppText';
import type { Occurrence } from '@/data/agenda/plan';
import { pausePlans } from '@/data/edits/actions';
import type { Pause } from '@/data/schedule/schedule';
import { addDays, type Day, daysBetween, laterDay } from '@/lib/dates/days';
import { type Problem, problem } from '@/lib/validation/problems';

import { scheduleMessages } from './messages';
import { useRouteOccurrence } from './useRouteOccurrence';

type Range = Required<Pause>;

const weekFromDay = (from: Day): Range => ({ from, until: addDays(from, 7) });

const rangeProblems = ({ from, until }: Range): Record<string, Problem> =>
  until > from ? {} : { until: problem('resumesTooSoon') };

function RangeFields({ form }: { form: Form<Range> }): ReactNode {
  const t = useTexts(scheduleMessages);
  const { from, until } = form.values;
  // A first day past the end moves the end too, and the pause keeps its length.
  const changeFrom = (picked: Day): void =>
    form.set({
      from: picked,
      until: picked < until ? until : addDays(picked, Math.max(1, daysBetween(from, until))),
    });
  return (
    <RowGroup>
      <DateField label={t.pausesFrom} {...form.field('from')} onChange={changeFrom} />
      <DateField label={t.resumesOn} future startsOpen {...form.field('until')} />
      <RowHint>{t.pauseHint}</RowHint>
    </RowGroup>
  );
}

function PauseForm({ occurrence: { plan, dueDay, title } }: { occurrence: Occurrence }): ReactNode {
  const t = useTexts(scheduleMessages);
  const initial = weekFromDay(laterDay(dueDay, useToday()));
  const form = useForm({ key: `pause:${plan.id}`, initial, check: rangeProblems });
  return (
    <EditorFrame title={t.pause} form={form} onSave={(range) => pausePlans([plan.id], range)}>
      <AppText variant="strong">{title}</AppText>
      <RangeFields form={form} />
    </EditorFrame>
  );
}

/** Pauses a series from the occurrence whose menu was opened. */
export function PauseEditor(): ReactNode {
  const t = useTexts(scheduleMessages);
  const occurrence = useRouteOccurrence();
  return occurrence ? <PauseForm occurrence={occurrence} /> : <MissingRecord title={t.pause} />;
}
