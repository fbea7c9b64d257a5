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

/** On all the caller's teams. Someone who has left is listed again, still blocked, if they return. */
export const listBlocks = defineRead({
  access: 'account',
  input: z.object({ cursor: newestFirst.field }),
  run: async ({ account, input }) => {
    const query = Prisma.sql`
      SELECT them.id, ${nameOf('them')} AS name, t.id AS "teamId", t.title AS "teamTitle",
        ${isoTime(Prisma.sql`b.created_at`)} AS "createdAt"
      FROM memberships me JOIN blocks b ON b.blocker_id = me.id JOIN teams t ON t.id = me.team_id
        JOIN memberships them ON them.user_id = b.blocked_id AND them.team_id = me.team_id
      WHERE me.user_id = ${account.id} AND ${olderThan(Prisma.sql`b.created_at, them.id`, input.cursor)}
      ORDER BY b.created_at DESC, them.id DESC LIMIT ${PAGE_SIZE + 1}`;
    const rows = await selectRows<BlockedTeammate>(query, 'blocks');
    return newestFirst.pageOf(rows, PAGE_SIZE, ({ createdAt, id }) => [createdAt, id]);
  },
});
