import type { ModuleContext } from '@/data/module';
import type { Reminder } from '@/data/modules/reminders/schema';
import type { Records } from '@/data/registry';
import { newRecord } from '@/data/schedule/schedule';
import { type FileRecords, sectionNames } from '@/data/storage/format1/sections';
import { fromFormat1 } from '@/data/storage/format1/upgrade';
import { atOnce } from '@/data/storage/slices';
import type { Locale } from '@/lib/i18n/locale';

import { type ReminderFields, reminderInFile } from './fileRecords';

export const english: Locale = { language: 'en', uses24HourClock: true, firstWeekday: 1 };
export const turkish: Locale = { ...english, language: 'tr' };

/** What alerts are planned from: these plans, under the default settings. */
export const sourceOf = (plans) => ({
  plans,
  snoozes: [],
  lateAlerts: [],
  tests: [],
  style: {
    locale: english,
    sound: 'system',
    snoozeMinutes: 10,
    untimedAlertTime: '09:00',
    hidesDetails: false,
  },
});

export const contextOn = (today: string, locale = english): ModuleContext => ({
  today,
  locale,
  currency: 'TRY',
});

/** A stored reminder, from what its editor would hold. */
export function reminder(fields: ReminderFields): Reminder {
  const draft = reminderInFile(fields);
  return newRecord(draft, draft.createdAt.slice(0, 10));
}

/** Stored records, from arrays as a backup lists them. It is the shortest way to state a history. */
export function fromFile(data: Partial<FileRecords>): Records {
  return atOnce(
    fromFormat1({ ...Object.fromEntries(sectionNames.map((name) => [name, []])), ...data } as FileRecords),
  );
}
