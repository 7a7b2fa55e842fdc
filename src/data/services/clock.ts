// The present minute and day as React state, so that screens and services follow midnight, a resume and
// travel.
import { create } from 'zustand';

import type { Day } from '@/lib/dates/days';
import { localDay, localTime, MINUTE_MS, type Time } from '@/lib/dates/wallClock';
import type { DeviceLocale } from '@/lib/i18n/locale';
import { readDeviceLocale } from '@/lib/platform/deviceLocale';
import type { Lifecycle } from '@/lib/platform/lifecycle';

interface Clock extends DeviceLocale {
  today: Day;
  time: Time;
}

function readClock(): Clock {
  const now = new Date();
  return { ...readDeviceLocale(), today: localDay(now), time: localTime(now) };
}

/** The minute, the day and the device's regional settings, kept current. */
export const useClock = create<Clock>(readClock);

export const refreshClock = (): void => useClock.setState(readClock());

export function startClock(lifecycle: Lifecycle): () => void {
  let timer: ReturnType<typeof setTimeout> | undefined;
  const tick = (): void => {
    clearTimeout(timer);
    timer = setTimeout(tick, MINUTE_MS - (Date.now() % MINUTE_MS));
    refreshClock();
  };
  tick();
  const stopListening = lifecycle.subscribe((presence) => presence === 'active' && tick());
  return () => {
    clearTimeout(timer);
    stopListening();
  };
}
