// A coming service has no record of its own. A maintenance record "calls for" one by having a next due date or
// reading. This file finds those services, and says when they are due.
import type { LogRecords } from '@/data/schedule/log';
import { type Day, earlierDay, LAST_DAY } from '@/lib/dates/days';
import type { Language } from '@/lib/i18n/messages';
import { groupBy, sortedBy } from '@/lib/lists';
import { groupDigits } from '@/lib/money/format';
import { fold } from '@/lib/text/fold';

import type { Maintenance, Vehicle } from './schema';

/** The records that Vehicle reads and writes. */
export interface VehicleRecords extends LogRecords {
  vehicles: readonly Vehicle[];
  maintenance: readonly Maintenance[];
}

/** The next service that a maintenance record calls for. */
export interface Service {
  id: string;
  record: Maintenance;
  vehicle: Vehicle;
}

export const formatKm = (km: number, language: Language): string =>
  `${groupDigits(String(km), language)}\u00a0km`;

const isDueByOdometer = ({ record, vehicle }: Omit<Service, 'id'>): boolean =>
  record.nextDueKm !== undefined && vehicle.odometerKm >= record.nextDueKm;

export const isDue = (service: Service, today: Day): boolean =>
  today >= (service.record.nextDueDate ?? LAST_DAY) || isDueByOdometer(service);

/** A service that only the odometer has made due has no date of its own, so it stays on today. */
export function dueDayOf(service: Omit<Service, 'id'>, today: Day): Day | undefined {
  const date = service.record.nextDueDate;
  return isDueByOdometer(service) ? earlierDay(date ?? today, today) : date;
}

/** What was done to a vehicle, latest first. */
export function historyOf(maintenance: readonly Maintenance[], vehicleId: string): Maintenance[] {
  const done = maintenance.filter((record) => record.vehicleId === vehicleId && !record.isPlanned);
  return sortedBy(done, ({ date }) => date).reverse();
}

export const typeKey = (type: string): string => fold(type).trim().replace(/\s+/g, ' ');

/** On the same day the higher reading is the newer, and failing that the one entered later. */
function replaces(record: Maintenance, other: Maintenance): boolean {
  if (record.date !== other.date) return record.date > other.date;
  return (record.odometerKm ?? Infinity) >= (other.odometerKm ?? 0);
}

/** The newest record of each type. */
function newestOfEachType(records: readonly Maintenance[]): Maintenance[] {
  const done = new Set(records.map(({ follows }) => follows));
  const newest = new Map<string, Maintenance>();
  for (const record of records) {
    const key = typeKey(record.type);
    const other = newest.get(key);
    if (!done.has(record.id) && (!other || replaces(record, other))) newest.set(key, record);
  }
  return [...newest.values()];
}

/** Only the newest record of each type counts. If that one sets no next service, the type has none. */
export function comingServices(vehicles: readonly Vehicle[], maintenance: readonly Maintenance[]): Service[] {
  const byVehicle = groupBy(maintenance, ({ vehicleId }) => vehicleId);
  return vehicles.flatMap((vehicle) =>
    newestOfEachType(byVehicle.get(vehicle.id) ?? [])
      .filter(({ nextDueDate, nextDueKm }) => nextDueDate !== undefined || nextDueKm !== undefined)
      .map((record) => ({ id: `${record.id}:next`, record, vehicle })),
  );
}

/** Those that are due, then the rest by date. */
export function soonestFirst(services: readonly Service[], today: Day): Service[] {
  return sortedBy(services, (service) =>
    isDue(service, today) ? '' : (service.record.nextDueDate ?? LAST_DAY),
  );
}

const SUGGESTION_LIMIT = 6;

/** The types most recently used for this vehicle, then the common ones. */
export function typeSuggestions(
  maintenance: readonly Maintenance[],
  vehicleId: string,
  common: readonly string[],
): string[] {
  const byKey = new Map<string, string>();
  for (const type of [...historyOf(maintenance, vehicleId).map((record) => record.type), ...common]) {
    if (!byKey.has(typeKey(type))) byKey.set(typeKey(type), type);
    if (byKey.size === SUGGESTION_LIMIT) break;
  }
  return [...byKey.values()];
}
