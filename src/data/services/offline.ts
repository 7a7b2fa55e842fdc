// Keeps the browser build installed and up to date. It never reloads a page that is in use.
import { create } from 'zustand';

import { flushStore } from '@/data/storage/persistence';
import { useStore } from '@/data/storage/store';
import { offlineApp } from '@/lib/platform/offlineApp';

import { hasEditorInput, hasUnsavedInput } from './drafts';
import { reportFailure } from './notices';

interface OfflineStatus {
  hasUpdate: boolean;
  /** The app's files could not be stored, for lack of a network or of permission. The next launch tries again. */
  needsNetwork?: boolean;
  /** The browser has declined to promise that it keeps the data. */
  mayLoseStorage: boolean;
}

export const useOffline = create<OfflineStatus>(() => ({ hasUpdate: false, mayLoseStorage: false }));

/** The service worker has switched to a newer release, but this page still runs the old one. */
let isPageOutdated = false;

const hasInput = (): boolean => hasUnsavedInput() || hasEditorInput();

async function reloadIfSafe(): Promise<void> {
  await flushStore();
  if (!hasInput()) offlineApp.reload();
}

/** Switches to the newer release. Returns false, and does nothing, while something typed would be lost. */
export function applyUpdate(): boolean {
  if (hasInput()) return false;
  (isPageOutdated ? reloadIfSafe() : offlineApp.update()).catch(reportFailure);
  return true;
}

/**
 * Asks the browser never to clear the app's data. Some browsers prompt for this, so it waits for the first
 * record.
 */
function keepStorageOnceUsed(): () => void {
  let hasAsked = false;
  const ask = (): void => {
    if (hasAsked || !useStore.getState().backups.recordsSince) return;
    hasAsked = true;
    offlineApp
      .keepStorage()
      .then((isKept) => useOffline.setState({ mayLoseStorage: !isKept }), reportFailure);
  };
  ask();
  return useStore.subscribe(ask);
}

export function startOffline(): () => void {
  offlineApp
    .install({
      onUpdate(wasWaiting) {
        useOffline.setState({ hasUpdate: true });
        // At launch there is nothing to interrupt yet.
        if (wasWaiting) applyUpdate();
      },
      onReplaced() {
        isPageOutdated = true;
        useOffline.setState({ hasUpdate: true });
        reloadIfSafe().catch(reportFailure);
      },
    })
    .catch(() => useOffline.setState({ needsNetwork: true }));
  return keepStorageOnceUsed();
}
