import { route } from '@/shared/api';

export const logRoutes = {
  list: route('GET /api/teams/[teamId]/log'),
};
