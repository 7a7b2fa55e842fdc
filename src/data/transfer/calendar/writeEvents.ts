// Lays a plan out as calendar events that together show exactly what our calendar shows. Each stretch
// between edits and pauses repeats on its own, and an occurrence that differs is an event of its own.
import { openBetween, openOn, settledBetween } from '@/data/agenda/occurrences';
import { dueAtOf, type Occurrence, type Plan } from '@/data/agenda/plan';
import {
  isPastEnd,
  lastDayInForce,
  lastPeriod,
  type Period,
  type Schedule,
  type Slot,
  type Terms,
  waitsUntilDone,
} from '@/data/schedule/schedule';
import type { Work } from '@/data/storage/slices';
import {
  addDays,
  type Day,
  earlierDay,
  firstDayOf,
  LAST_DAY,
  lastDayOf,
  laterDay,
  monthOf,
} from '@/lib/dates/days';
import { type PlannedAt, plannedDay, plannedTime } from '@/lib/dates/wallClock';
import type { RepeatRule } from '@/lib/recurrence/rule';
import { nextSeriesDay } from '@/lib/recurrence/series';
import { slotsOf, slotsOn } from '@/lib/recurrence/timing';

import type { Recur } from './readRule';
import { horizonOf } from './series';
import { isInPart, partsOf, type RulePart } from './writeRule';

export interface EventTiming {
  startAt: PlannedAt;
  recur?: Recur;
  /** The slots that the rule gives and this event leaves out. */
  without?: Slot[];
  /** Where it differs from the record. */
  terms?: Terms;
}

/** Days on which one rule runs without a pause. Both are included. */
interface Stretch {
  period: Period;
  repeat: RepeatRule;
  from: Day;
  to: Day;
}

function stretchesOf(schedule: Schedule): Stretch[] {
  const pauses = [...(schedule.pauses ?? [])].sort((a, b) => (a.from < b.from ? -1 : 1));
  return schedule.periods.flatMap((period, index) => {
    const { repeat } = period;
    if (!repeat || waitsUntilDone(repeat)) return [];
    const to = earlierDay(lastDayInForce(schedule, index), plannedDay(schedule.end ?? LAST_DAY));
    const stretches: Stretch[] = [];
    let from: Day | undefined = period.from;
    for (const pause of pauses) {
      if (!from) break;
      stretches.push({ period, repeat, from, to: earlierDay(to, addDays(pause.from, -1)) });
      from = pause.until && laterDay(from, pause.until);
    }
    if (from) stretches.push({ period, repeat, from, to });
    return stretches.filter((stretch) => stretch.from <= stretch.to);
  });
}

function firstSlotOf({ period, repeat, from, to }: Stretch, part: RulePart): Slot | undefined {
  const series = { start: plannedDay(period.startAt), repeat, endDate: to };
  for (let day = nextSeriesDay(series, from); day; day = nextSeriesDay(series, addDays(day, 1))) {
    const slot = slotsOn(period, day).find((each) => isInPart(part, each));
    if (slot) return slot;
  }
  return undefined;
}

function untilOf({ to }: Stretch, startAt: PlannedAt, { end = '' }: Schedule): string | undefined {
  if (to === LAST_DAY) return undefined;
  if (!plannedTime(startAt)) return to;
  return plannedTime(end) && plannedDay(end) === to ? `${end}:00` : `${to}T23:59:59`;
}

/** No events at all for a plan that has no occurrence. */
export function* eventsOf(plan: Plan, today: Day): Work<EventTiming[]> {
  const { schedule, log } = plan;
  const events: EventTiming[] = [];
  const changed = [...log.exceptions.values()].filter(({ to, isRemoved, terms }) => to || isRemoved || terms);
  const singles = new Set(changed.map(({ slot }) => slot));
  const ruled: Stretch[] = [];
  const isIn = ({ period, from, to }: Stretch, slot: Slot): boolean => {
    const day = plannedDay(slot);
    return day >= from && day <= to && !isPastEnd(schedule, slot) && slotsOf(period, day, day).includes(slot);
  };

  for (const stretch of stretchesOf(schedule)) {
    const { period, repeat, from, to } = stretch;
    const parts = partsOf(repeat, period.startAt);
    if (parts) ruled.push(stretch);
    else
      for (const slot of slotsOf(period, from, earlierDay(to, horizonOf({ at: from }, today))))
        singles.add(slot);
    const without = changed
      .map(({ slot }) => slot)
      .filter((slot) => isIn(stretch, slot))
      .sort();
    for (const part of parts ?? []) {
      const startAt = firstSlotOf(stretch, part);
      if (!startAt || isPastEnd(schedule, startAt)) continue;
      const recur = { ...part.recur, until: untilOf(stretch, startAt, schedule) };
      events.push({
        startAt,
        recur,
        without: without.filter((slot) => isInPart(part, slot)),
        terms: period.terms,
      });
      yield;
    }
  }

  for (const { startAt, repeat } of schedule.periods) if (!repeat) singles.add(startAt);
  if (waitsUntilDone(lastPeriod(schedule).repeat)) {
    for (const { slot } of openBetween(plan, lastPeriod(schedule).from, LAST_DAY)) singles.add(slot);
  }
  // What was done stays in the calendar, whatever became of its rule.
  const settled = new Map<Slot, Occurrence>();
  const months = [...log.pages.map(({ month }) => month), ...log.moves.map(({ to = '' }) => monthOf(to))];
  for (const month of new Set(months)) {
    for (const occurrence of settledBetween(plan, firstDayOf(month), lastDayOf(month))) {
      settled.set(occurrence.slot, occurrence);
      if (!ruled.some((stretch) => isIn(stretch, occurrence.slot))) singles.add(occurrence.slot);
    }
    yield;
  }
  for (const slot of [...singles].sort()) {
    const occurrence = settled.get(slot) ?? openOn(plan, slot);
    if (occurrence) events.push({ startAt: dueAtOf(occurrence), terms: occurrence.terms });
    yield;
  }
  return events;
}
