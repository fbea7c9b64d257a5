import { queryOptions } from '@tanstack/react-query';

import { teamKey } from '@/entities/workspace';

import { inviteRoutes } from './invite-routes';

export const inviteQuery = (teamId: string) =>
  queryOptions({
    queryKey: teamKey(teamId, 'team', 'invite'),
    queryFn: () => inviteRoutes.get({ teamId }),
  });
