import { type NameReading, readName } from '@alumni/domain/roster';
import { fold } from '@alumni/domain/text';
import { parseClassYear, seasonYears } from '@alumni/domain/years';

import { NAME_MEANINGS } from './guess-columns';
import { exactHint, hintOf } from './headings';
import { readAddresses } from './read-cells';
import type { Column, Table } from './read-table';
import { type RowReader, quoted } from './row-reader';

export const nameColumns = (table: Table): Column[] =>
  NAME_MEANINGS.flatMap(table.columnsOf).sort((a, b) => a.index - b.index);

const includesWords = (whole: string, part: string) =>
  ` ${fold(whole).replaceAll(',', '')} `.includes(` ${fold(part).replaceAll(',', '')} `);

/** A whole name wins, unless it lacks the one part that has a column of its own. */
const typedName = (row: RowReader) => {
  const [whole = '', first = '', middle, last = '', suffix] = (
    ['name', 'firstName', 'middleName', 'lastName', 'suffix'] as const
  ).map((meaning) => row.text(meaning));
  const ending = suffix && (/^(?:[js]r|[iv]+)\b/i.test(suffix) ? ` ${suffix}` : `, ${suffix}`);
  const joined = (...parts: (string | undefined)[]) =>
    `${parts.filter(Boolean).join(' ')}${ending}`;

  if (!whole) return first || last ? joined(first, middle, last) : '';
  if (last && !first && !includesWords(whole, last)) return joined(whole, middle, last);
  if (first && !last && !includesWords(whole, first)) return joined(first, middle, whole);
  return suffix && !whole.includes(suffix) ? joined(whole) : whole;
};

export interface Person extends Partial<NameReading> {
  name: string;
  addresses?: string[];
}

export const readPerson = (row: RowReader): Person => {
  const { table } = row;
  const typed = typedName(row);
  if (table.isOwnExport) return { name: typed };

  const found = typed.includes('@') ? readAddresses(typed) : null;
  const text = found?.addresses[0]
    ? found.rest.replace(/<>|\(\)|mailto:|"/g, '').replace(/[\s,;:-]+$/, '')
    : typed;
  const person = readName(text, { isInList: table.isList });
  if (person.isOrderInDoubt)
    row.doubt(`${quoted(typed)} was read as ${quoted(person.name)}.`, ...nameColumns(table));
  return { ...person, addresses: found?.addresses };
};

const LETTER = /^[^\p{L}\d]*\p{L}(?:\s?[-–/]\s?\p{L})*[^\p{L}\d]*$/u;
const SUMMARY =
  /^(?:(?:grand |sub)?totals?\b|(?:notes?|source|key|count):|\*+ ?=|\* |page \d|(?:last )?updated\b)/i;
const TITLE =
  /\b(?:letter ?winners?|letterm[ae]n|roster|all-time|alumni|alumnae|athletics|university|college|denotes|indicates|coaching staff|(?:wo)?men['’]s)\b/i;
const YEAR_HEADING =
  /^(class of )?(\d{4}(?:[-–/]\d{2,4})?)(?: (?:season|team|roster|letterwinners))?:?$/i;

/** A list may give the year once, above its people. */
export const readYearHeading = ({ cells }: RowReader) => {
  const [, classOf, years] =
    (cells.length === 1 && YEAR_HEADING.exec(cells[0]?.trim() ?? '')) || [];
  if (!years || seasonYears(years).length > 2) return null;
  return classOf ? { classYear: parseClassYear(years) } : { seasons: years };
};

/** Whether the row is a title, a total or a letter of the alphabet. */
export const isNobody = (row: RowReader, { name }: Person): boolean => {
  if (row.table.isOwnExport) return false;
  const filled = row.cells.filter((cell) => cell.trim());
  const [first = ''] = filled;
  if (
    filled.length === 1 &&
    LETTER.test(first) &&
    first === first.toUpperCase() &&
    /[a-z]/i.test(first)
  )
    return true;

  const standsOut =
    filled.length === 1 && (row.table.isList || row.table.layout.columns.length > 1);
  if (!SUMMARY.test(name || first) && !(standsOut && TITLE.test(name || first))) return false;
  row.findings.length = 0;
  row.doubt(
    `${quoted(name || first)} does not look like a person, and was left out.`,
    ...nameColumns(row.table),
  );
  return true;
};

/** A web page may list its coaches below its players, in other columns. Null if these are no headings. */
export const readOtherHeader = ({ table, cells }: RowReader) => {
  const filled = cells.filter((cell) => cell.trim());
  if (table.isOwnExport || filled.length < 2 || filled.some((cell) => /[\d@]/.test(cell)))
    return null;
  const isHeader =
    filled.some((cell) => /^\s*(?:full |last )?name\s*$/i.test(cell)) || filled.every(exactHint);
  if (!isHeader) return null;
  return {
    hasSameColumns: cells.every((cell, at) => hintOf(cell) === hintOf(table.headingOf(at))),
  };
};
