import { IMPORT_TIMEOUT_MS } from '@alumni/domain/roster';

import { downloadRoute, route, uploadRoute } from '@/shared/api';

export const importRoutes = {
  preview: uploadRoute('POST /api/teams/[teamId]/roster/preview', IMPORT_TIMEOUT_MS),
  import: uploadRoute('POST /api/teams/[teamId]/roster/import', IMPORT_TIMEOUT_MS),
  last: route('GET /api/teams/[teamId]/roster/last-import'),
  undo: route('POST /api/teams/[teamId]/roster/undo-import', IMPORT_TIMEOUT_MS),
  show: route('POST /api/teams/[teamId]/roster/show'),
  template: downloadRoute('GET /api/teams/[teamId]/roster/template'),
  backup: downloadRoute('POST /api/teams/[teamId]/roster/export'),
  snapshots: route('GET /api/teams/[teamId]/roster/snapshots'),
  snapshot: downloadRoute('GET /api/teams/[teamId]/roster/snapshots/[snapshotId]'),
};
