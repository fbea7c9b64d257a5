import { queryOptions } from '@tanstack/react-query';

import { type Pulse, TEAM_PARTS } from '@alumni/domain/workspace';

import { teamKey } from './team-keys';
import { workspaceRoutes } from './workspace-routes';

export const workspaceQuery = (teamId: string) =>
  queryOptions({
    queryKey: teamKey(teamId, 'team', 'workspace'),
    queryFn: () => workspaceRoutes.get({ teamId }),
  });

/** The one poll. Its arrival marks the parts that moved as stale, which refetches those on screen. */
export const pulseQuery = (teamId: string) =>
  queryOptions({
    queryKey: ['pulse', teamId],
    staleTime: 2000,
    retry: false,
    queryFn: async ({ client, queryKey }) => {
      const pulse = await workspaceRoutes.pulse({ teamId });
      const seen = client.getQueryData<Pulse>(queryKey)?.counters;
      const moved = TEAM_PARTS.filter((part) => seen?.[part] !== pulse.counters[part]);
      await Promise.all([
        ...moved.map((part) => client.invalidateQueries({ queryKey: teamKey(teamId, part) })),
        // A refetch that failed would otherwise wait for its part to move again.
        client.refetchQueries(
          {
            queryKey: ['team', teamId],
            type: 'active',
            predicate: ({ state }) => state.status === 'error' && state.data !== undefined,
          },
          { cancelRefetch: false },
        ),
      ]);
      return pulse;
    },
  });

export const waitingQuery = (teamId: string) =>
  queryOptions({
    queryKey: teamKey(teamId, 'admin', 'waiting'),
    queryFn: () => workspaceRoutes.waiting({ teamId }),
  });
