// Links into and out of the app.
import Constants from 'expo-constants';
import { Linking, Platform } from 'react-native';

/** Calls `listener` when a link or file is opened into the running app. Returns the unsubscribe function. */
export function onIncomingLink(listener: () => void): () => void {
  const subscription = Linking.addEventListener('url', listener);
  return () => subscription.remove();
}

/** Hands a web, mail or phone link to the app that takes it. Rejects if there is none. */
export const openLink = (href: string): Promise<unknown> => Linking.openURL(href);

const STORE_TERMS =
  Platform.OS === 'ios'
    ? 'https://www.apple.com/legal/internet-services/itunes/dev/stdeula/'
    : 'https://play.google.com/about/play-terms/';

/** Opens the publisher's terms of use, or the store's standard ones if the build names none. */
export async function openTerms(): Promise<void> {
  await Linking.openURL(Constants.expoConfig?.extra?.termsUrl ?? STORE_TERMS);
}

/** Opens the publisher's privacy policy. Returns false if the build was given no address for it. */
export async function openPrivacyPolicy(): Promise<boolean> {
  const address: string | undefined = Constants.expoConfig?.extra?.privacyUrl;
  if (address) await Linking.openURL(address);
  return address !== undefined;
}
