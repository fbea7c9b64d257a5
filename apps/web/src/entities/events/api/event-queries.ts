import { queryOptions } from '@tanstack/react-query';

import { teamKey } from '@/entities/workspace';
import { pagedQuery } from '@/shared/api';

import type { EventFilters } from '../model/event-filters';
import { eventRoutes } from './event-routes';

export const eventsQuery = (teamId: string, filters: EventFilters) =>
  pagedQuery(teamKey(teamId, 'events', 'list', filters), eventRoutes.list, { teamId, ...filters });

export const attendeesQuery = (teamId: string, eventId: string) =>
  pagedQuery(teamKey(teamId, 'events', 'attendees', eventId), eventRoutes.attendees, {
    teamId,
    eventId,
  });

export const featuredEventQuery = (teamId: string) =>
  queryOptions({
    queryKey: teamKey(teamId, 'events', 'featured'),
    queryFn: () => eventRoutes.featured({ teamId }),
  });
