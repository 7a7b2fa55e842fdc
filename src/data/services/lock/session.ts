// The running state of the app lock, and the ways to follow it. `machine.ts` has the rules.
import { create } from 'zustand';

import { useStore } from '@/data/storage/store';
import { lifecycle } from '@/lib/platform/lifecycle';

import {
  type Access,
  accessOf,
  advance,
  launched,
  type LockEvent,
  type LockState,
  type Reading,
} from './machine';

/** The machine's state. It is never stored, so every new process or JavaScript reload starts locked. */
export const useLockSession = create<LockState>(() => launched(lifecycle.current()));

export const readClocks = (): Reading => ({ wall: Date.now(), steady: performance.now() });

export function send(event: LockEvent): void {
  useLockSession.setState((state) => advance(state, event), true);
}

export const currentAccess = (): Access =>
  accessOf(useLockSession.getState(), useStore.getState().lock.enabled);

type AccessListener = (access: Access, before: Access, session: LockState) => void;

/** Calls `listener` when the app locks, is covered or opens, before any screen renders that. */
export function onAccessChange(listener: AccessListener): () => void {
  return useLockSession.subscribe((session, previous) => {
    const { enabled } = useStore.getState().lock;
    const [access, before] = [accessOf(session, enabled), accessOf(previous, enabled)];
    if (access !== before) listener(access, before, session);
  });
}

/** Runs `act` now if the app is unlocked and on screen, and otherwise as soon as it is. */
export function whenUnlocked(act: () => void): void {
  if (currentAccess() === 'open') return act();
  const stop = onAccessChange((access) => {
    if (access !== 'open') return;
    stop();
    act();
  });
}
