'use client';

import { type ReactNode, useEffect } from 'react';

import { useQuery } from '@tanstack/react-query';

import { type Account, SESSION_REFRESH_MS } from '@alumni/domain/accounts';

import { writeAs } from '@/shared/api';

import { sessionQuery } from '../../api/account-queries';
import { leaveWithOtherTabs } from '../../lib/leave-account';

/**
 * Starts from the account the server rendered for. It checks the session every four minutes, and on
 * coming back from another tab, where anyone may have logged in.
 */
export const AccountProvider = ({
  account,
  children,
}: {
  account: Account | null;
  children: ReactNode;
}) => {
  const { data } = useQuery({
    ...sessionQuery,
    initialData: { account },
    refetchInterval: ({ state }) => (state.data?.account ? SESSION_REFRESH_MS : false),
    refetchOnWindowFocus: 'always',
  });
  const id = (account ?? data.account)?.id;
  useEffect(() => {
    if (!id) return;
    writeAs(id);
    return leaveWithOtherTabs();
  }, [id]);
  return children;
};
