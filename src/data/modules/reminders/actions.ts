// What reminders and alarms add to the edits that all scheduled records share.
import { currentPlan, refreshed } from '@/data/agenda/actions';
import { dueAtOf, type Occurrence, type Plan } from '@/data/agenda/plan';
import {
  commitSaved,
  describeNext,
  editContext,
  moved,
  retimed,
  revisedAll,
  upcoming,
} from '@/data/edits/actions';
import { changesOf, currentOccurrence, type Edit, type Scope } from '@/data/edits/draft';
import { edited, isSingleDate } from '@/data/edits/edit';
import { switchOff, switchOn } from '@/data/edits/pauses';
import { Revision } from '@/data/edits/revision';
import { firstSlot, isOff } from '@/data/schedule/schedule';
import { currentTexts } from '@/data/services/context';
import { commitWithUndo } from '@/data/storage/actions';
import { findRecord, withRecord } from '@/data/storage/records';
import { useStore } from '@/data/storage/store';
import { localDay, localPlannedAt, type PlannedAt, plannedTime, toPlannedAt } from '@/lib/dates/wallClock';

import { newReminder, nextDayAt } from './create';
import { reminderNotices } from './messages';
import { typeOfReminder } from './plans';
import type { Reminder, ReminderDraft } from './schema';

const findReminder = (id: string | undefined): Reminder | undefined =>
  findRecord(useStore.getState(), 'reminders', id);

/** `stepsDone` are ticked in its first occurrence. */
export function addReminder(draft: ReminderDraft, now: Date, stepsDone: string[] = []): void {
  const state = useStore.getState();
  const reminder = newReminder(draft, now);
  const ticked = { recordId: reminder.id, slot: firstSlot(reminder.schedule), stepsDone };
  const patch = {
    ...withRecord(state, 'reminders', reminder),
    ...(stepsDone.length > 0 && withRecord(state, 'exceptions', ticked)),
  };
  commitSaved(patch, reminder.id, now);
}

/** As in a clock app, a single alarm is set for the next time that the clock shows its time. */
function comingRing(at: PlannedAt, now: Date): PlannedAt {
  const time = plannedTime(at);
  return time && at <= localPlannedAt(now) ? toPlannedAt(nextDayAt(time, now), time) : at;
}

export function editReminder(given: Edit<ReminderDraft>, scope: Scope, now: Date): void {
  const [current, stored] = [refreshed(given.occurrence), findReminder(given.occurrence.plan.id)];
  if (!current || !stored) return;
  const { date, time, rule } = changesOf(given);
  const { kind, repeat, startAt } = given.after;
  const after =
    kind === 'alarm' && !repeat && time && !date
      ? { ...given.after, startAt: comingRing(startAt, now) }
      : given.after;
  const today = localDay(now);

  const change = (occurrence: Occurrence): Revision => {
    const revision = edited({ ...given, occurrence, after }, scope, editContext(occurrence.plan, now));
    revision.fields = { ...revision.fields, updatedAt: now.toISOString() };
    // Only alarms can be switched off, so an alarm that becomes a reminder is switched on.
    if (kind === 'reminder' && isOff(revision.schedule)) switchOn(revision, today);
    const type = typeOfReminder({ ...stored, ...revision.fields, schedule: revision.schedule });
    // Days that have lapsed do not come back as overdue.
    if (current.plan.type.whenMissed === 'lapse' && type.whenMissed !== 'lapse')
      revision.changeSchedule({ clearedBefore: today });
    return revision;
  };
  const patch =
    date || time || (rule && isOff(stored.schedule))
      ? retimed(current, now, change)
      : change(current).toPatch(useStore.getState());
  commitSaved(patch, stored.id, now, scope === 'one' ? current.slot : undefined);
}

export function switchAlarmOff(alarm: Plan, now: Date): void {
  const plan = currentPlan(alarm.id);
  const patch = revisedAll(plan ? [plan] : [], (revision) => switchOff(revision, localDay(now)));
  commitWithUndo(currentTexts(reminderNotices).switchedOff(alarm.title), patch);
}

export function switchAlarmOn(alarm: Plan, now: Date): void {
  const plan = currentPlan(alarm.id);
  if (!plan) return;
  const revision = new Revision(plan);
  switchOn(revision, localDay(now));
  const last = currentOccurrence(plan, localDay(now));
  const hasRung = !upcoming(revision.plan, localPlannedAt(now)) && isSingleDate(last);
  const again = comingRing(toPlannedAt(localDay(now), plannedTime(dueAtOf(last))), now);
  const patch = hasRung ? moved(last, again, now) : revision.toPatch(useStore.getState());
  commitWithUndo(() => `${currentTexts(reminderNotices).switchedOn}: ${describeNext(plan.id, now)}`, patch);
}
