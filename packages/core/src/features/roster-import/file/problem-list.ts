import { IMPORT_LIMITS, type RosterPreview, type RowProblem } from '@alumni/domain/roster-import';
import { countOf, excerpt } from '@alumni/domain/text';

import type { Finding } from './row-reader';

const LONGEST_CELL_SHOWN = 5000;
const MOST_CELLS_SHOWN = 40;

/** Gathers the rows that are wrong or doubtful. Only the first of each are kept, but all count. */
export const problemList = (headingOf: (column: number) => string) => {
  const kindOf = () => ({ rows: new Map<number, RowProblem>(), lines: [] as string[], count: 0 });
  const [errors, doubts] = [kindOf(), kindOf()];

  const add = (row: number, cells: string[], name: string, findings: Finding[]) => {
    const isError = findings.some((finding) => finding.isError);
    const kind = isError ? errors : doubts;
    const earlier = kind.rows.get(row);
    if (!earlier && ++kind.count > IMPORT_LIMITS.listed) return;

    const told = findings.filter((finding) => finding.isError === isError);
    const messages = [...new Set(told.map(({ message }) => message))];
    kind.lines.push(...messages.map((message) => `Row ${row}: ${message}`));
    if (earlier) return void earlier.messages.push(...messages);
    kind.rows.set(row, {
      row,
      label: excerpt(name || cells.filter(Boolean).slice(0, 4).join(', '), 60),
      isError,
      messages,
      cells: [...new Set(told.flatMap(({ columns }) => columns))]
        .slice(0, MOST_CELLS_SHOWN)
        .map((column) => ({
          column,
          heading: headingOf(column),
          text: cells[column]?.slice(0, LONGEST_CELL_SHOWN) ?? '',
        })),
    });
  };

  const linesOf = ({ lines, rows, count }: typeof errors) =>
    count > rows.size
      ? [...lines, `…and ${countOf(count - rows.size, 'more row')} like that.`]
      : lines;

  const report = (): Pick<RosterPreview, 'errors' | 'warnings' | 'problems' | 'badRows'> => ({
    errors: linesOf(errors),
    warnings: linesOf(doubts),
    badRows: errors.count,
    problems: {
      items: [...errors.rows.values(), ...[...doubts.rows.values()].sort((a, b) => a.row - b.row)],
      total: errors.count + doubts.count,
    },
  });
  return { add, report };
};
