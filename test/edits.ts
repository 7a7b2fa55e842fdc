// Edits the store's records as the editors do, and reads the result as the screens show it.
import { currentPlan } from '@/data/agenda/actions';
import { historyOf, statusOf } from '@/data/agenda/history';
import { overdueItems } from '@/data/agenda/missed';
import { byDueTime, openBetween, settledBetween } from '@/data/agenda/occurrences';
import { dueAtOf, type Occurrence } from '@/data/agenda/plan';
import { draftAt, withDay } from '@/data/edits/draft';
import { currentContext, currentPlans } from '@/data/services/context';
import { useNotice } from '@/data/services/notices';
import { findRecord } from '@/data/storage/records';
import { atOnce } from '@/data/storage/slices';

import { stored } from './organizer';

export const shownBetween = (from: string, to: string): Occurrence[] =>
  currentPlans()
    .flatMap((plan) => [...openBetween(plan, from, to), ...settledBetween(plan, from, to)])
    .sort(byDueTime);

/** The occurrence that shows on this day, or at this day and time. */
export function shownAt(at: string): Occurrence {
  const found = shownBetween(at.slice(0, 10), at.slice(0, 10)).find((one) => dueAtOf(one).startsWith(at));
  if (!found) throw new Error(`Nothing shows at ${at}`);
  return found;
}

/** The edit that an editor opened on the occurrence would save. `day` is picked as its date field picks one. */
export function editOf(occurrence: Occurrence, { day, ...changes }: Record<string, unknown>, more = {}) {
  const { plan } = occurrence;
  const before = { ...draftAt(findRecord(stored(), plan.type.collection, plan.id), occurrence), ...more };
  return {
    occurrence,
    before,
    after: { ...before, ...(day && withDay(before, before, day as string)), ...changes },
  };
}

export const history = (id: string) =>
  atOnce(historyOf(currentPlan(id), currentContext().today)).map((one) => `${one.dueDay} ${statusOf(one)}`);

export const missedCount = (id: string) =>
  overdueItems(currentPlan(id), currentContext().today).reduce(
    (sum, item) => sum + (item.missedCount ?? 1),
    0,
  );

export const confirmation = () => useNotice.getState().notice?.message;
