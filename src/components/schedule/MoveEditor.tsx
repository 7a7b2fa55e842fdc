// The sheet that moves one occurrence to another date or time.
import type { ReactNode } from 'react';

import { DateField, TimeField } from '@/components/form/DateField';
import { EditorFrame } from '@/components/form/EditorFrame';
import { RowGroup } from '@/components/form/RowGroup';
import { MissingRecord } from '@/components/form/Sheet';
import { useForm } from '@/components/form/useForm';
import { useTexts, useToday } from '@/components/hooks/context';
import { AppText } from '@/components/ui/AppText';
import { type Occurrence, occurrenceKey } from '@/data/agenda/plan';
import { moveOccurrence } from '@/data/edits/actions';
import { NO_DATE } from '@/lib/dates/days';
import { toPlannedAt } from '@/lib/dates/wallClock';

import { scheduleMessages } from './messages';
import { PassedHint } from './timingFields';
import { useRouteOccurrence } from './useRouteOccurrence';

function MoveForm({ occurrence }: { occurrence: Occurrence }): ReactNode {
  const t = useTexts(scheduleMessages);
  const today = useToday();
  const { plan, dueDay, time, title } = occurrence;
  const form = useForm({
    key: `move:${occurrenceKey(occurrence)}`,
    initial: { date: dueDay < today || dueDay === NO_DATE ? today : dueDay, time },
  });
  const to = toPlannedAt(form.values.date, form.values.time);
  return (
    <EditorFrame
      title={t.moveTitle}
      form={form}
      onSave={() => moveOccurrence(occurrence, to, new Date())}
      alerts
    >
      <AppText variant="strong">{title}</AppText>
      <RowGroup>
        <DateField label={t.date} startsOpen {...form.field('date')} />
        <TimeField label={t.time} optional={plan.kind !== 'alarm'} {...form.field('time')} />
        <PassedHint at={to} />
      </RowGroup>
    </EditorFrame>
  );
}

export function MoveEditor(): ReactNode {
  const t = useTexts(scheduleMessages);
  const occurrence = useRouteOccurrence();
  return occurrence ? <MoveForm occurrence={occurrence} /> : <MissingRecord title={t.moveTitle} />;
}
