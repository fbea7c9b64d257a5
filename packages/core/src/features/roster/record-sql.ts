import { Prisma } from '@alumni/db';
import { ROSTER_FIELDS, type RosterFilter, type RosterSelection } from '@alumni/domain/roster';

import { yearRanks } from '../../platform/paging';
import { columnOf } from '../../platform/runtime';
import { searchConditions } from '../../platform/search';
import { IS_REFUSED } from '../invitation-states';
import type { Viewer } from './record-privacy';
import { readRosterSearch, searchedRecords } from './record-search';

/** The columns of record `r` that an export holds, in its order. */
export const RECORD_COLUMNS = Prisma.raw(
  ROSTER_FIELDS.map((field) => `r.${columnOf(field)}`).join(', '),
);

export const RANK = { ...yearRanks(Prisma.sql`r.shown_year`), name: Prisma.sql`0` };

export const IS_MISSING = Prisma.sql`r.still_alive AND NOT r.is_joined`;

/** What a filter asks of record `r`, besides its team. Only admins may ask about addresses. */
export const filterConditions = (
  filter: RosterFilter,
  viewer: Viewer,
  terms = readRosterSearch(filter.q),
): Prisma.Sql[] =>
  [
    filter.from !== null && Prisma.sql`r.shown_year >= ${filter.from}::int`,
    filter.to !== null && Prisma.sql`r.shown_year <= ${filter.to}::int`,
    filter.joined === 'yes' && Prisma.sql`r.is_joined`,
    filter.joined === 'no' && IS_MISSING,
    filter.noAddress && viewer.isAdmin && Prisma.sql`r.email IS NULL AND ${IS_MISSING}`,
    filter.refused && viewer.isAdmin && Prisma.sql`${IS_REFUSED} AND ${IS_MISSING}`,
    filter.memoriam && Prisma.sql`NOT r.still_alive`,
    ...searchConditions(terms, searchedRecords(viewer)),
  ].filter((condition) => condition !== false);

/** Whether record `r` is among those that an admin's filter shows and that they selected. */
export const isSelected = (teamId: string, selection: RosterSelection) =>
  Prisma.join(
    [
      Prisma.sql`r.team_id = ${teamId}::uuid`,
      selection.mode === 'only'
        ? Prisma.sql`r.id = ANY (${selection.ids}::uuid[])`
        : Prisma.sql`r.id NOT IN (SELECT unnest(${selection.ids}::uuid[]))`,
      ...filterConditions(selection, {
        teamId,
        isAdmin: true,
        memberId: selection.searcherId ?? undefined,
      }),
    ],
    ' AND ',
  );

/** A query for `columns` of the team's records `r` that meet the conditions. */
export const selectRecords = (
  columns: Prisma.Sql,
  { teamId }: Viewer,
  conditions: Prisma.Sql[],
) => Prisma.sql`
  SELECT ${columns} FROM roster_records r
  WHERE ${Prisma.join([Prisma.sql`r.team_id = ${teamId}`, ...conditions], ' AND ')}`;
