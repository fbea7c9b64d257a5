import { Prisma } from '@alumni/db';
import { type MemberFilter, TEXT_FACETS } from '@alumni/domain/members';
import type { SearchTerm } from '@alumni/domain/search';

import { searchConditions } from '../../platform/search';
import { facetKey } from './facet-values';
import { isLiving } from './is-living';
import { isUnplaced, isWithin, pinOf, requirePlace } from './member-places';
import { type Viewer, offersAny, playedWith, readSearch, searchedMembers } from './member-search';

/**
 * The boxes that only one type can tick: mentoring and offers. With a tab chosen, each narrows only
 * its own type, so the other tabs' counts stay true.
 */
const boxesOfOneType = ({ type, mentor, seeking, offer }: MemberFilter) => {
  const alumni = [
    ...(mentor ? [Prisma.sql`m.open_to_mentoring`] : []),
    ...(offer.length > 0 ? [offersAny(offer)] : []),
  ];
  if (alumni.length === 0 && !seeking) return null;
  const others = Prisma.raw(String(type !== null));
  return Prisma.sql`CASE m.type
    WHEN 'alumni' THEN ${alumni.length > 0 ? Prisma.join(alumni, ' AND ') : others}
    WHEN 'student' THEN ${seeking ? Prisma.sql`m.seeking_mentorship` : others} ELSE ${others} END`;
};

/** With `onlyLiving` for a question that leaves out the dead whatever else it asks. */
export type Question = MemberFilter & { onlyLiving?: boolean };

/** Nobody in memoriam is in a place, or there to help. */
const asksOfTheLiving = ({ onlyLiving, mentor, seeking, offer, place, near, unplaced }: Question) =>
  [onlyLiving, mentor, seeking, unplaced, near !== null, offer.length + place.length > 0].some(
    Boolean,
  );

/** What a filter asks of membership `m`, apart from its team, its type and its search. */
export const filterConditions = (filter: Question, viewer: Viewer): Prisma.Sql[] => {
  const { year, place, near, miles, where } = filter;
  const conditions = [
    boxesOfOneType(filter),
    asksOfTheLiving(filter) && isLiving(viewer.teamId),
    year.length > 0 && Prisma.sql`m.class_year = ANY (${year}::int[])`,
    // "IS TRUE" keeps the planner from making a join of it, which it would size for a small team.
    place.length > 0 && Prisma.sql`(${pinOf(where)} IN (SELECT unnest(${place}::int[]))) IS TRUE`,
    near !== null && isWithin(miles, requirePlace(near), where),
    filter.unplaced && isUnplaced(where),
    filter.teammates && playedWith(viewer),
    ...TEXT_FACETS.map((facet) => {
      const keys = filter[facet].map((value) => facetKey(facet, value));
      return keys.length > 0 && Prisma.sql`${Prisma.raw(`m.${facet}_keys`)} && ${keys}::text[]`;
    }),
  ];
  return conditions.filter((condition) => condition !== null && condition !== false);
};

/** What a filter and the terms of its search ask of membership `m`, apart from its team and its type. */
export const memberConditions = (filter: MemberFilter, terms: SearchTerm[], viewer: Viewer) => [
  ...filterConditions(filter, viewer),
  ...searchConditions(terms, searchedMembers(viewer, filter.where)),
];

/**
 * A query for `columns` of the team's memberships `m` that meet the conditions. It reads only an
 * index if the columns are in `memberships_filter`; the few profiles too long for that come second.
 * On 5,000 members among 30,000, that serves 19 to 33% more searches a second than reading the table.
 */
export const selectMembers = (columns: Prisma.Sql, teamId: string, conditions: Prisma.Sql[]) => {
  const where = Prisma.join([Prisma.sql`m.team_id = ${teamId}`, ...conditions], ' AND ');
  return Prisma.sql`SELECT ${columns} FROM memberships m WHERE NOT m.is_wordy AND ${where}
    UNION ALL SELECT ${columns} FROM memberships m WHERE m.is_wordy AND ${where}`;
};

const ofType = ({ type }: MemberFilter) => (type ? [Prisma.sql`m.type = ${type}`] : []);

/** A query for `columns` of the memberships `m` that the whole filter matches. */
export const matchingMembers = (
  columns: Prisma.Sql,
  filter: Question,
  viewer: Viewer,
  search = searchConditions(readSearch(filter.q), searchedMembers(viewer, filter.where)),
) =>
  selectMembers(columns, viewer.teamId, [
    ...ofType(filter),
    ...filterConditions(filter, viewer),
    ...search,
  ]);
