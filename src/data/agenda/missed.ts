// Which open occurrences of earlier days still count as overdue.
import { isAwaited, nextAwaited } from '@/data/schedule/awaited';
import { isSingleSlot, lastPeriod, type Slot, waitsUntilDone } from '@/data/schedule/schedule';
import { addDays, type Day, FIRST_DAY, laterDay } from '@/lib/dates/days';
import { memoEach } from '@/lib/memo';

import { byDueTime, nextOpen, openBetween, openOn } from './occurrences';
import type { Occurrence, Plan } from './plan';

/** An occurrence that may stand for several missed ones, of which it is the latest. */
export interface AgendaItem extends Occurrence {
  missedCount?: number;
}

/** A single date stays overdue however old it is. So does the next occurrence of a repeat-after-done rule. */
const isAlwaysOwed = (plan: Plan, slot: Slot): boolean =>
  isSingleSlot(plan.schedule, slot) || isAwaited(plan, slot);

/** The open occurrences from `first` until yesterday, and any older ones that are always owed. */
function openBefore(plan: Plan, first: Day, today: Day): readonly Occurrence[] {
  const { repeat, startAt } = lastPeriod(plan.schedule);
  const open = openBetween(plan, first, addDays(today, -1));
  if (first === FIRST_DAY || (repeat && !waitsUntilDone(repeat))) return open;
  const moved = plan.log.moves.map(({ slot }) => slot);
  const older = (repeat ? moved.concat(nextAwaited(plan)?.slot ?? []) : [startAt])
    .filter((slot) => isAlwaysOwed(plan, slot))
    .flatMap((slot) => openOn(plan, slot) ?? [])
    .filter(({ dueDay }) => dueDay < first && dueDay < today);
  return [...older.sort(byDueTime), ...open];
}

const firstUnclearedDay = ({ schedule: { trackedFrom = FIRST_DAY, clearedBefore = FIRST_DAY } }: Plan): Day =>
  laterDay(trackedFrom, clearedBefore);

/** Every occurrence from `from` until the day before `until` that was planned and not done, cleared ones too. */
export const missedBetween = (plan: Plan, from: Day, until: Day): Occurrence[] =>
  openBefore(plan, laterDay(from, plan.schedule.trackedFrom ?? from), until).filter(
    ({ dueDay }) => dueDay >= from,
  );

/** Whether an open occurrence of an earlier day is overdue: it has not lapsed, and was not cleared. */
export const isOwed = ({ plan, slot, dueDay }: Occurrence): boolean =>
  plan.type.whenMissed !== 'lapse' && (dueDay >= firstUnclearedDay(plan) || isAlwaysOwed(plan, slot));

/** The overdue rows that a plan's earlier days leave on the dashboard. */
export function overdueItems(plan: Plan, today: Day): readonly AgendaItem[] {
  const { whenMissed } = plan.type;
  if (whenMissed === 'lapse') return [];
  const missed = openBefore(plan, firstUnclearedDay(plan), today);
  const latest = missed.at(-1);
  return whenMissed === 'collapse' && latest && missed.length > 1
    ? [{ ...latest, missedCount: missed.length }]
    : missed;
}

/** Today's occurrence of a series, made to stand for the series' missed days as well. */
export const withMissed = <Item extends Occurrence>(
  item: Item,
  { missedCount = 1 }: AgendaItem,
): Item & AgendaItem => ({ ...item, missedCount });

/**
 * The one occurrence that a list of records shows for a plan: today's, or else the missed one, or else the next.
 * A plan that is finished or switched off has none.
 */
export const waitingItem = memoEach((plan: Plan, today: Day): AgendaItem | undefined => {
  const [missed] = overdueItems(plan, today);
  const next = nextOpen(plan, today);
  return missed && next?.dueDay === today ? withMissed(next, missed) : (missed ?? next);
});
