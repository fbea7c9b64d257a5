import { queryOptions } from '@tanstack/react-query';

import { SESSION_REFRESH_MS } from '@alumni/domain/accounts';

import { accountRoutes } from './account-routes';

/** Asking also extends the session. */
export const sessionQuery = queryOptions({
  queryKey: ['session'],
  queryFn: () => accountRoutes.session(),
  staleTime: SESSION_REFRESH_MS,
});

export const accountSettingsQuery = queryOptions({
  queryKey: ['account-settings'],
  queryFn: () => accountRoutes.settings(),
});

export const resetLinkQuery = (code: string) =>
  queryOptions({
    queryKey: ['reset-link', code],
    queryFn: () => accountRoutes.resetLink({ code }),
    staleTime: Infinity,
  });
