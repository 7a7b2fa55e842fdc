// The editor of a medication: its dose, its times of day, and for how long it is taken.
import CalendarOff from 'lucide-react-native/icons/calendar-off';
import Pill from 'lucide-react-native/icons/pill';
import Timer from 'lucide-react-native/icons/timer';
import type { ReactNode } from 'react';

import { ChoiceField, ToggleRow } from '@/components/form/ChoiceField';
import { DateField, TimeField } from '@/components/form/DateField';
import { ExpandingRow } from '@/components/form/ExpandingRow';
import { Picker } from '@/components/form/Picker';
import { RowGroup, RowHint } from '@/components/form/RowGroup';
import { NumberField, TextField, TitleField } from '@/components/form/TextField';
import type { Form } from '@/components/form/useForm';
import { useModuleContext, useTexts, useToday } from '@/components/hooks/context';
import { ScheduledEditor } from '@/components/schedule/ScheduledEditor';
import { ChosenTimes } from '@/components/schedule/TimesOfDayField';
import { EndField } from '@/components/schedule/timingFields';
import { Chip, ChipRow } from '@/components/ui/Chip';
import { medicationLabel } from '@/data/modules/health';
import { addMedication, editMedication, medicationDraftParts } from '@/data/modules/health/actions';
import { courseOf, doseTimesOf } from '@/data/modules/health/medications';
import { healthMessages } from '@/data/modules/health/messages';
import { type MedicationDraft, medicationDraftSchema } from '@/data/modules/health/schema';
import { useClock } from '@/data/services/clock';
import { FIRST_DAY, LAST_DAY } from '@/lib/dates/days';
import { formatRelativeDay, formatTime, formatWhen } from '@/lib/dates/format';
import { localTime, type PlannedAt, plannedDay, plannedTime, toPlannedAt } from '@/lib/dates/wallClock';
import { newId } from '@/lib/platform/ids';
import type { RepeatRule } from '@/lib/recurrence/rule';
import { slotsOf } from '@/lib/recurrence/timing';

const EACH_MORNING: RepeatRule = { freq: 'daily', times: ['08:00'] };
/** Each divides a day, so the doses fall at the same times every day. */
const GAP_HOURS = [4, 6, 8, 12];
const USUAL_DAYS = [3, 5, 7, 10, 14];

type FormProps = { form: Form<MedicationDraft> };

/** At set times, or every so many hours from a first dose. */
function DoseTimes({ form, isNew }: FormProps & { isNew: boolean }): ReactNode {
  const t = useTexts(healthMessages);
  const { locale } = useModuleContext();
  const { startAt, repeat } = form.values;
  const hours = (repeat?.everyMinutes ?? 0) / 60;
  const day = plannedDay(startAt);
  const choose = (picked: number): void => {
    const { opened } = form;
    if (picked === hours) return;
    if (picked === 0)
      return form.set({
        repeat: opened.repeat?.times ? opened.repeat : { freq: 'daily', times: doseTimesOf(opened) },
        startAt: opened.startAt,
      });
    form.set({
      repeat: { freq: 'daily', everyMinutes: picked * 60 },
      startAt: toPlannedAt(day, plannedTime(startAt) ?? localTime(new Date())),
    });
  };
  return (
    <>
      <ChoiceField
        icon={Timer}
        label={t.howOften}
        options={[0, ...GAP_HOURS].map((value) => ({
          value,
          label: value === 0 ? t.atSetTimes : t.everyHours(value),
        }))}
        value={hours}
        onChange={choose}
        error={form.errors.repeat}
        testID="field-everyHours"
      />
      {hours === 0 ? (
        <ChosenTimes
          times={repeat?.times ?? []}
          onChange={(times) => form.set({ repeat: { freq: 'daily', times } })}
        />
      ) : (
        <>
          <TimeField
            label={isNew ? t.firstDose : t.countedFrom}
            value={plannedTime(startAt)}
            onChange={(time) => form.set({ startAt: toPlannedAt(day, time) })}
            testID="field-time1"
          />
          <RowHint>
            {doseTimesOf(form.values)
              .map((time) => formatTime(time, locale))
              .join(', ')}
          </RowHint>
        </>
      )}
    </>
  );
}

/** How long a new medication is taken: until further notice, for so many days, or up to a last day. */
function Duration({ form }: FormProps): ReactNode {
  const t = useTexts(healthMessages);
  const { today, locale } = useModuleContext();
  const { days, endDate } = form.values;
  const summary = days ? t.days(days) : endDate && t.until(formatRelativeDay(endDate, today, locale));
  const setDays = (count: number | undefined): void => form.set({ days: count, endDate: undefined });
  return (
    <ExpandingRow
      icon={CalendarOff}
      label={t.duration}
      summary={summary ?? t.ongoing}
      isEmpty={!summary}
      error={form.errors.days ?? form.errors.endDate}
      testID="field-endDate"
    >
      <ChipRow>
        <Chip
          role="radio"
          label={t.ongoing}
          selected={!summary}
          onPress={() => setDays(undefined)}
          testID="end-never"
        />
        {USUAL_DAYS.map((count) => (
          <Chip
            key={count}
            role="radio"
            label={t.days(count)}
            selected={count === days}
            onPress={() => setDays(count)}
            testID={`course-days-${count}`}
          />
        ))}
        <Picker
          mode="date"
          label={t.endDate}
          value={endDate}
          onChange={(day) => form.set({ endDate: day, days: undefined })}
          testID="field-endDate-input"
        />
      </ChipRow>
      <NumberField label={t.dayCount} value={days} onChange={setDays} testID="field-days" />
    </ExpandingRow>
  );
}

/** Sums up a course before it is saved: how many doses, and when the first and the last are. */
function CourseHint({ form: { values } }: FormProps): ReactNode {
  const t = useTexts(healthMessages);
  const { today, locale } = useModuleContext();
  const now = useClock((clock) => toPlannedAt(clock.today, clock.time));
  if (!values.days || !medicationDraftSchema.pick(['days', 'repeat']).isValidSync(values)) return null;
  const doses = slotsOf(courseOf(values, now), FIRST_DAY, LAST_DAY);
  const inWords = (at: PlannedAt = now): string => formatWhen(plannedDay(at), plannedTime(at), today, locale);
  return <RowHint>{t.course(doses.length, inWords(doses[0]), inWords(doses.at(-1)))}</RowHint>;
}

export function MedicationEditor(): ReactNode {
  const t = useTexts(healthMessages);
  const today = useToday();
  return (
    <ScheduledEditor<MedicationDraft>
      collection="medications"
      title={useTexts(medicationLabel)}
      schema={medicationDraftSchema}
      blank={() => ({
        id: newId(),
        dose: '',
        startAt: today,
        startDate: today,
        repeat: EACH_MORNING,
        active: true,
      })}
      extraDraftFields={medicationDraftParts}
      onAdd={addMedication}
      onEdit={(edit, _, now) => editMedication(edit, now)}
    >
      {(form, occurrence) => (
        <>
          <TitleField label={t.name} autoFocus={!occurrence} {...form.field('name')} />
          <RowGroup>
            <TextField icon={Pill} label={t.dose} placeholder={t.doseExample} {...form.field('dose')} />
            <DoseTimes form={form} isNew={!occurrence} />
            <DateField label={t.startDate} {...form.field('startDate')} />
            {occurrence ? <EndField form={form} counted={t.endByDoses} /> : <Duration form={form} />}
            <CourseHint form={form} />
            {occurrence && <ToggleRow label={t.active} caption={t.activeHint} {...form.field('active')} />}
          </RowGroup>
        </>
      )}
    </ScheduledEditor>
  );
}
