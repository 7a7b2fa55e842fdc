// The app lock as a pure state machine: `advance` applies an event, and `accessOf` says what may be shown. It
// runs even while the lock is off, and takes the setting as an argument. So the first render after loading
// already knows whether the app is locked.
import { MINUTE_MS } from '@/lib/dates/wallClock';
import type { Presence } from '@/lib/platform/lifecycle';
import type { CheckFailure, CheckResult } from '@/lib/platform/ownerCheck';

/** The app locks once it has been in the background for this long. */
export const GRACE_MS = MINUTE_MS;

/** The system's own clock corrections are smaller than this. A larger step back was made by the user. */
const CLOCK_DRIFT_MS = 2000;

/** A prompt covers the screen. If "Try again" can be tapped this long after it began, the prompt has hung. */
const STUCK_MS = 3000;

/** The app is back from a system prompt within this time. */
const RETURN_MS = 3000;

/**
 * A moment on two clocks, in ms. Neither is enough: the user can set `wall`, and `steady` stops during sleep.
 */
export interface Reading {
  wall: number;
  steady: number;
}

export interface LockState {
  /** The owner has passed a check, and the app has not locked since. */
  isUnlocked: boolean;
  /** A check for private notes succeeded, and the app has not been left since. */
  showsPrivateNotes?: boolean;
  presence: Presence;
  /** Set from going into the background until the app is active again. */
  absence?: { since: Reading; beganDuringPrompt: boolean };
  /** When the running prompt began. */
  promptSince?: Reading;
  /** The owner should be prompted as soon as the app is active and no alarm is ringing. */
  isPromptDue: boolean;
  isAlarmRinging: boolean;
  /** A launch or a link opened the current screen, so unlocking stays on it and does not go to Today. */
  isOpenedByLink: boolean;
  /** How the last prompt ended. */
  lastResult?: CheckResult;
}

export type LockEvent =
  | { type: 'presence'; presence: Presence; at: Reading }
  | { type: 'promptStarted'; at: Reading }
  | { type: 'promptEnded'; result: CheckResult; at: Reading }
  | { type: 'unlockRequested' }
  | { type: 'lockRequested' }
  | { type: 'privateNotes'; areShown: boolean }
  | { type: 'link' }
  | { type: 'alarm'; isRinging: boolean };

export function launched(presence: Presence): LockState {
  return { isUnlocked: false, presence, isPromptDue: true, isAlarmRinging: false, isOpenedByLink: true };
}

/** Whether a prompt's result lets the user in. A device with no screen lock has nothing to check. */
export const admits = (result: CheckResult): result is Exclude<CheckResult, CheckFailure> =>
  result === 'verified' || result === 'unprotected';

function isPastGrace(since: Reading, now: Reading): boolean {
  const wall = now.wall - since.wall;
  const steady = now.steady - since.steady;
  // Sleep only ever puts the wall clock ahead. If it fell behind, it was set back.
  const wasSetBack = wall < 0 || wall < steady - CLOCK_DRIFT_MS;
  return wasSetBack || Math.max(wall, steady) >= GRACE_MS;
}

function withPresence(state: LockState, presence: Presence, at: Reading): LockState {
  const { absence } = state;
  if (presence === 'background' && !absence) {
    const left = { since: at, beganDuringPrompt: isPrompting(state) };
    return { ...state, presence, absence: left, showsPrivateNotes: false };
  }
  if (presence !== 'active' || !absence) return { ...state, presence };

  // Android's passcode screen answers just before the app is back. Any longer, and the user had left.
  const isStraightBack = Math.abs(at.wall - absence.since.wall) < RETURN_MS;
  const showsPrivateNotes = state.showsPrivateNotes === true && isStraightBack;
  const back = { ...state, presence, absence: undefined, showsPrivateNotes };
  if (isPastGrace(absence.since, at)) return { ...back, isUnlocked: false, isPromptDue: !isPrompting(state) };
  if (state.isUnlocked) return { ...back, isOpenedByLink: false };
  // Android's passcode screen sends the app to the background. Prompting on the way back would loop.
  return { ...back, isPromptDue: state.isPromptDue || !absence.beganDuringPrompt };
}

function withPromptResult(state: LockState, result: CheckResult, at: Reading): LockState {
  if (!isPrompting(state)) return state;
  const ended = { ...state, promptSince: undefined, lastResult: result };
  if (!admits(result)) return ended;
  // Time spent typing the passcode is not time away.
  const absence = state.absence && { ...state.absence, since: at };
  return { ...ended, absence, isUnlocked: true, isPromptDue: false, isOpenedByLink: false };
}

export function advance(state: LockState, event: LockEvent): LockState {
  switch (event.type) {
    case 'presence':
      return withPresence(state, event.presence, event.at);
    case 'promptStarted':
      return { ...state, promptSince: event.at, isPromptDue: false, lastResult: undefined };
    case 'promptEnded':
      return withPromptResult(state, event.result, event.at);
    case 'unlockRequested':
      return { ...state, isPromptDue: true };
    case 'lockRequested':
      // Locking by hand starts no prompt, since face recognition would unlock the app again at once.
      return {
        ...state,
        isUnlocked: false,
        showsPrivateNotes: false,
        isPromptDue: false,
        lastResult: undefined,
      };
    case 'privateNotes':
      return { ...state, showsPrivateNotes: event.areShown };
    case 'link':
      return { ...state, isOpenedByLink: !state.isUnlocked || state.absence !== undefined };
    case 'alarm':
      return { ...state, isAlarmRinging: event.isRinging };
  }
}

export const isPrompting = (state: LockState): boolean => state.promptSince !== undefined;

export const isPromptStuck = ({ promptSince }: LockState, now: Reading): boolean =>
  promptSince !== undefined && now.steady - promptSince.steady >= STUCK_MS;

/** `covered` hides the screens from the app switcher, but keeps them mounted. `locked` unmounts them. */
export type Access = 'open' | 'covered' | 'locked';

export function accessOf(state: LockState, isEnabled: boolean): Access {
  if (!isEnabled && !state.showsPrivateNotes) return 'open';
  if (isEnabled && !state.isUnlocked) return 'locked';
  return state.presence === 'active' ? 'open' : 'covered';
}

/** A prompt would lie over a ringing alarm's Snooze and Dismiss, so it waits for them. */
export function shouldPrompt(state: LockState, isEnabled: boolean): boolean {
  const isFree = state.presence === 'active' && !isPrompting(state) && !state.isAlarmRinging;
  return isFree && state.isPromptDue && accessOf(state, isEnabled) === 'locked';
}
