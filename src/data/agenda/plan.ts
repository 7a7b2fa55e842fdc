// How the agenda sees the records of every module: each becomes a plan, and a plan has occurrences.
import type { Href } from 'expo-router';

import type { Log } from '@/data/schedule/log';
import type { Outcome } from '@/data/schedule/outcomes';
import type { Schedule, Slot, Terms } from '@/data/schedule/schedule';
import type { Day } from '@/lib/dates/days';
import { DAY_MINUTES, type PlannedAt, type Time, toPlannedAt } from '@/lib/dates/wallClock';
import type { Glyph } from '@/lib/glyphs';
import type { Localized } from '@/lib/i18n/messages';
import { memoEach } from '@/lib/memo';
import type { RepeatRule } from '@/lib/recurrence/rule';

/** How long before an occurrence to alert. Days count on the wall clock; minutes are elapsed time. */
export interface AlertLead {
  days?: number;
  minutes?: number;
}

export const WARNING_LIMIT = 5;
export const WARNING_MINUTES_LIMIT = 366 * DAY_MINUTES;

export const ON_TIME: readonly AlertLead[] = [{}];

/** Records store a warning in minutes. Whole days become days, so that a clock change does not shift them. */
export const leadOf = (minutes: number): AlertLead =>
  minutes % DAY_MINUTES === 0 ? { days: minutes / DAY_MINUTES } : { minutes };

/** The collections whose records hold a `schedule`. */
export type ScheduledName = 'reminders' | 'medications' | 'bills' | 'trackedSubscriptions' | 'careTasks';

/** What all plans of one sort share, such as all bills or all doses. */
export interface PlanType {
  glyph: Glyph;
  /** Names the sort and no record, so it is safe on a locked phone: "Medication time". */
  label: Localized;
  /** The word for ticking one, when "Done" is not it: "Taken". */
  doneLabel?: Localized;
  /** The word for an earlier one that was not ticked, when "Missed" is not it: "Unpaid". */
  missedLabel?: Localized;
  /** Set it where being late is serious. The row then stands out, and says this: "Dose overdue". */
  lateWarning?: Localized;
  /**
   * How Today shows occurrences that were left open on earlier days. `collapse` gives one row for all of them, as
   * for a habit. `each` gives a row each, as for bills. `lapse` gives none: they are let go, as a past trip is.
   */
  whenMissed: 'collapse' | 'each' | 'lapse';
  /** A row of this sort needs neither the glyph nor the label to be understood. */
  isPlain?: boolean;
  /** Each time has its own row, and a missed one stays owed for only some hours. See `agenda/doses.ts`. */
  isDose?: boolean;
  /** Lists coming occurrences on the dashboard, under this heading. */
  preview?: { days: number; heading: Localized };
  /**
   * Where the record is, if it stores its schedule. Its occurrences can then be moved, skipped and paused,
   * and its history outlives changes. Other plans are worked out from a date, and show only that date.
   */
  collection?: ScheduledName;
  editor(plan: Plan, slot: Slot): Href;
}

/** An alarm's own settings. What it leaves out follows the app's. */
interface AlarmOptions {
  sound?: string;
  vibrates?: boolean;
  snoozeMinutes?: number;
}

export const STEP_LIMIT = 50;

export interface Step {
  id: string;
  text: string;
}

/** A record as the agenda sees it. Plans are derived from records and never stored. */
export interface Plan {
  /** The record's id, with a suffix when one record makes several plans. */
  id: string;
  type: PlanType;
  sourceModule: string;
  sourceId: string;
  kind: 'reminder' | 'alarm';
  /** The record's present title and detail. An occurrence has its own. */
  title: string;
  detail?: string;
  schedule: Schedule;
  log: Log;
  /** The record's present terms, if they can differ between occurrences. */
  terms?: Terms;
  /** The detail of an occurrence with these terms. */
  detailOf?(terms: Terms, slot: Slot): string | undefined;
  alerts: readonly AlertLead[];
  /** An occurrence that is still open alerts again, at widening gaps. */
  keepsReminding?: boolean;
  alarm?: AlarmOptions;
  listId?: string;
  isFlagged?: boolean;
  steps?: readonly Step[];
  /** A tick in a list opens this, to ask for what the record cannot know, such as a varying amount. */
  tickEditor?(slot: Slot): Href;
  /** Extra words for the confirmation of a tick, such as when the next service is due. */
  describeDone?(): string;
  /** Set when unticking would delete something that the user entered. It is shown as a question first. */
  reopenWarning?: string;
}

const indexOf = memoEach((plans: readonly Plan[]) => {
  const index = new Map<string, Plan>();
  for (const plan of plans) index.set(plan.id, plan);
  return index;
});

/** For many lookups in one list: the first builds an index of it. */
export const planById = (plans: readonly Plan[], id: string): Plan | undefined => indexOf(plans).get(id);

export interface Occurrence {
  plan: Plan;
  slot: Slot;
  /** The day on which the user sees it. That is its slot's day, unless it was moved. */
  dueDay: Day;
  time?: Time;
  title: string;
  detail?: string;
  terms: Terms;
  /** The rule that it comes from. */
  repeat?: RepeatRule;
  outcome?: Outcome;
}

export const occurrenceKey = ({ plan, slot }: Occurrence): string => `${plan.id}@${slot}`;

export const dueAtOf = ({ dueDay, time }: Occurrence): PlannedAt => toPlannedAt(dueDay, time);

/** How many of its plan's steps are ticked in this occurrence. */
export function countStepsDone({ plan, slot }: Occurrence): number {
  const ticked = plan.log.exceptions.get(slot)?.stepsDone;
  return plan.steps?.filter(({ id }) => ticked?.includes(id)).length ?? 0;
}
