import editDistance from 'damerau-levenshtein';

import { Prisma } from '@alumni/db';
import { type MemberFilter, type Spelling, memberFilterSchema } from '@alumni/domain/members';
import { TIER_MARKS, piecesOf, withoutPunctuation } from '@alumni/domain/search';
import { fold } from '@alumni/domain/text';

import { defineRead } from '../../platform/operation';
import { selectPrepared } from '../../platform/runtime';
import { holdsText } from '../../platform/search';
import { memberConditions, selectMembers } from './matching-members';
import { type Viewer, readSearch } from './member-search';

const MOST_SUGGESTIONS = 3;
const MOST_WORDS = 4;
const CORRECTABLE = /^\p{L}{4,30}$/u;
const TWO_SLIPS_FROM_LENGTH = 7;

const TEXT = Prisma.sql`m.search_text`;
const MARKS = Object.values(TIER_MARKS).join('');
const WORD = Prisma.sql`string_to_table(translate(${TEXT}, ${MARKS}, ${' '.repeat(MARKS.length)}), ' ') AS word`;

/** A query for the team's words that start or end as this one does: one slip spoils only one end. */
const lookalikes = (word: string, teamId: string) => {
  const letters = Array.from(word);
  const head = letters.slice(0, Math.min(3, Math.floor((letters.length - 1) / 2))).join('');
  const tail = letters.slice(-Math.min(3, Math.floor(letters.length / 2))).join('');
  const sharesAnEnd = Prisma.sql`(${Prisma.join(
    Array.from(MARKS, (mark) => holdsText(TEXT, mark + head)),
    ' OR ',
  )} OR ${holdsText(TEXT, tail)})`;
  return Prisma.sql`SELECT word
    FROM (${selectMembers(WORD, teamId, [sharesAnEnd])}) m
    WHERE starts_with(word, ${head}) OR ${holdsText(Prisma.sql`word`, tail)}
    GROUP BY word ORDER BY count(*) DESC, word`;
};

/** The closest first, then the commonest; none for a word that a search would find as it is. */
const corrections = (word: string, known: string[]) => {
  if (known.some((other) => other.includes(word))) return [];
  const mostSlips = word.length < TWO_SLIPS_FROM_LENGTH ? 1 : 2;
  return [...new Set(known.map((other) => other.replace(/^\P{L}+|\P{L}+$/gu, '')))]
    .filter((other) => Math.abs(other.length - word.length) <= mostSlips)
    .map((other) => ({ other, slips: editDistance(word, other).steps }))
    .filter(({ slips }) => slips <= mostSlips)
    .sort((a, b) => a.slips - b.slips)
    .map(({ other }) => other);
};

const respell = async (q: string, teamId: string): Promise<string[]> => {
  const words = piecesOf(fold(q));
  const suspects = words
    .map(withoutPunctuation)
    .filter((word) => CORRECTABLE.test(word))
    .slice(0, MOST_WORDS);
  if (suspects.length === 0) return [];
  const lists = suspects.map((word) => Prisma.sql`to_json(ARRAY(${lookalikes(word, teamId)}))`);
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

const countMatches = (filter: MemberFilter, viewer: Viewer) => Prisma.sql`(SELECT count(*)
  FROM (${selectMembers(Prisma.sql`1`, viewer.teamId, memberConditions(filter, readSearch(filter.q), viewer))}) m)`;

/** Near spellings of a search that do find someone, of any type, under the same filters. */
export const suggestSpellings = defineRead({
  access: 'team.view',
  input: memberFilterSchema,
  run: async ({ input, member }): Promise<{ items: Spelling[] }> => {
    const lines = await respell(input.q, member.teamId);
    if (lines.length === 0) return { items: [] };
    const counts = lines.map((q) => countMatches({ ...input, q }, member));
    const [row] = await selectPrepared<{ counts: number[] }>(
      Prisma.sql`SELECT json_build_array(${Prisma.join(counts)}) AS counts`,
    );
    const spellings = lines.map((q, at) => ({ q, count: row?.counts[at] ?? 0 }));
    return { items: spellings.filter(({ count }) => count > 0) };
  },
});
