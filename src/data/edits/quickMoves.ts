// The times that a row's menu offers for moving an occurrence with one tap, such as "This evening".
import { openBetween } from '@/data/agenda/occurrences';
import { dueAtOf, type Occurrence } from '@/data/agenda/plan';
import { addDays, NO_DATE } from '@/lib/dates/days';
import {
  addMinutes,
  HOUR_MS,
  localDay,
  localPlannedAt,
  type PlannedAt,
  plannedDay,
  type Time,
  toPlannedAt,
} from '@/lib/dates/wallClock';

const EVENING: Time = '19:00';

interface QuickMove {
  name: 'today' | 'hour' | 'evening' | 'tomorrow' | 'hourLater' | 'dayLater' | 'weekLater';
  to: PlannedAt;
}

const inAnHour = (now: Date): PlannedAt => localPlannedAt(new Date(now.getTime() + HOUR_MS));

/** An occurrence of a later day is put off from its own time. Any other is put off from now. */
function movesOf(occurrence: Occurrence, now: Date): QuickMove[] {
  const { dueDay, time } = occurrence;
  const today = localDay(now);
  if (dueDay > today && dueDay !== NO_DATE) {
    return [
      ...(time ? [{ name: 'hourLater', to: addMinutes(dueAtOf(occurrence), 60) } as const] : []),
      { name: 'dayLater', to: toPlannedAt(addDays(dueDay, 1), time) },
      { name: 'weekLater', to: toPlannedAt(addDays(dueDay, 7), time) },
    ];
  }
  const moves: QuickMove[] = [
    ...(dueDay !== today && time !== EVENING
      ? [{ name: 'today', to: toPlannedAt(today, time) } as const]
      : []),
    { name: 'hour', to: inAnHour(now) },
    { name: 'evening', to: toPlannedAt(today, EVENING) },
    { name: 'tomorrow', to: toPlannedAt(addDays(today, 1), time) },
  ];
  return moves.filter(({ to }) => (to === today || to > localPlannedAt(now)) && to !== dueAtOf(occurrence));
}

/** A dose is only put off by an hour, and never brought forward or laid on top of the next one. */
function doseMoves(dose: Occurrence, now: Date): QuickMove[] {
  const due = dueAtOf(dose);
  const move: QuickMove =
    due > localPlannedAt(now)
      ? { name: 'hourLater', to: addMinutes(due, 60) }
      : { name: 'hour', to: inAnHour(now) };
  const others = openBetween(dose.plan, dose.dueDay, plannedDay(move.to)).map(dueAtOf);
  return others.some((other) => other > due && other <= move.to) ? [] : [move];
}

export const quickMoves = (occurrence: Occurrence, now: Date): QuickMove[] =>
  (occurrence.plan.type.isDose ? doseMoves : movesOf)(occurrence, now);
