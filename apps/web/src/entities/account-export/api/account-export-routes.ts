import { downloadRoute } from '@/shared/api';

export const accountExportRoutes = {
  download: downloadRoute('GET /api/account/export'),
};
