import { queryOptions } from '@tanstack/react-query';

import { teamKey } from '@/entities/workspace';

import { profileRoutes } from './profile-routes';

export const myProfileQuery = (teamId: string) =>
  queryOptions({
    queryKey: teamKey(teamId, 'members', 'my-profile'),
    queryFn: () => profileRoutes.mine({ teamId }),
  });
