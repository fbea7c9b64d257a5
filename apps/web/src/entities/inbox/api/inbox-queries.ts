import { teamKey } from '@/entities/workspace';
import { pagedQuery } from '@/shared/api';

import { inboxRoutes } from './inbox-routes';

export const conversationsQuery = (teamId: string) =>
  pagedQuery(teamKey(teamId, 'inbox', 'conversations'), inboxRoutes.conversations, { teamId });

export const messagesQuery = (teamId: string, chatId: string) =>
  pagedQuery(teamKey(teamId, 'inbox', 'messages', chatId), inboxRoutes.messages, {
    teamId,
    chatId,
  });
