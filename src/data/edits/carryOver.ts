// When a series gets a new date, time or rule, the occurrences that nobody has touched simply follow it. This
// file handles the others (done, moved, deleted, snoozed or given a note), so that none is lost or shows
// twice. docs/schedules.md has the cases as a table, and defines "pinned", "awaited" and "successor".
import { occurrenceOn, openBetween } from '@/data/agenda/occurrences';
import { dueAtOf, type Occurrence, type Plan } from '@/data/agenda/plan';
import { nextAwaited } from '@/data/schedule/awaited';
import { isSettled, settledSlotsFrom } from '@/data/schedule/log';
import { fixedSlotsOn, isFixedSlot, type Period, type Slot } from '@/data/schedule/schedule';
import type { Day } from '@/lib/dates/days';
import { type PlannedAt, plannedDay, plannedTime } from '@/lib/dates/wallClock';
import { ascending, groupBy } from '@/lib/lists';

import type { Revision } from './revision';
import { minutesApart, pairTimes, type Shift, successorsOn } from './successors';
import { keepTerms } from './terms';

export type PeriodTiming = Pick<Period, 'startAt' | 'repeat'>;

export interface EditContext {
  now: PlannedAt;
  /** The record's slots that have a snooze running. */
  snoozed: readonly Slot[];
}

/** A new timing for a series, as `timing.ts` reads it from the editor's draft. */
export interface Retiming extends EditContext {
  /** The occurrence from which the edit was made. */
  edited: Occurrence;
  /** The first day on which the new timing is in force. */
  fromDay: Day;
  /** Open occurrences that show before this moment are kept, even on `fromDay` or later. */
  keepsBefore: PlannedAt;
  /** The new start and rule of each period from `fromDay` on. */
  timingOf(period: Period): PeriodTiming;
  /** Absent when the edited occurrence keeps its day. */
  shift?: Shift;
  /** Set when the series restarts: its new first slot. The edited occurrence goes there if it is open. */
  first?: Slot;
}

/** A retiming while it is being applied to `revision`. `before` is the plan before it began. */
export interface Change extends Retiming {
  revision: Revision;
  before: Plan;
}

/** Whether nobody has touched this slot, so that another occurrence may take its place. */
export const isFree = ({ revision, before, first }: Change, slot: Slot): boolean =>
  slot !== first && !revision.exceptionAt(slot) && !isSettled(before.log, slot);

/** Fixes an occurrence where it shows. From then on it exists whatever the rule says. */
export const pin = (revision: Revision, occurrence: Occurrence): void =>
  revision.changeException(occurrence.slot, { to: dueAtOf(occurrence) });

/** Whether the user gave this occurrence a note, an amount or a ticked step. */
export function hasOwnContent({ log }: Plan, slot: Slot): boolean {
  const exception = log.exceptions.get(slot);
  return exception?.terms !== undefined || exception?.stepsDone !== undefined;
}

/** Moves an open occurrence's own note, amount and ticked steps to another slot. */
export function transferContent(revision: Revision, slot: Slot, newSlot: Slot): void {
  const { terms, keptTerms, stepsDone } = revision.exceptionAt(slot) ?? {};
  revision.setException(slot, {});
  const there = revision.exceptionAt(newSlot);
  revision.setException(newSlot, {
    terms: { ...there?.terms, ...terms },
    keptTerms,
    stepsDone: stepsDone ?? there?.stepsDone,
  });
}

/** The new rule's slot on the day where this occurrence shows, if the old rule had none that day. */
function newSlotOnItsDay(change: Change, slot: Slot): Slot | undefined {
  const { revision, before, fromDay } = change;
  const at = revision.exceptionAt(slot)?.to ?? slot;
  const day = plannedDay(at);
  if (day < fromDay || fixedSlotsOn(before.schedule, day).length > 0) return undefined;
  return fixedSlotsOn(revision.schedule, day).sort(ascending((other) => minutesApart(at, other)))[0];
}

/**
 * For a dose that was taken at a time which an earlier edit removed: the time that this edit adds to its day.
 * The dose counts for that time, so it is not due again.
 */
function lateSuccessor({ revision, before, fromDay }: Change, slot: Slot): Slot | undefined {
  const day = plannedDay(slot);
  if (day < fromDay || !isSettled(before.log, slot)) return undefined;
  const was = fixedSlotsOn(before.schedule, day);
  const standsInAlready = was.some((other) => before.log.exceptions.get(other)?.isRemoved);
  if (was.length === 0 || was.includes(slot) || standsInAlready) return undefined;
  return pairTimes([...was, slot].sort(), fixedSlotsOn(revision.schedule, day)).get(slot);
}

/** Lets an occurrence that stays where it is take the place of one new slot, by deleting that slot. */
function standIn(change: Change, slot: Slot, successor: Slot | undefined): void {
  const covered = newSlotOnItsDay(change, slot) ?? successor ?? lateSuccessor(change, slot);
  if (covered && isFree(change, covered)) change.revision.setException(covered, { isRemoved: true });
}

/** Decides what becomes of one touched occurrence. `isOvertaken` means that it is in `overtakenSlots`. */
function carryOver(change: Change, slot: Slot, successor: Slot | undefined, isOvertaken: boolean): void {
  const { revision, before, edited, fromDay, snoozed } = change;
  const exception = revision.exceptionAt(slot);
  const isKept = exception?.to !== undefined || isSettled(before.log, slot);
  if (isKept) return exception?.isRemoved ? undefined : standIn(change, slot, successor);
  if (slot < fromDay || isFixedSlot(revision.schedule, slot)) return;

  if (exception?.isRemoved) {
    revision.setException(slot, {});
    if (successor && isFree(change, successor)) revision.setException(successor, { isRemoved: true });
    return;
  }
  const isOnItsDay = successor !== undefined && plannedDay(successor) === plannedDay(slot);
  const mustStay = isOvertaken || snoozed.includes(slot);
  const canFollow = mustStay ? isOnItsDay && !(isOvertaken && plannedDay(slot) === edited.dueDay) : true;
  if (successor && canFollow && (isFree(change, successor) || (isOvertaken && successor === change.first))) {
    if (!isOnItsDay) revision.changeException(slot, { keptTerms: undefined });
    transferContent(revision, slot, successor);
  } else if (mustStay || hasOwnContent(before, slot)) {
    revision.changeException(slot, { to: slot });
    if (isOnItsDay) standIn(change, slot, successor);
  } else {
    revision.setException(slot, {});
  }
}

/**
 * A series that is brought forward past more occurrences than this, as when a mistyped year is corrected, lets
 * them follow the new timing. Keeping them would store an exception for each, over centuries.
 */
const MOST_OVERTAKEN = 500;

/** The open occurrences that lie within the new timing, but before the one from which the edit was made. */
function overtakenSlots({ before, fromDay, keepsBefore }: Change): Set<Slot> {
  const overtaken = openBetween(before, fromDay, plannedDay(keepsBefore), MOST_OVERTAKEN + 1).filter(
    (occurrence) => dueAtOf(occurrence) < keepsBefore,
  );
  return new Set(overtaken.length > MOST_OVERTAKEN ? [] : overtaken.map(({ slot }) => slot));
}

/** Carries over every touched occurrence but those in `except`, which the caller handles. */
export function carryOverAll(change: Change, except: readonly (Slot | undefined)[]): void {
  const { revision, before, fromDay, snoozed, shift } = change;
  const overtaken = overtakenSlots(change);
  const excepted = revision.plan.log.exceptions.keys();
  const touched = new Set([...excepted, ...settledSlotsFrom(before.log, fromDay), ...overtaken, ...snoozed]);
  const slots = [...touched].filter((slot) => !except.includes(slot)).sort();
  for (const [day, ofDay] of groupBy(slots, plannedDay)) {
    const successors =
      day >= fromDay ? successorsOn(day, before.schedule, revision.schedule, shift) : undefined;
    for (const slot of ofDay) carryOver(change, slot, successors?.get(slot), overtaken.has(slot));
  }
}

/**
 * Carries over the awaited occurrence of a repeat-after-done rule. If the new rule is also of that kind, it
 * stays the awaited one. Otherwise it is kept only if it is overdue, snoozed or has content of its own.
 */
export function carryOverAwaited(change: Change, slot: Slot): void {
  const { revision, before, fromDay, keepsBefore, snoozed, first } = change;
  const awaited = occurrenceOn(before, slot);
  const next = first ? undefined : nextAwaited(revision.plan);
  const isSnoozed = snoozed.includes(slot) && (!next || plannedTime(next.at) === awaited.time);
  const isEarlier = awaited.dueDay < fromDay || dueAtOf(awaited) < keepsBefore;
  if (next && !isSnoozed) return transferContent(revision, slot, next.slot);
  if (!isSnoozed && !isEarlier && !hasOwnContent(before, slot)) return revision.setException(slot, {});
  pin(revision, awaited);
  keepTerms(revision, [awaited]);
  standIn(change, slot, undefined);
}
