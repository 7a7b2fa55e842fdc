// The banner that Today shows without Premium, and the source of its ads.
import { type ComponentType, type ReactNode, useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { useStore } from '@/data/storage/store';
import { withTimeLimit } from '@/lib/async';
import { useIsKeyboardOpen } from '@/lib/platform/keyboard';
import { size, space } from '@/theme/tokens';

import { PremiumBanner } from './PremiumBanner';

/** A source of ad banners. It takes no arguments and its banner gets no props, so no user data reaches it. */
export interface AdSlot {
  /** Resolves with nothing when the request is refused. */
  request(): Promise<ComponentType | undefined>;
}

/** The one place where an ad vendor would plug in. Until then, the app advertises its own Premium. */
const shippedAds: AdSlot = { request: async () => PremiumBanner };

/** Metro drops the `require`, and its module, from a release bundle. */
// eslint-disable-next-line @typescript-eslint/no-require-imports
const adSlot: AdSlot = __DEV__ ? require('./simulatedAds').simulatedAds : shippedAds;

export const AD_TIME_LIMIT_MS = 2000;

/** The slot has its height from the start, so an ad that arrives moves no control under a finger. */
function Slot(): ReactNode {
  const [{ Ad }, setShown] = useState<{ Ad?: ComponentType }>({});
  const isTyping = useIsKeyboardOpen();
  useEffect(() => {
    // If an ad is slow or fails, the slot stays empty. The user need not be told.
    withTimeLimit(adSlot.request(), AD_TIME_LIMIT_MS).then(
      (banner) => setShown({ Ad: banner }),
      () => setShown({}),
    );
  }, []);

  if (isTyping) return null;
  return (
    <View style={styles.slot} testID={Ad ? 'ad-slot' : 'ad-space'}>
      {Ad && <Ad />}
    </View>
  );
}

export function AdBanner(): ReactNode {
  return useStore((state) => state.premium.isPremium) ? null : <Slot />;
}

const styles = StyleSheet.create({ slot: { height: size.target, marginTop: space.sm, overflow: 'hidden' } });
