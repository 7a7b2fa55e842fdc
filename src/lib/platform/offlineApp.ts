// Installs and updates the browser build, so that it works offline. A phone needs none of it: this twin does
// nothing.

export interface OfflineApp {
  /**
   * Installs the service worker that holds the app's files. `onUpdate` is called when a newer release is
   * ready, with whether it was ready before this page opened. `onReplaced` is called once it has taken over.
   */
  install(listeners: { onUpdate(wasWaiting: boolean): void; onReplaced(): void }): Promise<void>;
  /** Lets the newer release take over. */
  update(): Promise<void>;
  reload(): void;
  /** Asks the browser never to clear the app's data to make room. Resolves with whether it agrees. */
  keepStorage(): Promise<boolean>;
}

export const offlineApp: OfflineApp = {
  install: async () => undefined,
  update: async () => undefined,
  reload: () => undefined,
  keepStorage: async () => true,
};
