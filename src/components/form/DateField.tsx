// The editor rows for choosing a date and a time of day.
import CalendarDays from 'lucide-react-native/icons/calendar-days';
import Clock from 'lucide-react-native/icons/clock';
import type { ReactNode } from 'react';

import { useModuleContext, useTexts } from '@/components/hooks/context';
import { Chip, ChipRow, type Choice } from '@/components/ui/Chip';
import { addDays, type Day } from '@/lib/dates/days';
import { formatRelativeDay, formatTime } from '@/lib/dates/format';
import type { Time } from '@/lib/dates/wallClock';
import { commonMessages } from '@/lib/i18n/common';

import { ExpandingRow } from './ExpandingRow';
import { formMessages } from './messages';
import { Picker } from './Picker';
import type { FieldProps } from './useForm';

const COMMON_TIMES: readonly Time[] = ['07:00', '09:00', '12:00', '15:00', '19:00'];

interface Props<Value> extends FieldProps<Value> {
  label: string;
  /** Offers to leave it empty. */
  optional?: boolean;
  startsOpen?: boolean;
}

interface PickerRowProps<Value> extends Props<Value> {
  mode: 'date' | 'time';
  shortcuts: readonly Choice<string>[];
  emptyLabel: string;
  format(value: string): string;
}

function PickerRow<Value extends string | undefined>(props: PickerRowProps<Value>): ReactNode {
  const { mode, shortcuts, emptyLabel, format, optional, value, onChange, ...row } = props;
  const options = optional ? [{ value: undefined, label: emptyLabel }, ...shortcuts] : shortcuts;
  const change = (picked: string | undefined): void => onChange(picked as Value);
  return (
    <ExpandingRow
      {...row}
      icon={mode === 'date' ? CalendarDays : Clock}
      summary={value ? format(value) : emptyLabel}
      isEmpty={!value}
    >
      <ChipRow>
        {options.map((option) => (
          <Chip
            key={option.label}
            role="radio"
            label={option.label}
            selected={option.value === value}
            onPress={() => change(option.value)}
          />
        ))}
        <Picker
          mode={mode}
          label={row.label}
          value={value}
          onChange={change}
          testID={`${row.testID}-input`}
        />
      </ChipRow>
    </ExpandingRow>
  );
}

/**
 * The shortcuts are Today, Tomorrow and In a week. `past` offers Yesterday in place of the last two, and
 * `future` leaves out Today.
 */
export function DateField<Value extends Day | undefined>({
  past,
  future,
  ...props
}: Props<Value> & { past?: boolean; future?: boolean; emptyLabel?: string }): ReactNode {
  const t = useTexts(formMessages);
  const common = useTexts(commonMessages);
  const { today, locale } = useModuleContext();
  const others = past
    ? [{ value: addDays(today, -1), label: common.yesterday }]
    : [
        { value: addDays(today, 1), label: common.tomorrow },
        { value: addDays(today, 7), label: t.nextWeek },
      ];
  return (
    <PickerRow
      {...props}
      mode="date"
      shortcuts={future ? others : [{ value: today, label: common.today }, ...others]}
      emptyLabel={props.emptyLabel ?? common.none}
      format={(day) => formatRelativeDay(day, today, locale)}
    />
  );
}

export function TimeField<Value extends Time | undefined>(props: Props<Value>): ReactNode {
  const t = useTexts(formMessages);
  const { locale } = useModuleContext();
  return (
    <PickerRow
      {...props}
      mode="time"
      shortcuts={COMMON_TIMES.map((time) => ({ value: time, label: formatTime(time, locale) }))}
      emptyLabel={t.noTime}
      format={(time) => formatTime(time, locale)}
    />
  );
}
