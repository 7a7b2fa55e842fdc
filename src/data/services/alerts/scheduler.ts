// Decides when to run a pass, which brings the phone's scheduled alerts in line with the records. One runs
// after launch, an edit, an answer or a failure, and never two at once.

import { ECHO_MS } from '@/data/alerts/requests';
import { useStore } from '@/data/storage/store';
import { changedStretch } from '@/lib/lists';
import type { Lifecycle } from '@/lib/platform/lifecycle';

import { useClock } from '../clock';
import { currentContext, currentPlans } from '../context';
import { reportFailure } from '../notices';
import { handleAlertEvent, takeSystemEvents } from './events';
import { watchLateEntries } from './lateEntries';
import { type AlertAdapters, createPass, readPhone } from './pass';
import { restartRing, resumeRinging, useRinging } from './ringing';
import { useAlertStatus } from './state';

/** A pass waits this long after a change, so that the screen answers first and a burst costs one pass. */
export const SETTLE_MS = 300;
export const LAUNCH_DELAY_MS = 1000;
export const RETRY_MS = 30_000;
/** When the app is left during a ring, the first notification that takes over comes this soon. */
const FIRST_ECHO_MS = 3000;

interface Scheduler {
  /** Runs a pass, after the one under way if there is one. Resolves to whether everything was scheduled. */
  refill(): Promise<boolean>;
  /** Follows the store, the clock and the phone until the returned function is called. */
  start(lifecycle: Lifecycle): () => void;
}

/** All that a pass depends on, besides the time and the phone. Each keeps its identity until it changes. */
function readInputs(): unknown[] {
  const { settings, lock, alerts } = useStore.getState();
  const { snoozes, lateAlerts, tests, hasAskedPermission } = alerts;
  const { timeZone } = useClock.getState();
  const others: unknown[] = [settings, lock, snoozes, lateAlerts, tests, hasAskedPermission, timeZone];
  return others.concat(currentContext(), currentPlans());
}

/**
 * Reads permissions and pending answers ahead of the first pass. They affect the first screen, whose rows
 * would otherwise shift under a finger.
 */
async function readPhoneState(adapters: AlertAdapters): Promise<void> {
  const { systemAlarms, flushStore, whenUnlocked } = adapters;
  useAlertStatus.setState(await readPhone(adapters, (call) => call()));
  if (systemAlarms) await takeSystemEvents(systemAlarms, flushStore, whenUnlocked);
}

export function createScheduler(adapters: AlertAdapters): Scheduler {
  const pass = createPass(adapters);
  let latest: Promise<boolean> = Promise.resolve(true);
  let queued: Promise<boolean> | undefined;
  let inputsOfLastPass: unknown[] = [];
  /** The time of the oldest change that the phone's alerts may not reflect yet. */
  let behindSince = Infinity;

  const fallBehind = (since: number = Date.now()): void => {
    behindSince = Math.min(behindSince, since);
  };

  async function run(): Promise<boolean> {
    const since = behindSince;
    queued = undefined;
    behindSince = Infinity;
    inputsOfLastPass = readInputs();
    const status = await pass(since);
    if (status.failure !== undefined) fallBehind(since);
    useAlertStatus.setState(status, true);
    return status.failure === undefined;
  }

  function refill(): Promise<boolean> {
    fallBehind();
    queued ??= latest.then(run, run);
    latest = queued;
    return queued;
  }

  function start(lifecycle: Lifecycle): () => void {
    let changedAt: number | undefined;
    let settling: ReturnType<typeof setTimeout> | undefined;
    let retrying: ReturnType<typeof setTimeout> | undefined;
    const refillNow = (): void => void refill().catch(reportFailure);

    const refillIfChanged = (): void => {
      if (changedAt === undefined) return;
      const { removed, added } = changedStretch(inputsOfLastPass, readInputs());
      if (removed.length + added.length > 0) {
        fallBehind(changedAt);
        refillNow();
      }
      changedAt = undefined;
      clearTimeout(settling);
    };

    const noteChange = (delay: number): void => {
      if (changedAt !== undefined) return;
      changedAt = Date.now();
      settling = setTimeout(refillIfChanged, delay);
    };

    const onEnter = (delay: number): void => {
      // A failure is ignored here, since the next pass repeats the call and reports it. Ringing resumes only
      // afterwards, because the alarm may have been answered outside the app.
      void Promise.allSettled([readPhoneState(adapters)]).then(() => {
        if (lifecycle.current() === 'active') resumeRinging();
      });
      inputsOfLastPass = [];
      noteChange(delay);
    };

    const onLeave = (): void => {
      // iOS stops the app's own sound as the phone is locked, so a chain of notifications takes over.
      if (adapters.notifier.canRepeat && useRinging.getState().queue.length > 0) {
        restartRing(Date.now() - ECHO_MS + FIRST_ECHO_MS);
        refillNow();
      }
      // Timers stop in the background, so a waiting change is applied on the way out.
      refillIfChanged();
    };

    onEnter(LAUNCH_DELAY_MS);
    const watching = adapters.notifier.watchPermission?.(refillNow).catch(reportFailure);
    const stops = [
      watchLateEntries(),
      useStore.subscribe(() => noteChange(SETTLE_MS)),
      useClock.subscribe(() => noteChange(SETTLE_MS)),
      useAlertStatus.subscribe(({ failure }) => {
        clearTimeout(retrying);
        if (failure !== undefined) retrying = setTimeout(refillNow, RETRY_MS);
      }),
      lifecycle.subscribe((presence) => (presence === 'active' ? onEnter(SETTLE_MS) : onLeave())),
      adapters.notifier.subscribe((event) => {
        handleAlertEvent(event, new Date(), adapters.whenUnlocked);
        refillNow();
      }),
    ];
    return () => {
      stops.forEach((stop) => stop());
      void watching?.then((stop) => stop?.());
      clearTimeout(settling);
      clearTimeout(retrying);
    };
  }

  return { refill, start };
}
