import editDistance from 'damerau-levenshtein';

import { Prisma } from '@alumni/db';
import { type Spelling, TIER_MARKS, piecesOf, withoutPunctuation } from '@alumni/domain/search';
import { fold } from '@alumni/domain/text';

import { selectPrepared } from '../runtime';
import { type Searched, holdsText } from './search-sql';

interface SpelledList extends Pick<Searched, 'holds'> {
  /** Its `toSearchText` column. */
  text: Prisma.Sql;
  /** A query for `columns` of the team's rows that meet these conditions. */
  select: (columns: Prisma.Sql, conditions: Prisma.Sql[]) => Prisma.Sql;
  /** What the list would ask of a row, with this as its search. */
  conditionsOf: (q: string) => Prisma.Sql[];
}

const MOST_SUGGESTIONS = 3;
const MOST_WORDS = 4;
const CORRECTABLE = /^\p{L}{4,30}$/u;
const TWO_SLIPS_FROM_LENGTH = 7;

const MARKS = Object.values(TIER_MARKS).join('');

/**
 * A query for the team's words that start or end as this one does: one slip spoils only one end.
 * There are none for a word that a search would find as it is.
 */
const lookalikes = (word: string, { text, holds, select }: SpelledList) => {
  const letters = Array.from(word);
  const head = letters.slice(0, Math.min(3, Math.floor((letters.length - 1) / 2))).join('');
  const tail = letters.slice(-Math.min(3, Math.floor(letters.length / 2))).join('');
  const ends = [tail, ...Array.from(MARKS, (mark) => mark + head)].map(holds);
  const words = Prisma.sql`string_to_table(translate(${text}, ${MARKS}, ${' '.repeat(MARKS.length)}), ' ') AS word`;
  return Prisma.sql`SELECT word FROM (${select(words, [Prisma.sql`(${Prisma.join(ends, ' OR ')})`])}) found
    WHERE NOT EXISTS (${select(Prisma.sql`1`, [holds(word)])})
      AND (starts_with(word, ${head}) OR ${holdsText(Prisma.sql`word`, tail)})
    GROUP BY word ORDER BY count(*) DESC, word`;
};

/** The closest first, then the commonest. */
const corrections = (word: string, known: string[]) => {
  const mostSlips = word.length < TWO_SLIPS_FROM_LENGTH ? 1 : 2;
  return [...new Set(known.map((other) => other.replace(/^\P{L}+|\P{L}+$/gu, '')))]
    .filter((other) => Math.abs(other.length - word.length) <= mostSlips)
    .map((other) => ({ other, slips: editDistance(word, other).steps }))
    .filter(({ slips }) => slips <= mostSlips)
    .sort((a, b) => a.slips - b.slips)
    .map(({ other }) => other);
};

const respell = async (q: string, list: SpelledList): Promise<string[]> => {
  const words = piecesOf(fold(q));
  const suspects = words
    .map(withoutPunctuation)
    .filter((word) => CORRECTABLE.test(word))
    .slice(0, MOST_WORDS);
  if (suspects.length === 0) return [];
  const lists = suspects.map((word) => Prisma.sql`to_json(ARRAY(${lookalikes(word, list)}))`);
  const [row] = await selectPrepared<{ known: string[][] }>(
    Prisma.sql`SELECT json_build_array(${Prisma.join(lists)}) AS known`,
  );
  const fixes = new Map(
    suspects.map((word, at) => [word, corrections(word, row?.known[at] ?? [])]),
  );
  const lines = Array.from({ length: MOST_SUGGESTIONS }, (_, choice) =>
    words
      .map((word) => {
        const fixed = fixes.get(withoutPunctuation(word));
        return fixed?.[choice] ?? fixed?.[0] ?? word;
      })
      .join(' '),
  );
  return [...new Set(lines)].filter((line) => line !== words.join(' '));
};

/** Searches close to `q` that do find someone, each with how many. */
export const nearSpellings = async (q: string, list: SpelledList): Promise<Spelling[]> => {
  const lines = await respell(q, list);
  if (lines.length === 0) return [];
  const counts = lines.map(
    (line) =>
      Prisma.sql`(SELECT count(*) FROM (${list.select(Prisma.sql`1`, list.conditionsOf(line))}) found)`,
  );
  const [row] = await selectPrepared<{ counts: number[] }>(
    Prisma.sql`SELECT json_build_array(${Prisma.join(counts)}) AS counts`,
  );
  return lines
    .map((line, at) => ({ q: line, count: row?.counts[at] ?? 0 }))
    .filter(({ count }) => count > 0);
};
