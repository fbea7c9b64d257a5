import { route } from '@/shared/api';

export const workspaceRoutes = {
  get: route('GET /api/teams/[teamId]/workspace'),
  pulse: route('GET /api/teams/[teamId]/pulse'),
  waiting: route('GET /api/teams/[teamId]/waiting'),
};
