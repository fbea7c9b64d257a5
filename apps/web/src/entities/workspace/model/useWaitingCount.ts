'use client';

import { useQuery } from '@tanstack/react-query';

import { can } from '@alumni/domain/permissions';

import { waitingQuery } from '@/entities/workspace';

import { useWorkspace } from '..';

/** How many requests wait for this member. It is fetched again only when the one poll says so. */
export const useWaitingCount = (): number => {
  const { team, me } = useWorkspace();
  const isAdmin = can(me, 'members.manage');
  const { data } = useQuery({ ...waitingQuery(team.id), enabled: isAdmin, staleTime: Infinity });
  return isAdmin && data ? data.joinRequests + data.claims + data.reports : 0;
};
