import { useLayoutEffect, useState } from 'react';

/** For each open overlay: what opened it, then what opened the overlay before it, and so on. */
const openerChains = new Set<(Element | null)[]>();

/**
 * Gives an overlay's `onCloseAutoFocus`. Radix only returns focus to its own trigger, and ours open
 * from anywhere. Call it in a component that mounts when the overlay opens.
 */
export const useReturnFocus = () => {
  const [openers] = useState(() => [document.activeElement, ...([...openerChains].at(-1) ?? [])]);

  useLayoutEffect(() => {
    openerChains.add(openers);
    return () => {
      openerChains.delete(openers);
    };
  }, [openers]);

  return (event: Event) => {
    event.preventDefault();
    if (document.activeElement !== document.body) return;
    // An opener is gone when the dialog deleted its row, or replaced the dialog that held it.
    const target =
      openers.find((opener) => opener?.isConnected && !opener.matches(':disabled')) ??
      document.querySelector('main');
    if (target instanceof HTMLElement) target.focus({ preventScroll: true });
  };
};
