// Makes the phone's pending notifications match the wanted ones, with a call only for each that differs.

import { type Delivery, keyOf, nearestDeliveries } from '@/data/alerts/deliveries';
import type { AlertItem, Candidate } from '@/data/alerts/item';
import type { Request } from '@/data/alerts/notification';
import { firesOn } from '@/data/alerts/repeats';
import { BUDGET, type Choice, chooseRequests, type Requests } from '@/data/alerts/requests';
import type { OwnRing } from '@/data/device/records';
import { inBackground, type Work } from '@/data/storage/slices';
import { useStore } from '@/data/storage/store';
import { HOUR_MS, localDay, momentOf, plannedDay, plannedTime } from '@/lib/dates/wallClock';
import {
  type DeliveredAlert,
  type Notifier,
  type PendingAlert,
  subjectsOf,
  TOO_LATE_MS,
} from '@/lib/platform/notifier/notifier';

import { subjectOf, unansweredRings } from './ringing';
import { changeAlertRecord } from './state';

/** A phone refuses a time that has passed when the call arrives, so nothing is set for sooner. */
const SOON_MS = 2000;

/** Fired alerts are remembered this long. No change of time zone turns the clock back further. */
const REMEMBERED_MS = 27 * HOUR_MS;

/** Runs a call to the phone. A failure is noted, the pass goes on, and the result is undefined. */
export type Attempt = <Result>(call: () => Promise<Result>) => Promise<Result | undefined>;

interface Wanted extends Pick<Choice, 'style' | 'heldBySystem'> {
  candidates: readonly Candidate[];
  pending: readonly PendingAlert[];
  /** Alerts that came due since this moment, and were never handed over, still fire. */
  after: number;
  now: number;
  /** Schedule alarms only. A browser without the notification permission can still ring those. */
  onlyRings: boolean;
  isStillWanted(alert: DeliveredAlert): boolean;
}

/** Pending notifications whose time has passed: the phone is late, or travel east has skipped their time. */
function overdueOf({ pending, now, isStillWanted }: Wanted): Request[] {
  return pending.flatMap(({ id, fireAt, alert }) => {
    const { wallClock, repeats } = alert;
    const at = wallClock ? momentOf(plannedDay(wallClock), plannedTime(wallClock)).getTime() : fireAt;
    const isOverdue = !repeats && at <= now && fireAt > now - TOO_LATE_MS;
    return isOverdue && isStillWanted({ id, deliveredAt: at, subjects: subjectsOf(alert, at) })
      ? [{ alert, at }]
      : [];
  });
}

/**
 * Makes the test for an alert that needs no new notification: it has fired, or an overdue one will deliver
 * it.
 */
function coveredBy(overdue: readonly Request[], { pending, now }: Wanted): (delivery: Delivery) => boolean {
  const { handedOver } = useStore.getState().alerts;
  const keysOf = (requests: readonly Pick<Request, 'alert'>[]): Set<string> =>
    new Set(requests.flatMap(({ alert }) => alert.topics.map(keyOf)));
  const [waiting, late] = [keysOf(pending), keysOf(overdue)];
  const wasRepeated = ({ topic, at }: Delivery): boolean =>
    pending.some(
      ({ fireAt, alert: { repeats, topics } }) =>
        repeats &&
        fireAt <= at &&
        firesOn(repeats, localDay(new Date(at))) &&
        topics.some(({ itemId, which }) => itemId === topic.itemId && which === topic.which),
    );
  return (delivery) => {
    const key = keyOf(delivery.topic);
    if (waiting.has(key)) return late.has(key);
    return (handedOver[key] ?? Infinity) <= now || (delivery.at <= now && wasRepeated(delivery));
  };
}

/**
 * Stores what is scheduled, so that travel west repeats none of it, and its alarms still ring after a
 * restart.
 */
function storeScheduled(held: readonly PendingAlert[], cancelled: readonly PendingAlert[]): void {
  const now = Date.now();
  const timesOf = (alerts: readonly PendingAlert[]): [string, number][] =>
    alerts.flatMap(({ fireAt, alert }) =>
      alert.repeats || alert.tag?.isEcho
        ? []
        : alert.topics.map((topic): [string, number] => [keyOf(topic), fireAt]),
    );
  const unfired = new Set(timesOf(cancelled).map(([key]) => key));
  const fired = Object.entries(useStore.getState().alerts.handedOver).filter(
    ([key, at]) => at <= now && at > now - REMEMBERED_MS && !unfired.has(key),
  );
  const comingRings = held.flatMap(({ fireAt: at, alert }): OwnRing[] => {
    if (at <= now || alert.isBehindSystem || alert.tag?.isEcho) return [];
    return subjectsOf(alert, at).flatMap(({ rings, ...subject }) => (rings ? [{ ...subject, at }] : []));
  });
  changeAlertRecord({
    handedOver: Object.fromEntries([...fired, ...timesOf(held)].sort()),
    rings: [...unansweredRings().map((ring) => ({ ...subjectOf(ring), at: ring.at })), ...comingRings],
  });
}

function ringsOf(candidates: readonly Candidate[]): Candidate[] {
  const withoutWarnings = (item: AlertItem): AlertItem => ({
    ...item,
    tracks: item.tracks.filter(({ role }) => role === 'due'),
  });
  return candidates
    .filter(({ kind }) => kind === 'alarm')
    .map((candidate) => ({ ...candidate, buildItem: () => withoutWarnings(candidate.buildItem()) }));
}

function* wantedRequests(notifier: Notifier, wanted: Wanted): Work<Requests> {
  const { candidates, after, now, onlyRings, style, heldBySystem } = wanted;
  const { canRepeat } = notifier;
  const overdue = overdueOf(wanted);
  const isCovered = coveredBy(overdue, wanted);
  const deliveries = yield* nearestDeliveries(onlyRings ? ringsOf(candidates) : candidates, {
    now,
    after,
    minutes: BUDGET + 1,
    canRepeat,
    accepts: (delivery) => !isCovered(delivery),
  });
  yield;
  const ios = canRepeat ? { now, ringing: unansweredRings().sort((a, b) => b.at - a.at)[0] } : undefined;
  const places = Math.max(1, BUDGET - overdue.length);
  const { requests, until } = chooseRequests(deliveries, { style, places, heldBySystem, ios });
  yield;
  return { requests: [...overdue, ...requests], until };
}

/**
 * Plans the notifications, and once more if an alert's time came during the planning. That alert may have
 * fired meanwhile, or be too late for the repeating trigger that was planned for it.
 */
async function planRequests(notifier: Notifier, wanted: Wanted): Promise<Requests & Pick<Wanted, 'pending'>> {
  const planned = await inBackground(wantedRequests(notifier, wanted));
  const times = [...planned.requests.map(({ at }) => at), ...wanted.pending.map(({ fireAt }) => fireAt)];
  if (!times.some((at) => at > wanted.now && at <= Date.now()))
    return { ...planned, pending: wanted.pending };
  const pending = await notifier.pending();
  return {
    ...(await inBackground(wantedRequests(notifier, { ...wanted, pending, now: Date.now() }))),
    pending,
  };
}

export async function syncNotifications(
  notifier: Notifier,
  wanted: Wanted,
  attempt: Attempt,
): Promise<{ count: number; until?: number }> {
  const { requests, until, pending } = await planRequests(notifier, wanted);
  const held = new Map(pending.map((entry) => [entry.id, entry]));

  const wantedIds = new Set(requests.map(({ alert }) => alert.id));
  const stale = pending.filter(({ id }) => !wantedIds.has(id));
  if (requests.length === 0 && stale.length > 1) {
    await attempt(() => notifier.cancelAll().then(() => held.clear()));
  } else {
    for (const { id } of stale) await attempt(() => notifier.cancel(id).then(() => held.delete(id)));
  }

  for (const { alert, at } of requests) {
    const { id, repeats } = alert;
    const soon = Date.now() + SOON_MS;
    const known = held.get(id);
    const isOnTime = known && (repeats || (at <= soon ? known.fireAt <= soon : known.fireAt === at));
    const isSame = isOnTime && !known.isUnreliable && JSON.stringify(known.alert) === JSON.stringify(alert);
    // A cancel that failed leaves less room.
    const hasRoom = known || held.size < BUDGET;
    const fireAt = repeats ? at : Math.max(at, soon);
    if (isSame || (hasRoom && (await attempt(() => notifier.schedule(alert, new Date(fireAt)))))) {
      held.set(id, { id, alert, fireAt: isSame && !repeats ? known.fireAt : fireAt });
    }
  }

  storeScheduled(
    [...held.values()],
    stale.filter(({ id }) => !held.has(id)),
  );
  return { count: held.size, until };
}
