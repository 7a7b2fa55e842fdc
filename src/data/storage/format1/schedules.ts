// Turns the dates of one format 1 record into a schedule and its exceptions, so that it shows the days
// that release 1.1.0 showed.
import type { Exception } from '@/data/schedule/log';
import {
  isRuled,
  type Pause,
  type Period,
  restsAt,
  type Schedule,
  singleSchedule,
  type Slot,
  waitsUntilDone,
} from '@/data/schedule/schedule';
import { addDays, type Day, earlierDay, FIRST_DAY, LAST_DAY, laterDay } from '@/lib/dates/days';
import { localDay, plannedDay, plannedTime, toPlannedAt } from '@/lib/dates/wallClock';
import type { RepeatRule } from '@/lib/recurrence/rule';

import type { FileRecord } from './sections';

type Completion = FileRecord<'completions'>;

export interface Converted {
  schedule: Schedule;
  exceptions?: Omit<Exception, 'recordId'>[];
  /** Format 1 named an occurrence by its day alone. This gives the slot for such a day. */
  slotOn?(day: Day): Slot;
  /** Whether format 1 showed a tick of this day. It kept some ticks that an edit had hidden. */
  shows?(day: Day): boolean;
}

const ALWAYS_OFF: Pause = { from: FIRST_DAY };

function scheduleOf(startAt: string, repeat: RepeatRule | undefined, more: Partial<Schedule> = {}): Schedule {
  const given = Object.entries(more).filter(([, value]) => value !== undefined && String(value) !== '');
  const periods = repeat ? [{ from: plannedDay(startAt), startAt, repeat }] : singleSchedule(startAt).periods;
  return { periods, ...Object.fromEntries(given) };
}

/** Format 1 let missed days pile up for years. Those this many days before the last tick are not overdue. */
const STALE_MISS_DAYS = 90;

/** The day before which nothing counts as missed. In format 1, a tick with `clearsEarlier` cleared all before it. */
function clearedBefore(
  ticks: readonly Completion[],
  dueDayOf: (day: Day) => Day = (day) => day,
): Day | undefined {
  let [cleared, lastTick] = ['', ''];
  for (const { occurrenceDate, doneAt, clearsEarlier } of ticks) {
    if (clearsEarlier) cleared = laterDay(cleared, dueDayOf(occurrenceDate));
    // One that was ticked ahead counts from the day of its tick.
    lastTick = laterDay(lastTick, earlierDay(occurrenceDate, plannedDay(doneAt)));
  }
  return lastTick ? laterDay(laterDay(cleared, FIRST_DAY), addDays(lastTick, -STALE_MISS_DAYS)) : undefined;
}

export function convertReminder(reminder: FileRecord<'reminders'>, ticks: readonly Completion[]): Converted {
  const { startAt, repeat, endDate, off, kind, moves = [], pauses = [], removedDays = [] } = reminder;
  const start = plannedDay(startAt);
  const slotOn = (day: Day): Slot => toPlannedAt(day, plannedTime(startAt));
  if (!repeat) {
    return {
      schedule: scheduleOf(startAt, repeat, { pauses: off ? [ALWAYS_OFF] : [] }),
      slotOn,
      shows: (day) => day === start,
    };
  }

  const movedTo = new Map(moves.map(({ day, to }) => [day, to]));
  const running = scheduleOf(startAt, repeat, {
    end: endDate,
    pauses: pauses.filter(({ from, until }) => from < until),
    trackedFrom: reminder.trackedFrom ?? localDay(new Date(reminder.createdAt)),
    clearedBefore: clearedBefore(ticks, (day) => plannedDay(movedTo.get(day) ?? day)),
  });
  const ticked = new Set(ticks.map(({ occurrenceDate }) => occurrenceDate));
  const removed = new Set(removedDays.filter((day) => !ticked.has(day)));
  const lastTick = [...ticked].sort().at(-1) ?? '';
  // Format 1 judged a moved occurrence by the day that it had left.
  const wasInSeries = (day: Day): boolean =>
    (waitsUntilDone(repeat) ? day > lastTick && day >= start : isRuled(running, slotOn(day))) &&
    !restsAt(running, day) &&
    !removed.has(day);
  const moved = [...movedTo]
    .filter(([day]) => ticked.has(day) || wasInSeries(day))
    .map(([day, to]) => ({ slot: slotOn(day), to, ...(restsAt(running, to) && { isExempt: true }) }));
  const lapses = kind === 'alarm' && !waitsUntilDone(repeat);
  return {
    schedule: off ? { ...running, pauses: [ALWAYS_OFF, ...(running.pauses ?? [])] } : running,
    exceptions: [...moved, ...[...removed].map((day) => ({ slot: slotOn(day), isRemoved: true }))],
    slotOn,
    shows: (day) => day <= (endDate ?? LAST_DAY) && (day >= start || !lapses),
  };
}

export function convertBill({
  dueDate,
  restartsOn = dueDate,
  repeat,
  reopenedDays = [],
}: FileRecord<'bills'>): Converted {
  const schedule = scheduleOf(restartsOn, repeat);
  const strays = [...new Set(reopenedDays)].filter((day) => !isRuled(schedule, day));
  return { schedule, exceptions: strays.map((day) => ({ slot: day, to: day })) };
}

export function convertMedication(medication: FileRecord<'medications'>): Converted {
  const { times, startDate, endDate, active, earlierTimes = [], trackedFrom } = medication;
  const periods: Period[] = [];
  const pauses: Pause[] = [];
  let from = startDate;
  const addPeriod = (doses: string[]): number =>
    periods.push({
      from: periods.length > 0 ? from : startDate,
      startAt: startDate,
      repeat: { freq: 'daily', times: doses },
    });
  for (const { before, times: doses } of earlierTimes) {
    if (before <= from) continue;
    if (doses.length > 0) addPeriod(doses);
    else pauses.push({ from, until: before });
    from = laterDay(from, before);
  }
  addPeriod(times);
  if (!active || times.length === 0) pauses.push({ from: from === startDate ? FIRST_DAY : from });
  return {
    schedule: { ...scheduleOf(startDate, undefined, { end: endDate, pauses, trackedFrom }), periods },
    shows: (day) => day >= startDate && day <= (endDate ?? LAST_DAY),
  };
}

export function convertSubscription({
  nextRenewal,
  cycle,
  active,
}: FileRecord<'trackedSubscriptions'>): Converted {
  const schedule = scheduleOf(nextRenewal, { freq: cycle }, { pauses: active ? [] : [ALWAYS_OFF] });
  return { schedule, shows: (day) => day >= nextRenewal };
}

export function convertCareTask(
  { nextDue, repeat, trackedFrom }: FileRecord<'careTasks'>,
  ticks: readonly Completion[],
): Converted {
  return { schedule: scheduleOf(nextDue, repeat, { trackedFrom, clearedBefore: clearedBefore(ticks) }) };
}
