// Pauses several series for the same days.
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { ChecklistRow } from '@/components/checklist/ChecklistRow';
import { EditorFrame } from '@/components/form/EditorFrame';
import { Field } from '@/components/form/Field';
import { Picker } from '@/components/form/Picker';
import { useForm } from '@/components/form/useForm';
import { useModuleContext, usePlans, useTexts } from '@/components/hooks/context';
import { scheduleMessages } from '@/components/schedule/messages';
import { AppText } from '@/components/ui/AppText';
import type { Plan } from '@/data/agenda/plan';
import { pausePlans } from '@/data/edits/actions';
import { isOff, isPastEnd, lastPeriod } from '@/data/schedule/schedule';
import { addDays, type Day, laterDay } from '@/lib/dates/days';
import { formatTime } from '@/lib/dates/format';
import { plannedTime } from '@/lib/dates/wallClock';
import { problem, type Problem } from '@/lib/validation/problems';
import { space } from '@/theme/tokens';

import { reminderMessages } from './messages';

interface TimeOff {
  from: Day;
  last: Day;
  ids: string[];
}

/** Whether the series is offered for pausing. Doses and bills are not, since they are due on holiday too. */
function canRest({ type, schedule }: Plan, today: Day): boolean {
  const isRoutine = type.collection === 'reminders' || type.collection === 'careTasks';
  return (
    isRoutine && lastPeriod(schedule).repeat !== undefined && !isOff(schedule) && !isPastEnd(schedule, today)
  );
}

const check = ({ from, last, ids }: TimeOff): Record<string, Problem> => ({
  ...(last < from && { last: problem('endBeforeStart') }),
  ...(ids.length === 0 && { ids: problem('chooseOne') }),
});

export function TimeOffEditor(): ReactNode {
  const t = useTexts(reminderMessages);
  const { pauseHint } = useTexts(scheduleMessages);
  const { today, locale } = useModuleContext();
  const plans = usePlans().filter((plan) => canRest(plan, today));
  const tomorrow = addDays(today, 1);
  const form = useForm<TimeOff>({
    key: 'reminders:timeOff',
    initial: { from: tomorrow, last: tomorrow, ids: [] },
    check,
  });
  const { from, last, ids } = form.values;
  const toggle = (id: string): void =>
    form.set({ ids: ids.includes(id) ? ids.filter((other) => other !== id) : [...ids, id] });
  return (
    <EditorFrame
      title={t.timeOff}
      form={form}
      onSave={() => pausePlans(ids, { from, until: addDays(last, 1) })}
    >
      <View style={styles.days}>
        <Field label={t.firstDayOff}>
          <Picker
            mode="date"
            label={t.firstDayOff}
            value={from}
            onChange={(day) => form.set({ from: day, last: laterDay(day, last) })}
            testID="field-from-input"
          />
        </Field>
        <Field label={t.lastDayOff} error={form.errors.last}>
          <Picker
            mode="date"
            label={t.lastDayOff}
            value={last}
            onChange={(day) => form.set({ last: day })}
            testID="field-last-input"
          />
        </Field>
      </View>
      <AppText variant="caption" tone="textSecond">
        {plans.length > 0 ? pauseHint : t.noSeries}
      </AppText>
      <Field label={t.whichRest} error={form.errors.ids}>
        <View>
          {plans.map(({ id, title, schedule }) => {
            const time = plannedTime(lastPeriod(schedule).startAt);
            return (
              <ChecklistRow
                key={id}
                text={title}
                detail={time && formatTime(time, locale)}
                checked={ids.includes(id)}
                onToggle={() => toggle(id)}
                trailing={null}
                keepsText
                testID="time-off-row"
              />
            );
          })}
        </View>
      </Field>
    </EditorFrame>
  );
}

const styles = StyleSheet.create({ days: { flexDirection: 'row', flexWrap: 'wrap', gap: space.md } });
