import { Prisma } from '@alumni/db';

// A member may hide their hometown and location from everyone else, admins included.
// Whatever reads or searches a member's places goes through this file.

/** Whether membership `m` hides its places. */
export const HIDES_PLACES = Prisma.sql`m.hide_places`;

/** A value made from the places of membership `m`, as others may know it: null if they are hidden. */
export const unlessHidden = (value: Prisma.Sql) =>
  Prisma.sql`(CASE WHEN NOT ${HIDES_PLACES} THEN ${value} END)`;

/** A query for the ids of a team's members who hide their places. */
export const hidingMembers = (teamId: string) =>
  Prisma.sql`SELECT m.id FROM memberships m WHERE m.team_id = ${teamId}::uuid AND ${HIDES_PLACES}`;

const NO_PLACES = { hometown: null, location: null, hometownPlace: null, locationPlace: null };

/** A profile as others may know it, for what is worked out from it and stored. */
export const withoutHiddenPlaces = <Profile extends { hidePlaces: boolean }>(
  profile: Profile,
): Profile => (profile.hidePlaces ? { ...profile, ...NO_PLACES } : profile);
