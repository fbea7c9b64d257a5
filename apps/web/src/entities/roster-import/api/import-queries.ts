import { queryOptions } from '@tanstack/react-query';

import { teamKey } from '@/entities/workspace';

import { importRoutes } from './import-routes';

export const rosterSnapshotsQuery = (teamId: string) =>
  queryOptions({
    queryKey: teamKey(teamId, 'roster', 'snapshots'),
    queryFn: () => importRoutes.snapshots({ teamId }),
  });

export const lastImportQuery = (teamId: string) =>
  queryOptions({
    queryKey: teamKey(teamId, 'roster', 'last-import'),
    queryFn: () => importRoutes.last({ teamId }),
  });
