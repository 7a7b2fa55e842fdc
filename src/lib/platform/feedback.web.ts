import type * as device from './feedback';

export const confirmByTouch: typeof device.confirmByTouch = async () => {
  navigator.vibrate?.(10);
};

/** A browser's screen reader follows `aria-live` by itself. */
export const announce: typeof device.announce = () => undefined;
