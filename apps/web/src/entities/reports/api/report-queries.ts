import { teamKey } from '@/entities/workspace';
import { pagedQuery } from '@/shared/api';

import { reportRoutes } from './report-routes';

export const teamReportsQuery = (teamId: string) =>
  pagedQuery(teamKey(teamId, 'admin', 'reports'), reportRoutes.list, { teamId });
