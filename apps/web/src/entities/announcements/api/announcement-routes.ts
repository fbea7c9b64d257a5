import { route } from '@/shared/api';

export const announcementRoutes = {
  list: route('GET /api/teams/[teamId]/announcements'),
  post: route('POST /api/teams/[teamId]/announcements'),
  groupSize: route('GET /api/teams/[teamId]/announcements/group'),
  writeToGroup: route('POST /api/teams/[teamId]/announcements/group'),
  markRead: route('PUT /api/teams/[teamId]/announcements/[announcementId]/read'),
  remove: route('DELETE /api/teams/[teamId]/announcements/[announcementId]'),
};
