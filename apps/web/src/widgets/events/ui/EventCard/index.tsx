'use client';

import { CalendarPlus, Pencil, Pin, PinOff } from 'lucide-react';

import type { TeamEvent } from '@alumni/domain/events';
import { can, canManagePost } from '@alumni/domain/permissions';
import { Badge, IconButton } from '@alumni/ui';

import { useCalendarFile, usePinEvent, useRemoveEvent } from '@/entities/events';
import { PostCard } from '@/entities/members';
import { useWorkspace } from '@/entities/workspace';
import { DeleteButton } from '@/shared/ui';

import { AttendeesButton } from '../AttendeesButton';
import { EventSummary } from '../EventSummary';
import { RsvpButton } from '../RsvpButton';
import { GuestsSelect } from '../lazy-dialogs';

interface EventCardProps {
  event: TeamEvent;
  onEdit: (event: TeamEvent) => void;
}

export const EventCard = ({ event, onEdit }: EventCardProps) => {
  const { id, title, author, isPinned, isPast } = event;
  const { me } = useWorkspace();
  const pin = usePinEvent();
  const remove = useRemoveEvent();
  const calendar = useCalendarFile();
  const canManage = canManagePost(me, author?.id ?? null);

  const actions = (
    <>
      <AttendeesButton event={event} />
      {!isPast && <RsvpButton event={event} />}
      {!isPast && event.isAttending && <GuestsSelect event={event} />}
      <div className="flex gap-2 empty:hidden">
        {!isPast && (
          <IconButton
            label={`Add ${title} to your calendar`}
            pending={calendar.isPending}
            onClick={() => calendar.mutate({ eventId: id })}
          >
            <CalendarPlus />
          </IconButton>
        )}
        {canManage && (
          <IconButton label={`Edit ${title}`} onClick={() => onEdit(event)}>
            <Pencil />
          </IconButton>
        )}
        {can(me, 'posts.moderate') && (isPinned || !isPast) && (
          <IconButton
            label={`${isPinned ? 'Unpin' : 'Pin'} ${title}`}
            pending={pin.isPending}
            onClick={() => pin.mutate({ eventId: id, isPinned: !isPinned })}
          >
            {isPinned ? <PinOff /> : <Pin />}
          </IconButton>
        )}
        {canManage && (
          <DeleteButton
            label={`Delete ${title}`}
            title="Delete Event"
            description={`"${title}" and its RSVPs will be deleted for everyone.${isPast || event.attendeeCount === 0 ? '' : ' Its attendees get an email.'}`}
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
