import { queryOptions } from '@tanstack/react-query';

import { teamKey } from '@/entities/workspace';
import { pagedQuery } from '@/shared/api';

import { departureRoutes } from './departure-routes';

export const leavingQuery = (teamId: string) =>
  queryOptions({
    queryKey: teamKey(teamId, 'members', 'leaving'),
    queryFn: () => departureRoutes.leaving({ teamId }),
  });

export const removalsQuery = (teamId: string) =>
  pagedQuery(teamKey(teamId, 'admin', 'removals'), departureRoutes.removals, { teamId });
