// Gives the native module the items to deliver: all of them on Android, and the alarms on iOS.

import { openAppItem } from '@/data/alerts/builtInItems';
import {
  type AlertItem,
  alertMoment,
  type Candidate,
  createMomentOn,
  soonestItems,
} from '@/data/alerts/item';
import { alertMessages } from '@/data/alerts/messages';
import type { AlertSource } from '@/data/alerts/source';
import { inBackground } from '@/data/storage/slices';
import { toDayNumber } from '@/lib/dates/days';
import { HOUR_MS, momentOf } from '@/lib/dates/wallClock';
import { caption } from '@/lib/i18n/messages';
import type { Item, Labels, SystemAlarms } from '@/lib/platform/notifier/systemAlarms';

/**
 * The module gets this many of the soonest items on Android, and alarms on iOS. Later passes add the rest.
 */
export const SYSTEM_LIMITS = { items: 2000, alarms: 100 };

const COUNT = '{count}';

function labelsOf({ style: { locale, sound } }: AlertSource): Labels {
  const t = alertMessages[locale.language];
  const { alarm, snooze, dismiss, stop, stillOpen } = t;
  const reminders = caption(t.reminders, t.sounds[sound]);
  return {
    alarm,
    reminders,
    snooze,
    dismiss,
    stop,
    missed: t.missedAlarm,
    stillOpen,
    several: t.several(COUNT),
    more: t.more(COUNT),
  };
}

const forBridge = ({ listedUntil, isOptional, ...item }: AlertItem): Item => item;

/** When the app must run again for the item to go on alerting, or Infinity. */
function runOutTimeOf({ kind, doneOpensApp, listedUntil, tracks }: AlertItem): number {
  if (listedUntil) return momentOf(listedUntil, '12:00').getTime();
  // A repeat-after-done alarm has only its next ring. Dismiss does not open the app, which alone can plan
  // another.
  if (kind !== 'alarm' || !doneOpensApp) return Infinity;
  const momentOn = createMomentOn();
  const rings = tracks.flatMap((track) =>
    track.role === 'due' ? track.days.map((day) => alertMoment(track, toDayNumber(day), momentOn)) : [],
  );
  return Math.min(...rings.map((at) => at + HOUR_MS).filter((at) => at > Date.now()));
}

interface SystemResult {
  /** The ids of the items that the system will deliver. */
  held: ReadonlySet<string>;
  alarmCount: number;
  reminderCount: number;
  /** When the first item that did not fit may alert. */
  until?: number;
}

export async function syncSystem(
  system: SystemAlarms,
  source: AlertSource,
  candidates: readonly Candidate[],
  { since, isLockOn }: { since: number; isLockOn: boolean },
): Promise<SystemResult> {
  const { style } = source;
  const { deliversReminders } = system;
  const offered = deliversReminders ? candidates : candidates.filter(({ kind }) => kind === 'alarm');
  const limit = deliversReminders ? SYSTEM_LIMITS.items : SYSTEM_LIMITS.alarms;
  // What may alert within the hour is handed over, however many that makes.
  const soon = deliversReminders ? Date.now() + HOUR_MS : -Infinity;
  const { items, leftOutAt } = await inBackground(soonestItems(offered, limit, soon));

  // On iOS the notifications say when alerts run out.
  const until = deliversReminders ? leftOutAt : undefined;
  const runsOutAt = Math.min(until ?? Infinity, ...items.map(runOutTimeOf));
  const notices = deliversReminders && runsOutAt < Infinity ? [openAppItem(new Date(runsOutAt), style)] : [];

  const held = new Set(
    await system.replace({
      items: [...items, ...notices].map(forBridge),
      labels: labelsOf(source),
      sound: style.sound,
      isLockOn,
      doneOpensApp: style.hidesDetails,
      since,
    }),
  );
  const count = (kind: Item['kind']): number =>
    items.filter((item) => item.kind === kind && held.has(item.id)).length;
  return { held, alarmCount: count('alarm'), reminderCount: count('reminder'), until };
}
