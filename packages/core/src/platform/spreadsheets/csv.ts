import { stringify } from 'csv-stringify/sync';

import { FileReply } from '../operation';

type Cell = string | number | null;

/** Apostrophes in front count too, so that adding one can always be undone. */
const READS_AS_FORMULA = /^'*(?:[\t\r]|\s*[=+\-@＝＋－＠])/;

const escapeCell = (text: string) => (READS_AS_FORMULA.test(text) ? `'${text}` : text);

/** The text that `toCsv` was given for a cell. */
export const unescapeCell = (cell: string): string =>
  cell.startsWith("'") && READS_AS_FORMULA.test(cell) ? cell.slice(1) : cell;

/** Opens in Excel with its accents intact, and no cell runs as a formula. */
export const toCsv = (rows: readonly (readonly Cell[])[]): string =>
  stringify(
    rows.map((row) => row.map((cell) => escapeCell(String(cell ?? '')))),
    { bom: true, record_delimiter: 'windows', quoted_match: /[\r\n\t;]|^\s|\s$/ },
  );

export const csvReply = (saveAs: string, rows: readonly (readonly Cell[])[]): FileReply =>
  new FileReply({ body: toCsv(rows), contentType: 'text/csv; charset=utf-8', saveAs });
