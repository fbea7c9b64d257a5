import * as z from 'zod';

import { Prisma } from '@alumni/db';
import type { RemovedPerson } from '@alumni/domain/roles';

import { defineRead } from '../../platform/operation';
import { isoTime, newestFirst, olderThan } from '../../platform/paging';
import { selectRows } from '../../platform/runtime';
import { nameOf } from '../members';

const PAGE_SIZE = 25;

export const listRemovals = defineRead({
  access: 'members.manage',
  input: z.object({ cursor: newestFirst.field }),
  run: async ({ teamId, input }) => {
    const query = Prisma.sql`
      SELECT r.id, ${nameOf('u')} AS name, ${isoTime(Prisma.sql`r.created_at`)} AS "removedAt"
      FROM removals r JOIN users u ON u.id = r.user_id
      WHERE r.team_id = ${teamId} AND ${olderThan(Prisma.sql`r.created_at, r.id`, input.cursor)}
      ORDER BY r.created_at DESC, r.id DESC LIMIT ${PAGE_SIZE + 1}`;
    const rows = await selectRows<RemovedPerson>(query, 'removals');
    return newestFirst.pageOf(rows, PAGE_SIZE, (last) => [last.removedAt, last.id]);
  },
});
