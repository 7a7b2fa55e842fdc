// Edits to the times when a series has no occurrences: its pauses, being switched off, and its end.
import { occurrenceOn } from '@/data/agenda/occurrences';
import { nextAwaited } from '@/data/schedule/awaited';
import { isSettled } from '@/data/schedule/log';
import { isOffOn, isPastEnd, lastPeriod, type Pause, ruledSlots, type Slot } from '@/data/schedule/schedule';
import { addDays, type Day, earlierDay, LAST_DAY, laterDay } from '@/lib/dates/days';
import { type PlannedAt, plannedDay } from '@/lib/dates/wallClock';
import { ascending } from '@/lib/lists';
import { TIMES_A_DAY_LIMIT } from '@/lib/recurrence/rule';

import type { Revision } from './revision';

/**
 * An occurrence that was moved into a pause or past the end is exempt from it. A new pause or end lifts that.
 */
export function dropExemptions(revision: Revision, isCovered: (at: PlannedAt) => boolean): void {
  for (const { slot, to = slot, isExempt } of revision.plan.log.moves) {
    if (isExempt && isCovered(to)) revision.changeException(slot, { isExempt: undefined });
  }
}

/**
 * Merges pauses that touch. Being switched off is not merged with them, so switching on keeps a planned
 * pause.
 */
function joined(pauses: readonly Pause[]): Pause[] {
  const result: Pause[] = [];
  for (const pause of [...pauses].sort(ascending(({ from }) => from))) {
    const index = result.findLastIndex(({ until }) => Boolean(until) === Boolean(pause.until));
    const last = result[index];
    if (pause.until && pause.until <= pause.from) continue;
    if (!last || (last.until ?? LAST_DAY) < pause.from) result.push(pause);
    else if (last.until && pause.until) result[index] = { ...last, until: laterDay(last.until, pause.until) };
  }
  return result;
}

function addPause(revision: Revision, added: Pause): void {
  revision.changeSchedule({ pauses: joined([...(revision.schedule.pauses ?? []), added]) });
}

export function pause(revision: Revision, added: Required<Pause>): void {
  addPause(revision, added);
  dropExemptions(revision, (at) => at >= added.from && at < added.until);
}

/** Ends the chosen pauses on `day`. Their earlier days stay paused, and so were never missed. */
export function endPauses(revision: Revision, day: Day, isChosen: (pause: Pause) => boolean): void {
  const pauses = revision.schedule.pauses ?? [];
  revision.changeSchedule({
    pauses: joined(
      pauses.map((one) => (isChosen(one) ? { ...one, until: earlierDay(day, one.until ?? day) } : one)),
    ),
  });
}

/** Switches the record off from today. If its one open occurrence is overdue, that is switched off too. */
export function switchOff(revision: Revision, today: Day): void {
  const { plan } = revision;
  const { repeat, startAt } = lastPeriod(plan.schedule);
  const only = repeat ? nextAwaited(plan)?.slot : startAt;
  const isOpen = only !== undefined && !isSettled(plan.log, only);
  addPause(revision, { from: isOpen ? earlierDay(occurrenceOn(plan, only).dueDay, today) : today });
}

/** Switches the record on from `day`. The days on which it was off stay empty. */
export function switchOn(revision: Revision, day: Day): void {
  const { schedule } = revision;
  dropExemptions(revision, (at) => at < day && isOffOn(schedule, plannedDay(at)));
  endPauses(revision, day, ({ until }) => !until);
}

/** Pauses the time from an end that was lifted until `resumesOn`, so that it does not turn up as missed. */
function keepEmptyAfter(revision: Revision, earlierEnd: PlannedAt, resumesOn: Day): void {
  const day = plannedDay(earlierEnd);
  if (day >= resumesOn) return;
  addPause(revision, { from: addDays(day, 1), until: resumesOn });
  const { schedule, log } = revision.original;
  for (const slot of ruledSlots(revision.schedule, day, day)) {
    const isUntouched = !isSettled(log, slot) && !revision.exceptionAt(slot)?.to;
    if (isUntouched && isPastEnd(schedule, slot)) revision.setException(slot, { isRemoved: true });
  }
}

/** Sets or lifts the end. */
export function changeEnd(revision: Revision, end: PlannedAt | undefined, resumesOn: Day): void {
  const earlierEnd = revision.schedule.end;
  revision.changeSchedule({ end, endsByCount: undefined });
  const isExtended = earlierEnd && (!end || end > earlierEnd || end === plannedDay(earlierEnd));
  if (isExtended) keepEmptyAfter(revision, earlierEnd, resumesOn);
  dropExemptions(revision, (at) => isPastEnd(revision.schedule, at));
}

/** Ends the series after `count` slots from `first` on. One of them that was moved past that end still shows. */
export function endAfter(revision: Revision, first: Slot, count: number, resumesOn: Day): void {
  const slots = ruledSlots(revision.schedule, plannedDay(first), LAST_DAY, count + TIMES_A_DAY_LIMIT);
  const counted = slots.filter((slot) => slot >= first).slice(0, count);
  changeEnd(revision, counted.at(-1) ?? first, resumesOn);
  revision.changeSchedule({ endsByCount: true });
  for (const { slot, to = slot } of revision.plan.log.moves) {
    if (!isPastEnd(revision.schedule, slot) && isPastEnd(revision.schedule, to))
      revision.changeException(slot, { isExempt: true });
  }
}
