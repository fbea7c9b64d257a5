import { route } from '@/shared/api';

export const ownershipRoutes = {
  claims: route('GET /api/teams/[teamId]/claims'),
  ownClaim: route('GET /api/teams/[teamId]/claims/mine'),
  request: route('POST /api/teams/[teamId]/claims'),
  withdraw: route('DELETE /api/teams/[teamId]/claims/mine'),
  answer: route('PUT /api/teams/[teamId]/claims/[claimId]'),
  give: route('PUT /api/teams/[teamId]/owner'),
};
