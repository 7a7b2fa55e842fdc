// What the editors and menus do to any record that has a schedule. Each change can be undone, and its
// confirmation is read from the stored plan, never from the form.
import { currentPlan, refreshed, settled } from '@/data/agenda/actions';
import { lastOpen, nextOpen, occurrenceOn, openBetween, openOn } from '@/data/agenda/occurrences';
import { dueAtOf, type Occurrence, type Plan, type ScheduledName } from '@/data/agenda/plan';
import { findReferred } from '@/data/alerts/source';
import type { RecordOf } from '@/data/registry';
import { isAwaited } from '@/data/schedule/awaited';
import { logOf } from '@/data/schedule/log';
import { isOff, type Pause, type Slot } from '@/data/schedule/schedule';
import { nextAlertAt } from '@/data/services/alerts/state';
import { currentContext, currentTexts } from '@/data/services/context';
import { commitWithUndo, deleteRecord } from '@/data/storage/actions';
import { chained, type Patch, withRecord } from '@/data/storage/records';
import { commit, useStore } from '@/data/storage/store';
import { addDays, NO_DATE } from '@/lib/dates/days';
import { formatRelativeDay, formatWhen } from '@/lib/dates/format';
import { localDay, localPlannedAt, type PlannedAt, plannedDay, plannedTime } from '@/lib/dates/wallClock';
import { commonMessages } from '@/lib/i18n/common';
import { caption } from '@/lib/i18n/messages';
import { shorten } from '@/lib/text/cut';

import type { Edit, Scope } from './draft';
import { type EditContext, edited, isSingleDate, move, removed } from './edit';
import { editNotices } from './messages';
import { endPauses, pause, switchOn } from './pauses';
import { Revision } from './revision';

/** A longer title is shortened, so that the undo bar has room for the date after it. */
const TITLE_LENGTH = 32;

export function editContext(plan: Plan, now: Date): EditContext {
  const running = useStore
    .getState()
    .alerts.snoozes.filter((snooze) => snooze.planId === plan.id && findReferred(plan, snooze));
  return { now: localPlannedAt(now), snoozed: running.map(({ slot }) => slot) };
}

/** The first open occurrence whose time has not passed. */
export function upcoming(plan: Plan, now: PlannedAt): Occurrence | undefined {
  const today = plannedDay(now);
  const later = openBetween(plan, today, today).find((one) => !one.time || dueAtOf(one) > now);
  return later ?? nextOpen(plan, addDays(today, 1));
}

function inWords(at: PlannedAt): string {
  const { today, locale } = currentContext();
  return formatWhen(plannedDay(at), plannedTime(at), today, locale);
}

function describeAlert(occurrence: Occurrence): string | undefined {
  const t = currentTexts(editNotices);
  if (occurrence.dueDay === NO_DATE) return undefined;
  const at = useStore.getState().settings.notificationsEnabled
    ? nextAlertAt(occurrence.plan.id, occurrence.slot)
    : undefined;
  if (!at) return t.noAlert;
  return localPlannedAt(at) === dueAtOf(occurrence) ? undefined : t.alertsAt(inWords(localPlannedAt(at)));
}

/**
 * Words for a confirmation: the record's next occurrence (or the one in `slot`, if open) and when it alerts.
 */
export function describeNext(planId: string, now: Date, slot?: Slot): string {
  const t = currentTexts(editNotices);
  const plan = currentPlan(planId);
  if (!plan) return '';
  const overdue = (): Occurrence | undefined =>
    plan.schedule.end ? undefined : lastOpen(plan, localDay(now));
  const next = (slot && openOn(plan, slot)) || (upcoming(plan, localPlannedAt(now)) ?? overdue());
  const when = next
    ? caption(inWords(dueAtOf(next)), describeAlert(next))
    : isOff(plan.schedule)
      ? t.isOff
      : t.noneLeft;
  return caption(shorten(next?.title ?? plan.title, TITLE_LENGTH), when);
}

/** Commits a save, with Undo and a confirmation that names the next occurrence. */
export function commitSaved(patch: Patch, planId: string, now: Date, slot?: Slot): void {
  commitWithUndo(() => `${currentTexts(editNotices).saved}: ${describeNext(planId, now, slot)}`, patch);
}

export function addScheduled<Name extends ScheduledName>(
  name: Name,
  record: RecordOf<Name> & { id: string },
  now: Date,
): void {
  commitSaved(withRecord(useStore.getState(), name, record), record.id, now);
}

/** Applies the edit to the record as it is stored now. Undefined if the record was deleted meanwhile. */
export function revise(edit: Edit, scope: Scope, now: Date): Revision | undefined {
  const occurrence = refreshed(edit.occurrence);
  return occurrence && edited({ ...edit, occurrence }, scope, editContext(occurrence.plan, now));
}

export function editScheduled(edit: Edit, scope: Scope, now: Date): void {
  const { plan, slot } = edit.occurrence;
  const patch = revise(edit, scope, now)?.toPatch(useStore.getState());
  if (patch) commitSaved(patch, plan.id, now, scope === 'one' ? slot : undefined);
}

export function deleteOccurrences(stale: Occurrence, scope: Scope, now: Date): void {
  const occurrence = refreshed(stale);
  const collection = occurrence?.plan.type.collection;
  if (!occurrence || !collection) return;
  const { plan, title, slot } = occurrence;
  if (scope === 'all') return deleteRecord(collection, plan.sourceId, title);

  const today = localDay(now);
  // A repeat-after-done rule needs a day to count from, so its awaited occurrence is skipped, not deleted.
  const isSkip = scope === 'one' && isAwaited(plan, slot);
  const patch = isSkip
    ? settled(useStore.getState(), occurrence, { doneAt: now.toISOString(), skipped: true }, today)
    : chained(useStore.getState(), [
        (records) => settled(records, occurrence, undefined, today),
        (records) =>
          removed({ ...occurrence, plan: { ...plan, log: logOf(records, plan.sourceId) } }, scope).toPatch(
            records,
          ),
      ]);
  commitWithUndo(currentTexts(commonMessages).deleted(title), patch);
}

/** Applies `change` to a revision of each plan, and returns one patch for them all. */
export function revisedAll(
  plans: readonly Plan[],
  change: (revision: Revision, index: number) => void,
): Patch {
  const revisions = plans.map((plan, index) => {
    const revision = new Revision(plan);
    change(revision, index);
    return revision;
  });
  return Revision.patchOf(useStore.getState(), revisions);
}

/**
 * The patch for `change`, which gives an occurrence a new time. A single date that was done is reopened
 * first.
 */
export function retimed(
  occurrence: Occurrence,
  now: Date,
  change: (occurrence: Occurrence) => Revision,
): Patch {
  const { sourceId, schedule, kind } = occurrence.plan;
  return chained(useStore.getState(), [
    (records) => (isSingleDate(occurrence) ? settled(records, occurrence, undefined, localDay(now)) : {}),
    (records) => {
      const revision = change(
        occurrenceOn({ ...occurrence.plan, log: logOf(records, sourceId) }, occurrence.slot),
      );
      // Whoever sets a new time on an alarm expects it to ring.
      if (kind === 'alarm' && isOff(schedule)) switchOn(revision, localDay(now));
      return revision.toPatch(records);
    },
  ]);
}

export function moved(current: Occurrence, to: PlannedAt, now: Date): Patch {
  return retimed(current, now, (occurrence) => {
    const revision = new Revision(occurrence.plan);
    move(revision, occurrence, to, editContext(occurrence.plan, now));
    return revision;
  });
}

export function moveOccurrence(stale: Occurrence, to: PlannedAt, now: Date): void {
  const occurrence = refreshed(stale);
  const report = (): string =>
    `${currentTexts(editNotices).moved}: ${describeNext(stale.plan.id, now, stale.slot)}`;
  if (occurrence) commitWithUndo(report, moved(occurrence, to, now));
}

export function pausePlans(ids: readonly string[], days: Required<Pause>): void {
  const t = currentTexts(editNotices);
  const { today, locale } = currentContext();
  const plans = ids.flatMap((id) => currentPlan(id) ?? []);
  const name = plans.length === 1 ? shorten(plans[0]?.title ?? '', TITLE_LENGTH) : t.series(plans.length);
  const [from, until] = [
    formatRelativeDay(days.from, today, locale),
    formatRelativeDay(days.until, today, locale),
  ];
  commitWithUndo(
    t.paused(name, from, until),
    revisedAll(plans, (revision) => pause(revision, days)),
  );
}

/** Ends the pause that is running, or drops one that has yet to begin. */
export function endPause(planId: string, { from }: Pause, now: Date): void {
  const plan = currentPlan(planId);
  const patch = revisedAll(plan ? [plan] : [], (revision) =>
    endPauses(revision, localDay(now), (one) => one.from === from && one.until !== undefined),
  );
  commitWithUndo(() => `${currentTexts(editNotices).resumed}: ${describeNext(planId, now)}`, patch);
}

/** Ticks or unticks one step of one occurrence. The next occurrence starts afresh. */
export function tickStep(stale: Occurrence, stepId: string, isDone: boolean): void {
  const occurrence = refreshed(stale);
  const patch = revisedAll(occurrence ? [occurrence.plan] : [], (revision) => {
    const others = revision.exceptionAt(stale.slot)?.stepsDone?.filter((id) => id !== stepId) ?? [];
    revision.changeException(stale.slot, { stepsDone: isDone ? [...others, stepId] : others });
  });
  commit(patch);
}
