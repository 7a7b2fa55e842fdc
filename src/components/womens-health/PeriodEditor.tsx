// The editor of one logged period. It refuses an overlap, and offers to extend a period that is very close.
import type { ReactNode } from 'react';

import { DateField } from '@/components/form/DateField';
import { FieldError } from '@/components/form/Field';
import { RecordEditor } from '@/components/form/RecordEditor';
import { RowGroup, RowHint } from '@/components/form/RowGroup';
import { TextField } from '@/components/form/TextField';
import { useModuleContext, useTexts } from '@/components/hooks/context';
import { ask } from '@/components/ui/dialogs';
import { womensHealthMessages } from '@/data/modules/womens-health/messages';
import { dateProblems, extended, findAdjoining, findOverlap } from '@/data/modules/womens-health/periods';
import { type CycleEntry, cycleEntrySchema } from '@/data/modules/womens-health/schema';
import { saveRecord } from '@/data/storage/actions';
import { commit, useStore } from '@/data/storage/store';
import { formatDay } from '@/lib/dates/format';
import { commonMessages } from '@/lib/i18n/common';

export function PeriodEditor(): ReactNode {
  const t = useTexts(womensHealthMessages);
  const common = useTexts(commonMessages);
  const { today, locale } = useModuleContext();
  const entries = useStore((state) => state.cycleEntries);
  const overlapOf = (entry: CycleEntry): string | undefined => {
    const other = findOverlap(entries, entry);
    return other && t.overlap(formatDay(other.startDate, 'date', locale));
  };

  /** Resolves with `entry` itself, with the period that it extends, or with nothing when cancelled. */
  const askIfSame = async (entry: CycleEntry): Promise<CycleEntry | undefined> => {
    const other = findAdjoining(entries, entry);
    const joined = other && extended(other, entry);
    // Two long notes may not fit in one entry.
    if (!joined || !cycleEntrySchema.isValidSync(joined)) return entry;
    const { startDate, endDate = startDate } = joined;
    const extend = t.extend(formatDay(startDate, 'monthDay', locale), formatDay(endDate, 'monthDay', locale));
    return ask({
      title: t.sameTitle,
      message: t.sameMessage(formatDay(other.startDate, 'date', locale)),
      options: [
        { value: joined, label: extend, testID: 'period-extend' },
        { value: entry, label: t.separate, testID: 'period-separate' },
      ],
    });
  };

  const save = async (entry: CycleEntry, previous: CycleEntry | undefined): Promise<boolean> => {
    if (overlapOf(entry)) return false;
    const chosen = entry.startDate === previous?.startDate ? entry : await askIfSame(entry);
    if (!chosen) return false;
    if (chosen === entry) saveRecord('cycleEntries', entry);
    else {
      const others = entries.filter(({ id }) => id !== entry.id && id !== chosen.id);
      commit({ cycleEntries: [...others, chosen] });
    }
    return true;
  };

  return (
    <RecordEditor
      collection="cycleEntries"
      title={t.period}
      blank={{ startDate: today }}
      // The "Deleted" notice stays visible on other screens, so it must not give a date away.
      nameOf={() => t.entry}
      check={(entry) => dateProblems(entry, today)}
      onSave={save}
    >
      {(form, isNew) => (
        <>
          <RowGroup>
            <DateField label={t.startDate} past startsOpen={isNew} {...form.field('startDate')} />
            {form.values.startDate > today && !form.errors.startDate && <RowHint warns>{t.ahead}</RowHint>}
            <DateField label={t.endDate} past optional {...form.field('endDate')} />
            <TextField label={common.note} multiline {...form.field('note')} />
          </RowGroup>
          <FieldError error={overlapOf(form.values)} announced />
        </>
      )}
    </RecordEditor>
  );
}
