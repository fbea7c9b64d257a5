import type { RosterEntry, RosterPreview } from '@alumni/domain/roster';

import { inTurns } from '../in-turns';
import { decode } from './decode';
import { collectDoubts } from './doubts';
import { FileProblem } from './file-problem';
import { mapColumns } from './map-columns';
import { readRow } from './read-row';
import { EMPTY_FILE, readTable } from './read-table';

interface RosterFile extends Pick<RosterPreview, 'errors' | 'warnings' | 'columns'> {
  /** The rows that have no error. */
  entries: RosterEntry[];
}

const read = async (bytes: Uint8Array): Promise<RosterFile> => {
  const table = await readTable(decode(bytes));
  const { map, columns, warnings } = mapColumns(table);
  const used = Object.values(map);
  const doubts = collectDoubts();
  const entries: RosterEntry[] = [];
  const errors: string[] = [];
  for await (const rows of inTurns(table.rows)) {
    for (const row of rows) {
      if (!used.some((index) => row.cells[index]?.trim())) {
        doubts.note(
          'unused',
          row.number,
          'Skipped, as it has nothing in the columns that are used.',
        );
        continue;
      }
      const { entry, errors: wrong, unclearAlive } = readRow(table, map, row);
      errors.push(...wrong.map((error) => `Row ${row.number}: ${error}`));
      if (wrong.length > 0) continue;
      entries.push(entry);
      doubts.check(row.number, entry, unclearAlive);
    }
  }
  if (entries.length + errors.length === 0) throw new FileProblem(EMPTY_FILE);
  return { entries, errors, warnings: [...warnings, ...doubts.list()], columns };
};

/** Everything a file says, and everything wrong with it. Only a file past a limit throws. */
export const readRosterFile = (bytes: Uint8Array): Promise<RosterFile> =>
  read(bytes).catch((error: unknown) => {
    if (!(error instanceof FileProblem)) throw error;
    return {
      entries: [],
      errors: [error.message],
      warnings: [],
      columns: { used: [], leftOut: [] },
    };
  });
