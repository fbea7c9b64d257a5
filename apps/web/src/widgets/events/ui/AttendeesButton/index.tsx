'use client';

import { useState } from 'react';

import { useInfiniteQuery } from '@tanstack/react-query';
import { Users } from 'lucide-react';

import type { TeamEvent } from '@alumni/domain/events';
import { countOf } from '@alumni/domain/text';
import { Button, Dialog, EmptyState, Skeleton } from '@alumni/ui';

import { attendeesQuery } from '@/entities/events';
import { MemberByline } from '@/entities/members';
import { useWorkspace } from '@/entities/workspace';
import { PagedList } from '@/shared/ui';

const AttendeeList = ({ eventId }: { eventId: string }) => (
  <PagedList
    query={useInfiniteQuery(attendeesQuery(useWorkspace().team.id, eventId))}
    errorTitle="Error Loading Attendees"
    skeleton={<Skeleton className="h-10" />}
    empty={<EmptyState>Nobody has said yes yet.</EmptyState>}
    keyOf={({ id }) => id}
    className="space-y-3"
  >
    {(member) => <MemberByline member={member} />}
  </PagedList>
);

export const AttendeesButton = ({ event }: { event: TeamEvent }) => {
  const [isOpen, setOpen] = useState(false);
  return (
    <>
      <Button variant="ghost" size="sm" className="px-1" onClick={() => setOpen(true)}>
        <Users aria-hidden /> {countOf(event.attendeeCount, 'attendee')}
      </Button>
      <Dialog open={isOpen} onOpenChange={setOpen} title="Attendees" description={event.title}>
        <AttendeeList eventId={event.id} />
      </Dialog>
    </>
  );
};
