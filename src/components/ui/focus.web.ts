// Keeps a browser's keyboard focus in the top layer, and brings it back when that layer closes.
import { useEffect, useRef } from 'react';

import type * as device from './focus';

export const takeFocus: typeof device.takeFocus = (layer) => {
  // A field inside may have taken it already.
  if (!(layer instanceof HTMLElement) || layer.contains(document.activeElement)) return;
  layer.tabIndex = -1;
  layer.style.outline = 'none';
  layer.focus({ preventScroll: true });
};

export const useFocusReturn: typeof device.useFocusReturn = (covered) => {
  const lastFocused = useRef<HTMLElement>(undefined);
  useEffect(() => {
    // By now the focus has fallen to the page, or a sheet has taken it for itself as a whole.
    const control = lastFocused.current;
    if (!covered && control && document.activeElement?.contains(control))
      control.focus({ preventScroll: true });
  }, [covered]);
  return ({ target }) => {
    if (target instanceof HTMLElement && !target.contains(lastFocused.current ?? null))
      lastFocused.current = target;
  };
};
