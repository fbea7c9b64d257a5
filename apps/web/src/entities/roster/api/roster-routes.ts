import { IMPORT_TIMEOUT_MS } from '@alumni/domain/roster';

import { downloadRoute, route } from '@/shared/api';

export const rosterRoutes = {
  list: route('GET /api/teams/[teamId]/roster'),
  spellings: route('GET /api/teams/[teamId]/roster/spellings'),
  add: route('POST /api/teams/[teamId]/roster'),
  markJoined: route('POST /api/teams/[teamId]/roster/mark-joined'),
  remove: route('POST /api/teams/[teamId]/roster/delete', IMPORT_TIMEOUT_MS),
  export: downloadRoute('POST /api/teams/[teamId]/roster/export'),
};
