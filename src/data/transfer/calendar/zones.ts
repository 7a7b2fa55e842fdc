// Turns the times of an iCalendar file, each on its own zone's clock, into the device's wall clock.
import ICAL from 'ical.js';

import type { Work } from '@/data/storage/slices';
import { type Day, type DayNumber, toDay, toDayNumber } from '@/lib/dates/days';
import {
  DAY_MINUTES,
  MINUTE_MS,
  minutesOf,
  type PlannedAt,
  plannedDay,
  plannedTime,
  timeAt,
} from '@/lib/dates/wallClock';
import { memoByKey } from '@/lib/memo';

import { type Component, type Property, propertyOf, textOf } from './components';

/** What a clock shows, as minutes since it showed midnight on 1 January 1970. */
type ClockMinutes = number;

interface Zone {
  /** How many minutes the device's clock is ahead of this zone's, when this zone's shows `clock`. */
  shiftAt(clock: ClockMinutes): number;
  /** The days on which the shift at noon differs from the day before. */
  shiftChanges(from: Day, to: Day): Work<Day[]>;
}

/** Minutes ahead of UTC. */
type Offset = (clock: ClockMinutes) => number;

/** No zone changes its clocks twice within this many days. */
const STEP_DAYS = 14;
const FIRST_ZONE_YEAR = 1900;
const STEPS_AT_A_TIME = 8;
/** The calendar repeats itself every 28 years. */
const CALENDAR_CYCLE = 10_227 * DAY_MINUTES;
const NOON = DAY_MINUTES / 2;

export const toClock = (at: PlannedAt): ClockMinutes =>
  toDayNumber(plannedDay(at)) * DAY_MINUTES + minutesOf(plannedTime(at) ?? '00:00');

export function fromClock(clock: ClockMinutes): PlannedAt {
  const day = Math.floor(clock / DAY_MINUTES);
  return `${toDay(day)}T${timeAt(clock - day * DAY_MINUTES)}`;
}

/** Asks for the offset once in each `step` of minutes, and exactly only where it changes. */
function sampled(offset: Offset, step: number): Offset {
  const atStep = memoByKey((index: number) => offset(index * step));
  return (clock) => {
    const index = Math.floor(clock / step);
    const before = atStep(index);
    return before === atStep(index + 1) ? before : offset(clock);
  };
}

function zoneWith(offset: Offset): Zone {
  const shiftAt = (clock: ClockMinutes): number => {
    const utc = clock - offset(clock);
    return Math.round(utc - new Date(utc * MINUTE_MS).getTimezoneOffset()) - clock;
  };
  const atNoon = memoByKey((day: DayNumber) => shiftAt(day * DAY_MINUTES + NOON));
  const changesInStep = memoByKey((index: number) => {
    const first = index * STEP_DAYS;
    const [begin, end] = [first * DAY_MINUTES + NOON, (first + STEP_DAYS) * DAY_MINUTES + NOON];
    // Two zones that change a few days apart leave the shift as it was, so the offset is checked too.
    if (offset(begin) === offset(end) && atNoon(first) === atNoon(first + STEP_DAYS)) return [];
    const days = Array.from({ length: STEP_DAYS }, (_, position) => first + position + 1);
    return days.filter((day) => atNoon(day) !== atNoon(day - 1)).map(toDay);
  });
  return {
    shiftAt,
    *shiftChanges(from, to) {
      const changes: Day[] = [];
      const last = toDayNumber(to) / STEP_DAYS;
      for (let index = Math.floor((toDayNumber(from) - 1) / STEP_DAYS); index <= last; index++) {
        for (const day of changesInStep(index)) if (day >= from && day <= to) changes.push(day);
        if (index % STEPS_AT_A_TIME === 0) yield;
      }
      return changes;
    },
  };
}

/** The years for which a file's zones are needed. */
interface Years {
  first: number;
  present: number;
}

/**
 * A zone's summer or winter rule, with its start moved up to `year` if it never ends. ical.js works through
 * every year of a rule, and Outlook's begin in 1601.
 */
function fromYear(observance: Component, year: number): Property[] {
  const properties = Object.values(observance.properties).flatMap((named = []) => named);
  const start = textOf(observance, 'dtstart');
  const rule = propertyOf(observance, 'rrule')?.[3] as { until?: string; count?: number } | undefined;
  if (!rule || rule.until || rule.count || start >= String(year)) return properties;
  const later: Property = ['dtstart', {}, 'date-time', `${year}${start.slice(4)}`];
  return [later, ...properties.filter(([name]) => name !== 'dtstart')];
}

function isYearly(observance: Component): boolean {
  const rule = propertyOf(observance, 'rrule')?.[3] as { freq?: string } | undefined;
  return !rule || rule.freq === 'YEARLY';
}

function definedOffset({ children }: Component, years: Years): Offset | undefined {
  const observances = children.filter((child) => textOf(child, 'dtstart') && textOf(child, 'tzoffsetto'));
  if (observances.length === 0 || !observances.every(isYearly)) return undefined;
  try {
    const parts = observances.map((observance) => [observance.name, fromYear(observance, years.first), []]);
    const zone = new ICAL.Timezone(new ICAL.Component(['vtimezone', [], parts]));
    // This call makes ical.js fill `zone.changes`.
    zone.utcOffset(ICAL.Time.fromData({ year: years.present, month: 1, day: 1 }));
    const [first] = zone.changes as { year: number; month: number; day: number; prevUtcOffset: number }[];
    if (!first) return undefined;
    const firstChange = Date.UTC(first.year, first.month - 1, first.day + 2) / MINUTE_MS;
    return (clock) => {
      // Before a zone's first change, ical.js would answer with UTC.
      if (clock < firstChange - 2 * DAY_MINUTES) return first.prevUtcOffset / 60;
      // For a date centuries ahead, a near year with the same weekdays gives the same answer much sooner.
      const cycles = Math.max(0, Math.floor((clock - Date.UTC(years.present) / MINUTE_MS) / CALENDAR_CYCLE));
      const time = ICAL.Time.fromDateTimeString(
        `${fromClock(Math.max(clock - cycles * CALENDAR_CYCLE, firstChange))}:00`,
      );
      return zone.utcOffset(time) / 60;
    };
  } catch {
    return undefined;
  }
}

/** For a zone that the file names and does not define. Some writers put a path before the name. */
function namedOffset(id: string): Offset | undefined {
  const timeZone = /(Africa|America|Antarctica|Asia|Atlantic|Australia|Europe|Indian|Pacific)\/.+/.exec(
    id,
  )?.[0];
  const digits = '2-digit';
  let format: Intl.DateTimeFormat;
  try {
    const fields = { year: 'numeric', month: digits, day: digits, hour: digits, minute: digits } as const;
    format = new Intl.DateTimeFormat('en-US', { ...fields, hour12: false, timeZone: timeZone ?? id });
  } catch {
    return undefined;
  }
  const offsetAtUtc = (utc: number): number => {
    const shown = format.format(utc * MINUTE_MS).match(/\d+/g) ?? [];
    const [month = 1, date = 1, year = 0, hour = 0, minute = 0] = shown.map(Number);
    return Date.UTC(year, month - 1, date, hour % 24, minute) / MINUTE_MS - utc;
  };
  return (clock) => offsetAtUtc(clock - offsetAtUtc(clock - offsetAtUtc(clock)));
}

export interface Zones {
  utc: Zone;
  /** The file's own definition comes first, since only it says what "Customized Time Zone" means. */
  find(id: string): Zone | undefined;
}

export function* zonesOf(
  definitions: readonly Component[],
  entries: readonly Component[],
  present: number,
): Work<Zones> {
  const years: Years = { first: present - 2, present };
  for (const entry of definitions.length > 0 ? entries : []) {
    for (const name of ['dtstart', 'due']) {
      const property = propertyOf(entry, name);
      const year = property?.[1].tzid ? parseInt(String(property[3]), 10) - 2 : NaN;
      if (year < years.first) years.first = Math.max(year, FIRST_ZONE_YEAR);
    }
    yield;
  }
  const byId = new Map(definitions.map((definition) => [textOf(definition, 'tzid'), definition]));
  const found = new Map<string, Zone | undefined>();
  return {
    utc: zoneWith(() => 0),
    find(id) {
      if (!found.has(id)) {
        const definition = byId.get(id.trim());
        const offset = (definition && definedOffset(definition, years)) ?? namedOffset(id.trim());
        // Both ical.js and Intl are slow to ask.
        found.set(id, offset && zoneWith(sampled(sampled(offset, DAY_MINUTES), STEP_DAYS * DAY_MINUTES)));
      }
      return found.get(id);
    },
  };
}

/** A date or a time from the file. One with no zone means the same on every clock. */
export interface ZonedTime {
  at: PlannedAt;
  zone?: Zone;
}

export function localClockOf({ at, zone }: ZonedTime): ClockMinutes {
  const clock = toClock(at);
  return zone && plannedTime(at) ? clock + zone.shiftAt(clock) : clock;
}

export const localOf = (zoned: ZonedTime): PlannedAt =>
  zoned.zone && plannedTime(zoned.at) ? fromClock(localClockOf(zoned)) : zoned.at;
