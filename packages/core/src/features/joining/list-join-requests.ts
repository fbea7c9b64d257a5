import * as z from 'zod';

import { Prisma } from '@alumni/db';
import type { JoinRequest } from '@alumni/domain/joining';

import { defineRead } from '../../platform/operation';
import { defineCursor } from '../../platform/paging';
import { selectPrepared } from '../../platform/runtime';

const PAGE_SIZE = 25;

type Position = Pick<JoinRequest, 'createdAt' | 'id'>;

const cursor = defineCursor('join-requests', z.object({ createdAt: z.string(), id: z.string() }));

const waitingAfter = (teamId: string, after: Position | null) => Prisma.sql`
  SELECT r.id, u.first_name AS "firstName", u.last_name AS "lastName", u.email,
    r.profile -> 'type' AS type, r.profile -> 'classYear' AS "classYear",
    r.profile -> 'playedAs' AS "playedAs",
    coalesce(r.profile -> 'position', r.profile -> 'coachRole') AS part,
    to_json(r.created_at) AS "createdAt"
  FROM join_requests r JOIN users u ON u.id = r.user_id
  WHERE r.team_id = ${teamId}
    ${after ? Prisma.sql`AND (r.created_at, r.id) > (${after.createdAt}::timestamptz, ${after.id}::uuid)` : Prisma.empty}
  ORDER BY r.created_at, r.id LIMIT ${PAGE_SIZE + 1}`;

/** Whoever has waited longest comes first. */
export const listJoinRequests = defineRead({
  access: 'members.manage',
  input: z.object({ cursor: cursor.field }),
  run: async ({ teamId, input }) =>
    cursor.pageOf(
      await selectPrepared<JoinRequest>(waitingAfter(teamId, input.cursor)),
      PAGE_SIZE,
      ({ createdAt, id }) => ({ createdAt, id }),
    ),
});
