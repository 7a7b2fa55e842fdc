import { describeSchedule } from '@/data/agenda/describe';
import {
  defineCollection,
  defineModule,
  perRecord,
  type RecordContext,
  type SearchEntry,
} from '@/data/module';
import { formatMoney, formatTotals } from '@/lib/money/format';

import { monthlyTotals, planOfSubscription, subscriptionEditor } from './renewals';
import { type Subscription, subscriptionSchema } from './schema';

const aMonth = { en: 'a month', tr: 'aylık toplam' };

const subscriptionEntry = (
  { id, name, priceMinor, currency, schedule }: Subscription,
  { locale }: RecordContext,
): SearchEntry => ({
  id,
  glyph: 'subscription',
  title: name,
  text: formatMoney(priceMinor, currency, locale.language),
  detail: (context) => describeSchedule(schedule, context),
  href: subscriptionEditor(id),
});

export const subscriptionsModule = defineModule({
  name: 'subscriptions',
  title: { en: 'Subscriptions', tr: 'Abonelikler' },
  glyph: 'subscription',
  href: '/subscriptions',
  collections: {
    trackedSubscriptions: defineCollection({
      label: { en: 'Subscriptions', tr: 'Abonelikler' },
      schema: () => subscriptionSchema,
    }),
  },
  creatable: [
    { label: { en: 'Subscription', tr: 'Abonelik' }, glyph: 'subscription', href: '/subscriptions/edit' },
  ],
  tile({ trackedSubscriptions }, { currency, locale: { language } }) {
    const [first = { minor: 0, currency }, ...others] = monthlyTotals(trackedSubscriptions, currency);
    return {
      figure: formatMoney(first.minor, first.currency, language),
      caption: (others.length > 0 ? `+ ${formatTotals(others, language)} ` : '') + aMonth[language],
    };
  },
  plans: ({ trackedSubscriptions }) => [perRecord(trackedSubscriptions, planOfSubscription)],
  searchEntries: ({ trackedSubscriptions }) => [perRecord(trackedSubscriptions, subscriptionEntry)],
});
