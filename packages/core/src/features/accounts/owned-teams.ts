import { Prisma } from '@alumni/db';

/** Rows in the shape of `OwnedTeam`. */
export const ownedTeamsQuery = (userId: string) => Prisma.sql`
  SELECT t.id, t.title,
    EXISTS (SELECT FROM memberships o WHERE o.team_id = t.id AND o.id <> m.id) AS "hasOtherMembers"
  FROM memberships m JOIN teams t ON t.id = m.team_id
  WHERE m.user_id = ${userId}::uuid AND m.role = 'owner' ORDER BY t.title, t.id`;
