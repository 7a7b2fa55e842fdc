// Hides the app behind the lock screen, or behind a plain cover while it is in the app switcher.
import { type ReactNode, useEffect } from 'react';
import { Keyboard } from 'react-native';

import { closeDialog, confirm } from '@/components/ui/dialogs';
import { Layer } from '@/components/ui/Layer';
import { currentTexts } from '@/data/services/context';
import { switchLock } from '@/data/services/lock/actions';
import { type Access, accessOf } from '@/data/services/lock/machine';
import { onAccessChange, useLockSession } from '@/data/services/lock/session';
import { reportFailure } from '@/data/services/notices';
import { useStore } from '@/data/storage/store';
import { interceptBackKey, leaveApp } from '@/lib/platform/leaving';

import { LockScreen, SwitcherCover } from './LockScreen';
import { lockMessages } from './messages';
import { useArrival } from './useArrival';

/** Worked out during render, so that no frame is drawn before the lock applies. */
function useAccess(): Access {
  const isEnabled = useStore((state) => state.lock.enabled);
  return useLockSession((session) => accessOf(session, isEnabled));
}

async function offerToTurnLockOff(): Promise<void> {
  const { title, message, turnOff, keepOn } = currentTexts(lockMessages).unprotected;
  if (await confirm({ title, message, confirmLabel: turnOff, cancelLabel: keepOn })) await switchLock(false);
}

/** Tells the user each time that the app opens unchecked because the device has no screen lock. */
function useUnprotectedNotice(): void {
  useEffect(
    () =>
      onAccessChange((_, before, { lastResult }) => {
        if (before === 'locked' && lastResult === 'unprotected') offerToTurnLockOff().catch(reportFailure);
      }),
    [],
  );
}

/**
 * Draws the lock over the navigator, which stays mounted so that it can receive links. `WhenUnlocked` removes
 * the content of its screens.
 */
export function LockGate({ children }: { children: ReactNode }): ReactNode {
  const access = useAccess();
  useArrival(access);
  useUnprotectedNotice();

  useEffect(() => {
    if (access !== 'locked') return undefined;
    closeDialog();
    Keyboard.dismiss();
    return interceptBackKey(leaveApp);
  }, [access]);

  return (
    <>
      <Layer covered={access !== 'open'}>{children}</Layer>
      {access === 'locked' && <LockScreen />}
      {access === 'covered' && <SwitcherCover />}
    </>
  );
}

/** While the app is locked its children do not exist: not on screen, and not for a screen reader. */
export function WhenUnlocked({ children }: { children: ReactNode }): ReactNode {
  return useAccess() === 'locked' ? null : children;
}
