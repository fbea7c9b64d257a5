'use client';

import { useQueryClient } from '@tanstack/react-query';

import { useWrite } from '@/shared/writes';

import { blockRoutes } from '../api/block-routes';

interface Blocking {
  teamId: string;
  memberId: string;
}

/** A block moves no counter of the team's, yet changes Top Picks, so everything cached is refreshed. */
const useBlockWrite = (send: typeof blockRoutes.block, showsError: boolean) => {
  const client = useQueryClient();
  return useWrite((input: Blocking, key) => send(input, key), {
    showsError,
    onSettled: () => client.invalidateQueries(),
  });
};

export const useBlock = () => useBlockWrite(blockRoutes.block, true);
export const useUnblock = () => useBlockWrite(blockRoutes.unblock, false);
