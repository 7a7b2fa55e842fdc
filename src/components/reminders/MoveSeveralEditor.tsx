import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { DateField } from '@/components/form/DateField';
import { EditorFrame } from '@/components/form/EditorFrame';
import { RowGroup, RowHint } from '@/components/form/RowGroup';
import { useForm } from '@/components/form/useForm';
import { usePlans, useTexts, useToday } from '@/components/hooks/context';
import { scheduleMessages } from '@/components/schedule/messages';
import { rowOf } from '@/data/modules/reminders/overview';
import { canLoseDate, moveSeveral } from '@/data/modules/reminders/several';
import { addDays, type Day, NO_DATE } from '@/lib/dates/days';
import { commonMessages } from '@/lib/i18n/common';

import { reminderMessages } from './messages';

/** Moves the selected reminders to one day. The route's `ids` holds their ids, one on each line. */
export function MoveSeveralEditor(): ReactNode {
  const t = useTexts(reminderMessages);
  const { date } = useTexts(scheduleMessages);
  const { noDate } = useTexts(commonMessages);
  const today = useToday();
  const ids = new Set(useLocalSearchParams<{ ids?: string }>().ids?.split('\n'));
  const items = usePlans()
    .filter(({ id }) => ids.has(id))
    .map((plan) => rowOf(plan, today).item);
  const form = useForm<{ date?: Day }>({
    key: 'reminders:moveSeveral',
    initial: { date: addDays(today, 1) },
  });
  return (
    <EditorFrame
      title={t.moveTitle(items.length)}
      form={form}
      onSave={(chosen) => moveSeveral(items, chosen.date ?? NO_DATE, new Date())}
      alerts
    >
      <RowGroup>
        <DateField
          label={date}
          optional={items.every(canLoseDate)}
          emptyLabel={noDate}
          startsOpen
          {...form.field('date')}
        />
        <RowHint>{t.moveHint}</RowHint>
      </RowGroup>
    </EditorFrame>
  );
}
