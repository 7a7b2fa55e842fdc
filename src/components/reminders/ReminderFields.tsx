// The fields of a reminder or an alarm. The rows stay closed, so "milk" needs only its title, and an alarm
// begins with its time.
import Tag from 'lucide-react-native/icons/tag';
import { type ReactNode, useState } from 'react';

import { TimeField } from '@/components/form/DateField';
import { RowGroup } from '@/components/form/RowGroup';
import { TextField, TitleField } from '@/components/form/TextField';
import type { Form } from '@/components/form/useForm';
import { useTexts } from '@/components/hooks/context';
import { scheduleMessages } from '@/components/schedule/messages';
import { RepeatField } from '@/components/schedule/RepeatField';
import { TimesOfDayField } from '@/components/schedule/TimesOfDayField';
import { EndField, PassedHint, StartField } from '@/components/schedule/timingFields';
import { WarningsField } from '@/components/schedule/WarningsField';
import { Choices } from '@/components/ui/Chip';
import { glyphs } from '@/components/ui/glyphs';
import type { Occurrence } from '@/data/agenda/plan';
import { nextDayAt, nextFullHour } from '@/data/modules/reminders/create';
import type { ReminderForm } from '@/data/modules/reminders/form';
import { laterDay, NO_DATE } from '@/lib/dates/days';
import { plannedDay, plannedTime, type Time, toPlannedAt } from '@/lib/dates/wallClock';
import { commonMessages } from '@/lib/i18n/common';
import { repeatsWithinDay } from '@/lib/recurrence/timing';

import { ListField, MoreField, RingingField } from './extraFields';
import { reminderMessages } from './messages';
import { StepsField } from './StepsField';

const KINDS = ['reminder', 'alarm'] as const;

interface Props {
  form: Form<ReminderForm>;
  /** Absent while the reminder is new. */
  occurrence?: Occurrence;
  /** The user has not chosen a day. An alarm's day then follows its time: today if that is still ahead, else tomorrow. */
  hasOpenDate: boolean;
}

export function ReminderFields({ form, occurrence, hasOpenDate }: Props): ReactNode {
  const t = useTexts(reminderMessages);
  const words = useTexts(scheduleMessages);
  const common = useTexts(commonMessages);
  const { kind, startAt, repeat } = form.values;
  const [day, time] = [plannedDay(startAt), plannedTime(startAt)];
  const [isNew, isAlarm, hasDate] = [!occurrence, kind === 'alarm', day !== NO_DATE];
  const [followsTime, setFollowsTime] = useState(hasOpenDate);
  // The layout follows the kind that it opened with, so that no field jumps when the kind is changed.
  const leadsWithTime = form.opened.kind === 'alarm';

  const changeTime = (picked: Time | undefined, pickedKind = kind): void => {
    // A monthly or yearly rule takes its days from the date, so picking a time must not shift that date.
    const namesItsDays = !repeat || repeat.freq === 'daily' || (repeat.freq === 'weekly' && repeat.weekdays);
    const follows = followsTime && picked && pickedKind === 'alarm' && namesItsDays;
    form.set({
      kind: pickedKind,
      startAt: toPlannedAt(follows ? nextDayAt(picked, new Date()) : day, picked),
    });
  };
  const changeKind = (picked: ReminderForm['kind']): void => {
    if (picked === 'reminder' || time || repeatsWithinDay(repeat)) return changeTime(time, picked);
    const soon = nextFullHour(new Date());
    form.set({
      kind: picked,
      startAt: hasDate ? toPlannedAt(laterDay(day, plannedDay(soon)), plannedTime(soon)) : soon,
    });
  };

  // A rule that lists its own times needs no time row, except to change the time of one saved occurrence.
  const takesTimesFromRule = repeat?.times !== undefined || repeat?.hours !== undefined;
  const showsTime = hasDate && (!takesTimesFromRule || (!isNew && repeatsWithinDay(form.opened.repeat)));
  const timeRow = showsTime && (
    <TimeField
      label={words.time}
      value={time}
      onChange={changeTime}
      optional={!isAlarm && !repeatsWithinDay(repeat)}
      startsOpen={leadsWithTime}
      testID="field-time"
    />
  );
  const dateRow = (
    <StartField
      form={form}
      label={words.date}
      optional={!isAlarm}
      onPicked={() => setFollowsTime(false)}
      testID="field-date"
    />
  );
  const repeatRows = (
    <>
      {!repeat && isNew && <PassedHint at={startAt} />}
      <RepeatField form={form} offersWorkdays startsOpen={isNew && !leadsWithTime} />
      <TimesOfDayField form={form} />
      <EndField form={form} />
    </>
  );

  return (
    <>
      {!leadsWithTime && <TitleField label={t.title} autoFocus={isNew} {...form.field('title')} />}
      <Choices
        label={t.kind}
        options={KINDS.map((value) => ({ value, label: t.kinds[value], icon: glyphs[value] }))}
        value={kind}
        onChange={changeKind}
        testID="kind"
      />
      <RowGroup>
        {leadsWithTime ? timeRow : dateRow}
        {leadsWithTime ? dateRow : timeRow}
        {repeatRows}
        {leadsWithTime && (
          <TextField
            label={t.alarmTitle}
            icon={Tag}
            placeholder={isAlarm ? t.optional : common.add}
            {...form.field('title')}
          />
        )}
        {isAlarm && <RingingField form={form} />}
        {hasDate && <WarningsField {...form.field('warnings')} />}
        <ListField form={form} />
        <StepsField form={form} occurrence={occurrence} />
        <TextField label={common.note} multiline {...form.field('note')} />
        <MoreField form={form} />
      </RowGroup>
    </>
  );
}
