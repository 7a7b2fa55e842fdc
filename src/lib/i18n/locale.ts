// The language and the regional habits that the app follows, from its own setting and the device's.
import type { Weekday } from '@/lib/dates/days';

import type { Language } from './messages';

export interface Locale {
  language: Language;
  uses24HourClock: boolean;
  firstWeekday: Weekday;
}

export interface DeviceLocale extends Locale {
  currency: string;
  timeZone: string;
}

const MONDAY: Weekday = 1;

/** The first of the device's languages that the app speaks, else English. */
export function preferredLanguage(tags: readonly string[]): Language {
  return tags.find((tag) => /^(en|tr)\b/.test(tag))?.startsWith('tr') ? 'tr' : 'en';
}

export function resolveLocale(choice: Language | 'system', device: Locale): Locale {
  const language = choice === 'system' ? device.language : choice;
  return {
    language,
    uses24HourClock: device.uses24HourClock,
    firstWeekday: language === 'tr' ? MONDAY : device.firstWeekday,
  };
}
