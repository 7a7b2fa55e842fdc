// Reminders and alarms as the agenda sees them.
import type { Href } from 'expo-router';

import { leadOf, ON_TIME, type Plan, type PlanType } from '@/data/agenda/plan';
import type { PlanContext } from '@/data/module';
import { lastPeriod, type Slot, type Terms, waitsUntilDone } from '@/data/schedule/schedule';

import type { Reminder } from './schema';

export function reminderEditor(id: string, slot?: Slot): Href {
  return { pathname: '/reminders/edit', params: slot ? { id, slot } : { id } };
}

export const reminderType: PlanType = {
  glyph: 'reminder',
  label: { en: 'Reminder', tr: 'Hatırlatıcı' },
  whenMissed: 'collapse',
  isPlain: true,
  collection: 'reminders',
  editor: (plan, slot) => reminderEditor(plan.sourceId, slot),
};

export const alarmType: PlanType = {
  ...reminderType,
  glyph: 'alarm',
  label: { en: 'Alarm', tr: 'Alarm' },
  isPlain: false,
};

const lasting = { reminder: reminderType, alarm: alarmType };
const lapsing: typeof lasting = {
  reminder: { ...reminderType, whenMissed: 'lapse' },
  alarm: { ...alarmType, whenMissed: 'lapse' },
};

export function typeOfReminder({ kind, letsMissedGo, schedule }: Reminder): PlanType {
  const { repeat } = lastPeriod(schedule);
  // A repeat-after-done rule needs a tick to go on, so its missed day is never let go.
  const lapses = !waitsUntilDone(repeat) && (letsMissedGo || (kind === 'alarm' && repeat));
  return (lapses ? lapsing : lasting)[kind];
}

const noteOf = ({ note }: Terms): string | undefined => note || undefined;

export const planOfReminder = (reminder: Reminder, { log }: Pick<PlanContext, 'log'>): Plan => ({
  id: reminder.id,
  type: typeOfReminder(reminder),
  sourceModule: 'reminders',
  sourceId: reminder.id,
  kind: reminder.kind,
  title: reminder.title,
  detail: reminder.note,
  schedule: reminder.schedule,
  log,
  terms: reminder,
  detailOf: noteOf,
  alerts: reminder.warnings?.length ? [...reminder.warnings.map(leadOf), ...ON_TIME] : ON_TIME,
  keepsReminding: reminder.keepReminding,
  alarm: reminder.alarm,
  listId: reminder.listId,
  isFlagged: reminder.flagged,
  steps: reminder.steps,
});
