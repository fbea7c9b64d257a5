import { downloadRoute, route } from '@/shared/api';

export const rosterRoutes = {
  list: route('GET /api/teams/[teamId]/roster'),
  add: route('POST /api/teams/[teamId]/roster'),
  markJoined: route('POST /api/teams/[teamId]/roster/mark-joined'),
  remove: route('POST /api/teams/[teamId]/roster/delete'),
  export: downloadRoute('POST /api/teams/[teamId]/roster/export'),
};
