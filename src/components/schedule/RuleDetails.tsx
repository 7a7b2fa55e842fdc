// The parts of a rule that depend on its frequency: its weekdays, its day of the month, and its gap.
import CalendarDays from 'lucide-react-native/icons/calendar-days';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { ExpandingRow } from '@/components/form/ExpandingRow';
import { NumberField } from '@/components/form/TextField';
import { useLocale, useTexts } from '@/components/hooks/context';
import { Chip, Choices } from '@/components/ui/Chip';
import { Toggle } from '@/components/ui/Toggle';
import { dateOf, type Day, monthNumberOf, weekdayOf, weekFrom } from '@/lib/dates/days';
import { formatWeekday } from '@/lib/dates/format';
import { monthWeekOf } from '@/lib/recurrence/anchor';
import { describeRepeat } from '@/lib/recurrence/describe';
import { LAST_DATE, LAST_WEEK, type RepeatRule } from '@/lib/recurrence/rule';
import { space } from '@/theme/tokens';

import { scheduleMessages } from './messages';

const DATES = Array.from({ length: LAST_DATE }, (_, index) => index + 1);

interface RuleProps {
  rule: RepeatRule;
  start: Day;
  onChange(rule: RepeatRule): void;
}

interface NumberChipsProps {
  label: string;
  options: { value: number; label: string; name?: string }[];
  chosen: readonly number[];
  onChange(chosen: number[]): void;
  testID: string;
}

function NumberChips({ label, options, chosen, onChange, testID }: NumberChipsProps): ReactNode {
  const toggled = (value: number): number[] =>
    chosen.includes(value)
      ? chosen.filter((other) => other !== value)
      : [...chosen, value].sort((a, b) => a - b);
  return (
    <View role="group" aria-label={label} style={styles.chips}>
      {options.map(({ value, label: text, name }) => (
        <Chip
          key={value}
          role="checkbox"
          label={text}
          aria-label={name}
          selected={chosen.includes(value)}
          onPress={() => onChange(toggled(value))}
          style={styles.chip}
          testID={`${testID}-${value}`}
        />
      ))}
    </View>
  );
}

/** With no day chosen the rule follows the date's weekday, so no chip has to be cleared first. */
function Weekdays({ rule, onChange }: RuleProps): ReactNode {
  const t = useTexts(scheduleMessages);
  const locale = useLocale();
  const options = weekFrom(locale.firstWeekday).map((value) => ({
    value,
    label: formatWeekday(value, 'short', locale),
    name: formatWeekday(value, 'long', locale),
  }));
  const change = (days: number[]): void =>
    onChange({ ...rule, weekdays: days.length > 0 ? days : undefined });
  return (
    <NumberChips
      label={t.weekdays}
      options={options}
      chosen={rule.weekdays ?? []}
      onChange={change}
      testID="weekday"
    />
  );
}

/** Names the way in which a monthly or yearly rule picks its day. The name is the value of that way's chip. */
function dayChoiceOf({ workday, monthDays, monthWeek, monthDay }: RepeatRule, start: Day): string {
  if (workday) return `${workday}-workday`;
  if (monthDays) return 'several';
  if (monthWeek) return String(monthWeek);
  return monthDay === LAST_DATE && dateOf(start) !== LAST_DATE ? 'last' : 'date';
}

function DayOfMonth({ rule, start, onChange }: RuleProps): ReactNode {
  const t = useTexts(scheduleMessages);
  const locale = useLocale();
  const { freq, every, times, everyMinutes, hours } = rule;
  const month = freq === 'yearly' ? (rule.month ?? monthNumberOf(start)) : undefined;
  const weekdays = [rule.monthWeek ? (rule.weekdays?.[0] ?? weekdayOf(start)) : weekdayOf(start)];
  const weeks = new Set([monthWeekOf(start), rule.monthWeek ?? LAST_WEEK, LAST_WEEK]);
  const monthly: Partial<RepeatRule>[] = [
    ...(dateOf(start) === LAST_DATE ? [] : [{ monthDay: LAST_DATE }]),
    { workday: 'first' },
    { workday: 'last' },
    { monthDays: rule.monthDays ?? [dateOf(start)] },
  ];
  const choices: RepeatRule[] = [
    { monthDay: rule.monthDay === LAST_DATE ? undefined : rule.monthDay },
    ...[...weeks].map((monthWeek) => ({ monthWeek, weekdays })),
    ...(freq === 'monthly' ? monthly : []),
  ].map((days) => ({ freq, month, ...days }));
  const choose = (name: string): void => {
    const chosen = choices.find((choice) => dayChoiceOf(choice, start) === name);
    if (chosen) onChange({ ...chosen, every, times, everyMinutes, hours });
  };
  const inWords = (choice: RepeatRule): string =>
    describeRepeat({ ...choice, every: every || 1 }, start, locale);
  const options = choices.map((choice) => ({
    value: dayChoiceOf(choice, start),
    label: choice.monthDays ? t.severalDates : inWords(choice),
  }));
  return (
    <ExpandingRow icon={CalendarDays} label={t.dayOfMonth} testID="field-dayOfMonth">
      <Choices
        label={t.dayOfMonth}
        options={options}
        value={dayChoiceOf(rule, start)}
        onChange={choose}
        testID="month-week"
      />
      {rule.monthDays && (
        <NumberChips
          label={t.severalDates}
          options={DATES.map((value) => ({ value, label: String(value) }))}
          chosen={rule.monthDays}
          onChange={(monthDays) => monthDays.length > 0 && onChange({ ...rule, monthDays })}
          testID="month-day"
        />
      )}
    </ExpandingRow>
  );
}

export function RuleDetails(props: RuleProps): ReactNode {
  const { rule, onChange } = props;
  const t = useTexts(scheduleMessages);
  if (rule.freq === 'daily') return null;
  if (rule.freq === 'interval') {
    const waitUntilDone = (afterDone: boolean): void =>
      onChange({ freq: 'interval', intervalDays: rule.intervalDays, afterDone: afterDone || undefined });
    return (
      <>
        <NumberField
          label={t.intervalDays}
          value={rule.intervalDays}
          onChange={(intervalDays) => onChange({ ...rule, intervalDays })}
          testID="repeat-days"
        />
        <Toggle label={t.afterDone} value={rule.afterDone} onChange={waitUntilDone} testID="after-done" />
      </>
    );
  }
  return (
    <>
      {rule.freq === 'weekly' ? <Weekdays {...props} /> : <DayOfMonth {...props} />}
      <NumberField
        label={t.every[rule.freq]}
        placeholder="1"
        value={rule.every}
        onChange={(every) => onChange({ ...rule, every })}
        testID="repeat-every"
      />
    </>
  );
}

const styles = StyleSheet.create({
  // Reaches into the row's padding, so that seven thumb-sized chips fit on one line at 390 wide.
  chips: { flexDirection: 'row', flexWrap: 'wrap', rowGap: space.xs, columnGap: 2, marginHorizontal: -6 },
  chip: { paddingHorizontal: space.xs, justifyContent: 'center' },
});
