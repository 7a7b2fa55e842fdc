// An item is a plan with its repeat rule worked out into plain days, in the form that the native module
// takes. It has a track for each of the plan's alerts, such as "at 09:00" and "a day before". Every platform
// starts from items, so all agree on what alerts when.

import type { Settings } from '@/data/settings/schema';
import type { Work } from '@/data/storage/slices';
import { type Day, type DayNumber, LAST_DAY, toDay, toDayNumber } from '@/lib/dates/days';
import { MINUTE_MS, momentOf, type Time } from '@/lib/dates/wallClock';
import type { Locale } from '@/lib/i18n/locale';
import { groupBy } from '@/lib/lists';
import { memoByKey } from '@/lib/memo';
import type { Cycle, Item, Track } from '@/lib/platform/notifier/systemAlarms';

export interface AlertItem extends Item {
  /** Set if the series goes on past the listed days: the last day that is listed. */
  listedUntil?: Day;
  /** It is the first to be left out when the system has too few places for notifications. */
  isOptional?: boolean;
}

/**
 * Something that may alert. Its item is slow to build, so that waits until its alerts may be among the
 * nearest.
 */
export interface Candidate {
  /** None of its alerts comes before this moment. */
  earliest: number;
  /** A tighter bound, which costs more to work out. */
  preciseEarliest?(): number;
  /** It has one date and no follow-ups, so it never needs a repeating trigger. */
  isOneOff?: boolean;
  kind: Item['kind'];
  buildItem(): AlertItem;
}

/** The settings that decide how items sound and read. */
export interface AlertStyle {
  locale: Locale;
  sound: Settings['reminderSound'];
  snoozeMinutes: number;
  untimedAlertTime: Time;
  /** Notifications name no record, for a phone with the app lock on. */
  hidesDetails: boolean;
}

/** Thousands of candidates share few bounds, so this sorts the bounds and not the candidates. */
export function soonestFirst(candidates: readonly Candidate[]): Candidate[] {
  const groups = groupBy(candidates, ({ earliest }) => earliest);
  return [...Float64Array.from(groups.keys()).sort()].flatMap((earliest) => groups.get(earliest) ?? []);
}

/**
 * The `limit` soonest items, and any more that may alert before `soon`. `leftOutAt` is when the first of the
 * others may alert.
 */
export function* soonestItems(
  candidates: readonly Candidate[],
  limit: number,
  soon: number,
): Work<{ items: AlertItem[]; leftOutAt?: number }> {
  const alerting: Candidate[] = [];
  for (const { kind, buildItem, earliest: rough, preciseEarliest } of candidates) {
    const earliest = preciseEarliest?.() ?? rough;
    if (earliest < Infinity) alerting.push({ earliest, kind, buildItem });
    yield;
  }
  const items: AlertItem[] = [];
  for (const [index, { earliest, buildItem }] of soonestFirst(alerting).entries()) {
    if (index >= limit && earliest >= soon) return { items, leftOutAt: earliest };
    const item = buildItem();
    if (item.tracks.length + item.snoozes.length > 0) items.push(item);
    yield;
  }
  return { items };
}

export type MomentOn = (day: Day, time: Time) => number;

/** A cached `momentOf`. Make a new one for each pass, since the time zone may change between them. */
export function createMomentOn(): MomentOn {
  const momentsOn = memoByKey((day: Day) => memoByKey((time: Time) => momentOf(day, time).getTime()));
  return (day, time) => momentsOn(day)(time);
}

/** When the track alerts for its occurrence on `dueDay`. */
export function alertMoment(track: Track, dueDay: DayNumber, momentOn: MomentOn): number {
  return momentOn(toDay(dueDay - track.daysBefore), track.time) - track.minutesBefore * MINUTE_MS;
}

function cycleHolds({ from, everyDays, until = LAST_DAY, except }: Cycle, day: Day): boolean {
  const isOnStep = (toDayNumber(day) - toDayNumber(from)) % everyDays === 0;
  return day >= from && day <= until && isOnStep && !except.includes(day);
}

export const isDueOn = ({ days, cycles }: Track, day: Day): boolean =>
  days.includes(day) || cycles.some((cycle) => cycleHolds(cycle, day));

/** Whether the track is due on `count` days, from `first` on and `step` days apart. */
export function isDueEvery(track: Track, first: DayNumber, step: number, count: number): boolean {
  const last = first + step * (count - 1);
  const holdsAll = (cycle: Cycle): boolean =>
    step % cycle.everyDays === 0 &&
    cycle.except.length === 0 &&
    cycleHolds(cycle, toDay(first)) &&
    cycleHolds(cycle, toDay(last));
  if (track.cycles.some(holdsAll)) return true;
  for (let day = first; day <= last; day += step) if (!isDueOn(track, toDay(day))) return false;
  return true;
}

function nextInCycle({ from, everyDays, until = LAST_DAY, except }: Cycle, after: DayNumber): DayNumber {
  const first = toDayNumber(from);
  let day = after < first ? first : first + (Math.floor((after - first) / everyDays) + 1) * everyDays;
  while (except.includes(toDay(day))) day += everyDays;
  return day <= toDayNumber(until) ? day : Infinity;
}

/** The track's first due day after this one, or Infinity. */
export function nextDueDay({ days, cycles }: Pick<Track, 'days' | 'cycles'>, after: DayNumber): DayNumber {
  const afterDay = after === -Infinity ? '' : toDay(after);
  const listed = days.find((day) => day > afterDay);
  return cycles.reduce(
    (next, cycle) => Math.min(next, nextInCycle(cycle, after)),
    listed ? toDayNumber(listed) : Infinity,
  );
}
