import { route } from '@/shared/api';

export const topPickRoutes = {
  list: route('GET /api/teams/[teamId]/top-picks'),
};
