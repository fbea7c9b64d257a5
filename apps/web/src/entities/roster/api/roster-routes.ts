import { IMPORT_TIMEOUT_MS } from '@alumni/domain/roster';

import { downloadRoute, route, uploadRoute } from '@/shared/api';

export const rosterRoutes = {
  list: route('GET /api/teams/[teamId]/roster'),
  snapshots: route('GET /api/teams/[teamId]/roster/snapshots'),
  add: route('POST /api/teams/[teamId]/roster'),
  markJoined: route('POST /api/teams/[teamId]/roster/mark-joined'),
  remove: route('POST /api/teams/[teamId]/roster/delete'),
  export: downloadRoute('POST /api/teams/[teamId]/roster/export'),
  template: downloadRoute('GET /api/teams/[teamId]/roster/template'),
  snapshot: downloadRoute('GET /api/teams/[teamId]/roster/snapshots/[snapshotId]'),
  preview: uploadRoute('POST /api/teams/[teamId]/roster/preview', IMPORT_TIMEOUT_MS),
  import: uploadRoute('POST /api/teams/[teamId]/roster/import', IMPORT_TIMEOUT_MS),
};
