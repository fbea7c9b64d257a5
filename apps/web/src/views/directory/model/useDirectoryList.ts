'use client';

import { useState } from 'react';

import { hashKey, keepPreviousData, useInfiniteQuery } from '@tanstack/react-query';

import { membersQuery } from '@/entities/members';
import { useWorkspace } from '@/entities/workspace';
import { useDebouncedValue } from '@/shared/hooks';

import { type DirectoryAddress, listRequest } from './directory-address';
import { type SteadyList, startList, updateList } from './steady-list';

/** Shorter than elsewhere, since cards take a phone longer to draw than suggestions do. */
const TYPING_PAUSE_MS = 150;

type Shown = SteadyList & { key: string; q: string };

/** The list for an address. The last one stays on screen until the next has arrived. */
export const useDirectoryList = (address: DirectoryAddress) => {
  const q = useDebouncedValue(address.q, TYPING_PAUSE_MS);
  const options = membersQuery(useWorkspace().team.id, listRequest({ ...address, q }));
  const query = useInfiniteQuery({ ...options, placeholderData: keepPreviousData });
  const key = hashKey(options.queryKey);
  const pages = query.data?.pages;

  const [shown, setShown] = useState<Shown | null>(null);
  let list = shown;
  if (pages && !query.isPlaceholderData && (pages !== shown?.pages || key !== shown.key)) {
    list = { ...(key === shown?.key ? updateList(shown, pages) : startList(pages)), key, q };
    setShown(list);
  }

  return {
    query,
    list: pages && list ? list : undefined,
    isBehind: query.isPlaceholderData || q !== address.q,
    putInOrder: () => setShown(null),
  };
};
