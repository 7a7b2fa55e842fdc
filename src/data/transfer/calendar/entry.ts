// What one event or to-do of an iCalendar file says, apart from how it repeats.
import ICAL from 'ical.js';

import { addDays, daysBetween, isDay } from '@/lib/dates/days';
import { formatDay, formatTime } from '@/lib/dates/format';
import {
  DAY_MINUTES,
  type Instant,
  isPlannedAt,
  momentOf,
  type PlannedAt,
  plannedDay,
  plannedTime,
} from '@/lib/dates/wallClock';
import type { Locale } from '@/lib/i18n/locale';
import { repeatsWithinDay } from '@/lib/recurrence/timing';

import { noteWords } from '../messages';
import { joinText, type RemarkKind, type ReminderItem } from '../reader';
import { type Component, type Property, propertyOf, textOf } from './components';
import { htmlToText } from './htmlToText';
import { fromClock, localClockOf, localOf, type ZonedTime, toClock, type Zones } from './zones';

export interface Entry {
  component: Component;
  title: string;
  /** When it is due. Only a to-do may have none. */
  start?: ZonedTime;
  /** How long it lasts. An all-day event lasts whole days, its last one included. */
  minutes: number;
  remarks: Set<RemarkKind>;
}

/** A line that matters to when an item happens. If another line is unreadable, only a detail is lost. */
const DATE_LINE = /^(dtstart|due|recurrence-id)[:;]/i;
const RULE_LINE = /^rrule[:;]/i;
/** Apple dates a birthday of unknown year in 1604, which is before any day of ours. */
const UNKNOWN_YEAR = /^1604/;
/** The digits are bounded, so that no end lies beyond what a date can hold. */
const DURATION = /^[+-]?P(T?(\d{1,5}[WD]|\d{1,7}[HMS])){1,5}T?$/;
const WEB_ADDRESS = /^https?:/i;

export function toZonedTime(value: unknown, zoneId: string | undefined, zones: Zones): ZonedTime | undefined {
  // Of a period, only its start is read.
  const text = String(Array.isArray(value) ? value[0] : value).replace(UNKNOWN_YEAR, '1904');
  const day = text.slice(0, 10);
  // A date that is not marked as one comes out of ical.js with an empty time.
  if (!/T\d/.test(text)) return isDay(day) ? { at: day } : undefined;
  const at = text.slice(0, 16);
  if (!isPlannedAt(at)) return undefined;
  return { at, zone: text.endsWith('Z') ? zones.utc : zoneId ? zones.find(zoneId) : undefined };
}

/** Every date of every property with this name. */
export function zonedTimesOf({ component, remarks }: Entry, name: string, zones: Zones): ZonedTime[] {
  const found: ZonedTime[] = [];
  for (const property of component.properties[name] ?? []) {
    const { tzid } = property[1];
    for (const value of property.slice(3)) {
      const zoned = toZonedTime(value, tzid, zones);
      if (zoned) found.push(zoned);
      else if (/\d/.test(String(value))) remarks.add('unreadLine');
      if (zoned && tzid && !zoned.zone && plannedTime(zoned.at)) remarks.add('unknownZone');
    }
  }
  return found;
}

function minutesIn(duration: unknown): number | undefined {
  const text = String(duration);
  return DURATION.test(text) ? Math.round(ICAL.Duration.fromString(text).toSeconds() / 60) : undefined;
}

const minutesBetween = (from: ZonedTime, to: ZonedTime): number => localClockOf(to) - localClockOf(from);

/** Nothing for an item whose date cannot be read. */
export function toEntry(component: Component, zones: Zones): Entry | undefined {
  const { name, properties, badLines } = component;
  const entry: Entry = { component, title: textOf(component, 'summary'), minutes: 0, remarks: new Set() };
  const isEvent = name === 'vevent';
  const begins = zonedTimesOf(entry, 'dtstart', zones)[0];
  const ends = zonedTimesOf(entry, isEvent ? 'dtend' : 'due', zones)[0];
  // A to-do is due at its end, but a rule counts from the start.
  entry.start =
    isEvent || properties.rrule || properties['recurrence-id'] ? (begins ?? ends) : (ends ?? begins);
  const hasBadDate = properties.dtstart || properties.due || badLines.some((line) => DATE_LINE.test(line));
  if (component.isCutOff || (isEvent && !entry.start)) return undefined;

  if (!entry.start && hasBadDate) entry.remarks.add('unreadDate');
  const duration = properties.duration && minutesIn(textOf(component, 'duration'));
  if (properties.duration && duration === undefined) entry.remarks.add('unreadLine');
  if (entry.start) entry.minutes = Math.max(0, ends ? minutesBetween(entry.start, ends) : (duration ?? 0));
  if (badLines.some((line) => !RULE_LINE.test(line) && !/^x-/i.test(line))) entry.remarks.add('unreadLine');
  if (properties.attendee) entry.remarks.add('guests');
  if (properties.attach ?? properties.image) entry.remarks.add('attachments');
  return entry;
}

export const badRulesOf = ({ badLines }: Component): string[] =>
  badLines.filter((line) => RULE_LINE.test(line));

/** An all-day event ends at the midnight after its last day, or, for some writers, at its own start. */
export const dayCountOf = ({ minutes }: Entry): number => Math.max(1, Math.ceil(minutes / DAY_MINUTES));

export function instantOf(entry: Entry, name: string, zones: Zones): Instant | undefined {
  const [at] = zonedTimesOf(entry, name, zones).map(localOf);
  return at && momentOf(plannedDay(at), plannedTime(at)).toISOString();
}

export const valuesOf = (component: Component, name: string): string[] =>
  component.properties[name]?.flatMap((property) => property.slice(3).map(String)) ?? [];

/** Writes the notes of one file's entries. moment is slow, so each day and time is formatted once. */
export function noteWriter(
  locale: Locale,
  zones: Zones,
): (entry: Entry, timings: ReminderItem['timings']) => string {
  const t = noteWords[locale.language];
  const written = new Map<string, string>();
  function write(dayOrTime: string | undefined): string | undefined {
    if (dayOrTime && !written.has(dayOrTime)) {
      const isTime = dayOrTime.includes(':');
      written.set(dayOrTime, isTime ? formatTime(dayOrTime, locale) : formatDay(dayOrTime, 'date', locale));
    }
    return dayOrTime && written.get(dayOrTime);
  }
  const writeBoth = (at: PlannedAt): string =>
    joinText(', ', [write(plannedDay(at)), write(plannedTime(at))]);

  function endLine(entry: Entry, timings: ReminderItem['timings']): string | undefined {
    const [first] = timings;
    if (!first || entry.minutes === 0) return undefined;
    const { startAt: at, repeat: repeats } = first;
    // No one time ends a series that starts at several.
    if (timings.length > 1 || repeatsWithinDay(repeats)) return t.lastsMinutes(String(entry.minutes));
    if (!plannedTime(at)) {
      const days = dayCountOf(entry) + (entry.component.name === 'vtodo' ? 1 : 0);
      if (days === 1) return undefined;
      return repeats ? t.lastsDays(String(days)) : t.ends(writeBoth(addDays(at, days - 1)));
    }
    const end = fromClock(toClock(at) + entry.minutes);
    const daysLater = daysBetween(plannedDay(at), plannedDay(end));
    const isOvernight = entry.minutes < DAY_MINUTES;
    if (daysLater === 0 || (repeats && isOvernight)) return t.ends(write(plannedTime(end)) ?? '');
    return repeats ? t.lastsDays(String(daysLater + 1)) : t.ends(writeBoth(end));
  }

  return (entry, timings) => {
    const { component } = entry;
    const description = htmlToText(textOf(component, 'description'));
    const place = textOf(component, 'location');
    const categories = joinText(', ', valuesOf(component, 'categories'));
    const [begins] =
      component.name === 'vtodo' && !component.properties.rrule
        ? zonedTimesOf(entry, 'dtstart', zones).map(localOf)
        : [];
    const links = [...valuesOf(component, 'url'), ...valuesOf(component, 'attach')];
    const details = joinText('\n', [
      place && t.place(place),
      begins && begins !== timings[0]?.startAt && t.starts(writeBoth(begins)),
      endLine(entry, timings),
      categories && t.categories(categories),
      ...links.filter((link) => WEB_ADDRESS.test(link) && !description.includes(link)),
      ...valuesOf(component, 'comment'),
    ]);
    return joinText('\n\n', [details, description]);
  };
}

/** Minutes before the start, or nothing for an alarm that has nothing to count from. */
function minutesBefore(trigger: Property, entry: Entry, zones: Zones): number | undefined {
  const [, { related, tzid }, , value] = trigger;
  if (!entry.start) return undefined;
  const offset = minutesIn(value);
  if (offset !== undefined) return -offset - (related?.toUpperCase() === 'END' ? entry.minutes : 0);
  const moment = toZonedTime(value, tzid, zones);
  return moment && minutesBetween(moment, entry.start);
}

/** Apple writes a default alarm that does nothing. */
export const triggersOf = ({ children }: Component): Property[] =>
  children
    .filter((child) => child.name === 'valarm' && textOf(child, 'action').toUpperCase() !== 'NONE')
    .flatMap((alarm) => [propertyOf(alarm, 'trigger') ?? ['trigger', {}, 'text', '']]);

/** The entry's alarms as warnings. One at the start needs none, since every reminder alerts then. */
export function warningsOf(entry: Entry, zones: Zones): number[] {
  const warnings: number[] = [];
  const isAllDay = entry.start !== undefined && !plannedTime(entry.start.at);
  for (const trigger of triggersOf(entry.component)) {
    const before = minutesBefore(trigger, entry, zones);
    const isOnce = trigger[2] === 'date-time' && entry.component.properties.rrule !== undefined;
    // An untimed item alerts at the hour that Settings gives, so only the alarm's day is kept.
    const minutes = before !== undefined && isAllDay ? Math.ceil(before / DAY_MINUTES) * DAY_MINUTES : before;
    const isKept = minutes !== undefined && minutes > 0 && !isOnce;
    if (isKept) warnings.push(minutes);
    if ((!isKept && before !== 0) || minutes !== before) entry.remarks.add('alerts');
  }
  return warnings;
}
