// Talks to the service worker that scripts/write-pages.js generates.
import type { OfflineApp } from './offlineApp';

/** Installing fetches every file of the app, which should not compete with the launch. */
const INSTALL_DELAY_MS = 1000;

export const offlineApp: OfflineApp = {
  async install({ onUpdate, onReplaced }) {
    const { serviceWorker } = navigator;
    // The development server has no worker, and some private windows allow none.
    if (__DEV__ || !serviceWorker) return;
    let hasWorker = serviceWorker.controller !== null;
    serviceWorker.addEventListener('controllerchange', () => {
      if (hasWorker) onReplaced();
      hasWorker = true;
    });

    const known = await serviceWorker.getRegistration();
    if (!known) await new Promise((resolve) => setTimeout(resolve, INSTALL_DELAY_MS));
    const registration = known ?? (await serviceWorker.register('/sw.js'));
    if (registration.waiting && hasWorker) onUpdate(true);
    const watchInstalling = (): void => {
      const worker = registration.installing;
      worker?.addEventListener(
        'statechange',
        () => worker.state === 'installed' && hasWorker && onUpdate(false),
      );
    };
    watchInstalling();
    registration.addEventListener('updatefound', watchInstalling);

    // A browser looks for a new release only when a page loads, and this one may stay open for weeks. So
    // check on each return. Offline the check fails, and the next return tries again.
    document.addEventListener(
      'visibilitychange',
      () => document.hidden || void Promise.allSettled([registration.update()]),
    );
  },
  async update() {
    (await navigator.serviceWorker.getRegistration())?.waiting?.postMessage({ type: 'SKIP_WAITING' });
  },
  reload: () => location.reload(),
  keepStorage: () => navigator.storage.persist(),
};
