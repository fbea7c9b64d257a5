import { Prisma } from '@alumni/db';

/** Inside a query: whether the viewer has blocked the member whose id `column` holds. */
export const isBlockedBy = (viewerId: string, column: Prisma.Sql) => Prisma.sql`EXISTS (
  SELECT FROM blocks JOIN memberships blocked ON blocked.user_id = blocked_id
    JOIN memberships blocker ON blocker.user_id = blocker_id
  WHERE blocker.id = ${viewerId}::uuid AND blocked.id = ${column})`;
