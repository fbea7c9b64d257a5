'use client';

import { useQuery } from '@tanstack/react-query';

import { featuredEventQuery } from '@/entities/events';
import { useWorkspace } from '@/entities/workspace';
import { Loaded } from '@/shared/ui';

import { useEventEditor } from '../../model/useEventEditor';
import { EventCard } from '../EventCard';

export const FeaturedEvent = () => {
  const query = useQuery(featuredEventQuery(useWorkspace().team.id));
  const { edit, editor } = useEventEditor();
  return (
    <>
      <Loaded query={query} errorTitle="Error Loading the Featured Event" skeleton={null}>
        {({ event }) =>
          event && (
            <div>
              <EventCard key={event.id} event={event} onEdit={edit} />
            </div>
          )
        }
      </Loaded>
      {editor}
    </>
  );
};
