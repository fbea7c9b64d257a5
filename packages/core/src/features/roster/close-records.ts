import { Prisma } from '@alumni/db';
import {
  CLOSE_YEARS,
  type NamedInYear,
  type RecordGlimpse,
  closeness,
  matchKeyEnding,
  namesOf,
} from '@alumni/domain/roster';

import type { Transaction } from '../../platform/runtime';

const MOST_COMPARED = 1000;
const MOST_OFFERED = 5;

export const GLIMPSE_COLUMNS = Prisma.sql`r.id, r.name, r.former_name AS "formerName",
  r.shown_year AS "shownYear", r.position, r.high_school AS "highSchool"`;

interface Search {
  teamId: string;
  person: NamedInYear;
  /** One of `CLOSENESS`. */
  least: number;
  /** What else record `r` must meet. */
  among?: Prisma.Sql;
}

/** The few records most like a person, closest first. SQL narrows them down; `closeness` decides. */
export const findCloseRecords = async (
  client: Transaction,
  { teamId, person, least, among = Prisma.sql`true` }: Search,
): Promise<RecordGlimpse[]> => {
  const { names, year } = person;
  const surnames = names.flatMap(({ middle, last }) => [...middle, last]).filter(Boolean);
  const endings = names.map(matchKeyEnding);
  const sharesSurname = Prisma.sql`EXISTS (
    SELECT FROM unnest(${surnames}::text[]) surname WHERE strpos(r.sort_name, surname) > 0)`;
  const isNear =
    year === null
      ? Prisma.sql`true`
      : Prisma.sql`(coalesce(r.shown_year, 9999) = 9999
          OR coalesce(r.shown_year, 9999) BETWEEN ${year - CLOSE_YEARS}::int AND ${year + CLOSE_YEARS}::int)`;

  const records = await client.$queryRaw<RecordGlimpse[]>`
    SELECT ${GLIMPSE_COLUMNS} FROM roster_records r
    WHERE r.team_id = ${teamId}::uuid AND ${isNear} AND ${among} AND (
      r.shown_year = ${year}::int OR r.former_name IS NOT NULL
      OR right(split_part(r.sort_name, ' ', 1), 2) = ANY (${endings}::text[]) OR ${sharesSurname})
    ORDER BY ${sharesSurname} DESC, abs(r.shown_year - ${year}::int), r.id LIMIT ${MOST_COMPARED}`;
  return records
    .map((record) => ({
      record,
      score: closeness(person, {
        names: namesOf(record.name, record.formerName),
        year: record.shownYear,
      }),
    }))
    .filter(({ score }) => score >= least)
    .sort((a, b) => b.score - a.score)
    .slice(0, MOST_OFFERED)
    .map(({ record }) => record);
};
