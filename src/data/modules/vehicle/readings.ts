// How the readings in maintenance records move a vehicle's odometer, and take it back.
import type { Day } from '@/lib/dates/days';
import { type Problem, problem } from '@/lib/validation/problems';

import type { Maintenance, Vehicle } from './schema';
import type { VehicleRecords } from './services';

type OdometerRecords = Pick<VehicleRecords, 'vehicles' | 'maintenance'>;

/** False for a record written by a tick, whose reading was only copied from the odometer. */
const hasOwnReading = ({ follows, movedFromKm }: Maintenance): boolean =>
  !follows || movedFromKm !== undefined;

const highestOf = (records: readonly Maintenance[], least: number): number =>
  records.filter(hasOwnReading).reduce((highest, { odometerKm = 0 }) => Math.max(highest, odometerKm), least);

/** What the odometer would show without the record's reading. */
function odometerWithout(
  vehicle: Vehicle,
  maintenance: readonly Maintenance[],
  record?: Maintenance,
): number {
  const { id, odometerKm } = vehicle;
  if (record?.vehicleId !== id || record.odometerKm !== odometerKm || record.movedFromKm === undefined)
    return odometerKm;
  return highestOf(
    maintenance.filter((other) => other.vehicleId === id && other !== record),
    record.movedFromKm,
  );
}

/**
 * Undoes what a record's reading did to the odometer. Without this, one mistyped digit would make every
 * service due.
 */
export function withoutReading(
  { vehicles, maintenance }: OdometerRecords,
  record: Maintenance,
): OdometerRecords {
  const { vehicleId, odometerKm, movedFromKm } = record;
  if (movedFromKm === undefined) return { vehicles, maintenance };
  return {
    vehicles: vehicles.map((vehicle) =>
      vehicle.id === vehicleId
        ? { ...vehicle, odometerKm: odometerWithout(vehicle, maintenance, record) }
        : vehicle,
    ),
    // A later record that moved the odometer on from this reading must not return to it.
    maintenance: maintenance.map((other) =>
      other.vehicleId === vehicleId && other.movedFromKm === odometerKm ? { ...other, movedFromKm } : other,
    ),
  };
}

/** Adds or replaces a record. A higher reading moves the odometer on. */
export function withMaintenance(stored: OdometerRecords, record: Maintenance): OdometerRecords {
  const previous = stored.maintenance.find(({ id }) => id === record.id);
  const put = (records: readonly Maintenance[], movedFromKm: number | undefined): Maintenance[] => {
    const saved = { ...record, movedFromKm };
    return previous ? records.map((other) => (other.id === record.id ? saved : other)) : [...records, saved];
  };
  if (record.odometerKm === previous?.odometerKm)
    return { vehicles: stored.vehicles, maintenance: put(stored.maintenance, previous?.movedFromKm) };

  const { vehicles, maintenance } = previous ? withoutReading(stored, previous) : stored;
  const { odometerKm = 0 } = record;
  const passed = vehicles.find(
    (vehicle) => vehicle.id === record.vehicleId && vehicle.odometerKm < odometerKm,
  );
  return {
    vehicles: passed ? vehicles.map((one) => (one === passed ? { ...one, odometerKm } : one)) : vehicles,
    maintenance: put(maintenance, passed?.odometerKm),
  };
}

/** The last reading that is known from before the record's day. For today's record that is the odometer. */
export function readingBefore(
  vehicle: Vehicle,
  maintenance: readonly Maintenance[],
  record: Maintenance,
  today: Day,
): number {
  if (record.date >= today)
    return odometerWithout(
      vehicle,
      maintenance,
      maintenance.find(({ id }) => id === record.id),
    );
  const isEarlier = ({ id, vehicleId, date }: Maintenance): boolean =>
    vehicleId === vehicle.id && id !== record.id && date < record.date;
  return highestOf(maintenance.filter(isEarlier), 0);
}

/**
 * Refuses a next service that is due before its record. Usually an interval was typed in place of a reading.
 */
export function nextDueProblems(record: Maintenance): Record<string, Problem> {
  if (record.isPlanned)
    return record.nextDueDate || record.nextDueKm !== undefined ? {} : { nextDueDate: problem('required') };
  const { date, odometerKm = 0, nextDueDate = date, nextDueKm = odometerKm } = record;
  return {
    ...(nextDueDate < date && { nextDueDate: problem('dueBeforeDone') }),
    ...(nextDueKm < odometerKm && { nextDueKm: problem('tooSmall', odometerKm) }),
  };
}
