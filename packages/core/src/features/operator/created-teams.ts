import { Prisma } from '@alumni/db';

import { type Listing, isoTime } from '../../platform/paging';

/** The teams made with a stored code or, for null, with EARLY_ACCESS_CODE, which has no row. */
export const createdTeams = (codeId: Prisma.Sql | null): Listing => ({
  columns: Prisma.sql`t.id, t.title, s.name AS school,
    ${isoTime(Prisma.sql`t.created_at`)} AS "createdAt", o.creator_is_coach AS "creatorIsCoach"`,
  from: Prisma.sql`team_origins o JOIN teams t ON t.id = o.team_id JOIN schools s ON s.id = t.school_id
    WHERE o.access_code_id ${codeId ? Prisma.sql`= ${codeId}` : Prisma.sql`IS NULL`}`,
  order: Prisma.sql`t.created_at DESC, t.id`,
});
