import { Readable } from 'node:stream';
import { pipeline } from 'node:stream/promises';

import { CsvError, type Options, type Parser, parse } from 'csv-parse';
import { parse as parseAtOnce } from 'csv-parse/sync';

import { countOf } from '@alumni/domain/text';

import { giveWay } from '../give-way';
import { unescapeCell } from './csv';
import { type SheetRow, UnreadableFile, rowCollector, tooLarge } from './sheet';

const CHUNK_BYTES = 16 * 1024;
const LONGEST_ROW_BYTES = 256 * 1024;
const MOST_UNEVEN_BLANK_ROWS = 10_000;
const PEEKED = { rows: 50, characters: 64 * 1024 };

const AS_PEOPLE_SAVE: Options = {
  record_delimiter: ['\r\n', '\n', '\r'],
  relax_column_count: true,
  relax_quotes: true,
  skip_empty_lines: true,
  ltrim: true,
};

/** The first rows of a text, to see whether a delimiter suits it. */
export const peekDelimited = (text: string, delimiter: string): string[][] =>
  parseAtOnce(text.slice(0, PEEKED.characters), {
    ...AS_PEOPLE_SAVE,
    delimiter,
    to: PEEKED.rows,
    skip_records_with_error: true,
  });

const rowsSeen = ({ info }: Parser) => info.records + info.empty_lines;

/** Other requests get their turn between chunks. The parser's own limit on a row counts no commas. */
const chunksFor = async function* (parser: Parser, bytes: Buffer) {
  let latest = { row: 0, endedAt: 0 };
  for (let start = 0; start < bytes.length; start += CHUNK_BYTES) {
    if (rowsSeen(parser) > latest.row) latest = { row: rowsSeen(parser), endedAt: start };
    if (start - latest.endedAt > LONGEST_ROW_BYTES) {
      throw tooLarge(
        `${LONGEST_ROW_BYTES / 1024} KB a row, and row ${latest.row + 1} is longer. It may have a quotation mark (") that is never closed`,
      );
    }
    yield bytes.subarray(start, start + CHUNK_BYTES);
    await giveWay();
  }
};

/** The rows of a CSV or its like that are not blank. */
export const readDelimited = async (
  text: string,
  delimiter: string,
  mostRows: number,
): Promise<SheetRow[]> => {
  const { rows, add } = rowCollector(mostRows);
  const seen = { width: 0, unevenBlanks: 0 };
  const keep: Options['on_record'] = (cells, { records, empty_lines }) => {
    seen.width ||= cells.length;
    // The parser spends far longer on a row whose width differs from the first one's.
    const isUnevenBlank =
      !add(records + empty_lines, cells.map(unescapeCell)) && cells.length !== seen.width;
    if (isUnevenBlank && ++seen.unevenBlanks > MOST_UNEVEN_BLANK_ROWS)
      throw tooLarge(countOf(MOST_UNEVEN_BLANK_ROWS, 'blank row'));
    return null;
  };

  const parser = parse({ ...AS_PEOPLE_SAVE, delimiter, on_record: keep });
  try {
    await pipeline(Readable.from(chunksFor(parser, Buffer.from(text))), parser);
  } catch (error) {
    if (!(error instanceof CsvError)) throw error;
    throw new UnreadableFile(
      `Row ${rowsSeen(parser) + 1}: A quotation mark (") opens a cell here and never closes it. Remove it, or add the closing one.`,
    );
  }
  return rows;
};
