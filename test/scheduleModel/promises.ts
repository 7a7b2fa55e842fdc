// What every edit promises, checked on the app alone, so that a mistake shared with the diary still shows.
import { dueAtOf } from '@/data/agenda/plan';
import { findReferred } from '@/data/alerts/source';
import { currentContext, currentPlans } from '@/data/services/context';

import { shownBetween } from '../edits';
import { stored } from '../organizer';
import { changesIn, dayOf, isSeveralADay, plusDays } from './timings';

function look(today: string) {
  const [plan] = currentPlans();
  const shown = shownBetween('2027-01-01', plusDays(today, 45));
  const snoozes = stored().alerts.snoozes.filter((snooze) => findReferred(plan, snooze));
  return { shown, snoozes, hasEnd: plan.schedule.end !== undefined };
}

const isMoved = (one) => one.dueDay !== dayOf(one.slot) && one.plan.log.exceptions.get(one.slot)?.to;

export function expectPromisesKept({ occurrence, before, after }, save: () => void) {
  const { today } = currentContext();
  const was = look(today);
  save();
  const is = look(today);
  const changed = changesIn(before, after);
  const expectSame = (promise: string, read) => {
    const [first, second] = [was, is].map(({ shown }) =>
      shown.filter(({ slot }) => slot !== occurrence.slot),
    );
    expect([promise, read(second)]).toEqual([promise, read(first)]);
  };

  expectSame('what was settled stays', (shown) =>
    shown
      .filter(({ outcome }) => outcome)
      .map((one) => [dueAtOf(one), one.outcome, one.terms.dose, one.terms.amountMinor, one.terms.priceMinor]),
  );
  // An end and the switch hide occurrences on purpose.
  if (was.hasEnd || is.hasEnd || before.active !== after.active) return;
  const wasOff = occurrence.plan.schedule.pauses?.some(({ until }) => !until);
  const [reach] = [today, occurrence.dueDay, dayOf(after.startAt)].sort();
  // A new gap moves the one occurrence that a rule awaits.
  const waits =
    [before, after].some(({ repeat }) => repeat?.afterDone) ||
    was.shown.some(({ repeat }) => repeat?.afterDone);
  if (!wasOff && !waits)
    expectSame('earlier days stay', (shown) => shown.filter(({ dueDay }) => dueDay < reach).map(dueAtOf));
  const days = is.shown.map(({ dueDay }) => dueDay);
  for (const one of was.shown.filter(isMoved))
    if (one.slot !== occurrence.slot)
      expect(['a moved one stays', days]).toEqual([
        'a moved one stays',
        expect.arrayContaining([one.dueDay]),
      ]);

  const rules = [before.repeat, after.repeat, ...was.shown.map(({ repeat }) => repeat)];
  if (rules.some(isSeveralADay) || changed.date || changed.time) return;
  const count = ({ shown }, day: string) => shown.filter(({ dueDay }) => dueDay === day).length;
  const doubled = days.filter((day) => count(is, day) > Math.max(1, count(was, day)));
  // An edit can switch an alarm on, which brings back all that each day had.
  if (!wasOff) expect(['no day doubles', doubled]).toEqual(['no day doubles', []]);
  expect(['a snooze stays', is.snoozes]).toEqual(['a snooze stays', was.snoozes]);
}
