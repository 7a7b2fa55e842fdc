import type * as device from './leaving';

const listeners: (() => void)[] = [];

function onKeyUp({ key }: KeyboardEvent): void {
  if (key === 'Escape') listeners.at(-1)?.();
}

/** In a browser, Escape closes the top layer. */
export const interceptBackKey: typeof device.interceptBackKey = (listener) => {
  document.addEventListener('keyup', onKeyUp);
  listeners.push(listener);
  return () => void listeners.splice(listeners.indexOf(listener), 1);
};

/** A page cannot close itself. */
export const leaveApp: typeof device.leaveApp = () => undefined;

export const warnBeforeUnload: typeof device.warnBeforeUnload = () => {
  const warn = (event: Event): void => event.preventDefault();
  window.addEventListener('beforeunload', warn);
  return () => window.removeEventListener('beforeunload', warn);
};
