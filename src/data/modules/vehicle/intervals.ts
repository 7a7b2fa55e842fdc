// How often a service repeats, and the record that completing one writes, with the next due date and reading.
import {
  addDays,
  addMonths,
  type Day,
  daysBetween,
  earlierDay,
  LAST_DAY,
  lastDayOf,
  monthOf,
} from '@/lib/dates/days';
import { newId } from '@/lib/platform/ids';

import { KM_LIMIT, type Maintenance, type Vehicle } from './schema';
import { typeKey } from './services';

export interface Interval {
  months?: number;
  /** In place of `months`, for a time that is no whole number of them. */
  days?: number;
  km?: number;
}

/** A gap to the next service that is shorter than this is taken as a one-off, and not as the interval. */
const SHORTEST_INTERVAL = { days: 28, km: 1000 };

/** A service that is done up to this many days early keeps its date, as an inspection or an insurance does. */
const EARLY_DAYS = 31;

const USUAL_INTERVALS: [names: string[], interval: Interval][] = [
  [['oil change', 'yag degisimi'], { months: 12, km: 10_000 }],
  [['inspection', 'muayene'], { months: 24 }],
  [['insurance', 'sigorta', 'kasko'], { months: 12 }],
];

const usualFor = (type: string): Interval =>
  USUAL_INTERVALS.find(([names]) => names.includes(typeKey(type)))?.[1] ?? {};

function monthsLater(day: Day, months: number): Day {
  const month = addMonths(monthOf(day), months);
  return earlierDay(`${month}-${day.slice(8)}`, lastDayOf(month));
}

function timeOf({ type, date, nextDueDate, everyMonths, isPlanned }: Maintenance): Interval {
  if (!nextDueDate) return {};
  if (everyMonths !== undefined) return { months: everyMonths || undefined };
  const days = isPlanned ? 0 : daysBetween(date, nextDueDate);
  const usual = usualFor(type).months;
  if (days <= 0 || (usual && days < SHORTEST_INTERVAL.days)) return { months: usual };
  const months = Math.round(days / 30.44);
  return monthsLater(date, months) === nextDueDate ? { months } : { days };
}

function distanceOf({ type, odometerKm, nextDueKm, everyKm }: Maintenance): number | undefined {
  if (nextDueKm === undefined) return undefined;
  if (everyKm !== undefined) return everyKm || undefined;
  return odometerKm !== undefined && nextDueKm > odometerKm ? nextDueKm - odometerKm : usualFor(type).km;
}

/**
 * The interval that the user chose. Failing that, the gap to the record's next service, or the usual one for
 * its type.
 */
export const intervalOf = (record: Maintenance): Interval => ({ ...timeOf(record), km: distanceOf(record) });

/** If a record of today has no reading, takes its interval in km from the vehicle's odometer. */
export function withKnownDistance(record: Maintenance, vehicle: Vehicle, today: Day): Maintenance {
  const { date, odometerKm, nextDueKm = 0, everyKm, isPlanned } = record;
  const distance = nextDueKm - vehicle.odometerKm;
  const isUnknown = odometerKm === undefined && everyKm === undefined;
  return isUnknown && !isPlanned && date === today && distance >= SHORTEST_INTERVAL.km
    ? { ...record, everyKm: distance }
    : record;
}

function dateAfter(day: Day, { months, days }: Interval): Day | undefined {
  const next = months ? monthsLater(day, months) : days && addDays(day, days);
  return next ? earlierDay(next, LAST_DAY) : undefined;
}

const readingAfter = (reading: number, km: number | undefined): number | undefined =>
  km ? Math.min(reading + km, KM_LIMIT) : undefined;

/** The record for completing `record`'s service on this day, at the vehicle's present reading. */
export function followUp(record: Maintenance, { odometerKm }: Vehicle, date: Day): Maintenance {
  const interval = intervalOf(record);
  const { nextDueDate: due = date } = record;
  const keepsDate = (interval.months ?? 0) >= 6 && due > date && daysBetween(date, due) <= EARLY_DAYS;
  return {
    id: newId(),
    vehicleId: record.vehicleId,
    type: record.type,
    date,
    odometerKm,
    nextDueDate: dateAfter(keepsDate ? due : date, interval),
    nextDueKm: readingAfter(odometerKm, interval.km),
    everyMonths: interval.months,
    everyKm: interval.km,
    follows: record.id,
  };
}

/** The form's changes for a new date. The next due date moves too, unless the user set it by hand. */
export function withDate(record: Maintenance, date: Day): Partial<Maintenance> {
  const interval = record.follows ? intervalOf(record) : {};
  const movesToo = record.nextDueDate && record.nextDueDate === dateAfter(record.date, interval);
  return movesToo ? { date, nextDueDate: dateAfter(date, interval) } : { date };
}

/** The same for a new reading. While the field is empty, the vehicle's odometer is used. */
export function withOdometer(
  record: Maintenance,
  vehicle: Vehicle,
  odometerKm: number | undefined,
): Partial<Maintenance> {
  const next = (reading: number | undefined): number | undefined =>
    readingAfter(reading || vehicle.odometerKm, record.everyKm);
  const movesToo = record.nextDueKm !== undefined && record.nextDueKm === next(record.odometerKm);
  return movesToo ? { odometerKm, nextDueKm: next(odometerKm) } : { odometerKm };
}
