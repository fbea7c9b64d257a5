import { Prisma } from '@alumni/db';

/** Whether membership `m` is not in memoriam. It goes by id, so that lists still read only an index. */
export const isLiving = (teamId: string) =>
  Prisma.sql`m.id NOT IN (SELECT id FROM memberships WHERE team_id = ${teamId} AND in_memoriam)`;
