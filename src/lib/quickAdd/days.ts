// Works out which day a phrase means.
import {
  addDays,
  addMonths,
  type Day,
  dateOf,
  dayNumberOf,
  daysBetween,
  firstDayOf,
  LAST_DAY,
  laterDay,
  monthOf,
  toDay,
  type Weekday,
  weekdayOf,
  weekFrom,
  WEEKDAYS,
  yearOf,
} from '@/lib/dates/days';
import { LAST_DATE, type RepeatRule } from '@/lib/recurrence/rule';
import { nextSeriesDay, seriesDays } from '@/lib/recurrence/series';

import { type Meaning, type Unit, WORKDAYS } from './meaning';

/** Enough tries to reach a month with a 31st, or a year with a 29 February. */
const TRIES = 9;
/** How far off a date may be that is found by its weekday. */
const MONTHS_SEARCHED = 12;
const SOON_DAYS = 60;

export function firstDayOfRule(repeat: RepeatRule, from: Day, start: Day = from): Day {
  return nextSeriesDay({ start, repeat }, from) ?? LAST_DAY;
}

export function weekdaysOf({ weekdays, through }: Meaning): Weekday[] | undefined {
  if (!weekdays) return undefined;
  const week = weekFrom(weekdays.at(-1) ?? 1);
  const range = through ? week.slice(0, week.indexOf(through) + 1) : [];
  return WEEKDAYS.filter((day) => weekdays.includes(day) || range.includes(day));
}

export function addUnits(day: Day, count: number, unit: Unit): Day {
  if (unit === 'day' || unit === 'week') return addDays(day, unit === 'day' ? count : 7 * count);
  const month = addMonths(monthOf(day), unit === 'month' ? count : 12 * count);
  return firstDayOfRule({ freq: 'monthly', monthDay: dateOf(day) }, firstDayOf(month));
}

/** The first day of the week, month or year that holds the day. */
export function startOfUnit(day: Day, unit: Unit): Day {
  if (unit === 'week') return addDays(day, 1 - weekdayOf(day));
  if (unit === 'month') return firstDayOf(monthOf(day));
  return unit === 'year' ? `${yearOf(day)}-01-01` : day;
}

function nextDate({ date, monthEnd, month }: Meaning, from: Day): Day {
  const monthDay = monthEnd ? LAST_DATE : (date ?? 1);
  const start = month ? toDay(dayNumberOf(yearOf(from), month, 1)) : from;
  const repeat: RepeatRule = { freq: month ? 'yearly' : 'monthly', monthDay };
  const days = seriesDays({ start, repeat }, from, LAST_DAY, TRIES);
  return days.find((day) => monthEnd || dateOf(day) === monthDay) ?? LAST_DAY;
}

/** "Friday the 13th" is in the next month that has one. If the coming 13th is a day off Friday, one half is a slip. */
function nextDateOn(weekdays: Weekday[], meaning: Meaning, from: Day): Day {
  const fits = (day: Day): boolean => weekdays.includes(weekdayOf(day));
  let day = nextDate(meaning, from);
  if (fits(addDays(day, -1)) || fits(addDays(day, 1))) return day;
  for (let tries = 0; tries < MONTHS_SEARCHED && !fits(day) && day < LAST_DAY; tries++)
    day = nextDate(meaning, addDays(day, 1));
  return day;
}

function nthAfter(day: Day, weekdays: Weekday[], nth: number): Day {
  return (
    seriesDays({ start: day, repeat: { freq: 'weekly', weekdays } }, addDays(day, 1), LAST_DAY, nth).at(-1) ??
    day
  );
}

function nthBefore(day: Day, weekdays: Weekday[], nth: number): Day {
  let found = day;
  for (let left = nth; left > 0; left -= Number(weekdays.includes(weekdayOf(found))))
    found = addDays(found, -1);
  return found;
}

/** The next "second Tuesday" or "last working day", in the named month or in any. */
function nextNthDay({ month, monthWeek, weekdays, workday }: Meaning, from: Day): Day {
  return firstDayOfRule({ freq: month ? 'yearly' : 'monthly', month, monthWeek, weekdays, workday }, from);
}

/** Easter Sunday of the Western churches, by Gauss's rule for the Gregorian calendar. */
function easterOf(year: number): Day {
  const century = Math.floor(year / 100);
  const drift = 15 + century - Math.floor(century / 4) - Math.floor((8 * century + 13) / 25);
  const moon = (19 * (year % 19) + drift) % 30;
  const isPulledBack = moon === 29 || (moon === 28 && year % 19 > 10);
  const fullMoon = addDays(`${year}-03-21`, moon - Number(isPulledBack));
  return nthAfter(fullMoon, [7], 1);
}

function nextFromEaster(days: number, from: Day): Day {
  const day = addDays(easterOf(yearOf(from)), days);
  return day >= from ? day : addDays(easterOf(yearOf(from) + 1), days);
}

/** The day meant. "Next week" counts from `today`; "Friday" is the first one on or after `from`. */
export function dayOf(meaning: Meaning, today: Day, from: Day = today): Day {
  const { count = 1, unit, workingDays, nth, back, offset } = meaning;
  const { date, monthEnd, month, year, monthWeek, workday, fromEaster } = meaning;
  if (offset) return dayOf(offset, dayOf({ ...meaning, offset: undefined }, today, from));
  const nthFrom = back ? nthBefore : nthAfter;
  if (workingDays) return nthFrom(today, WORKDAYS, workingDays);
  const weekdays = weekdaysOf(meaning);
  if (weekdays && nth) return nthFrom(today, weekdays, nth);
  const namesDate = (date ?? monthEnd ?? month ?? workday ?? fromEaster) !== undefined;
  const ahead = unit && addUnits(today, back ? -count : count, unit);
  if (!namesDate && !weekdays) return ahead ?? today;

  const earliest = year ? `${year}-01-01` : ahead ? laterDay(today, startOfUnit(ahead, unit)) : from;
  if (fromEaster !== undefined) return nextFromEaster(fromEaster, earliest);
  if (monthWeek ?? workday) return nextNthDay(meaning, earliest);
  if (date && weekdays && !month && !unit) return nextDateOn(weekdays, meaning, earliest);
  return namesDate ? nextDate(meaning, earliest) : firstDayOfRule({ freq: 'weekly', weekdays }, earliest);
}

/** Whether a date is near, and falls on any weekday named with it. A number that is no date seldom does both. */
export function fitsSoon(meaning: Meaning, today: Day): boolean {
  return canBeDue(meaning, today) && daysBetween(today, dayOf(meaning, today)) <= SOON_DAYS;
}

/** A day cannot be due if it is past, as in "the invoice of 12.03.2020", or is not on the weekday named with it. */
export function canBeDue(meaning: Meaning, today: Day): boolean {
  const { year, offset, back, date, weekdays, count, unit } = meaning;
  if ((year ?? offset ?? back) && dayOf(meaning, today) < today) return false;
  if (count === 0 && (unit === 'month' || unit === 'year')) {
    // On the 6th, "the 5th of this month" is past, and does not mean next month's.
    const day = dayOf({ ...meaning, offset: undefined }, today);
    if (startOfUnit(day, unit) > today) return false;
  }
  if (!weekdays || (!date && unit !== 'day')) return true;
  const day = dayOf({ ...meaning, offset: undefined, weekdays: date ? weekdays : undefined }, today);
  return weekdays.includes(weekdayOf(day));
}
