import type * as device from './appearance';

export { hide as hideSplash, preventAutoHideAsync as holdSplash } from 'expo-splash-screen';

export const applyAppearance: typeof device.applyAppearance = (choice) => {
  document.documentElement.style.colorScheme = choice === 'system' ? 'light dark' : choice;
};

export const paintWindow: typeof device.paintWindow = async (color) => {
  document.body.style.backgroundColor = color;
};

export const declareLanguage: typeof device.declareLanguage = (language) => {
  document.documentElement.lang = language;
};
