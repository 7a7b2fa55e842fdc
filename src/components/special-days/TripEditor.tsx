import type { ReactNode } from 'react';

import { ChecklistField } from '@/components/checklist/ChecklistField';
import { DateField } from '@/components/form/DateField';
import { RecordEditor } from '@/components/form/RecordEditor';
import { RowGroup, RowHint } from '@/components/form/RowGroup';
import { TitleField } from '@/components/form/TextField';
import type { Form } from '@/components/form/useForm';
import { useTexts, useToday } from '@/components/hooks/context';
import { specialDaysMessages } from '@/data/modules/special-days/messages';
import {
  changeChecklist,
  entryProblems,
  leavingOn,
  removeChecklistItem,
  saveTrip,
  type TripDraft,
  withItems,
  withoutItem,
  withToggled,
} from '@/data/modules/special-days/tripEdits';
import { tripType } from '@/data/modules/special-days/trips';
import { findRecord } from '@/data/storage/records';
import { useStore } from '@/data/storage/store';
import { caption } from '@/lib/i18n/messages';
import { readEntry } from '@/lib/listEntry';

/** People pack with the editor open and put the phone away, so a saved trip's list is stored as it changes. */
function PackingList({ form }: { form: Form<TripDraft> }): ReactNode {
  const t = useTexts(specialDaysMessages);
  const { id } = form.values;
  const stored = useStore((state) => findRecord(state, 'trips', id));
  const items = (stored ?? form.values).checklist;

  // These two depend on the id alone, so a tick does not draw the other rows again.
  const toggleStored = (index: number): void => changeChecklist(id, (list) => withToggled(list, index));
  const removeStored = (index: number): void => removeChecklistItem(id, index);
  const toggleUnsaved = (index: number): void => form.set({ checklist: withToggled(items, index) });
  const removeUnsaved = (index: number): void => form.set({ checklist: withoutItem(items, index) });
  const add = (text: string): void => {
    const entry = readEntry(text);
    if (stored) changeChecklist(id, (list) => withItems(list, entry.items));
    else form.set({ checklist: withItems(items, entry.items) });
    form.set({ entry: entry.rest || undefined });
  };

  const ticked = items.filter(({ done }) => done).length;
  return (
    <ChecklistField
      label={caption(t.checklist, items.length > 0 && t.ticked(ticked, items.length))}
      items={items}
      entry={{ ...form.field('entry'), onChange: (entry) => form.set({ entry: entry || undefined }) }}
      onAdd={add}
      onToggle={stored ? toggleStored : toggleUnsaved}
      onRemove={stored ? removeStored : removeUnsaved}
    />
  );
}

export function TripEditor(): ReactNode {
  const t = useTexts(specialDaysMessages);
  const today = useToday();
  return (
    <RecordEditor
      collection="trips"
      title={useTexts(tripType.label)}
      blank={{ startDate: today, endDate: today, checklist: [] }}
      nameOf={({ destination }) => destination}
      check={entryProblems}
      onSave={saveTrip}
      alerts
    >
      {(form, isNew) => (
        <>
          <TitleField label={t.destination} autoFocus={isNew} {...form.field('destination')} />
          <RowGroup>
            <DateField
              label={t.startDate}
              {...form.field('startDate')}
              onChange={(startDate) => form.set(leavingOn(startDate, form.values))}
            />
            <DateField label={t.endDate} {...form.field('endDate')} />
            <RowHint>{t.tripAlert}</RowHint>
          </RowGroup>
          <PackingList form={form as Form<TripDraft>} />
        </>
      )}
    </RecordEditor>
  );
}
