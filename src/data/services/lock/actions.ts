// Everything that asks for the owner's face, fingerprint or passcode: unlocking, switching the lock, and
// opening private notes. Private notes need the check whether or not the app lock is on.
import type { LockPreferences } from '@/data/device/records';
import type { Records } from '@/data/registry';
import { commit, useStore } from '@/data/storage/store';
import { commonMessages } from '@/lib/i18n/common';
import { biometrics } from '@/lib/platform/biometrics';
import type { CheckFailure, CheckResult } from '@/lib/platform/ownerCheck';

import { currentTexts } from '../context';
import { reportFailure } from '../notices';
import { admits, isPrompting, isPromptStuck } from './machine';
import { promptMessages, type PromptReason } from './messages';
import { readClocks, send, useLockSession } from './session';

/** Shows the system's prompt, unless one is showing already, and tells the machine how it ended. */
export async function promptOwner(reason: PromptReason): Promise<CheckResult> {
  if (isPrompting(useLockSession.getState())) return 'interrupted';
  const { appName, cancel } = currentTexts(commonMessages);
  const { reasons, usePasscode } = currentTexts(promptMessages);

  send({ type: 'promptStarted', at: readClocks() });
  const result = await biometrics
    .prompt({ appName, reason: reasons[reason], cancel, usePasscode })
    .catch((error: unknown): CheckResult => {
      reportFailure(error);
      return 'unknown';
    });
  send({ type: 'promptEnded', result, at: readClocks() });
  return result;
}

export function withdrawPrompt(): void {
  if (isPrompting(useLockSession.getState())) biometrics.withdraw().catch(reportFailure);
}

/** Checks the owner once, whether or not the lock is on. A device with no screen lock passes. */
export async function confirmOwner(): Promise<boolean> {
  return admits(await promptOwner('confirm'));
}

function changePreferences(changes: Partial<LockPreferences>): void {
  commit({ lock: { ...useStore.getState().lock, ...changes } });
}

/** Turns the lock on or off. If the owner check fails, it changes nothing and resolves with the reason. */
export async function switchLock(enabled: boolean): Promise<CheckFailure | undefined> {
  const result = await promptOwner(enabled ? 'turnOn' : 'turnOff');
  if (!admits(result)) return result;
  if (enabled && result === 'unprotected') return 'noPasscode';
  changePreferences({ enabled });
  return undefined;
}

export const showDetailsInNotifications = (showsDetails: boolean): void =>
  changePreferences({ showsDetails });

export const lockNow = (): void => send({ type: 'lockRequested' });

/** The lock screen's button. It starts a prompt, or replaces one that has hung. */
export function requestUnlock(): void {
  const session = useLockSession.getState();
  if (isPrompting(session) && !isPromptStuck(session, readClocks())) return;
  withdrawPrompt();
  send({ type: 'unlockRequested' });
}

const showsPrivateNotes = (): boolean => useLockSession.getState().showsPrivateNotes === true;

export const closePrivateNotes = (): void => send({ type: 'privateNotes', areShown: false });

/** Checks the owner, unless that was already done since the app last came to the foreground. */
export async function openPrivateNotes(): Promise<CheckResult> {
  if (showsPrivateNotes()) return 'verified';
  const result = await promptOwner('privateNotes');
  if (admits(result)) send({ type: 'privateNotes', areShown: true });
  return result;
}

/** Whether these notes may be exported, replaced or destroyed. If one is private, the owner is checked. */
export async function mayHandleNotes(notes: Records['notes']): Promise<boolean> {
  return !notes.some((note) => note.private) || admits(await openPrivateNotes());
}
