import { completeOccurrence, currentPlan } from '@/data/agenda/actions';
import { editScheduled, moveOccurrence } from '@/data/edits/actions';
import { currentOccurrence, plainScope } from '@/data/edits/draft';
import { isOff } from '@/data/schedule/schedule';
import { currentContext, currentPlans } from '@/data/services/context';
import { editOf, shownAt, shownBetween } from '@test/edits';
import { nextAlertTimes, openOrganizer, setClock, stored } from '@test/organizer';
import { fromFile } from '@test/records';

import { monthlyPrice, monthlyTotals, subscriptionGroups } from './renewals';

const music = {
  id: 's',
  name: 'Music',
  priceMinor: 9999,
  currency: 'TRY',
  cycle: 'monthly',
  nextRenewal: '2027-01-31',
  active: true,
} as const;

const subscriptions = (...changes: object[]) =>
  fromFile({
    trackedSubscriptions: changes.map((fields, i) => ({
      ...music,
      ...(i > 0 && { id: `s${i}` }),
      ...fields,
    })),
  }).trackedSubscriptions;

const subscribeOn = (day: string) =>
  openOrganizer(`${day}T08:00`, { trackedSubscriptions: subscriptions({}) });

const comingRenewal = () =>
  subscriptionGroups(stored().trackedSubscriptions, currentPlans(), currentContext().today).active[0]?.next
    ?.dueDay;

const renewalsUntil = (day: string) =>
  shownBetween('2027-01-01', day).map(({ dueDay, detail }) => `${dueDay} ${detail}`);

function editOn(day: string, changes: Record<string, unknown>) {
  setClock(`${day}T08:00`);
  const next = currentOccurrence(currentPlan('s'), day);
  const edit = editOf(next, changes, { active: !isOff(next.plan.schedule) });
  editScheduled(edit, plainScope(edit), new Date());
}

test.each([
  ['monthly', 9999, 9999],
  ['yearly', 1205, 100],
  ['yearly', 1206, 101],
  ['weekly', 100, 433],
  ['weekly', 200, 867],
] as const)('%s at %d comes to %d a month', (cycle, priceMinor, expected) => {
  expect(monthlyPrice(subscriptions({ cycle, priceMinor })[0])).toBe(expected);
});

test('the total keeps currencies apart and leaves out paused subscriptions', () => {
  const all = subscriptions({}, { currency: 'EUR' }, { cycle: 'yearly' }, { active: false });
  expect(monthlyTotals(all, 'TRY')).toEqual([
    { currency: 'TRY', minor: 9999 + 833 },
    { currency: 'EUR', minor: 9999 },
  ]);
});

test.each([
  ['2026-11-01', '2027-01-31'],
  ['2027-01-31', '2027-01-31'],
  ['2027-02-01', '2027-02-28'],
  ['2027-03-01', '2027-03-31'],
])('on %s the renewal has rolled on to %s', (today, renewal) => {
  subscribeOn(today);
  expect(comingRenewal()).toBe(renewal);
});

test('the list follows a renewal that was moved or ticked', () => {
  subscribeOn('2027-02-10');
  moveOccurrence(shownAt('2027-02-28'), '2027-03-02', new Date());
  expect(comingRenewal()).toBe('2027-03-02');
  completeOccurrence(shownAt('2027-03-02'), new Date());
  expect(comingRenewal()).toBe('2027-03-31');
});

test('renewals begin on the first date, alert 2 days before, and stop while paused', () => {
  openOrganizer('2027-01-06T08:00', { trackedSubscriptions: subscriptions({}, { active: false }) });
  expect(renewalsUntil('2027-02-28')).toEqual(['2027-01-31 ₺99.99', '2027-02-28 ₺99.99']);
  expect(nextAlertTimes(2)).toEqual(['2027-01-29T09:00', '2027-02-26T09:00']);
});

describe('past renewals stay', () => {
  const PAST = ['2027-01-31 ₺99.99', '2027-02-28 ₺99.99'];
  beforeEach(() => subscribeOn('2027-01-06'));

  test('when the price changes', () => {
    editOn('2027-03-10', { priceMinor: 12000 });
    expect(renewalsUntil('2027-04-30')).toEqual([...PAST, '2027-03-31 ₺120.00', '2027-04-30 ₺120.00']);
  });

  test('when the cycle changes, which keeps the coming renewal', () => {
    editOn('2027-03-10', { repeat: { freq: 'yearly' }, priceMinor: 99900 });
    expect(renewalsUntil('2028-12-31')).toEqual([...PAST, '2027-03-31 ₺999.00', '2028-03-31 ₺999.00']);
  });

  test('when it is paused and resumed, and the months between have none', () => {
    editOn('2027-03-10', { active: false });
    expect(renewalsUntil('2027-12-31')).toEqual(PAST);
    editOn('2027-06-10', { active: true });
    expect(renewalsUntil('2027-07-31')).toEqual([...PAST, '2027-06-30 ₺99.99', '2027-07-31 ₺99.99']);
  });

  test('when it is resumed on another day, at another price', () => {
    editOn('2027-03-10', { active: false });
    editOn('2027-06-10', { active: true, day: '2027-06-12', priceMinor: 15000 });
    expect(renewalsUntil('2027-07-31')).toEqual([...PAST, '2027-06-12 ₺150.00', '2027-07-12 ₺150.00']);
  });
});

test('a coming price keeps its first renewal when the series shifts to an earlier day', () => {
  subscribeOn('2027-02-10');
  editScheduled(editOf(shownAt('2027-04-30'), { priceMinor: 12000 }), 'later', new Date());
  editOn('2027-02-10', { day: '2027-02-20' });
  expect(renewalsUntil('2027-05-31').slice(1)).toEqual([
    '2027-02-20 ₺99.99',
    '2027-03-20 ₺99.99',
    '2027-04-20 ₺120.00',
    '2027-05-20 ₺120.00',
  ]);
});
