// The system's ways out of a screen or the app: Android's Back key, and a browser's Escape and closing tab.
import { BackHandler } from 'react-native';

/** Takes over Android's Back until the returned function is called. The latest listener wins. */
export function interceptBackKey(listener: () => void): () => void {
  const subscription = BackHandler.addEventListener('hardwareBackPress', () => {
    listener();
    return true;
  });
  return () => subscription.remove();
}

/** Does what Android's Back does on an app's first screen. */
export const leaveApp = (): void => BackHandler.exitApp();

/** Has a browser ask before it closes the page, until the returned function is called. Phones cannot ask. */
export function warnBeforeUnload(): () => void {
  return () => undefined;
}
