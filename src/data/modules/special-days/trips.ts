// Trips as the agenda and their list see them.
import type { Href } from 'expo-router';

import type { Plan, PlanType } from '@/data/agenda/plan';
import type { PlanContext } from '@/data/module';
import { newSchedule, singleSchedule } from '@/data/schedule/schedule';
import { addDays, type Day } from '@/lib/dates/days';
import { aroundToday } from '@/lib/lists';

import type { Trip } from './schema';

export const tripEditor = (id?: string): Href => ({ pathname: '/special-days/trip-edit', params: { id } });

export const tripType: PlanType = {
  glyph: 'trip',
  label: { en: 'Trip', tr: 'Seyahat' },
  whenMissed: 'lapse',
  editor: (plan) => tripEditor(plan.sourceId),
};

const DAY_BEFORE = [{ days: 1 }] as const;
const DAILY = { freq: 'daily' } as const;

/** Two plans: the first day, which alerts the day before, and the remaining days, which never alert. */
export function plansOfTrip({ id, destination, startDate, endDate }: Trip, { log }: PlanContext): Plan[] {
  const firstDay: Plan = {
    id,
    type: tripType,
    sourceModule: 'special-days',
    sourceId: id,
    kind: 'reminder',
    title: destination,
    schedule: singleSchedule(startDate),
    log,
    alerts: DAY_BEFORE,
  };
  if (endDate === startDate) return [firstDay];
  const otherDays: Plan = {
    ...firstDay,
    id: `${id}/stay`,
    schedule: newSchedule({ startAt: addDays(startDate, 1), repeat: DAILY, endDate }),
    alerts: [],
  };
  return [firstDay, otherDays];
}

export const tripsAround = (trips: readonly Trip[], today: Day): Record<'upcoming' | 'past', Trip[]> =>
  aroundToday(
    trips,
    today,
    ({ startDate }) => startDate,
    ({ endDate }) => endDate,
  );
