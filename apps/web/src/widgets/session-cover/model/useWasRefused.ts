import { useEffect, useState } from 'react';

import { useQueryClient } from '@tanstack/react-query';

import { hasErrorCode } from '@alumni/domain/errors';

import { sessionQuery } from '@/entities/accounts';

/** Whether any read or write has been refused for want of a session. Each time, it asks who is in. */
export const useWasRefused = (): boolean => {
  const client = useQueryClient();
  const [wasRefused, setRefused] = useState(false);

  useEffect(() => {
    const check = (event: { type: string; action?: { type: string; error?: unknown } }) => {
      if (event.action?.type !== 'error' || !hasErrorCode(event.action.error, 'signed_out')) return;
      setRefused(true);
      void client.refetchQueries({ queryKey: sessionQuery.queryKey });
    };
    const stops = [
      client.getQueryCache().subscribe(check),
      client.getMutationCache().subscribe(check),
    ];
    return () => stops.forEach((stop) => stop());
  }, [client]);

  return wasRefused;
};
