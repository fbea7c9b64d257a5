import * as z from 'zod';

import { Prisma } from '@alumni/db';
import {
  STALLED_DAYS,
  THRIVING_MEMBERS,
  type TeamsPage,
  listFilters,
} from '@alumni/domain/operator';

import { defineRead } from '../../platform/operation';
import { everyWordIn, isoTime, selectPage } from '../../platform/paging';
import { nameOf } from '../members';
import { TALLIED_TEAMS, TALLIES } from './team-tallies';
import { STAGE_COUNTS, STILL_WAITING } from './waitlist-rows';

const idleFor = (days: number) => Prisma.sql`t.active_at < now() - ${days}::int * interval '1 day'`;

const STALL = Prisma.sql`CASE
  WHEN t.members < ${THRIVING_MEMBERS} AND ${idleFor(STALLED_DAYS.small)} THEN
    CASE WHEN t.roster = 0 THEN 'no-roster' WHEN t.invited = 0 THEN 'none-invited' ELSE 'few-joined' END
  WHEN ${idleFor(STALLED_DAYS.any)} THEN 'quiet' END`;

const COUNTED = Prisma.sql`WITH counted AS MATERIALIZED (
  SELECT t.id, t.title, s.name || ', ' || s.city || ', ' || s.state AS school, t.created_at,
    ${nameOf('u')} AS owner, u.email, u.suspended_at, p.reason AS pause,
    greatest(t.created_at, c.active_at) AS active_at, ${TALLIES}
  FROM ${TALLIED_TEAMS} JOIN schools s ON s.id = t.school_id
    JOIN memberships m ON m.team_id = t.id AND m.role = 'owner' JOIN users u ON u.id = m.user_id
    LEFT JOIN mail_pauses p ON p.team_id = t.id)`;

const LAST_WRITTEN_TO = Prisma.sql`(
  SELECT max(created_at) FROM operator_log WHERE about_team_id = t.id AND action = 'write-to-owner')`;

const SEARCHED = Prisma.sql`t.title, t.school, t.owner, t.email`;

const IN_STATUS = {
  all: Prisma.sql`true`,
  stalled: Prisma.sql`${STALL} IS NOT NULL`,
  paused: Prisma.sql`t.pause IS NOT NULL`,
};

const SORT_KEYS = {
  title: Prisma.sql`lower(t.title)`,
  school: Prisma.sql`lower(t.school)`,
  owner: Prisma.sql`lower(t.owner)`,
  age: Prisma.sql`now() - t.created_at`,
  members: Prisma.sql`t.members`,
  roster: Prisma.sql`t.roster`,
  sent: Prisma.sql`t.invited`,
  accepted: Prisma.sql`t.accepted`,
  activity: Prisma.sql`t.active_at`,
};

const ORDERS = new Map(
  Object.entries(SORT_KEYS).flatMap(([name, key]): [string, Prisma.Sql][] => [
    [name, key],
    [`-${name}`, Prisma.sql`${key} DESC`],
  ]),
);

/** A column's name, after a minus for the largest first. */
const sort = z
  .string()
  .prefault('')
  .transform((name, context) => {
    const order = ORDERS.get(name || 'age');
    if (!order) context.addIssue('That order does not exist');
    return order ?? Prisma.empty;
  });

const FUNNEL = Prisma.sql`(
  SELECT json_build_object(
    'waiting', (SELECT count(*) FROM ${STILL_WAITING}),
    'codeSent', stages -> 'invited', 'teamCreated', created, 'rosterIn', rostered, 'tenMembers', thriving)
  FROM (SELECT ${STAGE_COUNTS} AS stages, count(*) AS created,
      count(*) FILTER (WHERE roster > 0) AS rostered,
      count(*) FILTER (WHERE members >= ${THRIVING_MEMBERS}) AS thriving
    FROM counted) totals) AS funnel`;

export const listTeams = defineRead({
  access: 'operator',
  input: listFilters('stalled', 'paused').extend({ sort }),
  run: ({ input: { q, status, page, sort: order } }) =>
    selectPage<TeamsPage>(
      page,
      {
        shared: COUNTED,
        columns: Prisma.sql`t.id, t.title, t.school,
          json_build_object('name', t.owner, 'email', t.email, 'isSuspended', t.suspended_at IS NOT NULL) AS owner,
          ${isoTime(Prisma.sql`t.created_at`)} AS "createdAt",
          extract(day FROM now() - t.created_at)::int AS "ageInDays", t.members, t.roster AS "rosterSize",
          t.invited AS "invitationsSent", t.accepted AS "invitationsAccepted",
          ${isoTime(Prisma.sql`t.active_at`)} AS "lastActivityAt", ${STALL} AS stall, t.pause AS "mailPause",
          ${isoTime(LAST_WRITTEN_TO)} AS "writtenToAt"`,
        from: Prisma.sql`counted t WHERE ${IN_STATUS[status]} AND ${everyWordIn(q, SEARCHED)}`,
        order: Prisma.sql`${order}, t.id`,
      },
      FUNNEL,
      Prisma.sql`(SELECT count(pause)::int FROM counted) AS "pausedTeams"`,
      Prisma.sql`(SELECT count(${STALL})::int FROM counted t) AS "stalledTeams"`,
    ),
});
