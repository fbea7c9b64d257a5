import { route } from '@/shared/api';

export const graduationRoutes = {
  classes: route('GET /api/teams/[teamId]/graduation'),
  graduate: route('POST /api/teams/[teamId]/graduation'),
};
