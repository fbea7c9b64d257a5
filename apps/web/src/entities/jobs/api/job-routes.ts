import { route } from '@/shared/api';

export const jobRoutes = {
  list: route('GET /api/teams/[teamId]/jobs'),
  post: route('POST /api/teams/[teamId]/jobs'),
  edit: route('PUT /api/teams/[teamId]/jobs/[jobId]'),
  remove: route('DELETE /api/teams/[teamId]/jobs/[jobId]'),
};
