'use client';

import { Pin, PinOff } from 'lucide-react';

import type { TeamEvent } from '@alumni/domain/events';
import { can, canDeletePost } from '@alumni/domain/permissions';
import { Badge, IconButton } from '@alumni/ui';

import { usePinEvent, useRemoveEvent } from '@/entities/events';
import { PostCard } from '@/entities/members';
import { useWorkspace } from '@/entities/workspace';
import { DeleteButton } from '@/shared/ui';

import { AttendeesButton } from '../AttendeesButton';
import { EventSummary } from '../EventSummary';
import { RsvpButton } from '../RsvpButton';

export const EventCard = ({ event }: { event: TeamEvent }) => {
  const { id, title, author, isPinned, isPast } = event;
  const { me } = useWorkspace();
  const pin = usePinEvent();
  const remove = useRemoveEvent();

  const actions = (
    <>
      <AttendeesButton event={event} />
      {!isPast && <RsvpButton event={event} />}
      <div className="flex gap-2 empty:hidden">
        {can(me, 'posts.moderate') && (isPinned || !isPast) && (
          <IconButton
            label={`${isPinned ? 'Unpin' : 'Pin'} ${title}`}
            pending={pin.isPending}
            onClick={() => pin.mutate({ eventId: id, isPinned: !isPinned })}
          >
            {isPinned ? <PinOff /> : <Pin />}
          </IconButton>
        )}
        {canDeletePost(me, author?.id ?? null) && (
          <DeleteButton
            label={`Delete ${title}`}
            title="Delete Event"
            description={`"${title}" and its RSVPs will be deleted for everyone.`}
            write={remove}
            input={{ eventId: id }}
          />
        )}
      </div>
    </>
  );

  return (
    <PostCard
      author={author}
      detail="Posted this event"
      actions={actions}
      className={isPinned ? 'shadow-hard' : undefined}
    >
      <EventSummary
        event={event}
        badge={
          isPinned && (
            <Badge tone="event">
              <Pin aria-hidden /> {isPast ? 'Pinned' : 'Featured event'}
            </Badge>
          )
        }
      />
    </PostCard>
  );
};
