// Applies a new date, time or rule to a series: changes its periods, carries the touched occurrences over,
// and puts the edited occurrence in its new place. `retime`, at the end, lists the steps.
import { occurrenceOn, openBetween, settledBetween } from '@/data/agenda/occurrences';
import { dueAtOf } from '@/data/agenda/plan';
import { isAwaited, nextAwaited } from '@/data/schedule/awaited';
import { isSettled, settledSlotsFrom } from '@/data/schedule/log';
import {
  fixedSlotsOn,
  isFixedSlot,
  lastPeriod,
  pauseOn,
  type Period,
  periodOn,
  ruledSlots,
  type Slot,
  waitsUntilDone,
} from '@/data/schedule/schedule';
import { addDays, type Day, LAST_DAY, laterDay } from '@/lib/dates/days';
import { plannedDay, plannedTime, toPlannedAt } from '@/lib/dates/wallClock';
import { repeatsWithinDay } from '@/lib/recurrence/timing';

import {
  carryOverAll,
  carryOverAwaited,
  type Change,
  isFree,
  pin,
  type Retiming,
  transferContent,
} from './carryOver';
import { compact, type Revision } from './revision';
import { pairTimes, successorsOn } from './successors';
import { beginTermsEarlier, keepTerms, splitAt } from './terms';

function changePeriods(revision: Revision, fromDay: Day, timingOf: Retiming['timingOf']): void {
  const changed = splitAt(revision.schedule, fromDay).map((period, index) =>
    period.from < fromDay
      ? period
      : compact({ ...period, ...timingOf(period), from: index === 0 ? fromDay : period.from }),
  );
  const differsFromLast = (period: Period, index: number): boolean =>
    JSON.stringify({ ...changed[index - 1], from: period.from }) !== JSON.stringify(period);
  const periods = changed.filter(differsFromLast);
  const [only] = periods;
  if (!only || periods.length > 1 || only.repeat) return revision.changeSchedule({ periods });
  // The period of a single date begins on that date, but not before `fromDay`. An earlier date already shows
  // as a pinned occurrence, and would show twice.
  revision.changeSchedule({ periods: [{ ...only, from: laterDay(only.from, plannedDay(only.startAt)) }] });
}

/** A moved occurrence that kept the series' time takes the series' new time. */
function retimeMoved({ revision, before, fromDay, keepsBefore }: Change): void {
  for (const { slot, to = slot } of before.log.moves) {
    const day = plannedDay(to);
    const [was, is] = [periodOn(before.schedule, day), periodOn(revision.schedule, day)];
    const hasOneTime = is.repeat && !repeatsWithinDay(was.repeat) && !repeatsWithinDay(is.repeat);
    const isReached = day >= fromDay && to >= keepsBefore && !isSettled(before.log, slot);
    if (hasOneTime && isReached && plannedTime(to) === plannedTime(was.startAt))
      revision.changeException(slot, { to: toPlannedAt(day, plannedTime(is.startAt)) });
  }
}

/**
 * If the edit put the awaited occurrence on a day to which another was moved, it goes to the next free day.
 * `nextAwaited` does the same for the days of an earlier rule.
 */
function moveAwaitedToFreeDay({ revision, before }: Change): void {
  const { plan } = revision;
  const [was, is] = [before, plan].map((version) => {
    const slot = nextAwaited(version)?.slot;
    return slot === undefined ? undefined : occurrenceOn(version, slot);
  });
  if (!is || is.dueDay === was?.dueDay) return;
  const isTaken = (day: Day): boolean =>
    [...openBetween(plan, day, day), ...settledBetween(plan, day, day)].some(({ slot }) => slot !== is.slot);
  let day = is.dueDay;
  while (day < LAST_DAY && isTaken(day)) {
    const next = addDays(day, 1);
    day = pauseOn(plan.schedule, next)?.until ?? next;
  }
  if (day === is.dueDay) return;
  pin(revision, { ...is, dueDay: day });
  keepTerms(revision, [is]);
}

/** Deletes the slots that the edit adds to today at a time that has passed. They would be missed at once. */
function dropPassedNewSlots(change: Change): void {
  const { revision, before, fromDay, now } = change;
  if (fromDay !== plannedDay(now)) return;
  const [was, is] = [fixedSlotsOn(before.schedule, fromDay), fixedSlotsOn(revision.schedule, fromDay)];
  const known = new Set([...was, ...pairTimes(was, is).values()]);
  for (const slot of is) {
    const hasPassed = plannedTime(slot) !== undefined && slot < now;
    if (hasPassed && !known.has(slot) && isFree(change, slot))
      revision.setException(slot, { isRemoved: true });
  }
}

/** Whether the edited occurrence can take the new timing's first slot as its own. */
function canBecomeFirst({ revision, before, edited, fromDay }: Change, first: Slot): boolean {
  const moved = revision.plan.log.moves.filter(({ slot }) => slot !== edited.slot);
  if (first < fromDay || isSettled(before.log, first)) return false;
  if (!waitsUntilDone(lastPeriod(revision.schedule).repeat))
    return !moved.some(({ slot, to }) => slot === first && to !== first);
  // The rule counts from the last slot that was settled, so no later one may be in the way.
  const day = plannedDay(first);
  return settledSlotsFrom(before.log, day).length === 0 && moved.every(({ slot }) => slot < day);
}

/** Moves the edited occurrence to the start of the new timing, and returns the slot that it then has. */
function moveToFirst(change: Change, first: Slot): Slot {
  const { revision, edited, fromDay } = change;
  const { slot } = edited;
  const { repeat, startAt } = lastPeriod(revision.schedule);
  if (canBecomeFirst(change, first)) {
    transferContent(revision, slot, first);
    if (slot < fromDay && slot !== first && isFixedSlot(revision.schedule, slot))
      revision.setException(slot, { isRemoved: true });
    return first;
  }
  if (!repeat || waitsUntilDone(repeat)) {
    const ownStart = repeat ? toPlannedAt(plannedDay(slot), plannedTime(startAt)) : slot;
    changePeriods(revision, fromDay, () => ({ repeat, startAt: ownStart }));
  } else if (slot >= fromDay && isFixedSlot(revision.schedule, slot)) {
    // The new rule also has this slot. Moving the occurrence away would leave its day empty.
    revision.changeException(slot, { to: undefined, isExempt: undefined });
    return slot;
  }
  revision.changeException(slot, { to: first });
  return slot;
}

/**
 * An awaited occurrence that falls in a pause shows at the pause's end. This pins a moved one there, because
 * under another kind of rule it would fall back into the pause and be hidden.
 */
function pinPostponed(revision: Revision): void {
  const { plan } = revision;
  for (const { slot, to } of plan.log.moves) {
    const awaited = isAwaited(plan, slot) ? occurrenceOn(plan, slot) : undefined;
    if (!awaited || dueAtOf(awaited) === to) continue;
    pin(revision, awaited);
    keepTerms(revision, [awaited]);
  }
}

/**
 * Shifts a coming change of terms with the series: a price from the 30th on holds from the 20th once the
 * series falls on the 20th.
 */
function shiftTerms({ revision, before: { schedule: was }, fromDay, shift }: Change): void {
  was.periods.forEach(({ from, terms }, index) => {
    if (from <= fromDay || JSON.stringify(terms) === JSON.stringify(was.periods[index - 1]?.terms)) return;
    const [slot] = ruledSlots(was, from, LAST_DAY, 1);
    const successor = slot && successorsOn(plannedDay(slot), was, revision.schedule, shift).get(slot);
    if (!successor || successor >= from) return;
    const passed = ruledSlots(revision.schedule, plannedDay(successor), addDays(from, -1));
    // A day that has not shifted keeps its terms.
    if (passed.every((other) => fixedSlotsOn(was, plannedDay(other)).length === 0))
      beginTermsEarlier(revision, from, plannedDay(successor));
  });
}

/** Applies the retiming. Returns the slot that corresponds to the edited occurrence in the new timing. */
export function retime(revision: Revision, retiming: Retiming): Slot {
  const { edited, fromDay, first, timingOf } = retiming;
  pinPostponed(revision);
  const before = revision.plan;
  const change = { ...retiming, revision, before };
  const awaited = nextAwaited(before)?.slot;
  const restarting = first && !edited.outcome ? edited.slot : undefined;

  changePeriods(revision, fromDay, timingOf);
  retimeMoved(change);
  carryOverAll(change, [restarting, awaited]);
  if (awaited && awaited !== restarting) carryOverAwaited(change, awaited);
  if (!first) moveAwaitedToFreeDay(change);
  const restarted = first && restarting && moveToFirst(change, first);
  dropPassedNewSlots(change);
  shiftTerms(change);
  if (restarted) return restarted;
  const successors = successorsOn(plannedDay(edited.slot), before.schedule, revision.schedule);
  return first ?? successors.get(edited.slot) ?? edited.slot;
}
