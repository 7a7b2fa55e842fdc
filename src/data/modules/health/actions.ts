// Saves medications and appointments. A medication is edited as a whole, never one dose at a time, and a change
// applies from today.
import { openBetween } from '@/data/agenda/occurrences';
import { dueAtOf, type Occurrence, type Plan } from '@/data/agenda/plan';
import { addScheduled, commitSaved, revise } from '@/data/edits/actions';
import { changesOf, type Edit } from '@/data/edits/draft';
import type { Revision } from '@/data/edits/revision';
import { firstSlot, isOff, newRecord } from '@/data/schedule/schedule';
import { withRecord } from '@/data/storage/records';
import { useStore } from '@/data/storage/store';
import { type Day, earlierDay, LAST_DAY } from '@/lib/dates/days';
import { localDay, localPlannedAt, plannedDay, plannedTime, toPlannedAt } from '@/lib/dates/wallClock';

import { courseOf } from './medications';
import type { Appointment, MedicationDraft } from './schema';

export const saveAppointment = (appointment: Appointment, now: Date): void =>
  commitSaved(withRecord(useStore.getState(), 'appointments', appointment), appointment.id, now);

export function addMedication(draft: MedicationDraft, now: Date): void {
  const { startDate: _, days: __, ...fields } = draft;
  const record = newRecord({ ...fields, ...courseOf(draft, localPlannedAt(now)) }, localDay(now));
  addScheduled('medications', record, now);
}

/** The form's values that are not stored as fields, but worked out from the schedule. */
export const medicationDraftParts = ({ plan: { schedule } }: Occurrence): Partial<MedicationDraft> => ({
  startDate: plannedDay(firstSlot(schedule)),
  active: !isOff(schedule),
});

/** Doses that were taken stay in the history, wherever the first day goes. */
function changeFirstDay(revision: Revision, day: Day): void {
  const periods = revision.schedule.periods.map((period, index) => ({
    ...period,
    from: index === 0 ? earlierDay(period.from, day) : period.from,
    // "Every 8 hours" keeps the time that it counts from. With set times, the first day has all its doses.
    startAt: toPlannedAt(day, period.repeat?.everyMinutes ? plannedTime(period.startAt) : undefined),
  }));
  revision.changeSchedule({ periods });
}

/** The doses still to take from this day on, as they would be with the medication switched on. */
function dosesLeft(plan: Plan, from: Day, limit?: number): readonly Occurrence[] {
  const { pauses, end } = plan.schedule;
  const schedule = {
    ...plan.schedule,
    pauses: pauses?.filter(({ until }) => until),
    end: limit === undefined ? end : undefined,
  };
  return openBetween({ ...plan, schedule }, from, LAST_DAY, limit);
}

/**
 * For a course that ends after a number of doses: moves its end, so that an edit leaves as many doses to take.
 */
function keepDoseCount(revision: Revision, from: Day, earlierFrom: Day): void {
  const count = dosesLeft(revision.original, earlierFrom).length;
  const last = count > 0 ? dosesLeft(revision.plan, from, count).at(-1) : undefined;
  const end = last ? dueAtOf(last) : revision.original.schedule.end;
  revision.changeSchedule({ end, endsByCount: true });
}

export function editMedication(edit: Edit<MedicationDraft>, now: Date): void {
  const { startDate, ...after } = edit.after;
  const { startDate: earlierStart, ...before } = edit.before;
  const scheduled = { occurrence: edit.occurrence, before, after };
  const revision = revise(scheduled, 'all', now);
  if (!revision) return;
  const { rule, time, end } = changesOf(scheduled);
  const isShifted = startDate !== earlierStart;
  if (isShifted) changeFirstDay(revision, startDate);
  if (before.count && !end) {
    if (isShifted) keepDoseCount(revision, startDate, earlierStart);
    else if (rule || time) keepDoseCount(revision, localDay(now), localDay(now));
  }
  commitSaved(revision.toPatch(useStore.getState()), edit.occurrence.plan.id, now);
}
