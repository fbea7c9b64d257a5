import { queryOptions } from '@tanstack/react-query';

import type { RosterFilter, RosterSort } from '@alumni/domain/roster';

import { teamKey } from '@/entities/workspace';
import { pagedQuery } from '@/shared/api';

import { rosterRoutes } from './roster-routes';

export const rosterQuery = (teamId: string, filter: Partial<RosterFilter> & { sort: RosterSort }) =>
  pagedQuery(teamKey(teamId, ['roster', 'members'], 'list', filter), rosterRoutes.list, {
    teamId,
    ...filter,
  });

export const rosterSpellingsQuery = (teamId: string, filter: RosterFilter) =>
  queryOptions({
    queryKey: teamKey(teamId, ['roster', 'members'], 'spellings', filter),
    queryFn: () => rosterRoutes.spellings({ teamId, ...filter }),
  });
