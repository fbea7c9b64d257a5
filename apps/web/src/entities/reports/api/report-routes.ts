import { route } from '@/shared/api';

export const reportRoutes = {
  list: route('GET /api/teams/[teamId]/reports'),
  file: route('POST /api/teams/[teamId]/reports'),
  settle: route('POST /api/teams/[teamId]/reports/[reportId]/settle'),
};
