import distanceOf from 'damerau-levenshtein';

import {
  type NameParts,
  type RosterEntry,
  areGenerationsApart,
  isOtherGeneration,
  namesOf,
  shareName,
  shownYearOf,
} from '@alumni/domain/roster';
import { nicknamesOf } from '@alumni/domain/search';
import { fold } from '@alumni/domain/text';

type Entry = Omit<RosterEntry, 'stillAlive'>;

/** A record or a row, as the two are compared. */
export class Likeness<Source extends Entry = Entry> {
  readonly year: number | null;
  readonly nameAndYear: string;
  #names: NameParts[] | undefined;

  constructor(readonly entry: Source) {
    this.year = shownYearOf(entry);
    this.nameAndYear = `${fold(entry.name)} ${this.year}`;
  }

  /** Worked out on demand: most rows find their record without it. */
  get names(): NameParts[] {
    return (this.#names ??= namesOf(this.entry.name, this.entry.formerName));
  }
}

const DETAILS = ['email', 'phone', 'jerseyNumber', 'hometown', 'highSchool', 'position'] as const;

/** "Oak Park, Ill." and "Oak Park, IL" agree. */
const gist = (text: string) => fold(text.split(',')[0] ?? '');

const compareDetails = (a: Likeness, b: Likeness) =>
  DETAILS.flatMap((field) => {
    const [ours, theirs] = [a.entry[field], b.entry[field]];
    return ours && theirs ? { field, isSame: ours === theirs || gist(ours) === gist(theirs) } : [];
  });

const nothingDiffers = (a: Likeness, b: Likeness) =>
  compareDetails(a, b).every(({ isSame }) => isSame);

/** People change their address and their phone, but not where they grew up. */
const samePast = (a: Likeness, b: Likeness) =>
  compareDetails(a, b).every(
    ({ field, isSame }) => isSame || field === 'email' || field === 'phone',
  );

/** Teammates have positions and seasons in common anyway. */
const shareDetail = (a: Likeness, b: Likeness) =>
  compareDetails(a, b).some(({ field, isSame }) => isSame && field !== 'position');

const isSlip = (a: string, b: string) => distanceOf(a, b).steps <= (a.length > 5 ? 2 : 1);

const isShortFor = (a: string, b: string) =>
  a.length >= 3 && b.length >= a.length + 3 && b.startsWith(a);

const isSameFirstName = (a: string, b: string) =>
  a === b || isShortFor(a, b) || isShortFor(b, a) || nicknamesOf(a).includes(b);

const compareNames =
  (test: (a: NameParts, b: NameParts) => boolean) => (a: Likeness, b: Likeness) =>
    a.names.some((ours) =>
      b.names.some((theirs) => !isOtherGeneration(ours, theirs) && test(ours, theirs)),
    );

const haveSameName = (a: Likeness, b: Likeness) => shareName(a.names, b.names);

const firstNamesAgree = compareNames(
  (a, b) =>
    isSameFirstName(a.first, b.first) ||
    isSlip(a.first, b.first) ||
    a.middle.includes(b.first) ||
    b.middle.includes(a.first),
);

const yearsApart = (a: Likeness, b: Likeness) =>
  a.year && b.year ? Math.abs(a.year - b.year) : null;

/** A surname with up to two of the words before it run into it, as in Vanderquill. */
const surnamesOf = ({ names }: Likeness) =>
  names.flatMap(({ middle, last }) => [
    last,
    `${middle.slice(-1).join('')}${last}`,
    `${middle.slice(-2).join('')}${last}`,
  ]);

export interface Sign {
  /** Two that could be one person have a key in common. */
  keysOf: (person: Likeness) => string[];
  fits: (a: Likeness, b: Likeness) => boolean;
}

const always = () => true;

export const byNameAndYear = ({ nameAndYear }: Likeness) => [nameAndYear];

const byWholeName = ({ names }: Likeness) => names.map(({ first, last }) => `${first} ${last}`);

const LONGEST_CAREER = 5;

/** From the surest sign that a row and a record are one person to the least. */
export const SIGNS: Sign[] = [
  {
    keysOf: ({ entry, nameAndYear }) => (entry.email ? [`${entry.email} ${nameAndYear}`] : []),
    fits: always,
  },
  ...[nothingDiffers, samePast, always].map((fits) => ({ keysOf: byNameAndYear, fits })),
  // A family may share an address, so the first name has to agree, or the year alone be the same.
  {
    keysOf: ({ entry }) => (entry.email ? [entry.email] : []),
    fits: (a, b) =>
      !areGenerationsApart(a.year, b.year) &&
      (firstNamesAgree(a, b) ||
        haveSameName(a, b) ||
        (yearsApart(a, b) === 0 && a.names[0]?.last !== b.names[0]?.last)),
  },
  // A nickname, a former name, or other spacing.
  {
    keysOf: (person) => surnamesOf(person).map((last) => `${person.year} ${last}`),
    fits: (a, b) =>
      (haveSameName(a, b) && (a.year !== null || nothingDiffers(a, b))) ||
      (nothingDiffers(a, b) &&
        compareNames(
          (x, y) =>
            x.last === y.last && (isShortFor(x.first, y.first) || isShortFor(y.first, x.first)),
        )(a, b)),
  },
  // A misspelt first name. Twins have all else in common, but not a jersey.
  {
    keysOf: ({ entry, year, names }) =>
      year && entry.jerseyNumber ? [`${year} ${entry.jerseyNumber} ${names[0]?.last}`] : [],
    fits: (a, b) => firstNamesAgree(a, b) && nothingDiffers(a, b),
  },
  // A misspelt surname. Short ones, such as Hall and Hill, are too often two names.
  {
    keysOf: ({ year, names }) => (year ? [`${year} ${names[0]?.first}`] : []),
    fits: (a, b) =>
      nothingDiffers(a, b) &&
      shareDetail(a, b) &&
      compareNames((x, y) => /^\D{5,}$/.test(x.last) && isSlip(x.last, y.last))(a, b),
  },
  // A year that is missing, corrected, or only a last season.
  {
    keysOf: byWholeName,
    fits: (a, b) => {
      if (!haveSameName(a, b) || !nothingDiffers(a, b)) return false;
      const apart = yearsApart(a, b);
      const isLastSeason = !a.entry.classYear !== !b.entry.classYear;
      const hasSameSeasons = a.entry.seasons !== null && a.entry.seasons === b.entry.seasons;
      return (
        apart === null ||
        (apart < LONGEST_CAREER && (isLastSeason || hasSameSeasons || shareDetail(a, b)))
      );
    },
  },
];

/** Too little to go by, but enough to tell the admin about. */
export const RESEMBLANCE: Sign = {
  keysOf: byWholeName,
  fits: (a, b) => (yearsApart(a, b) ?? 0) < LONGEST_CAREER && haveSameName(a, b),
};
