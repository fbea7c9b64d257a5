'use client';

import { useEffect } from 'react';

import { teamWriteHook } from '@/entities/workspace';

import { inboxRoutes } from '../api/inbox-routes';

const useReadWrite = teamWriteHook(inboxRoutes.markRead);

/** Marks a chat read up to the newest unread message on screen, whenever there is one. */
export const useMarkRead = (chatId: string, newestUnreadId: number | undefined): void => {
  const { mutate } = useReadWrite();
  useEffect(() => {
    if (newestUnreadId !== undefined) mutate({ chatId, upTo: newestUnreadId });
  }, [mutate, chatId, newestUnreadId]);
};
