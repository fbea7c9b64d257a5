import editDistance from 'damerau-levenshtein';

import { Prisma } from '@alumni/db';
import { type Spelling, piecesOf, withoutPunctuation } from '@alumni/domain/search';
import { fold } from '@alumni/domain/text';

import { selectPrepared } from '../runtime';
import type { KnownWords } from './known-words';

interface SpelledList {
  knownWords: () => Promise<KnownWords>;
  /** A query for `columns` of the team's rows that meet these conditions. */
  select: (columns: Prisma.Sql, conditions: Prisma.Sql[]) => Prisma.Sql;
  /** What the list would ask of a row, with this as its search. */
  conditionsOf: (q: string) => Prisma.Sql[];
}

const MOST_SUGGESTIONS = 3;
const MOST_WORDS = 4;
const CORRECTABLE = /^\p{L}{4,30}$/u;
const TWO_SLIPS_FROM_LENGTH = 7;

/** The closest first, then the commonest. A word that a search would find as it is has none. */
const corrections = (word: string, { commonestFirst, joined }: KnownWords) => {
  if (joined.includes(word)) return [];
  const mostSlips = word.length < TWO_SLIPS_FROM_LENGTH ? 1 : 2;
  // One slip spoils only one end of a word, so few need to be measured.
  const head = word.slice(0, Math.min(3, Math.floor((word.length - 1) / 2)));
  const tail = word.slice(-Math.min(3, Math.floor(word.length / 2)));
  return commonestFirst
    .filter((other) => Math.abs(other.length - word.length) <= mostSlips)
    .filter((other) => other.startsWith(head) || other.includes(tail))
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
  const known = await list.knownWords();
  const fixes = new Map(suspects.map((word) => [word, corrections(word, known)]));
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
