import { type RefObject, useEffect } from 'react';

/** Opens the form at one question, once its controls are enabled. */
export const useStartAt = (container: RefObject<HTMLElement | null>, name: string | undefined) => {
  useEffect(() => {
    if (!name) return;
    const control = container.current?.querySelector<HTMLElement>(
      `[data-question=${name}] :is(input:not([type=file]), textarea, button)`,
    );
    control?.focus({ preventScroll: true });
    // Queued behind the scroll to the top that every new page gets.
    const timer = setTimeout(() => control?.scrollIntoView({ block: 'center' }));
    return () => clearTimeout(timer);
  }, [container, name]);
};
