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

type AccessListener = (access: Access, before: Access, session: LockState) => void;

/** Reports each change that an event makes to the access, before any screen renders it. */
export function onAccessChange(listener: AccessListener): () => void {
  return useLockSession.subscribe((session, previous) => {
    const { enabled } = useStore.getState().lock;
    const [access, before] = [accessOf(session, enabled), accessOf(previous, enabled)];
    if (access !== before) listener(access, before, session);
  });
}
