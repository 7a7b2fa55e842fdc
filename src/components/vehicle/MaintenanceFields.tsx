// The rows that say what was done to a vehicle, and when it is due next.
import Gauge from 'lucide-react-native/icons/gauge';
import Repeat from 'lucide-react-native/icons/repeat';
import type { ReactNode } from 'react';

import { DateField } from '@/components/form/DateField';
import { ExpandingRow } from '@/components/form/ExpandingRow';
import { RowHint } from '@/components/form/RowGroup';
import { NumberField } from '@/components/form/TextField';
import type { Form } from '@/components/form/useForm';
import { useModuleContext, useTexts } from '@/components/hooks/context';
import { MoneyFields } from '@/components/money/MoneyFields';
import { Choices } from '@/components/ui/Chip';
import { clearingHiddenFaults } from '@/data/modules/vehicle/actions';
import { intervalOf, withDate, withKnownDistance, withOdometer } from '@/data/modules/vehicle/intervals';
import { describeInterval, vehicleMessages } from '@/data/modules/vehicle/messages';
import type { Maintenance, Vehicle } from '@/data/modules/vehicle/schema';

const USUAL_MONTHS = [0, 6, 12, 24];

interface Props {
  form: Form<Maintenance>;
  vehicle: Vehicle;
}

export function DoneFields({ form, vehicle }: Props): ReactNode {
  const t = useTexts(vehicleMessages);
  return (
    <>
      <DateField
        {...form.field('date')}
        onChange={(date) => form.set(withDate(form.values, date))}
        label={t.date}
        past
      />
      <NumberField
        {...form.field('odometerKm')}
        onChange={(reading) => form.set(withOdometer(form.values, vehicle, reading))}
        icon={Gauge}
        label={t.odometer}
      />
      <MoneyFields form={form} amounts={[{ name: 'costMinor', label: t.cost }]} />
    </>
  );
}

function IntervalField({ form, vehicle }: Props): ReactNode {
  const t = useTexts(vehicleMessages);
  const { today, locale } = useModuleContext();
  const { nextDueDate, nextDueKm } = form.values;
  const interval = intervalOf(withKnownDistance(form.values, vehicle, today));
  const summary = describeInterval(interval, locale.language);
  return (
    <ExpandingRow
      icon={Repeat}
      label={t.then}
      summary={summary ?? t.never}
      isEmpty={!summary}
      error={form.errors.everyMonths ?? form.errors.everyKm}
      testID="field-interval"
    >
      {nextDueDate && (
        <>
          <Choices
            label={t.then}
            options={USUAL_MONTHS.map((months) => ({
              value: months,
              label: describeInterval({ months }, locale.language) ?? t.never,
            }))}
            value={interval.days ? -1 : (interval.months ?? 0)}
            onChange={(everyMonths: number) => form.set({ everyMonths })}
            testID="every-months"
          />
          <NumberField
            {...form.field('everyMonths')}
            error={undefined}
            label={t.everyMonths}
            placeholder={interval.months?.toString()}
          />
        </>
      )}
      {nextDueKm !== undefined && (
        <NumberField
          {...form.field('everyKm')}
          error={undefined}
          label={t.everyKm}
          placeholder={interval.km?.toString()}
        />
      )}
    </ExpandingRow>
  );
}

/** `isDueOnly` is set when the editor has no `DoneFields`. The labels then say "Due" and not "Next due". */
export function DueFields({ form, vehicle, isDueOnly }: Props & { isDueOnly: boolean }): ReactNode {
  const t = useTexts(vehicleMessages);
  const { nextDueDate, nextDueKm } = form.values;
  return (
    <>
      <DateField
        {...form.field('nextDueDate')}
        onChange={(day) => form.set(clearingHiddenFaults(form.values, { nextDueDate: day }))}
        label={isDueOnly ? t.dueDate : t.nextDueDate}
        optional
      />
      {nextDueDate && <RowHint>{t.alerts}</RowHint>}
      <NumberField
        {...form.field('nextDueKm')}
        onChange={(km) => form.set(clearingHiddenFaults(form.values, { nextDueKm: km }))}
        icon={Gauge}
        label={isDueOnly ? t.dueKm : t.nextDueKm}
      />
      {(nextDueDate || nextDueKm !== undefined) && <IntervalField form={form} vehicle={vehicle} />}
    </>
  );
}
