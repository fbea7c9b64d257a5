import { queryOptions } from '@tanstack/react-query';

import type { FIRST_WITH_MATCHES, MemberFilter, MemberSort } from '@alumni/domain/members';

import { teamKey } from '@/entities/workspace';
import { pagedQuery } from '@/shared/api';

import { memberRoutes } from './member-routes';

export type MemberListRequest = Partial<Omit<MemberFilter, 'type'>> & {
  type?: MemberFilter['type'] | typeof FIRST_WITH_MATCHES;
  sort?: MemberSort;
};

export const membersQuery = (teamId: string, request: MemberListRequest) =>
  pagedQuery(teamKey(teamId, 'members', 'list', request), memberRoutes.list, {
    teamId,
    ...request,
  });

export const memberProfileQuery = (teamId: string, memberId: string) =>
  queryOptions({
    queryKey: teamKey(teamId, 'members', 'profile', memberId),
    queryFn: () => memberRoutes.get({ teamId, memberId }),
  });
