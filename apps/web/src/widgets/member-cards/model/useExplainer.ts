'use client';

import { useMemo } from 'react';

import { useQuery } from '@tanstack/react-query';

import type { Explainer } from '../lib/explain-matches';

/** Its lists of nicknames and states are fetched with the first letter typed, not with the page. */
export const useExplainer = (q: string, isSearching: boolean): Explainer | undefined => {
  const { data: explainMatches } = useQuery({
    queryKey: ['explain-matches'],
    queryFn: async () => (await import('../lib/explain-matches')).explainMatches,
    enabled: isSearching,
    staleTime: Infinity,
  });
  return useMemo(() => (q ? explainMatches?.(q) : undefined), [explainMatches, q]);
};
