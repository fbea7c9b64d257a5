import * as z from 'zod';

import { Prisma } from '@alumni/db';
import type { MissingPerson, RosterLayer } from '@alumni/domain/map';
import { memberFilterSchema } from '@alumni/domain/members';
import { can } from '@alumni/domain/permissions';
import { milesBetween } from '@alumni/domain/places';
import { WHOLE_ROSTER } from '@alumni/domain/roster';

import { type Member, defineRead } from '../../platform/operation';
import { defineCursor } from '../../platform/paging';
import { db, selectPrepared } from '../../platform/runtime';
import { defineTeamMemo } from '../../platform/team-memo';
import { MINUTE } from '../../platform/time';
import { WAS_JUST_INVITED } from '../invitation-states';
import { requirePlace } from '../members';
import { placeById } from '../places';
import { filterConditions, hidesPlaces, switchedOff } from '../roster';

const PAGE_SIZE = 48;

const layerFilter = memberFilterSchema.pick({ q: true, near: true, miles: true });

/** The living who have not joined and whom the search finds, as a condition on record `r`. */
const isMissing = (member: Member, q: string) => {
  const { teamId } = member;
  const viewer = { teamId, isAdmin: can(member, 'roster.manage') };
  return Prisma.join(
    [
      Prisma.sql`r.team_id = ${teamId}::uuid AND NOT ${hidesPlaces(teamId)}`,
      ...filterConditions({ ...WHOLE_ROSTER, joined: 'no', q }, viewer),
    ],
    ' AND ',
  );
};

const buildLayer = async (
  member: Member,
  { q, near, miles }: z.output<typeof layerFilter>,
): Promise<RosterLayer> => {
  const maySee =
    can(member, 'roster.manage') ||
    (await db().team.count({ where: { id: member.teamId, historicalView: true } })) > 0;
  if (!maySee) throw switchedOff();

  const centre = near === null ? null : requirePlace(near);
  const rows = await selectPrepared<{ placeId: number; count: number }>(Prisma.sql`
    SELECT r.likely_place_id AS "placeId", count(*)::int FROM roster_records r
    WHERE r.likely_place_id IS NOT NULL AND ${isMissing(member, q)}
    GROUP BY 1 ORDER BY 2 DESC, 1`);
  const places = rows.flatMap(({ placeId, count }) => {
    const place = placeById(placeId);
    if (!place || (centre && milesBetween(centre, place) > miles)) return [];
    const { id, label, lat, long } = place;
    return { id, label, lat, long, count };
  });
  return { places };
};

const recall = defineTeamMemo<RosterLayer>({
  name: 'roster-layers',
  parts: ['roster', 'members', 'team'],
  maxSize: 50_000,
  sizeOf: ({ places }) => 50 + places.length,
  longestKeptMs: 10 * MINUTE,
});

/** Admins have their own copy: they see it whatever the switch says, and can search addresses. */
const layerFor = (member: Member, filter: z.output<typeof layerFilter>) =>
  recall(member, JSON.stringify([can(member, 'roster.manage'), filter]), () =>
    buildLayer(member, filter),
  );

export const getRosterLayer = defineRead({
  access: 'team.view',
  input: layerFilter,
  run: ({ member, input }) => layerFor(member, input),
});

const byName = defineCursor('missing-people', z.tuple([z.string(), z.string()]));

/** The people behind the layer's markers: those at some places, or else all that it shows. */
export const listMissingPeople = defineRead({
  access: 'team.view',
  input: layerFilter.extend({ place: memberFilterSchema.shape.place, cursor: byName.field }),
  run: async ({ member, input: { place, cursor, ...filter } }) => {
    const { places } = await layerFor(member, filter);
    const placeIds = places
      .map(({ id }) => id)
      .filter((id) => place.length === 0 || place.includes(id));
    const rows = await selectPrepared<
      Omit<MissingPerson, 'place'> & { placeId: number; sortName: string }
    >(Prisma.sql`
      SELECT r.id, r.name, r.shown_year AS "classYear", r.email IS NOT NULL AS "hasAddress",
        ${WAS_JUST_INVITED} AS "wasJustInvited",
        r.likely_place_id AS "placeId", r.sort_name AS "sortName"
      FROM roster_records r
      WHERE r.likely_place_id IN (SELECT unnest(${placeIds}::int[])) AND ${isMissing(member, filter.q)}
        ${cursor ? Prisma.sql`AND (r.sort_name, r.id) > (${cursor[0]}, ${cursor[1]}::uuid)` : Prisma.empty}
      ORDER BY r.sort_name, r.id LIMIT ${PAGE_SIZE + 1}`);
    const { items, nextCursor } = byName.pageOf(rows, PAGE_SIZE, ({ sortName, id }) => [
      sortName,
      id,
    ]);
    return {
      items: items.map(
        ({ id, name, classYear, hasAddress, wasJustInvited, placeId }): MissingPerson => ({
          id,
          name,
          classYear,
          hasAddress,
          wasJustInvited,
          place: requirePlace(placeId).label,
        }),
      ),
      nextCursor,
    };
  },
});
