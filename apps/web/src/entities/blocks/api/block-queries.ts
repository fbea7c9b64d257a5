import { pagedQuery } from '@/shared/api';

import { blockRoutes } from './block-routes';

export const blocksQuery = pagedQuery(
  ['blocks'],
  (page: { cursor?: string }) => blockRoutes.list(page),
  {},
);
