import * as z from 'zod';

import { Prisma } from '@alumni/db';

import { defineRead } from '../../platform/operation';
import { isoTime, newestFirst, olderThan } from '../../platform/paging';
import { selectRows } from '../../platform/runtime';
import { nameOf } from '../members';

const PAGE_SIZE = 25;

interface BlockedTeammate {
  /** Their membership's. */
  id: string;
  name: string;
  teamId: string;
  teamTitle: string;
  createdAt: string;
}

/** Each is listed once, under a team that they share with the caller. One who leaves is still blocked. */
export const listBlocks = defineRead({
  access: 'account',
  input: z.object({ cursor: newestFirst.field }),
  run: async ({ account, input }) => {
    const query = Prisma.sql`
      SELECT them.id, ${nameOf('them')} AS name, t.id AS "teamId", t.title AS "teamTitle",
        ${isoTime(Prisma.sql`b.created_at`)} AS "createdAt"
      FROM blocks b, LATERAL (
        SELECT theirs.* FROM memberships theirs JOIN memberships mine USING (team_id)
        WHERE theirs.user_id = b.blocked_id AND mine.user_id = b.blocker_id
        ORDER BY theirs.joined_at, theirs.id LIMIT 1) them JOIN teams t ON t.id = them.team_id
      WHERE b.blocker_id = ${account.id} AND ${olderThan(Prisma.sql`b.created_at, them.id`, input.cursor)}
      ORDER BY b.created_at DESC, them.id DESC LIMIT ${PAGE_SIZE + 1}`;
    const rows = await selectRows<BlockedTeammate>(query, 'blocks');
    return newestFirst.pageOf(rows, PAGE_SIZE, ({ createdAt, id }) => [createdAt, id]);
  },
});
