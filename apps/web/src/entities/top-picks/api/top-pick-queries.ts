import { teamKey } from '@/entities/workspace';
import { pagedQuery } from '@/shared/api';

import { topPickRoutes } from './top-pick-routes';

export const topPicksQuery = (teamId: string) =>
  pagedQuery(teamKey(teamId, 'members', 'top-picks'), topPickRoutes.list, { teamId });
