'use client';

import { useSearchParams } from 'next/navigation';
import { startTransition, useCallback, useOptimistic } from 'react';

/**
 * Which of a page's screens its address names, if any. Filters use nuqs, whose 6 KB the pages on
 * the way in do without.
 */
export const useScreenInAddress = <Screen extends string | number>(
  name: string,
  screens: readonly Screen[],
) => {
  const [named, setNamed] = useOptimistic(useSearchParams().get(name));
  const show = useCallback(
    (screen: Screen, entry: 'push' | 'replace' = 'push') =>
      startTransition(() => {
        const address = new URL(location.href);
        address.searchParams.set(name, String(screen));
        setNamed(String(screen));
        history[`${entry}State`](null, '', address);
      }),
    [name, setNamed],
  );
  return [screens.find((screen) => String(screen) === named) ?? null, show] as const;
};
