// Works out each reminder's state today. Search uses it to sort hits by date and to tick them, and a note
// uses it to show the reminders made from it.

import { describeSchedule } from '@/data/agenda/describe';
import { agendaMessages } from '@/data/agenda/messages';
import { type AgendaItem, waitingItem } from '@/data/agenda/missed';
import { settledBetween } from '@/data/agenda/occurrences';
import { dueAtOf, type Plan } from '@/data/agenda/plan';
import { currentOccurrence } from '@/data/edits/draft';
import type { ModuleContext, SearchEntry } from '@/data/module';
import { planOfReminder } from '@/data/modules/reminders/plans';
import type { Records } from '@/data/registry';
import { logOf } from '@/data/schedule/log';
import { isSeries, lastPeriod } from '@/data/schedule/schedule';
import type { Day } from '@/lib/dates/days';
import { formatWhen } from '@/lib/dates/format';
import { localDay } from '@/lib/dates/wallClock';
import { caption } from '@/lib/i18n/messages';
import { partition, sortedBy } from '@/lib/lists';
import { memoEach, memoLast } from '@/lib/memo';

export interface ReminderStatus {
  /** The occurrence to show for the reminder, and to complete when it is ticked. */
  item: AgendaItem;
  /** `inactive` has nothing to tick: it has lapsed, ended or been switched off. */
  state: 'open' | 'overdue' | 'settled' | 'inactive';
  /** Still to do, or ticked today. Counting the latter keeps a row from jumping when it is ticked. */
  isCurrent: boolean;
}

export const reminderStatusOf = memoEach((plan: Plan, today: Day): ReminderStatus => {
  const next = waitingItem(plan, today);
  if (next && next.dueDay <= today)
    return { item: next, state: next.dueDay < today ? 'overdue' : 'open', isCurrent: true };
  const settledToday = isSeries(plan.schedule) ? settledBetween(plan, today, today).at(-1) : undefined;
  if (next && !settledToday) return { item: next, state: 'open', isCurrent: true };
  const item = settledToday ?? currentOccurrence(plan, today);
  const isCurrent = item.outcome !== undefined && localDay(new Date(item.outcome.doneAt)) === today;
  return { item, state: item.outcome ? 'settled' : 'inactive', isCurrent: isCurrent || next !== undefined };
});

/** The ids of the records, such as notes, that a reminder still to be done was made from. */
export function linkedIdsOf(records: Records, today: Day): Set<string> {
  const ids = new Set<string>();
  for (const reminder of records.reminders) {
    if (!reminder.sourceId) continue;
    const plan = planOfReminder(reminder, { log: logOf(records, reminder.id) });
    if (reminderStatusOf(plan, today).isCurrent) ids.add(reminder.sourceId);
  }
  return ids;
}

/** "Overdue · Yesterday, 09:00 · Every week". */
export function describeReminderStatus({ item, state }: ReminderStatus, context: ModuleContext): string {
  const { today, locale } = context;
  const t = agendaMessages[locale.language];
  return caption(
    state === 'overdue' && t.overdue,
    item.outcome && (item.outcome.skipped ? t.skipped : t.done),
    formatWhen(item.dueDay, item.time, today, locale),
    lastPeriod(item.plan.schedule).repeat && describeSchedule(item.plan.schedule, context),
  );
}

/** The reminders' entries: those still to do by their date, then the finished ones, latest first. */
export const remindersByDate = memoLast(
  (entries: readonly SearchEntry[], plans: readonly Plan[], today: Day) => {
    const statuses = new Map(plans.map((plan) => [plan.id, reminderStatusOf(plan, today)]));
    const statusOfEntry = ({ id }: SearchEntry): ReminderStatus => statuses.get(id) as ReminderStatus;
    const byDate = (some: SearchEntry[]): SearchEntry[] =>
      sortedBy(some, (entry) => dueAtOf(statusOfEntry(entry).item));
    const [current, finished] = partition(entries, (entry) => statusOfEntry(entry).isCurrent);
    return { entries: byDate(current).concat(byDate(finished).reverse()), statuses };
  },
);
