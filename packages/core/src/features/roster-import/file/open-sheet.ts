import { isUtf8 } from 'node:buffer';

import iconv from 'iconv-lite';
import { chardet } from 'jschardet';

import { ROSTER_LIMITS } from '@alumni/domain/roster';
import type { FileLayout, ImportChoices, Separator } from '@alumni/domain/roster-import';

import { giveWay } from '../../../platform/give-way';
import {
  type SheetRow,
  UnreadableFile,
  isZip,
  openWorkbook,
  peekDelimited,
  readDelimited,
} from '../../../platform/spreadsheets';
import { HEADER_WITHIN_ROWS, type KnownHeadings, findKnownHeader } from './find-header';

/** What a team chose in its earlier imports. */
export interface Remembered {
  sheet: string | null;
  headings: KnownHeadings;
}

export interface Sheet extends Pick<FileLayout, 'sheets' | 'sheet' | 'separator'> {
  rows: SheetRow[];
}

export const firstCells = (rows: SheetRow[]): string[][] =>
  rows.slice(0, HEADER_WITHIN_ROWS).map(({ cells }) => cells);

/** The detector would hold up every other request for a tenth of a second on 3 MB. */
const DETECTED_FROM_BYTES = 16 * 1024;

/** Offering the old Mac and DOS sets too makes short Windows files read wrongly. */
const guessEncoding = (bytes: Buffer) => {
  const likely = isUtf8(bytes) ? 'utf-8' : 'cp1252';
  return chardet.detect(bytes, {
    includeEncodings: [likely, 'utf-16', 'utf-16-le', 'utf-16-be'],
    noMatchEncoding: likely,
    maxBytes: DETECTED_FROM_BYTES,
  }).encoding;
};

const decode = (bytes: Buffer, chosen?: string) => {
  const encoding = chosen ?? guessEncoding(bytes);
  if (encoding && iconv.encodingExists(encoding)) return iconv.decode(bytes, encoding);
  throw new UnreadableFile(
    'This kind of file cannot be read. Save it as an Excel workbook (.xlsx) or as CSV, without a password, or copy its rows and paste them here.',
  );
};

const SEPARATORS: Separator[] = ['\t', ',', ';', '|'];

/** The one that explains the most headings, or else splits most rows. A plain list falls to tabs. */
const guessSeparator = (text: string, known: KnownHeadings) => {
  const tried = SEPARATORS.map((separator) => {
    const rows = peekDelimited(text, separator);
    const header = findKnownHeader(rows, known);
    const split = rows.filter((cells) => cells.length > 1).length > rows.length / 2;
    return { separator, headings: header && header.cells.length > 1 ? header.score : 0, split };
  });
  // People write a space after a comma, as in "Aldergate, Tom". Spreadsheets do not.
  const start = text.slice(0, 4000);
  const commasSeparate = start.split(/,(?! )/).length > start.split(/\n+|\r+(?!\n)/).length / 2;
  const best =
    tried.filter(({ headings }) => headings).sort((a, b) => b.headings - a.headings)[0] ??
    tried.find(({ separator, split }) => split && (separator !== ',' || commasSeparate));
  return best?.separator ?? '\t';
};

/** The chosen sheet, or else the first with headings that we know, or else the longest. */
const openWorksheet = async (bytes: Buffer, choices: ImportChoices, remembered: Remembered) => {
  const all = await openWorkbook(bytes);
  const sheets = all.map(({ name }) => name);
  const wanted = all.find(({ name }) => name === (choices.sheet ?? remembered.sheet));
  if (choices.sheet && !wanted)
    throw new UnreadableFile('That sheet is not in this workbook. Please choose the file again.');

  let longest: Sheet = {
    sheets,
    sheet: (wanted ?? all[0])?.name ?? null,
    separator: null,
    rows: [],
  };
  for (const { name, read } of wanted ? [wanted] : all) {
    const found = { ...longest, sheet: name, rows: await read(ROSTER_LIMITS.records) };
    const header = findKnownHeader(firstCells(found.rows), remembered.headings);
    if (header && found.rows.length > header.index + 1) return found;
    if (found.rows.length > longest.rows.length) longest = found;
  }
  return longest;
};

/** The rows of a workbook, a CSV or pasted text. */
export const openSheet = async (
  bytes: Buffer,
  choices: ImportChoices,
  remembered: Remembered,
): Promise<Sheet> => {
  if (isZip(bytes)) return openWorksheet(bytes, choices, remembered);
  const text = decode(bytes, choices.encoding);
  await giveWay();
  const separator = choices.separator ?? guessSeparator(text, remembered.headings);
  const rows = await readDelimited(text, separator, ROSTER_LIMITS.records);
  return { sheets: [], sheet: null, separator, rows };
};
