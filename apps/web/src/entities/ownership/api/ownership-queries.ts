import { queryOptions } from '@tanstack/react-query';

import { teamKey } from '@/entities/workspace';

import { ownershipRoutes } from './ownership-routes';

export const claimsQuery = (teamId: string) =>
  queryOptions({
    queryKey: teamKey(teamId, 'admin', 'claims'),
    queryFn: () => ownershipRoutes.claims({ teamId }),
  });

export const ownClaimQuery = (teamId: string) =>
  queryOptions({
    queryKey: teamKey(teamId, 'admin', 'own-claim'),
    queryFn: () => ownershipRoutes.ownClaim({ teamId }),
  });
