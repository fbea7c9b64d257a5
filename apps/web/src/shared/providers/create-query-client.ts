import { MutationCache, QueryClient } from '@tanstack/react-query';

import { hasErrorCode } from '@alumni/domain/errors';

import { notify } from '@/shared/notify';

declare module '@tanstack/react-query' {
  interface Register {
    mutationMeta: {
      /** The screen shows the failure itself, or words it in its own way, so no toast is needed. */
      handlesError?: boolean;
    };
  }
}

export const createQueryClient = () =>
  new QueryClient({
    defaultOptions: {
      queries: {
        staleTime: 30_000,
        // Offline, a read tries once and then waits, so what is on screen stays.
        networkMode: 'offlineFirst',
        retry: (failures, error) => failures < 1 && hasErrorCode(error, 'unavailable'),
      },
      mutations: { networkMode: 'always' },
    },
    // No write fails silently.
    mutationCache: new MutationCache({
      onError: (error, _input, _result, mutation) => {
        if (!mutation.meta?.handlesError) notify.error(error.message);
      },
    }),
  });
