// Finds the occurrences that belong on today's list. They stay the same all day, and `todayRows.ts` arranges them
// for the present minute.
import { outcomesIn } from '@/data/schedule/outcomes';
import { addDays, type Day } from '@/lib/dates/days';
import { type Instant, momentOf, type Time, toPlannedAt } from '@/lib/dates/wallClock';
import { memoEach, memoLast } from '@/lib/memo';

import { isMissedDose } from './doses';
import { type AgendaItem, isOwed, overdueItems } from './missed';
import { plansOfToday } from './narrowing';
import { byDueTime, isInHistory, occurrenceOn, openBetween, settledBetween } from './occurrences';
import type { Occurrence, Plan } from './plan';

export interface TodayAgenda {
  /** Left open on earlier days. */
  overdue: readonly AgendaItem[];
  timed: readonly Occurrence[];
  untimed: readonly Occurrence[];
  /** Today's settled occurrences, and other days' that were settled today. */
  settled: readonly Occurrence[];
  /** Yesterday's open doses, which may still be owed after midnight. */
  lastNight: readonly Occurrence[];
}

interface DaySpan {
  day: Day;
  begins: Instant;
  ends: Instant;
}

const spanOf = memoLast((day: Day): DaySpan => ({
  day,
  begins: momentOf(day).toISOString(),
  ends: momentOf(addDays(day, 1)).toISOString(),
}));

function settledOn(plan: Plan, { day: today, begins, ends }: DaySpan): Occurrence[] {
  const others = plan.log.pages
    .filter(({ lastAt }) => lastAt >= begins)
    .flatMap((page) => [...outcomesIn(page)])
    .filter(([slot, { doneAt }]) => doneAt >= begins && doneAt < ends && isInHistory(plan, slot))
    .map(([slot]) => occurrenceOn(plan, slot))
    .filter(({ dueDay }) => dueDay !== today);
  return others.concat(settledBetween(plan, today, today));
}

/** What one plan adds to the day. It is cached, so that a tick works it out again for that plan only. */
const shareOf = memoEach((plan: Plan, span: DaySpan) => ({
  overdue: overdueItems(plan, span.day),
  open: openBetween(plan, plan.type.isDose ? addDays(span.day, -1) : span.day, span.day),
  settled: settledOn(plan, span),
}));

export function todayAgenda(plans: readonly Plan[], today: Day): TodayAgenda {
  const span = spanOf(today);
  const [overdue, open, settled]: [AgendaItem[], Occurrence[], Occurrence[]] = [[], [], []];
  for (const plan of plansOfToday(plans, today, span.begins)) {
    const share = shareOf(plan, span);
    for (const item of share.overdue) overdue.push(item);
    for (const occurrence of share.open) open.push(occurrence);
    for (const occurrence of share.settled) settled.push(occurrence);
  }
  open.sort(byDueTime);
  return {
    overdue: overdue.sort(byDueTime),
    timed: open.filter(({ dueDay, time }) => dueDay === today && time),
    untimed: open.filter(({ dueDay, time }) => dueDay === today && !time),
    settled: settled.sort(byDueTime),
    lastNight: open.filter(({ dueDay }) => dueDay < today),
  };
}

/**
 * Whether to mark an item as overdue. An item that lapses is overdue only on its own day, and a cleared one
 * never is.
 */
export function isLate(occurrence: Occurrence, today: Day, now: Time): boolean {
  const { plan, dueDay, time, outcome } = occurrence;
  if (outcome) return false;
  if (plan.type.isDose) return isMissedDose(occurrence, toPlannedAt(today, now));
  if (dueDay === today) return time !== undefined && time < now;
  return dueDay < today && isOwed(occurrence);
}
