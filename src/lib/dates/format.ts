// Formats days and times for display, in the user's language and clock style.
import moment from 'moment';

import { commonMessages } from '@/lib/i18n/common';
import type { Locale } from '@/lib/i18n/locale';
import type { Localized } from '@/lib/i18n/messages';

import { DAY_MS, type Day, daysBetween, NO_DATE, toDayNumber, type Weekday, yearOf } from './days';
import { type Instant, localDay, localTime, type Time } from './wallClock';

// eslint-disable-next-line @typescript-eslint/no-require-imports -- tree shaking drops a bare import of a CommonJS file
require('moment/locale/tr');

const DAY_PATTERNS = {
  full: { en: 'dddd, D MMMM YYYY', tr: 'D MMMM YYYY dddd' },
  heading: { en: 'dddd, D MMMM', tr: 'D MMMM dddd' },
  date: { en: 'D MMM YYYY', tr: 'D MMM YYYY' },
  short: { en: 'ddd D MMM', tr: 'D MMM ddd' },
  monthDay: { en: 'D MMMM', tr: 'D MMMM' },
  month: { en: 'MMMM YYYY', tr: 'MMMM YYYY' },
  shortMonth: { en: 'MMM', tr: 'MMM' },
} satisfies Record<string, Localized>;

type DayStyle = keyof typeof DAY_PATTERNS;

export function formatDay(day: Day, style: DayStyle, { language }: Locale): string {
  return moment
    .utc(toDayNumber(day) * DAY_MS)
    .locale(language)
    .format(DAY_PATTERNS[style][language]);
}

/** "Today", "Tomorrow" or "Yesterday"; else the date, with its year only when that differs. */
export function formatRelativeDay(day: Day, today: Day, locale: Locale): string {
  const words = commonMessages[locale.language];
  if (day === NO_DATE) return words.noDate;
  const nearby = [words.yesterday, words.today, words.tomorrow][daysBetween(today, day) + 1];
  return nearby ?? formatDay(day, yearOf(day) === yearOf(today) ? 'short' : 'date', locale);
}

export function formatTime(time: Time, { language, uses24HourClock }: Locale): string {
  return uses24HourClock ? time : moment.utc(time, 'HH:mm').locale(language).format('h:mm A');
}

export function formatWhen(day: Day, time: Time | undefined, today: Day, locale: Locale): string {
  const date = formatRelativeDay(day, today, locale);
  return time ? `${date}, ${formatTime(time, locale)}` : date;
}

export function formatInstant(instant: Instant, today: Day, locale: Locale): string {
  const at = new Date(instant);
  return formatWhen(localDay(at), localTime(at), today, locale);
}

export function formatWeekday(weekday: Weekday, style: 'long' | 'short', { language }: Locale): string {
  const names = moment.localeData(language);
  return (style === 'long' ? names.weekdays() : names.weekdaysShort())[weekday % 7] ?? '';
}

/** `month` counts from 1. */
export const formatMonthName = (month: number, { language }: Locale): string =>
  moment.localeData(language).months()[month - 1] ?? '';
