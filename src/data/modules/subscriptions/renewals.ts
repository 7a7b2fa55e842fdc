// Subscriptions on the agenda and in their list, and what they cost a month.
import type { Href } from 'expo-router';

import { waitingItem } from '@/data/agenda/missed';
import { type Occurrence, type Plan, planById, type PlanType } from '@/data/agenda/plan';
import type { PlanContext } from '@/data/module';
import { isOff, lastPeriod, type Schedule } from '@/data/schedule/schedule';
import { type Day, LAST_DAY } from '@/lib/dates/days';
import { partition, sortedBy } from '@/lib/lists';
import type { Currency, Minor, Money } from '@/lib/money/currencies';
import { formatMoney } from '@/lib/money/format';
import { divideHalfUp, totalsByCurrency } from '@/lib/money/totals';

import type { Subscription } from './schema';

export const CYCLES = ['weekly', 'monthly', 'yearly'] as const;

export type Cycle = (typeof CYCLES)[number];

export const cycleOf = (schedule: Schedule): Cycle =>
  CYCLES.find((cycle) => cycle === lastPeriod(schedule).repeat?.freq) ?? 'monthly';

const PAYMENTS_A_YEAR: Record<Cycle, number> = { weekly: 52, monthly: 12, yearly: 1 };
const ALERTS = [{ days: 2 }];

export const subscriptionEditor = (id: string): Href => ({ pathname: '/subscriptions/edit', params: { id } });

const renewalType: PlanType = {
  glyph: 'subscription',
  label: { en: 'Subscription renewal', tr: 'Abonelik yenilemesi' },
  missedLabel: { en: 'Renewed', tr: 'Yenilendi' },
  whenMissed: 'lapse',
  collection: 'trackedSubscriptions',
  editor: (plan) => subscriptionEditor(plan.sourceId),
};

export const monthlyPrice = ({ priceMinor, schedule }: Subscription): Minor =>
  divideHalfUp(priceMinor * PAYMENTS_A_YEAR[cycleOf(schedule)], 12);

export const monthlyTotals = (subscriptions: readonly Subscription[], defaultCurrency: Currency): Money[] =>
  totalsByCurrency(
    subscriptions.filter(({ schedule }) => !isOff(schedule)),
    monthlyPrice,
    defaultCurrency,
  );

export const planOfSubscription = (
  subscription: Subscription,
  { log, locale: { language } }: PlanContext,
): Plan => ({
  id: subscription.id,
  type: renewalType,
  sourceModule: 'subscriptions',
  sourceId: subscription.id,
  kind: 'reminder',
  title: subscription.name,
  detail: formatMoney(subscription.priceMinor, subscription.currency, language),
  schedule: subscription.schedule,
  log,
  terms: subscription,
  detailOf: ({ priceMinor = subscription.priceMinor, currency = subscription.currency }) =>
    formatMoney(priceMinor, currency, language),
  alerts: ALERTS,
});

export interface SubscriptionLine {
  id: string;
  subscription: Subscription;
  /** The next renewal that is not ticked, skipped or paused. */
  next?: Occurrence;
}

/** The active subscriptions by their next renewal, and the paused ones. */
export function subscriptionGroups(
  subscriptions: readonly Subscription[],
  plans: readonly Plan[],
  today: Day,
): Record<'active' | 'paused', SubscriptionLine[]> {
  const lines = subscriptions.map((subscription) => {
    const plan = planById(plans, subscription.id);
    return { id: subscription.id, subscription, next: plan && waitingItem(plan, today) };
  });
  const [paused, active] = partition(lines, ({ subscription }) => isOff(subscription.schedule));
  return { active: sortedBy(active, ({ next }) => next?.dueDay ?? LAST_DAY), paused };
}
