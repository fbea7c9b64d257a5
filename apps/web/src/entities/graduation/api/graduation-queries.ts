import { queryOptions } from '@tanstack/react-query';

import { teamKey } from '@/entities/workspace';

import { graduationRoutes } from './graduation-routes';

export const classesQuery = (teamId: string) =>
  queryOptions({
    queryKey: teamKey(teamId, 'members', 'classes'),
    queryFn: () => graduationRoutes.classes({ teamId }),
  });
