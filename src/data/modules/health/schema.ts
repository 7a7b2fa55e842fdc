import { type InferType, object } from 'yup';

import { scheduleSchema, warningsSchema } from '@/data/schedule/schema';
import { timingFields } from '@/lib/recurrence/schema';
import {
  BODY_LIMIT,
  day,
  endDay,
  flag,
  id,
  plannedAt,
  text,
  title,
  wholeNumber,
} from '@/lib/validation/fields';

const medicationFields = { id: id(), name: title(), dose: text() };

export const medicationSchema = object({ ...medicationFields, schedule: scheduleSchema });

export const medicationDraftSchema = object({
  ...medicationFields,
  ...timingFields,
  startDate: day(),
  endDate: endDay('startDate').optional(),
  /** For how many days a new medication is taken. */
  days: wholeNumber(1, 365).optional(),
  active: flag(),
});

export const appointmentSchema = object({
  id: id(),
  title: title(),
  place: text().optional(),
  at: plannedAt(),
  /** Minutes before the appointment. If absent, `warningsOf` gives the usual ones. */
  warnings: warningsSchema,
  note: text(BODY_LIMIT).optional(),
});

export type Medication = InferType<typeof medicationSchema>;
export type MedicationDraft = InferType<typeof medicationDraftSchema>;
export type Appointment = InferType<typeof appointmentSchema>;
