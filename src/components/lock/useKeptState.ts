// The lock unmounts every screen, and React forgets their state. These hooks hand it back after the unlock.
import { NavigationRouteContext } from 'expo-router/react-navigation';
import { type Dispatch, type SetStateAction, use, useEffect, useState } from 'react';

import { keptStates } from '@/data/services/drafts';
import { currentAccess } from '@/data/services/lock/session';

type StatePair<Value> = [Value, Dispatch<SetStateAction<Value>>];

/**
 * A `useState` whose value survives the lock, but not an ordinary unmount. `name` must be unique on its
 * screen. If `isInput(value)` is true, unlocking returns to this screen instead of Today.
 */
export function useKeptState<Value>(
  name: string,
  initial: Value | (() => Value),
  isInput?: (value: Value) => boolean,
): StatePair<Value> {
  const key = `${use(NavigationRouteContext)?.key}:${name}`;
  const [value, setValue] = useState(
    keptStates.has(key) ? () => keptStates.get(key)?.value as Value : initial,
  );
  const holdsInput = isInput?.(value) ?? false;
  useEffect(() => {
    keptStates.set(key, { value, isInput: holdsInput });
    return () => void (currentAccess() === 'locked' || keptStates.delete(key));
  }, [key, value, holdsInput]);
  return [value, setValue];
}

/** Typed text that is not part of a form's draft, such as a search or a half-typed number. */
export function useKeptText(name: string): StatePair<string> {
  return useKeptState(name, '', (text) => text !== '');
}
