import { useEffect, useRef } from 'react';

/** For the top of a step: the button that led there is gone, and the dialog may be scrolled. */
export const useFocusOnArrival = <Target extends HTMLElement>() => {
  const ref = useRef<Target>(null);
  useEffect(() => {
    ref.current?.focus();
    ref.current?.scrollIntoView({ block: 'end' });
  }, []);
  return { ref, tabIndex: -1 };
};
