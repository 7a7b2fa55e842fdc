// Applies what the user changed in an editor to one occurrence, to it and the later ones, or to all.
import { occurrenceOn, openBetween } from '@/data/agenda/occurrences';
import { dueAtOf, type Occurrence } from '@/data/agenda/plan';
import { nextAwaited } from '@/data/schedule/awaited';
import { type Outcome, withOutcome } from '@/data/schedule/outcomes';
import {
  firstSlot,
  isFixedSlot,
  isPastEnd,
  isSeries,
  lastPeriod,
  pauseOn,
  restsAt,
  type Slot,
  type Terms,
  waitsUntilDone,
} from '@/data/schedule/schedule';
import { addDays, type Day, earlierDay, FIRST_DAY, laterDay, NO_DATE } from '@/lib/dates/days';
import { addMinutes, type PlannedAt, plannedDay } from '@/lib/dates/wallClock';
import { partition } from '@/lib/lists';

import { type EditContext, hasOwnContent, pin } from './carryOver';
import { changesOf, type Edit, isFirst, type Scope } from './draft';
import { changeEnd, dropExemptions, endAfter, switchOff, switchOn } from './pauses';
import { Revision } from './revision';
import { changeOwnTerms, changeTermsFrom, isWording, keepTerms, takeSeriesTerms } from './terms';
import { adjustSeries, isOpenSingleDate, restartDay, restarts, restartSeries } from './timing';

export type { EditContext } from './carryOver';
export { isSingleDate } from './timing';

/** Makes the date that the user picked show, even within a pause. Only the end of a series still hides it. */
function showPicked(revision: Revision, slot: Slot): void {
  const { schedule } = revision;
  const to = revision.exceptionAt(slot)?.to ?? slot;
  const isHidden = lastPeriod(schedule).repeat ? pauseOn(schedule, plannedDay(to)) : restsAt(schedule, to);
  if (isHidden) revision.changeException(slot, { to, isExempt: true });
}

/** Moves one occurrence. It keeps its title, note and amount and, in a series, its slot. */
export function move(revision: Revision, occurrence: Occurrence, to: PlannedAt, context: EditContext): void {
  if (isOpenSingleDate(occurrence)) {
    const edit = { occurrence, before: { startAt: dueAtOf(occurrence) }, after: { startAt: to } };
    return showPicked(revision, restartSeries(revision, edit, context));
  }
  const asShown = occurrenceOn(revision.plan, occurrence.slot);
  revision.changeException(occurrence.slot, { to, isExempt: restsAt(revision.schedule, to) || undefined });
  keepTerms(revision, [asShown]);
  releaseAwaited(revision, occurrence);
}

/**
 * Settling, reopening or moving one occurrence can change which one a repeat-after-done rule awaits. The one
 * that it awaited before is then dropped, or pinned if it has content of its own, such as a note.
 */
function releaseAwaited(revision: Revision, { plan, slot: changed }: Occurrence): void {
  const slot = nextAwaited(plan)?.slot;
  if (!slot || slot === changed || slot === nextAwaited(revision.plan)?.slot) return;
  if (!hasOwnContent(plan, slot)) return revision.setException(slot, {});
  const awaited = occurrenceOn(plan, slot);
  pin(revision, awaited);
  keepTerms(revision, [awaited]);
}

/** Settles or reopens an occurrence. It keeps its place and its terms, even if its rule has since changed. */
export function changeOutcome(
  revision: Revision,
  occurrence: Occurrence,
  outcome: Outcome | undefined,
): void {
  const { plan, slot, repeat } = occurrence;
  const to = dueAtOf(occurrence);
  revision.pages = withOutcome(revision.pages, plan.sourceId, slot, outcome);
  if (outcome) {
    if (to !== (revision.exceptionAt(slot)?.to ?? slot)) pin(revision, occurrence);
  } else {
    const isExempt = restsAt(plan.schedule, to) || undefined;
    if (isExempt || waitsUntilDone(repeat) || !isFixedSlot(plan.schedule, slot))
      revision.changeException(slot, { to, isExempt });
  }
  keepTerms(revision, [occurrence]);
  releaseAwaited(revision, occurrence);
}

/** Where an edit of the series begins. "All" cannot mean the past, so it begins today at the earliest. */
function boundaryOf({ occurrence }: Edit, scope: Scope, today: Day): PlannedAt {
  if (occurrence.dueDay === NO_DATE) return today;
  if (scope === 'later' || isFirst(occurrence)) return dueAtOf(occurrence);
  return laterDay(today, earlierDay(plannedDay(firstSlot(occurrence.plan.schedule)), occurrence.dueDay));
}

function applyTerms(revision: Revision, edit: Edit, scope: Scope, boundary: PlannedAt): void {
  const { occurrence } = edit;
  const terms = edit.after as Terms;
  const changed = changesOf(edit).terms;
  const isSingle = !isSeries(occurrence.plan.schedule);
  const [corrected, others] = partition(changed, (name) => isSingle || (scope === 'all' && isWording(name)));
  changeTermsFrom(revision, FIRST_DAY, terms, corrected);
  changeTermsFrom(revision, boundary, terms, others);
  // The edit replaces the edited occurrence's own terms too. But "all" leaves a past dose or amount as it
  // was.
  const isPast = occurrence.outcome !== undefined || dueAtOf(occurrence) < boundary;
  takeSeriesTerms(revision, occurrence, terms, scope === 'all' && isPast ? corrected : changed);
}

/** Applies the draft's end date or number of times. The times are counted from the slot `from`. */
function applyEnd(revision: Revision, edit: Edit, from: Slot, today: Day): void {
  const { occurrence, before, after } = edit;
  const changed = changesOf(edit);
  const resumesOn = changed.date ? earlierDay(today, plannedDay(after.startAt)) : today;
  const hasEnded = isPastEnd(occurrence.plan.schedule, today) && !changed.date;
  const addedTimes = before.count && after.count ? after.count - before.count : 0;

  if (!lastPeriod(revision.schedule).repeat && !after.repeat) {
    if (before.repeat) changeEnd(revision, undefined, resumesOn);
  } else if (hasEnded && addedTimes > 0) {
    endAfter(revision, today, addedTimes, today);
  } else if (after.count) {
    if (changed.end || changed.timing) endAfter(revision, from, after.count, resumesOn);
  } else if (changed.end || (after.repeat && !before.repeat)) {
    changeEnd(revision, after.endDate, resumesOn);
  }
}

function editSeries(revision: Revision, edit: Edit, scope: Scope, context: EditContext): void {
  const { occurrence, before, after } = edit;
  const { schedule, type } = occurrence.plan;
  const today = plannedDay(context.now);
  const boundary = boundaryOf(edit, scope, today);

  if (restarts(edit, context)) {
    const day = restartDay(edit, today);
    applyTerms(revision, edit, scope, day < occurrence.dueDay ? day : dueAtOf(occurrence));
    const first = restartSeries(revision, edit, context);
    applyEnd(revision, edit, (!occurrence.outcome && revision.exceptionAt(first)?.to) || first, today);
    if (!occurrence.outcome) showPicked(revision, first);
  } else {
    applyTerms(revision, edit, scope, boundary);
    const slot = changesOf(edit).timing ? adjustSeries(revision, edit, boundary, context) : occurrence.slot;
    applyEnd(revision, edit, slot, today);
  }
  // A record that only now begins to repeat has missed no earlier day. Unpaid bills are the exception.
  if (after.repeat && !before.repeat && type.whenMissed !== 'each')
    revision.changeSchedule({ trackedFrom: schedule.trackedFrom ?? today });
}

/** The revision that applies an edit with this scope. */
export function edited(edit: Edit, scope: Scope, context: EditContext): Revision {
  const { occurrence, after } = edit;
  const changed = changesOf(edit);
  const revision = new Revision(occurrence.plan);
  revision.fields = Object.fromEntries(
    changed.fields.map((name) => [name, after[name as keyof typeof after]]),
  );
  if (scope === 'one') {
    changeOwnTerms(revision, occurrence, after as Terms, changed.terms);
    if (changed.date || changed.time) move(revision, occurrence, after.startAt, context);
  } else {
    editSeries(revision, edit, scope, context);
  }
  if (changed.active) {
    const isActive = (after as { active?: boolean }).active;
    (isActive ? switchOn : switchOff)(revision, plannedDay(context.now));
  }
  return revision;
}

/** Deletes one occurrence, or ends the series just before it. Its outcome, if it has one, is the caller's to remove. */
export function removed(occurrence: Occurrence, scope: Exclude<Scope, 'all'>): Revision {
  const { plan, slot, dueDay } = occurrence;
  const revision = new Revision(plan);
  if (scope === 'one') {
    revision.setException(slot, { isRemoved: true });
    return revision;
  }
  const dueAt = dueAtOf(occurrence);
  const sharesItsDay = openBetween(plan, dueDay, dueDay).some((other) => dueAtOf(other) < dueAt);
  const end = sharesItsDay ? addMinutes(dueAt, -1) : addDays(dueDay, -1);
  if (!isPastEnd(plan.schedule, end)) changeEnd(revision, end, FIRST_DAY);
  dropExemptions(revision, (at) => at >= dueAt);
  return revision;
}
