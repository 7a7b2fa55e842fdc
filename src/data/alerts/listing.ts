// Lists a plan's coming occurrences compactly. A daily, weekly or every-N-days rule repeats after a fixed
// number of days, called a round here. Such a plan is expanded only up to its last exception or pause, plus
// one round, which stands for all later ones. Other rules are listed day by day for three years.

import { nextOpen, openBetween } from '@/data/agenda/occurrences';
import type { Occurrence, Plan } from '@/data/agenda/plan';
import { lastSettledSlot } from '@/data/schedule/log';
import { isPastEnd, lastPeriod, type Schedule, waitsUntilDone } from '@/data/schedule/schedule';
import { addDays, type Day, daysBetween, earlierDay, laterDay } from '@/lib/dates/days';
import { DAY_MINUTES, plannedDay, type Time, toPlannedAt } from '@/lib/dates/wallClock';
import type { Cycle, Track } from '@/lib/platform/notifier/systemAlarms';
import type { RepeatRule } from '@/lib/recurrence/rule';

/** Enough for three occurrences of a yearly rule, and their warnings. */
const LISTED_DAYS = 3 * 366 + 120;
/** Even at 96 times a day, this many occurrences cover 100 days. */
const MOST_LISTED = 10_000;

/** From `from` on, the occurrences of any `everyDays` days repeat those of the days before. */
interface Round {
  from: Day;
  everyDays: number;
}

export interface Listing {
  occurrences: readonly Occurrence[];
  round?: Round;
  /** Set if there is no round, and the series goes on past this day. */
  listedUntil?: Day;
}

const commonDivisor = (a: number, b: number): number => (b === 0 ? a : commonDivisor(b, a % b));

function roundDaysOf(rule: RepeatRule): number | undefined {
  const { freq, every = 1, intervalDays = 1, everyMinutes, hours } = rule;
  if (freq === 'monthly' || freq === 'yearly' || waitsUntilDone(rule)) return undefined;
  const days = { daily: 1, weekly: 7 * every, interval: intervalDays }[freq];
  // Every 100 minutes round the clock, the times of day come round only every fifth day.
  const drift = everyMinutes && !hours ? everyMinutes / commonDivisor(everyMinutes, DAY_MINUTES) : 1;
  return (days * drift) / commonDivisor(days, drift);
}

/** The first day from which only the last rule and the end decide what is open. */
function firstRegularDay({ schedule, log }: Plan, from: Day): Day {
  const period = lastPeriod(schedule);
  const irregular = [period.startAt, lastSettledSlot(log) ?? ''];
  for (const { slot, to = slot } of log.exceptions.values()) irregular.push(slot, to);
  const resumes = (schedule.pauses ?? []).map(({ until = from }) => until);
  const dayAfter = addDays(plannedDay(irregular.reduce(laterDay)), 1);
  return [period.from, dayAfter, ...resumes].reduce(laterDay, from);
}

/** The last day on which something at this time may be due, if the schedule ends or is switched off. */
function lastDayOf(schedule: Schedule, time: Time | undefined): Day | undefined {
  const lastDays = (schedule.pauses ?? []).flatMap(({ from, until }) => (until ? [] : addDays(from, -1)));
  if (schedule.end) {
    const endDay = plannedDay(schedule.end);
    lastDays.push(isPastEnd(schedule, toPlannedAt(endDay, time)) ? addDays(endDay, -1) : endDay);
  }
  return lastDays.length > 0 ? lastDays.reduce(earlierDay) : undefined;
}

/** The plan's open occurrences from this day on. Days before `irregularUntil` are kept out of the round. */
export function listOccurrences(plan: Plan, from: Day, irregularUntil: Day = from): Listing {
  const first = nextOpen(plan, from);
  if (!first) return { occurrences: [] };
  const { repeat } = lastPeriod(plan.schedule);
  const everyDays = repeat && roundDaysOf(repeat);
  if (everyDays) {
    const round = { from: laterDay(firstRegularDay(plan, from), irregularUntil), everyDays };
    const occurrences = openBetween(plan, from, addDays(round.from, everyDays - 1), MOST_LISTED);
    if (occurrences.length < MOST_LISTED) return { occurrences, round };
  }
  const occurrences = openBetween(plan, from, addDays(first.dueDay, LISTED_DAYS), MOST_LISTED);
  const last = (occurrences.at(-1) ?? first).dueDay;
  return nextOpen(plan, addDays(last, 1)) ? { occurrences, listedUntil: last } : { occurrences };
}

/**
 * Turns occurrences that share a time of day into single days and cycles. A cycle starts on the earliest day
 * that fits it, and lists its gaps in `except`. So a series with one skipped day far ahead is still a cycle,
 * which iOS can repeat by itself.
 */
export function daysOf(
  occurrences: readonly Occurrence[],
  round: Round | undefined,
): Pick<Track, 'days' | 'cycles'> {
  const days = new Set(occurrences.map(({ dueDay }) => dueDay));
  const cycles: Cycle[] = [];
  for (const { plan, dueDay, time } of occurrences) {
    if (!round || dueDay < round.from) continue;
    const { everyDays } = round;
    const from = [...days].find((day) => daysBetween(day, dueDay) % everyDays === 0) ?? dueDay;
    const except: Day[] = [];
    for (let day = from; day <= dueDay; day = addDays(day, everyDays))
      if (!days.delete(day)) except.push(day);
    const until = lastDayOf(plan.schedule, time);
    cycles.push({ from, everyDays, ...(until && { until }), except });
  }
  return { days: [...days], cycles };
}
