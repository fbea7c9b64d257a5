import { route } from '@/shared/api';

export const announcementRoutes = {
  list: route('GET /api/teams/[teamId]/announcements'),
  post: route('POST /api/teams/[teamId]/announcements'),
  remove: route('DELETE /api/teams/[teamId]/announcements/[announcementId]'),
};
