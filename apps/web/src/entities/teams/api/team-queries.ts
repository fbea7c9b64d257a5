import { queryOptions, skipToken } from '@tanstack/react-query';

import { teamRoutes } from './team-routes';

export const myTeamsQuery = queryOptions({
  queryKey: ['my-teams'],
  queryFn: () => teamRoutes.mine(),
});

export const namesakeQuery = (team: Parameters<typeof teamRoutes.namesake>[0] | null) =>
  queryOptions({
    queryKey: ['namesake', team],
    queryFn: team ? () => teamRoutes.namesake(team) : skipToken,
  });
