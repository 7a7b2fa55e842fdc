// The follow-ups of "Keep reminding me". They come at widening gaps, not at night, and then each morning.

import { isOwed, overdueItems } from '@/data/agenda/missed';
import { openBetween } from '@/data/agenda/occurrences';
import type { Occurrence, Plan } from '@/data/agenda/plan';
import { addDays, type Day } from '@/lib/dates/days';
import { DAY_MINUTES, minutesOf, type Time } from '@/lib/dates/wallClock';
import type { FollowUps } from '@/lib/platform/notifier/systemAlarms';

/**
 * The first follow-ups come at any hour, since someone who set an alert at night wants to be reminded then.
 */
const FIRST_MINUTES = [10, 30, 60];
const LATER_MINUTES = [120, 240, 480];
const GAP_BEFORE_DAILY = 60;

const DAYTIME = { from: minutesOf('08:00'), until: minutesOf('22:00') };
const MORNING = '09:00';

const isDaytime = (minutes: number): boolean =>
  minutes % DAY_MINUTES >= DAYTIME.from && minutes % DAY_MINUTES < DAYTIME.until;

/**
 * The follow-ups of an alert at `time`. An occurrence that `lapses` at the end of its day gets no daily ones.
 */
export function followUpsAfter(time: Time, lapses: boolean, untimedAlertTime: Time): FollowUps {
  const start = minutesOf(time);
  const later = LATER_MINUTES.filter(
    (gap) => isDaytime(start + gap) && !(lapses && start + gap >= DAY_MINUTES),
  );
  const minutes = [...FIRST_MINUTES, ...later];
  return {
    minutes,
    ...(!lapses && { dailyAt: isDaytime(minutesOf(untimedAlertTime)) ? untimedAlertTime : MORNING }),
    dailyAfterMinutes: Math.max(...minutes) + GAP_BEFORE_DAILY,
  };
}

/** The last open occurrence before today, if it is still followed up. */
export function lastMissed(plan: Plan, today: Day): readonly Occurrence[] {
  const yesterday = addDays(today, -1);
  const lastSince = (day: Day): Occurrence[] => openBetween(plan, day, yesterday).slice(-1);
  if (plan.type.whenMissed === 'lapse') return lastSince(yesterday);
  // Look at the last week first, since listing all that a long series has missed is slow.
  const recent = lastSince(addDays(today, -7));
  return recent.length > 0 ? recent.filter(isOwed) : overdueItems(plan, today).slice(-1);
}
