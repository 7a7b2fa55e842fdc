// Reloads the app after the phone changes time zone, because Hermes keeps the zone that it started in.
import type { Href } from 'expo-router';

import { flushStore } from '@/data/storage/persistence';
import { takeHandover } from '@/lib/platform/timeZone';

import { useRinging } from './alerts/ringing';
import { useClock } from './clock';
import { openWhenReady, useDestination } from './destination';
import { hasUnsavedInput, useDrafts } from './drafts';
import { reportFailure } from './notices';

/**
 * One tap on a notification can open a screen and cause the reload. So a screen opened this recently opens
 * again.
 */
export const JUST_OPENED_MS = 10_000;

const isBusy = (): boolean => hasUnsavedInput() || useRinging.getState().queue.length > 0;

async function resumeDestination(): Promise<void> {
  const handover = await takeHandover();
  if (handover !== undefined) openWhenReady(JSON.parse(handover));
}

/**
 * After a zone change, calls `adopt` once a reload would lose no input, unsaved change or ringing alarm. It
 * passes on the screen that a tapped notification was opening.
 */
export function followTimeZone(adopt: (handover?: string) => Promise<void>): () => void {
  // The zone in which JavaScript started. On Android that can be long before this screen opened.
  let adopted = useClock.getInitialState().timeZone;
  let opened: { href?: Href; at: number } = { at: 0 };

  const isDue = (): boolean => useClock.getState().timeZone !== adopted && !isBusy();

  async function adoptIfDue(): Promise<void> {
    if (!isDue()) return;
    await flushStore();
    // An alarm may have begun to ring during the save.
    if (!isDue()) return;
    adopted = useClock.getState().timeZone;
    const justOpened = Date.now() - opened.at < JUST_OPENED_MS ? opened.href : undefined;
    const href = useDestination.getState().href ?? justOpened;
    await adopt(href && JSON.stringify(href));
  }

  const check = (): void => void adoptIfDue().catch(reportFailure);
  const stops = [
    useClock.subscribe(check),
    useDrafts.subscribe(check),
    useRinging.subscribe(check),
    useDestination.subscribe(({ href }) => {
      if (href !== undefined) opened = { href, at: Date.now() };
    }),
  ];
  resumeDestination().catch(reportFailure);
  check();
  return () => stops.forEach((stop) => stop());
}
