import { type RefObject, useEffect } from 'react';

/** Opens the form at one question, once its controls are enabled. */
export const useStartAt = (container: RefObject<HTMLElement | null>, name: string | undefined) => {
  useEffect(() => {
    if (!name) return;
    const control = container.current?.querySelector<HTMLElement>(
      `[data-question=${name}] :is(input:not([type=file]), textarea, button)`,
    );
    control?.focus({ preventScroll: true });
    control?.scrollIntoView({ block: 'center' });
  }, [container, name]);
};
