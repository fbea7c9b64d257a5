import { useRouter } from 'next/navigation';
import { useEffect, useState } from 'react';

import { useIsHydrated } from '@/shared/hooks';
import { tryStorage } from '@/shared/storage';

import { useAddressedStep } from './useStep';

const markOf = (accountId: string) => `finished:${accountId}:create-team`;

export const markFinished = (accountId: string): void =>
  tryStorage(() => sessionStorage.setItem(markOf(accountId), 'yes'));

/**
 * The steps of a finished wizard stay in the history, and Back would open an empty one. They are told
 * from a fresh start by the step in their address.
 */
export const useLeaveIfFinished = (accountId: string): boolean => {
  const router = useRouter();
  const [addressed] = useAddressedStep();
  const [isRevisit] = useState(
    () =>
      addressed !== null && Boolean(tryStorage(() => sessionStorage.getItem(markOf(accountId)))),
  );
  useEffect(() => {
    if (isRevisit) router.replace('/teams');
    else tryStorage(() => sessionStorage.removeItem(markOf(accountId)));
  }, [accountId, isRevisit, router]);
  return useIsHydrated() && isRevisit;
};
