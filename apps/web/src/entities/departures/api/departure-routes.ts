import { route } from '@/shared/api';

export const departureRoutes = {
  leaving: route('GET /api/teams/[teamId]/leave'),
  leave: route('POST /api/teams/[teamId]/leave'),
  delete: route('POST /api/teams/[teamId]/delete'),
  removals: route('GET /api/teams/[teamId]/removals'),
  remove: route('POST /api/teams/[teamId]/removals'),
  letBackIn: route('DELETE /api/teams/[teamId]/removals/[removalId]'),
};
