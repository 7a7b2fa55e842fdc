// Services on the agenda, and the record that ticking one writes.
import type { Href } from 'expo-router';

import type { AlertLead, Occurrence, Plan, PlanType } from '@/data/agenda/plan';
import { compact } from '@/data/edits/revision';
import { perRecord, type PerRecord, type PlanContext } from '@/data/module';
import { lastSettledSlot, type Log } from '@/data/schedule/log';
import type { Outcome } from '@/data/schedule/outcomes';
import { singleSchedule } from '@/data/schedule/schedule';
import type { Day } from '@/lib/dates/days';
import { localDay } from '@/lib/dates/wallClock';

import { followUp, intervalOf } from './intervals';
import { describeDue, vehicleMessages } from './messages';
import { withoutReading } from './readings';
import type { Maintenance, Vehicle } from './schema';
import { comingServices, dueDayOf, type VehicleRecords } from './services';

export const vehiclePage = (id: string): Href => ({ pathname: '/vehicle/detail', params: { id } });

export const vehicleEditor = (id?: string): Href => ({ pathname: '/vehicle/edit', params: { id } });

/** A saved record, a new one for a vehicle, or the service that a record calls for. */
export const maintenanceEditor = (
  params: { id: string } | { vehicleId: string } | { serviceId: string; step?: 'log' },
): Href => ({
  pathname: '/vehicle/maintenance-edit',
  params,
});

/** An inspection or a garage has to be booked, so there are warnings ahead. */
const ALERTS: readonly AlertLead[] = [{ days: 7 }, { days: 1 }, {}];

export const serviceType: PlanType = {
  glyph: 'service',
  label: { en: 'Vehicle service', tr: 'Araç bakımı' },
  whenMissed: 'each',
  editor: (plan) => maintenanceEditor({ serviceId: plan.sourceId }),
};

function planOf({ id, type }: Maintenance, vehicle: Vehicle, day: Day, log: Log): Plan {
  return {
    id,
    type: serviceType,
    sourceModule: 'vehicle',
    sourceId: id,
    kind: 'reminder',
    title: type,
    detail: vehicle.name,
    schedule: singleSchedule(day),
    log,
    alerts: [],
  };
}

/**
 * Whether the service is due by distance and has no known interval. Ticking it then opens the editor, to ask.
 */
function lacksInterval(record: Maintenance): boolean {
  const { months, days, km } = intervalOf(record);
  return record.nextDueKm !== undefined && record.everyKm === undefined && !months && !days && !km;
}

function planOfOpenService(
  record: Maintenance,
  context: PlanContext,
  [vehicle, today]: [Vehicle?, Day?] = [],
): Plan | undefined {
  const day = vehicle && today && dueDayOf({ record, vehicle }, today);
  if (!day) return undefined;
  const t = vehicleMessages[context.locale.language];
  return {
    ...planOf(record, vehicle, day, context.log),
    alerts: day === record.nextDueDate ? ALERTS : [],
    tickEditor: lacksInterval(record)
      ? () => maintenanceEditor({ serviceId: record.id, step: 'log' })
      : undefined,
    describeDone() {
      const next = describeDue(followUp(record, vehicle, today), { ...context, today });
      return next ? t.next(next) : t.noNext;
    },
  };
}

/** A service that was done shows on the day it was due, and leads to the record of doing it. */
function planOfDoneService(
  record: Maintenance,
  { log, locale }: PlanContext,
  vehicle?: Vehicle,
): Plan | undefined {
  const { id, follows, costMinor, isEdited } = record;
  const day = lastSettledSlot(log);
  if (!follows || !day || !vehicle) return undefined;
  return {
    ...planOf({ ...record, id: follows }, vehicle, day, log),
    type: { ...serviceType, editor: () => maintenanceEditor({ id }) },
    reopenWarning: isEdited || costMinor ? vehicleMessages[locale.language].recordGoes : undefined,
  };
}

export function servicePlans(
  { vehicles, maintenance }: VehicleRecords,
  today: Day,
): PerRecord<PlanContext, Plan>[] {
  const byId = new Map(vehicles.map((vehicle) => [vehicle.id, vehicle]));
  const vehicleOf = ({ vehicleId }: Maintenance): Vehicle | undefined => byId.get(vehicleId);
  const open = comingServices(vehicles, maintenance).map(({ record }) => record);
  const done = maintenance.filter(({ follows }) => follows);
  return [
    perRecord(open, planOfOpenService, {
      relatedOf: (record): [Vehicle?, Day?] => [vehicleOf(record), today],
    }),
    perRecord(done, planOfDoneService, { relatedOf: vehicleOf, logIdOf: ({ id, follows }) => follows ?? id }),
  ];
}

/** A tick logs the service, once. Taking it back removes that record. */
export function withServiceRecord(
  stored: VehicleRecords,
  { plan }: Occurrence,
  outcome: Outcome | undefined,
): Partial<VehicleRecords> {
  const written = stored.maintenance.find(({ follows }) => follows === plan.sourceId);
  if (!outcome || outcome.skipped) {
    if (!written) return {};
    const { vehicles, maintenance } = withoutReading(stored, written);
    return { vehicles, maintenance: maintenance.filter(({ id }) => id !== written.id) };
  }
  const record = stored.maintenance.find(({ id }) => id === plan.sourceId);
  const vehicle = stored.vehicles.find(({ id }) => id === record?.vehicleId);
  if (written || !record || !vehicle) return {};
  const done = compact(followUp(record, vehicle, localDay(new Date(outcome.doneAt))));
  return { maintenance: [...stored.maintenance, done] };
}
