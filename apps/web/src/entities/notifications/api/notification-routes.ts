import { route } from '@/shared/api';

export const notificationRoutes = {
  setTeamMail: route('PUT /api/teams/[teamId]/mail-setting'),
  unsubscribe: route('POST /api/unsubscribe/[token]'),
};
