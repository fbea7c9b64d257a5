import { Prisma } from '@alumni/db';
import type { SearchTerm } from '@alumni/domain/search';

/** `strpos` has no wildcards, so % and _ are text like any other. */
export const holdsText = (column: Prisma.Sql, text: string) =>
  Prisma.sql`strpos(${column}, ${text}) > 0`;

/** Whether a row meets one term, given its `toSearchText` column and its array of tags. */
export const termCondition = (
  { words, tags }: SearchTerm,
  columns: { text: Prisma.Sql; tags: Prisma.Sql },
): Prisma.Sql => {
  const hasTag = Prisma.sql`${columns.tags} && ${tags}::text[]`;
  if (words.length === 0) return hasTag;
  const hasWords = Prisma.join(
    words.map((word) => holdsText(columns.text, word)),
    ' AND ',
  );
  return tags.length === 0 ? hasWords : Prisma.sql`(${hasTag} OR ${hasWords})`;
};
