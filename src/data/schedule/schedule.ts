// When a record happens, over its whole life. An edit adds a period and leaves the earlier ones as they
// were, so the past stays what it was and a series stays one record.
import { addDays, type Day, earlierDay, FIRST_DAY, LAST_DAY, laterDay, NO_DATE } from '@/lib/dates/days';
import { type PlannedAt, plannedDay, plannedTime, toPlannedAt } from '@/lib/dates/wallClock';
import { firstFittingDay } from '@/lib/recurrence/anchor';
import type { RepeatRule } from '@/lib/recurrence/rule';
import { slotsOf, type Timing } from '@/lib/recurrence/timing';

/**
 * The day and time for which an occurrence was planned. With the record's id it identifies the occurrence,
 * also after a move.
 */
export type Slot = PlannedAt;

/** The fields of a record that may differ from one occurrence to the next. */
export interface Terms {
  title?: string;
  note?: string;
  dose?: string;
  amountMinor?: number;
  priceMinor?: number;
  currency?: string;
}

export interface Period {
  /** It is in force from this day until the next period's. */
  from: Day;
  /** The single date, or the one that the rule counts from. That may lie before `from`. */
  startAt: PlannedAt;
  repeat?: RepeatRule;
  /** What applied then, where the record has since changed. */
  terms?: Terms;
}

export interface Pause {
  from: Day;
  /** The series resumes on this day. Without it, the record is switched off. */
  until?: Day;
}

export interface Schedule {
  /** Oldest first, and never empty. */
  periods: Period[];
  /** Nothing is due after this day or time. */
  end?: PlannedAt;
  /** The user gave the end as a number of times, so editors show it that way. */
  endsByCount?: boolean;
  pauses?: Pause[];
  /** When the record was made. Earlier days of a series were never missed. */
  trackedFrom?: Day;
  /** Missed days before this one stay in the history, but are no longer overdue. */
  clearedBefore?: Day;
  /** No slot before this day is open, so a search for open ones starts here. Any change drops it. */
  settledBefore?: Day;
}

export const singleSchedule = (startAt: PlannedAt): Schedule => ({
  periods: [{ from: plannedDay(startAt), startAt }],
});

/** A new record's schedule. With `trackedFrom`, the days of a series before that one are not missed. */
export function newSchedule({ startAt: given, repeat, endDate, count }: Timing, trackedFrom?: Day): Schedule {
  if (!repeat || given === NO_DATE) return singleSchedule(given);
  const fitting = firstFittingDay(repeat, plannedDay(given));
  // Only a rule that leaves out whole weeks, months or years depends on the one in which it starts.
  const startAt = (repeat.every ?? 1) > 1 ? toPlannedAt(fitting, plannedTime(given)) : given;
  const from = plannedDay(startAt);
  const end = count ? slotsOf({ startAt, repeat }, from, LAST_DAY, count).at(-1) : endDate;
  return {
    periods: [{ from, startAt, repeat }],
    ...(end && { end }),
    ...(count && { endsByCount: true }),
    ...(trackedFrom && { trackedFrom }),
  };
}

/** A record from what an editor holds: its timing becomes a schedule, and `active: false` switches it off. */
export function newRecord<Draft extends Timing & { active?: boolean }>(
  { startAt, repeat, endDate, count, active, ...fields }: Draft,
  trackedFrom?: Day,
): Omit<Draft, keyof Timing | 'active'> & { schedule: Schedule } {
  const schedule = newSchedule({ startAt, repeat, endDate, count }, trackedFrom);
  return {
    ...fields,
    schedule: active === false ? { ...schedule, pauses: [{ from: FIRST_DAY }] } : schedule,
  };
}

export const lastPeriod = ({ periods }: Schedule): Period => periods[periods.length - 1] as Period;

/** The period in force on a day. The first one also stands for the days before it. */
export function periodOn({ periods }: Schedule, day: Day): Period {
  let index = periods.length - 1;
  while (index > 0 && (periods[index] as Period).from > day) index--;
  return periods[index] as Period;
}

export const isUndated = (schedule: Schedule): boolean => lastPeriod(schedule).startAt === NO_DATE;

/** Whether it repeats, or once did. */
export const isSeries = ({ periods }: Schedule): boolean =>
  periods.some(({ repeat }) => repeat !== undefined);

export const waitsUntilDone = (rule: RepeatRule | undefined): boolean =>
  rule?.freq === 'interval' && rule.afterDone === true;

/** Whether this is the date of a record that does not repeat, or no longer does. */
export function isSingleSlot(schedule: Schedule, slot: Slot): boolean {
  const { startAt, repeat } = lastPeriod(schedule);
  return !repeat && slot === startAt;
}

/**
 * The period whose rule an occurrence follows. That is usually the one in force on its day, but the slot of a single
 * date or of a repeat-after-done rule can be earlier than its period's first day.
 */
export function periodOf(schedule: Schedule, slot: Slot): Period {
  const last = lastPeriod(schedule);
  const isOfLast = waitsUntilDone(last.repeat)
    ? slot >= plannedDay(last.startAt)
    : isSingleSlot(schedule, slot);
  return isOfLast ? last : periodOn(schedule, plannedDay(slot));
}

export const pauseOn = ({ pauses }: Schedule, day: Day): Pause | undefined =>
  pauses?.find(({ from, until }) => from <= day && (until === undefined || day < until));

/** The pause that is running on this day, or else the next one. Being switched off is not one. */
export const comingPause = ({ pauses }: Schedule, day: Day): Pause | undefined =>
  pauses?.find(({ until }) => until !== undefined && until > day);

export const isOff = ({ pauses }: Schedule): boolean => pauses?.some(({ until }) => !until) ?? false;

export const isOffOn = ({ pauses }: Schedule, day: Day): boolean =>
  pauses?.some(({ from, until }) => !until && from <= day) ?? false;

/** An end that is a bare day includes all of that day. */
export const isPastEnd = ({ end }: Schedule, at: PlannedAt): boolean =>
  end !== undefined && at.slice(0, end.length) > end;

/** Whether nothing is due then, because the schedule has ended or is paused. */
export const restsAt = (schedule: Schedule, at: PlannedAt): boolean =>
  isPastEnd(schedule, at) || pauseOn(schedule, plannedDay(at)) !== undefined;

/** The last day on which the period at this index is in force. */
export function lastDayInForce({ periods }: Schedule, index: number): Day {
  const next = periods[index + 1];
  return next ? addDays(next.from, -1) : LAST_DAY;
}

/** The slots that the rules alone give from `from` to `to`. Pauses, the end, moves and ticks are ignored. */
export function ruledSlots(schedule: Schedule, from: Day, to: Day, limit: number = Infinity): Slot[] {
  return schedule.periods.reduce<Slot[]>((slots, period, index) => {
    const last = earlierDay(to, lastDayInForce(schedule, index));
    const more = slotsOf(period, laterDay(from, period.from), last, limit - slots.length);
    return slots.concat(more).slice(0, limit);
  }, []);
}

export const isRuled = (schedule: Schedule, slot: Slot): boolean =>
  ruledSlots(schedule, plannedDay(slot), plannedDay(slot)).includes(slot);

/** The slots that a day has in advance. A rule that waits to be done has none. */
export const fixedSlotsOn = (schedule: Schedule, day: Day): Slot[] =>
  waitsUntilDone(periodOn(schedule, day).repeat) ? [] : ruledSlots(schedule, day, day);

export const isFixedSlot = (schedule: Schedule, slot: Slot): boolean =>
  fixedSlotsOn(schedule, plannedDay(slot)).includes(slot);

export const firstSlot = (schedule: Schedule): Slot =>
  ruledSlots(schedule, FIRST_DAY, LAST_DAY, 1)[0] ?? lastPeriod(schedule).startAt;
