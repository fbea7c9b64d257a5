import { route } from '@/shared/api';

export const specialFeatureRoutes = {
  unlock: route('POST /api/teams/[teamId]/special-features/unlock'),
  set: route('PUT /api/teams/[teamId]/special-features'),
};
