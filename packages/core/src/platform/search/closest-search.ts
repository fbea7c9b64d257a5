import { Prisma } from '@alumni/db';
import { type SearchReading, type SearchTerm, describeSearch } from '@alumni/domain/search';

import { selectPrepared } from '../runtime';
import { type Searched, anyOf, searchConditions, searchCost, termCondition } from './search-sql';

const MOST_WORDS = 10;
const LONGEST_SCRAP = 2;

interface Search<Page> {
  q: string;
  terms: SearchTerm[];
  table: Searched;
  /** A query for `columns` of the rows that meet these conditions and the list's other filters. */
  select: (columns: Prisma.Sql, conditions: Prisma.Sql[]) => Prisma.Sql;
  readPage: (terms: SearchTerm[]) => Promise<Page>;
  isEmpty: (page: Page) => boolean;
}

/** Left alone, the "ID" of "Boise, ID" would find every midfielder. */
const isScrap = ({ within, tags, spellings }: SearchTerm) =>
  within === 'text' &&
  tags.length === 0 &&
  spellings.every((words) => words.join('').length <= LONGEST_SCRAP);

/** The fewest words to drop so that someone is found. Between choices, the better match decides. */
const wordsToDrop = async <Page>({ terms, table, select }: Search<Page>): Promise<SearchTerm[]> => {
  const filters = terms.filter(({ chip }) => chip);
  const words = terms.filter(({ chip, isFiller }) => !chip && !isFiller);
  if (words.length === 0 || words.length > MOST_WORDS) return [];
  if (words.length === 1) return filters.length > 0 ? words : [];

  // Null for a word that the row lacks, so that it is not then sought in every tier.
  const costs = words.map(
    (word) =>
      Prisma.sql`CASE WHEN ${termCondition(word, table)} THEN ${searchCost([word], table)} END`,
  );
  const conditions =
    filters.length > 0
      ? searchConditions(filters, table)
      : [anyOf(words.filter((word) => !isScrap(word)).map((word) => termCondition(word, table)))];
  const found = select(Prisma.sql`ARRAY[${Prisma.join(costs)}] AS costs`, conditions);
  const [best] = await selectPrepared<{ met: boolean[] }>(Prisma.sql`
    SELECT met FROM (SELECT costs, count(*) AS people FROM (${found}) found GROUP BY costs) alike,
      LATERAL (SELECT array_agg(cost IS NOT NULL) AS met, count(cost) AS kept, sum(cost) AS cost
        FROM unnest(costs) cost) words
    GROUP BY met, kept ORDER BY kept DESC, min(cost), sum(people), met DESC LIMIT 1`);
  return best ? words.filter((_, at) => !best.met[at]) : [];
};

/** The page for a search, or, when nobody matches every word, for as many of its words as anyone does. */
export const closestSearch = async <Page>(
  search: Search<Page>,
): Promise<Page & { search: SearchReading }> => {
  const { q, terms, readPage, isEmpty } = search;
  const exact = await readPage(terms);
  const dropped = isEmpty(exact) ? await wordsToDrop(search) : [];
  const closest =
    dropped.length > 0 ? await readPage(terms.filter((term) => !dropped.includes(term))) : exact;
  return isEmpty(closest)
    ? { ...exact, search: describeSearch(q, terms) }
    : { ...closest, search: describeSearch(q, terms, dropped) };
};
