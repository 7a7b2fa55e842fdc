// Hides what the lock screen cannot cover: the app switcher's preview, and the system's own sheets.
import { requireOptionalNativeModule } from 'expo';
import {
  allowScreenCaptureAsync,
  disableAppSwitcherProtectionAsync,
  enableAppSwitcherProtectionAsync,
  preventScreenCaptureAsync,
} from 'expo-screen-capture';
import { Platform } from 'react-native';

export interface PrivacyScreen {
  /** Keeps the app's content out of the app switcher. On Android it also blocks screenshots. */
  setShielded(isShielded: boolean): Promise<void>;
  /** Closes a share sheet or file picker, which iOS shows above every view of the app. */
  closeSystemSheets(): Promise<void>;
}

const FULL_BLUR = 1;

// The library ignores a key that it has seen. Android can rebuild the window and lose the flag, so each call
// uses a new key.
const captureKeys: string[] = [];

async function setSecureWindow(isSecure: boolean): Promise<void> {
  if (isSecure) {
    const key = `lock-${captureKeys.length}`;
    captureKeys.push(key);
    await preventScreenCaptureAsync(key);
  } else {
    await Promise.all(captureKeys.splice(0).map((key) => allowScreenCaptureAsync(key)));
  }
}

export const privacyScreen: PrivacyScreen = {
  setShielded(isShielded) {
    if (Platform.OS === 'android') return setSecureWindow(isShielded);
    return isShielded ? enableAppSwitcherProtectionAsync(FULL_BLUR) : disableAppSwitcherProtectionAsync();
  },

  async closeSystemSheets() {
    await requireOptionalNativeModule<{ close(): Promise<void> }>('SystemSheets')?.close();
  },
};
