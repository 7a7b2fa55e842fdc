// When a series gets a new timing, it loses some slots and gains others. This file pairs each lost slot with
// its successor: the new slot that takes its place.
import { fixedSlotsOn, periodOn, type Schedule, type Slot } from '@/data/schedule/schedule';
import { addDays, type Day, daysBetween, earlierDay, LAST_DAY } from '@/lib/dates/days';
import { minutesOf, type PlannedAt, plannedTime } from '@/lib/dates/wallClock';
import { ascending } from '@/lib/lists';

/** How an edit moves a series to other days. */
export interface Shift {
  /** The first day that moves. */
  from: Day;
  days: number;
  /** A successor must lie on a later day than this slot. */
  after?: Slot;
}

/** Months differ in length, and so a shifted date may miss its successor by some days. */
const NEAR_DAYS = 6;

const minutesInDay = (at: PlannedAt): number => minutesOf(plannedTime(at) ?? '00:00');

export const minutesApart = (a: PlannedAt, b: PlannedAt): number =>
  Math.abs(minutesInDay(a) - minutesInDay(b));

/**
 * Pairs the times that a day has lost with those that it has gained, nearest first: 08:00 becomes 09:00. No
 * pair crosses a time that stays. If 08:00 and 14:00 change to 14:00 and 20:00, then 08:00 has no successor.
 */
export function pairTimes(before: readonly Slot[], after: readonly Slot[]): Map<Slot, Slot> {
  const staying = before.filter((slot) => after.includes(slot));
  const changedIn = (slots: readonly Slot[]): { slot: Slot; side: number }[] =>
    slots
      .filter((slot) => !staying.includes(slot))
      .map((slot) => ({ slot, side: staying.filter((other) => other < slot).length }));
  const gained = changedIn(after);
  const candidates = changedIn(before)
    .flatMap((lost) =>
      gained
        .filter(({ side }) => side === lost.side)
        .map(({ slot }) => ({ lost: lost.slot, slot, distance: minutesApart(lost.slot, slot) })),
    )
    .sort(ascending(({ distance }) => distance));
  const [pairs, taken] = [new Map<Slot, Slot>(), new Set<Slot>()];
  for (const { lost, slot } of candidates) {
    if (pairs.has(lost) || taken.has(slot)) continue;
    pairs.set(lost, slot);
    taken.add(slot);
  }
  return pairs;
}

/** The day that the new rule has in place of this one. */
function shiftedDay(
  day: Day,
  was: Schedule,
  is: Schedule,
  { from, days, after = '' }: Shift,
): Day | undefined {
  const keepsFrequency = periodOn(was, day).repeat?.freq === periodOn(is, day).repeat?.freq;
  if (day < from || !keepsFrequency) return undefined;
  const aim = earlierDay(addDays(day, days), LAST_DAY);
  const isGained = (other: Day): boolean =>
    fixedSlotsOn(is, other).length > 0 && fixedSlotsOn(was, other).length === 0;
  return Array.from({ length: 2 * NEAR_DAYS + 1 }, (_, index) => addDays(aim, index - NEAR_DAYS))
    .sort(ascending((other) => Math.abs(daysBetween(aim, other))))
    .find((other) => other > after && isGained(other));
}

/** Maps each slot that this day has lost to its successor, if it has one. */
export function successorsOn(day: Day, was: Schedule, is: Schedule, shift?: Shift): Map<Slot, Slot> {
  const newDay = fixedSlotsOn(is, day).length > 0 ? day : shift && shiftedDay(day, was, is, shift);
  return pairTimes(fixedSlotsOn(was, day), newDay ? fixedSlotsOn(is, newDay) : []);
}
