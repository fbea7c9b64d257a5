import { AppError } from '@alumni/domain/errors';
import { countOf } from '@alumni/domain/text';

export interface SheetRow {
  /** As a spreadsheet numbers it. */
  number: number;
  /** Up to the last one that holds anything. */
  cells: string[];
  /** How many cells were written, empty ones included. */
  width: number;
}

/** Why a file cannot be read at all, in a sentence for its owner. */
export class UnreadableFile extends Error {}

export const tooLarge = (limit: string) =>
  new AppError('too_large', `That file is too large. The limit is ${limit}.`);

export const MOST_COLUMNS = 1000;
const MOST_CELLS = 5_000_000;
const MOST_CHARACTERS = 20_000_000;

export const columnLetter = (index: number): string =>
  (index >= 26 ? columnLetter(Math.floor(index / 26) - 1) : '') +
  String.fromCharCode(65 + (index % 26));

/** Counts what is held in memory, and refuses a file as soon as that is too much. */
export const cellBudget = () => {
  const held = { cells: 0, characters: 0 };
  return (cells: string[]) => {
    held.cells += cells.length;
    for (const cell of cells) held.characters += cell.length;
    if (held.cells > MOST_CELLS) throw tooLarge(countOf(MOST_CELLS, 'cell'));
    if (held.characters > MOST_CHARACTERS) throw tooLarge(countOf(MOST_CHARACTERS, 'character'));
  };
};

/** A row of dashes, backticks or other marks alone is as good as blank. */
const SAYS_SOMETHING = /[\p{L}\p{N}]/u;

/** Titles and headings come on top of the rows that a caller counts. */
const SPARE_ROWS = 5000;

/** Gathers a sheet's rows that are not blank. `add` says whether it kept one. */
export const rowCollector = (mostRows: number) => {
  const rows: SheetRow[] = [];
  const spend = cellBudget();
  const add = (number: number, written: string[]) => {
    if (!written.some((cell) => cell && SAYS_SOMETHING.test(cell))) return false;
    const cells = written.slice(0, written.findLastIndex((cell) => cell.trim()) + 1);
    if (cells.length > MOST_COLUMNS) throw tooLarge(countOf(MOST_COLUMNS, 'column'));
    if (rows.length >= mostRows + SPARE_ROWS) throw tooLarge(countOf(mostRows, 'row'));
    spend(cells);
    rows.push({ number, cells, width: written.length });
    return true;
  };
  return { rows, add };
};
