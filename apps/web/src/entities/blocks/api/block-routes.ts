import { route } from '@/shared/api';

export const blockRoutes = {
  list: route('GET /api/account/blocks'),
  block: route('PUT /api/teams/[teamId]/blocks/[memberId]'),
  unblock: route('DELETE /api/teams/[teamId]/blocks/[memberId]'),
};
