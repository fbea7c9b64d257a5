import { Prisma } from '@alumni/db';
import { type CodesPage, listFilters } from '@alumni/domain/operator';

import { defineRead } from '../../platform/operation';
import { everyWordIn, hasStatus, isoTime, itemsOf, selectPage } from '../../platform/paging';
import { settings } from '../../platform/settings';
import { CODE_STATUS } from './code-status';
import { createdTeams } from './created-teams';

const NEWEST_FEW = Prisma.sql`LIMIT 3`;

const teamColumns = (codeId: Prisma.Sql | null) => {
  const teams = createdTeams(codeId);
  return Prisma.sql`${itemsOf(teams, NEWEST_FEW)} AS teams,
    (SELECT count(*)::int FROM ${teams.from}) AS "teamCount"`;
};

const SENT_TO = Prisma.sql`(SELECT min(email) FROM waitlist WHERE access_code_id = c.id)`;
const SEARCHED = Prisma.sql`c.code, c.label, ${SENT_TO},
  (SELECT string_agg(t.title, ' ') FROM ${createdTeams(Prisma.sql`c.id`).from})`;
const STAGE = Prisma.sql`CASE ${CODE_STATUS} WHEN 'live' THEN 'live' ELSE 'ended' END`;

export const listCodes = defineRead({
  access: 'operator',
  input: listFilters('live', 'ended'),
  run: ({ input: { q, status, page } }) =>
    selectPage<CodesPage>(
      page,
      {
        columns: Prisma.sql`c.id, c.code, c.label, ${CODE_STATUS} AS status, c.uses,
          c.max_uses AS "maxUses", ${isoTime(Prisma.sql`c.expires_at`)} AS "expiresAt",
          ${SENT_TO} AS "sentTo", ${teamColumns(Prisma.sql`c.id`)}`,
        from: Prisma.sql`access_codes c WHERE ${hasStatus(status, STAGE)} AND ${everyWordIn(q, SEARCHED)}`,
        order: Prisma.sql`c.created_at DESC, c.id`,
      },
      Prisma.sql`(SELECT row_to_json(standing) FROM (
        SELECT ${settings().earlyAccessCode ?? null}::text AS code, ${teamColumns(null)}) standing) AS standing`,
    ),
});
