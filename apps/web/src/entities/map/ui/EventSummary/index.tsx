'use client';

import { formatEventTime, whereEventIs } from '@alumni/domain/events';
import type { MapEvent } from '@alumni/domain/map';
import { Button } from '@alumni/ui';

import { useWorkspace } from '@/entities/workspace';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';

export const EventSummary = ({ event }: { event: MapEvent }) => (
  <div className="min-w-0 wrap-anywhere">
    <div className="font-bold">{event.title}</div>
    <time dateTime={event.startsAt} className="block">
      {formatEventTime(event)}
    </time>
    <div className="text-subtle">{whereEventIs(event)}</div>
    <Button asChild size="sm" className="mt-2">
      <Link
        href={paths.team(useWorkspace().team.id, 'events', { event: event.id })}
        aria-label={`View More about ${event.title}`}
      >
        View More
      </Link>
    </Button>
  </div>
);
