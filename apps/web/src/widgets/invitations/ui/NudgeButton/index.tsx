'use client';

import { BellRing, Check } from 'lucide-react';

import { Button } from '@alumni/ui';

import { useNudge } from '@/entities/invitations';
import { useIsHydrated } from '@/shared/hooks';

import { announceSent } from '../../model/announce-sent';

interface NudgeButtonProps {
  record: { id: string; name: string; wasJustInvited: boolean };
}

export const NudgeButton = ({ record }: NudgeButtonProps) => {
  const isHydrated = useIsHydrated();
  const nudge = useNudge({ onSuccess: (outcome) => announceSent(outcome, 'nudge') });
  const isSent = nudge.data?.isOnlyPrinted === false;
  if (record.wasJustInvited && nudge.isIdle)
    return <span className="self-center text-subtle">Just invited</span>;
  return (
    <Button
      variant="outline"
      size="sm"
      aria-label={`${isSent ? 'Nudged' : 'Nudge'} ${record.name}`}
      aria-disabled={isSent}
      disabled={!isHydrated}
      pending={nudge.isPending}
      onClick={() => isSent || nudge.mutate({ recordId: record.id })}
    >
      {isSent ? <Check aria-hidden /> : <BellRing aria-hidden />} {isSent ? 'Nudged' : 'Nudge'}
    </Button>
  );
};
