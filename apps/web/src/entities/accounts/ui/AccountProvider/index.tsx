'use client';

import { type ReactNode, useEffect } from 'react';

import { useQuery } from '@tanstack/react-query';

import { type Account, SESSION_REFRESH_MS } from '@alumni/domain/accounts';

import { writeAs } from '@/shared/api';

import { sessionQuery } from '../../api/account-queries';
import { leaveWithOtherTabs } from '../../lib/leave-account';

/** Starts from the account the server rendered for, and checks the session every four minutes. */
export const AccountProvider = ({
  account,
  children,
}: {
  account: Account | null;
  children: ReactNode;
}) => {
  useQuery({
    ...sessionQuery,
    initialData: { account },
    refetchInterval: account ? SESSION_REFRESH_MS : false,
  });
  useEffect(() => {
    if (!account) return;
    writeAs(account.id);
    return leaveWithOtherTabs();
  }, [account]);
  return children;
};
