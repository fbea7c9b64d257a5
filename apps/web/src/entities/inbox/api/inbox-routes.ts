import { route } from '@/shared/api';

export const inboxRoutes = {
  conversations: route('GET /api/teams/[teamId]/conversations'),
  messages: route('GET /api/teams/[teamId]/conversations/[chatId]/messages'),
  send: route('POST /api/teams/[teamId]/conversations/[chatId]/messages'),
  markRead: route('POST /api/teams/[teamId]/conversations/[chatId]/read'),
  hide: route('DELETE /api/teams/[teamId]/conversations/[chatId]'),
};
