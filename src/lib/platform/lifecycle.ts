// Whether the app is on screen.
import { AppState, type AppStateStatus } from 'react-native';

/** A browser tab is `background` while it is hidden. Only iOS reports `inactive`. */
export type Presence = 'active' | 'inactive' | 'background';

export interface Lifecycle {
  current(): Presence;
  /** Returns the function that stops listening. */
  subscribe(listener: (presence: Presence) => void): () => void;
}

const toPresence = (state: AppStateStatus): Presence =>
  state === 'inactive' || state === 'background' ? state : 'active';

export const lifecycle: Lifecycle = {
  current: () => toPresence(AppState.currentState),
  subscribe(listener) {
    const subscription = AppState.addEventListener('change', (state) => listener(toPresence(state)));
    return () => subscription.remove();
  },
};
