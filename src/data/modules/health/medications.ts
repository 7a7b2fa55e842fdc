// Medications: their plan, which has an occurrence for each dose, their times, and which are still in use.
import type { Href } from 'expo-router';

import { ON_TIME, type Plan, type PlanType } from '@/data/agenda/plan';
import type { PlanContext } from '@/data/module';
import { isOff, isPastEnd, lastPeriod, type Terms } from '@/data/schedule/schedule';
import type { Day } from '@/lib/dates/days';
import {
  minutesOf,
  type PlannedAt,
  plannedDay,
  plannedTime,
  type Time,
  toPlannedAt,
} from '@/lib/dates/wallClock';
import { partition } from '@/lib/lists';
import { timesOfDay, type Timing } from '@/lib/recurrence/timing';

import type { Medication, MedicationDraft } from './schema';

export const medicationEditor = (id?: string): Href => ({
  pathname: '/health/medication-edit',
  params: { id },
});

const doseType: PlanType = {
  glyph: 'medication',
  label: { en: 'Medication time', tr: 'İlaç saati' },
  doneLabel: { en: 'Taken', tr: 'Alındı' },
  lateWarning: { en: 'Dose overdue', tr: 'Doz gecikti' },
  whenMissed: 'lapse',
  isDose: true,
  collection: 'medications',
  editor: (plan) => medicationEditor(plan.sourceId),
};

const doseOf = ({ dose }: Terms): string | undefined => dose;

export const planOfMedication = (medication: Medication, { log }: PlanContext): Plan => ({
  id: medication.id,
  type: doseType,
  sourceModule: 'health',
  sourceId: medication.id,
  kind: 'reminder',
  title: medication.name,
  detail: medication.dose,
  schedule: medication.schedule,
  log,
  terms: medication,
  detailOf: doseOf,
  alerts: ON_TIME,
});

/** The times of a whole day's doses. */
export const doseTimesOf = ({ repeat = { freq: 'daily' }, startAt }: Timing): Time[] =>
  timesOfDay(repeat, -minutesOf(plannedTime(startAt) ?? '00:00'));

export const doseTimes = ({ schedule }: Medication): Time[] => doseTimesOf(lastPeriod(schedule));

/**
 * A new medication's timing. A course of so many days always has its full number of doses. If it begins this
 * evening, this morning's dose is left out and one more is added at the end.
 */
export function courseOf(draft: MedicationDraft, now: PlannedAt): Timing {
  const { startDate, startAt, repeat, days, endDate } = draft;
  const count = days && repeat ? days * timesOfDay(repeat).length : undefined;
  if (repeat?.everyMinutes)
    return { startAt: toPlannedAt(startDate, plannedTime(startAt)), repeat, endDate, count };
  return { startAt: count && startDate === plannedDay(now) ? now : startDate, repeat, endDate, count };
}

export const isInUse = ({ schedule }: Medication, today: Day): boolean =>
  !isOff(schedule) && !isPastEnd(schedule, today);

export function medicationsByUse(
  medications: readonly Medication[],
  today: Day,
): Record<'inUse' | 'stopped', Medication[]> {
  const [inUse, stopped] = partition(medications, (medication) => isInUse(medication, today));
  return { inUse, stopped };
}
