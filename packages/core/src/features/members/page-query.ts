import { Prisma } from '@alumni/db';
import { DIRECTORY_PAGE_SIZE, FIRST_WITH_MATCHES, type MemberType } from '@alumni/domain/members';

import type { ListInput, Position } from './list-input';
import { type Viewer, memberConditions, selectMembers } from './matching-members';
import { CARD_COLUMNS, DETAIL_COLUMNS, VISIBLE_PLACE_COLUMNS } from './member-columns';
import { milesAway, rankOf } from './member-order';

export interface PageRow {
  /** The cards as JSON, without the brackets around them. */
  cards: string | null;
  counts: Partial<Record<MemberType, number>> | null;
  /** Null on the last page. */
  last: Position | null;
}

const SIZE = Prisma.raw(String(DIRECTORY_PAGE_SIZE));
const BEFORE_EVERYONE = [-(2 ** 31), '', '00000000-0000-0000-0000-000000000000'] as const;

const ofType = ({ type, cursor }: ListInput) => {
  if (type === null) return Prisma.empty;
  if (type !== FIRST_WITH_MATCHES) return Prisma.sql`AND type = ${type}`;
  return cursor
    ? Prisma.sql`AND type = ${cursor[3]}`
    : Prisma.sql`AND type = (SELECT min(type) FROM found)`;
};

/** A filter is tested once per member; with none, the page and the counts each read their index. */
const found = (input: ListInput, teamId: string, conditions: Prisma.Sql[]) => {
  const columns = Prisma.sql`${rankOf(input)} AS rank, m.sort_name, m.id, m.type`;
  return conditions.length > 0
    ? Prisma.sql`MATERIALIZED (${selectMembers(columns, teamId, conditions)})`
    : Prisma.sql`NOT MATERIALIZED (SELECT ${columns} FROM memberships m WHERE m.team_id = ${teamId})`;
};

/**
 * A reused plan is made for an average team, which fits on one page and is cheapest read whole and
 * sorted. With the limit a parameter it reads the index in order, which suits a team of any size.
 */
const IN_ORDER = Prisma.sql`ORDER BY rank, sort_name, id LIMIT ${DIRECTORY_PAGE_SIZE + 1}`;

/** The page's members, and one more if there is a next page. */
const nextMembers = (input: ListInput, isFiltered: boolean) => {
  const [rank, name, id] = input.cursor ?? BEFORE_EVERYONE;
  const ahead = Prisma.sql`SELECT * FROM found WHERE (rank, sort_name, id) > (${rank}, ${name}, ${id})`;
  if (isFiltered || input.type) return Prisma.sql`${ahead} ${ofType(input)} ${IN_ORDER}`;
  // The indexes keep each type in order apart, so the first of each are merged.
  return Prisma.sql`SELECT firsts.* FROM unnest(enum_range(NULL::member_type)) each_type,
    LATERAL (${ahead} AND type = each_type ${IN_ORDER}) firsts ${IN_ORDER}`;
};

const cardColumns = (input: ListInput) => {
  const miles = milesAway(input);
  return Prisma.sql`${CARD_COLUMNS}, ${VISIBLE_PLACE_COLUMNS},
    coalesce(m.photo_id, m.past_photo_id) AS "photoId"
    ${input.q ? Prisma.sql`, ${DETAIL_COLUMNS}` : Prisma.empty}
    ${miles ? Prisma.sql`, ${miles} AS miles` : Prisma.empty}`;
};

/** One page of cards, each type's count and the next page's position, in one `PageRow`. */
export const pageQuery = (input: ListInput, viewer: Viewer) => {
  const type = input.type === FIRST_WITH_MATCHES ? 'student' : input.type;
  const conditions = memberConditions({ ...input, type }, viewer);
  return Prisma.sql`
    WITH found AS ${found(input, viewer.teamId, conditions)},
    page AS (
      SELECT *, row_number() OVER (ORDER BY rank, sort_name, id ROWS UNBOUNDED PRECEDING) AS n
      FROM (${nextMembers(input, conditions.length > 0)}) top)
    SELECT
      array_to_string(ARRAY(
        SELECT (SELECT row_to_json(card)::text FROM (
          SELECT ${cardColumns(input)} FROM memberships m WHERE m.id = page.id) card)
        FROM page WHERE n <= ${SIZE} ORDER BY n), ',') AS cards,
      (SELECT json_object_agg(type, count) FROM (
        SELECT type, count(*) FROM found GROUP BY type) types) AS counts,
      (SELECT json_build_array(rank, sort_name, id, type) FROM page
        WHERE n = ${SIZE} AND EXISTS (SELECT FROM page WHERE n > ${SIZE})) AS last`;
};
