import { Prisma } from '@alumni/db';
import { type SearchFact, type SearchTerm, TIER_MARKS } from '@alumni/domain/search';

/** What a search needs to know of a table. */
export interface Searched {
  /** Whether a row's `toSearchText` holds this text. */
  holds: (text: string) => Prisma.Sql;
  tags: Prisma.Sql;
  meets: (fact: SearchFact) => Prisma.Sql;
  /** Whether a row that is "near" a place only grew up there. */
  isOnlyFromThere?: Prisma.Sql;
}

/** `strpos` has no wildcards, so % and _ are text like any other. */
export const holdsText = (column: Prisma.Sql, text: string) =>
  Prisma.sql`strpos(${column}, ${text}) > 0`;

const { name, main, lesser, rest } = TIER_MARKS;

type Way = [cost: number, before: string, after: string];

/** The ways to match, by the marks around the word. The cheapest ranks first. */
const AS_NAME: Way[] = [[0, name, name]];
/** One letter is in nearly every profile, and is only worth ranking as an initial. */
const AS_INITIAL: Way[] = [...AS_NAME, [5, name, '']];
const AS_WORD: Way[] = [
  ...AS_NAME,
  [2, main, main],
  [4, lesser, lesser],
  [5, name, ''],
  [6, rest, rest],
];
const WAYS = {
  name: AS_NAME,
  word: AS_WORD,
  text: [...AS_WORD, [7, main, ''], [8, rest, '']] satisfies Way[],
};
/** "LA" means Los Angeles before Louisiana, but "lawyer" means a lawyer before a paralegal. */
const AS_PLACE: Way[] = [
  [1, main, main],
  [6, rest, rest],
];
const AS_DISCIPLINE: Way[] = [
  [3, main, main],
  [4, lesser, lesser],
];
const AS_ORIGIN: Way[] = [[1, rest, rest]];
const STAND_IN_COSTS = { name: 0, nickname: 1, main: 2, lesser: 4, rest: 6 };
const COSTS = { tag: 2, lesserTag: 6, onlyFromThere: 6, insideAWord: 9 };

export const anyOf = (tests: Prisma.Sql[]) =>
  tests.length > 0 ? Prisma.sql`(${Prisma.join(tests, ' OR ')})` : Prisma.sql`false`;

const hasTag = (tags: string[], table: Searched) => Prisma.sql`${table.tags} && ${tags}::text[]`;

const tryWays = (ways: Way[], word: string, { holds }: Searched) =>
  ways.map(([cost, before, after]) => ({ cost, test: holds(before + word + after) }));

const tryStandIn = ({ word, tiers }: SearchTerm['standIns'][number], table: Searched) =>
  tryWays(
    tiers.map((tier) => [STAND_IN_COSTS[tier], TIER_MARKS[tier], TIER_MARKS[tier]]),
    word,
    table,
  );

/** The first test rules out most rows at once. */
const inAnyWay = (word: string, ways: { test: Prisma.Sql }[], { holds }: Searched) =>
  Prisma.sql`${holds(word)} AND ${anyOf(ways.map(({ test }) => test))}`;

const spellingCondition = (words: string[], { within }: SearchTerm, table: Searched) =>
  Prisma.join(
    words.map((word) =>
      within === 'text'
        ? table.holds(word)
        : inAnyWay(word, tryWays(WAYS[within], word, table), table),
    ),
    ' AND ',
  );

export const termCondition = (term: SearchTerm, table: Searched): Prisma.Sql => {
  const tags = [...term.tags, ...term.lesserTags];
  return anyOf([
    ...term.facts.map(table.meets),
    ...(term.concept ? [table.holds(term.concept.word)] : []),
    ...term.spellings.map((words) => spellingCondition(words, term, table)),
    ...term.standIns.map((standIn) => inAnyWay(standIn.word, tryStandIn(standIn, table), table)),
    ...(tags.length > 0 ? [hasTag(tags, table)] : []),
  ]);
};

/** What a row must meet. */
export const searchConditions = (terms: SearchTerm[], table: Searched): Prisma.Sql[] =>
  terms.filter(({ isFiller }) => !isFiller).map((term) => termCondition(term, table));

const termCost = (term: SearchTerm, table: Searched) => {
  const { concept, tags, lesserTags, facts, isFiller, isOrigin } = term;
  if (facts.length > 0) {
    const { isOnlyFromThere } = table;
    return facts.some(({ kind }) => kind === 'near') && isOnlyFromThere
      ? Prisma.sql`(${isOnlyFromThere})::int * ${Prisma.raw(String(COSTS.onlyFromThere))}`
      : [];
  }
  // The words of "medical school" may lie far apart, so a phrase is ranked by its concept alone.
  const [word] = concept && term.at.length > 1 ? [] : (term.spellings[0] ?? []);
  const ways = word?.length === 1 ? AS_INITIAL : WAYS[term.within];
  const ranked = (usual: Way[], sought: string) =>
    tryWays(isOrigin ? AS_ORIGIN : usual, sought, table);
  const tests = [
    ...(word ? ranked(isFiller ? AS_NAME : ways, word) : []),
    ...(concept ? ranked(concept.isPlace ? AS_PLACE : AS_DISCIPLINE, concept.word) : []),
    ...(isFiller ? [] : term.standIns.flatMap((standIn) => tryStandIn(standIn, table))),
    ...(tags.length > 0 ? [{ cost: COSTS.tag, test: hasTag(tags, table) }] : []),
    ...(lesserTags.length > 0 ? [{ cost: COSTS.lesserTag, test: hasTag(lesserTags, table) }] : []),
  ].sort((a, b) => a.cost - b.cost);
  if (tests.length === 0) return [];
  const cases = tests.map(
    ({ cost, test }) => Prisma.sql`WHEN ${test} THEN ${Prisma.raw(String(cost))}`,
  );
  return Prisma.sql`CASE ${Prisma.join(cases, ' ')} ELSE ${Prisma.raw(String(isFiller ? 1 : COSTS.insideAWord))} END`;
};

const MOST_TERMS_RANKED = 8;

/** How well a row matches: 0 for a whole name, and more for each looser match. */
export const searchCost = (terms: SearchTerm[], table: Searched): Prisma.Sql => {
  const costs = terms
    .toSorted((a, b) => Number(a.isFiller ?? false) - Number(b.isFiller ?? false))
    .slice(0, MOST_TERMS_RANKED)
    .flatMap((term) => termCost(term, table));
  return Prisma.sql`(${Prisma.join([Prisma.sql`0`, ...costs], ' + ')})`;
};
