import { wordsOf } from './keys';
import type { Table } from './table';

/** One way to divide typed text into a town's name and the area it lies in. */
export interface Reading {
  name: string[];
  /** The fit of the remaining words to each area; absent when all the words are the name. */
  areaFits?: Uint8Array;
  /** A comma shows that the name ends where this reading ends it. */
  endsAtComma: boolean;
}

/** Longer than any place with its state and country. */
const MAX_LENGTH = 200;
const MAX_NAME_WORDS = 12;
const ZIP_CODE = /\b\d{5}(-\d{4})?\b/;
const NEAR_NOTE = /\(near\b[^)]*\)?/i;

/** The words of the text, grouped by its commas. */
export const partsOf = (text: string): string[][] =>
  text.length > MAX_LENGTH
    ? []
    : text
        .replace(ZIP_CODE, '')
        .replace(NEAR_NOTE, '')
        .split(',')
        .map(wordsOf)
        .filter((words) => words.length > 0);

/** "port washington" is a town of that name, or a Port in Washington. A name ends by the first comma. */
export const readingsOf = (table: Table, parts: string[][]): Reading[] => {
  const words = parts.flat();
  const [beforeComma = []] = parts;
  return beforeComma.slice(0, MAX_NAME_WORDS).flatMap((_, index): Reading[] => {
    const name = words.slice(0, index + 1);
    if (name.length === words.length) return [{ name, endsAtComma: false }];
    const areaFits = table.matchAreas(words.slice(name.length));
    return areaFits ? [{ name, areaFits, endsAtComma: name.length === beforeComma.length }] : [];
  });
};
