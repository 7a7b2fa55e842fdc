// What the Reminders screen lists: each reminder of a view once, under the day of the occurrence it waits for.
import { type AgendaItem, waitingItem } from '@/data/agenda/missed';
import type { Plan } from '@/data/agenda/plan';
import { currentOccurrence } from '@/data/edits/draft';
import { isOff, isUndated } from '@/data/schedule/schedule';
import { forEachInSteps, type Work } from '@/data/storage/slices';
import type { Day } from '@/lib/dates/days';
import { groupBy, sortedBy } from '@/lib/lists';
import { memoEach } from '@/lib/memo';

export const VIEWS = ['planned', 'undated', 'flagged', 'alarms'] as const;

/** One of `VIEWS`, or a list's id. */
export type View = string;

type Standing = 'overdue' | 'upcoming' | 'off' | 'finished';

export interface OverviewRow {
  id: string;
  standing: Standing;
  /** The occurrence that it waits for or, when there is none, its last one. */
  item: AgendaItem;
}

interface OverviewGroup {
  standing: Standing;
  /** The day of upcoming rows, or else the standing. */
  key: string;
  rows: OverviewRow[];
}

export interface Overview {
  /** Overdue, then day by day, then those with no date, those switched off, and the finished. */
  groups: OverviewGroup[];
  /** For every view, how many of its reminders are not finished. */
  counts: ReadonlyMap<View, number>;
}

export const rowOf = memoEach((plan: Plan, today: Day): OverviewRow => {
  const { id, schedule } = plan;
  const item = waitingItem(plan, today);
  if (item) return { id, standing: item.dueDay < today ? 'overdue' : 'upcoming', item };
  return { id, standing: isOff(schedule) ? 'off' : 'finished', item: currentOccurrence(plan, today) };
});

function viewsOf({ schedule, isFlagged, kind, listId }: Plan): View[] {
  const views = [isUndated(schedule) ? 'undated' : 'planned'];
  if (isFlagged) views.push('flagged');
  if (kind === 'alarm') views.push('alarms');
  if (listId) views.push(listId);
  return views;
}

/** Untimed rows sort after the timed ones of their day. */
const dueKeyOf = ({ item: { dueDay, time = '24' } }: OverviewRow): string => dueDay + time;

/** Finished reminders are listed latest first. Among the others, flagged ones lead. */
function inOrder(standing: Standing, rows: readonly OverviewRow[]): OverviewRow[] {
  if (standing === 'finished') return sortedBy(rows, dueKeyOf).reverse();
  return sortedBy(rows, (row) => `${row.item.plan.isFlagged ? 0 : 1}${dueKeyOf(row)}`);
}

/** Works out every row in steps, so that `overview` finds them cached. With thousands of reminders that is most of its time. */
export function* prepareOverview(reminderPlans: readonly Plan[], today: Day): Work<true> {
  yield* forEachInSteps(reminderPlans, (plan) => rowOf(plan, today));
  return true;
}

export function overview(reminderPlans: readonly Plan[], view: View, today: Day): Overview {
  const counts = new Map<View, number>();
  const byStanding: Record<Standing, OverviewRow[]> = { overdue: [], upcoming: [], off: [], finished: [] };
  for (const plan of reminderPlans) {
    const [row, views] = [rowOf(plan, today), viewsOf(plan)];
    if (views.includes(view)) byStanding[row.standing].push(row);
    if (row.standing !== 'finished') for (const name of views) counts.set(name, (counts.get(name) ?? 0) + 1);
  }
  const groups: OverviewGroup[] = [];
  for (const [standing, all] of Object.entries(byStanding) as [Standing, OverviewRow[]][]) {
    const byKey = groupBy(all, ({ item }) => (standing === 'upcoming' ? item.dueDay : standing));
    for (const [key, rows] of sortedBy([...byKey], ([day]) => day)) {
      groups.push({ standing, key, rows: inOrder(standing, rows) });
    }
  }
  return { groups, counts };
}
