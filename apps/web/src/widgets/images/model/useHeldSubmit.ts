import { useEffect, useRef, useState } from 'react';

/**
 * Keeps the form around `anchorProps` from being sent while an upload runs. A submit made meanwhile is
 * repeated once the upload has succeeded, and dropped if any failed, so the error gets read.
 */
export const useHeldSubmit = (isBusy: boolean, hasFailed: boolean) => {
  const anchor = useRef<HTMLDivElement>(null);
  const held = useRef(false);
  const [isWaitedFor, setIsWaitedFor] = useState(false);

  useEffect(() => {
    const form = anchor.current?.closest('form');
    if (!form) return;
    if (isBusy) {
      const hold = (event: Event) => {
        event.preventDefault();
        event.stopImmediatePropagation();
        held.current = true;
        setIsWaitedFor(true);
        anchor.current?.scrollIntoView({ block: 'center' });
      };
      form.addEventListener('submit', hold);
      return () => {
        form.removeEventListener('submit', hold);
        setIsWaitedFor(false);
      };
    }
    if (held.current && !form.querySelector('[data-upload-failed=true]')) form.requestSubmit();
    held.current = false;
  }, [isBusy]);

  return { anchorProps: { ref: anchor, 'data-upload-failed': hasFailed }, isWaitedFor };
};
