// Reads a draft's new date, time or rule as one of two changes. A restart makes the edited occurrence the
// first of the new timing. An adjustment keeps the series in step with it, so that "every 2 weeks" keeps its
// weeks.
import { occurrenceOn } from '@/data/agenda/occurrences';
import { dueAtOf, type Occurrence } from '@/data/agenda/plan';
import { nextAwaited } from '@/data/schedule/awaited';
import { isSingleSlot, lastPeriod, type Period, type Slot, waitsUntilDone } from '@/data/schedule/schedule';
import { type Day, daysBetween, earlierDay, LAST_DAY, laterDay, NO_DATE } from '@/lib/dates/days';
import {
  addMinutes,
  minutesBetween,
  type PlannedAt,
  plannedDay,
  plannedTime,
  toPlannedAt,
} from '@/lib/dates/wallClock';
import { earlierStart, firstFittingDay, spelledOut } from '@/lib/recurrence/anchor';
import type { RepeatRule } from '@/lib/recurrence/rule';
import { repeatsWithinDay, slotsOf } from '@/lib/recurrence/timing';

import { type EditContext, type PeriodTiming, pin } from './carryOver';
import { changesOf, type Edit, hasSetTimes, isFirst, isRoundTheClock, isSame } from './draft';
import { retime } from './retime';
import type { Revision } from './revision';
import type { Shift } from './successors';
import { keepTerms } from './terms';

/** Whether this is the one date of a record that does not repeat, or no longer does. */
export const isSingleDate = ({ plan, slot }: Occurrence): boolean => isSingleSlot(plan.schedule, slot);

/** A new time replaces an open single date. Any other occurrence is moved by an exception. */
export const isOpenSingleDate = (occurrence: Occurrence): boolean =>
  isSingleDate(occurrence) && !occurrence.outcome;

const ruleOf = ({ after: { startAt, repeat } }: Edit): RepeatRule | undefined =>
  repeat && startAt !== NO_DATE ? spelledOut(repeat, plannedDay(startAt)) : undefined;

/** Whether the edit restarts the series. If not, it adjusts it. */
export function restarts(edit: Edit, { now, snoozed }: EditContext): boolean {
  const { occurrence, after } = edit;
  const { date, time, rule } = changesOf(edit);
  if (date || isOpenSingleDate(occurrence)) return date || time || rule;
  if (occurrence.outcome || !isRoundTheClock(after.repeat)) return false;
  // With "every N hours", each later time counts from this one, so a new time or gap is a restart. A restart
  // would change the slot, though, and a running snooze refers to that.
  const isAhead = occurrence.dueDay >= plannedDay(now) || isFirst(occurrence);
  return isAhead && (time || (rule && !snoozed.includes(occurrence.slot)));
}

/** The first day that a restart changes. Picking a past date adds nothing to the days since. */
export function restartDay({ occurrence, after }: Edit, today: Day): Day {
  const day = earlierDay(occurrence.dueDay, plannedDay(after.startAt));
  return isFirst(occurrence) ? day : laterDay(day, earlierDay(today, occurrence.dueDay));
}

function shiftOf({ slot }: Occurrence, to: Day, after?: Slot): Shift | undefined {
  const from = plannedDay(slot);
  return from === to ? undefined : { from, days: daysBetween(from, to), after };
}

/** Restarts the series on the draft's date, and returns the slot of its first occurrence. */
export function restartSeries(revision: Revision, edit: Edit, context: EditContext): Slot {
  const { occurrence: edited, after } = edit;
  const repeat = ruleOf(edit);
  const picked = plannedDay(after.startAt);
  const day = repeat ? firstFittingDay(repeat, picked) : picked;
  // A rule with set times that first falls on a later day starts with that day's first time.
  const startAt = day > picked && hasSetTimes(repeat) ? day : toPlannedAt(day, plannedTime(after.startAt));
  const [first = startAt] = slotsOf({ startAt, repeat }, day, LAST_DAY, 1);
  const asShown = occurrenceOn(revision.plan, edited.slot);

  const slot = retime(revision, {
    ...context,
    edited,
    first,
    fromDay: restartDay(edit, plannedDay(context.now)),
    keepsBefore: dueAtOf(edited),
    // A settled occurrence stays where it is, so the later ones go to the nearest new days.
    shift: edited.outcome
      ? { from: plannedDay(edited.slot), days: 0, after: first }
      : shiftOf(edited, day, first),
    timingOf: () => ({ startAt, repeat }),
  });
  if (!edited.outcome) keepTerms(revision, [{ ...asShown, slot }]);
  return slot;
}

/** A start date, early enough to cover all of `fromDay`, from which the rule stays in step with `anchor`. */
function startBefore(fromDay: Day, anchor: PlannedAt, rule: RepeatRule): PlannedAt {
  const day = earlierStart(rule, plannedDay(anchor), fromDay);
  if (hasSetTimes(rule)) return day;
  const { everyMinutes } = rule;
  if (!everyMinutes) return toPlannedAt(day, plannedTime(anchor));
  return addMinutes(anchor, -Math.floor(minutesBetween(day, anchor) / everyMinutes) * everyMinutes);
}

const daysOf = (rule: RepeatRule | undefined): object | undefined =>
  rule && { ...rule, times: undefined, everyMinutes: undefined, hours: undefined };

/** The day and time with which the series keeps in step: the edited occurrence's, or the next that suits a new rule. */
function anchorOf(edit: Edit): PlannedAt {
  const { occurrence, before, after } = edit;
  const repeat = ruleOf(edit);
  const keepsDays = !repeat || waitsUntilDone(repeat) || isSame(daysOf(before.repeat), daysOf(repeat));
  const day = keepsDays ? plannedDay(occurrence.slot) : firstFittingDay(repeat, occurrence.dueDay);
  // If only this occurrence was moved to another time, the series does not take that time.
  const takesDraftTime = changesOf(edit).time || repeatsWithinDay(before.repeat);
  return toPlannedAt(day, plannedTime(takesDraftTime ? after.startAt : occurrence.slot));
}

function adjustedTiming(edit: Edit, anchor: PlannedAt, fromDay: Day): (period: Period) => PeriodTiming {
  const { occurrence, before } = edit;
  const repeat = ruleOf(edit);
  const atNewTime = ({ startAt }: Period): PlannedAt => toPlannedAt(plannedDay(startAt), plannedTime(anchor));
  if (!changesOf(edit).rule && !isRoundTheClock(repeat)) {
    // A new time alone leaves each later period its own rule.
    return (period) =>
      repeatsWithinDay(period.repeat) || period.startAt === NO_DATE
        ? period
        : { ...period, startAt: atNewTime(period) };
  }
  if (!repeat) return () => ({ repeat, startAt: occurrence.slot });
  if (!waitsUntilDone(repeat)) return () => ({ repeat, startAt: startBefore(fromDay, anchor, repeat) });
  // A new gap goes on counting from the last time that it was done.
  const last = lastPeriod(occurrence.plan.schedule);
  const stillWaits = waitsUntilDone(before.repeat) && waitsUntilDone(last.repeat);
  return () => ({ repeat, startAt: stillWaits ? atNewTime(last) : anchor });
}

/**
 * Gives the series a new time or rule, in step with the edited occurrence. Nothing changes before `boundary`
 * or before today, except that occurrence's own time. Returns the slot that now corresponds to it.
 */
export function adjustSeries(
  revision: Revision,
  edit: Edit,
  boundary: PlannedAt,
  context: EditContext,
): Slot {
  const { occurrence: edited, before, after } = edit;
  const changed = changesOf(edit);
  const fromDay = laterDay(plannedDay(boundary), plannedDay(context.now));
  const anchor = anchorOf(edit);

  if (!edited.outcome) {
    const asShown = occurrenceOn(revision.plan, edited.slot);
    const staysAwaited = waitsUntilDone(after.repeat) && nextAwaited(revision.plan)?.slot === edited.slot;
    const losesItsDays = changed.rule && (!after.repeat || waitsUntilDone(after.repeat));
    const isOutOfReach = edited.slot < fromDay || revision.exceptionAt(edited.slot)?.to !== undefined;
    const takesTime = changed.time && !hasSetTimes(before.repeat) && !hasSetTimes(after.repeat);
    if (!staysAwaited && (losesItsDays || (isOutOfReach && takesTime))) {
      pin(revision, takesTime ? { ...edited, time: plannedTime(after.startAt) } : edited);
      keepTerms(revision, [asShown]);
    }
  }
  return retime(revision, {
    ...context,
    edited,
    fromDay,
    keepsBefore: boundary,
    shift: shiftOf(edited, plannedDay(anchor)),
    timingOf: adjustedTiming(edit, anchor, fromDay),
  });
}
