import { Prisma } from '@alumni/db';

import { type Transaction, selectRows } from '../../platform/runtime';

/** Whether someone, named as a member or by address, has blocked the person behind a membership. */
export const hasBlocked = async (
  client: Transaction,
  blocker: { id: string } | { userId: string; teamId: string } | { email: string },
  memberId: string,
) =>
  (await client.block.count({
    where: {
      blocker: 'email' in blocker ? blocker : { memberships: { some: blocker } },
      blocked: { memberships: { some: { id: memberId } } },
    },
  })) > 0;

/** The members whom this person has blocked, and those who have blocked them. */
export const blockedEitherWay = async (teamId: string, userId: string) => {
  const query = Prisma.sql`
    SELECT id FROM memberships WHERE team_id = ${teamId} AND user_id IN (
      SELECT blocked_id FROM blocks WHERE blocker_id = ${userId}
      UNION ALL SELECT blocker_id FROM blocks WHERE blocked_id = ${userId})`;
  return new Set(
    (await selectRows<{ id: string }>(query, 'blocked-either-way')).map(({ id }) => id),
  );
};
