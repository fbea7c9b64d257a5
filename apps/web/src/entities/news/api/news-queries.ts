import { queryOptions } from '@tanstack/react-query';

import { teamKey } from '@/entities/workspace';

import { newsRoutes } from './news-routes';

export const newsQuery = (teamId: string) =>
  queryOptions({
    queryKey: teamKey(teamId, ['members', 'announcements', 'jobs'], 'news'),
    queryFn: () => newsRoutes.get({ teamId }),
  });
