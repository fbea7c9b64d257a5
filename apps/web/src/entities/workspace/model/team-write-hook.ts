'use client';

import { useQueryClient } from '@tanstack/react-query';

import type { Omittable, Without } from '@/shared/api';
import { type Send, type WriteOptions, useWrite } from '@/shared/writes';

import { pulseQuery } from '../api/workspace-queries';
import { useWorkspace } from './useWorkspace';

type InTeam<Input> = Omittable<Without<Input, 'teamId'>>;

/**
 * As `writeHook`, for the current team. It polls before it settles, so whatever the server says it
 * changed is already fresh on screen, and no caller lists the queries to refetch.
 */
export const teamWriteHook = <Input extends { teamId: string }, Output>(
  send: Send<Input, Output>,
  defaults?: WriteOptions<InTeam<Input>, Output>,
) =>
  function useTeamWrite(options?: WriteOptions<InTeam<Input>, Output>) {
    const teamId = useWorkspace().team.id;
    const queryClient = useQueryClient();
    const poll = () => queryClient.refetchQueries({ queryKey: pulseQuery(teamId).queryKey });
    return useWrite(
      async (input: InTeam<Input>, key) => {
        const output = await send({ ...(input as object), teamId } as Input, key).catch(
          (error: unknown) => {
            // It may have been stored all the same, or refused because the screen is out of date.
            void poll();
            throw error;
          },
        );
        await poll();
        return output;
      },
      { ...defaults, ...options },
    );
  };
