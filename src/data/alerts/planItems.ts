// Builds a plan's item: a track for each time of day and each warning, with its text, and the plan's snoozes.

import { agendaMessages } from '@/data/agenda/messages';
import { type AlertLead, dueAtOf, type Occurrence, type Plan } from '@/data/agenda/plan';
import type { LateAlert } from '@/data/device/records';
import { lastPeriod, waitsUntilDone } from '@/data/schedule/schedule';
import { addDays, daysBetween, NO_DATE } from '@/lib/dates/days';
import { formatRelativeDay, formatTime } from '@/lib/dates/format';
import { DAY_MINUTES, localDay, minutesOf, plannedDay, plannedTime, type Time } from '@/lib/dates/wallClock';
import { caption } from '@/lib/i18n/messages';
import { groupBy, partition } from '@/lib/lists';
import type { AlertText, Snooze, Track } from '@/lib/platform/notifier/systemAlarms';
import { shorten } from '@/lib/text/cut';

import { followUpsAfter } from './followUps';
import type { AlertItem, AlertStyle } from './item';
import { daysOf, type Listing } from './listing';
import { alertMessages } from './messages';
import { type AlertSource, findRefTo, findReferred, snoozeMinutesOf } from './source';

/** A notification shows no more than this, and a record's note can be a hundred times as long. */
const DETAIL_LENGTH = 200;

const DEFAULT_ALARM_SOUND = 'alarm';

type Timing = Pick<Track, 'role' | 'daysBefore' | 'time' | 'minutesBefore'>;
type Days = Pick<Track, 'days' | 'cycles'>;

/** `day` is the due day in words, or false to leave it out. */
function textOf(
  occurrence: Occurrence,
  role: Track['role'],
  day: string | false,
  style: AlertStyle,
): AlertText {
  const { plan, title, detail } = occurrence;
  const { locale, hidesDetails, untimedAlertTime } = style;
  const rings = plan.kind === 'alarm' && role === 'due';
  const time = occurrence.time ?? (rings ? untimedAlertTime : undefined);
  const ownLabel = plan.type.doneLabel?.[locale.language];
  // A bill can be paid early, but tomorrow's appointment cannot be done.
  const doneLabel = role === 'warning' ? ownLabel : (ownLabel ?? agendaMessages[locale.language].done);
  return {
    // A ringing alarm shows its title and time, also over the lock, and nothing else.
    title: hidesDetails && !rings ? plan.type.label[locale.language] : title,
    when: caption(day, time && formatTime(time, locale)),
    ...(detail && !hidesDetails && !rings && { detail: shorten(detail, DETAIL_LENGTH) }),
    ...(doneLabel && { doneLabel }),
  };
}

/** The text of an occurrence's alert, if it fires at `at`. */
export function textAt(occurrence: Occurrence, at: number, style: AlertStyle): AlertText {
  const { plan, dueDay, time } = occurrence;
  const day = localDay(new Date(at));
  const saysDay = plan.kind !== 'alarm' && (dueDay !== day || !time);
  return textOf(occurrence, 'due', saysDay && formatRelativeDay(dueDay, day, style.locale), style);
}

/** The occurrences on these days share their time and text, so `sample` stands for them all. */
function trackOf(sample: Occurrence, days: Days, timing: Timing, style: AlertStyle): Track {
  const { plan, dueDay, time: dueTime } = sample;
  const { role, daysBefore, time, minutesBefore } = timing;
  const daysAhead = daysBefore - Math.floor((minutesOf(time) - minutesBefore) / DAY_MINUTES);
  const followsUp = role === 'due' && plan.keepsReminding === true;
  // Follow-ups repeat the words on later days, when "Today" would be wrong.
  const saysDay = role === 'warning' || (!dueTime && !followsUp && plan.kind !== 'alarm');
  const day =
    daysAhead > 1 && (days.days.length > 1 || days.cycles.length > 0)
      ? alertMessages[style.locale.language].inDays(daysAhead)
      : saysDay && formatRelativeDay(dueDay, addDays(dueDay, -daysAhead), style.locale);
  const lapses = plan.type.whenMissed === 'lapse';
  return {
    ...textOf(sample, role, day, style),
    ...timing,
    ...(dueTime && { dueTime }),
    ...days,
    // An alarm's warning cannot be snoozed, since the snooze would ring and a warning must not.
    canSnooze: role === 'due' || plan.kind !== 'alarm',
    ...(followsUp && { followUps: followUpsAfter(time, lapses, style.untimedAlertTime) }),
  };
}

function timingOf({ days = 0, minutes = 0 }: AlertLead, time: Time): Timing {
  return { role: days || minutes ? 'warning' : 'due', daysBefore: days, time, minutesBefore: minutes };
}

function lateTrackOf(occurrence: Occurrence, { at }: LateAlert, style: AlertStyle): Track {
  const daysBefore = daysBetween(plannedDay(at), occurrence.dueDay);
  const time = plannedTime(at) ?? style.untimedAlertTime;
  const timing: Timing = { role: daysBefore > 0 ? 'warning' : 'due', daysBefore, time, minutesBefore: 0 };
  return trackOf(occurrence, { days: [occurrence.dueDay], cycles: [] }, timing, style);
}

function tracksOf({ occurrences, round }: Listing, { lateAlerts, style }: AlertSource): Track[] {
  const dated = occurrences.filter(({ dueDay }) => dueDay !== NO_DATE);
  // Two occurrences that a move put at one time share an alert.
  const distinct = [...new Map(dated.map((occurrence) => [dueAtOf(occurrence), occurrence])).values()];
  const [late, usual] = partition(distinct, (occurrence) => findRefTo(occurrence, lateAlerts) !== undefined);
  const alike = groupBy(usual, ({ time, title, detail }) => JSON.stringify([time, title, detail]));
  const usualTracks = [...alike.values()].flatMap((group) => {
    const days = daysOf(group, round);
    return group.slice(0, 1).flatMap((sample) => {
      const time = sample.time ?? style.untimedAlertTime;
      return sample.plan.alerts.map((lead) => trackOf(sample, days, timingOf(lead, time), style));
    });
  });
  const lateTracks = late.flatMap((occurrence) => {
    const lateAlert = findRefTo(occurrence, lateAlerts);
    return lateAlert ? lateTrackOf(occurrence, lateAlert, style) : [];
  });
  return [...usualTracks, ...lateTracks];
}

function snoozesOf(plan: Plan, { snoozes, style }: AlertSource): Snooze[] {
  return snoozes.flatMap((snooze) => {
    const occurrence = snooze.planId === plan.id && findReferred(plan, snooze);
    const until = Date.parse(snooze.until);
    return occurrence ? [{ ...textAt(occurrence, until, style), occurrence: snooze.dueAt, until }] : [];
  });
}

/** The plan's item, with the alerts of the listed occurrences. */
export function itemOf(plan: Plan, listing: Listing, source: AlertSource): AlertItem {
  const { style } = source;
  const alarm = plan.kind === 'alarm' ? plan.alarm : undefined;
  return {
    id: plan.id,
    kind: plan.kind,
    neutralTitle: plan.type.label[style.locale.language],
    sound: plan.kind === 'alarm' ? (alarm?.sound ?? DEFAULT_ALARM_SOUND) : style.sound,
    vibrates: alarm?.vibrates ?? true,
    snoozeMinutes: snoozeMinutesOf(plan, style),
    ...(waitsUntilDone(lastPeriod(plan.schedule).repeat) && { doneOpensApp: true }),
    tracks: tracksOf(listing, source),
    snoozes: snoozesOf(plan, source),
    ...(listing.listedUntil && { listedUntil: listing.listedUntil }),
  };
}
