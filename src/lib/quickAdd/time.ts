// Works out which time of day a phrase means, above all which half of the day a bare hour is in.
import { DAY_MINUTES } from '@/lib/dates/wallClock';

import { type DayPart, type Meaning, minutesIn } from './meaning';

/**
 * Minutes from the start of the named day. The small hours of its night count on past 24:00,
 * and "2 hours before 1am" is below zero.
 */
export type Minutes = number;

const HALF_DAY = DAY_MINUTES / 2;

/** Typed at 17:00, "at 8" is this evening. */
const SOON: Minutes = 6 * 60;

export const USUAL_HOURS: Record<DayPart, number> = {
  morning: 9,
  noon: 12,
  afternoon: 15,
  lateAfternoon: 17,
  endOfDay: 17,
  evening: 19,
  night: 21,
  midnight: 24,
};

/** The first of the twelve hours in which an hour of that part of the day falls. */
const EARLIEST_HOURS: Record<DayPart, number> = {
  morning: 1,
  noon: 10,
  afternoon: 12,
  lateAfternoon: 12,
  endOfDay: 12,
  evening: 15,
  night: 18,
  midnight: 18,
};

/** The same for a hint. "Party at 2" is in the afternoon, where "akşam 2" is past midnight. */
const EARLIEST_HINTED_HOURS = { ...EARLIEST_HOURS, evening: 12 };

/** With nothing to go by, "at 7" is in the morning and "at 6" in the evening. */
const EARLIEST_WAKING_HOUR = 7;

const DUSK_HOUR = 17;

function hourOfDay(hour: number, { half, part, hint, fromDusk }: Meaning): number {
  const isNight = part === 'night' || part === 'midnight';
  if (hour > 12) return hour;
  if (half === 'pm') return (hour % 12) + 12;
  if (half === 'am' || hour === 0) return (hour % 12) + (isNight && hour % 12 < 6 ? 24 : 0);
  if (half && !part) return hour;
  if (fromDusk && !half && hour + 12 === DUSK_HOUR) return DUSK_HOUR;
  const earliest = part ? EARLIEST_HOURS[part] : hint ? EARLIEST_HINTED_HOURS[hint] : EARLIEST_WAKING_HOUR;
  return earliest + ((hour - earliest + 24) % 12);
}

/** Whether the hour could be in either half of the day. */
const isOpen = ({ hour = 0, half, part }: Meaning): boolean => hour >= 1 && hour <= 12 && !(half ?? part);

/** A time on the day before, counted from that day's own start. */
export const notBelowZero = (minutes: Minutes): Minutes => (minutes < 0 ? minutes + DAY_MINUTES : minutes);

function onTheClock(meaning: Meaning): Minutes | undefined {
  const { hour, minute = 0, minutesTo = 0, shift, part, until } = meaning;
  const whole = hour === undefined ? part && USUAL_HOURS[part] : hourOfDay(hour, meaning);
  if (whole === undefined) return undefined;
  const minutes = whole * 60 + minute - minutesTo + (shift ? minutesIn(shift) * (shift.back ? -1 : 1) : 0);
  const end = isOpen(meaning) && until && !isOpen(until) ? onTheClock(until) : undefined;
  // "Ten to 12am" ends the named day, as "ten to midnight" does.
  if (end === undefined) return whole === 0 && minute === 0 ? notBelowZero(minutes) : minutes;
  // "9-11pm" begins in the evening. "9-21" is written on the 24-hour clock.
  const morning = minutes % HALF_DAY;
  const beginsLate =
    hour === 12 || (until?.hour !== undefined && until.hour <= 12 && morning + HALF_DAY < end);
  return beginsLate ? morning + HALF_DAY : morning;
}

/** The time of day meant, if any. It may depend on `now`, when the line names today or no day. */
export function minutesMeant(
  meaning: Meaning,
  now: Minutes,
  day: 'today' | 'none' | 'other',
): Minutes | undefined {
  const { hour, minute, part, hint, until } = meaning;
  const named = onTheClock(meaning);
  if (named === undefined || day === 'other') return named;
  const minutes = notBelowZero(named);
  if (minutes > now) return minutes;
  // "This evening" at 20:10 is 21:00.
  if (hour === undefined) return day === 'today' || part === 'endOfDay' ? now - (now % 60) + 60 : minutes;
  if (!isOpen(meaning) || hint || until || hour === 12 || minutes >= HALF_DAY) return minutes;
  const later = minutes + HALF_DAY;
  const isSoon = minute === undefined && later > now && later - now <= SOON;
  return day === 'today' || isSoon ? later : minutes;
}

/** The time that follows another in a list or a range: after 9, "1" is 13:00. */
export function minutesAfter(previous: Minutes, meaning: Meaning): Minutes {
  const minutes = notBelowZero(onTheClock(meaning) ?? previous);
  if (!isOpen(meaning)) return minutes;
  const morning = minutes % HALF_DAY;
  return morning > previous ? morning : morning + (morning + HALF_DAY > previous ? HALF_DAY : DAY_MINUTES);
}

/** The times of a list. The first may take its half of the day from the rest of the line. */
export function listedMinutes([first, ...rest]: readonly Meaning[], { part, hint }: Meaning): Minutes[] {
  // "6 and 18" is written on the 24-hour clock.
  const half = rest.some(({ hour = 0 }) => hour > 12) ? 'given' : undefined;
  const times = [notBelowZero(onTheClock({ part, hint, half, ...first }) ?? 0)];
  for (const clock of rest) times.push(minutesAfter(times.at(-1) ?? 0, clock));
  return times;
}
