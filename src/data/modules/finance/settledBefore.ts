// An unpaid bill stays overdue however old it is, so finding the overdue ones would check every paid month at
// each launch. To avoid that, daily housekeeping stores `settledBefore` in the bill's schedule: the day before
// which every date is paid or skipped.
import { openBetween } from '@/data/agenda/occurrences';
import type { Occurrence } from '@/data/agenda/plan';
import { isSettled, type Log, logOf } from '@/data/schedule/log';
import { isPastEnd } from '@/data/schedule/schedule';
import { addMonths, type Day, DAY_MS, earlierDay, FIRST_DAY, firstDayOf, monthOf } from '@/lib/dates/days';
import { localDay, plannedDay } from '@/lib/dates/wallClock';

import { planOfBill } from './bills';
import type { Bill, FinanceRecords } from './schema';

/** A shorter history is quick to check in full. */
const MIN_MONTHS_OF_HISTORY = 12;

/** The bill's new `settledBefore`, or undefined if it should stay as it is. */
function newSettledBefore(bill: Bill, log: Log, now: Date): Day | undefined {
  const { schedule } = bill;
  const { settledBefore = FIRST_DAY } = schedule;
  const limit = firstDayOf(addMonths(monthOf(localDay(now)), -1));
  if (
    log.pages.length < MIN_MONTHS_OF_HISTORY ||
    settledBefore >= limit ||
    isPastEnd(schedule, settledBefore)
  )
    return undefined;
  // Undo can still reopen what was paid or moved a moment ago.
  const dayAgo = new Date(now.getTime() - DAY_MS).toISOString();
  if (log.pages.some(({ lastAt }) => lastAt > dayAgo)) return undefined;
  const plan = planOfBill(bill, { log, locale: { language: 'en' } });
  const open = [
    ...openBetween(plan, FIRST_DAY, limit),
    ...log.moves.filter(({ slot }) => !isSettled(log, slot)),
  ];
  const day = open.map(({ slot }) => plannedDay(slot)).reduce((a, b) => earlierDay(a, b), limit);
  return day > settledBefore ? day : undefined;
}

const withSettledBefore = (bill: Bill, settledBefore: Day): Bill => ({
  ...bill,
  schedule: { ...bill.schedule, settledBefore },
});

export function withAdvancedSettledBefore(records: FinanceRecords, now: Date): Partial<FinanceRecords> {
  const bills = records.bills.map((bill) => {
    const day = newSettledBefore(bill, logOf(records, bill.id), now);
    return day ? withSettledBefore(bill, day) : bill;
  });
  return bills.some((bill, index) => bill !== records.bills[index]) ? { bills } : {};
}

/** Marking an old date unpaid moves `settledBefore` back to that date. */
export function withReopenedDate(
  { bills }: FinanceRecords,
  bill: Bill,
  { slot }: Occurrence,
): Partial<FinanceRecords> {
  if (slot >= (bill.schedule.settledBefore ?? FIRST_DAY)) return {};
  return {
    bills: bills.map((other) => (other === bill ? withSettledBefore(bill, plannedDay(slot)) : other)),
  };
}
