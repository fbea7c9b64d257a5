import { queryOptions } from '@tanstack/react-query';

import { teamKey } from '@/entities/workspace';

import { teamRoutes } from './team-routes';

export const teamQuery = (teamId: string) =>
  queryOptions({
    queryKey: teamKey(teamId, 'team', 'details'),
    queryFn: () => teamRoutes.get({ teamId }),
  });
