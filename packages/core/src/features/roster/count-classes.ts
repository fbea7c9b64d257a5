import { Prisma } from '@alumni/db';
import { noInput } from '@alumni/domain/fields';
import type { ClassCounts, ClassCoverage } from '@alumni/domain/roster';

import { defineRead } from '../../platform/operation';
import { db, selectRows } from '../../platform/runtime';
import { DAY } from '../../platform/time';
import { INVITATION_STATE, invitationJoin } from '../invitation-states';
import { IS_MISSING } from './record-sql';
import { requireRoster } from './roster-access';

const countOf = (condition: Prisma.Sql) => Prisma.sql`(count(*) FILTER (WHERE ${condition}))::int`;

const CLASS_COUNTS = Prisma.sql`r.shown_year AS year,
  ${countOf(Prisma.sql`r.still_alive`)} AS living,
  ${countOf(Prisma.sql`r.still_alive AND r.is_joined`)} AS joined,
  ${countOf(Prisma.sql`NOT r.still_alive`)} AS memoriam`;

const byClass = (teamId: string) => Prisma.sql`
  WHERE r.team_id = ${teamId} AND r.second_record_of IS NULL
  GROUP BY r.shown_year ORDER BY r.shown_year DESC NULLS LAST`;

/** Class years are bounded, so this list is too. */
export const listRosterClasses = defineRead({
  access: 'team.view',
  input: noInput,
  run: async ({ teamId }): Promise<{ items: ClassCounts[] }> => {
    await requireRoster(db(), teamId);
    const query = Prisma.sql`SELECT ${CLASS_COUNTS} FROM roster_records r ${byClass(teamId)}`;
    return { items: await selectRows<ClassCounts>(query) };
  },
});

export const getRosterCoverage = defineRead({
  access: 'roster.manage',
  input: noInput,
  run: async ({ teamId }): Promise<{ items: ClassCoverage[] }> => ({
    items: await selectRows<ClassCoverage>(Prisma.sql`
      SELECT ${CLASS_COUNTS},
        ${countOf(Prisma.sql`${IS_MISSING} AND i.record_id IS NOT NULL AND ${INVITATION_STATE} IN ('queued', 'sent')`)} AS invited,
        ${countOf(Prisma.sql`${IS_MISSING} AND r.email IS NULL`)} AS "noAddress",
        ${countOf(Prisma.sql`r.still_alive AND r.membership_id IN (
          SELECT id FROM memberships
          WHERE team_id = ${teamId} AND joined_at >= date_trunc('month', now(), 'UTC'))`)} AS "joinedThisMonth"
      FROM roster_records r ${invitationJoin} ${byClass(teamId)}`),
  }),
});

const NEW_TEAM_FOR_MS = 90 * DAY;

/** How far a new team has come with its first steps. */
export const getTeamChecklist = defineRead({
  access: 'roster.manage',
  input: noInput,
  run: async ({ teamId }) => {
    const any = { where: { teamId }, select: { teamId: true } };
    const team = await db().team.findUniqueOrThrow({
      where: { id: teamId },
      select: { createdAt: true },
    });
    return {
      isNewTeam: Date.now() - team.createdAt.getTime() < NEW_TEAM_FOR_MS,
      hasRoster: (await db().rosterRecord.findFirst(any)) !== null,
      hasInvited: (await db().invitation.findFirst(any)) !== null,
      hasEvent: (await db().event.findFirst(any)) !== null,
    };
  },
});
