// Turns items into deliveries: the nearest single alerts and, on iOS, the repeating ones.

import { atOnce, type Work } from '@/data/storage/slices';
import { addDays, DAY_MS, type DayNumber, LAST_DAY, toDay, toDayNumber, WEEKDAYS } from '@/lib/dates/days';
import { localDay, MINUTE_MS, momentOf, toPlannedAt } from '@/lib/dates/wallClock';
import { ascending } from '@/lib/lists';
import type { Repeat, Topic } from '@/lib/platform/notifier/notifier';
import type { AlertText, Cycle, FollowUps, Track } from '@/lib/platform/notifier/systemAlarms';

import {
  type AlertItem,
  alertMoment,
  type Candidate,
  soonestFirst,
  type MomentOn,
  nextDueDay,
  createMomentOn,
} from './item';
import { firesOn, repeatsOf, STEADY_DAYS } from './repeats';

/** One alert of one occurrence. With `repeats`, it stands for every firing of a repeating trigger. */
export interface Delivery {
  item: AlertItem;
  text: AlertText;
  role: Track['role'] | 'followUp' | 'snooze';
  topic: Topic;
  at: number;
  isUntimed: boolean;
  canSnooze: boolean;
  repeats?: Repeat;
  /**
   * It repeats, or belongs to a monthly or yearly series. Places are kept for these, or a daily series would
   * take all.
   */
  isSteady?: boolean;
}

/** Identifies an alert. The key is the same in every time zone. */
export const keyOf = ({ which, occurrence, dueTime, itemId }: Topic): string =>
  `${which}|${occurrence ?? dueTime ?? ''}|${itemId}`;

export const minuteOf = ({ at }: { at: number }): number => Math.floor(at / MINUTE_MS);

/** Any number of alerts can share a minute, so a limit on minutes alone would not bound the work. */
const MOST_DELIVERIES = 1000;

/** Collects deliveries, and keeps only the nearest. */
interface Nearest {
  /** Returns false if the delivery is too late to be kept. Later ones then need not be offered. */
  offer(delivery: Delivery): boolean;
  /** Alerts after this moment were left out. */
  cutoff(): number;
  take(): Delivery[];
}

/** Keeps all deliveries of the nearest `minutes` different minutes. */
function keepNearest(minutes: number): Nearest {
  const kept: Delivery[] = [];
  let cutoff = Infinity;
  let trimAt = 2 * minutes;
  const trim = (): void => {
    kept.sort(ascending(({ at }) => at));
    let [seen, previous] = [0, NaN];
    const end = kept.findIndex((delivery, index) => {
      if (minuteOf(delivery) === previous) return false;
      if (seen === minutes || index >= MOST_DELIVERIES) return true;
      [seen, previous] = [seen + 1, minuteOf(delivery)];
      return false;
    });
    if (end >= 0) {
      kept.length = end;
      cutoff = (previous + 1) * MINUTE_MS - 1;
    }
    trimAt = 2 * Math.max(minutes, kept.length);
  };
  return {
    offer(delivery) {
      if (delivery.at > cutoff) return false;
      if (kept.push(delivery) >= trimAt) trim();
      return true;
    },
    cutoff: () => cutoff,
    take: () => (trim(), kept),
  };
}

function deliveryOf(item: AlertItem, track: Track, day: DayNumber, at: number): Delivery {
  const { role, dueTime, daysBefore, minutesBefore, time, canSnooze } = track;
  const topic = {
    itemId: item.id,
    occurrence: toPlannedAt(toDay(day), dueTime),
    which: `${daysBefore}d${minutesBefore}m${time}`,
    rings: item.kind === 'alarm' && role === 'due',
  };
  return { item, text: track, role, topic, at, isUntimed: !dueTime, canSnooze };
}

function snoozesOf(item: AlertItem): Delivery[] {
  return item.snoozes.map((snooze) => {
    const { occurrence, until } = snooze;
    const topic = { itemId: item.id, occurrence, which: `snooze${until}`, rings: item.kind === 'alarm' };
    return { item, text: snooze, role: 'snooze', topic, at: until, isUntimed: false, canSnooze: true };
  });
}

/** A snooze replaces its occurrence's warnings and follow-ups until it ends. */
function isSnoozedOver({ item, role, topic, at }: Delivery): boolean {
  const yields = role === 'warning' || role === 'followUp';
  return (
    yields && item.snoozes.some(({ occurrence, until }) => occurrence === topic.occurrence && at <= until)
  );
}

/** Calls `offer` with each follow-up of a due alert between two moments, until it returns false. */
function walkFollowUps(
  due: Delivery,
  { minutes, dailyAt, dailyAfterMinutes }: FollowUps,
  [after, before]: [number, number],
  offer: (delivery: Delivery) => boolean,
): void {
  const goesOn = (at: number, which: string): boolean =>
    at <= after || (at < before && offer({ ...due, role: 'followUp', at, topic: { ...due.topic, which } }));
  if (!minutes.every((later) => goesOn(due.at + later * MINUTE_MS, `+${later}`)) || !dailyAt) return;

  const dailyFrom = due.at + dailyAfterMinutes * MINUTE_MS;
  for (let day = localDay(new Date(Math.max(dailyFrom, after))); ; day = addDays(day, 1)) {
    const at = momentOf(day, dailyAt).getTime();
    if (at >= dailyFrom && !goesOn(at, `+${day}`)) return;
  }
}

/**
 * Offers the item's follow-ups. Each due alert is followed up until the item's next one, which may be on
 * another track, so the tracks are merged in order of time. `heads` holds the next due alert of each.
 */
function offerFollowUps(
  item: AlertItem,
  after: number,
  pool: Nearest,
  accepts: (d: Delivery) => boolean,
  momentOn: MomentOn,
): void {
  const headOf = (track: Track, afterDay: DayNumber): { track: Track; day: DayNumber; at: number }[] => {
    const day = nextDueDay(track, afterDay);
    return day === Infinity ? [] : [{ track, day, at: alertMoment(track, day, momentOn) }];
  };
  const heads = item.tracks.flatMap((track) => (track.followUps ? headOf(track, -Infinity) : []));
  const soonest = ascending<{ at: number }>(({ at }) => at);
  // A series that repeats sooner than its first follow-up has none, so only this limit would end the loop.
  const horizon = after + STEADY_DAYS * DAY_MS;

  for (let head = heads.sort(soonest).shift(); head?.track.followUps; head = heads.shift()) {
    if (head.at > Math.min(pool.cutoff(), horizon)) return;
    heads.push(...headOf(head.track, head.day));
    const before = heads.sort(soonest)[0]?.at ?? Infinity;
    const offer = (delivery: Delivery): boolean => !accepts(delivery) || pool.offer(delivery);
    walkFollowUps(
      deliveryOf(item, head.track, head.day, head.at),
      head.track.followUps,
      [after, before],
      offer,
    );
  }
}

export interface Wanted {
  now: number;
  /** Only alerts after this moment, which may lie a little before `now`. */
  after: number;
  /** How many different minutes to fill. The alerts of one minute can share a notification. */
  minutes: number;
  canRepeat: boolean;
  /**
   * Filters out alerts that are already handled. It may reject only a few of a series, or the search would
   * not end.
   */
  accepts(delivery: Delivery): boolean;
}

export interface Deliveries {
  /** Warnings, due alerts and snoozes, soonest first. */
  main: Delivery[];
  /** Follow-ups and the alerts of optional items, soonest first. */
  extras: Delivery[];
  /** Set if `main` is not all there is: it is complete up to this moment, which may be Infinity. */
  completeUntil?: number;
}

/**
 * Goes through the candidates, soonest first. Once it has enough deliveries, the latest of them rules out the
 * remaining candidates, so most items are never built.
 */
export function* nearestDeliveries(candidates: readonly Candidate[], wanted: Wanted): Work<Deliveries> {
  const { now, after, minutes, canRepeat } = wanted;
  const [singles, steady, extras] = [keepNearest(minutes), keepNearest(minutes), keepNearest(minutes)];
  const horizon = canRepeat ? now + STEADY_DAYS * DAY_MS : -Infinity;
  const accepts = (delivery: Delivery): boolean =>
    delivery.at > after && !isSnoozedOver(delivery) && wanted.accepts(delivery);
  const afterDay = toDayNumber(localDay(new Date(after)));
  const today = localDay(new Date(now));
  const momentOn = createMomentOn();
  let isListCut = false;

  function offerTrack(item: AlertItem, track: Track): void {
    const repeats = canRepeat && !item.isOptional ? repeatsOf(track, { now, today, momentOn }) : [];
    for (const { repeat, firstAt, daysAhead } of repeats) {
      if (firstAt > steady.cutoff()) continue;
      const first = deliveryOf(item, track, afterDay, firstAt);
      const topic = { ...first.topic, occurrence: undefined, daysAhead, dueTime: track.dueTime };
      steady.offer({ ...first, topic, repeats: repeat, isSteady: true });
    }
    const isDaily = repeats[0]?.repeat.every === 'day';
    const isRepeated = (day: DayNumber): boolean =>
      isDaily || repeats.some(({ repeat, daysAhead }) => firesOn(repeat, toDay(day - daysAhead)));
    // A series that is listed for three years runs out then, unless repeating triggers cover its last listed
    // year.
    const lastYear = item.listedUntil ? addDays(item.listedUntil, -365) : LAST_DAY;
    isListCut ||= track.days.some((day) => day > lastYear && !isRepeated(toDayNumber(day)));

    const isAllRepeated = ({ from, everyDays }: Cycle): boolean =>
      repeats.length > 0 && WEEKDAYS.every((round) => isRepeated(toDayNumber(from) + round * everyDays));
    const unrepeated = { days: track.days, cycles: track.cycles.filter((cycle) => !isAllRepeated(cycle)) };

    // A trigger that is set now misses an alert that has just passed, so up to `now` every day needs a single
    // one.
    let days: typeof unrepeated = track;
    for (let day = nextDueDay(days, afterDay - 2); day < Infinity; day = nextDueDay(days, day)) {
      const at = alertMoment(track, day, momentOn);
      if (at > now) days = unrepeated;
      if (at <= after || (at > now && isRepeated(day))) continue;
      const isSteady = item.listedUntil !== undefined && track.cycles.length === 0 && at < horizon;
      const pool = item.isOptional ? extras : isSteady ? steady : singles;
      if (at > pool.cutoff()) return;
      const delivery = deliveryOf(item, track, day, at);
      if (accepts(delivery)) pool.offer(isSteady ? { ...delivery, isSteady } : delivery);
    }
  }

  for (const { earliest, preciseEarliest, isOneOff, buildItem } of soonestFirst(candidates)) {
    const reach = Math.min(steady.cutoff(), Math.max(singles.cutoff(), horizon));
    if (earliest > reach) break;
    if (isOneOff && earliest > singles.cutoff()) continue;
    yield;
    if (reach < Infinity && preciseEarliest && preciseEarliest() > reach) continue;
    const item = buildItem();
    snoozesOf(item).filter(accepts).forEach(singles.offer);
    for (const track of item.tracks) offerTrack(item, track);
    if (item.tracks.some(({ followUps }) => followUps))
      offerFollowUps(item, after, extras, accepts, momentOn);
  }

  const main = [...singles.take(), ...steady.take()].sort(ascending(({ at }) => at));
  const cutoff = Math.min(singles.cutoff(), steady.cutoff());
  return { main, extras: extras.take(), completeUntil: isListCut || cutoff < Infinity ? cutoff : undefined };
}

/** The next `count` alerts, follow-ups included, with no repeating trigger standing in for any. */
export function firstDeliveries(candidates: readonly Candidate[], now: number, count: number): Delivery[] {
  const wanted = { now, after: now, minutes: count, canRepeat: false, accepts: () => true };
  const { main, extras } = atOnce(nearestDeliveries(candidates, wanted));
  return [...main, ...extras].sort(ascending(({ at }) => at)).slice(0, count);
}
