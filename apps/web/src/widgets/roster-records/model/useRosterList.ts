'use client';

import { keepPreviousData, useInfiniteQuery } from '@tanstack/react-query';

import type { RosterFilter, RosterSort } from '@alumni/domain/roster';

import { rosterQuery } from '@/entities/roster';
import { useWorkspace } from '@/entities/workspace';
import { useDebouncedValue } from '@/shared/hooks';

/** The records that a filter finds. The last ones stay on screen while the next are fetched. */
export const useRosterList = (typed: RosterFilter, sort: RosterSort) => {
  const filter = { ...typed, q: useDebouncedValue(typed.q) };
  const query = useInfiniteQuery({
    ...rosterQuery(useWorkspace().team.id, { ...filter, sort }),
    placeholderData: keepPreviousData,
  });
  const { total = 0, rosterSize, shown = null, search } = query.data?.pages[0] ?? {};
  return {
    query,
    /** As the records on screen answer it, without any words that the search dropped. */
    filter: search?.dropped.length ? { ...filter, q: search.q } : filter,
    /** The search with all its words. */
    askedFor: filter.q,
    records: query.data?.pages.flatMap(({ items }) => items) ?? [],
    total,
    rosterSize,
    shown,
    /** The records on screen are not yet those of the filter. */
    isBehind: query.isPlaceholderData || filter.q !== typed.q,
  };
};

export type RosterList = ReturnType<typeof useRosterList>;
