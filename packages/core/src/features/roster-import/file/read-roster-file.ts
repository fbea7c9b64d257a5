import { shownYearOf } from '@alumni/domain/roster';
import type { ImportChoices } from '@alumni/domain/roster-import';
import { fold } from '@alumni/domain/text';

import { giveWay } from '../../../platform/give-way';
import { type SheetRow, UnreadableFile } from '../../../platform/spreadsheets';
import { FEW_ROWS, inTurns } from '../../roster';
import { type Remembered, openSheet } from './open-sheet';
import { problemList } from './problem-list';
import {
  type Person,
  isNobody,
  nameColumns,
  readOtherHeader,
  readPerson,
  readYearHeading,
} from './read-person';
import { type RowEntry, readRow } from './read-row';
import { type Table, readTable } from './read-table';
import { RowReader, quoted } from './row-reader';

export interface FileRow {
  number: number;
  entry: RowEntry;
}

export interface RosterFile {
  /** Null if the file could not be opened. */
  table: Omit<Table, 'rows'> | null;
  /** The rows that have no error, and were not skipped. */
  rows: FileRow[];
  skippedRows: number;
  problems: ReturnType<typeof problemList>;
  /** Why nothing at all can be imported. */
  failure: string | null;
}

const EMPTY_FILE = 'CSV file is empty.';
const NO_NAMES = 'No column of names was found. Please say which column holds the names.';
const ALL_SKIPPED = 'Every row is skipped, so there is nothing to import.';

const withEdits = ({ number, cells }: SheetRow, { edits }: ImportChoices): string[] => {
  const edited = edits?.[number];
  if (!edited) return cells;
  const length = Math.max(cells.length, ...Object.keys(edited).map((column) => Number(column) + 1));
  return Array.from({ length }, (_, column) => edited[column] ?? cells[column] ?? '');
};

const readRows = async (table: Table, choices: ImportChoices, file: RosterFile) => {
  const skipped = new Set(choices.skipped);
  const used = table.layout.columns.filter(({ meaning }) => meaning !== 'ignore');
  const firstRows = new Map<string, number>();
  let section: Partial<Person> = {};
  let otherHeaderRow: number | null = null;

  const readEntry = (number: number, row: RowReader) => {
    const header = table.repeatsHeader(row.cells) ? { hasSameColumns: true } : readOtherHeader(row);
    if (header) {
      otherHeaderRow = header.hasSameColumns ? null : number;
      return null;
    }
    if (otherHeaderRow) {
      row.error(
        `It is under the other headings in row ${otherHeaderRow}. Skip it, or choose that row for the headings.`,
      );
      return null;
    }
    const heading = table.isList && readYearHeading(row);
    if (heading) section = heading;
    const person = readPerson(row);
    if (heading || isNobody(row, person)) return null;
    if (person.name || used.some(({ index }) => row.cells[index]?.trim()))
      return readRow(
        row,
        (person.classYear ?? person.seasons) ? person : { ...person, ...section },
      );
    row.doubt('Skipped, as it has nothing in the columns that are used.');
    return null;
  };

  const keep = (number: number, entry: RowEntry, row: RowReader) => {
    const person = `${fold(entry.name)} ${shownYearOf(entry)}`;
    const first = firstRows.get(person);
    if (first === undefined) firstRows.set(person, number);
    else
      row.doubt(`${quoted(entry.name)} has the same name and year as row ${first}. Both are kept.`);
    file.rows.push({ number, entry });
  };

  for await (const rows of inTurns(table.rows, FEW_ROWS)) {
    for (const sheetRow of rows) {
      const { number } = sheetRow;
      const row = new RowReader(table, withEdits(sheetRow, choices));
      const entry = readEntry(number, row);
      const isBad = row.findings.some(({ isError }) => isError);
      if (skipped.has(number) || (isBad && choices.skipsBadRows)) {
        file.skippedRows++;
        continue;
      }
      if (entry && !isBad) keep(number, entry, row);
      if (row.findings.length > 0)
        file.problems.add(number, row.cells, entry?.name ?? '', row.findings);
    }
  }
};

const unread = (table: Table | null, failure: string | null): RosterFile => ({
  table,
  rows: [],
  skippedRows: 0,
  problems: problemList(table?.headingOf ?? String),
  failure,
});

const read = async (bytes: Buffer, choices: ImportChoices, remembered: Remembered) => {
  const table = readTable(await openSheet(bytes, choices, remembered), choices, remembered);
  await giveWay();
  if (table.rows.length === 0) return unread(table, EMPTY_FILE);
  if (nameColumns(table).length === 0) return unread(table, NO_NAMES);

  const file = unread(table, null);
  await readRows(table, choices, file);
  // The cells take as much memory as the entries, and the import that follows has no use for them.
  table.rows = [];
  if (file.rows.length + file.problems.report().badRows === 0)
    file.failure = file.skippedRows > 0 ? ALL_SKIPPED : EMPTY_FILE;
  return file;
};

/** Everything a file says, and everything wrong with it. Only a file past a limit throws. */
export const readRosterFile = (
  bytes: Buffer,
  choices: ImportChoices = {},
  remembered: Remembered = { sheet: null, headings: new Map() },
): Promise<RosterFile> =>
  read(bytes, choices, remembered).catch((error: unknown) => {
    if (error instanceof UnreadableFile) return unread(null, error.message);
    throw error;
  });
