'use client';

import { forgetDrafts } from '@/shared/drafts';
import { useWrite } from '@/shared/writes';

import { accountRoutes } from '../api/account-routes';

export const useSignOut = () =>
  useWrite(accountRoutes.signOut, {
    // A full load and no drafts, so that the next person at this browser finds nothing.
    onSuccess: () => {
      forgetDrafts();
      location.replace('/');
    },
  });
