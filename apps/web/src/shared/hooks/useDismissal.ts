'use client';

import { useState } from 'react';

import { tryStorage } from '@/shared/storage';

import { useIsHydrated } from './useIsHydrated';

/** Remembers in this browser that a notice was closed. Until that can be read, it counts as closed. */
export const useDismissal = (notice: string) => {
  const key = `dismissed:${notice}`;
  const isHydrated = useIsHydrated();
  const [closed, setClosed] = useState<string | null>(null);
  return {
    isDismissed:
      !isHydrated || closed === key || Boolean(tryStorage((storage) => storage.getItem(key))),
    dismiss: () => {
      tryStorage((storage) => storage.setItem(key, 'yes'));
      setClosed(key);
    },
  };
};
