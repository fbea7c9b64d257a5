import type { Meaning } from '@alumni/domain/roster-import';

import { exactHint, headingKey, hintOf } from './headings';

/** What a team's admins have said their headings mean, by `headingKey`. */
export type KnownHeadings = ReadonlyMap<string, Meaning>;

export const HEADER_WITHIN_ROWS = 50;
const COLUMNS_LOOKED_AT = 200;

const filled = (cells: string[]) => cells.slice(0, COLUMNS_LOOKED_AT).filter((cell) => cell.trim());

const usualWidth = (rows: string[][]) =>
  rows.map((cells) => filled(cells).length).sort((a, b) => a - b)[rows.length >> 1] ?? 0;

/** How many columns a row would explain if it were the header; zero if it does not read like one. */
const scoreOf = (cells: string[], known: KnownHeadings) => {
  const hints = new Set(cells.map((cell) => known.get(headingKey(cell)) ?? hintOf(cell)));
  hints.delete(undefined);
  const namesPeople = hints.has('name') || hints.has('lastName');
  return namesPeople || cells.filter(exactHint).length >= 2 ? hints.size : 0;
};

/** The place among these rows of the one with headings that we know, and how many it has. */
export const findKnownHeader = (rows: string[][], known: KnownHeadings) => {
  const width = usualWidth(rows);
  const narrow = [];
  for (const [index, cells] of rows.map(filled).entries()) {
    const score = scoreOf(cells, known);
    // A title can hold a heading's word, but is narrower than the table.
    if (score > 0 && cells.length > width * 0.6) return { index, cells, score };
    if (score > 0 && cells.some(exactHint)) narrow.push({ index, cells, score });
  }
  return narrow.sort((a, b) => b.score - a.score)[0];
};

const HOLDS_A_VALUE = /\d{2}|@/;
const SEVERAL_WORDS = /\S[\s,]+\S/;

/** Headings in words that we do not know still differ in kind from the cells below them. */
const findUnknownHeader = (rows: string[][]) => {
  const width = usualWidth(rows);
  const index = rows.findIndex((cells) => filled(cells).length >= width);
  const [first = [], ...below] = rows.slice(index);
  if (width < 2 || first.some((cell) => HOLDS_A_VALUE.test(cell))) return undefined;
  const differs = (pattern: RegExp) => (heading: string, column: number) =>
    below.filter((cells) => pattern.test(cells[column] ?? '')).length > below.length / 2 &&
    heading.trim() !== '';
  const isOneWordEach = !first.some((cell) => SEVERAL_WORDS.test(cell));
  return first.some(differs(HOLDS_A_VALUE)) || (isOneWordEach && first.some(differs(SEVERAL_WORDS)))
    ? index
    : undefined;
};

/** The header's place among a sheet's first rows; undefined if the sheet has none. */
export const findHeader = (rows: string[][], known: KnownHeadings): number | undefined =>
  findKnownHeader(rows, known)?.index ?? findUnknownHeader(rows);
