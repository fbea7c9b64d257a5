'use client';

import { useState } from 'react';

import { useInfiniteQuery } from '@tanstack/react-query';
import { Plus } from 'lucide-react';
import { useQueryStates } from 'nuqs';

import type { EventPeriod } from '@alumni/domain/events';
import { Button, EmptyState, Select, Skeleton } from '@alumni/ui';

import { type EventFilters, eventFilterParsers, eventsQuery } from '@/entities/events';
import { TeamPageTop, useWorkspace } from '@/entities/workspace';
import { PagedList } from '@/shared/ui';
import { EventCard, EventEditorDialog, SampleEvent, useEventEditor } from '@/widgets/events';

const PERIOD_OPTIONS = [
  { value: 'upcoming', label: 'Upcoming Events' },
  { value: 'past', label: 'Past Events' },
] as const;

const NoEvents = ({ when, event }: EventFilters) => {
  if (event) return <EmptyState>That event has been deleted.</EmptyState>;
  if (when === 'past') return <EmptyState>No past events to show.</EmptyState>;
  return (
    <div className="space-y-4">
      <EmptyState>Feeling bored? Create an event and let the RSVPs flow in!</EmptyState>
      <SampleEvent />
    </div>
  );
};

export const TeamEventsPage = () => {
  const [filters, setFilters] = useQueryStates(eventFilterParsers, { history: 'push' });
  const [isPosting, setPosting] = useState(false);
  const query = useInfiniteQuery(eventsQuery(useWorkspace().team.id, filters));
  const { edit, editor } = useEventEditor();
  const show = (when: EventPeriod) => void setFilters({ when, event: null });

  return (
    <>
      <TeamPageTop
        title="Events & Networking"
        actions={
          <>
            {filters.event ? (
              <Button variant="outline" onClick={() => show('upcoming')}>
                See All Events
              </Button>
            ) : (
              <Select
                aria-label="Which events"
                className="w-48"
                options={PERIOD_OPTIONS}
                value={filters.when}
                onChange={show}
              />
            )}
            <Button onClick={() => setPosting(true)}>
              <Plus aria-hidden /> Post Event
            </Button>
          </>
        }
      />
      <PagedList
        query={query}
        errorTitle="Error Loading Events"
        skeleton={<Skeleton className="h-48" />}
        empty={<NoEvents {...filters} />}
        keyOf={({ id }) => id}
        screenful={4}
        className="space-y-4"
      >
        {(event) => <EventCard event={event} onEdit={edit} />}
      </PagedList>
      {editor}
      {isPosting && (
        <EventEditorDialog
          onClose={() => setPosting(false)}
          onSaved={({ id }) => {
            setPosting(false);
            void setFilters({ event: id });
          }}
        />
      )}
    </>
  );
};
