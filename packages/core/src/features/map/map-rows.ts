import { Prisma } from '@alumni/db';

import { isoTime } from '../../platform/paging';

const MOST_EVENTS = 200;

/** The `Spot` of the place with this id, as JSON; null if there is none. */
export const spotOf = (placeId: Prisma.Sql) => Prisma.sql`
  (SELECT json_build_object('id', p.id, 'label', p.label, 'lat', p.lat, 'long', p.long)
    FROM places p WHERE p.id = ${placeId})`;

/** The team's events that are not over yet, as a JSON list of `MapEvent`. */
export const upcomingEvents = (teamId: string) => Prisma.sql`
  (SELECT coalesce(json_agg(next), '[]') FROM (
    SELECT e.id, e.title, ${isoTime(Prisma.sql`e.starts_at`)} AS "startsAt",
      ${isoTime(Prisma.sql`e.ends_at`)} AS "endsAt", ${isoTime(Prisma.sql`e.over_at`)} AS "overAt",
      e.timezone, e.venue, e.location, ${spotOf(Prisma.sql`e.place_id`)} AS place
    FROM events e WHERE e.team_id = ${teamId} AND e.over_at > now()
    ORDER BY e.starts_at, e.id LIMIT ${Prisma.raw(String(MOST_EVENTS))}) next)`;
