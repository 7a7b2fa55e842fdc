// The card that sells, restores and manages Premium, in Settings and on its own screen.
import { type ReactNode, useEffect, useState } from 'react';
import { View } from 'react-native';

import { useTexts } from '@/components/hooks/context';
import { AppText } from '@/components/ui/AppText';
import { Banner } from '@/components/ui/Banner';
import { Button } from '@/components/ui/Button';
import { ask } from '@/components/ui/dialogs';
import { Toolbar } from '@/components/ui/Header';
import { ScrollScreen } from '@/components/ui/Screen';
import { SettingsCard } from '@/components/ui/SettingsCard';
import { reportFailure } from '@/data/services/notices';
import {
  loadOffer,
  restorePurchases,
  type StoreOutcome,
  subscribe,
  useStoreContact,
} from '@/data/services/premium';
import { useStore } from '@/data/storage/store';
import { billing as deviceBilling } from '@/lib/platform/billing';
import type { Billing, BillingProblem, Offer } from '@/lib/platform/billing/billing';
import { onReconnect } from '@/lib/platform/connectivity';
import { openPrivacyPolicy, openTerms } from '@/lib/platform/links';
import { themedStyles } from '@/theme/theme';
import { space } from '@/theme/tokens';

import { premiumMessages } from './messages';

function Price({ offer }: { offer: Offer | BillingProblem | undefined }): ReactNode {
  const t = useTexts(premiumMessages);
  if (typeof offer === 'object') return <AppText variant="strong">{t.price(offer)}</AppText>;
  const absence = offer === 'noStore' ? t.outcomes.noStore : t.noPrice;
  return <AppText tone="textSecond">{offer ? absence : t.loadingPrice}</AppText>;
}

function Documents(): ReactNode {
  const t = useTexts(premiumMessages);
  const styles = useStyles();
  const showPrivacy = async (): Promise<void> => {
    if (await openPrivacyPolicy()) return;
    await ask({ title: t.privacy, message: t.privacyStatement, options: [], cancelLabel: t.close });
  };
  return (
    <View style={styles.documents}>
      <Button
        kind="link"
        label={t.privacy}
        onPress={() => showPrivacy().catch(reportFailure)}
        testID="premium-privacy"
      />
      <Button
        kind="link"
        label={t.termsOfUse}
        onPress={() => openTerms().catch(reportFailure)}
        testID="premium-terms"
      />
    </View>
  );
}

function Subscription({ billing }: { billing: Billing }): ReactNode {
  const t = useTexts(premiumMessages);
  const isPremium = useStore((state) => state.premium.isPremium);
  const { isPending, problem } = useStoreContact();
  const [offer, setOffer] = useState<Offer | BillingProblem>();
  const [outcome, setOutcome] = useState<StoreOutcome | 'waiting'>();
  const isWaiting = outcome === 'waiting';

  // A price that could not be loaded gets another try with each tap.
  const isPriceWanted = typeof offer !== 'object' && !isWaiting;
  useEffect(() => {
    if (isPriceWanted) void loadOffer(billing).then(setOffer);
  }, [billing, isPriceWanted]);

  useEffect(
    () =>
      onReconnect(() => {
        setOutcome((last) => (last === 'offline' ? undefined : last));
        void loadOffer(billing).then(setOffer);
      }),
    [billing],
  );

  const run = (action: typeof subscribe): void => {
    setOutcome('waiting');
    void action(billing).then(setOutcome);
  };

  // Success and a cancel need no message. Nor does a refusal, if Premium has become active since.
  const failureTexts: Partial<Record<StoreOutcome, string>> = t.outcomes;
  const isOutdated = isPremium && outcome !== 'offline' && outcome !== 'failed';
  const failureText = outcome && !isWaiting && !isOutdated ? failureTexts[outcome] : undefined;
  return (
    <>
      {isPremium ? (
        <AppText variant="strong" aria-live="polite" testID="premium-active">
          {t.active}
        </AppText>
      ) : (
        <Price offer={offer} />
      )}
      {isPremium && problem && <AppText tone="textSecond">{t.unconfirmed}</AppText>}
      {isPending && <Banner message={t.pending} />}
      {failureText && <Banner message={failureText} testID="premium-outcome" />}
      {!isPremium && (
        <Button
          label={t.subscribe}
          disabled={isWaiting}
          onPress={() => run(subscribe)}
          testID="premium-subscribe"
        />
      )}
      <View>
        <Button
          kind="link"
          label={t.restore}
          disabled={isWaiting}
          onPress={() => run(restorePurchases)}
          testID="premium-restore"
        />
        <Button
          kind="link"
          label={t.manage}
          onPress={() => billing.manage().catch(reportFailure)}
          testID="premium-manage"
        />
      </View>
      <AppText variant="caption" tone="textSecond">
        {t.terms}
      </AppText>
      <Documents />
    </>
  );
}

export function PremiumSettings(): ReactNode {
  const t = useTexts(premiumMessages);
  return (
    <SettingsCard title={t.title} caption={t.caption}>
      {deviceBilling ? (
        <Subscription billing={deviceBilling} />
      ) : (
        <AppText tone="textSecond" testID="premium-no-store">
          {t.outcomes.noStore}
        </AppText>
      )}
    </SettingsCard>
  );
}

const useStyles = themedStyles(() => ({
  documents: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center', columnGap: space.lg },
}));

/** Where the banner leads: the card from Settings, by itself. */
export function PremiumScreen(): ReactNode {
  return (
    <ScrollScreen>
      <Toolbar />
      <PremiumSettings />
    </ScrollScreen>
  );
}
