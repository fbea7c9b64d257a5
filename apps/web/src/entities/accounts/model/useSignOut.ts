'use client';

import { useWrite } from '@/shared/writes';

import { accountRoutes } from '../api/account-routes';
import { leaveAccount } from '../lib/leave-account';

export const useSignOut = (to?: string) =>
  useWrite(accountRoutes.signOut, { onSuccess: () => leaveAccount(to) });
