// Holds unsaved input outside React, because the lock unmounts every screen. A reload or an update of the app
// first checks here that nothing would be lost.
import { create } from 'zustand';

/** Each editor's unsaved values, by a key of its own. */
export const useDrafts = create<Record<string, object | undefined>>(() => ({}));

export const keepDraft = (key: string, values: object): void => useDrafts.setState({ [key]: values });

export const dropDraft = (key: string): void => useDrafts.setState({ [key]: undefined });

export const hasUnsavedInput = (): boolean => Object.values(useDrafts.getState()).some(Boolean);

/** The state that screens held when the lock unmounted them, by route and name. See `useKeptState`. */
export const keptStates = new Map<string, { value: unknown; isInput: boolean }>();

/** Forgets all input, once the records that it was about have been replaced. */
export function dropAllInput(): void {
  useDrafts.setState({}, true);
  keptStates.clear();
}

const INLINE = 'inline:';

/** The draft key for a field within a screen, such as quick add. Its text is kept when the screen is left. */
export const inlineKey = (name: string): string => INLINE + name;

/** Whether the open screens hold something typed, which closing them would lose. */
export const hasEditorInput = (): boolean =>
  [...keptStates.values()].some(({ isInput }) => isInput) ||
  Object.entries(useDrafts.getState()).some(([key, draft]) => draft && !key.startsWith(INLINE));
