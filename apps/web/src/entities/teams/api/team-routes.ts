import { route } from '@/shared/api';

export const teamRoutes = {
  mine: route('GET /api/teams'),
  get: route('GET /api/teams/[teamId]'),
  namesake: route('GET /api/teams/namesake'),
  create: route('POST /api/teams'),
  edit: route('PUT /api/teams/[teamId]'),
};
