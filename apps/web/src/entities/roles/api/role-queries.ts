import { queryOptions } from '@tanstack/react-query';

import { teamKey } from '@/entities/workspace';

import { roleRoutes } from './role-routes';

export const rolesQuery = (teamId: string) =>
  queryOptions({
    queryKey: teamKey(teamId, 'members', 'roles'),
    queryFn: () => roleRoutes.list({ teamId }),
  });

export const promotableQuery = (teamId: string, q: string) =>
  queryOptions({
    queryKey: teamKey(teamId, 'members', 'promotable', q),
    queryFn: () => roleRoutes.search({ teamId, q }),
  });
