import type { ReactNode } from 'react';

import { countOf } from '@alumni/domain/text';
import { Button } from '@alumni/ui';

import { useRetryMail } from '@/entities/operator';
import { notify } from '@/shared/notify';

/** Without `mailId`, it retries all mail that is failing. */
export const RetryButton = ({ mailId, children }: { mailId?: string; children: ReactNode }) => {
  const retry = useRetryMail({
    onSuccess: ({ retried }) => notify.success(`Trying ${countOf(retried, 'message')} again.`),
  });
  return (
    <Button
      variant="outline"
      size={mailId ? 'sm' : 'md'}
      pending={retry.isPending}
      onClick={() => retry.mutate({ mailId })}
    >
      {children}
    </Button>
  );
};
