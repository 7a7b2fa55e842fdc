import { describeSchedule } from '@/data/agenda/describe';
import { openBetween } from '@/data/agenda/occurrences';
import { defineCollection, defineModule, perRecord, type SearchEntry } from '@/data/module';
import { formatWhen } from '@/lib/dates/format';
import { plannedDay, plannedTime } from '@/lib/dates/wallClock';
import { caption } from '@/lib/i18n/messages';

import { appointmentEditor, appointmentsAround, appointmentType, planOfAppointment } from './appointments';
import { medicationEditor, medicationsByUse, planOfMedication } from './medications';
import { healthMessages } from './messages';
import { type Appointment, appointmentSchema, type Medication, medicationSchema } from './schema';

export const medicationLabel = { en: 'Medication', tr: 'İlaç' };

const medicationEntry = ({ id, name, dose, schedule }: Medication): SearchEntry => ({
  id,
  glyph: 'medication',
  title: name,
  text: dose,
  detail: (context) => describeSchedule(schedule, context),
  href: medicationEditor(id),
});

const appointmentEntry = ({ id, title, place, note, at }: Appointment): SearchEntry => ({
  id,
  glyph: 'appointment',
  title,
  text: caption(place, note),
  detail: ({ today, locale }) => formatWhen(plannedDay(at), plannedTime(at), today, locale),
  href: appointmentEditor(id),
});

export const healthModule = defineModule({
  name: 'health',
  title: { en: 'Health', tr: 'Sağlık' },
  glyph: 'health',
  href: '/health',
  collections: {
    medications: defineCollection({
      label: { en: 'Medications', tr: 'İlaçlar' },
      schema: () => medicationSchema,
    }),
    appointments: defineCollection({
      label: { en: 'Appointments', tr: 'Randevular' },
      schema: () => appointmentSchema,
    }),
  },
  creatable: [
    { label: medicationLabel, glyph: 'medication', href: '/health/medication-edit' },
    { label: appointmentType.label, glyph: 'appointment', href: '/health/appointment-edit' },
  ],
  tile({ medications, appointments }, { today, locale }, plans) {
    const t = healthMessages[locale.language];
    const { inUse } = medicationsByUse(medications, today);
    const { upcoming } = appointmentsAround(appointments, today);
    if (inUse.length === 0) {
      return { figure: String(upcoming.length), caption: t.appointmentsAhead(upcoming.length) };
    }
    const left = plans
      .filter(({ type }) => type.isDose)
      .flatMap((plan) => openBetween(plan, today, today)).length;
    return { figure: String(left), caption: t.dosesLeft(left) };
  },
  plans: ({ medications, appointments }) => [
    perRecord(medications, planOfMedication),
    perRecord(appointments, planOfAppointment),
  ],
  searchEntries: ({ medications, appointments }) => [
    perRecord(medications, medicationEntry),
    perRecord(appointments, appointmentEntry),
  ],
});
