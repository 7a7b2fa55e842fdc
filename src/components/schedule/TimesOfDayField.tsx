// The row that repeats something within a day: at chosen times, or every so many hours or minutes.
import Plus from 'lucide-react-native/icons/plus';
import Timer from 'lucide-react-native/icons/timer';
import X from 'lucide-react-native/icons/x';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { TimeField } from '@/components/form/DateField';
import { ExpandingRow } from '@/components/form/ExpandingRow';
import { NumberField } from '@/components/form/TextField';
import type { Form } from '@/components/form/useForm';
import { useLocale, useTexts } from '@/components/hooks/context';
import { Button, IconButton } from '@/components/ui/Button';
import { Choices } from '@/components/ui/Chip';
import { useLayout } from '@/components/ui/layout';
import { Toggle } from '@/components/ui/Toggle';
import { formatTime } from '@/lib/dates/format';
import { plannedDay, plannedTime, type Time, toPlannedAt, toTime } from '@/lib/dates/wallClock';
import { describeRepeat } from '@/lib/recurrence/describe';
import type { RepeatRule } from '@/lib/recurrence/rule';
import type { Timing } from '@/lib/recurrence/timing';
import { size } from '@/theme/tokens';

import { scheduleMessages } from './messages';

const MODES = ['once', 'times', 'gap'] as const;
const GAP_UNITS = [60, 1] as const;
const WAKING_HOURS = { from: '09:00', until: '21:00' };
const LISTED_TIMES = 3;

/** "Add a time" takes the first of these that is still free. */
const SUGGESTED_TIMES = [
  '08:00',
  '20:00',
  '14:00',
  ...Array.from({ length: 24 }, (_, hour) => toTime((hour + 9) % 24, 0)),
];

const withOneMore = (times: readonly Time[]): Time[] => [
  ...times,
  SUGGESTED_TIMES.find((time) => !times.includes(time)) ?? '00:30',
];

export function ChosenTimes({
  times,
  onChange,
}: {
  times: readonly Time[];
  onChange(times: Time[]): void;
}): ReactNode {
  const layout = useLayout();
  const t = useTexts(scheduleMessages);
  return (
    <>
      {times.map((time, index) => (
        <View key={index} style={styles.row}>
          <View style={layout.fill}>
            <TimeField
              label={t.timeNumber(index + 1)}
              value={time}
              onChange={(picked) => onChange(times.map((one, i) => (i === index ? picked : one)))}
              testID={`field-time${index + 1}`}
            />
          </View>
          {times.length > 1 && (
            <IconButton
              icon={X}
              edge
              label={t.removeTime(t.timeNumber(index + 1))}
              onPress={() => onChange(times.filter((_, i) => i !== index))}
              style={styles.remove}
            />
          )}
        </View>
      ))}
      <Button
        kind="link"
        icon={Plus}
        label={t.addTime}
        onPress={() => onChange(withOneMore(times))}
        style={styles.add}
        testID="add-time"
      />
    </>
  );
}

function Gap({ rule, onChange }: { rule: RepeatRule; onChange(rule: RepeatRule): void }): ReactNode {
  const t = useTexts(scheduleMessages);
  const { everyMinutes = NaN, hours } = rule;
  const [unit, setUnit] = useState<(typeof GAP_UNITS)[number]>(everyMinutes % 60 === 0 ? 60 : 1);
  const changeUnit = (picked: typeof unit): void => {
    setUnit(picked);
    onChange({ ...rule, everyMinutes: (everyMinutes / unit) * picked });
  };
  return (
    <>
      <NumberField<number | undefined>
        label={t.gap}
        value={Number.isNaN(everyMinutes) ? undefined : everyMinutes / unit}
        onChange={(count = NaN) => onChange({ ...rule, everyMinutes: count * unit })}
        testID="repeat-gap"
      />
      <Choices
        label={t.gap}
        options={GAP_UNITS.map((value) => ({ value, label: t.gapUnits[value] }))}
        value={unit}
        onChange={changeUnit}
        testID="gap-unit"
      />
      <Toggle
        label={t.roundTheClock}
        value={!hours}
        onChange={(isOn) => onChange({ ...rule, hours: isOn ? undefined : WAKING_HOURS })}
        testID="round-the-clock"
      />
      {hours && (
        <View>
          <TimeField
            label={t.hoursFrom}
            value={hours.from}
            onChange={(from) => onChange({ ...rule, hours: { ...hours, from } })}
            testID="field-hoursFrom"
          />
          <TimeField
            label={t.hoursUntil}
            value={hours.until}
            onChange={(until) => onChange({ ...rule, hours: { ...hours, until } })}
            testID="field-hoursUntil"
          />
        </View>
      )}
    </>
  );
}

export function TimesOfDayField({ form }: { form: Form<Timing> }): ReactNode {
  const t = useTexts(scheduleMessages);
  const locale = useLocale();
  const { startAt, repeat: rule } = form.values;
  if (!rule || rule.afterDone) return null;
  const { times, everyMinutes, hours, ...days } = rule;
  const mode = everyMinutes !== undefined ? 'gap' : times ? 'times' : 'once';
  const time = plannedTime(startAt) ?? times?.[0] ?? hours?.from;
  const change = (repeat: RepeatRule): void => {
    // A rule that lists no times or hours of its own takes its time from `startAt`.
    const needsTime = repeat.everyMinutes !== undefined ? !repeat.hours : !repeat.times;
    const first = needsTime ? (time ?? WAKING_HOURS.from) : plannedTime(form.opened.startAt);
    form.set({ repeat, startAt: toPlannedAt(plannedDay(startAt), first) });
  };
  const choose = (picked: (typeof MODES)[number]): void => {
    if (picked === mode) return;
    if (picked === 'gap') change({ ...days, everyMinutes: 120, hours: WAKING_HOURS });
    else change(picked === 'times' ? { ...days, times: withOneMore(time ? [time] : withOneMore([])) } : days);
  };
  const listed = [...new Set(times)].sort().map((one) => formatTime(one, locale));
  const summaries = {
    once: t.withinDayModes.once,
    times: listed.length > LISTED_TIMES ? t.timeCount(listed.length) : listed.join(', '),
    gap: everyMinutes
      ? describeRepeat({ freq: 'daily', everyMinutes, hours }, plannedDay(startAt), locale)
      : '',
  };
  return (
    <ExpandingRow
      icon={Timer}
      label={t.withinDay}
      summary={summaries[mode]}
      isEmpty={mode === 'once'}
      error={mode === 'once' ? undefined : form.errors.repeat}
      testID="field-timesOfDay"
    >
      <Choices
        label={t.withinDay}
        options={MODES.map((value) => ({ value, label: t.withinDayModes[value] }))}
        value={mode}
        onChange={choose}
        testID="within-day"
      />
      {mode === 'times' && (
        <ChosenTimes times={times ?? []} onChange={(picked) => change({ ...rule, times: picked })} />
      )}
      {mode === 'gap' && <Gap rule={rule} onChange={change} />}
    </ExpandingRow>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'flex-start' },
  remove: { height: size.button },
  add: { alignSelf: 'flex-start' },
});
