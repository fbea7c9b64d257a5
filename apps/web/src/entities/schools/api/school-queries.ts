import { queryOptions } from '@tanstack/react-query';

import { schoolRoutes } from './school-routes';

export const schoolsQuery = (q: string) =>
  queryOptions({
    queryKey: ['schools', q],
    queryFn: () => schoolRoutes.search({ q }),
  });
