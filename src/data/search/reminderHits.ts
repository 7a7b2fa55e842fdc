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
import { partition, sortedBy } from '@/lib/groups';
import { caption } from '@/lib/i18n/messages';
import { memoEach, memoLast } from '@/lib/memo';

export interface Standing {
  /** The occurrence that stands for the reminder, and that a tick settles. */
  item: AgendaItem;
  /** `resting` has nothing to tick: it has lapsed, ended or been switched off. */
  state: 'open' | 'overdue' | 'settled' | 'resting';
  /** It is still to do, or was ticked today and so keeps its place among those that are. */
  isCurrent: boolean;
}

export const standingOf = memoEach((plan: Plan, today: Day): Standing => {
  const next = waitingItem(plan, today);
  if (next && next.dueDay <= today)
    return { item: next, state: next.dueDay < today ? 'overdue' : 'open', isCurrent: true };
  const settledToday = isSeries(plan.schedule) ? settledBetween(plan, today, today).at(-1) : undefined;
  if (next && !settledToday) return { item: next, state: 'open', isCurrent: true };
  const item = settledToday ?? currentOccurrence(plan, today);
  const isCurrent = item.outcome !== undefined && localDay(new Date(item.outcome.doneAt)) === today;
  return { item, state: item.outcome ? 'settled' : 'resting', isCurrent: isCurrent || next !== undefined };
});

/** The ids of the records, such as notes, that a reminder still to be done was made from. */
export function linkedIdsOf(records: Records, today: Day): Set<string> {
  const ids = new Set<string>();
  for (const reminder of records.reminders) {
    if (!reminder.sourceId) continue;
    const plan = planOfReminder(reminder, { log: logOf(records, reminder.id) });
    if (standingOf(plan, today).isCurrent) ids.add(reminder.sourceId);
  }
  return ids;
}

/** "Overdue · Yesterday, 09:00 · Every week". */
export function describeStanding({ item, state }: Standing, context: ModuleContext): string {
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
    const standings = new Map(plans.map((plan) => [plan.id, standingOf(plan, today)]));
    const standingAt = ({ id }: SearchEntry): Standing => standings.get(id) as Standing;
    const byDate = (some: SearchEntry[]): SearchEntry[] =>
      sortedBy(some, (entry) => dueAtOf(standingAt(entry).item));
    const [current, finished] = partition(entries, (entry) => standingAt(entry).isCurrent);
    return { entries: byDate(current).concat(byDate(finished).reverse()), standings };
  },
);
