import { Prisma } from '@alumni/db';
import { AppError } from '@alumni/domain/errors';
import { noInput } from '@alumni/domain/fields';
import type { Team } from '@alumni/domain/teams';

import { defineRead } from '../../platform/operation';
import { selectRows } from '../../platform/runtime';

const teamQuery = (teamId: string) => Prisma.sql`
  SELECT t.id, t.title, t.description, t.founded_year AS "foundedYear", t.links, t.revision,
    t.donation_url AS "donationUrl", t.banner_id AS "bannerId", members.*,
    t.sport, t.color, t.crest_id AS "crestId", t.last_save_id AS "lastSaveId",
    json_build_object('id', s.id, 'name', s.name, 'city', s.city, 'state', s.state) AS school,
    (SELECT coalesce(json_agg(
       json_build_object('id', id, 'width', width, 'height', height) ORDER BY created_at, id), '[]')
     FROM images WHERE team_id = t.id AND kind = 'gallery') AS gallery
  FROM teams t JOIN schools s ON s.id = t.school_id, LATERAL (
    SELECT count(*)::int AS "memberCount", json_build_object(
      'student', count(*) FILTER (WHERE type = 'student'),
      'alumni', count(*) FILTER (WHERE type = 'alumni'),
      'coach', count(*) FILTER (WHERE type = 'coach')) AS "countsByType"
    FROM memberships WHERE team_id = t.id) members
  WHERE t.id = ${teamId}`;

const run = async ({ teamId }: { teamId: string }): Promise<Team> => {
  const [team] = await selectRows<Team>(teamQuery(teamId), 'team');
  if (!team) throw new AppError('not_found', 'Team not found');
  return team;
};

export const getTeam = defineRead({ access: 'team.view', input: noInput, run });

/** The same answer, behind the guard of the Edit Team page. */
export const getTeamToEdit = defineRead({ access: 'team.edit', input: noInput, run });
