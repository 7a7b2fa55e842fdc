// Ticking, skipping and reopening an occurrence, for every module alike.
import { changeOutcome } from '@/data/edits/edit';
import { Revision } from '@/data/edits/revision';
import { modules, type Records } from '@/data/registry';
import { type Outcome, withOutcome } from '@/data/schedule/outcomes';
import { isSeries } from '@/data/schedule/schedule';
import { currentContext, currentPlans, currentTexts } from '@/data/services/context';
import { commitWithUndo } from '@/data/storage/actions';
import type { Patch } from '@/data/storage/records';
import { commit, useStore } from '@/data/storage/store';
import type { Day } from '@/lib/dates/days';
import { formatWhen } from '@/lib/dates/format';
import { caption } from '@/lib/i18n/messages';

import { statusOf } from './history';
import { agendaMessages } from './messages';
import type { AgendaItem } from './missed';
import { occurrenceOn } from './occurrences';
import type { Occurrence, Plan } from './plan';

export const currentPlan = (id: string | undefined): Plan | undefined =>
  currentPlans().find((plan) => plan.id === id);

/** The occurrence as it stands now. A screen or a notification may hold one from before a change. */
export function refreshed<Item extends Occurrence>(item: Item): Item | undefined {
  const plan = currentPlan(item.plan.id);
  return plan && (plan === item.plan ? item : { ...item, ...occurrenceOn(plan, item.slot) });
}

/** Sets or, without an outcome, clears how an occurrence ended, with all that follows from it in its module. */
export function settled(records: Records, item: AgendaItem, outcome: Outcome | undefined, today: Day): Patch {
  const { plan, slot, dueDay, missedCount } = item;
  if (statusOf(item) === statusOf({ ...item, outcome })) return {};
  const revision = new Revision(plan);
  if (plan.type.collection) changeOutcome(revision, item, outcome);
  // A series has one row on Today, so ticking that row also clears the days that were missed before it.
  if (
    outcome &&
    plan.type.whenMissed === 'collapse' &&
    isSeries(plan.schedule) &&
    (missedCount || dueDay === today)
  ) {
    const { clearedBefore = '' } = plan.schedule;
    if (clearedBefore < today) revision.changeSchedule({ clearedBefore: today });
  }
  const patch = {
    ...revision.toPatch(records),
    outcomes: withOutcome(records.outcomes, plan.sourceId, slot, outcome),
  };
  const module = modules.find(({ name }) => name === plan.sourceModule);
  return { ...patch, ...module?.onSettled?.({ ...records, ...patch }, item, outcome) };
}

function settledNow(item: AgendaItem, outcome: Outcome | undefined): Patch {
  const current = refreshed(item);
  return current ? settled(useStore.getState(), current, outcome, currentContext().today) : {};
}

/** Settles or reopens an occurrence, and offers no undo. */
export function settleOccurrence(occurrence: Occurrence, outcome: Outcome | undefined): void {
  commit(settledNow(occurrence, outcome));
}

function settleWithUndo(item: AgendaItem, verb: string, outcome: Outcome | undefined): void {
  const patch = settledNow(item, outcome);
  const sequel = outcome && !outcome.skipped && item.plan.describeDone?.();
  const { today, locale } = currentContext();
  // A medication's doses all have one title, and a tick after midnight may have meant last night's.
  const which = item.plan.type.isDose && formatWhen(item.dueDay, item.time, today, locale);
  if (Object.keys(patch).length > 0) commitWithUndo(caption(`${verb}: ${item.title}`, which, sequel), patch);
}

export function completeOccurrence(item: AgendaItem, now: Date): void {
  const { doneLabel } = item.plan.type;
  const verb = doneLabel ? currentTexts(doneLabel) : currentTexts(agendaMessages).done;
  settleWithUndo(item, verb, { doneAt: now.toISOString() });
}

export function skipOccurrence(item: AgendaItem, now: Date): void {
  settleWithUndo(item, currentTexts(agendaMessages).skipped, { doneAt: now.toISOString(), skipped: true });
}

export function reopenOccurrence(item: AgendaItem): void {
  settleWithUndo(item, currentTexts(agendaMessages).reopened, undefined);
}
