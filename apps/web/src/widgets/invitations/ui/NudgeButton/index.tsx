'use client';

import { BellRing, Check } from 'lucide-react';

import { Button } from '@alumni/ui';

import { useNudge } from '@/entities/invitations';

import { announceSent } from '../../model/announce-sent';

export const NudgeButton = ({ record }: { record: { id: string; name: string } }) => {
  const nudge = useNudge({ onSuccess: (outcome) => announceSent(outcome, 'nudge') });
  const isSent = nudge.data?.isOnlyPrinted === false;
  return (
    <Button
      variant="outline"
      size="sm"
      aria-label={`${isSent ? 'Nudged' : 'Nudge'} ${record.name}`}
      aria-disabled={isSent}
      pending={nudge.isPending}
      onClick={() => isSent || nudge.mutate({ recordId: record.id })}
    >
      {isSent ? <Check aria-hidden /> : <BellRing aria-hidden />} {isSent ? 'Nudged' : 'Nudge'}
    </Button>
  );
};
