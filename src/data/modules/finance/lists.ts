// The rows of Finance's three lists, in their order.
import { nextOpen, occurrenceOn, openBetween } from '@/data/agenda/occurrences';
import { type Occurrence, occurrenceKey, type Plan } from '@/data/agenda/plan';
import type { ModuleContext } from '@/data/module';
import { lastSettledSlot } from '@/data/schedule/log';
import { addDays, type Day, FIRST_DAY, LAST_DAY } from '@/lib/dates/days';
import { partition, sortedBy } from '@/lib/groups';
import { memoEach } from '@/lib/memo';
import type { Money } from '@/lib/money/currencies';
import { totalsByCurrency } from '@/lib/money/totals';

import { billType, DUE_SOON_DAYS } from './bills';
import { isSettled } from './debts';
import type { Debt, Ledger, Transaction } from './schema';

/** One date of one bill. */
export interface BillLine {
  id: string;
  occurrence: Occurrence;
}

interface BillOverview {
  /** Every date that is overdue or due soon, and the next date of each other bill. Soonest first. */
  unpaid: BillLine[];
  /** Each bill's last paid or skipped date, latest first. */
  paid: BillLine[];
  /** The payments that are overdue or due soon. Those whose amount varies add nothing to the totals. */
  due: { count: number; totals: Money[]; varying: number };
}

const datesOf = memoEach((plan: Plan, today: Day) => {
  const until = addDays(today, DUE_SOON_DAYS);
  const due = openBetween(plan, FIRST_DAY, until);
  const last = lastSettledSlot(plan.log);
  return {
    due,
    unpaid: due.length > 0 ? due : (nextOpen(plan, until) ?? []),
    paid: last ? occurrenceOn(plan, last) : [],
  };
});

const linesOf = (occurrences: Occurrence[], suffix: string): BillLine[] =>
  sortedBy(occurrences, ({ dueDay }) => dueDay).map((occurrence) => ({
    id: occurrenceKey(occurrence) + suffix,
    occurrence,
  }));

export function billOverview(plans: readonly Plan[], { today, currency }: ModuleContext): BillOverview {
  const dates = plans.filter(({ type }) => type === billType).map((plan) => datesOf(plan, today));
  const due = dates.flatMap((bill) => bill.due).map(({ terms }) => terms);
  const [known, varying] = partition(due, ({ amountMinor }) => amountMinor !== undefined);
  return {
    unpaid: linesOf(
      dates.flatMap(({ unpaid }) => unpaid),
      '',
    ),
    paid: linesOf(
      dates.flatMap(({ paid }) => paid),
      ':paid',
    ).reverse(),
    due: {
      count: due.length,
      totals: totalsByCurrency(known, ({ amountMinor = 0 }) => amountMinor, currency),
      varying: varying.length,
    },
  };
}

export const latestFirst = memoEach((transactions: Ledger['transactions']): readonly Transaction[] =>
  sortedBy(transactions, ({ date }) => date).reverse(),
);

/** Open debts by their due date, and the settled ones. */
export const debtGroups = memoEach((debts: Ledger['debts']): Record<'open' | 'settled', Debt[]> => {
  const [settled, open] = partition(debts, isSettled);
  return { open: sortedBy(open, ({ dueDate = LAST_DAY }) => dueDate), settled: settled.reverse() };
});
