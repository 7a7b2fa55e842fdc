// Appointments as the agenda sees them, with their warnings.
import type { Href } from 'expo-router';

import { type AlertLead, leadOf, ON_TIME, type Plan, type PlanType } from '@/data/agenda/plan';
import type { PlanContext } from '@/data/module';
import { singleSchedule } from '@/data/schedule/schedule';
import type { Day } from '@/lib/dates/days';
import { DAY_MINUTES, plannedTime } from '@/lib/dates/wallClock';
import { aroundToday } from '@/lib/lists';

import type { Appointment } from './schema';

export const appointmentEditor = (id?: string): Href => ({
  pathname: '/health/appointment-edit',
  params: { id },
});

export const appointmentType: PlanType = {
  glyph: 'appointment',
  label: { en: 'Appointment', tr: 'Randevu' },
  whenMissed: 'lapse',
  editor: (plan) => appointmentEditor(plan.sourceId),
};

/** Until the user chooses others: a day before and, if it has a time, an hour before. */
export const warningsOf = ({ at, warnings }: Pick<Appointment, 'at' | 'warnings'>): number[] =>
  warnings ?? (plannedTime(at) ? [DAY_MINUTES, 60] : [DAY_MINUTES]);

/** With no time, or no warning, it also alerts when it is due. */
function alertsOf(appointment: Appointment): AlertLead[] {
  const leads = warningsOf(appointment).map(leadOf);
  return plannedTime(appointment.at) && leads.length > 0 ? leads : [...leads, ...ON_TIME];
}

export const planOfAppointment = (appointment: Appointment, { log }: PlanContext): Plan => ({
  id: appointment.id,
  type: appointmentType,
  sourceModule: 'health',
  sourceId: appointment.id,
  kind: 'reminder',
  title: appointment.title,
  detail: appointment.place,
  schedule: singleSchedule(appointment.at),
  log,
  alerts: alertsOf(appointment),
});

export const appointmentsAround = (
  appointments: readonly Appointment[],
  today: Day,
): Record<'upcoming' | 'past', Appointment[]> => aroundToday(appointments, today, ({ at }) => at);
