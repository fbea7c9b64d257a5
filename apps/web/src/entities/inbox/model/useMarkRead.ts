'use client';

import { useEffect } from 'react';

import { useQuietWrite, useWorkspace } from '@/entities/workspace';

import { inboxRoutes } from '../api/inbox-routes';

/** Marks a chat read up to the newest message that has been seen, and keeps trying until it is. */
export const useMarkRead = (chatId: string, newestSeenId: number | undefined): void => {
  const teamId = useWorkspace().team.id;
  const markRead = useQuietWrite((upTo: number) => inboxRoutes.markRead({ teamId, chatId, upTo }));
  useEffect(() => {
    if (newestSeenId !== undefined) markRead(newestSeenId);
  }, [markRead, newestSeenId]);
};
