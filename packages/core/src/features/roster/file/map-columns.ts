import { EXPORT_HEADINGS, type RosterPreview, cellText } from '@alumni/domain/roster';
import { excerpt } from '@alumni/domain/text';
import { parseClassYear, seasonYears } from '@alumni/domain/years';

import { type Meaning, recognise } from './headings';
import type { Table } from './read-table';

/** Where in a row each thing is. */
export type ColumnMap = Partial<Record<Meaning, number>>;

const READ_AS: Record<Exclude<Meaning, 'someYear'>, string> = {
  ...EXPORT_HEADINGS,
  firstName: 'Name',
  middleName: 'Name',
  lastName: 'Name',
  suffix: 'Name',
  homeState: 'Hometown',
  hometownAndSchool: 'Hometown and High School',
  deceased: 'Still Alive, reversed',
};

const STANDING =
  /^(?:(?:r|rs|redshirt)[\s.-]*)?(?:(?:fr|fy|so|jr|sr|gr)\b|fresh|soph|junior|senior|grad|first|second|third|fourth|fifth|sixth|[1-6](?:st|nd|rd|th|$))/i;

const SAMPLED_ROWS = 500;

/** "Year", "Yr." and "Class" head class years, seasons and academic standing alike. */
const kindOfYear = ({ rows }: Table, index: number) => {
  const values = rows.slice(0, SAMPLED_ROWS).map(({ cells }) => cellText(cells[index] ?? ''));
  const standings = values.filter((value) => STANDING.test(value)).length;
  const years = values.filter((value) => parseClassYear(value)).length;
  const spans = values.filter((value) => seasonYears(value).length > 1).length;
  if (standings > years + spans) return 'standing';
  return spans > years ? 'seasons' : 'classYear';
};

const columnLetter = (index: number): string =>
  (index >= 26 ? columnLetter(Math.floor(index / 26) - 1) : '') +
  String.fromCharCode(65 + (index % 26));

/** Drops the columns that another one makes needless or that mean nothing alone. */
const settle = (map: ColumnMap): ColumnMap => {
  const has = (meaning: Meaning) => map[meaning] !== undefined;
  const needless: Meaning[] = [
    ...(has('hometown') ? [] : (['homeState'] as const)),
    ...(has('stillAlive') ? (['deceased'] as const) : []),
  ];
  return Object.fromEntries(
    Object.entries(map).filter(([meaning]) => !needless.includes(meaning as Meaning)),
  );
};

export const mapColumns = (table: Table) => {
  const headings = table.header.map((cell) => excerpt(cellText(cell), 60));
  const warnings: string[] = [];
  const claimed: ColumnMap = {};

  const recognised = headings
    .flatMap((heading, index) => {
      const known = recognise(heading);
      return known ? { ...known, heading, index } : [];
    })
    .sort((a, b) => a.rank - b.rank);
  for (const { meaning: vague, heading, index } of recognised) {
    const meaning = vague === 'someYear' ? kindOfYear(table, index) : vague;
    if (meaning === 'standing') {
      warnings.push(
        `"${heading}" holds academic standing (such as Fr. or Sr.), not a class year, and was left out.`,
      );
    } else if (claimed[meaning] === undefined) claimed[meaning] = index;
    else {
      warnings.push(
        `"${heading}" (column ${columnLetter(index)}) was left out, because column ${columnLetter(claimed[meaning])} already gives ${READ_AS[meaning]}.`,
      );
    }
  }

  const map = settle(claimed);
  const meanings = new Map(Object.entries(map).map(([meaning, index]) => [index, meaning]));
  const columns: RosterPreview['columns'] = { used: [], leftOut: [] };
  headings.forEach((heading, index) => {
    const meaning = meanings.get(index) as keyof typeof READ_AS | undefined;
    if (meaning) columns.used.push({ heading, readAs: READ_AS[meaning] });
    else if (table.rows.some(({ cells }) => cells[index]))
      columns.leftOut.push(heading || `Column ${columnLetter(index)} (no heading)`);
  });
  return { map, columns, warnings };
};
