'use client';

import { usePathname } from 'next/navigation';
import { useState } from 'react';

import { useAccount } from '@/entities/accounts';
import { dynamic } from '@/shared/navigation';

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
  const [openedFor] = useState(account);
  const wasRefused = useWasRefused();
  const isLoggingIn = usePathname() === '/auth';
  if (!openedFor || !wasRefused || isLoggingIn || account?.id === openedFor.id) return null;
  return <LogInAgainDialog email={openedFor.email} isSomeoneElse={account !== null} />;
};
