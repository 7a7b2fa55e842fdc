// Finds the plans that may alert, and which of their occurrences their items must list.

import { settledBetween } from '@/data/agenda/occurrences';
import { dueAtOf, type Occurrence, type Plan } from '@/data/agenda/plan';
import type { Work } from '@/data/storage/slices';
import { addDays, type Day, laterDay } from '@/lib/dates/days';
import { localPlannedAt, type PlannedAt, plannedDay, toPlannedAt } from '@/lib/dates/wallClock';
import { groupBy } from '@/lib/lists';
import { memoEach } from '@/lib/memo';

import { boundsAfter } from './bounds';
import { builtInCandidates } from './builtInItems';
import { lastMissed } from './followUps';
import type { AlertItem, AlertStyle, Candidate } from './item';
import { type Listing, listOccurrences } from './listing';
import { itemOf } from './planItems';
import { type AlertSource, findReferred } from './source';

/** Each yield reads the clock, which costs more than handling most plans. */
const PLANS_PER_STEP = 50;

/**
 * For "keep reminding me": adds the last missed occurrence, which is still followed up. Leaves out the past
 * ones whose follow-ups ended when a later one was done.
 */
function withFollowedUp(plan: Plan, listed: readonly Occurrence[], thisMinute: PlannedAt): Occurrence[] {
  const today = plannedDay(thisMinute);
  const earlier = lastMissed(plan, today);
  const lastDone = settledBetween(plan, earlier[0]?.dueDay ?? today, today)
    .filter(({ outcome }) => !outcome?.skipped)
    .reduce((last, done) => laterDay(last, dueAtOf(done)), '');
  const hasPassed = (one: Occurrence): boolean => (one.time ? dueAtOf(one) < thisMinute : one.dueDay < today);
  return [...earlier, ...listed].filter((one) => !hasPassed(one) || dueAtOf(one) >= lastDone);
}

/** `source` holds the late alerts of this plan only. */
function listingOf(plan: Plan, source: AlertSource, thisMinute: PlannedAt): Listing {
  const today = plannedDay(thisMinute);
  if (plan.alerts.length === 0) return { occurrences: [] };
  const late = source.lateAlerts.flatMap((ref) => findReferred(plan, ref) ?? []);
  const irregularUntil = late.reduce((last, { dueDay }) => laterDay(last, addDays(dueDay, 1)), today);
  const listing = listOccurrences(plan, today, irregularUntil);
  const listed = plan.keepsReminding
    ? withFollowedUp(plan, listing.occurrences, thisMinute)
    : listing.occurrences;
  return { ...listing, occurrences: [...late.filter(({ dueDay }) => dueDay < today), ...listed] };
}

/**
 * The item of a plan that has no snooze or late alert. It is cached for the day, because a tick changes one
 * plan and building all the others again would be most of the pass. The day and style come as JSON, to
 * compare by value.
 */
const itemForDay = memoEach((plan: Plan, dayAndStyle: string): AlertItem => {
  const [today, style]: [Day, AlertStyle] = JSON.parse(dayAndStyle);
  const source = { plans: [plan], snoozes: [], lateAlerts: [], tests: [], style };
  return itemOf(plan, listingOf(plan, source, toPlannedAt(today, '23:59')), source);
});

/**
 * Whether the item cannot be cached for the day. An occurrence that was ticked early ends the follow-ups of
 * each earlier one, but only once that one has alerted.
 */
function changesDuringDay(plan: Plan, thisMinute: PlannedAt): boolean {
  const today = plannedDay(thisMinute);
  return (
    plan.keepsReminding === true &&
    settledBetween(plan, today, today).some((one) => dueAtOf(one) > thisMinute)
  );
}

const isSingleDate = ({ schedule: { periods }, log }: Plan): boolean =>
  periods.length === 1 && !periods[0]?.repeat && log.moves.length === 0;

/** The plans that may alert after this moment. */
export function* planCandidates(source: AlertSource, after: number): Work<Candidate[]> {
  const { plans, style } = source;
  const thisMinute = localPlannedAt(new Date(after));
  const dayAndStyle = JSON.stringify([plannedDay(thisMinute), style]);
  const snoozes = groupBy(source.snoozes, ({ planId }) => planId);
  const lateAlerts = groupBy(source.lateAlerts, ({ planId }) => planId);
  const withOwnAlerts = new Set([...snoozes.keys(), ...lateAlerts.keys()]);
  const bounds = boundsAfter(after, style.untimedAlertTime);

  function buildItem(plan: Plan): AlertItem {
    if (!withOwnAlerts.has(plan.id) && !changesDuringDay(plan, thisMinute))
      return itemForDay(plan, dayAndStyle);
    const own = { ...source, snoozes: snoozes.get(plan.id) ?? [], lateAlerts: lateAlerts.get(plan.id) ?? [] };
    return itemOf(plan, listingOf(plan, own, thisMinute), own);
  }

  const candidateOf = (plan: Plan, earliest: number): Candidate => ({
    earliest,
    kind: plan.kind,
    preciseEarliest: () => (withOwnAlerts.has(plan.id) ? after : bounds.precise(plan)),
    isOneOff: !plan.keepsReminding && isSingleDate(plan),
    buildItem: () => buildItem(plan),
  });

  const candidates: Candidate[] = [];
  for (let i = 0; i < plans.length; i++) {
    const plan = plans[i] as Plan;
    const earliest = withOwnAlerts.has(plan.id) ? after : bounds.rough(plan);
    if (earliest < Infinity) candidates.push(candidateOf(plan, earliest));
    if (i % PLANS_PER_STEP === 0) yield;
  }
  return candidates;
}

/** Everything that may alert after this moment: the plans, the morning digest and the test alerts. */
export function* candidatesOf(source: AlertSource, after: number): Work<Candidate[]> {
  const builtIn = yield* builtInCandidates(source, after);
  return builtIn.concat(yield* planCandidates(source, after));
}
