import { Prisma } from '@alumni/db';

import { defineTimedJob } from '../../platform/queue';
import { db } from '../../platform/runtime';

// Counting every team at each view would take time in step with the whole site. So counts are
// kept, and only a team that has changed since is counted afresh. They are never out of date.

export const TALLIED_TEAMS = Prisma.sql`teams t LEFT JOIN team_changes c ON c.team_id = t.id
  LEFT JOIN team_tallies kept ON kept.team_id = t.id`;

/** Counters only rise, so their sum moves whenever one of them does. */
const VERSION = Prisma.sql`(coalesce((c.counters -> 'members')::bigint, 0)
  + coalesce((c.counters -> 'roster')::bigint, 0))`;

const COUNTS = {
  members: Prisma.sql`memberships WHERE team_id = t.id`,
  roster: Prisma.sql`roster_records WHERE team_id = t.id`,
  invited: Prisma.sql`invitations WHERE team_id = t.id AND sent_count > 0`,
  accepted: Prisma.sql`invitations WHERE team_id = t.id AND accepted_at IS NOT NULL`,
};

/** The columns `members`, `roster`, `invited` and `accepted` of `TALLIED_TEAMS`. */
export const TALLIES = Prisma.join(
  Object.entries(COUNTS).map(
    ([name, rows]) => Prisma.sql`CASE WHEN kept.version = ${VERSION} THEN kept.${Prisma.raw(name)}
      ELSE (SELECT count(*)::int FROM ${rows}) END AS ${Prisma.raw(name)}`,
  ),
);

export const tallyTeams = defineTimedJob('tally-teams', '* * * * *', async () => {
  await db().$executeRaw(Prisma.sql`
    INSERT INTO team_tallies (team_id, version, members, roster, invited, accepted)
    SELECT t.id, ${VERSION}, ${TALLIES} FROM ${TALLIED_TEAMS}
    WHERE kept.version IS DISTINCT FROM ${VERSION} ORDER BY t.id FOR KEY SHARE OF t SKIP LOCKED
    ON CONFLICT (team_id) DO UPDATE SET version = excluded.version, members = excluded.members,
      roster = excluded.roster, invited = excluded.invited, accepted = excluded.accepted`);
});
