import { route } from '@/shared/api';

export const roleRoutes = {
  list: route('GET /api/teams/[teamId]/roles'),
  search: route('GET /api/teams/[teamId]/roles/search'),
  change: route('PUT /api/teams/[teamId]/roles/[memberId]'),
};
