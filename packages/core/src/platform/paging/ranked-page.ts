import * as z from 'zod';

import { Prisma } from '@alumni/db';

import { selectPrepared } from '../runtime';

/** The rank, sort name and id of the last person sent. */
export const rankedPosition = z.tuple([z.number(), z.string(), z.string()]);

type Position = z.output<typeof rankedPosition>;

const BEFORE_EVERYONE: Position = [-(2 ** 31), '', '00000000-0000-0000-0000-000000000000'];

/** Missing years come last either way. The order indexes hold these very expressions. */
export const yearRanks = (year: Prisma.Sql) => ({
  newest: Prisma.sql`coalesce(-${year}, 0)`,
  oldest: Prisma.sql`coalesce(${year}, 9999)`,
});

/** More than any year, so that the year only orders equally good matches. */
export const RANKS_PER_COST = 10_000;

/** The best match of a search first, and then the newest. */
export const matchRank = (cost: Prisma.Sql, year: Prisma.Sql) =>
  Prisma.sql`(${cost} + 1) * ${Prisma.raw(String(RANKS_PER_COST))} - coalesce(${year}, 1)`;

interface RankedList {
  /** A query for the `rank`, `sort_name` and `id` of everyone in the list. It is named `found`. */
  found: Prisma.Sql;
  /** A filter is tested once for each row. With none, the page is read from an order index. */
  isFiltered: boolean;
  after: Position | null;
  size: number;
  /** The JSON of the person whose id is `page.id`. */
  item: Prisma.Sql;
  /** More columns for the reply, such as counts of `found`. */
  extras: Prisma.Sql;
  /** Picks the page's rows, given a query for those ahead and the clause that takes the first. */
  pick?: (ahead: Prisma.Sql, firstOnes: Prisma.Sql) => Prisma.Sql;
}

/** One page of people, and the position of its last if there is a next page, in one query. */
export const selectRankedPage = async <Item, Extras>(list: RankedList) => {
  const { found, isFiltered, after, size, item, extras } = list;
  const [rank, name, id] = after ?? BEFORE_EVERYONE;
  const ahead = Prisma.sql`SELECT * FROM found WHERE (rank, sort_name, id) > (${rank}, ${name}, ${id})`;
  // A reused plan is made for an average team, which fits on one page and is cheapest read whole.
  // With the limit a parameter it reads the index in order, which suits a team of any size.
  const firstOnes = Prisma.sql`ORDER BY rank, sort_name, id LIMIT ${size + 1}`;
  const last = Prisma.raw(String(size));

  const [page] = await selectPrepared<Extras & { items: Item[]; last: Position | null }>(Prisma.sql`
    WITH found AS ${Prisma.raw(isFiltered ? 'MATERIALIZED' : 'NOT MATERIALIZED')} (${found}),
    page AS (
      SELECT *, row_number() OVER (ORDER BY rank, sort_name, id ROWS UNBOUNDED PRECEDING) AS n
      FROM (${list.pick?.(ahead, firstOnes) ?? Prisma.sql`${ahead} ${firstOnes}`}) top)
    SELECT array_to_json(ARRAY(SELECT ${item} FROM page WHERE n <= ${last} ORDER BY n)) AS items,
      (SELECT json_build_array(rank, sort_name, id) FROM page
        WHERE n = ${last} AND EXISTS (SELECT FROM page WHERE n > ${last})) AS last,
      ${extras}`);
  if (!page) throw new Error('A page gave no row.');
  return page;
};
