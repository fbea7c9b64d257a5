'use client';

import { useQueryClient } from '@tanstack/react-query';

import { Button, Notice } from '@alumni/ui';

import { useStopOwnMove } from '@/entities/account-move';
import { sessionQuery } from '@/entities/accounts';
import { notify } from '@/shared/notify';

export const MoveNotice = ({ toEmail }: { toEmail: string }) => {
  const client = useQueryClient();
  const stop = useStopOwnMove({
    onSuccess: () => notify.success('The move is off. Your account stays at its address.'),
    onSettled: () => client.invalidateQueries(sessionQuery),
  });
  return (
    <Notice tone="danger" title="Your account is about to move to another address">
      <div className="flex flex-wrap items-center justify-between gap-x-6 gap-y-2">
        <p>
          Whoever reads <strong>{toEmail}</strong> will have it, and you will be logged out. If you
          did not ask for this, stop it now.
        </p>
        <Button size="sm" pending={stop.isPending} onClick={() => stop.mutate()}>
          Stop the Move
        </Button>
      </div>
    </Notice>
  );
};
