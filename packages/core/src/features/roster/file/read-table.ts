import { Readable } from 'node:stream';
import { pipeline } from 'node:stream/promises';
import { setImmediate as breathe } from 'node:timers/promises';

import { CsvError, type Options, parse } from 'csv-parse';
import { parse as parseAtOnce } from 'csv-parse/sync';

import { AppError } from '@alumni/domain/errors';
import { ROSTER_LIMITS } from '@alumni/domain/roster';
import { countOf } from '@alumni/domain/text';

import { FileProblem, SAVE_AS_CSV } from './file-problem';
import { headerScore } from './headings';

export interface Row {
  /** As a spreadsheet numbers it. */
  number: number;
  cells: string[];
}

export interface Table {
  delimiter: string;
  header: string[];
  rows: Row[];
}

const DELIMITERS = [',', ';', '\t', '|'];
const HEADER_WITHIN_ROWS = 50;
const HEADER_WITHIN_CHARACTERS = 64 * 1024;
/** As many as Excel has, which it may write out though nearly all are empty. */
const MOST_COLUMNS = 16_384;
const MOST_UNEVEN_BLANK_ROWS = 10_000;
const CHUNK_BYTES = 16 * 1024;

/** A row of dashes, backticks or other marks alone is as good as blank. */
const SAYS_SOMETHING = /[\p{L}\p{N}]/u;

const AS_PEOPLE_SAVE: Options = {
  record_delimiter: ['\r\n', '\n', '\r'],
  relax_column_count: true,
  relax_quotes: true,
  skip_empty_lines: true,
  ltrim: true,
};

/** The row near the top, and the delimiter, that explain the most columns. */
const findHeader = (text: string) =>
  DELIMITERS.flatMap((delimiter) =>
    parseAtOnce(text.slice(0, HEADER_WITHIN_CHARACTERS), {
      ...AS_PEOPLE_SAVE,
      delimiter,
      to: HEADER_WITHIN_ROWS,
      skip_records_with_error: true,
    }).map((header, index) => ({ delimiter, header, index, score: headerScore(header) })),
  )
    .filter(({ score }) => score > 0)
    .sort((a, b) => b.score - a.score)[0];

/** Other requests get their turn between chunks. */
const chunksOf = async function* (bytes: Buffer) {
  for (let start = 0; start < bytes.length; start += CHUNK_BYTES) {
    yield bytes.subarray(start, start + CHUNK_BYTES);
    await breathe();
  }
};

const tooLarge = (limit: string) =>
  new AppError('too_large', `That file is too large. The limit is ${limit}.`);

export const EMPTY_FILE = 'CSV file is empty.';

/** The header and the rows below it, without blank rows and repeats of the header. */
export const readTable = async (text: string): Promise<Table> => {
  if (!/[^\s,;|"]/.test(text)) throw new FileProblem(EMPTY_FILE);
  const found = findHeader(text);
  if (!found) {
    throw new FileProblem(
      `No "Name" column was found. Near the top, the file needs a row of headings that includes "Name", or "First Name" and "Last Name". If it has one, save it again as CSV. ${SAVE_AS_CSV}`,
    );
  }

  const { delimiter, header, index } = found;
  const rows: Row[] = [];
  const seen = { rowNumber: 0, width: 0, unevenBlanks: 0 };
  const keep: Options['on_record'] = (cells, { records, empty_lines }) => {
    seen.rowNumber = records + empty_lines;
    seen.width ||= cells.length;
    if (cells.length > MOST_COLUMNS) throw tooLarge(countOf(MOST_COLUMNS, 'column'));
    if (records <= index + 1 || header.every((cell, at) => cell === cells[at])) return null;

    if (cells.some((cell) => SAYS_SOMETHING.test(cell)))
      rows.push({ number: seen.rowNumber, cells });
    // The parser spends far longer on a row whose width differs from the first one's.
    else if (cells.length !== seen.width && ++seen.unevenBlanks > MOST_UNEVEN_BLANK_ROWS)
      throw tooLarge(countOf(MOST_UNEVEN_BLANK_ROWS, 'blank row'));
    if (rows.length > ROSTER_LIMITS.records) throw tooLarge(countOf(ROSTER_LIMITS.records, 'row'));
    return null;
  };

  try {
    const parser = parse({ ...AS_PEOPLE_SAVE, delimiter, on_record: keep });
    await pipeline(Readable.from(chunksOf(Buffer.from(text))), parser);
  } catch (error) {
    if (!(error instanceof CsvError)) throw error;
    throw new FileProblem(
      `Row ${seen.rowNumber + 1}: A quotation mark (") opens a cell here and never closes it. Remove it, or add the closing one.`,
    );
  }
  return { delimiter, header, rows };
};
