'use client';

import { useInfiniteQuery } from '@tanstack/react-query';
import { Download } from 'lucide-react';

import type { TeamEvent } from '@alumni/domain/events';
import { canManagePost } from '@alumni/domain/permissions';
import { countOf } from '@alumni/domain/text';
import { Button, Dialog, EmptyState, Skeleton } from '@alumni/ui';

import { attendeesQuery, useAttendeesExport } from '@/entities/events';
import { MemberByline } from '@/entities/members';
import { useWorkspace } from '@/entities/workspace';
import { PagedList } from '@/shared/ui';
import { WriteToGroupButton } from '@/widgets/announcement-form';

const AttendeeList = ({ eventId }: { eventId: string }) => (
  <PagedList
    query={useInfiniteQuery(attendeesQuery(useWorkspace().team.id, eventId))}
    errorTitle="Error Loading Attendees"
    skeleton={<Skeleton className="h-10" />}
    empty={<EmptyState>Nobody has said yes yet.</EmptyState>}
    keyOf={({ id }) => id}
    className="space-y-3"
  >
    {(member) => (
      <MemberByline
        member={member}
        detail={member.guests > 0 ? `With ${countOf(member.guests, 'guest')}` : undefined}
      />
    )}
  </PagedList>
);

export const AttendeesDialog = ({ event, onClose }: { event: TeamEvent; onClose: () => void }) => {
  const { me } = useWorkspace();
  const csv = useAttendeesExport();
  return (
    <Dialog
      open
      onOpenChange={onClose}
      title="Attendees"
      description={event.title}
      footer={
        canManagePost(me, event.author?.id ?? null) &&
        event.attendeeCount > 0 && (
          <>
            <WriteToGroupButton group={{ event }} />
            <Button
              variant="outline"
              pending={csv.isPending}
              onClick={() => csv.mutate({ eventId: event.id })}
            >
              <Download aria-hidden /> Download CSV
            </Button>
          </>
        )
      }
    >
      <AttendeeList eventId={event.id} />
    </Dialog>
  );
};
