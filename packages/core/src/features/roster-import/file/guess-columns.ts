import { cellText, readName } from '@alumni/domain/roster';
import type { Meaning } from '@alumni/domain/roster-import';
import { seasonYears } from '@alumni/domain/years';

import { type Hint, exactHint, hasMailingAddress, hintOf } from './headings';
import { SAYS_DECEASED, STANDING, readClassYear } from './read-cells';

export interface Sampled {
  heading: string;
  /** Some of its cells that hold anything. */
  values: string[];
  /** By the admin, now or in an earlier import. */
  chosen: Meaning | undefined;
}

export const STAFF = /\b(?:coach|trainer|staff|director|manager|coordinator)\b/i;

export const holdsRoles = (heading: string): boolean => /^(?:title|role)s?$/i.test(heading);

const shareOf = (values: string[], fits: (value: string) => unknown) =>
  values.filter(fits).length / (values.length || 1);

const isSpan = (value: string) => seasonYears(value).length > 1 && !readClassYear(value);

/** A column of 1 to 6 alone counts years of study, but among others 2 is a "02" that lost its zero. */
export const holdsStanding = (values: string[], hint: Hint | undefined): boolean =>
  (hint === 'someYear' || hint === 'classYear') &&
  shareOf(
    values,
    (value) => STANDING.test(value) || (hint === 'someYear' && /^[1-6]$/.test(value)),
  ) > 0.5;

const kindOfYear = (values: string[]) =>
  shareOf(values, isSpan) > shareOf(values, readClassYear) ? 'seasons' : 'classYear';

const fromValues = ({ heading, values }: Sampled): Meaning | undefined => {
  if (shareOf(values, (value) => /^[^\s@]+@[^\s@]+$/.test(value)) > 0.6) return 'email';
  if (holdsRoles(heading) && values.some((value) => STAFF.test(value))) return 'notes';
  if (/status$/i.test(heading) && values.some((value) => SAYS_DECEASED.test(value)))
    return 'stillAlive';
  return undefined;
};

const fromHeading = (column: Sampled, isMailing: boolean): Meaning | undefined => {
  const { heading, values } = column;
  const hint = hintOf(heading);
  if (holdsStanding(values, hint)) return 'ignore';
  if (hint === 'someYear') return kindOfYear(values);
  // People go by their first and last names.
  if (hint === 'middleName') return 'notes';
  if (isMailing && /^home\W*(?:city|state)/i.test(heading))
    return hint === 'hometown' ? 'likelyLocation' : 'state';
  return hint ?? fromValues(column);
};

const NAMES_WITHIN_COLUMNS = 20;
const A_WORD = /^\p{L}[\p{L}.'’-]+$/u;
const A_NAME = /^\p{L}[\p{L}\p{M}.'’-]*(?:,? [\p{L}\p{M}.'’"“”()-]+){1,5}$/u;

const isName = (value: string) => A_NAME.test(readName(value, { isInList: true }).name);
const isYears = (value: string) => /^(?:['‘’]\d\d|(?:19|20)\d\d)\b[\d\s,'‘’/\p{Pd}]*$/u.test(value);

/** With no heading to go by, names are the first column that reads like them, or the first two. */
const findNames = (columns: Sampled[], guesses: (Meaning | undefined)[]) => {
  const holds = (index: number, fits: (value: string) => boolean) =>
    !guesses[index] && shareOf(columns[index]?.values ?? [], fits) >= 0.5;
  const isWord = (value: string) => A_WORD.test(value) && value !== value.toUpperCase();
  const index = columns
    .slice(0, NAMES_WITHIN_COLUMNS)
    .findIndex((_, at) => holds(at, isName) || (holds(at, isWord) && holds(at + 1, isWord)));
  if (index < 0 && columns.length === 1) guesses[0] ??= 'name';
  else if (holds(index, isName)) guesses[index] = 'name';
  else if (index >= 0) guesses.splice(index, 2, 'firstName', 'lastName');
};

/** A bare "State" is the hometown's only when it follows it, in a file with no other city. */
const placeStates = (columns: Sampled[], guesses: Meaning[], isMailing: boolean) =>
  guesses.map((guess, index) => {
    if (columns[index]?.chosen) return guess;
    if (guess === 'homeState') return guesses.includes('hometown') ? guess : 'ignore';
    if (guess !== 'state') return guess;
    if (guesses[index - 1] === 'hometown' && !isMailing) return 'homeState';
    return guesses.includes('likelyLocation') ? guess : 'ignore';
  });

export const NAME_MEANINGS: Meaning[] = ['name', 'firstName', 'lastName'];

/** What each column holds, by its heading or else by its cells. */
export const guessColumns = (columns: Sampled[]): Meaning[] => {
  const isMailing = hasMailingAddress(columns.map(({ heading }) => heading));
  const guesses = columns.map((column) => column.chosen ?? fromHeading(column, isMailing));
  if (!guesses.some((guess) => guess && NAME_MEANINGS.includes(guess))) findNames(columns, guesses);

  const hasKnownHeadings = columns.some(({ heading }) => exactHint(heading) ?? hintOf(heading));
  const years = columns.findIndex(
    ({ values }, at) => !guesses[at] && shareOf(values, isYears) >= 0.5,
  );
  if (!hasKnownHeadings && years >= 0) guesses[years] = kindOfYear(columns[years]?.values ?? []);
  return placeStates(
    columns,
    guesses.map((guess) => guess ?? 'ignore'),
    isMailing,
  );
};

const LONGEST_SAMPLE = 200;

export const sampleOf = (cell: string | undefined): string =>
  cellText(cell?.slice(0, LONGEST_SAMPLE) ?? '');
