'use client';

import { type ReactNode, useState } from 'react';

import { ChevronDown, Clock, MapPin } from 'lucide-react';

import {
  type TeamEvent,
  eventTimeParts,
  formatEventTime,
  whereEventIs,
} from '@alumni/domain/events';
import { Button, cn } from '@alumni/ui';

import { LinkedText } from '@/shared/linked-text';

interface EventSummaryProps {
  event: Pick<TeamEvent, 'title' | 'description' | 'startsAt' | 'timezone' | 'venue' | 'location'> &
    Partial<Pick<TeamEvent, 'endsAt'>>;
  badge?: ReactNode;
}

/** What, when and where. On narrow screens the description folds away. */
export const EventSummary = ({ event, badge }: EventSummaryProps) => {
  const [isExpanded, setExpanded] = useState(false);
  const { month, day } = eventTimeParts(event);

  return (
    <>
      <div className="flex items-start gap-4">
        <div aria-hidden className="w-16 shrink-0 frame text-center">
          <div className="inverse py-1 label-mono">{month}</div>
          <div className="pt-3 pb-2.5 font-scoreboard text-xl leading-none">{day}</div>
        </div>
        <div className="min-w-0 space-y-1.5 [&_p_svg]:mt-0.5 [&_p_svg]:size-4 [&_p_svg]:shrink-0">
          {badge}
          <h2 className="text-xl leading-tight font-bold">{event.title}</h2>
          <p className="flex gap-2">
            <Clock aria-hidden /> <time dateTime={event.startsAt}>{formatEventTime(event)}</time>
          </p>
          <p className="flex gap-2">
            <MapPin aria-hidden /> {whereEventIs(event)}
          </p>
        </div>
      </div>
      {event.description && (
        <div>
          <Button
            variant="ghost"
            size="sm"
            className="-ml-3 wide:hidden"
            aria-expanded={isExpanded}
            onClick={() => setExpanded(!isExpanded)}
          >
            Details <ChevronDown aria-hidden className={cn(isExpanded && 'rotate-180')} />
          </Button>
          <p className={cn('text-base whitespace-pre-wrap', !isExpanded && 'max-wide:hidden')}>
            <LinkedText text={event.description} />
          </p>
        </div>
      )}
    </>
  );
};
