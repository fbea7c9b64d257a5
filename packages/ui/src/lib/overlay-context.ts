'use client';

import { createContext, use, useEffectEvent, useLayoutEffect } from 'react';

/** Lets the app close the top overlay. It is told how when one opens, and returns the undoing. */
export const OverlayContext = createContext<((close: () => void) => () => void) | null>(null);

/** Makes an overlay known to the app for as long as it is open. */
export const useOverlay = (isOpen: boolean, onClose: () => void) => {
  const register = use(OverlayContext);
  const close = useEffectEvent(onClose);
  // Before it is painted, or a quick Back would leave the page.
  useLayoutEffect(() => (isOpen ? register?.(() => close()) : undefined), [isOpen, register]);
};
