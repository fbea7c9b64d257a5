import { Prisma } from '@alumni/db';
import { type MemberFilter, TEXT_FACETS } from '@alumni/domain/members';
import { SEARCH_TAGS, parseSearch } from '@alumni/domain/search';
import { fold } from '@alumni/domain/text';

import { termCondition } from '../../platform/search';
import { pinOf, placesWithin, requirePlace } from './member-places';

/** The member who is asking. */
export interface Viewer {
  id: string;
  teamId: string;
}

const SEARCHED = { text: Prisma.sql`m.search_text`, tags: Prisma.sql`m.search_tags` };

const playedWith = ({ id }: Viewer) => Prisma.sql`(m.id <> ${id}
  AND m.played_years && (SELECT played_years FROM memberships WHERE id = ${id}))`;

/** With a type chosen, each box narrows only its own type, so the other tabs' counts stay true. */
const mentoring = ({ type, mentor, seeking }: MemberFilter) => {
  if (!mentor && !seeking) return null;
  const alumni = mentor ? 'm.open_to_mentoring' : String(type !== null);
  const students = seeking ? 'm.seeking_mentorship' : String(type !== null);
  return Prisma.raw(`CASE m.type WHEN 'alumni' THEN ${alumni} WHEN 'student' THEN ${students}
    ELSE ${String(type !== null)} END`);
};

/** What a filter asks of membership `m`, apart from its team and its type. */
export const memberConditions = (filter: MemberFilter, viewer: Viewer): Prisma.Sql[] => {
  const { year, place, near, miles } = filter;
  const pin = pinOf(filter.where);
  // "IS TRUE" keeps the planner from making a join of these, which it would size for a small team.
  const conditions = [
    mentoring(filter),
    year.length > 0 && Prisma.sql`m.class_year = ANY (${year}::int[])`,
    place.length > 0 && Prisma.sql`(${pin} IN (SELECT unnest(${place}::int[]))) IS TRUE`,
    near !== null && Prisma.sql`(${pin} IN (${placesWithin(miles, requirePlace(near))})) IS TRUE`,
    filter.unplaced && Prisma.sql`NOT m.hide_places AND ${pin} IS NULL`,
    filter.teammates && playedWith(viewer),
    ...TEXT_FACETS.map(
      (facet) =>
        filter[facet].length > 0 &&
        Prisma.sql`${Prisma.raw(`m.${facet}_keys`)} && ${filter[facet].map(fold)}::text[]`,
    ),
    ...parseSearch(filter.q).map((term) =>
      term.tags.includes(SEARCH_TAGS.teammate)
        ? Prisma.sql`(${playedWith(viewer)} OR ${termCondition(term, SEARCHED)})`
        : termCondition(term, SEARCHED),
    ),
  ];
  return conditions.filter((condition) => condition !== null && condition !== false);
};

/**
 * A query for `columns` of the team's memberships `m` that meet the conditions. It reads only an
 * index if the columns are in `memberships_filter`; the few profiles too long for that come second.
 */
export const selectMembers = (columns: Prisma.Sql, teamId: string, conditions: Prisma.Sql[]) => {
  const where = Prisma.join([Prisma.sql`m.team_id = ${teamId}`, ...conditions], ' AND ');
  return Prisma.sql`SELECT ${columns} FROM memberships m WHERE NOT m.is_wordy AND ${where}
    UNION ALL SELECT ${columns} FROM memberships m WHERE m.is_wordy AND ${where}`;
};

/**
 * A query for `columns` of the memberships `m` that the whole filter matches. Unless it
 * `dependsOnViewer`, as "Played with me" does, its result may be shared between teammates.
 */
export const matchingMembers = (columns: Prisma.Sql, filter: MemberFilter, viewer: Viewer) => {
  const query = selectMembers(columns, viewer.teamId, [
    ...(filter.type ? [Prisma.sql`m.type = ${filter.type}`] : []),
    ...memberConditions(filter, viewer),
  ]);
  const dependsOnViewer =
    filter.teammates ||
    parseSearch(filter.q).some(({ tags }) => tags.includes(SEARCH_TAGS.teammate));
  return Object.assign(query, { dependsOnViewer });
};
