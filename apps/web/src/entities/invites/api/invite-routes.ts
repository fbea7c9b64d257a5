import { route } from '@/shared/api';

export const inviteRoutes = {
  get: route('GET /api/teams/[teamId]/invite'),
  setApproval: route('PUT /api/teams/[teamId]/invite/approval'),
  renew: route('POST /api/teams/[teamId]/invite/rotate'),
};
