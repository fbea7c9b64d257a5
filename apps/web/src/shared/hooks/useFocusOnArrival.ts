import { useEffect, useRef } from 'react';

/** For what takes the place of the button that led to it, perhaps out of view. */
export const useFocusOnArrival = <Target extends HTMLElement>() => {
  const ref = useRef<Target>(null);
  useEffect(() => {
    ref.current?.focus();
    ref.current?.scrollIntoView({ block: 'end' });
  }, []);
  return { ref, tabIndex: -1 };
};
