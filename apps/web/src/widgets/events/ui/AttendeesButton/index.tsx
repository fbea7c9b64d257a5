'use client';

import { useState } from 'react';

import { Users } from 'lucide-react';

import type { TeamEvent } from '@alumni/domain/events';
import { countOf } from '@alumni/domain/text';
import { Button } from '@alumni/ui';

import { AttendeesDialog } from '../lazy-dialogs';

export const AttendeesButton = ({ event }: { event: TeamEvent }) => {
  const [isOpen, setOpen] = useState(false);
  return (
    <>
      <Button variant="ghost" size="sm" className="px-1" onClick={() => setOpen(true)}>
        <Users aria-hidden /> {countOf(event.attendeeCount, 'attendee')}
        {event.guestCount > 0 && ` and ${countOf(event.guestCount, 'guest')}`}
      </Button>
      {isOpen && <AttendeesDialog event={event} onClose={() => setOpen(false)} />}
    </>
  );
};
