// Connects the lock's state machine to the device.
import { useStore } from '@/data/storage/store';
import { lifecycle } from '@/lib/platform/lifecycle';
import { onIncomingLink } from '@/lib/platform/links';
import { privacyScreen } from '@/lib/platform/privacyScreen';

import { useRinging } from '../alerts/ringing';
import { dismissNotice, reportFailure } from '../notices';
import { promptOwner, withdrawPrompt } from './actions';
import { type Access, launched, shouldPrompt } from './machine';
import { onAccessChange, readClocks, send, useLockSession } from './session';

const resetSession = (): void => useLockSession.setState(launched(lifecycle.current()), true);

function clearWhenLocked(access: Access): void {
  if (access !== 'locked') return;
  dismissNotice();
  privacyScreen.closeSystemSheets().catch(reportFailure);
}

function followAlarm(): void {
  const isRinging = useRinging.getState().queue.length > 0;
  send({ type: 'alarm', isRinging });
  if (isRinging) withdrawPrompt();
}

/** Sends the app's events to the machine, and prompts or shields the window when the machine says so. */
export function startLock(): () => void {
  let isShielded = false;

  const followMachine = (): void => {
    const session = useLockSession.getState();
    const { enabled } = useStore.getState().lock;

    // Android can mark its window as secure only while the app is in the foreground.
    const needsShield = enabled || session.showsPrivateNotes === true;
    if (needsShield !== isShielded && session.presence !== 'background') {
      isShielded = needsShield;
      privacyScreen.setShielded(needsShield).catch(reportFailure);
    }

    if (shouldPrompt(session, enabled)) void promptOwner('unlock');
  };

  resetSession();
  const stops = [
    onAccessChange(clearWhenLocked),
    useLockSession.subscribe(followMachine),
    useStore.subscribe(followMachine),
    lifecycle.subscribe((presence) => send({ type: 'presence', presence, at: readClocks() })),
    onIncomingLink(() => send({ type: 'link' })),
    useRinging.subscribe(followAlarm),
  ];
  followAlarm();

  return () => {
    stops.forEach((stop) => stop());
    withdrawPrompt();
    // Android can keep JavaScript alive after the app is closed. The next opening is a launch.
    resetSession();
  };
}
