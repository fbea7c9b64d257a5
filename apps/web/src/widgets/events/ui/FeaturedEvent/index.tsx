'use client';

import { useQuery } from '@tanstack/react-query';

import { featuredEventQuery } from '@/entities/events';
import { useWorkspace } from '@/entities/workspace';
import { Loaded } from '@/shared/ui';

import { EventCard } from '../EventCard';

export const FeaturedEvent = () => (
  <Loaded
    query={useQuery(featuredEventQuery(useWorkspace().team.id))}
    errorTitle="Error Loading the Featured Event"
    skeleton={null}
  >
    {({ event }) =>
      event && (
        <div>
          <EventCard key={event.id} event={event} />
        </div>
      )
    }
  </Loaded>
);
