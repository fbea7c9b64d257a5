import { Prisma } from '@alumni/db';
import type { PickFacts } from '@alumni/domain/top-picks';

import { selectRows } from '../../platform/runtime';
import { unlessHidden } from '../members';

/** A row's id and the transaction that last wrote it: together they name one state of a profile. */
export const STAMP = Prisma.sql`m.id::text || '/' || m.xmin::text`;

const placeFacts = (text: Prisma.Sql, place: Prisma.Sql) => Prisma.sql`
  json_build_object('text', ${text}, 'placeId', ${place}.id, 'area', ${place}.country || ${place}.region)`;

const HOMETOWN = placeFacts(Prisma.sql`m.hometown`, Prisma.sql`home`);
const LOCATION = placeFacts(Prisma.sql`m.location`, Prisma.sql`here`);

const PLACES = {
  self: Prisma.sql`${HOMETOWN} AS hometown, ${LOCATION} AS location`,
  teammate: Prisma.sql`${unlessHidden(HOMETOWN)} AS hometown, ${unlessHidden(LOCATION)} AS location`,
};

/** What Top Picks compares of these members. Hidden places count only towards their owner's own picks. */
export const readPickFacts = (teamId: string, ids: string[], reader: keyof typeof PLACES) =>
  selectRows<PickFacts & { stamp: string }>(Prisma.sql`
    SELECT m.id, m.type, m.first_name AS "firstName", m.last_name AS "lastName", m.class_year AS "classYear",
      coalesce(m.photo_id, m.past_photo_id) AS "photoId", m.major, m.position, m.interests,
      m.future_goals AS "futureGoals", m.occupation, m.company, m.industries,
      m.linkedin_url IS NOT NULL AS "hasLink", ${STAMP} AS stamp, ${PLACES[reader]}
    FROM unnest(${ids}::uuid[]) wanted
    JOIN memberships m ON m.id = wanted AND m.team_id = ${teamId}
    LEFT JOIN places home ON home.id = m.hometown_place_id
    LEFT JOIN places here ON here.id = m.location_place_id`);
