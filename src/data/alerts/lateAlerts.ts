// Works out one catch-up alert for something that is saved after all its alerts have passed. An untimed
// reminder that is added for today at noon has missed its 09:00, for example, and alerts at 19:00.

import { occurrenceOn, openBetween, openOn } from '@/data/agenda/occurrences';
import { type AlertLead, dueAtOf, type Occurrence, type Plan } from '@/data/agenda/plan';
import type { LateAlert } from '@/data/device/records';
import { addDays, type Day } from '@/lib/dates/days';
import {
  addMinutes,
  DAY_MINUTES,
  localDay,
  localPlannedAt,
  MINUTE_MS,
  momentOf,
  type PlannedAt,
  type Time,
  toPlannedAt,
} from '@/lib/dates/wallClock';

import { refTo } from './source';

const EVENING = '19:00';
/** In the evening, what cannot wait for the morning alerts this many minutes after the save. */
const SOON_MINUTES = 5;

export const leadMinutes = ({ days = 0, minutes = 0 }: AlertLead): number => days * DAY_MINUTES + minutes;

function lateTimeOf(occurrence: Occurrence, now: Date, untimedAlertTime: Time): PlannedAt | undefined {
  const { plan, dueDay, time } = occurrence;
  const [today, thisMinute] = [localDay(now), localPlannedAt(now)];
  const isAhead = ({ days = 0, minutes = 0 }: AlertLead): boolean =>
    momentOf(addDays(dueDay, -days), time ?? untimedAlertTime).getTime() - minutes * MINUTE_MS >
    now.getTime();
  if (plan.alerts.some(isAhead)) return undefined;
  // An appointment that is too near for its warnings alerts at its own time.
  if (time) return isAhead({}) ? dueAtOf(occurrence) : undefined;

  if (thisMinute < toPlannedAt(today, EVENING)) return toPlannedAt(today, EVENING);
  if (dueDay > today || plan.type.whenMissed === 'lapse') return addMinutes(thisMinute, SOON_MINUTES);
  // If the series is due again tomorrow, that alert is enough.
  const tomorrow = addDays(today, 1);
  return openBetween(plan, tomorrow, tomorrow, 1).length > 0
    ? undefined
    : toPlannedAt(tomorrow, untimedAlertTime);
}

/** An occurrence that was already planned, and only renamed or reopened, has had its alerts. */
function wasPlanned(occurrence: Occurrence, before: Plan | undefined): boolean {
  if (!before || before.alerts.length === 0) return false;
  const earlier = occurrenceOn(before, occurrence.slot);
  const existed = earlier.outcome !== undefined || openOn(before, occurrence.slot) !== undefined;
  return existed && dueAtOf(earlier) === dueAtOf(occurrence);
}

/** The late alerts that a plan needs, now that it has been saved. `before` is what it was. */
export function lateAlertsOf(
  plan: Plan,
  before: Plan | undefined,
  { now, today }: { now: Date; today: Day },
  untimedAlertTime: Time,
): LateAlert[] {
  if (plan.alerts.length === 0) return [];
  const reach = Math.ceil(Math.min(...plan.alerts.map(leadMinutes)) / DAY_MINUTES);
  return openBetween(plan, today, reach > 0 ? addDays(today, reach) : today).flatMap((occurrence) => {
    const at = lateTimeOf(occurrence, now, untimedAlertTime);
    return at && !wasPlanned(occurrence, before) ? [{ ...refTo(occurrence), at }] : [];
  });
}
