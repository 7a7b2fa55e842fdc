// Answers about one alert, outside a pass: when a record alerts next, and what an alarm's ringing screen
// shows.

import { openOn } from '@/data/agenda/occurrences';
import type { Plan } from '@/data/agenda/plan';
import type { Slot } from '@/data/schedule/schedule';
import { atOnce } from '@/data/storage/slices';
import type { Subject } from '@/lib/platform/notifier/systemAlarms';

import { testIdOf, testItem } from './builtInItems';
import { planCandidates } from './candidates';
import { type Delivery, firstDeliveries } from './deliveries';
import type { AlertItem } from './item';
import { itemOf, textAt } from './planItems';
import { type AlertSource, findOpen, snoozeOf } from './source';

/** A phone may deliver an alert a moment before its time. */
const EARLY_MS = 2000;

/** When a plan, or one of its occurrences, alerts next. Undefined means that it will not. */
export function nextAlertOf(source: AlertSource, plan: Plan, now: Date, slot?: Slot): Date | undefined {
  const isWanted = (note: { slot: Slot }): boolean => slot === undefined || note.slot === slot;
  const own = { ...source, plans: [plan], snoozes: source.snoozes.filter(isWanted) };
  const occurrence = slot === undefined ? undefined : openOn(plan, slot);
  const buildItem = (): AlertItem => itemOf(plan, { occurrences: occurrence ? [occurrence] : [] }, own);
  const candidates =
    slot === undefined
      ? atOnce(planCandidates(own, now.getTime()))
      : [{ earliest: 0, kind: plan.kind, buildItem }];
  const [next] = firstDeliveries(candidates, now.getTime(), 1);
  return next && new Date(next.at);
}

/** The alarm to ring at this moment. Undefined if it was since done, deleted, given a new time or snoozed. */
export function ringOf(source: AlertSource, subject: Subject, at: number): Delivery | undefined {
  const { itemId, occurrence: dueAt } = subject;
  const topic = { itemId, occurrence: dueAt, which: 'ring', rings: true };
  const ring = { role: 'due', topic, at, isUntimed: false, canSnooze: true } as const;

  const test = source.tests.find((one) => testIdOf(one) === itemId && one.dueAt === dueAt);
  if (test) {
    const item = testItem(test, source.style);
    return item.snoozes[0] && test.at <= at + EARLY_MS ? { ...ring, item, text: item.snoozes[0] } : undefined;
  }
  const [occurrence] = findOpen(source, subject);
  if (occurrence?.plan.kind !== 'alarm') return undefined;
  const snooze = snoozeOf(occurrence, source.snoozes);
  if (snooze && Date.parse(snooze.until) > at + EARLY_MS) return undefined;
  const item = itemOf(occurrence.plan, { occurrences: [] }, source);
  return { ...ring, item, text: textAt(occurrence, at, source.style) };
}
