// Chooses the notifications to schedule. The system holds only a few, called places here, so the alerts of a
// crowded minute are grouped, and the most important get the places.

import { caption } from '@/lib/i18n/messages';
import { ascending, groupBy, partition } from '@/lib/lists';
import { subjectsOf } from '@/lib/platform/notifier/notifier';

import { type Deliveries, type Delivery, minuteOf } from './deliveries';
import { alertMessages } from './messages';
import { type Group, type Phone, repeatKey, type Request, requestOf } from './notification';

/** iOS keeps 64, and past that it may drop them all. The native module needs some for snoozes. */
export const BUDGET = 60;

// When places are short, they go in this order: the nearest notifications, the steady ones, the first
// follow-ups, the next alarm's echoes, more follow-ups, and then the rest.
const NEAREST_FIRST = 10;
const STEADY_UP_TO = 50;
const FOLLOW_UPS_BEFORE_ECHOES = 4;
const FOLLOW_UPS_FIRST = 12;

/** More untimed alerts than this in one minute come as one notification. */
const MOST_UNTIMED_APART = 3;
/** In a minute with more alerts than this, the first ten come singly and the rest as one notification. */
const MOST_APART = 20;

/** A notification sounds for under 30 seconds, so an alarm is followed by more of them, its echoes. */
export const ECHO_MS = 30_000;
const ECHOES = 8;

export interface Requests {
  /** Soonest first. */
  requests: Request[];
  /** When alerts run out, if they do. The request at that time says so. */
  until?: number;
}

export interface Choice extends Phone {
  places: number;
}

const asOne = ([first, ...others]: readonly Delivery[]): Group[] => (first ? [[first, ...others]] : []);
const apart = (deliveries: readonly Delivery[]): Group[] => deliveries.map((delivery) => [delivery]);

/** A repeating delivery's first firing, as a single one. */
function asSingle(delivery: Delivery): Delivery {
  const { itemId, which, rings } = delivery.topic;
  const [subject] = subjectsOf({ topics: [delivery.topic] }, delivery.at);
  return {
    ...delivery,
    repeats: undefined,
    topic: { itemId, occurrence: subject?.occurrence, which, rings },
  };
}

function crowdOf(deliveries: Delivery[]): Group[] {
  if (deliveries.length <= MOST_APART) return apart(deliveries);
  return [...apart(deliveries.slice(0, MOST_APART / 2)), ...asOne(deliveries.slice(MOST_APART / 2))];
}

function grouped(deliveries: readonly Delivery[]): Group[] {
  const minutes = groupBy(deliveries, (delivery) => `${minuteOf(delivery)} ${repeatKey(delivery.repeats)}`);
  return [...minutes.values()].flatMap((minute) => {
    const [rings, quiet] = partition(minute, ({ topic }) => topic.rings);
    const [untimed, timed] = partition(quiet, ({ isUntimed }) => isUntimed);
    const untimedGroups = untimed.length > MOST_UNTIMED_APART ? asOne(untimed) : apart(untimed);
    return [...crowdOf(rings), ...crowdOf(timed), ...untimedGroups];
  });
}

/** The echoes that keep a ring sounding. */
function chainOf(ring: Delivery, after: number, choice: Choice): Request[] {
  const single = asSingle(ring);
  return Array.from({ length: ECHOES }, (_, i) => ring.at + (i + 1) * ECHO_MS)
    .filter((at) => at > after)
    .map((at) => {
      const echo = { ...single, at, topic: { ...single.topic, which: `echo${at}` } };
      const { alert } = requestOf([echo], choice);
      const tag = alert.tag && { ...alert.tag, yieldsAt: 0, isEcho: true };
      return { at, alert: { ...alert, wallClock: undefined, tag } };
    });
}

function echoesOf(groups: readonly Group[], choice: Choice): Request[] {
  const { ios, heldBySystem } = choice;
  if (!ios) return [];
  const [next] = groups
    .flat()
    .filter(({ item, topic }) => topic.rings && !heldBySystem.has(item.id))
    .sort(ascending(({ at }) => at));
  return [ios.ringing, next].flatMap((ring) => (ring ? chainOf(ring, ios.now, choice) : []));
}

export function chooseRequests({ main, extras, completeUntil }: Deliveries, choice: Choice): Requests {
  const [groups, extraGroups] = [grouped(main), grouped(extras)];
  const echoes = echoesOf([...groups.slice(0, BUDGET), ...extraGroups.slice(0, FOLLOW_UPS_FIRST)], choice);
  const known = groups.filter(([{ at }]) => at <= (completeUntil ?? Infinity));

  const choose = (places: number): Set<Group | Request> => {
    const chosen = new Set<Group | Request>();
    const take = (wanted: readonly (Group | Request)[], upTo: number = places): void => {
      for (const one of wanted) if (chosen.size < Math.min(upTo, places)) chosen.add(one);
    };
    take(known, NEAREST_FIRST);
    take(
      groups.filter((group) => group.some(({ isSteady }) => isSteady)),
      STEADY_UP_TO,
    );
    take([
      ...extraGroups.slice(0, FOLLOW_UPS_BEFORE_ECHOES),
      ...echoes,
      ...extraGroups.slice(0, FOLLOW_UPS_FIRST),
    ]);
    take([...known, ...groups, ...extraGroups]);
    return chosen;
  };

  let chosen = choose(choice.places);
  let last: Group | undefined;
  if (known.some((group) => !chosen.has(group))) {
    // The last place goes to all that is left of the first minute that does not fit.
    chosen = choose(choice.places - 1);
    const leftOut = known.filter((group) => !chosen.has(group)).flat();
    [last] = asOne(leftOut.filter((delivery) => leftOut[0] && minuteOf(delivery) === minuteOf(leftOut[0])));
  } else if (completeUntil !== undefined) {
    last = known.findLast(([{ repeats }]) => !repeats);
    if (last) chosen.delete(last);
  }

  const requests = [...chosen].map((one) => (Array.isArray(one) ? requestOf(one, choice) : one));
  for (const group of asOne(last?.map(asSingle) ?? [])) {
    const { alert, at } = requestOf(group, choice);
    // "Open the app" comes first, since a collapsed notification shows one line.
    const body = caption(alertMessages[choice.style.locale.language].openForMore, alert.body);
    requests.push({ alert: { ...alert, body }, at });
  }
  return { requests: requests.sort(ascending(({ at }) => at)), until: last?.[0].at };
}
