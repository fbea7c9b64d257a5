import { route } from '@/shared/api';

export const profileRoutes = {
  mine: route('GET /api/teams/[teamId]/profile'),
  edit: route('PUT /api/teams/[teamId]/profile'),
};
