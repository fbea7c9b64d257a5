import { queryOptions } from '@tanstack/react-query';

import type { Facet, MemberFilter } from '@alumni/domain/members';

import { teamKey } from '@/entities/workspace';

import { memberRoutes } from './member-routes';

export const facetQuery = (teamId: string, filter: MemberFilter, facet: Facet, find: string) => {
  // A filter's own choices do not change its counts, so ticking one fetches nothing.
  const request = { ...filter, [facet]: [], facet, find };
  return queryOptions({
    queryKey: teamKey(teamId, 'members', 'facet', request),
    queryFn: () => memberRoutes.facets({ teamId, ...request }),
  });
};

export const spellingsQuery = (teamId: string, filter: MemberFilter) =>
  queryOptions({
    queryKey: teamKey(teamId, 'members', 'spellings', filter),
    queryFn: () => memberRoutes.spellings({ teamId, ...filter }),
  });
