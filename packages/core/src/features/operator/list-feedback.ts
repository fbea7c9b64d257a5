import { Prisma } from '@alumni/db';
import { type ConsolePage, type FeedbackRow, listFilters } from '@alumni/domain/operator';

import { defineRead } from '../../platform/operation';
import { everyWordIn, isoTime, selectPage } from '../../platform/paging';

export const listFeedback = defineRead({
  access: 'operator',
  input: listFilters().omit({ status: true }),
  run: ({ input: { q, page } }) =>
    selectPage<ConsolePage<FeedbackRow>>(page, {
      columns: Prisma.sql`f.id, f.content, u.first_name || ' ' || u.last_name AS name, u.email,
        ${isoTime(Prisma.sql`f.created_at`)} AS "sentAt"`,
      from: Prisma.sql`feedback f JOIN users u ON u.id = f.user_id
        WHERE ${everyWordIn(q, Prisma.sql`f.content, u.email, u.first_name, u.last_name`)}`,
      order: Prisma.sql`f.created_at DESC, f.id`,
    }),
});
