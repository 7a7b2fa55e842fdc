import Bell from 'lucide-react-native/icons/bell';
import Cake from 'lucide-react-native/icons/cake';
import CalendarDays from 'lucide-react-native/icons/calendar-days';
import History from 'lucide-react-native/icons/history';
import type { ReactNode } from 'react';

import { ChoiceField, ToggleRow } from '@/components/form/ChoiceField';
import { RecordEditor } from '@/components/form/RecordEditor';
import { RowGroup, RowHint } from '@/components/form/RowGroup';
import { NumberField, TitleField } from '@/components/form/TextField';
import type { FieldProps, Form } from '@/components/form/useForm';
import { useLocale, useTexts, useToday } from '@/components/hooks/context';
import { specialDaysMessages } from '@/data/modules/special-days/messages';
import type { SpecialDay } from '@/data/modules/special-days/schema';
import { specialDayType } from '@/data/modules/special-days/specialDays';
import {
  type DateParts,
  fromParts,
  hasYear,
  isBirthday,
  monthDayOf,
  toParts,
  yearProblems,
} from '@/data/modules/special-days/yearlyDate';
import { addMonths, FIRST_DAY, firstDayOf } from '@/lib/dates/days';
import { formatDay } from '@/lib/dates/format';

/** Typed, not picked: a date picker cannot leave out the year, and a year of birth is far to scroll. */
function YearlyDateRows({ form, isNew }: { form: Form<SpecialDay>; isNew: boolean }): ReactNode {
  const { value, onChange } = form.field('date');
  const t = useTexts(specialDaysMessages);
  const locale = useLocale();
  const parts = toParts(value);
  const part = (name: keyof DateParts): FieldProps<number | undefined> => ({
    value: parts[name],
    onChange: (number) => onChange(fromParts({ ...parts, [name]: number })),
    testID: `field-${name}`,
  });
  const months = Array.from({ length: 12 }, (_, index) => ({
    value: index + 1,
    label: formatDay(firstDayOf(addMonths(FIRST_DAY, index)), 'shortMonth', locale),
  }));
  return (
    <>
      <ChoiceField
        icon={CalendarDays}
        label={t.month}
        options={months}
        startsOpen={isNew}
        {...part('month')}
      />
      <NumberField
        label={t.dayOfMonth}
        {...part('date')}
        error={form.errors.year ? undefined : form.errors.date}
      />
      {monthDayOf(value) === '02-29' && <RowHint>{t.leapDay}</RowHint>}
      <NumberField
        icon={History}
        label={t.year}
        placeholder="1990"
        {...part('year')}
        error={form.errors.year}
      />
    </>
  );
}

export function SpecialDayEditor(): ReactNode {
  const t = useTexts(specialDaysMessages);
  const today = useToday();
  return (
    <RecordEditor
      collection="specialDays"
      title={useTexts(specialDayType.label)}
      blank={{ date: monthDayOf(today), remindDaysBefore: 1 }}
      nameOf={({ title }) => title}
      check={(specialDay) => yearProblems(specialDay, today)}
      alerts
    >
      {(form, isNew) => (
        <>
          <TitleField label={t.title} autoFocus={isNew} {...form.field('title')} />
          <RowGroup>
            <YearlyDateRows form={form} isNew={isNew} />
            {hasYear(form.values.date) && (
              <ToggleRow
                icon={Cake}
                label={t.birthday}
                caption={t.birthdayHint}
                {...form.field('birthday')}
                value={isBirthday(form.values)}
              />
            )}
            <NumberField icon={Bell} label={t.remindDaysBefore} {...form.field('remindDaysBefore')} />
            <RowHint>{t.alsoOnTheDay}</RowHint>
          </RowGroup>
        </>
      )}
    </RecordEditor>
  );
}
