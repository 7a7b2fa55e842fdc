// Loads the store at launch, saves each change, and tries again when a save fails.
import { create, type StoreApi, type UseBoundStore } from 'zustand';

import { createQueue } from '@/lib/async';
import { KnownError } from '@/lib/errors';
import type { KeyValueStore } from '@/lib/platform/keyValue';

import { withEarlierRecords } from './records';
import { createRepository } from './repository';
import { salvage, type Salvage } from './salvage';
import { inSlices } from './slices';
import { readSpare } from './spare';
import { initialState, type State } from './store';
import { NewerDataError } from './storedFormat';

const FIRST_RETRY_MS = 1000;
const LONGEST_RETRY_MS = 30_000;

interface StorageStatus {
  phase: 'loading' | 'ready' | 'otherTab' | 'unreadable' | 'newer';
  /** Why loading failed or, once ready, why the latest changes are not stored yet. */
  failure?: unknown;
}

export interface Persistence {
  useStorageStatus: UseBoundStore<StoreApi<StorageStatus>>;
  /** Starts loading if need be, and resolves once the store holds the saved state. It never rejects. */
  whenLoaded(): Promise<void>;
  /** Loads again after a failure. */
  retryLoading(): Promise<void>;
  /**
   * Resolves once the store holds the deferred collections too, which a backup, a restore and an erase
   * need. If some of their records are damaged, it takes the others and rejects, once.
   */
  loadDeferred(): Promise<void>;
  /** What can be read of data that failed to load. */
  salvage(): Promise<Salvage>;
  /** Resolves once every change made so far is stored, and rejects if one cannot be. */
  flushStore(): Promise<void>;
  /** Grows with each save that changes a record or a setting. */
  revision(): number;
  /** Stores the changes first and shows them after, so that a failure changes nothing. */
  replaceStored(changes: Partial<State>): Promise<void>;
  /** Resolves once replaced and deleted records are gone from storage too. */
  purgeStore(): Promise<void>;
}

/** Keeps a key-value store in step with the app's store. */
export function createPersistence(keyValues: KeyValueStore, store: StoreApi<State>): Persistence {
  const useStorageStatus = create<StorageStatus>(() => ({ phase: 'loading' }));
  const repository = createRepository(keyValues);
  const phase = (): StorageStatus['phase'] => useStorageStatus.getState().phase;
  const setStatus = (status: StorageStatus): void => useStorageStatus.setState(status, true);

  let loaded: Promise<void> | undefined;
  let announceLoaded: (() => void) | undefined;
  let saved: State | undefined;
  let timer: ReturnType<typeof setTimeout> | undefined;
  let retryMs = FIRST_RETRY_MS;
  const inTurn = createQueue();

  function saveAfter(delayMs: number): void {
    // A failure is shown through the status, and tried again.
    timer ??= setTimeout(() => void Promise.allSettled([flushStore()]), delayMs);
  }

  function becomeReady(state: State): void {
    saved = state;
    store.subscribe(() => saveAfter(0));
    if (store.getState() !== state) saveAfter(0);
    setStatus({ phase: 'ready' });
    announceLoaded?.();
  }

  async function load(): Promise<void> {
    if (phase() === 'ready') return;
    try {
      await keyValues.claim(() => setStatus({ phase: 'otherTab' }));
      const state = await repository.load();
      if (state) store.setState(state, true);
      becomeReady(state ?? initialState);
    } catch (error) {
      // The recovery screen speaks the chosen language. Nothing is saved in this phase.
      const spare = await readSpare(keyValues);
      if (spare) store.setState({ settings: spare.settings });
      setStatus({
        phase: error instanceof NewerDataError ? 'newer' : 'unreadable',
        failure: error,
      });
    }
  }

  async function addEarlierRecords(records: Record<string, object[]>): Promise<void> {
    const state = store.getState();
    const patch = await inSlices(withEarlierRecords(state, records));
    // The patch would undo whatever was changed between the slices.
    if (store.getState() !== state) return addEarlierRecords(records);
    store.setState(patch);
  }

  async function loadDeferred(): Promise<void> {
    if (phase() !== 'ready') return;
    const { records, isDamaged } = await repository.loadDeferred();
    if (Object.keys(records).length > 0) await addEarlierRecords(records);
    if (isDamaged) throw new KnownError('damaged', 'Some deferred records are damaged.');
  }

  /** A failed sweep is ignored: unused chunks do no harm, and the next sweep deletes them. */
  const sweepInBackground = (): void => void Promise.allSettled([repository.sweep()]);

  async function saveChanges(): Promise<void> {
    clearTimeout(timer);
    timer = undefined;
    const state = store.getState();
    if (phase() !== 'ready' || state === saved) return;
    try {
      await repository.save(state);
    } catch (error) {
      saved = undefined;
      setStatus({ phase: 'ready', failure: error });
      saveAfter(retryMs);
      retryMs = Math.min(retryMs * 2, LONGEST_RETRY_MS);
      throw error;
    }
    saved = state;
    retryMs = FIRST_RETRY_MS;
    if (useStorageStatus.getState().failure !== undefined) setStatus({ phase: 'ready' });
    sweepInBackground();
  }

  async function replace(changes: Partial<State>): Promise<void> {
    const isRecovering = phase() === 'unreadable';
    if (isRecovering) {
      await keyValues.claim(() => setStatus({ phase: 'otherTab' }));
      await repository.abandonStored();
    } else if (phase() !== 'ready') {
      throw new Error('The stored data is not open.');
    }
    const state = { ...store.getState(), ...changes };
    try {
      await repository.save(state, { readsBack: true });
    } catch (error) {
      // The failed write may have been stored after all, so the present state is written again.
      saved = undefined;
      if (!isRecovering) await Promise.allSettled([saveChanges()]);
      throw error;
    }
    store.setState(changes);
    if (isRecovering) becomeReady(state);
    sweepInBackground();
  }

  const flushStore = (): Promise<void> => (phase() === 'ready' ? inTurn(saveChanges) : Promise.resolve());

  return {
    useStorageStatus,
    flushStore,
    revision: repository.revision,
    whenLoaded: () =>
      (loaded ??= new Promise((resolve) => {
        announceLoaded = resolve;
        // Called directly, because the queue would delay the first read until the whole bundle has run.
        const loading = load();
        void inTurn(() => loading);
      })),
    retryLoading: () => inTurn(load),
    loadDeferred: () => inTurn(loadDeferred),
    salvage: () => salvage(keyValues),
    replaceStored: (changes) => inTurn(() => replace(changes)),
    purgeStore: () => inTurn(repository.sweep),
  };
}
