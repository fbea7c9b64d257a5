'use client';

import { useEffect } from 'react';

import { useMutation, useQueryClient } from '@tanstack/react-query';

import { isAccessError } from '@alumni/domain/errors';

import { pulseQuery, useWorkspace } from '@/entities/workspace';

import { inboxRoutes } from '../api/inbox-routes';

/** Marks a chat read up to the newest message that has been seen, and keeps trying until it is. */
export const useMarkRead = (chatId: string, newestSeenId: number | undefined): void => {
  const teamId = useWorkspace().team.id;
  const client = useQueryClient();
  const { mutate } = useMutation({
    mutationFn: (upTo: number) => inboxRoutes.markRead({ teamId, chatId, upTo }),
    retry: (_, error) => !isAccessError(error),
    // Nobody asked for this write, so there is nobody to tell.
    meta: { handlesError: true },
    onSuccess: () => client.refetchQueries({ queryKey: pulseQuery(teamId).queryKey }),
  });
  useEffect(() => {
    if (newestSeenId !== undefined) mutate(newestSeenId);
  }, [mutate, newestSeenId]);
};
