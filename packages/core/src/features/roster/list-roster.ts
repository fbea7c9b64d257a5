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
import type { SearchTerm } from '@alumni/domain/search';

import { defineRead } from '../../platform/operation';
import { defineCursor, matchRank, rankedPosition, selectRankedPage } from '../../platform/paging';
import { closestSearch } from '../../platform/search';
import { type Viewer, recordJson } from './record-privacy';
import { readRosterSearch, recordCost, searchedRecords } from './record-search';
import { RANK, filterConditions, selectRecords } from './record-sql';
import { switchedOff } from './roster-access';
import { FINGERPRINT } from './selection';

const rosterCursor = defineCursor('roster', rankedPosition);

const rosterListInput = rosterFilterSchema.extend({
  sort: optionalParameter(z.enum(ROSTER_SORTS, 'Sort by best, newest, oldest or name'), 'best'),
  cursor: rosterCursor.field,
});

type ListInput = z.output<typeof rosterListInput>;

const rankOf = ({ sort }: ListInput, terms: SearchTerm[], viewer: Viewer) => {
  if (sort !== 'best') return RANK[sort];
  return terms.length > 0
    ? matchRank(recordCost(terms, viewer), Prisma.sql`r.shown_year`)
    : RANK.newest;
};

const readPage = async (viewer: Viewer, input: ListInput, terms: SearchTerm[]) => {
  const { teamId, isAdmin } = viewer;
  const conditions = filterConditions(input, viewer, terms);
  const isFiltered = conditions.length > 0;
  const columns = Prisma.sql`${rankOf(input, terms, viewer)} AS rank, r.sort_name, r.id`;
  const { items, last, total, rosterSize, isOn, shown } = await selectRankedPage<
    RosterRecord,
    { total: number | null; rosterSize: number; isOn: boolean; shown: string | null }
  >({
    found: selectRecords(columns, viewer, conditions),
    isFiltered,
    after: input.cursor,
    size: ROSTER_PAGE_SIZE,
    item: Prisma.sql`(SELECT ${recordJson(viewer)} FROM roster_records r WHERE r.id = page.id)`,
    extras: Prisma.sql`
      ${isFiltered ? Prisma.sql`(SELECT count(*)::int FROM found)` : Prisma.sql`NULL::int`} AS total,
      ${isAdmin && !input.cursor ? Prisma.sql`(SELECT ${FINGERPRINT} FROM found)` : Prisma.sql`NULL`} AS shown,
      (SELECT count(*)::int FROM roster_records WHERE team_id = ${teamId}) AS "rosterSize",
      (SELECT historical_view FROM teams WHERE id = ${teamId}) AS "isOn"`,
  });
  if (!isOn && !isAdmin) throw switchedOff();
  return {
    items,
    total: total ?? rosterSize,
    rosterSize,
    shown,
    nextCursor: last && rosterCursor.encode(last),
  };
};

const readRosterPage = (viewer: Viewer, input: ListInput) =>
  closestSearch({
    q: input.q,
    terms: readRosterSearch(input.q),
    table: searchedRecords(viewer),
    select: (columns, conditions) =>
      selectRecords(columns, viewer, [...filterConditions(input, viewer, []), ...conditions]),
    readPage: (terms) => readPage(viewer, input, terms),
    isEmpty: ({ total }) => total === 0,
  });

export const listRoster = defineRead({
  access: 'team.view',
  input: rosterListInput,
  run: async ({ input, member, teamId }): Promise<RosterPage & { shown: string | null }> => {
    const viewer = { teamId, isAdmin: can(member, 'roster.manage'), memberId: member.id };
    const page = await readRosterPage(viewer, input);
    const { search } = page;
    // "Select all" acts on what the search became once words were dropped.
    return page.shown !== null && search.dropped.length > 0
      ? { ...(await readRosterPage(viewer, { ...input, q: search.q })), search }
      : page;
  },
});
