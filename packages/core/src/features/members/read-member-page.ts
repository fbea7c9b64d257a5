import { Prisma } from '@alumni/db';
import {
  DIRECTORY_PAGE_SIZE,
  FIRST_WITH_MATCHES,
  type MemberCard,
  type MemberType,
} from '@alumni/domain/members';
import { type SearchTerm, TIER_MARKS } from '@alumni/domain/search';

import { RANKS_PER_COST, selectRankedPage } from '../../platform/paging';
import { holdsText } from '../../platform/search';
import { type ListInput, countedFilter } from './list-input';
import { memberConditions, selectMembers } from './matching-members';
import { CARD_COLUMNS, DETAIL_COLUMNS, MEMBER_TEXT, VISIBLE_PLACE_COLUMNS } from './member-columns';
import { milesAway, rankOf } from './member-order';
import type { Viewer } from './member-search';

const FIRST_TAB = Prisma.sql`(SELECT min(type) FROM found)`;

/** The tab that holds the best match; between equals, the one with more people. */
const BEST_TAB = Prisma.sql`(SELECT type FROM found GROUP BY type
  ORDER BY min(rank) / ${Prisma.raw(String(RANKS_PER_COST))}, count(*) DESC, type LIMIT 1)`;

const COUNTS = Prisma.sql`(SELECT json_object_agg(type, count) FROM (
  SELECT type, count(*) FROM found GROUP BY type) types) AS counts`;

const tabOf = ({ type, cursor, sort }: ListInput, terms: SearchTerm[]) => {
  if (type !== FIRST_WITH_MATCHES) return type;
  return cursor?.type ?? (sort === 'best' && terms.length > 0 ? BEST_TAB : FIRST_TAB);
};

/** Only the server knows which towns a metro holds, so it tells the card which place matched. */
const metroMatch = (terms: SearchTerm[]) => {
  const metro = terms.find(({ concept }) => concept?.isPlace)?.concept?.word;
  if (!metro) return [];
  return Prisma.sql`CASE WHEN ${holdsText(MEMBER_TEXT, TIER_MARKS.main + metro)} THEN 'location'
    WHEN ${holdsText(MEMBER_TEXT, metro)} THEN 'hometown' END AS "inMetro"`;
};

const cardOf = (input: ListInput, terms: SearchTerm[]) => {
  const miles = milesAway(input);
  const columns = [
    CARD_COLUMNS,
    VISIBLE_PLACE_COLUMNS,
    Prisma.sql`coalesce(m.photo_id, m.past_photo_id) AS "photoId"`,
    terms.length > 0 ? DETAIL_COLUMNS : [],
    miles ? Prisma.sql`${miles} AS miles` : [],
    metroMatch(terms),
  ].flat();
  return Prisma.sql`(SELECT row_to_json(card) FROM (
    SELECT ${Prisma.join(columns)} FROM memberships m WHERE m.id = page.id) card)`;
};

/** One page of cards, with each type's count. */
export const readMemberPage = (input: ListInput, terms: SearchTerm[], viewer: Viewer) => {
  const conditions = memberConditions(countedFilter(input), terms, viewer);
  const isFiltered = conditions.length > 0;
  const columns = Prisma.sql`${rankOf(input, terms, viewer)} AS rank, m.sort_name, m.id, m.type`;
  const tab = tabOf(input, terms);

  return selectRankedPage<MemberCard, { counts: Partial<Record<MemberType, number>> | null }>({
    found: isFiltered
      ? selectMembers(columns, viewer.teamId, conditions)
      : Prisma.sql`SELECT ${columns} FROM memberships m WHERE m.team_id = ${viewer.teamId}`,
    isFiltered,
    after: input.cursor?.after ?? null,
    size: DIRECTORY_PAGE_SIZE,
    item: cardOf(input, terms),
    extras: COUNTS,
    pick: (ahead, firstOnes) => {
      if (tab) return Prisma.sql`${ahead} AND type = ${tab} ${firstOnes}`;
      if (isFiltered) return Prisma.sql`${ahead} ${firstOnes}`;
      // The indexes keep each type in order apart, so the first of each are merged.
      return Prisma.sql`SELECT firsts.* FROM unnest(enum_range(NULL::member_type)) each_type,
        LATERAL (${ahead} AND type = each_type ${firstOnes}) firsts ${firstOnes}`;
    },
  });
};
