// When the entries that share a UID happen: a rule, its removed and added dates, and the entries that
// change single occurrences. Everything that comes out is on the device's wall clock.
import type { Work } from '@/data/storage/slices';
import { addDays, type Day, daysBetween, earlierDay, FIRST_DAY, LAST_DAY, laterDay } from '@/lib/dates/days';
import { DAY_MINUTES, type PlannedAt, plannedDay, plannedTime, toPlannedAt } from '@/lib/dates/wallClock';
import type { RepeatRule } from '@/lib/recurrence/rule';
import { repeatsWithinDay, slotsOf, type Timing } from '@/lib/recurrence/timing';

import type { ReminderItem } from '../reader';
import { type Entry, toZonedTime } from './entry';
import { listDates, type Recur, shiftRule, toRepeatRule } from './readRule';
import { fromClock, localOf, type ZonedTime, toClock, type Zones } from './zones';

/** How far ahead single dates are listed, and another zone's clock changes are followed. */
const HORIZON_DAYS = 731;
/** A series with a larger COUNT is read as endless. */
const COUNT_LIMIT = 20_000;
const NOON = '12:00';

export interface SeriesContext {
  today: Day;
  zones: Zones;
  onTry(): void;
}

export type Rule = Pick<ReminderItem, 'timings' | 'end'>;

export const horizonOf = (start: ZonedTime, today: Day): Day =>
  earlierDay(addDays(laterDay(plannedDay(start.at), today), HORIZON_DAYS), LAST_DAY);

/** Exchange names a whole day by its local midnight, written in UTC. Others write the day's last second. */
function dayNamedBy({ at, zone }: ZonedTime, zones: Zones): Day {
  const time = plannedTime(at) ?? NOON;
  return addDays(plannedDay(at), zone === zones.utc && time > NOON && !time.endsWith('59') ? 1 : 0);
}

/** The local slot that a date in EXDATE or RECURRENCE-ID means, however its writer spelled it. */
export function slotNamedBy(zoned: ZonedTime, start: ZonedTime, zones: Zones): PlannedAt {
  const [day, time] = [plannedDay(zoned.at), plannedTime(zoned.at)];
  if (!plannedTime(start.at)) return dayNamedBy(zoned, zones);
  if (!time) return localOf({ at: toPlannedAt(day, plannedTime(start.at)), zone: start.zone });
  return localOf({ at: zoned.at, zone: zoned.zone ?? start.zone });
}

/** UNTIL on the series' own clock. A bare date includes all of its day. */
function untilOf({ until }: Recur, start: ZonedTime, zones: Zones): PlannedAt | undefined {
  const zoned = until === undefined ? undefined : toZonedTime(until, undefined, zones);
  if (!zoned || !plannedTime(start.at)) return zoned && dayNamedBy(zoned, zones);
  if (!plannedTime(zoned.at)) return `${zoned.at}T23:59`;
  const local = toClock(localOf({ at: zoned.at, zone: zoned.zone ?? start.zone }));
  const shift = start.zone?.shiftAt(local - start.zone.shiftAt(local)) ?? 0;
  return fromClock(local - shift);
}

/** The last slot that COUNT and UNTIL allow, on the series' own clock. */
function lastSlotOf(timing: Timing, { count }: Recur, until: PlannedAt | undefined): PlannedAt | undefined {
  const counted =
    count && count <= COUNT_LIMIT ? slotsOf(timing, FIRST_DAY, LAST_DAY, count).at(-1) : undefined;
  return counted && until ? earlierDay(counted, until) : (counted ?? until);
}

/** The local end. It is a day, unless the series has several times on that day. */
function endOf(
  { startAt, repeat }: Timing,
  last: PlannedAt | undefined,
  shift: number,
): PlannedAt | undefined {
  if (!last || !plannedTime(startAt)) return last;
  if (repeatsWithinDay(repeat)) return fromClock(toClock(last) + shift);
  const onLastDay = toPlannedAt(plannedDay(last), plannedTime(startAt));
  return plannedDay(fromClock(toClock(onLastDay) + shift - (onLastDay > last ? DAY_MINUTES : 0)));
}

/** The first slot, and those around each day on which the two clocks move apart. */
function slotsAroundChanges(timing: Timing, first: PlannedAt, changes: readonly Day[]): PlannedAt[] {
  const around = changes.flatMap((day) => slotsOf(timing, addDays(day, -1), LAST_DAY, 3));
  return [...new Set([first, ...around])].sort();
}

function shiftTimes(rule: RepeatRule, first: PlannedAt, shift: number): RepeatRule | undefined {
  if (!rule.times || shift === 0) return rule;
  const day = plannedDay(first);
  const slots = rule.times.map((time) => fromClock(toClock(toPlannedAt(day, time)) + shift));
  return slots.every((slot) => slot.startsWith(day))
    ? { ...rule, times: slots.map((slot) => slot.slice(11)) }
    : undefined;
}

/**
 * The series as rules of ours, or nothing if they cannot express it. While its zone and the device's are a
 * fixed time apart, one rule does. Each time that only one of them changes its clocks, another takes over.
 */
export function* toRule(
  entry: Entry,
  start: ZonedTime,
  recur: Recur,
  context: SeriesContext,
): Work<Rule | undefined> {
  const repeat = toRepeatRule(recur, start.at);
  if (!repeat) return undefined;
  const source: Timing = { startAt: start.at, repeat };
  const last = lastSlotOf(source, recur, untilOf(recur, start, context.zones));
  const [first] = slotsOf(source, FIRST_DAY, LAST_DAY, 1);
  if (!first || (last && last < first)) return undefined;
  const { zone } = start;
  if (!zone || !plannedTime(first))
    return { timings: [{ startAt: first, repeat }], end: endOf(source, last, 0) };

  const lastDay = earlierDay(horizonOf(start, context.today), plannedDay(last ?? LAST_DAY));
  const changes = yield* zone.shiftChanges(plannedDay(first), lastDay);
  // With no changes, noon gives the shift, since a time in the small hours may be one that the clocks skip.
  const shiftOf = (slot: PlannedAt): number =>
    zone.shiftAt(toClock(changes.length > 0 ? slot : toPlannedAt(plannedDay(slot), NOON)));
  const slots = slotsAroundChanges(source, first, changes).filter((slot) => !last || slot <= last);
  if (repeatsWithinDay(repeat) && changes.length > 0) return undefined;

  const timings: Rule['timings'] = [];
  const dayShifts = new Set<number>();
  let shift: number | undefined;
  for (const slot of slots) {
    if (shiftOf(slot) === shift) continue;
    shift = shiftOf(slot);
    const startAt = fromClock(toClock(slot) + shift);
    const days = daysBetween(plannedDay(slot), plannedDay(startAt));
    const shiftedDays = shiftRule(repeat, plannedDay(first), days);
    const shifted = shiftedDays && shiftTimes(shiftedDays, first, shift);
    if (!shifted || dayShifts.add(days).size > 1) return undefined;
    timings.push({ startAt, repeat: shifted });
  }
  if (timings.length > 1) entry.remarks.add('otherZone');
  return { timings, end: endOf(source, last, shift ?? 0) };
}

/** The slots of a rule on a local day. */
export function slotsOfRule({ timings, end }: Rule, day: Day): PlannedAt[] {
  const timing = timings.findLast(({ startAt }) => plannedDay(startAt) <= day);
  const slots = timing ? slotsOf(timing, day, day) : [];
  return slots.filter((slot) => !end || slot.slice(0, end.length) <= end);
}

/** The local dates of rules that ours cannot express, up to the horizon. Nothing if one cannot be read. */
export function* datesOf(
  start: ZonedTime,
  recurs: Recur[],
  context: SeriesContext,
): Work<PlannedAt[] | undefined> {
  const dates: PlannedAt[] = [];
  for (const recur of recurs) {
    const until = untilOf(recur, start, context.zones) ?? LAST_DAY;
    const lastDay = earlierDay(horizonOf(start, context.today), plannedDay(until));
    const listed = yield* listDates(recur, start.at, lastDay, context.onTry);
    if (!listed) return undefined;
    for (const at of listed) {
      if (at <= until) dates.push(localOf({ at, zone: start.zone }));
      yield;
    }
  }
  return dates;
}

/** Where an occurrence falls when an earlier one was moved "with all that follow". */
export function movedAlong(slot: PlannedAt, from: PlannedAt, to: PlannedAt): PlannedAt {
  const minutes = toClock(to) - toClock(from);
  return plannedTime(to)
    ? fromClock(toClock(slot) + minutes)
    : addDays(slot, Math.ceil(minutes / DAY_MINUTES));
}
