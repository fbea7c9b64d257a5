import * as z from 'zod';

import { Prisma } from '@alumni/db';
import type { MissingPerson, RosterLayer } from '@alumni/domain/map';
import { memberFilterSchema } from '@alumni/domain/members';
import { can } from '@alumni/domain/permissions';

import { type Member, defineRead } from '../../platform/operation';
import { defineCursor } from '../../platform/paging';
import { db, selectPrepared } from '../../platform/runtime';
import { closestSearch, searchConditions } from '../../platform/search';
import { defineTeamMemo } from '../../platform/team-memo';
import { MINUTE } from '../../platform/time';
import { WAS_JUST_INVITED } from '../invitation-states';
import { requirePlace } from '../members';
import { placeById, placeIdsWithin } from '../places';
import {
  IS_MISSING,
  hidesPlaces,
  readRosterSearch,
  searchedRecords,
  selectRecords,
  switchedOff,
} from '../roster';

const PAGE_SIZE = 48;

const layerFilter = memberFilterSchema.pick({ q: true, near: true, miles: true });

const viewerOf = (member: Member) => ({
  teamId: member.teamId,
  isAdmin: can(member, 'roster.manage'),
});

/** A query for `columns` of the living `r` who have not joined, have a likely place and meet the conditions. */
const selectMissing = (columns: Prisma.Sql, member: Member, conditions: Prisma.Sql[]) =>
  selectRecords(columns, viewerOf(member), [
    Prisma.sql`${IS_MISSING} AND r.likely_place_id IS NOT NULL AND NOT ${hidesPlaces(member.teamId)}`,
    ...conditions,
  ]);

const isLikelyIn = (placeIds: number[]) =>
  Prisma.sql`(r.likely_place_id IN (SELECT unnest(${placeIds}::int[]))) IS TRUE`;

const countByPlace = async (found: Prisma.Sql) => {
  const rows = await selectPrepared<{ placeId: number; count: number }>(Prisma.sql`
    SELECT likely_place_id AS "placeId", count(*)::int FROM (${found}) found
    GROUP BY 1 ORDER BY 2 DESC, 1`);
  const places = rows.flatMap(({ placeId, count }) => {
    const place = placeById(placeId);
    if (!place) return [];
    const { id, label, lat, long } = place;
    return { id, label, lat, long, count };
  });
  return { places };
};

const buildLayer = async (
  member: Member,
  { q, near, miles }: z.output<typeof layerFilter>,
): Promise<RosterLayer> => {
  const maySee =
    can(member, 'roster.manage') ||
    (await db().team.count({ where: { id: member.teamId, historicalView: true } })) > 0;
  if (!maySee) throw switchedOff();

  const inRange = near === null ? [] : [isLikelyIn(placeIdsWithin(miles, requirePlace(near)))];
  const table = searchedRecords(viewerOf(member));
  const select = (columns: Prisma.Sql, conditions: Prisma.Sql[]) =>
    selectMissing(columns, member, [...inRange, ...conditions]);
  return closestSearch({
    q,
    terms: readRosterSearch(q),
    table,
    select,
    readPage: (terms) =>
      countByPlace(select(Prisma.sql`r.likely_place_id`, searchConditions(terms, table))),
    isEmpty: ({ places }) => places.length === 0,
  });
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

const PERSON_COLUMNS = Prisma.sql`r.id, r.name, r.shown_year AS "classYear",
  r.email IS NOT NULL AS "hasAddress", ${WAS_JUST_INVITED} AS "wasJustInvited",
  r.likely_place_id AS "placeId", r.sort_name AS "sortName"`;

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
    const found = selectMissing(PERSON_COLUMNS, member, [
      isLikelyIn(placeIds),
      ...searchConditions(readRosterSearch(filter.q), searchedRecords(viewerOf(member))),
      ...(cursor ? [Prisma.sql`(r.sort_name, r.id) > (${cursor[0]}, ${cursor[1]}::uuid)`] : []),
    ]);
    const rows = await selectPrepared<
      Omit<MissingPerson, 'place'> & { placeId: number; sortName: string }
    >(Prisma.sql`${found} ORDER BY r.sort_name, r.id LIMIT ${PAGE_SIZE + 1}`);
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
