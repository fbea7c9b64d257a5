import type { RosterFilter, RosterSort } from '@alumni/domain/roster';

import { teamKey } from '@/entities/workspace';
import { pagedQuery } from '@/shared/api';

import { rosterRoutes } from './roster-routes';

export const rosterQuery = (teamId: string, filter: Partial<RosterFilter> & { sort: RosterSort }) =>
  pagedQuery(teamKey(teamId, ['roster', 'members'], 'list', filter), rosterRoutes.list, {
    teamId,
    ...filter,
  });

