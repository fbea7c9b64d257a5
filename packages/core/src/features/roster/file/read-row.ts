import {
  EXPORT_HEADINGS,
  ROSTER_TEXT_FIELDS,
  ROSTER_TEXT_LIMITS,
  type RosterEntry,
  type RosterTextField,
  cellText,
  tidyText,
} from '@alumni/domain/roster';
import { excerpt, fold } from '@alumni/domain/text';
import { EARLIEST_CLASS_YEAR, latestClassYear, parseClassYear } from '@alumni/domain/years';

import { unescapeCell } from '../../../platform/spreadsheets';
import type { Meaning } from './headings';
import type { ColumnMap } from './map-columns';
import type { Row, Table } from './read-table';

type CellReader = (meaning: Meaning) => string;

export const quoted = (text: string): string => `"${excerpt(text, 60)}"`;

/** A whole name wins, unless it lacks a part that has its own column. */
const nameIn = (cell: CellReader) => {
  const [whole = '', first, middle, last, suffix] = (
    ['name', 'firstName', 'middleName', 'lastName', 'suffix'] as const
  ).map((meaning) => cellText(cell(meaning)));
  if (whole && first && !last && !whole.includes(' ')) return `${first} ${whole}`;
  if (whole && last && !first && !whole.includes(' ')) return `${whole} ${last}`;
  return whole || (first || last ? [first, middle, last, suffix].join(' ') : '');
};

const placesIn = (cell: CellReader) => {
  const both = cellText(cell('hometownAndSchool'));
  const [, town = both, school = ''] =
    /^([^/]*)\/(.*)$/.exec(both) ?? /^([^(]*)\((.*)\)$/.exec(both) ?? [];
  const hometown = cellText(cell('hometown')) || town;
  const state = cellText(cell('homeState'));
  return {
    hometown:
      state && !hometown.includes(',') ? [hometown || [], state].flat().join(', ') : hometown,
    highSchool: cellText(cell('highSchool')) || school,
  };
};

/** A spreadsheet drops the zero of "02", and may write 1998 as "1,998". */
const yearDigits = (typed: string) =>
  typed.replace(/^(\d)(?:\.0+)?$/, '0$1').replace(/^([12])[, ](?=\d{3}(?:\.0+)?$)/, '$1');

const yearError = (typed: string) =>
  /^\d+$/.test(typed)
    ? `Class Year ${quoted(typed)} must be from ${EARLIEST_CLASS_YEAR} to ${latestClassYear()}, or empty.`
    : `Class Year ${quoted(typed)} must be a valid number or empty.`;

const YES = /^(?:true|t|yes|y|1|1\.0)$/;
const NO = /^(?:false|f|no|n|0|0\.0)$/;

/** Null for an answer that says neither. */
const isAlive = (answer: string, isReversed: boolean) => {
  if (/^(?:|alive|living)$/.test(answer)) return true;
  if (/^(?:deceased|dead|died|dec\.|passed)/.test(answer)) return false;
  if (YES.test(answer) || (isReversed && answer === 'x')) return !isReversed;
  return NO.test(answer) ? isReversed : null;
};

/** Cells that have slid out of their columns would all be read as something else. */
const shapeError = ({ header, delimiter }: Table, { cells }: Row, name: string) => {
  if (name.includes(delimiter) && /[\r\n]/.test(name))
    return 'A quotation mark (") opens the name and takes in the rows below. Remove it, or add the closing one.';
  const extra = cells.slice(header.length).find((cell) => cell.trim());
  return (
    extra &&
    `${quoted(extra)} has no heading above it. Give its column a heading or, if a cell was split in two, put that cell in quotation marks.`
  );
};

export const readRow = (table: Table, map: ColumnMap, row: Row) => {
  const cell: CellReader = (meaning) => unescapeCell(row.cells[map[meaning] ?? -1] ?? '');
  const composed: Partial<Record<RosterTextField, string>> = {
    name: nameIn(cell),
    ...placesIn(cell),
  };
  const texts = Object.fromEntries(
    ROSTER_TEXT_FIELDS.map((field) => [field, tidyText(field, composed[field] ?? cell(field))]),
  ) as Record<RosterTextField, string | null>;

  const year = cellText(cell('classYear'));
  const classYear = parseClassYear(yearDigits(year));
  const alive = cellText(cell('stillAlive') || cell('deceased'));
  const stillAlive = isAlive(fold(alive), map.deceased !== undefined);

  const errors = [
    shapeError(table, row, cell('name')),
    !texts.name && '"Name" is a required field.',
    year && classYear === null && yearError(year),
    ...ROSTER_TEXT_FIELDS.filter(
      (field) => (texts[field]?.length ?? 0) > ROSTER_TEXT_LIMITS[field],
    ).map(
      (field) =>
        `${EXPORT_HEADINGS[field]} must be ${ROSTER_TEXT_LIMITS[field]} characters or fewer.`,
    ),
  ].flatMap((error) => error || []);

  const entry: RosterEntry = {
    ...texts,
    name: texts.name ?? '',
    classYear,
    stillAlive: stillAlive ?? true,
    isJoined: /^true$/i.test(cell('isJoined').trim()),
  };
  return { entry, errors, unclearAlive: stillAlive === null ? alive : null };
};
