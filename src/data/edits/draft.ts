// What an editor shows for one occurrence of a scheduled record, and what the user changed in it.
import {
  byDueTime,
  lastOpen,
  nextOpen,
  occurrenceOn,
  openBetween,
  openOn,
  settledBetween,
} from '@/data/agenda/occurrences';
import { dueAtOf, type Occurrence, type Plan } from '@/data/agenda/plan';
import { isAwaited, nextAwaited } from '@/data/schedule/awaited';
import { lastSettledSlot } from '@/data/schedule/log';
import {
  firstSlot,
  isPastEnd,
  isSeries,
  lastPeriod,
  periodOf,
  ruledSlots,
  type Schedule,
  waitsUntilDone,
} from '@/data/schedule/schedule';
import { addDays, type Day, earlierDay, FIRST_DAY, laterDay, NO_DATE } from '@/lib/dates/days';
import { plannedDay, plannedTime, toPlannedAt } from '@/lib/dates/wallClock';
import { followingDate, spelledOut } from '@/lib/recurrence/anchor';
import { type RepeatRule, TIMES_A_DAY_LIMIT } from '@/lib/recurrence/rule';
import { COUNT_LIMIT, repeatsWithinDay, type Timing } from '@/lib/recurrence/timing';

import { compact } from './revision';
import { TERM_NAMES, type TermName } from './terms';

/** What an edit or a delete applies to: only this occurrence, this and the later ones, or all. */
export type Scope = 'one' | 'later' | 'all';

/** A record with a timing in place of its schedule. */
type DraftOf<Scheduled> = Omit<Scheduled, 'schedule'> & Timing;

/** An edit of a record, made from one of its occurrences. */
export interface Edit<Draft extends Timing = Timing> {
  occurrence: Occurrence;
  before: Draft;
  after: Draft;
}

interface Changes {
  date: boolean;
  time: boolean;
  rule: boolean;
  /** Any of those three. */
  timing: boolean;
  end: boolean;
  active: boolean;
  terms: TermName[];
  /** The other fields, which hold for the record as a whole. */
  fields: string[];
}

/** The parts of a draft that become its schedule. `active` is the switch of a medication or subscription. */
const TIMING_NAMES = ['startAt', 'repeat', 'endDate', 'count', 'active'];

/** Whether the rule is "every N minutes" day and night, so that each time depends on the first. */
export const isRoundTheClock = (rule: RepeatRule | undefined): boolean =>
  rule?.everyMinutes !== undefined && !rule.hours;

/** Whether the rule itself says at which times of day it falls. */
export const hasSetTimes = (rule: RepeatRule | undefined): boolean =>
  repeatsWithinDay(rule) && !isRoundTheClock(rule);

function openAwaited(plan: Plan): Occurrence | undefined {
  const slots = plan.log.moves.map(({ slot }) => slot).concat(nextAwaited(plan)?.slot ?? []);
  const awaited = slots.filter((slot) => isAwaited(plan, slot)).flatMap((slot) => openOn(plan, slot) ?? []);
  return awaited.sort(byDueTime)[0];
}

/** The occurrence that a record's editor opens on when none is named: the next, or else the last. */
export function currentOccurrence(plan: Plan, today: Day): Occurrence {
  const { schedule, log, type } = plan;
  const { repeat, startAt } = lastPeriod(schedule);
  if (!repeat) return occurrenceOn(plan, startAt);
  const pauses = schedule.pauses?.filter(({ until }) => until);
  const switchedOn = { ...plan, schedule: { ...schedule, pauses } };
  const awaited = waitsUntilDone(repeat) ? openAwaited(switchedOn) : undefined;
  const next = awaited ?? nextOpen(switchedOn, type.whenMissed === 'each' ? FIRST_DAY : today);
  if (next) return occurrenceOn(plan, next.slot);
  const last = laterDay(lastSettledSlot(log) ?? '', lastOpen(switchedOn, today)?.slot ?? '');
  return occurrenceOn(plan, last || firstSlot(schedule));
}

/** The series' end, for the editor. An end after N times shows the times that are left, this one included. */
function endOf({ plan: { schedule }, slot }: Occurrence): Pick<Timing, 'endDate' | 'count'> {
  const { end, endsByCount } = schedule;
  if (!end) return {};
  const most = COUNT_LIMIT + TIMES_A_DAY_LIMIT + 1;
  const slots = endsByCount ? ruledSlots(schedule, plannedDay(slot), plannedDay(end), most) : [];
  const count = slots.filter((other) => other >= slot && !isPastEnd(schedule, other)).length;
  return count > 0 && count <= COUNT_LIMIT ? { count } : { endDate: plannedDay(end) };
}

/**
 * What the editor opens with: the occurrence's date, time and terms, its rule, and the record's other fields.
 */
export function draftAt<Scheduled extends { schedule: Schedule }>(
  { schedule, ...fields }: Scheduled,
  occurrence: Occurrence,
): DraftOf<Scheduled> {
  const { startAt, repeat } = periodOf(schedule, occurrence.slot);
  const terms = TERM_NAMES.filter((name) => occurrence.terms[name] !== undefined);
  const draft = compact({
    ...fields,
    ...Object.fromEntries(terms.map((name) => [name, occurrence.terms[name]])),
    startAt: dueAtOf(occurrence),
    repeat: repeat && spelledOut(repeat, plannedDay(startAt)),
    ...(repeat && endOf(occurrence)),
  });
  return draft as DraftOf<Scheduled>;
}

/** Deep equality that ignores the order of keys, and treats an empty field as an absent one. */
export function isSame(a: unknown, b: unknown): boolean {
  if (!a || !b || typeof a !== 'object' || typeof b !== 'object')
    return (a || undefined) === (b || undefined);
  const [left, right] = [a as Record<string, unknown>, b as Record<string, unknown>];
  return Object.keys({ ...a, ...b }).every(
    (key) =>
      left[key] === right[key] ||
      (left[key] !== false && right[key] !== false && isSame(left[key], right[key])),
  );
}

export function changesOf({ before, after }: Edit): Changes {
  const names = Object.keys({ ...before, ...after }) as (keyof Timing)[];
  const changed: string[] = names.filter((name) => !isSame(before[name], after[name]));
  const day = plannedDay(after.startAt);
  const date = plannedDay(before.startAt) !== day;
  const time = plannedTime(before.startAt) !== plannedTime(after.startAt);
  const rule = !isSame(before.repeat, after.repeat && spelledOut(after.repeat, day));
  return {
    date,
    time,
    rule,
    timing: date || time || rule,
    end: changed.includes('endDate') || changed.includes('count'),
    active: changed.includes('active'),
    terms: TERM_NAMES.filter((name) => changed.includes(name)),
    fields: changed.filter((name) => ![...TIMING_NAMES, ...TERM_NAMES].includes(name)),
  };
}

/**
 * The draft to validate. It differs so that an occurrence which was moved past the series' end can still be
 * saved, although "the end is before the start".
 */
export function checkable<Draft extends Timing>(edit: Edit<Draft>): Draft {
  const { occurrence, after } = edit;
  const { date, end } = changesOf(edit);
  if (date) return after;
  const day = plannedDay(after.startAt);
  if (end) return { ...after, startAt: earlierDay(plannedDay(occurrence.slot), day) };
  return after.endDate && after.endDate < day ? { ...after, endDate: undefined } : after;
}

/** Whether nothing of its series is due before it. */
export function isFirst(occurrence: Occurrence): boolean {
  const { plan, dueDay } = occurrence;
  const dayBefore = addDays(dueDay, -1);
  const ofItsDay = [...openBetween(plan, dueDay, dueDay), ...settledBetween(plan, dueDay, dueDay)];
  // This spares unpacking years of history.
  const hasOldHistory = plan.log.pages.some(({ month }) => month < addDays(dueDay, -366));
  return (
    !hasOldHistory &&
    ofItsDay.every((other) => dueAtOf(other) >= dueAtOf(occurrence)) &&
    openBetween(plan, FIRST_DAY, dayBefore, 1).length === 0 &&
    settledBetween(plan, FIRST_DAY, dayBefore).length === 0
  );
}

/** Whether the user changed the rule. A weekday that only followed a new date does not count. */
function isRuleEdited({ before, after }: Omit<Edit, 'occurrence'>): boolean {
  const [from, to] = [plannedDay(before.startAt), plannedDay(after.startAt)];
  const expected = before.repeat && from !== to ? followingDate(before.repeat, from, to) : before.repeat;
  return !isSame(after.repeat && spelledOut(after.repeat, to), expected && spelledOut(expected, to));
}

/** The ways in which an edit can apply. With more than one, the user is asked. */
export function editScopes(edit: Edit): Scope[] {
  const { occurrence, before, after } = edit;
  const changed = changesOf(edit);
  const changesOccurrences = changed.timing || changed.terms.length > 0;
  if (!isSeries(occurrence.plan.schedule) || !changesOccurrences) return ['all'];
  const hasNewRule = isRuleEdited(edit);
  const one: Scope[] = changed.end || hasNewRule ? [] : ['one'];
  // Among several set times, a new time can only be this occurrence's own.
  if (hasSetTimes(before.repeat) && changed.time && one.length > 0) return one;
  if (isFirst(occurrence)) return [...one, 'all'];
  // These timings count from the edited occurrence, so they cannot begin before it.
  const countsFromIt = !after.repeat || waitsUntilDone(after.repeat) || isRoundTheClock(after.repeat);
  const beginsHere =
    changed.date || (hasNewRule && countsFromIt) || (changed.time && isRoundTheClock(after.repeat));
  return beginsHere ? [...one, 'later'] : [...one, 'later', 'all'];
}

/**
 * The scope for editors that do not ask: only this one if it is settled, and else this and the later ones.
 */
export function plainScope(edit: Edit): Scope {
  const { plan, outcome } = edit.occurrence;
  const { date, end } = changesOf(edit);
  const isCorrection = outcome && !end && !isRuleEdited(edit);
  if (isSeries(plan.schedule)) return isCorrection ? 'one' : 'later';
  return isCorrection && date ? 'one' : 'all';
}

/**
 * The timing after the user picked a day. A rule that they have not touched follows from the one that the
 * editor opened with, so that trying 29 April and going back to the 30th leaves "the last day" as it was.
 */
export function withDay(timing: Timing, opened: Timing, day: Day): Timing {
  if (day === NO_DATE) return { startAt: NO_DATE, repeat: undefined, endDate: undefined, count: undefined };
  const origin = isRuleEdited({ before: opened, after: timing }) ? timing : opened;
  const from = plannedDay(origin.startAt);
  const repeat = origin.repeat && from !== day ? followingDate(origin.repeat, from, day) : origin.repeat;
  return { startAt: toPlannedAt(day, plannedTime(timing.startAt)), repeat };
}

export function deleteScopes(occurrence: Occurrence): Scope[] {
  if (!isSeries(occurrence.plan.schedule)) return ['all'];
  return isFirst(occurrence) ? ['one', 'all'] : ['one', 'later', 'all'];
}
