import { teamKey } from '@/entities/workspace';
import { pagedQuery } from '@/shared/api';

import { jobRoutes } from './job-routes';

export const jobPostsQuery = (teamId: string) =>
  pagedQuery(teamKey(teamId, 'jobs'), jobRoutes.list, { teamId });
