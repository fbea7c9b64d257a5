'use client';

import { useMutation, useQueryClient } from '@tanstack/react-query';

import { isAccessError } from '@alumni/domain/errors';

import { pulseQuery } from '../api/workspace-queries';
import { useWorkspace } from './useWorkspace';

/** A write that nobody asked for, so there is nobody to tell if it fails. It keeps trying, then polls. */
export const useQuietWrite = <Input>(send: (input: Input) => Promise<unknown>) => {
  const teamId = useWorkspace().team.id;
  const client = useQueryClient();
  return useMutation({
    mutationFn: send,
    retry: (_, error) => !isAccessError(error),
    meta: { handlesError: true },
    onSuccess: () => client.refetchQueries({ queryKey: pulseQuery(teamId).queryKey }),
  }).mutate;
};
