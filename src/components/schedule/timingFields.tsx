// The rows for a draft's date and for its end.
import CalendarOff from 'lucide-react-native/icons/calendar-off';
import type { ReactNode } from 'react';

import { DateField } from '@/components/form/DateField';
import { ExpandingRow } from '@/components/form/ExpandingRow';
import { Picker } from '@/components/form/Picker';
import { RowHint } from '@/components/form/RowGroup';
import { NumberField } from '@/components/form/TextField';
import type { Form } from '@/components/form/useForm';
import { useModuleContext, useTexts } from '@/components/hooks/context';
import { Chip, ChipRow } from '@/components/ui/Chip';
import { withDay } from '@/data/edits/draft';
import { useClock } from '@/data/services/clock';
import { type Day, NO_DATE } from '@/lib/dates/days';
import { formatRelativeDay } from '@/lib/dates/format';
import { type PlannedAt, plannedDay, plannedTime, toPlannedAt } from '@/lib/dates/wallClock';
import { commonMessages } from '@/lib/i18n/common';
import type { Timing } from '@/lib/recurrence/timing';

import { scheduleMessages } from './messages';

interface StartProps {
  form: Form<Timing>;
  label: string;
  /** Offers "No date". */
  optional?: boolean;
  onPicked?(): void;
  testID: string;
}

/** The date. A rule that took its day from the old date follows the new one. */
export function StartField({ form, onPicked, ...row }: StartProps): ReactNode {
  const { noDate } = useTexts(commonMessages);
  const day = plannedDay(form.values.startAt);
  const change = (picked: Day = NO_DATE): void => {
    onPicked?.();
    form.set(withDay(form.values, form.opened, picked));
  };
  return (
    <DateField
      {...row}
      emptyLabel={noDate}
      value={day === NO_DATE ? undefined : day}
      onChange={change}
      error={form.errors.startAt}
    />
  );
}

export function PassedHint({ at }: { at: PlannedAt }): ReactNode {
  const t = useTexts(scheduleMessages);
  const hasPassed = useClock(({ today, time }) =>
    plannedTime(at) ? at <= toPlannedAt(today, time) : at < today,
  );
  return hasPassed ? <RowHint warns>{t.hasPassed}</RowHint> : null;
}

interface EndProps {
  form: Form<Timing>;
  /** Replaces the word "times", as with "doses" for a medication. */
  counted?: { label: string; summary(count: number): string };
}

/** Never, on a date, or after a number of times. */
export function EndField({ form, counted }: EndProps): ReactNode {
  const t = useTexts(scheduleMessages);
  const { today, locale } = useModuleContext();
  const { repeat, endDate, count } = form.values;
  if (!repeat) return null;
  const summary = count
    ? (counted?.summary ?? t.afterCount)(count)
    : endDate && formatRelativeDay(endDate, today, locale);
  return (
    <ExpandingRow
      icon={CalendarOff}
      label={t.end}
      summary={summary ?? t.ends.never}
      isEmpty={!summary}
      error={form.errors.endDate ?? form.errors.count}
      testID="field-endDate"
    >
      <ChipRow>
        <Chip
          role="radio"
          label={t.ends.never}
          selected={!summary}
          onPress={() => form.set({ endDate: undefined, count: undefined })}
          testID="end-never"
        />
        <Picker
          mode="date"
          label={t.endDate}
          value={endDate}
          onChange={(day) => form.set({ endDate: day, count: undefined })}
          testID="field-endDate-input"
        />
      </ChipRow>
      {!repeat.afterDone && (
        <NumberField
          label={counted?.label ?? t.ends.count}
          value={count}
          onChange={(typed) => form.set({ count: typed, endDate: undefined })}
          testID="field-count"
        />
      )}
    </ExpandingRow>
  );
}
