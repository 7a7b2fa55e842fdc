// Writes reminders, appointments and special days as one iCalendar file. Times carry no zone, which in
// RFC 5545 means what it means here: the wall clock, wherever the user is.
import { strToU8 } from 'fflate';
import ICAL from 'ical.js';

import type { AlertLead, Plan } from '@/data/agenda/plan';
import { OPEN_MARKER } from '@/data/modules/notes/checklist';
import type { Records } from '@/data/registry';
import { isSettled } from '@/data/schedule/log';
import { isUndated } from '@/data/schedule/schedule';
import { joinBytes } from '@/data/storage/bytes';
import type { Work } from '@/data/storage/slices';
import { NO_DATE } from '@/lib/dates/days';
import {
  DAY_MINUTES,
  localDay,
  minutesOf,
  type PlannedAt,
  plannedTime,
  type Time,
} from '@/lib/dates/wallClock';
import type { Bytes } from '@/lib/platform/fileTypes';

import type { Property } from './calendar/components';
import { OWN_ID, OWN_RECORDS, CHECKSUM, checksumOf, uidOf } from './calendar/ownRecords';
import { eventsOf, type EventTiming } from './calendar/writeEvents';
import { joinText } from './reader';

const HEADER = 'BEGIN:VCALENDAR\r\nVERSION:2.0\r\nPRODID:-//Daily Life Organizer//EN\r\n';
const FOOTER = 'END:VCALENDAR\r\n';

/** One record, and what its events say of it. */
interface Subject {
  plan: Plan;
  /** The record and its list, by collection. */
  records: Partial<Records>;
  note?: string;
  place?: string;
  listName?: string;
}

interface ExportContext {
  now: Date;
  /** When an untimed item alerts. */
  untimedAlertTime: Time;
}

const line = (property: Property): string =>
  `${ICAL.stringify.property(property, ICAL.design.icalendar, false)}\r\n`;

const textLine = (name: string, text: string | undefined): string =>
  text ? line([name, {}, 'text', text.replace(/\r\n?/g, '\n')]) : '';

function dateLine(name: string, slots: readonly PlannedAt[]): string {
  const [first] = slots;
  if (!first) return '';
  return plannedTime(first)
    ? line([name, {}, 'date-time', ...slots.map((slot) => `${slot}:00`)])
    : line([name, {}, 'date', ...slots]);
}

const block = (name: string, lines: readonly string[]): string =>
  `BEGIN:${name}\r\n${lines.join('')}END:${name}\r\n`;

/** An untimed item's event begins at midnight, so its alarms count from there. */
function alarmOf({ days = 0, minutes = 0 }: AlertLead, title: string, offset: number): string {
  const trigger = ICAL.Duration.fromSeconds((offset - days * DAY_MINUTES - minutes) * 60).toString();
  return block('VALARM', ['ACTION:DISPLAY\r\n', textLine('description', title), `TRIGGER:${trigger}\r\n`]);
}

/** The lines of one event, or of a to-do if there is no timing. */
function linesOf(subject: Subject, timing: EventTiming | undefined, context: ExportContext): string[] {
  const { plan, place, listName } = subject;
  const title = timing?.terms?.title ?? plan.title;
  const steps = plan.steps?.map(({ text }) => OPEN_MARKER + text).join('\n');
  const lines = [
    textLine('summary', title),
    textLine('description', joinText('\n\n', [timing?.terms?.note ?? subject.note, steps])),
    textLine('location', place),
    textLine('categories', listName),
    plan.isFlagged ? 'PRIORITY:1\r\n' : '',
  ];
  if (!timing) {
    const status = isSettled(plan.log, NO_DATE) ? 'COMPLETED' : 'NEEDS-ACTION';
    return [...lines, `STATUS:${isUndated(plan.schedule) ? status : 'CANCELLED'}\r\n`];
  }
  const { startAt, recur, without = [] } = timing;
  const offset = plannedTime(startAt) ? 0 : minutesOf(context.untimedAlertTime);
  const parts = Object.entries(recur ?? {}).filter(
    ([part, value]) => value && (part !== 'interval' || value !== 1),
  );
  return [
    ...lines,
    dateLine('dtstart', [startAt]),
    recur ? line(['rrule', {}, 'recur', Object.fromEntries(parts)]) : '',
    dateLine('exdate', without),
    ...plan.alerts.map((lead) => alarmOf(lead, title, offset)),
  ];
}

function* writeRecord(subject: Subject, context: ExportContext): Work<Uint8Array[]> {
  const { plan, records } = subject;
  const dated = (yield* eventsOf(plan, localDay(context.now))).filter(({ startAt }) => startAt !== NO_DATE);
  // With no date, or with no occurrence at all, a to-do carries the record.
  const timings = dated.length === 0 || isUndated(plan.schedule) ? [undefined, ...dated] : dated;
  const bodies: string[] = [];
  for (const timing of timings) {
    bodies.push(linesOf(subject, timing, context).join(''));
    yield;
  }

  const json = JSON.stringify({
    ...records,
    exceptions: [...plan.log.exceptions.values()],
    outcomes: plan.log.pages,
  });
  yield;
  const checksum = checksumOf(bodies);
  yield;
  const own = line([OWN_RECORDS, { [CHECKSUM]: checksum }, 'text', json]);
  const stamp = line(['dtstamp', {}, 'date-time', `${context.now.toISOString().slice(0, 19)}Z`]);
  const events: Uint8Array[] = [];
  for (const [index, body] of bodies.entries()) {
    yield;
    const uid = textLine('uid', uidOf(plan.id, index));
    const lines = [uid, stamp, textLine(OWN_ID, plan.id), index === 0 ? own : '', body];
    events.push(strToU8(block(timings[index] ? 'VEVENT' : 'VTODO', lines)));
  }
  return events;
}

export const countForCalendar = ({ reminders, appointments, specialDays }: Records): number =>
  reminders.length + appointments.length + specialDays.length;

/** `plans` are those of the records. */
export function* exportCalendar(
  records: Records,
  plans: readonly Plan[],
  context: ExportContext,
): Work<Bytes> {
  const lists = new Map(records.reminderLists.map((list) => [list.id, list]));
  const subjects = new Map<string, Omit<Subject, 'plan'>>();
  for (const reminder of records.reminders) {
    const list = lists.get(reminder.listId ?? '');
    const own = { reminders: [reminder], reminderLists: list ? [list] : [] };
    subjects.set(reminder.id, { records: own, note: reminder.note, listName: list?.name });
  }
  for (const appointment of records.appointments) {
    const { id, note, place } = appointment;
    subjects.set(id, { records: { appointments: [appointment] }, note, place });
  }
  for (const specialDay of records.specialDays)
    subjects.set(specialDay.id, { records: { specialDays: [specialDay] } });

  const pieces: Uint8Array[] = [strToU8(HEADER)];
  for (const [index, plan] of plans.entries()) {
    const subject = subjects.get(plan.id);
    if (subject) for (const event of yield* writeRecord({ ...subject, plan }, context)) pieces.push(event);
    yield index / plans.length;
  }
  return yield* joinBytes([...pieces, strToU8(FOOTER)]);
}
