// Today's list as it stands at one minute: a series is one row, and every figure is a count of rows.
import type { Day } from '@/lib/dates/days';
import { type Time, toPlannedAt } from '@/lib/dates/wallClock';
import { groupBy, partition } from '@/lib/lists';
import { repeatsWithinDay } from '@/lib/recurrence/timing';

import { isMissedDose } from './doses';
import { type AgendaItem, withMissed } from './missed';
import { byDueTime } from './occurrences';
import type { Occurrence } from './plan';
import type { TodayAgenda } from './today';

export interface DayItem extends AgendaItem {
  /** For a row that stands for several times of one day. Skipped times are not counted. */
  tally?: { done: number; total: number };
  /** It was not done, and is no longer owed. */
  hasLapsed?: boolean;
}

export interface TodayRows {
  /** From earlier days, the most pressing first. */
  overdue: readonly DayItem[];
  /** Today's rows above the "now" line. Each counts as due and as overdue. */
  passed: readonly DayItem[];
  ahead: readonly DayItem[];
  untimed: readonly DayItem[];
  /** Done, skipped or lapsed today. */
  closed: readonly DayItem[];
}

const isDone = ({ outcome }: Occurrence): boolean => outcome !== undefined && !outcome.skipped;

const flagRank = ({ plan }: Occurrence): number => (plan.isFlagged ? 0 : 1);

/** Among items of the same time, or with no time, flagged ones come first. */
export const byTimeThenFlag = (a: Occurrence, b: Occurrence): number =>
  byDueTime(a, b) || flagRank(a) - flagRank(b);

/** A long backlog shows only its first rows, so stale routines come last. */
function urgencyRank({ plan, repeat }: Occurrence): number {
  if (plan.type.isDose) return 0;
  if (plan.isFlagged) return 1;
  if (plan.type.whenMissed === 'each') return 2;
  return repeat ? 4 : 3;
}

/**
 * The one row of a series that repeats within the day. It shows the most recent time if that is still open, or else
 * the next open one. When none is left, it shows the day's last.
 */
function rowOfTimes(times: Occurrence[], now: Time): DayItem {
  times.sort(byDueTime);
  const latest = times.findLastIndex(({ time = now }) => time <= now);
  const shown = times.slice(Math.max(latest, 0)).find(({ outcome }) => !outcome) ?? times.at(-1);
  const total = times.filter(({ outcome }) => !outcome?.skipped).length;
  return { ...(shown as Occurrence), tally: { done: times.filter(isDone).length, total } };
}

function withTimesJoined(items: readonly Occurrence[], today: Day, now: Time): DayItem[] {
  const [several, single] = partition(
    items,
    ({ plan, dueDay, repeat }) => dueDay === today && repeatsWithinDay(repeat) && !plan.type.isDose,
  );
  const series = [...groupBy(several, ({ plan }) => plan).values()];
  return single.concat(series.map((times) => rowOfTimes(times, now)));
}

/** Moves each series' missed days onto its first open row of today. Those that find none stay overdue. */
function withMissedJoined(
  open: readonly DayItem[],
  overdue: readonly AgendaItem[],
): [open: DayItem[], overdue: AgendaItem[]] {
  const [joining, apart] = partition(overdue, ({ plan }) => plan.type.whenMissed === 'collapse');
  const missed = new Map(joining.map((item) => [item.plan, item]));
  const joined = open.map((item) => {
    const earlier = missed.get(item.plan);
    missed.delete(item.plan);
    return earlier ? withMissed(item, earlier) : item;
  });
  return [joined, apart.concat([...missed.values()])];
}

/** With `listId`, only the reminders of that list. */
export function todayRows(agenda: TodayAgenda, today: Day, now: Time, listId?: string): TodayRows {
  const inList = <Item extends Occurrence>(items: readonly Item[]): readonly Item[] =>
    listId ? items.filter(({ plan }) => plan.listId === listId) : items;
  const isOwedDose = (dose: Occurrence): boolean => isMissedDose(dose, toPlannedAt(today, now));
  const hasPassed = ({ time = now }: Occurrence): boolean => time < now;

  const all = inList([...agenda.timed, ...agenda.untimed, ...agenda.settled]);
  const [settled, unsettled] = partition(
    withTimesJoined(all, today, now).sort(byTimeThenFlag),
    ({ outcome }) => outcome !== undefined,
  );
  const [lapsed, owed] = partition(
    unsettled,
    (item) => item.plan.type.isDose === true && hasPassed(item) && !isOwedDose(item),
  );
  const [open, overdue] = withMissedJoined(owed, inList(agenda.overdue));
  const [timed, untimed] = partition(open, ({ time }) => time !== undefined);
  const [passed, ahead] = partition(timed, hasPassed);
  return {
    overdue: overdue
      .concat(inList(agenda.lastNight).filter(isOwedDose))
      .sort((a, b) => urgencyRank(a) - urgencyRank(b) || byDueTime(a, b)),
    passed,
    ahead,
    untimed,
    closed: settled.concat(lapsed.map((dose) => ({ ...dose, hasLapsed: true }))).sort(byDueTime),
  };
}

export type TodayFigures = Record<'due' | 'overdue' | 'done' | 'skipped' | 'lapsed' | 'total', number>;

/** `total` is what is done or still open, so a day with a skipped item can still be completed. */
export function figuresOf({ overdue, passed, ahead, untimed, closed }: TodayRows): TodayFigures {
  const due = passed.length + ahead.length + untimed.length;
  const done = closed.filter(isDone).length;
  const lapsed = closed.filter(({ hasLapsed }) => hasLapsed).length;
  return {
    due,
    overdue: overdue.length + passed.length,
    done,
    skipped: closed.length - done - lapsed,
    lapsed,
    total: overdue.length + due + done,
  };
}
