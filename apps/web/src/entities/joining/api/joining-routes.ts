import { route } from '@/shared/api';

export const joiningRoutes = {
  requests: route('GET /api/teams/[teamId]/join-requests'),
  sentRequests: route('GET /api/join-requests'),
  checkInvite: route('POST /api/join/check'),
  join: route('POST /api/join'),
  decide: route('POST /api/teams/[teamId]/join-requests/[requestId]'),
  withdraw: route('DELETE /api/join-requests/[requestId]'),
};
