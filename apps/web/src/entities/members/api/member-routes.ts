import { downloadRoute, route } from '@/shared/api';

export const memberRoutes = {
  list: route('GET /api/teams/[teamId]/members'),
  get: route('GET /api/teams/[teamId]/members/[memberId]'),
  facets: route('GET /api/teams/[teamId]/members/facets'),
  spellings: route('GET /api/teams/[teamId]/members/spellings'),
  export: downloadRoute('GET /api/teams/[teamId]/members/export'),
};
