'use client';

import { startTransition, useEffect, useState } from 'react';

let isFollowingLink = false;

export const noteFollowingLink = (isFollowing: boolean) => {
  isFollowingLink = isFollowing;
};

/**
 * How many items of a list to draw. A page reached by a link shows one screenful first, a third of
 * the directory's elements, and the rest a moment later. A page load or Back draws them all, since
 * it may return to a place far down.
 */
export const useDrawLimit = (screenful: number): number => {
  // Not `useDeferredValue`, which skips its first value inside the router's own deferred render.
  const [limit, setLimit] = useState(isFollowingLink ? screenful : Infinity);
  useEffect(() => startTransition(() => setLimit(Infinity)), []);
  return limit;
};
