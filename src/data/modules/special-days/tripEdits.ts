// The changes that a trip's editor makes to its dates and its packing list.
import { addDays, type Day, daysBetween, isDay, LAST_DAY, laterDay } from '@/lib/dates/days';
import { caselessKey } from '@/lib/text/fold';

import type { Trip } from './schema';

type Dates = Pick<Trip, 'startDate' | 'endDate'>;
export type Checklist = Trip['checklist'];

/** A trip that leaves on another day lasts as long. */
export function leavingOn(startDate: Day, trip: Dates): Dates {
  const endDate = addDays(startDate, daysBetween(trip.startDate, laterDay(trip.startDate, trip.endDate)));
  return { startDate, endDate: isDay(endDate) ? endDate : LAST_DAY };
}

/** Adds the lines that the list does not have yet. */
export function withItems(checklist: Checklist, lines: readonly string[]): Checklist {
  const listed = new Set(checklist.map(({ text }) => caselessKey(text)));
  const fresh = lines.filter((line) => !listed.has(caselessKey(line)) && listed.add(caselessKey(line)));
  return [...checklist, ...fresh.map((text) => ({ text, done: false }))];
}

export const withToggled = (checklist: Checklist, index: number): Checklist =>
  checklist.map((item, i) => (i === index ? { ...item, done: !item.done } : item));
