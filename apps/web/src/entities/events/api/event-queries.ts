import { infiniteQueryOptions, queryOptions } from '@tanstack/react-query';

import { teamKey } from '@/entities/workspace';
import { pagedQuery } from '@/shared/api';

import type { EventFilters } from '../model/event-filters';
import { untilNextEnds } from '../model/until-next-ends';
import { eventRoutes } from './event-routes';

export const eventsQuery = (teamId: string, filters: EventFilters) =>
  infiniteQueryOptions({
    ...pagedQuery(teamKey(teamId, 'events', 'list', filters), eventRoutes.list, {
      teamId,
      ...filters,
    }),
    refetchInterval: ({ state }) => untilNextEnds(state.data?.pages.flatMap(({ items }) => items)),
  });

export const attendeesQuery = (teamId: string, eventId: string) =>
  pagedQuery(teamKey(teamId, 'events', 'attendees', eventId), eventRoutes.attendees, {
    teamId,
    eventId,
  });

export const featuredEventQuery = (teamId: string) =>
  queryOptions({
    queryKey: teamKey(teamId, 'events', 'featured'),
    queryFn: () => eventRoutes.featured({ teamId }),
    refetchInterval: ({ state: { data } }) => untilNextEnds(data?.event ? [data.event] : []),
  });

export const placeZoneQuery = (placeId: number) =>
  queryOptions({
    queryKey: ['place-zone', placeId],
    queryFn: () => eventRoutes.placeZone({ placeId: String(placeId) }),
    staleTime: Infinity,
  });
