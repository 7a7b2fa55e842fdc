// The logic of the recovery screen: what can be read of damaged data, and who may see it.
import { create } from 'zustand';

import { confirmOwner } from '@/data/services/lock/actions';
import { persistence } from '@/data/storage/persistence';
import type { Salvage } from '@/data/storage/salvage';
import { commit } from '@/data/storage/store';
import { lifecycle } from '@/lib/platform/lifecycle';

import { backups } from '.';

interface Recovery {
  /** What can be read. It is here only while the user may see it. */
  salvage?: Salvage;
  isOwnerUnconfirmed?: boolean;
  failure?: unknown;
}

export const useRecovery = create<Recovery>(() => ({}));

const show = (recovery: Recovery): void => useRecovery.setState(recovery, true);

const isGuarded = ({ state }: Salvage): boolean =>
  state.lock.enabled || state.notes.some((note) => note.private);

/** The recovery screen is outside the lock's gate, so it checks the owner itself. */
export async function openRecovery(): Promise<void> {
  try {
    const salvage = await persistence.salvage();
    // For the language and the theme. Nothing is saved while the data is unreadable.
    commit({ settings: salvage.state.settings });
    show(!isGuarded(salvage) || (await confirmOwner()) ? { salvage } : { isOwnerUnconfirmed: true });
  } catch (error) {
    show({ failure: error });
  }
}

/** Asks for the check again once the app has been left. Returns the function that closes recovery. */
export function guardRecovery(): () => void {
  const stop = lifecycle.subscribe((presence) => {
    const { salvage } = useRecovery.getState();
    if (presence === 'background' && salvage && isGuarded(salvage)) show({});
  });
  return () => {
    stop();
    show({});
  };
}

export function retryLoading(): Promise<void> {
  backups.dismiss();
  return persistence.retryLoading();
}
