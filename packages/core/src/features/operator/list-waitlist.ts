import { Prisma } from '@alumni/db';
import type { WaitlistPage } from '@alumni/domain/operator';

import { defineRead } from '../../platform/operation';
import { selectPage } from '../../platform/paging';
import { STAGE_COUNTS, waitlistFilters, waitlistRows } from './waitlist-rows';

export const listWaitlist = defineRead({
  access: 'operator',
  input: waitlistFilters,
  run: ({ input }) =>
    selectPage<WaitlistPage>(
      input.page,
      waitlistRows(input),
      Prisma.sql`${STAGE_COUNTS} AS counts`,
    ),
});
