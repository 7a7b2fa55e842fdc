// A bill stays owed until it is paid, so finding what is overdue would walk all of its paid years at every
// launch. Housekeeping therefore notes in its schedule up to which day nothing is open.
import { openBetween } from '@/data/agenda/occurrences';
import type { Occurrence } from '@/data/agenda/plan';
import { isSettled, type Log, logOf } from '@/data/schedule/log';
import { isPastEnd } from '@/data/schedule/schedule';
import { addMonths, type Day, DAY_MS, earlierDay, FIRST_DAY, firstDayOf, monthOf } from '@/lib/dates/days';
import { localDay, plannedDay } from '@/lib/dates/wallClock';

import { planOfBill } from './bills';
import type { Bill, Ledger } from './schema';

/** A shorter history costs next to nothing to walk. */
const MONTHS_WORTH_NOTING = 12;

/** The day to note, if it is later than the one that is. */
function laterMark(bill: Bill, log: Log, now: Date): Day | undefined {
  const { schedule } = bill;
  const { settledBefore = FIRST_DAY } = schedule;
  const limit = firstDayOf(addMonths(monthOf(localDay(now)), -1));
  if (log.pages.length < MONTHS_WORTH_NOTING || settledBefore >= limit || isPastEnd(schedule, settledBefore))
    return undefined;
  // Undo can still reopen what was paid or moved a moment ago.
  const dayAgo = new Date(now.getTime() - DAY_MS).toISOString();
  if (log.pages.some(({ lastAt }) => lastAt > dayAgo)) return undefined;
  const plan = planOfBill(bill, { log, locale: { language: 'en' } });
  const open = [
    ...openBetween(plan, FIRST_DAY, limit),
    ...log.moves.filter(({ slot }) => !isSettled(log, slot)),
  ];
  const mark = open.map(({ slot }) => plannedDay(slot)).reduce((first, day) => earlierDay(first, day), limit);
  return mark > settledBefore ? mark : undefined;
}

const marked = (bill: Bill, settledBefore: Day): Bill => ({
  ...bill,
  schedule: { ...bill.schedule, settledBefore },
});

export function withSettledYears(ledger: Ledger, now: Date): Partial<Ledger> {
  const bills = ledger.bills.map((bill) => {
    const mark = laterMark(bill, logOf(ledger, bill.id), now);
    return mark ? marked(bill, mark) : bill;
  });
  return bills.some((bill, index) => bill !== ledger.bills[index]) ? { bills } : {};
}

/** A date that is open again takes the note back to its day. */
export function withReopenedDate({ bills }: Ledger, bill: Bill, { slot }: Occurrence): Partial<Ledger> {
  if (slot >= (bill.schedule.settledBefore ?? FIRST_DAY)) return {};
  return { bills: bills.map((other) => (other === bill ? marked(bill, plannedDay(slot)) : other)) };
}
