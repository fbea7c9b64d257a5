import { route } from '@/shared/api';

export const newsRoutes = {
  get: route('GET /api/teams/[teamId]/news'),
};
