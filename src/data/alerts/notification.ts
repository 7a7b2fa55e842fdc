// Builds the notification for one delivery, or for several that share it: its text, its buttons, and the tag
// that lets iOS's native module answer those buttons.

import { localPlannedAt, momentOf, plannedDay, plannedTime } from '@/lib/dates/wallClock';
import { caption } from '@/lib/i18n/messages';
import type { Alert, Repeat } from '@/lib/platform/notifier/notifier';
import type { NotificationTag } from '@/lib/platform/notifier/systemAlarms';
import { shorten } from '@/lib/text/cut';

import { type Delivery, keyOf } from './deliveries';
import type { AlertItem, AlertStyle } from './item';
import { alertMessages } from './messages';

/** Without AlarmKit, a snoozed alarm is followed by this many more notifications, to keep it sounding. */
const ECHOES_AFTER_SNOOZE = 3;

const LISTED_TITLE_LENGTH = 40;
const MOST_LISTED_TITLES = 100;

/** The deliveries that arrive as one notification. */
export type Group = [Delivery, ...Delivery[]];

/** A notification to schedule, and when it fires. */
export interface Request {
  alert: Alert;
  at: number;
}

/** What a notification depends on, besides its deliveries. */
export interface Phone {
  style: AlertStyle;
  /** The alarms that the system rings, by id. */
  heldBySystem: ReadonlySet<string>;
  /** Set on iOS. `ringing` is the alarm that is ringing now, whose echoes count from its `at`. */
  ios?: { ringing?: Delivery; now: number };
}

export const repeatKey = (repeats: Repeat | undefined): string =>
  repeats ? Object.values(repeats).join() : '';

function textOf(
  group: Group,
  { locale, hidesDetails }: AlertStyle,
): Pick<Alert, 'title' | 'body' | 'actions'> {
  const t = alertMessages[locale.language];
  const titleOf = ({ item, text }: Delivery): string => (hidesDetails ? item.neutralTitle : text.title);
  const [first] = group;
  if (group.length > 1) {
    const titles = new Set<string>();
    for (const delivery of group) {
      const title = shorten(titleOf(delivery), LISTED_TITLE_LENGTH);
      if (titles.size < MOST_LISTED_TITLES) titles.add(title);
      else if (!titles.has(title)) {
        titles.add('…');
        break;
      }
    }
    return { title: t.several(group.length), body: [...titles].join(', '), actions: {} };
  }
  const { text, role, topic, canSnooze } = first;
  return {
    title: titleOf(first),
    body: caption(role === 'followUp' && t.stillOpen, text.when, !hidesDetails && text.detail),
    actions: { done: topic.rings ? t.dismiss : text.doneLabel, snooze: canSnooze ? t.snooze : undefined },
  };
}

function tagOf({ item, topic, role, at, repeats }: Delivery, hasChain: boolean): NotificationTag {
  const { itemId, occurrence, daysAhead, dueTime } = topic;
  return {
    itemId,
    ...(repeats ? { daysAhead, dueTime } : { occurrence }),
    snoozeMinutes: item.snoozeMinutes,
    ...(role !== 'due' && !repeats && { yieldsAt: role === 'snooze' ? 0 : at }),
    ...(hasChain && { echoes: ECHOES_AFTER_SNOOZE }),
  };
}

/**
 * The local time that the notification keeps in another time zone. A snooze has none, since it is tied to an
 * instant. Nor has a time in the repeated hour of a clock change.
 */
function wallClockOf({ role, at }: Delivery): string | undefined {
  const reading = localPlannedAt(new Date(at));
  const isExact = momentOf(plannedDay(reading), plannedTime(reading)).getTime() === at;
  return isExact && role !== 'snooze' ? reading : undefined;
}

const isSeries = ({ tracks }: AlertItem): boolean =>
  tracks.some(({ days, cycles }) => days.length > 1 || cycles.length > 0);

export function requestOf(group: Group, { style, heldBySystem, ios }: Phone): Request {
  const t = alertMessages[style.locale.language];
  const [first] = group;
  const { item, role, repeats, at } = first;
  const ring = group.find(({ topic }) => topic.rings);
  const isBehindSystem = ring && group.every(({ item, topic }) => !topic.rings || heldBySystem.has(item.id));
  // With details hidden, Done opens the app, since only the owner may change a record. So does Done on the
  // warning of a series on iOS, since only the app can take that day out of a repeating trigger.
  const doneNeedsApp =
    style.hidesDetails || item.doneOpensApp || (role === 'warning' && ios !== undefined && isSeries(item));
  const alert: Alert = {
    id: [group.length > 1 && 'several', repeatKey(repeats), keyOf(first.topic)].filter(Boolean).join('|'),
    kind: ring ? 'alarm' : 'reminder',
    ...textOf(group, style),
    sound: ring ? ring.item.sound : style.sound,
    channelName: caption(t.reminders, ring ? t.alarm : t.sounds[style.sound]),
    ...(doneNeedsApp && !ring && { doneOpensApp: true }),
    isTimeSensitive:
      ring !== undefined || group.some(({ item, isUntimed }) => !isUntimed && !item.isOptional),
    ...(isBehindSystem && { isBehindSystem }),
    ...(repeats ? { repeats } : { wallClock: wallClockOf(first) }),
    topics: group.map(({ topic }) => topic),
    ...(group.length === 1 && { tag: tagOf(first, Boolean(ring && ios && !isBehindSystem)) }),
  };
  return { alert, at };
}
