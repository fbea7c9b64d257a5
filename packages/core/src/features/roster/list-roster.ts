import * as z from 'zod';

import { Prisma } from '@alumni/db';
import { optionalParameter } from '@alumni/domain/members';
import { can } from '@alumni/domain/permissions';
import {
  ROSTER_PAGE_SIZE,
  ROSTER_SORTS,
  type RosterPage,
  type RosterRecord,
  rosterFilterSchema,
} from '@alumni/domain/roster';

import { defineRead } from '../../platform/operation';
import { defineCursor } from '../../platform/paging';
import { db, selectPrepared } from '../../platform/runtime';
import { type Viewer, recordJson } from './record-privacy';
import { RANK, filterConditions } from './record-sql';
import { switchedOff } from './roster-access';
import { fingerprintOf } from './selection';

/** The rank, sort name and id of the last record sent. */
const position = z.tuple([z.number(), z.string(), z.string()]);
const rosterCursor = defineCursor('roster', position);

const START = [-(2 ** 31), '', '00000000-0000-0000-0000-000000000000'] as const;
const SIZE = Prisma.raw(String(ROSTER_PAGE_SIZE));

interface PageRow extends Omit<RosterPage, 'nextCursor' | 'items' | 'total'> {
  items: RosterRecord[] | null;
  total: number | null;
  /** Null on the last page. */
  last: z.output<typeof position> | null;
}

export const rosterListInput = rosterFilterSchema.extend({
  sort: optionalParameter(z.enum(ROSTER_SORTS, 'Sort by newest, oldest or name'), 'newest'),
  cursor: rosterCursor.field,
});

export const readRosterPage = async (
  viewer: Viewer,
  input: z.output<typeof rosterListInput>,
): Promise<RosterPage> => {
  const { teamId } = viewer;
  const conditions = filterConditions(input, viewer);
  const isSearch = conditions.length > 0;
  const [rank, name, id] = input.cursor ?? START;

  // A search is tested once per record; without one, the page is read from its index.
  const [row] = await selectPrepared<PageRow>(Prisma.sql`
      WITH found AS ${Prisma.raw(isSearch ? 'MATERIALIZED' : 'NOT MATERIALIZED')} (
        SELECT ${RANK[input.sort]} AS rank, r.sort_name, r.id FROM roster_records r
        WHERE ${Prisma.join([Prisma.sql`r.team_id = ${teamId}`, ...conditions], ' AND ')}),
      page AS (
        SELECT *, row_number() OVER (ORDER BY rank, sort_name, id) AS n FROM (
          SELECT * FROM found WHERE (rank, sort_name, id) > (${rank}, ${name}, ${id})
          ORDER BY rank, sort_name, id LIMIT ${ROSTER_PAGE_SIZE + 1}) top)
      SELECT
        array_to_json(ARRAY(
          SELECT (SELECT ${recordJson(viewer)} FROM roster_records r WHERE r.id = page.id)
          FROM page WHERE n <= ${SIZE} ORDER BY n)) AS items,
        ${isSearch ? Prisma.sql`(SELECT count(*)::int FROM found)` : Prisma.sql`NULL::int`} AS total,
        (SELECT count(*)::int FROM roster_records WHERE team_id = ${teamId}) AS "rosterSize",
        (SELECT json_build_array(rank, sort_name, id) FROM page
          WHERE n = ${SIZE} AND EXISTS (SELECT FROM page WHERE n > ${SIZE})) AS last
      FROM teams WHERE id = ${teamId} AND (historical_view OR ${viewer.isAdmin})`);
  if (!row) throw switchedOff();

  const { items, total, rosterSize, last } = row;
  return {
    items: items ?? [],
    total: total ?? rosterSize,
    rosterSize,
    nextCursor: last && rosterCursor.encode(last),
  };
};

export const listRoster = defineRead({
  access: 'team.view',
  input: rosterListInput,
  run: async ({ input, member, teamId }): Promise<RosterPage & { shown: string | null }> => {
    const isAdmin = can(member, 'roster.manage');
    // Before the page, so that it never stands for records newer than those on screen.
    const shown = isAdmin && !input.cursor ? await fingerprintOf(db(), teamId, input) : null;
    return { ...(await readRosterPage({ teamId, isAdmin }, input)), shown };
  },
});
