import { route } from '@/shared/api';

export const profileRoutes = {
  edit: route('PUT /api/teams/[teamId]/profile'),
};
