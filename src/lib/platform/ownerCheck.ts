// What the lock needs from a device to check its owner. biometrics.ts and biometrics.web.ts provide it.
/** Why a check did not succeed. */
export type CheckFailure =
  | 'cancelled'
  | 'interrupted'
  | 'notRecognized'
  | 'unreadable'
  | 'timedOut'
  | 'tooManyAttempts'
  | 'passcodeNeeded'
  | 'notEnrolled'
  | 'noPasscode'
  | 'unavailable'
  | 'storageFull'
  | 'notPermitted'
  | 'unknown';

/** `unprotected` means that the device has no screen lock at all, so there is nothing to check against. */
export type CheckResult = 'verified' | 'unprotected' | CheckFailure;

export type BiometricSupport = 'enrolled' | 'notEnrolled' | 'unavailable';

interface PromptTexts {
  appName: string;
  reason: string;
  cancel: string;
  usePasscode: string;
}

/** Asks the system whether the person holding the device is its owner. */
export interface OwnerCheck {
  support(): Promise<BiometricSupport>;
  /** Face or fingerprint, with the device passcode as fallback. */
  prompt(texts: PromptTexts): Promise<CheckResult>;
  /** Ends a running prompt as cancelled, where the system allows that. */
  withdraw(): Promise<void>;
}
