// Acts on what the user did with an alert, whether a notification or the native module reports it.

import { completeOccurrence } from '@/data/agenda/actions';
import { findOpen, findPlan } from '@/data/alerts/source';
import { useStore } from '@/data/storage/store';
import { MINUTE_MS } from '@/lib/dates/wallClock';
import type { AlertEvent } from '@/lib/platform/notifier/notifier';
import type { Subject, SystemAlarms, SystemEvent } from '@/lib/platform/notifier/systemAlarms';

import { openWhenReady } from '../destination';
import { dismiss, ring, snooze } from './ringing';
import { changeAlertRecord, currentSource, finishSubject, snoozeSubject } from './state';

const ANSWERS_KEPT = 50;

/**
 * Done on a locked app counts only if the owner unlocks this soon. Otherwise a stranger may have pressed it.
 */
const UNLOCK_MS = MINUTE_MS;

export type WhenUnlocked = (act: () => void) => void;

/** Remembers the answer, and returns false if it was already known. */
function isFirstAnswer(key: string): boolean {
  const { answered } = useStore.getState().alerts;
  if (answered.includes(key)) return false;
  changeAlertRecord({ answered: [...answered, key].slice(-ANSWERS_KEPT) });
  return true;
}

/** Opens the alert's record. An alert about several records or none, such as the digest, opens Today. */
function open([subject, ...others]: readonly Subject[]): void {
  const source = currentSource();
  const plan = subject && others.length === 0 ? findPlan(source, subject.itemId) : undefined;
  if (!subject || !plan) return openWhenReady('/');
  openWhenReady(plan.type.editor(plan, findOpen(source, subject)[0]?.slot ?? subject.occurrence));
}

/** Ticks after the unlock, with a notice and Undo, because the notification did not name the record. */
function finishInApp(subject: Subject, pressedAt: Date, whenUnlocked: WhenUnlocked): void {
  whenUnlocked(() => {
    const [occurrence] = findOpen(currentSource(), subject);
    if (Date.now() - pressedAt.getTime() > UNLOCK_MS) open([subject]);
    else if (occurrence) completeOccurrence(occurrence, pressedAt);
  });
}

/** Acts on a notification that fired or was answered. A pass afterwards brings the tray up to date. */
export function handleAlertEvent(event: AlertEvent, now: Date, whenUnlocked: WhenUnlocked): void {
  const { type, id, deliveredAt, subjects } = event;
  // Android reports a button to the background task, and again to the app when it next opens.
  if (type !== 'fired' && !isFirstAnswer(`${deliveredAt} ${id} ${type}`)) return;
  const rings = subjects.filter((subject) => subject.rings);
  const [subject] = subjects;

  if (type === 'fired' || type === 'opened') {
    for (const alarm of rings) ring(alarm, type === 'fired' ? now.getTime() : deliveredAt);
    if (type === 'opened' && rings.length === 0) open(subjects);
  } else if (subject && type === 'snooze') {
    snooze(subject, now);
  } else if (subject && (subject.rings || !currentSource().style.hidesDetails)) {
    dismiss(subject, now);
  } else if (subject) {
    finishInApp(subject, now, whenUnlocked);
  }
}

function applySystemEvent(event: SystemEvent, whenUnlocked: WhenUnlocked): void {
  if (event.type === 'done') finishSubject(event, new Date(event.at));
  if (event.type === 'snoozed') snoozeSubject(event, new Date(event.until));
  if (event.type === 'doneInApp') finishInApp(event, new Date(event.at), whenUnlocked);
  if (event.type === 'opened') open([event]);
}

/** Applies the answers that the native module logged. It may forget them only once they are saved. */
export async function takeSystemEvents(
  system: SystemAlarms,
  flushStore: () => Promise<void>,
  whenUnlocked: WhenUnlocked,
): Promise<void> {
  const events = await system.readEvents();
  if (events.length === 0) return;
  // Only recent answers are checked for repeats. Applying an older Done twice is harmless, unless it was
  // undone.
  const isRecent = (index: number): boolean => index >= events.length - ANSWERS_KEPT;
  events.forEach((event, index) => {
    if (!isRecent(index) || isFirstAnswer(event.id)) applySystemEvent(event, whenUnlocked);
  });
  await flushStore();
  await system.acknowledge(events.map(({ id }) => id));
}
