import { queryOptions } from '@tanstack/react-query';

import { noticeRoutes } from './notice-routes';

export const noticesQuery = queryOptions({
  queryKey: ['notices'],
  queryFn: () => noticeRoutes.list(),
});
