// Lower bounds on when a plan can next alert. Building a plan's item is slow, and with thousands of plans
// these bounds rule most of them out first.

import { nextOpen, openBetween } from '@/data/agenda/occurrences';
import { type Occurrence, ON_TIME, type Plan } from '@/data/agenda/plan';
import { type Period, waitsUntilDone } from '@/data/schedule/schedule';
import { addDays, type Day, NO_DATE } from '@/lib/dates/days';
import { HOUR_MS, localDay, MINUTE_MS, plannedTime, type Time } from '@/lib/dates/wallClock';
import { memoByKey, memoEach } from '@/lib/memo';
import { repeatsWithinDay } from '@/lib/recurrence/timing';

import { followUpsAfter, lastMissed } from './followUps';
import { createMomentOn } from './item';
import { leadMinutes } from './lateAlerts';

/** Each gives a moment before which the plan has no alert, or Infinity if it has none at all. */
interface Bounds {
  /** Quick: from the plan's time of day alone, where it has only one. */
  rough(plan: Plan): number;
  /** Slower and tighter: from the plan's next occurrence. */
  precise(plan: Plan): number;
}

function longestLead({ alerts }: Plan): number {
  if (alerts === ON_TIME) return 0;
  const minutes = Math.max(0, ...alerts.map(leadMinutes));
  // A clock change can lengthen a lead of whole days.
  return minutes > 0 ? minutes * MINUTE_MS + HOUR_MS : 0;
}

/** A time of day, or none for an untimed occurrence. */
type DueTime = Occurrence['time'];

/**
 * A plan's open occurrences around one day. It holds wall-clock times only, so it is valid in any time zone.
 */
interface Outlook {
  timesToday: DueTime[];
  /** The first occurrence after today. */
  later?: Pick<Occurrence, 'dueDay' | 'time'>;
  /** The times of the occurrences that may still get follow-ups. */
  followedUpFrom: DueTime[];
}

const timesOf = (occurrences: readonly Occurrence[]): DueTime[] => occurrences.map(({ time }) => time);

const outlookOf = memoEach((plan: Plan, today: Day): Outlook => {
  const first = nextOpen(plan, today);
  const isDueToday = first?.dueDay === today;
  const later = isDueToday ? nextOpen(plan, addDays(today, 1)) : first;
  const timesToday = isDueToday ? timesOf(openBetween(plan, today, today)) : [];
  return {
    timesToday,
    // A move can put an untimed occurrence on that day. It is listed last but may alert first, so assume
    // 00:00.
    later: later && { dueDay: later.dueDay, time: plan.log.moves.length > 0 ? '00:00' : later.time },
    followedUpFrom: plan.keepsReminding ? timesOf(lastMissed(plan, today)).concat(timesToday) : [],
  };
});

export function boundsAfter(after: number, untimedAlertTime: Time): Bounds {
  const today = localDay(new Date(after));
  const [yesterday, tomorrow] = [addDays(today, -1), addDays(today, 1)];
  const momentOn = createMomentOn();
  const firstAfter = (moments: number[]): number => Math.min(...moments.filter((at) => at > after));

  const startOf = memoByKey((day: Day) => momentOn(day, '00:00'));
  const todayAt = memoByKey((time: Time) => firstAfter([momentOn(today, time)]));
  const nextAt = memoByKey((time: Time) => Math.min(todayAt(time), momentOn(tomorrow, time)));
  const nextFollowUpAt = memoByKey((time: Time) => {
    const { minutes, dailyAt = time } = followUpsAfter(time, false, untimedAlertTime);
    const dueMoments = [momentOn(yesterday, time), momentOn(today, time)];
    return firstAfter([
      nextAt(dailyAt),
      ...dueMoments.flatMap((due) => minutes.map((gap) => due + gap * MINUTE_MS)),
    ]);
  });

  const soonest = (times: readonly DueTime[], momentAt: (time: Time) => number): number =>
    times.length === 0 ? Infinity : Math.min(...times.map((time) => momentAt(time ?? untimedAlertTime)));

  function precise(plan: Plan): number {
    if (plan.alerts.length === 0) return Infinity;
    const { timesToday, later, followedUpFrom } = outlookOf(plan, today);
    let due = soonest(timesToday, todayAt);
    if (due === Infinity && later && later.dueDay !== NO_DATE)
      due = momentOn(later.dueDay, later.time ?? untimedAlertTime);
    return Math.min(soonest(followedUpFrom, nextFollowUpAt), due - longestLead(plan));
  }

  function rough(plan: Plan): number {
    const { periods, end } = plan.schedule;
    const { from, startAt, repeat } = periods[0] as Period;
    if (periods.length > 1 || plan.log.moves.length > 0) return precise(plan);
    // Most of a long history is single dates that have passed.
    if (!repeat && from < today) return plan.keepsReminding ? precise(plan) : Infinity;
    if (end && end < today) return precise(plan);
    if (repeatsWithinDay(repeat) || waitsUntilDone(repeat) || from === NO_DATE) return precise(plan);
    const time = plannedTime(startAt) ?? untimedAlertTime;
    const due = (from > tomorrow ? startOf(from) : nextAt(time)) - longestLead(plan);
    return plan.keepsReminding ? Math.min(due, nextFollowUpAt(time)) : due;
  }

  return { rough, precise };
}
