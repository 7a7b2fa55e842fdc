// A record's past: what was done, skipped and missed, and how the user corrects it.
import type { Outcome } from '@/data/schedule/outcomes';
import { firstSlot } from '@/data/schedule/schedule';
import type { Work } from '@/data/storage/slices';
import { addDays, addMonths, type Day, FIRST_DAY, firstDayOf, LAST_DAY, monthOf } from '@/lib/dates/days';
import { momentOf, plannedDay } from '@/lib/dates/wallClock';

import { missedBetween } from './missed';
import { byDueTime, settledBetween } from './occurrences';
import type { Occurrence, Plan } from './plan';

export const STATUSES = ['done', 'skipped', 'missed'] as const;

type Status = (typeof STATUSES)[number];

export function statusOf({ outcome }: Occurrence): Status {
  if (!outcome) return 'missed';
  return outcome.skipped ? 'skipped' : 'done';
}

const MONTHS_PER_STEP = 3;

/** Latest first. It reads a few months at a time, since ten years of doses are over ten thousand. */
export function* historyOf(plan: Plan, today: Day): Work<Occurrence[]> {
  const firstMonth = monthOf(plannedDay(firstSlot(plan.schedule)));
  const steps: Occurrence[][] = [];
  for (let month = monthOf(today), to = LAST_DAY; ; month = addMonths(month, -MONTHS_PER_STEP)) {
    // The last step takes all that is left, such as a day that was moved to before the first.
    const from = month > firstMonth ? firstDayOf(month) : FIRST_DAY;
    const missed = missedBetween(plan, from, to < today ? addDays(to, 1) : today);
    steps.push(
      missed
        .concat(settledBetween(plan, from, to))
        .sort(byDueTime)
        .reverse(),
    );
    if (from === FIRST_DAY) return steps.flat();
    to = addDays(from, -1);
    yield;
  }
}

/** A correction is dated to the occurrence, not to when the user made it. */
export function correctedOutcome({ outcome, dueDay, time }: Occurrence, status: Status): Outcome | undefined {
  if (status === 'missed') return undefined;
  return {
    doneAt: outcome?.doneAt ?? momentOf(dueDay, time).toISOString(),
    ...(status === 'skipped' && { skipped: true }),
  };
}
