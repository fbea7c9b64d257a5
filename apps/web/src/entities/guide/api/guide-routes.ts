import { downloadRoute } from '@/shared/api';

export const guideRoutes = {
  download: downloadRoute('GET /api/teams/[teamId]/guide'),
};
