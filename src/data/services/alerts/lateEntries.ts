// Watches for records that are saved after all their alerts have passed, and stores a late alert for each.
import type { Plan } from '@/data/agenda/plan';
import { lateAlertsOf } from '@/data/alerts/lateAlerts';
import { withRefs } from '@/data/alerts/source';
import type { LateAlert } from '@/data/device/records';
import { forEachInSteps, inBackground, type Work } from '@/data/storage/slices';
import { useStore } from '@/data/storage/store';
import type { Day } from '@/lib/dates/days';
import { changedStretch } from '@/lib/lists';

import { useClock } from '../clock';
import { currentContext, currentPlans } from '../context';
import { reportFailure } from '../notices';
import { changeAlertRecord } from './state';

/** A save of fewer plans than this is handled within its commit. An import is handled in slices. */
const PLANS_PER_STEP = 100;

function* storeLateAlerts(before: readonly Plan[], plans: readonly Plan[], today: Day): Work<void> {
  const { removed, added } = changedStretch(before, plans);
  const earlier = new Map<string, Plan>(removed.map((plan) => [plan.id, plan]));
  const saved = added.filter((plan) => plan !== earlier.get(plan.id));
  const { untimedAlertTime } = useStore.getState().settings;
  const present = { now: new Date(), today };
  const late: LateAlert[] = [];
  yield* forEachInSteps(
    saved,
    (plan) => late.push(...lateAlertsOf(plan, earlier.get(plan.id), present, untimedAlertTime)),
    PLANS_PER_STEP,
  );
  if (late.length > 0)
    changeAlertRecord({ lateAlerts: withRefs(useStore.getState().alerts.lateAlerts, late) });
}

/**
 * Stores late alerts within the save, so that its confirmation can name the time. Returns the stop function.
 */
export function watchLateEntries(): () => void {
  let [plans, { today }] = [currentPlans(), currentContext()];
  const look = (): void => {
    const [before, dayBefore] = [plans, today];
    [plans, { today }] = [currentPlans(), currentContext()];
    // A new day renews the plans, although nobody saved them.
    if (plans === before || today !== dayBefore) return;
    inBackground(storeLateAlerts(before, plans, today)).catch(reportFailure);
  };
  const stops = [useStore.subscribe(look), useClock.subscribe(look)];
  return () => stops.forEach((stop) => stop());
}
