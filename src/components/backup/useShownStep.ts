// The backup and import screens both show a step that a service keeps: progress, a question or a result.
import { useNavigation } from 'expo-router';
import { useDeferredValue, useEffect } from 'react';

/**
 * The step to draw. What follows long work can be a long preview, so it is drawn in slices while the progress
 * stays on screen. Leaving the screen calls `dismiss`. The lock, which only unmounts the screen, does not.
 */
export function useShownStep<Step extends { name: string }>(latest: Step, dismiss: () => void): Step {
  const navigation = useNavigation();
  const deferred = useDeferredValue(latest);
  useEffect(() => navigation.addListener('beforeRemove', dismiss), [navigation, dismiss]);
  return deferred.name === 'working' && latest.name !== 'working' ? deferred : latest;
}
