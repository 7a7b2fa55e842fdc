// Fills the real store, and reads what its records come to as the screens and the scheduler do.
import { occurrencesOn } from '@/data/agenda/calendar';
import { openBetween, settledBetween } from '@/data/agenda/occurrences';
import type { Occurrence } from '@/data/agenda/plan';
import { todayAgenda } from '@/data/agenda/today';
import { comingAlerts } from './comingAlerts';
import { allPlans, moduleTile } from '@/data/derived';
import { modules } from '@/data/registry';
import { currentSource } from '@/data/services/alerts/state';
import { refreshClock } from '@/data/services/clock';
import { currentContext, currentPlans } from '@/data/services/context';
import { dismissNotice } from '@/data/services/notices';
import { initialState, type State, useStore } from '@/data/storage/store';
import { FIRST_DAY } from '@/lib/dates/days';
import { localPlannedAt } from '@/lib/dates/wallClock';

import { contextOn } from './records';

afterEach(dismissNotice);

export const startWith = (state: Partial<State>) => useStore.setState({ ...initialState, ...state }, true);

export const stored = () => useStore.getState();

// As seen on a given day, whatever the clock says.

export const noonOn = (day: string) => new Date(`${day}T12:00:00Z`);

const plansOn = (today: string) => allPlans(stored(), contextOn(today));

export function agendaUntil(today: string) {
  const open = plansOn(today).flatMap((plan) => openBetween(plan, FIRST_DAY, today));
  const settled = plansOn(today).flatMap((plan) => settledBetween(plan, FIRST_DAY, today));
  const days = (occurrences: Occurrence[]) => occurrences.map(({ slot }) => slot.slice(0, 10)).sort();
  return { open, settled, openDays: days(open), settledDays: days(settled) };
}

// As seen by the clock.

/** `at` is on the wall clock, as in `2027-03-10T09:00`. */
export function setClock(at: string) {
  jest.useFakeTimers({ now: new Date(at) });
  refreshClock();
}

export function openOrganizer(at: string, records: Partial<State>) {
  setClock(at);
  startWith(records);
}

export const dashboard = () => todayAgenda(currentPlans(), currentContext().today);

export const calendarDay = (day: string) => occurrencesOn(currentPlans(), day);

export function nextAlertTimes(count = 60) {
  const alerts = comingAlerts(currentSource(), Date.now(), count);
  return alerts.map(({ at }) => localPlannedAt(new Date(at)));
}

export const tileOf = (name: string) =>
  moduleTile(
    modules.find((module) => module.name === name),
    stored(),
    currentContext(),
  );
