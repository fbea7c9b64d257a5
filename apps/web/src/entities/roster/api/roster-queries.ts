import { queryOptions } from '@tanstack/react-query';

import type { RosterSort } from '@alumni/domain/roster';

import { teamKey } from '@/entities/workspace';
import { pagedQuery } from '@/shared/api';

import { rosterRoutes } from './roster-routes';

export const rosterQuery = (teamId: string, filter: { q: string; sort: RosterSort }) =>
  pagedQuery(teamKey(teamId, 'roster', 'list', filter), rosterRoutes.list, { teamId, ...filter });

export const rosterSnapshotsQuery = (teamId: string) =>
  queryOptions({
    queryKey: teamKey(teamId, 'roster', 'snapshots'),
    queryFn: () => rosterRoutes.snapshots({ teamId }),
  });
