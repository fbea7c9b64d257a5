'use client';

import { useIsHydrated } from '@/shared/hooks';

/** A moment in the reader's own time zone. The server cannot know that, so it gives the UTC date. */
export const LocalTime = ({ value, withTime = false }: { value: string; withTime?: boolean }) => {
  const style = useIsHydrated()
    ? { timeStyle: withTime ? ('short' as const) : undefined }
    : { timeZone: 'UTC' };
  return (
    <time dateTime={value}>
      {new Date(value).toLocaleString('en-US', { dateStyle: 'medium', ...style })}
    </time>
  );
};
