import { Prisma } from '@alumni/db';
import { TIER_MARKS } from '@alumni/domain/search';
import type { TeamPart } from '@alumni/domain/workspace';

import { selectRows } from '../runtime';
import { defineTeamMemo } from '../team-memo';
import { HOUR } from '../time';

/** The words by which a list's rows are found. */
export interface KnownWords {
  commonestFirst: string[];
  /** All of them as one text, in which to look for part of a word. */
  joined: string;
}

const MARKS = Object.values(TIER_MARKS).join('');

/** `texts` is a query for each row's `toSearchText`, as `text`. */
const readWords = async (texts: Prisma.Sql): Promise<KnownWords> => {
  const [row] = await selectRows<{ words: string | null }>(Prisma.sql`
    SELECT string_agg(word, ' ' ORDER BY count DESC, word) AS words FROM (
      SELECT word, count(*) FROM (${texts}) texts,
        string_to_table(translate(text, ${MARKS}, ${' '.repeat(MARKS.length)}), ' ') word
      GROUP BY word) counted
    WHERE NOT starts_with(word, '<')`);
  const joined = row?.words?.toLowerCase() ?? '';
  const words = joined.split(' ').map((word) => word.replace(/^\P{L}+|\P{L}+$/gu, ''));
  return { commonestFirst: [...new Set(words)], joined };
};

/** Keeps a list's words until one of these parts changes, since reading them costs many searches. */
export const defineKnownWords = (name: string, parts: TeamPart[]) => {
  const recall = defineTeamMemo<KnownWords>({
    name,
    parts,
    // In words: some 20 MB.
    maxSize: 400_000,
    sizeOf: ({ commonestFirst }) => 50 + commonestFirst.length,
    longestKeptMs: HOUR,
  });
  return (team: { teamId: string }, key: string, texts: Prisma.Sql) =>
    recall(team, key, () => readWords(texts));
};
