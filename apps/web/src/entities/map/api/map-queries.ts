import { queryOptions } from '@tanstack/react-query';

import type { MemberFilter } from '@alumni/domain/members';
import type { Pulse } from '@alumni/domain/workspace';

import { untilNextEnds } from '@/entities/events';
import { teamKey } from '@/entities/workspace';
import { pagedQuery } from '@/shared/api';

import { mapRoutes } from './map-routes';

/** These hold members and events. The poll refetches them for the first, and the key moves with the second. */
const mapKey = (teamId: string, pulse: Pulse | undefined, ...rest: unknown[]) =>
  teamKey(teamId, 'members', 'map', pulse?.counters.events ?? 0, ...rest);

export const teamMapQuery = (teamId: string, pulse: Pulse | undefined, filter: MemberFilter) =>
  queryOptions({
    queryKey: mapKey(teamId, pulse, filter),
    queryFn: () => mapRoutes.get({ teamId, ...filter }),
    refetchInterval: ({ state }) => untilNextEnds(state.data?.events),
  });

export const mapOriginsQuery = (teamId: string, pulse: Pulse | undefined) =>
  queryOptions({
    queryKey: mapKey(teamId, pulse, 'origins'),
    queryFn: () => mapRoutes.origins({ teamId }),
  });

export type RosterLayerFilter = Pick<MemberFilter, 'q' | 'near' | 'miles'>;

export const rosterLayerQuery = (teamId: string, filter: RosterLayerFilter) =>
  queryOptions({
    queryKey: teamKey(teamId, 'roster', 'map', filter),
    queryFn: () => mapRoutes.roster({ teamId, ...filter }),
  });

export const missingPeopleQuery = (
  teamId: string,
  filter: RosterLayerFilter & { place: number[] },
) =>
  pagedQuery(teamKey(teamId, 'roster', 'map-people', filter), mapRoutes.missing, {
    teamId,
    ...filter,
  });
