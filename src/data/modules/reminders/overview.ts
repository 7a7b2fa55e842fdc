// The reminders screen: every reminder once, by the occurrence that waits next, in the chosen view.
import { type AgendaItem, waitingItem } from '@/data/agenda/missed';
import type { Plan } from '@/data/agenda/plan';
import { currentOccurrence } from '@/data/edits/draft';
import { isOff, isUndated } from '@/data/schedule/schedule';
import type { Day } from '@/lib/dates/days';
import { groupBy, sortedBy } from '@/lib/groups';

export const VIEWS = ['planned', 'undated', 'flagged', 'alarms'] as const;

/** One of `VIEWS`, or a list's id. */
export type View = string;

/** The day on which its rows are due, or why they have none. They sort as text in this order. */
const RESTING = { overdue: '0', off: 'off', finished: 'past' } as const;

export type ReminderStatus = keyof typeof RESTING | 'upcoming';

export interface OverviewRow {
  id: string;
  standing: ReminderStatus;
  /** The occurrence that waits or, when there is none, the one that stands for the reminder. */
  item: AgendaItem;
}

interface OverviewGroup {
  standing: ReminderStatus;
  /** For upcoming rows. */
  day: Day;
  rows: OverviewRow[];
}

export function rowOf(plan: Plan, today: Day): OverviewRow {
  const { id, schedule } = plan;
  const item = waitingItem(plan, today);
  if (item) return { id, standing: item.dueDay < today ? 'overdue' : 'upcoming', item };
  return { id, standing: isOff(schedule) ? 'off' : 'finished', item: currentOccurrence(plan, today) };
}

function isInView(plan: Plan, view: View): boolean {
  if (plan.sourceModule !== 'reminders') return false;
  if (view === 'planned' || view === 'undated') return isUndated(plan.schedule) === (view === 'undated');
  if (view === 'flagged') return plan.isFlagged === true;
  return view === 'alarms' ? plan.kind === 'alarm' : plan.listId === view;
}

/** How many reminders of the view are still to be done. */
export const countWaiting = (plans: readonly Plan[], view: View, today: Day): number =>
  plans.filter((plan) => isInView(plan, view) && (waitingItem(plan, today) ?? isOff(plan.schedule))).length;

const groupKeyOf = ({ standing, item }: OverviewRow): string =>
  standing === 'upcoming' ? item.dueDay : RESTING[standing];

/** Flagged ones first, and untimed ones after the timed. */
const orderOf = ({ item: { plan, dueDay, time = '24' } }: OverviewRow): string =>
  `${plan.isFlagged ? 0 : 1}${dueDay}${time}`;

/** Overdue, then day by day, then those with no date, those switched off, and the finished, latest first. */
export function overview(plans: readonly Plan[], view: View, today: Day): OverviewGroup[] {
  const rows = plans.filter((plan) => isInView(plan, view)).map((plan) => rowOf(plan, today));
  const groups = groupBy(rows, groupKeyOf);
  return [...groups.keys()].sort().map((day) => {
    const held = groups.get(day) ?? [];
    const { standing } = held[0] as OverviewRow;
    const inOrder =
      standing === 'finished'
        ? sortedBy(held, (row) => orderOf(row).slice(1)).reverse()
        : sortedBy(held, orderOf);
    return { standing, day, rows: inOrder };
  });
}
