import { route } from '@/shared/api';

export const achievementRoutes = {
  get: route('GET /api/teams/[teamId]/achievements'),
};
