// Expands a plan's schedule and log into occurrences. The dashboard, the calendar, the history and the
// scheduler all get theirs here, so they always agree.
import { isAwaited, nextAwaited } from '@/data/schedule/awaited';
import { isSettled, outcomeAt } from '@/data/schedule/log';
import { outcomesIn } from '@/data/schedule/outcomes';
import {
  isOffOn,
  isPastEnd,
  isRuled,
  lastDayInForce,
  lastPeriod,
  pauseOn,
  type Period,
  periodOf,
  periodOn,
  restsAt,
  type Schedule,
  type Slot,
  type Terms,
  waitsUntilDone,
} from '@/data/schedule/schedule';
import {
  addDays,
  type Day,
  daysBetween,
  FIRST_DAY,
  earlierDay,
  LAST_DAY,
  laterDay,
  monthOf,
  toDay,
  toDayNumber,
} from '@/lib/dates/days';
import { type PlannedAt, plannedDay, plannedTime, toPlannedAt } from '@/lib/dates/wallClock';
import { ascending } from '@/lib/lists';
import { memoEach } from '@/lib/memo';
import type { RepeatRule } from '@/lib/recurrence/rule';
import { seekerFor } from '@/lib/recurrence/series';
import { slotsOn } from '@/lib/recurrence/timing';

import type { Occurrence, Plan } from './plan';

const NONE: readonly Occurrence[] = [];
const NO_TERMS: Terms = {};

const byDay = ascending<Occurrence>(({ dueDay }) => dueDay);
const byTime = ascending<Occurrence>(({ time }) => time ?? '24');

/** Untimed items come after the timed ones of their day. */
export const byDueTime = (a: Occurrence, b: Occurrence): number => byDay(a, b) || byTime(a, b);

/**
 * An occurrence of a repeat-after-done rule is put off until its pause ends. Hiding it would end the series.
 */
function afterPauses(schedule: Schedule, at: PlannedAt): PlannedAt {
  const until = pauseOn(schedule, plannedDay(at))?.until;
  return until ? afterPauses(schedule, toPlannedAt(until, plannedTime(at))) : at;
}

const awaitedOf = memoEach((plan: Plan) => nextAwaited(plan));

/** The occurrence planned for this slot. It does not check that the plan has such a slot: `openOn` does. */
export function occurrenceOn(plan: Plan, slot: Slot): Occurrence {
  const { schedule, log } = plan;
  const exception = log.exceptions.get(slot);
  const outcome = outcomeAt(log, slot);
  const { repeat } = periodOf(schedule, slot);
  const awaits = waitsUntilDone(repeat) && isAwaited(plan, slot);
  const next = awaits ? awaitedOf(plan) : undefined;
  const isNext = next?.slot === slot;
  const placed = exception?.to ?? (isNext ? next.at : slot);
  const dueAt = awaits && !exception?.isExempt ? afterPauses(schedule, placed) : placed;
  const dueDay = plannedDay(dueAt);
  // The next occurrence of a repeat-after-done rule has no fixed day, so no earlier period's terms apply to it.
  const earlier = isNext ? undefined : periodOn(schedule, plannedDay(placed)).terms;
  const terms =
    earlier || exception
      ? { ...plan.terms, ...earlier, ...exception?.keptTerms, ...exception?.terms }
      : (plan.terms ?? NO_TERMS);
  return {
    plan,
    slot,
    dueDay,
    time: plannedTime(dueAt),
    title: terms.title ?? plan.title,
    detail: plan.detailOf ? plan.detailOf(terms, slot) : plan.detail,
    terms,
    repeat,
    outcome,
  };
}

/** Whether the slot is still open and was neither moved nor removed. */
function isInPlace({ log }: Plan, slot: Slot): boolean {
  const exception = log.exceptions.get(slot);
  return !exception?.to && !exception?.isRemoved && !isSettled(log, slot);
}

const seekerOf = memoEach((period: Period, rule: RepeatRule) => seekerFor(plannedDay(period.startAt), rule));

/** The open slots of one period's rule, outside pauses. */
function openByRule(plan: Plan, period: Period, rule: RepeatRule, from: Day, to: Day, limit: number): Slot[] {
  const { schedule } = plan;
  const seek = seekerOf(period, rule);
  const last = toDayNumber(schedule.end ? earlierDay(to, plannedDay(schedule.end)) : to);
  const slots: Slot[] = [];
  const first = toDayNumber(laterDay(from, schedule.settledBefore ?? from));
  for (let next = seek(first); next <= last && slots.length < limit;) {
    const day = toDay(next);
    const pause = pauseOn(schedule, day);
    if (pause && !pause.until) break;
    for (const slot of pause ? [] : slotsOn(period, day)) {
      if (isInPlace(plan, slot) && !isPastEnd(schedule, slot)) slots.push(slot);
    }
    next = seek(pause?.until ? toDayNumber(pause.until) : next + 1);
  }
  return slots;
}

/** Pauses and the end go by where an occurrence shows, not by its slot. */
function showsBetween(
  { plan: { schedule, log }, slot, dueDay, time }: Occurrence,
  from: Day,
  to: Day,
): boolean {
  if (dueDay < from || dueDay > to) return false;
  if (log.exceptions.get(slot)?.isExempt) return !isOffOn(schedule, dueDay);
  return !restsAt(schedule, toPlannedAt(dueDay, time));
}

/** The date of a plan that has never repeated or been moved. */
export function onlyDateOf({ schedule: { periods }, log }: Plan): PlannedAt | undefined {
  const { repeat, startAt } = periods[0] as Period;
  return periods.length === 1 && !repeat && log.moves.length === 0 ? startAt : undefined;
}

/** Whether the plan is a single date outside these days. Most are, and this spares them all other work. */
export function isElsewhere(plan: Plan, from: Day, to: Day): boolean {
  const date = onlyDateOf(plan);
  return date !== undefined && (date < from || plannedDay(date) > to);
}

/** The plan's first `limit` occurrences due from `from` to `to` that are neither done nor skipped. */
export function openBetween(plan: Plan, from: Day, to: Day, limit: number = Infinity): readonly Occurrence[] {
  if (isElsewhere(plan, from, to)) return NONE;
  const { schedule, log } = plan;
  const open: Occurrence[] = [];
  const offer = (slot: Slot): void => {
    const occurrence = occurrenceOn(plan, slot);
    if (showsBetween(occurrence, from, to)) open.push(occurrence);
  };

  schedule.periods.forEach((period, index) => {
    const { repeat, startAt } = period;
    const [first, last] = [laterDay(from, period.from), earlierDay(to, lastDayInForce(schedule, index))];
    if (waitsUntilDone(repeat)) {
      const slot = period === lastPeriod(schedule) ? awaitedOf(plan)?.slot : undefined;
      if (slot && isInPlace(plan, slot)) offer(slot);
    } else if (!repeat) {
      if (startAt >= first && plannedDay(startAt) <= last && isInPlace(plan, startAt)) offer(startAt);
    } else if (first <= last) {
      for (const slot of openByRule(plan, period, repeat, first, last, limit - open.length)) {
        open.push(occurrenceOn(plan, slot));
      }
    }
  });
  for (const { slot, to: at = slot } of log.moves) {
    // A pause may have put off an earlier one, so those are looked at too.
    const mayShow = plannedDay(at) <= to && (at >= from || waitsUntilDone(lastPeriod(schedule).repeat));
    if (mayShow && !isSettled(log, slot)) offer(slot);
  }
  return open.length > 1 ? open.sort(byDueTime).slice(0, limit) : open;
}

/**
 * Whether a done or skipped slot still shows. A record with a stored schedule keeps all of its history. One that
 * only has a date, such as an appointment, shows only the outcome of its present date.
 */
export function isInHistory({ type, schedule, log }: Plan, slot: Slot): boolean {
  if (log.exceptions.get(slot)?.isRemoved) return false;
  return type.collection !== undefined || (isRuled(schedule, slot) && !isPastEnd(schedule, slot));
}

/** Done and skipped occurrences, in no order. They stay whatever becomes of the rule. */
export function settledBetween(plan: Plan, from: Day, to: Day): readonly Occurrence[] {
  const { log } = plan;
  if (log.pages.length === 0) return NONE;
  const isWithin = (at: PlannedAt): boolean => at >= from && plannedDay(at) <= to;
  const [firstMonth, lastMonth] = [monthOf(from), monthOf(to)];
  const slots: Slot[] = [];
  for (const page of log.pages) {
    if (page.month < firstMonth || page.month > lastMonth) continue;
    for (const slot of outcomesIn(page).keys())
      if (isWithin(slot) && !log.exceptions.get(slot)?.to) slots.push(slot);
  }
  for (const { slot, to: at = slot } of log.moves) if (isWithin(at) && isSettled(log, slot)) slots.push(slot);
  return slots.filter((slot) => isInHistory(plan, slot)).map((slot) => occurrenceOn(plan, slot));
}

export function nextOpen(plan: Plan, from: Day): Occurrence | undefined {
  return openBetween(plan, from, LAST_DAY, 1)[0];
}

/** The last open occurrence up to this day. It looks back in growing steps, since a series may be decades old. */
export function lastOpen(plan: Plan, to: Day): Occurrence | undefined {
  for (let days = 7; ; days *= 8) {
    const from = addDays(to, -Math.min(days, daysBetween(FIRST_DAY, to)));
    const last = openBetween(plan, from, to).at(-1);
    if (last || from === FIRST_DAY) return last;
  }
}

/** The occurrence planned for this slot, if the plan has it and it is still open. */
export function openOn(plan: Plan, slot: Slot): Occurrence | undefined {
  const { dueDay } = occurrenceOn(plan, slot);
  return openBetween(plan, dueDay, dueDay).find((occurrence) => occurrence.slot === slot);
}
