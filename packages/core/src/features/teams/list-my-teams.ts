import { Prisma } from '@alumni/db';
import { noInput } from '@alumni/domain/fields';
import type { TeamCard } from '@alumni/domain/teams';

import { HAS_NEW_ANNOUNCEMENTS, HAS_UNREAD_MESSAGES } from '../../platform/changes';
import { defineRead } from '../../platform/operation';
import { selectRows } from '../../platform/runtime';

const teamsOf = (userId: string) => Prisma.sql`
  SELECT t.id, t.title, t.description, t.founded_year AS "foundedYear", t.banner_id AS "bannerId",
    t.sport, t.color, t.crest_id AS "crestId",
    ${HAS_UNREAD_MESSAGES} OR ${HAS_NEW_ANNOUNCEMENTS} AS "hasUnread",
    (SELECT count(*)::int FROM memberships WHERE team_id = t.id) AS "memberCount",
    json_build_object('name', s.name, 'city', s.city, 'state', s.state) AS school
  FROM memberships m JOIN teams t ON t.id = m.team_id JOIN schools s ON s.id = t.school_id
  WHERE m.user_id = ${userId}
  ORDER BY m.joined_at DESC`;

export const listMyTeams = defineRead({
  access: 'account',
  input: noInput,
  run: async ({ account }) => ({
    items: await selectRows<TeamCard>(teamsOf(account.id), 'my-teams'),
  }),
});
