import { Prisma } from '@alumni/db';

import { type Transaction, selectRows } from '../../platform/runtime';

/** Whether a member, named in any way, has blocked the person behind a membership of the same team. */
export const hasBlocked = async (
  client: Transaction,
  blocker: { id: string } | { userId: string; teamId: string },
  memberId: string,
) =>
  (await client.block.count({
    where: { blocker, blocked: { memberships: { some: { id: memberId } } } },
  })) > 0;

/** The members whom this one has blocked, and those who have blocked them. */
export const blockedEitherWay = async (teamId: string, memberId: string, userId: string) => {
  const query = Prisma.sql`
    SELECT m.id FROM blocks b JOIN memberships m ON m.user_id = b.blocked_id AND m.team_id = ${teamId}
    WHERE b.blocker_id = ${memberId}
    UNION ALL SELECT blocker_id FROM blocks WHERE blocked_id = ${userId}`;
  return new Set(
    (await selectRows<{ id: string }>(query, 'blocked-either-way')).map(({ id }) => id),
  );
};
