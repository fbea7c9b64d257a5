'use client';

import { EVENT_LIMITS, type TeamEvent } from '@alumni/domain/events';
import { countOf } from '@alumni/domain/text';
import { Select } from '@alumni/ui';

import { useRsvp } from '@/entities/events';

const OPTIONS = Array.from({ length: EVENT_LIMITS.guests + 1 }, (_, value) => ({
  value,
  label: value === 0 ? 'No guests' : `With ${countOf(value, 'guest')}`,
}));

export const GuestsSelect = ({ event: { id, title, ownGuests } }: { event: TeamEvent }) => {
  const rsvp = useRsvp({ scope: { id: `guests-${id}` } });
  return (
    <Select
      aria-label={`Your guests at ${title}`}
      className="w-40"
      options={OPTIONS}
      value={rsvp.isPending ? rsvp.variables.guests : ownGuests}
      onChange={(guests) => rsvp.mutate({ eventId: id, isAttending: true, guests })}
    />
  );
};
