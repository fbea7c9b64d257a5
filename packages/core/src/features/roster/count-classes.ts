import { Prisma } from '@alumni/db';
import { noInput } from '@alumni/domain/fields';
import type { ClassCoverage } from '@alumni/domain/roster';

import { defineRead } from '../../platform/operation';
import { db, selectRows } from '../../platform/runtime';
import { DAY } from '../../platform/time';
import { INVITATION_STATE, IS_REFUSED, invitationJoin } from '../invitation-states';
import { IS_MISSING } from './record-sql';
import { requireRoster } from './roster-access';

const countOf = (condition: Prisma.Sql) => Prisma.sql`(count(*) FILTER (WHERE ${condition}))::int`;

/** Class years are bounded, so this list is too. */
export const listRosterClasses = defineRead({
  access: 'team.view',
  input: noInput,
  run: async ({ teamId }): Promise<{ years: number[] }> => {
    await requireRoster(db(), teamId);
    const classes = await db().rosterRecord.groupBy({
      by: 'shownYear',
      where: { teamId },
      orderBy: { shownYear: 'desc' },
    });
    return { years: classes.flatMap(({ shownYear }) => shownYear ?? []) };
  },
});

export const getRosterCoverage = defineRead({
  access: 'roster.manage',
  input: noInput,
  run: async ({ teamId }): Promise<{ items: ClassCoverage[] }> => ({
    items: await selectRows<ClassCoverage>(Prisma.sql`
      SELECT r.shown_year AS year,
        ${countOf(Prisma.sql`r.still_alive`)} AS living,
        ${countOf(Prisma.sql`r.still_alive AND r.is_joined`)} AS joined,
        ${countOf(Prisma.sql`${IS_MISSING} AND i.record_id IS NOT NULL AND ${INVITATION_STATE} IN ('queued', 'sent')`)} AS invited,
        ${countOf(Prisma.sql`${IS_MISSING} AND r.email IS NULL`)} AS "noAddress",
        ${countOf(Prisma.sql`${IS_MISSING} AND ${IS_REFUSED}`)} AS refused,
        ${countOf(Prisma.sql`r.still_alive AND r.membership_id IN (
          SELECT id FROM memberships
          WHERE team_id = ${teamId} AND joined_at >= date_trunc('month', now(), 'UTC'))`)} AS "joinedThisMonth"
      FROM roster_records r ${invitationJoin}
      WHERE r.team_id = ${teamId} AND r.second_record_of IS NULL
      GROUP BY r.shown_year ORDER BY r.shown_year DESC NULLS LAST`),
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
