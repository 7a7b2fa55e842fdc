// Makes a new reminder, and picks the day or time for one that was given only half of them.
import { compact } from '@/data/edits/revision';
import { newRecord } from '@/data/schedule/schedule';
import { addDays, type Day } from '@/lib/dates/days';
import {
  HOUR_MS,
  localDay,
  localPlannedAt,
  localTime,
  type PlannedAt,
  type Time,
} from '@/lib/dates/wallClock';
import { newId } from '@/lib/platform/ids';

import type { Reminder, ReminderDraft } from './schema';

/** A `ReminderDraft` kept under this key fills the editor at `/reminders/edit`. */
export const NEW_REMINDER_DRAFT = 'reminders:new';

export function newReminder(draft: ReminderDraft, now: Date): Reminder {
  const madeAt = now.toISOString();
  return { ...compact(newRecord(draft, localDay(now))), id: newId(), createdAt: madeAt, updatedAt: madeAt };
}

/** Today if the clock has yet to show this time, else tomorrow. */
export function nextDayAt(time: Time, now: Date): Day {
  return addDays(localDay(now), time > localTime(now) ? 0 : 1);
}

export function nextFullHour(now: Date): PlannedAt {
  return `${localPlannedAt(new Date(now.getTime() + HOUR_MS)).slice(0, -2)}00`;
}
