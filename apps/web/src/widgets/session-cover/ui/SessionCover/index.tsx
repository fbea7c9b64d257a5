'use client';

import { usePathname } from 'next/navigation';
import { useEffect, useState } from 'react';

import { useAccount } from '@/entities/accounts';
import { dynamic } from '@/shared/navigation';
import { loadPage } from '@/shared/routes';

import { useWasRefused } from '../../model/useWasRefused';

const LogInAgainDialog = dynamic(
  async () => (await import('../LogInAgainDialog')).LogInAgainDialog,
  {
    ssr: false,
  },
);

/** When a session ends, the page is covered rather than left, so nothing typed into it is lost. */
export const SessionCover = () => {
  const account = useAccount();
  const [openedFor, setOpenedFor] = useState(account);
  if (account && !openedFor) setOpenedFor(account);
  const wasRefused = useWasRefused();
  const isLoggingIn = usePathname() === '/auth';

  // Another account must not see what this page holds.
  const isSomeoneElse = account !== null && openedFor !== null && account.id !== openedFor.id;
  useEffect(() => {
    if (isSomeoneElse) void loadPage('/teams');
  }, [isSomeoneElse]);

  if (!openedFor || !wasRefused || isLoggingIn || account?.id === openedFor.id) return null;
  return <LogInAgainDialog email={openedFor.email} />;
};
