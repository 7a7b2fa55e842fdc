// The Health module's screen, with a tab for medications and one for appointments.
import { router } from 'expo-router';
import type { ReactNode } from 'react';

import { useModuleContext, useModulePlans, useTexts, useToday } from '@/components/hooks/context';
import { useRouteTab } from '@/components/hooks/navigation';
import { MenuButton } from '@/components/schedule/MenuButton';
import { describePause } from '@/components/schedule/messages';
import { section } from '@/components/ui/CardList';
import { Choices } from '@/components/ui/Chip';
import { glyphs } from '@/components/ui/glyphs';
import { ListScreen } from '@/components/ui/ListScreen';
import { Row } from '@/components/ui/Row';
import { isMissedDose } from '@/data/agenda/doses';
import { openBetween } from '@/data/agenda/occurrences';
import { type Occurrence, type Plan, planById } from '@/data/agenda/plan';
import { upcoming } from '@/data/edits/actions';
import { currentOccurrence } from '@/data/edits/draft';
import { healthModule } from '@/data/modules/health';
import { appointmentEditor, appointmentsAround } from '@/data/modules/health/appointments';
import { doseTimes, isInUse, medicationEditor, medicationsByUse } from '@/data/modules/health/medications';
import { healthMessages } from '@/data/modules/health/messages';
import type { Appointment, Medication } from '@/data/modules/health/schema';
import { firstSlot, isOff } from '@/data/schedule/schedule';
import { useClock } from '@/data/services/clock';
import { useStore } from '@/data/storage/store';
import { addDays } from '@/lib/dates/days';
import { formatRelativeDay, formatTime, formatWhen } from '@/lib/dates/format';
import { type PlannedAt, plannedDay, plannedTime, toPlannedAt } from '@/lib/dates/wallClock';
import { caption } from '@/lib/i18n/messages';

const TABS = ['medications', 'appointments'] as const;

/** The dose that a medication's menu is about: one that is late, or else the next. */
function currentDose(plan: Plan, now: PlannedAt): Occurrence {
  const today = plannedDay(now);
  const late = openBetween(plan, addDays(today, -1), today).find((dose) => isMissedDose(dose, now));
  return late ?? upcoming(plan, now) ?? currentOccurrence(plan, today);
}

function MedicationRow({ medication }: { medication: Medication }): ReactNode {
  const t = useTexts(healthMessages);
  const context = useModuleContext();
  const { today, locale } = context;
  const { id, name, dose, schedule } = medication;
  const plan = planById(useModulePlans(healthModule), id);
  const now = useClock((clock) => toPlannedAt(clock.today, clock.time));
  const startDate = plannedDay(firstSlot(schedule));
  const isStopped = !isInUse(medication, today);
  return (
    <Row
      icon={glyphs.medication}
      title={name}
      caption={caption(
        isStopped ? (isOff(schedule) ? t.paused : t.finished) : describePause(schedule, context),
        dose,
        doseTimes(medication)
          .map((time) => formatTime(time, locale))
          .join(', '),
        startDate > today && t.startsOn(formatRelativeDay(startDate, today, locale)),
        !isStopped && schedule.end && t.until(formatRelativeDay(plannedDay(schedule.end), today, locale)),
      )}
      faded={isStopped}
      trailing={plan && <MenuButton item={currentDose(plan, now)} testID="medication-more" />}
      onPress={() => router.push(medicationEditor(id))}
      testID="medication-row"
    />
  );
}

function AppointmentRow({ appointment: { id, title, place, at } }: { appointment: Appointment }): ReactNode {
  const { today, locale } = useModuleContext();
  return (
    <Row
      icon={glyphs.appointment}
      title={title}
      caption={caption(formatWhen(plannedDay(at), plannedTime(at), today, locale), place)}
      faded={plannedDay(at) < today}
      onPress={() => router.push(appointmentEditor(id))}
      testID="appointment-row"
    />
  );
}

export function HealthScreen(): ReactNode {
  const t = useTexts(healthMessages);
  const title = useTexts(healthModule.title);
  const today = useToday();
  const { tab, listedTab, setTab } = useRouteTab(TABS);
  const medications = useStore((state) => state.medications);
  const appointments = useStore((state) => state.appointments);
  const options = TABS.map((value) => ({ value, label: t[value] }));
  const tabs = <Choices label={title} options={options} value={tab} onChange={setTab} testID="show" />;
  const add = (): void => router.push(tab === 'medications' ? medicationEditor() : appointmentEditor());

  if (listedTab === 'medications') {
    const { inUse, stopped } = medicationsByUse(medications, today);
    return (
      <ListScreen<Medication>
        title={title}
        rows={section(t.inUse, inUse).concat(section(t.stopped, stopped))}
        renderRow={(medication) => <MedicationRow medication={medication} />}
        empty={{ icon: glyphs.medication, title: t.noMedications, hint: t.noMedicationsHint }}
        onAdd={add}
        page={listedTab}
      >
        {tabs}
      </ListScreen>
    );
  }
  const { upcoming: ahead, past } = appointmentsAround(appointments, today);
  return (
    <ListScreen<Appointment>
      title={title}
      rows={section(t.upcoming, ahead).concat(section(t.past, past))}
      renderRow={(appointment) => <AppointmentRow appointment={appointment} />}
      empty={{ icon: glyphs.appointment, title: t.noAppointments, hint: t.noAppointmentsHint }}
      onAdd={add}
      page={listedTab}
    >
      {tabs}
    </ListScreen>
  );
}
