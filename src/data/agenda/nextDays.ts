// What is coming after today, without the routines that fill every day alike.
import { lastDayInForce } from '@/data/schedule/schedule';
import { addDays, type Day } from '@/lib/dates/days';
import { memoEach, memoLast } from '@/lib/memo';
import { isDaily } from '@/lib/recurrence/rule';

import { isLongEvent } from './calendar';
import { daysInSight, NEXT_DAYS, plansInSight } from './narrowing';
import { openBetween } from './occurrences';
import type { Occurrence, Plan } from './plan';
import { byTimeThenFlag } from './todayRows';

const isDailyFrom = ({ schedule }: Plan, day: Day): boolean =>
  schedule.periods.every(({ repeat }, index) => isDaily(repeat) || lastDayInForce(schedule, index) < day);

const comingOf = memoEach((plan: Plan, today: Day): Occurrence[] => {
  const tomorrow = addDays(today, 1);
  const isEvent = isLongEvent(plan);
  if (!isEvent && isDailyFrom(plan, tomorrow)) return [];
  const open = openBetween(plan, tomorrow, addDays(today, daysInSight(plan)));
  const weekEnd = addDays(today, NEXT_DAYS);
  // A series shows once a day and, beyond the week, only with its first occurrence. A long event shows once.
  return open.filter(({ dueDay, repeat }, index) =>
    isDaily(repeat)
      ? isEvent && index === 0
      : index === 0 || (dueDay <= weekEnd && dueDay !== open[index - 1]?.dueDay),
  );
});

// Most ticks change none of these plans. The result is then the same array, and its card is not redrawn.
const comingOfAll = memoLast(
  (plans: Plan[], today: Day): readonly Occurrence[] =>
    plans.flatMap((plan) => comingOf(plan, today)).sort(byTimeThenFlag),
  (plans, today) => [today, ...plans],
);

/** The open occurrences of the coming days, soonest first. With `listId`, only that list's. */
export function nextDays(plans: readonly Plan[], today: Day, listId?: string): readonly Occurrence[] {
  const shows = (plan: Plan): boolean =>
    (!listId || plan.listId === listId) && comingOf(plan, today).length > 0;
  return comingOfAll(plansInSight(plans, today).filter(shows), today);
}
