// Saving and deleting maintenance records, with what that means for the odometer and the agenda.
import { compact } from '@/data/edits/revision';
import { withOutcome } from '@/data/schedule/outcomes';
import { currentTexts } from '@/data/services/context';
import { commitWithUndo } from '@/data/storage/actions';
import { chained, findRecord, type Patch, withoutRecords, withRecord } from '@/data/storage/records';
import { commit, useStore } from '@/data/storage/store';
import type { Day } from '@/lib/dates/days';
import { momentOf } from '@/lib/dates/wallClock';
import { commonMessages } from '@/lib/i18n/common';
import { problemsOf } from '@/lib/validation/check';

import { withKnownDistance } from './intervals';
import { withMaintenance, withoutReading } from './readings';
import { type Maintenance, maintenanceSchema } from './schema';
import { dueDayOf, type VehicleRecords } from './services';

const withoutTick = ({ outcomes }: VehicleRecords, id: string | undefined): Patch =>
  id ? { outcomes: outcomes.filter(({ recordId }) => recordId !== id) } : {};

/** A service that is logged through the editor shows as done, just as a ticked one does. */
function withTick(stored: VehicleRecords, { follows, date, vehicleId }: Maintenance): Patch {
  const record = stored.maintenance.find(({ id }) => id === follows);
  const vehicle = stored.vehicles.find(({ id }) => id === vehicleId);
  if (!record || !vehicle) return {};
  const others = stored.outcomes.filter(({ recordId }) => recordId !== record.id);
  const slot = dueDayOf({ record, vehicle }, date) ?? date;
  return {
    outcomes: withOutcome(others, record.id, slot, { doneAt: momentOf(date, '12:00').toISOString() }),
  };
}

export function saveMaintenance(entered: Maintenance, today: Day): void {
  const state = useStore.getState();
  const vehicle = findRecord(state, 'vehicles', entered.vehicleId);
  if (!vehicle) return;
  const isNew = !findRecord(state, 'maintenance', entered.id);
  const record = compact({
    ...withKnownDistance(entered, vehicle, today),
    ...(entered.isPlanned && { odometerKm: undefined, costMinor: undefined, ...(isNew && { date: today }) }),
    ...(entered.follows && { isEdited: true }),
  });
  commit({ ...withMaintenance(state, record), ...(isNew && withTick(state, record)) });
}

/** Also takes the record's reading off the odometer, and reopens the service that it had completed. */
export function deleteMaintenance({ id, type }: Maintenance): void {
  const state = useStore.getState();
  const record = findRecord(state, 'maintenance', id);
  if (!record) return;
  const patch = chained(state, [
    (records) => withoutReading(records, record),
    (records) => withoutRecords(records, 'maintenance', [id]),
    (records) => withoutTick(records, record.follows),
  ]);
  commitWithUndo(currentTexts(commonMessages).deleted(type), patch);
}

/** Deletes a coming service. If its record also says what was done last time, that part stays. */
export function deleteService(record: Maintenance): void {
  if (record.isPlanned) return deleteMaintenance(record);
  const { nextDueDate: _, nextDueKm: __, ...done } = record;
  commitWithUndo(
    currentTexts(commonMessages).deleted(record.type),
    withRecord(useStore.getState(), 'maintenance', done),
  );
}

/** The fields that the editor does not show for this record. */
function hiddenFieldsOf({ isPlanned, nextDueDate, nextDueKm }: Maintenance): (keyof Maintenance)[] {
  return [
    ...(isPlanned ? (['odometerKm', 'costMinor', 'currency'] as const) : []),
    ...(nextDueDate ? [] : (['everyMonths'] as const)),
    ...(nextDueKm === undefined ? (['everyKm'] as const) : []),
  ];
}

/** The form's changes, and the clearing of each invalid field that they hide. It would block Save unseen. */
export function clearingHiddenFaults(
  record: Maintenance,
  changes: Partial<Maintenance>,
): Partial<Maintenance> {
  const changed = { ...record, ...changes };
  const problems = problemsOf(maintenanceSchema, changed);
  const invalid = hiddenFieldsOf(changed).filter((name) => name in problems);
  return { ...changes, ...Object.fromEntries(invalid.map((name) => [name, undefined])) };
}
