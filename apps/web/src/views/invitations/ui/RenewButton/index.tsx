'use client';

import { NOTHING_LEFT } from '@alumni/domain/invitations';
import { Button, Notice } from '@alumni/ui';

import { useRenewInvitation } from '@/entities/invitations';
import { useIsHydrated } from '@/shared/hooks';

import { OutcomeNotice } from '../OutcomeNotice';

export const RenewButton = ({ token }: { token: string }) => {
  const isHydrated = useIsHydrated();
  const { data, error, isPending, mutate } = useRenewInvitation();
  if (data?.isOnlyPrinted) return <OutcomeNotice tone="danger">{NOTHING_LEFT}</OutcomeNotice>;
  if (data)
    return <OutcomeNotice>A new link is on its way. Please check your email.</OutcomeNotice>;
  return (
    <>
      {error && <Notice tone="danger">{error.message}</Notice>}
      <Button
        size="lg"
        className="w-full"
        disabled={!isHydrated}
        pending={isPending}
        onClick={() => mutate({ token })}
      >
        Send Me a New Link
      </Button>
    </>
  );
};
