import { LRUCache } from 'lru-cache';

import { Prisma } from '@alumni/db';
import { type PickFacts, type Traits, toTraits } from '@alumni/domain/top-picks';

import type { Member } from '../../platform/operation';
import { processWide } from '../../platform/process-wide';
import { selectRows } from '../../platform/runtime';
import { HOUR } from '../../platform/time';

/** About 15 MB. */
const MOST_PROFILES = 20_000;

const placeFacts = (text: Prisma.Sql, place: Prisma.Sql) => Prisma.sql`
  json_build_object('text', ${text}, 'placeId', ${place}.id, 'area', ${place}.country || ${place}.region)`;

/** A row's id and the transaction that last wrote it: together they name one state of a profile. */
const STAMP = Prisma.sql`m.id::text || '/' || m.xmin::text`;

type StampedTraits = Traits & { stamp: string };

const readProfiles = async (teamId: string, ids: string[]): Promise<StampedTraits[]> => {
  const query = Prisma.sql`
    SELECT m.id, m.type, m.first_name AS "firstName", m.last_name AS "lastName", m.class_year AS "classYear",
      coalesce(m.photo_id, m.past_photo_id) AS "photoId", m.major, m.position, m.interests,
      m.future_goals AS "futureGoals", m.occupation, m.company, m.industries,
      m.hide_places AS "hidePlaces", m.linkedin_url IS NOT NULL AS "hasLink", ${STAMP} AS stamp,
      ${placeFacts(Prisma.sql`m.hometown`, Prisma.sql`home`)} AS hometown,
      ${placeFacts(Prisma.sql`m.location`, Prisma.sql`here`)} AS location
    FROM memberships m
    LEFT JOIN places home ON home.id = m.hometown_place_id
    LEFT JOIN places here ON here.id = m.location_place_id
    WHERE m.team_id = ${teamId} AND m.id = ANY(${ids})`;
  const rows = await selectRows<PickFacts & { stamp: string }>(query);
  return toTraits(rows).map((traits, index) =>
    Object.assign(traits, { stamp: rows[index]?.stamp ?? '' }),
  );
};

/** Reads only the profiles that are new or changed since `before`. */
const refresh = async (teamId: string, before: StampedTraits[]) => {
  const [team] = await selectRows<{ stamps: string | null }>(
    Prisma.sql`SELECT string_agg(${STAMP}, ' ') AS stamps FROM memberships m WHERE team_id = ${teamId}`,
    'profile-stamps',
  );
  const unread = new Set(team?.stamps?.split(' '));
  const unchanged = before.filter(({ stamp }) => unread.delete(stamp));
  const ids = [...unread].map((stamp) => stamp.slice(0, stamp.indexOf('/')));
  return [...unchanged, ...(await readProfiles(teamId, ids))];
};

const recent = () =>
  processWide(
    'team-traits',
    () =>
      new LRUCache<string, { version: number | undefined; traits: StampedTraits[] }>({
        maxSize: MOST_PROFILES,
        sizeCalculation: ({ traits }) => traits.length + 1,
        ttl: HOUR,
        ttlAutopurge: true,
      }),
  );

/**
 * A team's profiles, ready to compare. They are kept until the team's members change, which the
 * caller's own lookup tells us on every request, so they are never stale.
 */
export const teamTraits = async ({ teamId, pulse }: Member): Promise<Traits[]> => {
  const version = pulse.counters.members;
  const known = recent().get(teamId);
  if (known && known.version === version) return known.traits;
  const traits = await refresh(teamId, known?.traits ?? []);
  recent().set(teamId, { version, traits });
  return traits;
};
