// Birthdays and anniversaries as the agenda sees them, and when each comes next.
import type { Href } from 'expo-router';

import { ON_TIME, type Plan, type PlanType } from '@/data/agenda/plan';
import type { PlanContext } from '@/data/module';
import { newSchedule } from '@/data/schedule/schedule';
import { type Day, yearOf } from '@/lib/dates/days';
import { sortedBy } from '@/lib/lists';
import { nextSeriesDay } from '@/lib/recurrence/series';

import type { SpecialDay } from './schema';
import { describeYears, firstDateOf, hasYear, monthDayOf } from './yearlyDate';

export const specialDayEditor = (id?: string): Href => ({ pathname: '/special-days/edit', params: { id } });

export const specialDayType: PlanType = {
  glyph: 'specialDay',
  label: { en: 'Special day', tr: 'Özel gün' },
  whenMissed: 'lapse',
  editor: (plan) => specialDayEditor(plan.sourceId),
};

const YEARLY = { freq: 'yearly' } as const;

export function planOfSpecialDay(specialDay: SpecialDay, { log, locale }: PlanContext): Plan {
  const { id, title, date, remindDaysBefore } = specialDay;
  return {
    id,
    type: specialDayType,
    sourceModule: 'special-days',
    sourceId: id,
    kind: 'reminder',
    title,
    schedule: newSchedule({ startAt: firstDateOf(date), repeat: YEARLY }),
    log,
    detailOf: (_, slot) => describeYears(specialDay, slot, locale.language),
    alerts: remindDaysBefore > 0 ? [{ days: remindDaysBefore }, ...ON_TIME] : ON_TIME,
  };
}

export function nextDateOf({ date }: SpecialDay, today: Day): Day {
  const start = firstDateOf(date);
  return nextSeriesDay({ start, repeat: YEARLY }, today) ?? start;
}

/** Soonest first. It compares dates as text, since calling `nextDateOf` for each is slow in a long list. */
export function specialDaysFrom(specialDays: readonly SpecialDay[], today: Day): SpecialDay[] {
  const [todayInYear, thisYear] = [monthDayOf(today), yearOf(today)];
  return sortedBy(specialDays, ({ date }) => {
    if (hasYear(date) && date > today) return date;
    const monthDay = monthDayOf(date);
    return `${monthDay < todayInYear ? thisYear + 1 : thisYear}-${monthDay}`;
  });
}
