// Starts the services: the parts of the app that keep working whichever screen is open.
import { flushStore, whenLoaded } from '@/data/storage/persistence';
import { useStore } from '@/data/storage/store';
import { lifecycle } from '@/lib/platform/lifecycle';
import { adoptNewTimeZone } from '@/lib/platform/timeZone';

import { startAlerts } from './alerts/appScheduler';
import { startBackups } from './backups/start';
import { startClock } from './clock';
import { startHousekeeping } from './housekeeping';
import { startLock } from './lock/start';
import { startNoteHistory } from './noteHistory';
import { reportFailure } from './notices';
import { startOffline } from './offline';
import { startPremium } from './premium';
import { followTimeZone } from './timeZoneChange';

const AFTER_LOADING: readonly (() => () => void)[] = [
  startNoteHistory,
  startHousekeeping,
  () => followTimeZone(adoptNewTimeZone),
  startAlerts,
  startBackups,
  startOffline,
  startPremium,
];

/** Saves each change at once while the app is not active, since timers stop then and the app can be killed. */
function saveIfAway(): void {
  // A failed save shows in the storage banner.
  if (lifecycle.current() !== 'active') void Promise.allSettled([flushStore()]);
}

/** Returns the function that stops them all. Most wait until the stored records have loaded. */
export function startServices(): () => void {
  const stops = [startClock(lifecycle), startLock()];
  let isStopped = false;
  whenLoaded()
    .then(() => {
      if (isStopped) return;
      stops.push(useStore.subscribe(saveIfAway), lifecycle.subscribe(saveIfAway));
      for (const start of AFTER_LOADING) {
        // One that fails must not keep the others, above all the alerts, from starting.
        try {
          stops.push(start());
        } catch (error) {
          reportFailure(error);
        }
      }
    })
    .catch(reportFailure);
  return () => {
    isStopped = true;
    stops.forEach((stop) => stop());
  };
}
