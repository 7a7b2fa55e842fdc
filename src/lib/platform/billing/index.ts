// Chooses the store that sells Premium: a simulated one in development, and the phone's own in a release.
import { storeBilling } from '@modules/store-billing';
import Constants from 'expo-constants';
import { Platform } from 'react-native';

import type { Billing } from './billing';
import { nativeBilling } from './nativeBilling';

function deviceStore(): Billing | undefined {
  const { extra, android } = Constants.expoConfig ?? {};
  const productId: string | undefined = extra?.premiumProductId;
  const playLicenseKey: string = extra?.playLicenseKey ?? '';
  // Without Play's key no purchase could be verified, so none may be sold.
  const canVerify = Platform.OS !== 'android' || playLicenseKey !== '';
  if (!storeBilling || !productId || !canVerify) return undefined;
  return nativeBilling(storeBilling, { productId, playLicenseKey, androidPackage: android?.package ?? '' });
}

/** Undefined where there is no store, as in a browser. Metro drops the `require` from a release bundle. */
export const billing: Billing | undefined = __DEV__
  ? // eslint-disable-next-line @typescript-eslint/no-require-imports
    require('./simulatedBilling').simulatedBilling
  : deviceStore();
