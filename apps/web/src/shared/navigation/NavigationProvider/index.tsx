'use client';

import { type ReactNode, useEffect, useOptimistic } from 'react';

import { LoadingBar } from '../LoadingBar';
import { OfflineNotice } from '../OfflineNotice';
import { DestinationContext, SetDestinationContext } from '../navigation-context';
import { noteFollowingLink } from '../useDrawLimit';

/** Knows where a link is leading, from the click until its page arrives. */
export const NavigationProvider = ({ children }: { children: ReactNode }) => {
  const [destination, setDestination] = useOptimistic<string | null>(null);
  useEffect(() => {
    noteFollowingLink(destination !== null);
    const turnBack = () => noteFollowingLink(false);
    addEventListener('popstate', turnBack);
    return () => removeEventListener('popstate', turnBack);
  }, [destination]);
  return (
    <SetDestinationContext value={setDestination}>
      <DestinationContext value={destination}>{children}</DestinationContext>
      {destination && <LoadingBar />}
      <OfflineNotice />
    </SetDestinationContext>
  );
};
