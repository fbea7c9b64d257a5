import { queryOptions } from '@tanstack/react-query';

import { noticesQuery } from '@/entities/notices';
import { myTeamsQuery } from '@/entities/teams';
import { teamKey } from '@/entities/workspace';
import { pagedQuery } from '@/shared/api';

import { joiningRoutes } from './joining-routes';

const WAITING_POLL_MS = 10_000;

export const joinRequestsQuery = (teamId: string) =>
  pagedQuery(teamKey(teamId, 'admin', 'join-requests'), joiningRoutes.requests, { teamId });

/** Polled while any is waiting. A request that has gone has become a team or a notice. */
export const sentJoinRequestsQuery = queryOptions({
  queryKey: ['sent-join-requests'],
  queryFn: async ({ client }) => {
    const sent = await joiningRoutes.sentRequests();
    await Promise.all(
      [myTeamsQuery, noticesQuery].map(({ queryKey }) => client.invalidateQueries({ queryKey })),
    );
    return sent;
  },
  refetchInterval: ({ state }) => (state.data?.items.length ? WAITING_POLL_MS : false),
});
