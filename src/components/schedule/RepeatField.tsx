// The Repeat row: how often, and on which days. It reads the rule back in words, with its next dates.
import Repeat from 'lucide-react-native/icons/repeat';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { ExpandingRow } from '@/components/form/ExpandingRow';
import type { Form } from '@/components/form/useForm';
import { useModuleContext, useTexts } from '@/components/hooks/context';
import { AppText } from '@/components/ui/AppText';
import { Choices } from '@/components/ui/Chip';
import { isPastEnd, newSchedule, ruledSlots } from '@/data/schedule/schedule';
import { LAST_DAY, NO_DATE } from '@/lib/dates/days';
import { formatWhen } from '@/lib/dates/format';
import { plannedDay, plannedTime, toPlannedAt } from '@/lib/dates/wallClock';
import { describeRepeat } from '@/lib/recurrence/describe';
import { FREQUENCIES, type Frequency, type RepeatRule } from '@/lib/recurrence/rule';
import { repeatSchema } from '@/lib/recurrence/schema';
import { COUNT_LIMIT, repeatsWithinDay, type Timing } from '@/lib/recurrence/timing';

import { scheduleMessages } from './messages';
import { RuleDetails } from './RuleDetails';

const WORKDAYS = [1, 2, 3, 4, 5];

/** The rule for another frequency, at the same times of day. */
function ruleFor(choice: Frequency | 'workdays', earlier: RepeatRule | undefined): RepeatRule {
  const { times, everyMinutes, hours } = earlier ?? {};
  const within = { times, everyMinutes, hours };
  if (choice === 'workdays') return { ...within, freq: 'weekly', weekdays: WORKDAYS };
  return { ...within, freq: choice, intervalDays: choice === 'interval' ? 2 : undefined };
}

/** The rule in words, with its next three dates. */
function ReadBack({
  timing: { startAt, repeat, endDate, count },
}: {
  timing: Timing & { repeat: RepeatRule };
}): ReactNode {
  const t = useTexts(scheduleMessages);
  const { today, locale } = useModuleContext();
  const validCount = count && count <= COUNT_LIMIT ? count : undefined;
  const schedule = newSchedule({ startAt, repeat, endDate, count: validCount });
  const dates = ruledSlots(schedule, today, LAST_DAY, 3)
    .filter((slot) => !isPastEnd(schedule, slot))
    .map((slot) =>
      formatWhen(plannedDay(slot), repeatsWithinDay(repeat) ? plannedTime(slot) : undefined, today, locale),
    );
  return (
    <View testID="repeat-summary">
      <AppText variant="label">
        {describeRepeat(repeat, plannedDay(startAt), locale, validCount ?? endDate)}
      </AppText>
      {!repeat.afterDone && (
        <AppText variant="caption" tone="textSecond">
          {dates.length > 0 ? t.next(dates.join(' · ')) : t.noneLeft}
        </AppText>
      )}
    </View>
  );
}

interface Props {
  form: Form<Timing>;
  /** Leaves out "Once". */
  required?: boolean;
  /** Offers Monday to Friday with one tap. */
  offersWorkdays?: boolean;
  startsOpen?: boolean;
}

export function RepeatField({ form, required, offersWorkdays, startsOpen }: Props): ReactNode {
  const t = useTexts(scheduleMessages);
  const { today, locale } = useModuleContext();
  const { startAt, repeat: rule } = form.values;
  const start = plannedDay(startAt);
  const isValid: boolean = rule !== undefined && repeatSchema.isValidSync(rule);
  const isWorkdays = offersWorkdays && rule?.freq === 'weekly' && String(rule.weekdays) === String(WORKDAYS);
  const chosen = isWorkdays ? 'workdays' : (rule?.freq ?? 'none');
  const options = [...(required ? [] : (['none'] as const)), ...FREQUENCIES].flatMap((value) => [
    ...(offersWorkdays && value === 'weekly' ? [{ value: 'workdays' as const, label: t.workdays }] : []),
    { value, label: t.frequencies[value] },
  ]);
  const choose = (choice: typeof chosen): void => {
    if (choice === chosen) return;
    if (choice === 'none') form.set({ repeat: undefined, endDate: undefined, count: undefined });
    else
      form.set({ repeat: ruleFor(choice, rule), startAt: start === NO_DATE ? toPlannedAt(today) : startAt });
  };
  return (
    <ExpandingRow
      icon={Repeat}
      label={t.repeat}
      summary={
        rule && isValid
          ? describeRepeat({ ...rule, times: undefined, everyMinutes: undefined }, start, locale)
          : t.frequencies[rule?.freq ?? 'none']
      }
      isEmpty={!rule}
      startsOpen={startsOpen}
      error={repeatsWithinDay(rule) ? undefined : form.errors.repeat}
      testID="field-repeat"
    >
      <Choices label={t.repeat} options={options} value={chosen} onChange={choose} testID="repeat" />
      {rule && <RuleDetails rule={rule} start={start} onChange={(repeat) => form.set({ repeat })} />}
      {rule && isValid && <ReadBack timing={{ ...form.values, repeat: rule }} />}
    </ExpandingRow>
  );
}
