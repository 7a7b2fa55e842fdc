// Logged periods: the forecast of the next one, and the checks on a new entry's dates.
import { addDays, type Day, daysBetween, laterDay } from '@/lib/dates/days';
import { ascending, sortedBy } from '@/lib/lists';
import { problem, type Problem } from '@/lib/validation/problems';

import type { CycleEntry } from './schema';

const GAPS_AVERAGED = 6;
const SHORTEST_CYCLE_DAYS = 14;
const MOST_DAYS_AHEAD = 90;

export interface Forecast {
  /** In whole days, a half rounded up. */
  averageCycle: number;
  nextStart: Day;
}

export const newestFirst = (entries: readonly CycleEntry[]): CycleEntry[] =>
  sortedBy(entries, (entry) => entry.startDate).reverse();

/** Averages the last gaps between starts, so it needs two. A start that was logged twice counts once. */
export function forecastOf(entries: readonly CycleEntry[]): Forecast | undefined {
  const starts = new Set<Day>();
  for (const { startDate } of newestFirst(entries)) {
    if (starts.add(startDate).size > GAPS_AVERAGED) break;
  }
  const [latest, ...earlier] = starts;
  const earliest = earlier.at(-1);
  if (!latest || !earliest) return undefined;
  const averageCycle = Math.round(daysBetween(earliest, latest) / earlier.length);
  return { averageCycle, nextStart: addDays(latest, averageCycle) };
}

const endOf = ({ startDate, endDate = startDate }: CycleEntry): Day => endDate;

/** Another entry that shares a day with this one: the same period, logged twice. */
export function findOverlap(entries: readonly CycleEntry[], entry: CycleEntry): CycleEntry | undefined {
  return entries.find(
    (other) => other.id !== entry.id && other.startDate <= endOf(entry) && entry.startDate <= endOf(other),
  );
}

/** The nearest other entry that is too close to be a cycle of its own, and so is likely the same period. */
export function findAdjoining(entries: readonly CycleEntry[], entry: CycleEntry): CycleEntry | undefined {
  const distance = (other: CycleEntry): number => Math.abs(daysBetween(other.startDate, entry.startDate));
  const touches = (other: CycleEntry): boolean =>
    daysBetween(endOf(other), entry.startDate) <= 1 && daysBetween(endOf(entry), other.startDate) <= 1;
  return entries
    .filter((other) => other.id !== entry.id && (distance(other) < SHORTEST_CYCLE_DAYS || touches(other)))
    .sort(ascending(distance))[0];
}

/** `period`, grown to hold the days and the note of `entry`. */
export function extended(period: CycleEntry, entry: CycleEntry): CycleEntry {
  const [first, second] = period.startDate <= entry.startDate ? [period, entry] : [entry, period];
  const note = [first.note, second.note].filter(Boolean).join('\n');
  const endDate = laterDay(endOf(period), endOf(entry));
  return { ...period, startDate: first.startDate, endDate, ...(note && { note }) };
}

/** A day some weeks ahead may be intended. One that is months ahead is a mistyped month or year. */
export function dateProblems(entry: CycleEntry, today: Day): Record<string, Problem> {
  const last = addDays(today, MOST_DAYS_AHEAD);
  if (entry.startDate > last) return { startDate: problem('farAhead') };
  return endOf(entry) > last ? { endDate: problem('farAhead') } : {};
}
