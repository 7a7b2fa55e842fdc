// Lets each module delete what has grown old, such as notes in the trash, at launch and on each new day.
import { afterDayOfUse } from '@/data/device/clock';
import { modules } from '@/data/registry';
import { linkedIdsOf } from '@/data/search/reminderHits';
import { commit, useStore } from '@/data/storage/store';
import { localDay, localTime, momentOf } from '@/lib/dates/wallClock';

import { useClock } from './clock';

/**
 * Now, or an earlier moment if the clock may have jumped ahead (see `device/clock.ts`). Also counts today as
 * a day of use.
 */
export function trustedNow(): Date {
  const now = new Date();
  const { clock, backups } = useStore.getState();
  // Data from release 1.1.0 has no trusted day yet. The day of its first record is known to be past.
  const { recordsSince } = backups;
  const known =
    clock.trustedDay || !recordsSince ? clock : { ...clock, trustedDay: localDay(new Date(recordsSince)) };
  const next = afterDayOfUse(known, localDay(now));
  if (next !== clock) commit({ clock: next });
  return next.doubtedDays.length > 0 && next.trustedDay ? momentOf(next.trustedDay, localTime(now)) : now;
}

function tidyModules(): void {
  const now = trustedNow();
  const linkedIds = linkedIdsOf(useStore.getState(), localDay(now));
  for (const module of modules) {
    const patch = module.tidy?.(useStore.getState(), now, linkedIds) ?? {};
    if (Object.keys(patch).length > 0) commit(patch);
  }
}

export function startHousekeeping(): () => void {
  tidyModules();
  return useClock.subscribe((clock, before) => clock.today !== before.today && tidyModules());
}
