import { router } from 'expo-router';
import type { ReactNode } from 'react';

import { useModuleContext, useModulePlans, useTexts } from '@/components/hooks/context';
import { Totals } from '@/components/money/Totals';
import { scheduleMessages } from '@/components/schedule/messages';
import { Card } from '@/components/ui/Card';
import { section } from '@/components/ui/CardList';
import { glyphs } from '@/components/ui/glyphs';
import { ListScreen } from '@/components/ui/ListScreen';
import { Row } from '@/components/ui/Row';
import { subscriptionsModule } from '@/data/modules/subscriptions';
import { subscriptionsMessages } from '@/data/modules/subscriptions/messages';
import {
  cycleOf,
  monthlyTotals,
  subscriptionEditor,
  subscriptionGroups,
  type SubscriptionLine,
} from '@/data/modules/subscriptions/renewals';
import { isOff } from '@/data/schedule/schedule';
import { useStore } from '@/data/storage/store';
import { formatRelativeDay } from '@/lib/dates/format';
import { caption } from '@/lib/i18n/messages';
import { formatMoney } from '@/lib/money/format';

function SubscriptionRow({ line: { subscription, next } }: { line: SubscriptionLine }): ReactNode {
  const t = useTexts(subscriptionsMessages);
  const { frequencies } = useTexts(scheduleMessages);
  const { today, locale } = useModuleContext();
  const { id, name, priceMinor, currency, schedule } = subscription;
  const active = !isOff(schedule);
  return (
    <Row
      title={name}
      caption={caption(
        frequencies[cycleOf(schedule)],
        next && t.renews(formatRelativeDay(next.dueDay, today, locale)),
      )}
      value={formatMoney(priceMinor, currency, locale.language)}
      valueColor={active ? undefined : 'textThird'}
      faded={!active}
      onPress={() => router.push(subscriptionEditor(id))}
      testID="subscription-row"
    />
  );
}

export function SubscriptionsScreen(): ReactNode {
  const t = useTexts(subscriptionsMessages);
  const context = useModuleContext();
  const subscriptions = useStore((state) => state.trackedSubscriptions);
  const plans = useModulePlans(subscriptionsModule);
  const { active, paused } = subscriptionGroups(subscriptions, plans, context.today);
  return (
    <ListScreen
      title={useTexts(subscriptionsModule.title)}
      onAdd={() => router.push('/subscriptions/edit')}
      rows={section(t.active, active).concat(section(t.paused, paused))}
      renderRow={(line: SubscriptionLine) => <SubscriptionRow line={line} />}
      empty={{ icon: glyphs.subscription, ...t.empty }}
    >
      {subscriptions.length > 0 && (
        <Card>
          <Totals
            label={t.monthlyTotal}
            totals={monthlyTotals(subscriptions, context.currency)}
            testID="monthly-total"
          />
        </Card>
      )}
    </ListScreen>
  );
}
