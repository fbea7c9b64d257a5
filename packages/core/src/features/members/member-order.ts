import { Prisma } from '@alumni/db';
import type { MemberFilter, MemberSort } from '@alumni/domain/members';
import type { SearchTerm } from '@alumni/domain/search';

import { matchRank, yearRanks } from '../../platform/paging';
import { searchCost } from '../../platform/search';
import { milesFrom, pinOf, requirePlace } from './member-places';
import { type Viewer, searchedMembers } from './member-search';

type Ordering = Pick<MemberFilter, 'near' | 'where'> & { sort: MemberSort };

const YEAR = Prisma.sql`m.class_year`;
/** Further than anywhere on earth. */
const WITHOUT_A_PIN = Prisma.raw('99999');
const BY_YEAR = yearRanks(YEAR);

/** How far membership `m` is from `near`, to the nearest mile; null when the filter has no `near`. */
export const milesAway = ({ near, where }: Ordering) =>
  near === null
    ? null
    : Prisma.sql`(SELECT ${milesFrom(requirePlace(near))}::int FROM places p
        WHERE p.id = ${pinOf(where)})`;

/** The whole number that orders membership `m`, ahead of its sort name and its id. */
export const rankOf = (ordering: Ordering, terms: SearchTerm[], viewer: Viewer): Prisma.Sql => {
  const { sort, where } = ordering;
  if (sort === 'best' && terms.length > 0)
    return matchRank(searchCost(terms, searchedMembers(viewer, where)), YEAR);
  if (sort === 'oldest') return BY_YEAR.oldest;
  const miles = sort === 'distance' && milesAway(ordering);
  return miles ? Prisma.sql`coalesce(${miles}, ${WITHOUT_A_PIN})` : BY_YEAR.newest;
};
