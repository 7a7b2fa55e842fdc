// When each care task is next due, as a pet's or plant's page lists it.
import { agendaMessages } from '@/data/agenda/messages';
import { type AgendaItem, overdueItems, waitingItem } from '@/data/agenda/missed';
import { type Plan, planById } from '@/data/agenda/plan';
import { currentOccurrence } from '@/data/edits/draft';
import type { ModuleContext } from '@/data/module';
import { type Day, LAST_DAY } from '@/lib/dates/days';
import { formatRelativeDay } from '@/lib/dates/format';
import { sortedBy } from '@/lib/lists';

import type { CareTask } from './schema';

export interface DueTask {
  id: string;
  task: CareTask;
  /** The occurrence to show: today's if there is one, or else the last missed one, or else the next. */
  item: AgendaItem;
  isOverdue: boolean;
}

export const isDue = (plan: Plan, today: Day): boolean =>
  (waitingItem(plan, today)?.dueDay ?? LAST_DAY) <= today;

/** Overdue tasks first, then the rest by their next day. */
export function dueTasksOf(tasks: readonly CareTask[], plans: readonly Plan[], today: Day): DueTask[] {
  const due = tasks.flatMap((task) => {
    const plan = planById(plans, task.id);
    if (!plan) return [];
    const item = waitingItem(plan, today) ?? currentOccurrence(plan, today);
    return { id: task.id, task, item, isOverdue: overdueItems(plan, today).length > 0 };
  });
  return sortedBy(due, ({ item, isOverdue }) => (isOverdue ? '' : item.dueDay));
}

export function describeDue({ item, isOverdue }: DueTask, { today, locale }: ModuleContext): string {
  return isOverdue ? agendaMessages[locale.language].overdue : formatRelativeDay(item.dueDay, today, locale);
}
