import { lifecycle } from './lifecycle';

/**
 * Lets the screen draw and answer a tap in the middle of long work. In the background it does not wait:
 * Android stops all timers there, and iOS soon suspends the app, but a save or an alert pass must still
 * finish.
 */
export function pause(): Promise<void> {
  return new Promise((resolve) => {
    if (lifecycle.current() === 'background') return resolve();
    const timer = setTimeout(resume);
    const stopListening = lifecycle.subscribe(resume);
    function resume(): void {
      clearTimeout(timer);
      stopListening();
      resolve();
    }
  });
}
