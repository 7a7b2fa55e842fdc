// A rule such as "3 days after it was last done" has no days that are known in advance. It has one open occurrence
// at a time, called the awaited one, whose day follows from the last tick.
import { addDays, type Day, earlierDay, LAST_DAY, laterDay } from '@/lib/dates/days';
import { localDay, type PlannedAt, plannedDay, plannedTime, toPlannedAt } from '@/lib/dates/wallClock';

import { isSettled, lastSettledSlot, type Log, outcomeAt } from './log';
import { fixedSlotsOn, lastPeriod, type Schedule, type Slot, waitsUntilDone } from './schedule';

interface Logged {
  schedule: Schedule;
  log: Log;
}

export interface Awaited {
  slot: Slot;
  /** When it is due. Slots only ever go forward, so this is earlier than the slot if the last one was done early. */
  at: PlannedAt;
}

function isAfterLastDone({ schedule, log }: Logged, slot: Slot): boolean {
  const { repeat, startAt } = lastPeriod(schedule);
  if (!waitsUntilDone(repeat) || slot < plannedDay(startAt) || isSettled(log, slot)) return false;
  return slot > (lastSettledSlot(log) ?? '');
}

/** A rule that falls on each day of two months falls on every day. */
const EVERY_DAY_RUN = 62;

/** The first day from `from` on that has no fixed slot. A daily period is skipped whole, since it may last centuries. */
function firstUnplannedDay(schedule: Schedule, from: Day): Day {
  const nextPeriod = schedule.periods.find((period) => period.from > from);
  if (!nextPeriod) return from;
  const end = earlierDay(addDays(from, EVERY_DAY_RUN), nextPeriod.from);
  for (let day = from; day < end; day = addDays(day, 1))
    if (fixedSlotsOn(schedule, day).length === 0) return day;
  return firstUnplannedDay(schedule, nextPeriod.from);
}

/** The awaited occurrence, unless the user has moved it: it is then found among the log's moves. */
export function nextAwaited(plan: Logged): Awaited | undefined {
  const { schedule, log } = plan;
  const { startAt, repeat } = lastPeriod(schedule);
  if (!waitsUntilDone(repeat) || log.moves.some(({ slot }) => isAfterLastDone(plan, slot))) return undefined;

  let [slotDay, dueDay] = [plannedDay(startAt), plannedDay(startAt)];
  const last = lastSettledSlot(log);
  const outcome = last && last >= slotDay ? outcomeAt(log, last) : undefined;
  if (last && outcome) {
    const lastDay = plannedDay(earlierDay(last, log.exceptions.get(last)?.to ?? last));
    const counted = addDays(localDay(new Date(outcome.doneAt)), repeat?.intervalDays ?? 1);
    dueDay = laterDay(counted, addDays(lastDay, 1));
    slotDay = laterDay(dueDay, addDays(plannedDay(last), 1));
  }
  // Days that an earlier rule planned keep their own occurrences.
  dueDay = firstUnplannedDay(schedule, dueDay);
  slotDay = laterDay(slotDay, dueDay);
  // The slot of a removed occurrence stays hidden for good, so take the next one that is free.
  const time = plannedTime(startAt);
  while (log.exceptions.get(toPlannedAt(slotDay, time))?.isRemoved) slotDay = addDays(slotDay, 1);
  return slotDay > LAST_DAY ? undefined : { slot: toPlannedAt(slotDay, time), at: toPlannedAt(dueDay, time) };
}

/** Whether the slot is open and the next to be done, so that the rule will count from it. */
export const isAwaited = (plan: Logged, slot: Slot): boolean =>
  isAfterLastDone(plan, slot) &&
  (plan.log.exceptions.get(slot)?.to !== undefined || slot === nextAwaited(plan)?.slot);
