import { ROSTER_LIMITS, groupBy } from '@alumni/domain/roster';
import {
  type FileLayout,
  type ImportChoices,
  type Meaning,
  NO_HEADER_ROW,
} from '@alumni/domain/roster-import';
import { countOf, excerpt } from '@alumni/domain/text';

import { type SheetRow, columnLetter, tooLarge } from '../../../platform/spreadsheets';
import { HEADER_WITHIN_ROWS, findHeader } from './find-header';
import { type Sampled, guessColumns, holdsStanding, sampleOf } from './guess-columns';
import { exactHint, headingKey, hintOf, isOwnExport } from './headings';
import { type Remembered, type Sheet, firstCells } from './open-sheet';

export interface Column {
  index: number;
  heading: string;
  meaning: Meaning;
}

export interface Table {
  layout: FileLayout;
  rows: SheetRow[];
  /** As on each page of a printout. */
  repeatsHeader: (cells: string[]) => boolean;
  /** Of several with one meaning, the fullest comes first. */
  columnsOf: (meaning: Meaning) => Column[];
  headingOf: (column: number) => string;
  /** In a CSV, a cell past this many has slid out of its column. */
  width: number;
  isOwnExport: boolean;
  isList: boolean;
  notices: string[];
  /** The admin's choices of columns, to remember by their headings. */
  learned: [string, Meaning][];
}

const SAMPLED = 100;
const SHOWN_SAMPLES = 3;

const survey = (rows: SheetRow[], headings: string[]) => {
  const blank = () => ({ values: [] as string[], filled: 0 });
  const columns = headings.map(blank);
  for (const { cells } of rows) {
    cells.forEach((cell, index) => {
      const column = (columns[index] ??= blank());
      if (!cell || ++column.filled > SAMPLED) return;
      const value = sampleOf(cell);
      if (value) column.values.push(value);
    });
  }
  return columns;
};

/** A heading's second column is remembered apart from its first. */
const memoryKeys = (headings: string[]) => {
  const seen = new Map<string, number>();
  return headings.map(headingKey).map((key) => {
    seen.set(key, (seen.get(key) ?? 0) + 1);
    return key && seen.get(key) !== 1 ? `${key} ${seen.get(key)}` : key;
  });
};

const noticesOf = (columns: Sampled[], meanings: Meaning[]) =>
  columns.flatMap(({ heading, values, chosen }, at) => {
    if (meanings[at] === 'ignore' && holdsStanding(values, hintOf(heading)))
      return `"${heading}" holds academic standing (such as Fr. or Sr.), not a class year, and was left out.`;
    return meanings[at] === 'firstName' && !chosen && !hintOf(heading)
      ? `Column ${columnLetter(at)} was taken for first names, and the next one for last names.`
      : [];
  });

const headerOf = ({ rows }: Sheet, { headerRow }: ImportChoices, remembered: Remembered) =>
  headerRow === undefined
    ? rows[findHeader(firstCells(rows), remembered.headings) ?? -1]
    : rows.find(({ number }) => number === headerRow);

/** A sheet's header, what its columns hold, and the rows below it. */
export const readTable = (sheet: Sheet, choices: ImportChoices, remembered: Remembered): Table => {
  const { rows: allRows, ...source } = sheet;
  const header = headerOf(sheet, choices, remembered);
  const below = allRows.filter(({ number }) => number > (header?.number ?? NO_HEADER_ROW));
  const repeatsHeader = (cells: string[]) =>
    !!header?.cells.every((cell, at) => cell === cells[at]);
  const rows = below.filter(({ cells }) => !repeatsHeader(cells));
  if (rows.length > ROSTER_LIMITS.records) throw tooLarge(countOf(ROSTER_LIMITS.records, 'row'));

  const headings = (header?.cells ?? []).map(sampleOf);
  const headingOf = (index: number) =>
    excerpt(headings[index] ?? '', 60) || `Column ${columnLetter(index)}`;
  const isOurs = isOwnExport(headings);
  // A backup has to come back whole, whatever was once chosen for another file's "Email".
  const keys = isOurs ? [] : memoryKeys(headings);
  const surveyed = survey(rows, headings).map((column, index) => ({
    ...column,
    heading: headings[index] ?? '',
    chosen: choices.columns?.[index] ?? remembered.headings.get(keys[index] ?? ''),
  }));
  const meanings = guessColumns(surveyed);
  const columns = surveyed.map(({ values, filled }, index) => ({
    index,
    filled,
    heading: headingOf(index),
    samples: [...new Set(values)].slice(0, SHOWN_SAMPLES).map((value) => excerpt(value, 60)),
    meaning: meanings[index] ?? 'ignore',
  }));
  const isPreferred = ({ heading }: Column) => Number(/preferred|primary/i.test(heading));
  const byMeaning = groupBy(
    columns.toSorted((a, b) => isPreferred(b) - isPreferred(a) || b.filled - a.filled),
    ({ meaning }) => meaning,
  );

  const chosenWidth = surveyed.findLastIndex(({ chosen }) => chosen) + 1;
  const splitsAtPunctuation = source.separator === ',' || source.separator === ';';
  return {
    layout: {
      ...source,
      headerRow: header?.number ?? NO_HEADER_ROW,
      firstRows: allRows.slice(0, HEADER_WITHIN_ROWS).map(({ number, cells }) => ({
        number,
        text: excerpt(cells.slice(0, 10).map(sampleOf).filter(Boolean).join(', '), 50),
      })),
      columns: columns.flatMap(({ filled, ...column }) => (filled > 0 ? column : [])),
    },
    rows: below,
    repeatsHeader,
    columnsOf: (meaning) => byMeaning.get(meaning) ?? [],
    headingOf,
    width: header && splitsAtPunctuation ? Math.max(header.width, chosenWidth) : Infinity,
    isOwnExport: isOurs,
    isList: !header || (columns.length === 1 && !exactHint(headings[0] ?? '')),
    notices: noticesOf(surveyed, meanings),
    learned: keys.flatMap((key, index) => {
      const meaning = choices.columns?.[index];
      return key && meaning ? [[key, meaning]] : [];
    }),
  };
};
