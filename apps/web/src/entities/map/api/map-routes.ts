import { route } from '@/shared/api';

export const mapRoutes = {
  get: route('GET /api/teams/[teamId]/map'),
  origins: route('GET /api/teams/[teamId]/map/origins'),
  roster: route('GET /api/teams/[teamId]/map/roster'),
  missing: route('GET /api/teams/[teamId]/map/roster/people'),
};
