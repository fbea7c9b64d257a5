import { queryOptions } from '@tanstack/react-query';

import { teamKey } from '@/entities/workspace';

import { achievementRoutes } from './achievement-routes';

export const achievementsQuery = (teamId: string) =>
  queryOptions({
    queryKey: teamKey(teamId, ['members', 'inbox'], 'achievements'),
    queryFn: () => achievementRoutes.get({ teamId }),
  });
