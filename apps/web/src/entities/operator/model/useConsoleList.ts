'use client';

import { useQuery } from '@tanstack/react-query';
import { useQueryStates } from 'nuqs';

import { useDebouncedValue } from '@/shared/hooks';

import type { ListQuery } from '../api/console-queries';
import { LIST_FILTERS } from './list-filters';

/** A list under the URL's filters. Back undoes a status or a page, but not each letter typed. */
export const useConsoleList = <Reply>(listQuery: ListQuery<Reply>) => {
  const [filters, setFilters] = useQueryStates(LIST_FILTERS, { history: 'push' });
  const q = useDebouncedValue(filters.q);
  const query = useQuery(listQuery({ ...filters, q }));
  return {
    filters,
    query,
    /** Changes when other rows are shown, as opposed to the same ones refetched. */
    viewKey: JSON.stringify([{ ...filters, q }, query.isPlaceholderData]),
    sortBy: (sort: string) => void setFilters({ sort, page: null }),
    search: (text: string) => void setFilters({ q: text, page: null }, { history: 'replace' }),
    showStatus: (status: string) => void setFilters({ status, page: null }),
    showPage: (page: number) => void setFilters({ page }),
    clearFilters: () => void setFilters(null),
  };
};

export type ConsoleListState<Reply> = ReturnType<typeof useConsoleList<Reply>>;
