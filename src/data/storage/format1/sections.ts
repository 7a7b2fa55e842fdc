// The arrays of a backup file. Most are a collection as it is stored. Those below differ: format 1 states
// a record's dates in fields of its own and lists every tick, and the file keeps that shape for all readers.
import { array, type InferType, object, type Schema } from 'yup';

import type { Collection } from '@/data/module';
import { billSchema, debtSchema } from '@/data/modules/finance/schema';
import { medicationSchema } from '@/data/modules/health/schema';
import { careTaskSchema } from '@/data/modules/pets-plants/schema';
import { reminderSchema } from '@/data/modules/reminders/schema';
import { subscriptionSchema } from '@/data/modules/subscriptions/schema';
import { maintenanceSchema } from '@/data/modules/vehicle/schema';
import { collections, type Records } from '@/data/registry';
import type { Schedule } from '@/data/schedule/schedule';
import { scheduleSchema } from '@/data/schedule/schema';
import { optionalRepeatSchema, repeatSchema } from '@/lib/recurrence/schema';
import { amount, choice, day, endDay, flag, id, instant, plannedAt, time } from '@/lib/validation/fields';

/** A record that has a schedule is read from it, and its format 1 date fields are ignored. */
const optionalSchedule = (): Schema<Schedule | undefined, object, undefined, 'd'> =>
  scheduleSchema.default(undefined).optional();

// Each is built when a file first needs it. Writing a backup needs none, and so does not load yup.
const schemas = {
  reminders: () =>
    reminderSchema.shape({
      schedule: optionalSchedule(),
      startAt: plannedAt(),
      repeat: optionalRepeatSchema,
      /** A series whose first date was moved earlier may end before that date. */
      endDate: endDay('startAt', 'moves').optional(),
      off: flag().optional(),
      moves: array(object({ day: day(), to: plannedAt() })),
      pauses: array(object({ from: day(), until: endDay('from') })),
      removedDays: array(day()),
      trackedFrom: day().optional(),
    }),
  bills: () =>
    billSchema.shape({
      schedule: optionalSchedule(),
      /** A stand-in when the amount varies, since format 1 requires one. */
      amountMinor: amount(),
      amountVaries: flag().optional(),
      dueDate: day(),
      repeat: optionalRepeatSchema,
      /** These two describe only the first date, `dueDate`. Every other paid date is a completion. */
      paid: flag(),
      paidAt: instant().optional(),
      /** Where the rule counts from, if not from `dueDate`. */
      restartsOn: day().optional(),
      /** Unpaid dates that the rule no longer gives. */
      reopenedDays: array(day()),
    }),
  debts: () =>
    debtSchema.shape({
      ticked: object({ doneAt: instant(), paidBeforeMinor: amount().min(0) })
        .default(undefined)
        .optional(),
    }),
  medications: () =>
    medicationSchema.shape({
      schedule: optionalSchedule(),
      times: array(time()).defined(),
      startDate: day(),
      endDate: endDay('startDate').optional(),
      active: flag(),
      /** The times that applied before each day on which they changed, oldest first. A pause has none. */
      earlierTimes: array(object({ before: day(), times: array(time()).defined() })),
      trackedFrom: day().optional(),
    }),
  maintenance: () =>
    maintenanceSchema.shape({
      ticked: object({ maintenanceId: id(), dueDay: day(), doneAt: instant() }).default(undefined).optional(),
    }),
  trackedSubscriptions: () =>
    subscriptionSchema.shape({
      schedule: optionalSchedule(),
      cycle: choice(['monthly', 'yearly', 'weekly']),
      nextRenewal: day(),
      active: flag(),
    }),
  careTasks: () =>
    careTaskSchema.shape({
      schedule: optionalSchedule(),
      repeat: repeatSchema.defined(),
      nextDue: day(),
      trackedFrom: day().optional(),
    }),
  completions: () =>
    object({
      /** The id of any record on the agenda but a medication. */
      reminderId: id(),
      occurrenceDate: day(),
      /** Tells several occurrences of one day apart. */
      slot: plannedAt().optional(),
      doneAt: instant(),
      skipped: flag().optional(),
      /** The missed days before this one are no longer overdue. */
      clearsEarlier: flag().optional(),
    }),
  doseLogs: () =>
    object({
      medicationId: id(),
      scheduledAt: plannedAt(),
      takenAt: instant().optional(),
      skippedAt: instant().optional(),
    }),
};

/** The records whose shape in a file is not their stored one. */
type Reshaped = { [Name in keyof typeof schemas]: InferType<ReturnType<(typeof schemas)[Name]>> };

/** The records as a backup file, or stored format 1, holds them. */
export type FileRecords = Omit<Records, keyof Reshaped | 'outcomes'> & {
  [Name in keyof Reshaped]: readonly Reshaped[Name][];
};

export type SectionName = keyof FileRecords;

export type FileRecord<Name extends SectionName> = FileRecords[Name][number];

type Section = Pick<Collection<object>, 'label' | 'schema' | 'keyOf'>;

const { outcomes, ...stored } = collections;

const ticks: Record<'completions' | 'doseLogs', Omit<Section, 'schema'>> = {
  completions: {
    label: outcomes.label,
    keyOf: ({ reminderId, occurrenceDate, slot = occurrenceDate }: Reshaped['completions']) =>
      `${reminderId}@${slot}`,
  },
  doseLogs: {
    label: { en: 'Doses taken', tr: 'Alınan dozlar' },
    keyOf: ({ medicationId, scheduledAt }: Reshaped['doseLogs']) => `${medicationId}@${scheduledAt}`,
  },
};

export const sections = Object.fromEntries(
  Object.entries({ ...stored, ...ticks }).map(([name, section]) => [
    name,
    name in schemas ? { ...section, schema: schemas[name as keyof Reshaped] } : section,
  ]),
) as Record<SectionName, Section>;

export const sectionNames = Object.keys(sections) as SectionName[];
