import { SPREADSHEET_ERROR, cellText } from '@alumni/domain/roster';
import type { Meaning } from '@alumni/domain/roster-import';
import { excerpt, fold } from '@alumni/domain/text';

import type { Column, Table } from './read-table';

export const quoted = (text: string): string => `"${excerpt(text, 60)}"`;

export interface Cell {
  column: Column;
  /** On one line. */
  text: string;
  typed: string;
}

export interface Finding {
  isError: boolean;
  message: string;
  /** The places of the cells that it is about. */
  columns: number[];
}

/** One row's cells by their meaning, and what reading them has turned up so far. */
export class RowReader {
  readonly findings: Finding[] = [];
  readonly notes: string[] = [];

  constructor(
    readonly table: Table,
    readonly cells: string[],
  ) {}

  /** The cells of one meaning that hold anything. */
  all(meaning: Meaning): Cell[] {
    const found: Cell[] = [];
    for (const column of this.table.columnsOf(meaning)) {
      const typed = this.cells[column.index] ?? '';
      const text = cellText(typed);
      if (text) found.push({ column, text, typed });
      else if (SPREADSHEET_ERROR.test(typed.trim()))
        this.doubt(
          `${column.heading} ${quoted(typed)} is a spreadsheet's error, and was left blank.`,
          column,
        );
    }
    return found;
  }

  /** The first of them. Any other that differs goes to the notes, so that neither is lost. */
  one(meaning: Meaning): Cell | undefined {
    const [first, ...others] = this.all(meaning);
    for (const other of others) if (fold(other.text) !== fold(first?.text ?? '')) this.note(other);
    return first;
  }

  text(meaning: Meaning): string {
    return this.one(meaning)?.text ?? '';
  }

  note({ column, text }: Pick<Cell, 'column' | 'text'>) {
    this.notes.push(`${column.heading.replace(/:$/, '')}: ${text}`);
  }

  doubt(message: string, ...columns: Pick<Column, 'index'>[]) {
    this.findings.push({ isError: false, message, columns: columns.map(({ index }) => index) });
  }

  error(message: string, ...columns: Pick<Column, 'index'>[]) {
    this.findings.push({ isError: true, message, columns: columns.map(({ index }) => index) });
  }
}
