'use client';

import { Check } from 'lucide-react';

import type { TeamEvent } from '@alumni/domain/events';
import { Button } from '@alumni/ui';

import { useRsvp } from '@/entities/events';
import { ConfirmedAction } from '@/shared/ui';

export const RsvpButton = ({ event: { id, title, isAttending } }: { event: TeamEvent }) => {
  const attend = useRsvp();
  const withdraw = useRsvp({ showsError: true });

  return (
    <ConfirmedAction
      title="Remove RSVP"
      description={`You will no longer be listed as attending "${title}".`}
      confirmLabel="Remove RSVP"
      write={withdraw}
      input={{ eventId: id, isAttending: false }}
    >
      {(ask) => (
        <Button
          size="sm"
          variant={isAttending ? 'outline' : 'solid'}
          pending={attend.isPending}
          onClick={isAttending ? ask : () => attend.mutate({ eventId: id, isAttending: true })}
        >
          {isAttending && <Check aria-hidden />} {isAttending ? 'Attending' : 'Count Me In'}
        </Button>
      )}
    </ConfirmedAction>
  );
};
