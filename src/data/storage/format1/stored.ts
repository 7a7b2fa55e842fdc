// Migrates what releases up to 1.1.0 stored. Records are upgraded like those of a backup. A snooze named its
// occurrence by day, and now names it by slot.
import type { OutcomePage } from '@/data/schedule/outcomes';
import type { Day } from '@/lib/dates/days';
import { plannedTime, toPlannedAt } from '@/lib/dates/wallClock';

import type { Fields } from '../json';
import { atOnce } from '../slices';
import { type FileRecords, sectionNames } from './sections';
import { fromFormat1 } from './upgrade';

interface Snooze {
  planId: string;
  day?: Day;
}

/** Format 1 named an occurrence by its day, and gave each time of a medication a plan: `<id>/08:00`. */
function namedBySlot(
  { day, ...snooze }: Snooze,
  { reminders, medications, appointments }: FileRecords,
): object {
  if (!day) return snooze;
  const { planId } = snooze;
  const medication = medications.find(({ id }) => id === planId.slice(0, -6));
  if (medication) return { ...snooze, planId: medication.id, slot: toPlannedAt(day, planId.slice(-5)) };
  const at =
    reminders.find(({ id }) => id === planId)?.startAt ?? appointments.find(({ id }) => id === planId)?.at;
  return { ...snooze, slot: toPlannedAt(day, at && plannedTime(at)) };
}

export function migrateFormat1({ outcomes, ...stored }: Fields): Fields {
  const data = {
    ...Object.fromEntries(sectionNames.map((name) => [name, []])),
    ...stored,
  } as unknown as FileRecords;
  const alerts = stored.alerts as { snoozes?: Snooze[] } | undefined;
  return {
    ...atOnce(fromFormat1(data, outcomes as OutcomePage[] | undefined)),
    ...(alerts?.snoozes && {
      alerts: { ...alerts, snoozes: alerts.snoozes.map((snooze) => namedBySlot(snooze, data)) },
    }),
  };
}
