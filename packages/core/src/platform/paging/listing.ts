import { Prisma } from '@alumni/db';
import { CONSOLE_PAGE_SIZE, type ConsolePage } from '@alumni/domain/operator';

import { selectPrepared } from '../runtime';

export interface Listing {
  /** A WITH clause, for rows that are too costly to work out once for the count and again for the page. */
  shared?: Prisma.Sql;
  columns: Prisma.Sql;
  /** The tables, and the WHERE clause. */
  from: Prisma.Sql;
  order: Prisma.Sql;
}

const SIZE = Prisma.raw(String(CONSOLE_PAGE_SIZE));

/** A stretch of a list as a JSON array, inside another query. */
export const itemsOf = ({ columns, from, order }: Listing, stretch: Prisma.Sql) => Prisma.sql`
  array_to_json(ARRAY(SELECT row_to_json(item) FROM (
    SELECT ${columns} FROM ${from} ORDER BY ${order} ${stretch}) item))`;

/**
 * One page, its total and any `extras` columns, in one query. A page past the end, as after
 * removing its last row, gives the last page.
 */
export const selectPage = async <Page extends ConsolePage<unknown>>(
  wanted: number,
  listing: Listing,
  ...extras: Prisma.Sql[]
): Promise<Page> => {
  const items = itemsOf(listing, Prisma.sql`LIMIT ${SIZE} OFFSET (paged.page - 1) * ${SIZE}`);
  const [page] = await selectPrepared<Page>(Prisma.sql`
    ${listing.shared ?? Prisma.empty}
    SELECT paged.*, ${Prisma.join([Prisma.sql`${items} AS items`, ...extras])}
    FROM (
      SELECT count(*)::int AS total,
        greatest(1, least(${wanted}::int, ceil(count(*)::float / ${SIZE})))::int AS page
      FROM ${listing.from}) paged`);
  if (!page) throw new Error('A count gave no row.');
  return page;
};

/** The condition that each word of the search is found in one of these columns. */
export const everyWordIn = (search: string, columns: Prisma.Sql) =>
  Prisma.join(
    [
      Prisma.sql`true`,
      ...(search.match(/\S+/g) ?? []).map(
        (word) => Prisma.sql`strpos(lower(concat_ws(' ', ${columns})), lower(${word})) > 0`,
      ),
    ],
    ' AND ',
  );

/** The condition for a list's status filter, given what works out a row's status. */
export const hasStatus = (status: string, statusOfRow: Prisma.Sql) =>
  status === 'all' ? Prisma.sql`true` : Prisma.sql`${statusOfRow} = ${status}`;
