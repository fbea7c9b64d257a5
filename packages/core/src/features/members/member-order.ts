import { Prisma } from '@alumni/db';
import type { MemberFilter, MemberSort } from '@alumni/domain/members';

import { milesFrom, pinOf, requirePlace } from './member-places';

type Ordering = Pick<MemberFilter, 'near' | 'where'> & { sort: MemberSort };

/** As the two order indexes spell them. Missing years come last either way. */
const NEWEST_FIRST = Prisma.sql`coalesce(-m.class_year, 0)`;
const OLDEST_FIRST = Prisma.sql`coalesce(m.class_year, 9999)`;

/** How far membership `m` is from `near`, to the nearest mile; null when the filter has no `near`. */
export const milesAway = ({ near, where }: Ordering) =>
  near === null
    ? null
    : Prisma.sql`(SELECT ${milesFrom(requirePlace(near))}::int FROM places p
        WHERE p.id = ${pinOf(where)})`;

/** The whole number that orders membership `m`, ahead of its sort name and its id. */
export const rankOf = (ordering: Ordering): Prisma.Sql => {
  if (ordering.sort === 'oldest') return OLDEST_FIRST;
  return (ordering.sort === 'distance' ? milesAway(ordering) : null) ?? NEWEST_FIRST;
};
