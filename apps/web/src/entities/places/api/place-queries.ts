import { queryOptions } from '@tanstack/react-query';

import { placeRoutes } from './place-routes';

export const placesQuery = (query: { q: string } | { id: number | null }) =>
  queryOptions({
    queryKey: ['places', query],
    queryFn: () => placeRoutes.search('q' in query ? query : { id: query.id?.toString() }),
    staleTime: Infinity,
  });
