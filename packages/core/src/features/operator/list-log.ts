import { Prisma } from '@alumni/db';
import { type ConsolePage, type LogRow, listFilters } from '@alumni/domain/operator';

import { defineRead } from '../../platform/operation';
import { everyWordIn, isoTime, selectPage } from '../../platform/paging';

export const listOperatorLog = defineRead({
  access: 'operator',
  input: listFilters().omit({ status: true }),
  run: ({ input: { q, page } }) =>
    selectPage<ConsolePage<LogRow>>(page, {
      columns: Prisma.sql`l.id, l.action, o.email AS operator, u.email AS account, t.title AS team,
        l.detail, ${isoTime(Prisma.sql`l.created_at`)} AS at`,
      from: Prisma.sql`operator_log l LEFT JOIN users o ON o.id = l.operator_id
        LEFT JOIN users u ON u.id = l.about_user_id LEFT JOIN teams t ON t.id = l.about_team_id
        WHERE ${everyWordIn(q, Prisma.sql`l.action, l.detail, o.email, u.email, t.title`)}`,
      order: Prisma.sql`l.created_at DESC, l.id`,
    }),
});
