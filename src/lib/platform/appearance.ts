// The parts of the app's look that the system draws: the splash screen, the window and its own controls.
import { setBackgroundColorAsync } from 'expo-system-ui';
import { Appearance } from 'react-native';

export { hide as hideSplash, preventAutoHideAsync as holdSplash } from 'expo-splash-screen';

/** Lets the system's own parts, such as pickers and the keyboard, follow the app's theme. */
export function applyAppearance(choice: 'light' | 'dark' | 'system'): void {
  Appearance.setColorScheme(choice === 'system' ? 'unspecified' : choice);
}

export const paintWindow = (color: string): Promise<void> => setBackgroundColorAsync(color);

/** Tells a browser which language the page is in. A phone has no such setting. */
export const declareLanguage: (language: string) => void = () => undefined;
