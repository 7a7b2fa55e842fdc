// The settings' choices and defaults. They are apart from the schema, so that a launch need not load yup.
import type { Settings } from './schema';

export const THEMES = ['system', 'light', 'dark'] as const;
export const REMINDER_SOUNDS = ['system', 'chime', 'bell', 'drop'] as const;
export const SNOOZE_RANGE = { min: 5, max: 30 };

export const defaultSettings: Settings = {
  language: 'system',
  theme: 'system',
  notificationsEnabled: true,
  snoozeMinutes: 10,
  reminderSound: 'system',
  untimedAlertTime: '09:00',
};
