import { Prisma } from '@alumni/db';
import { type AddedSchoolRow, type ConsolePage, listFilters } from '@alumni/domain/operator';

import { defineRead } from '../../platform/operation';
import { everyWordIn, hasStatus, isoTime, selectPage } from '../../platform/paging';

/** The schools that are not from the bundled list; those awaiting a decision come first. */
export const listAddedSchools = defineRead({
  access: 'operator',
  input: listFilters('proposed', 'approved'),
  run: ({ input: { q, status, page } }) =>
    selectPage<ConsolePage<AddedSchoolRow>>(page, {
      columns: Prisma.sql`id, name, city, state, status = 'approved' AS "isApproved",
        ${isoTime(Prisma.sql`created_at`)} AS "addedAt",
        (SELECT count(*)::int FROM teams WHERE school_id = s.id) AS "teamCount"`,
      from: Prisma.sql`schools s WHERE status IN ('proposed', 'approved')
        AND ${hasStatus(status, Prisma.sql`status`)} AND ${everyWordIn(q, Prisma.sql`name, city, state`)}`,
      order: Prisma.sql`status, created_at DESC, id`,
    }),
});
