import { Prisma } from '@alumni/db';
import { AppError } from '@alumni/domain/errors';
import { noInput } from '@alumni/domain/fields';
import type { MapOrigins } from '@alumni/domain/map';

import { defineRead } from '../../platform/operation';
import { selectRows } from '../../platform/runtime';
import { HIDES_PLACES } from '../members';
import { spotOf, upcomingEvents } from './map-rows';

const MY_CITY = Prisma.sql`
  CASE m.type WHEN 'student' THEN m.hometown_place_id ELSE m.location_place_id END`;

export const getMapOrigins = defineRead({
  access: 'team.view',
  input: noInput,
  run: async ({ member, teamId }) => {
    const query = Prisma.sql`
      SELECT ${HIDES_PLACES} AS "isHidden", ${upcomingEvents(teamId)} AS events,
        json_build_object(
          'current', ${spotOf(MY_CITY)},
          'hometown', ${spotOf(Prisma.sql`m.hometown_place_id`)}) AS mine
      FROM memberships m WHERE m.id = ${member.id} AND m.team_id = ${teamId}`;
    const [origins] = await selectRows<MapOrigins>(query, 'map-origins');
    if (!origins) throw new AppError('not_found', 'Team not found');
    return origins;
  },
});
