import { nicknamesOf } from '../search';
import { fold } from '../text';

const GENERATION = /^(?:jr|sr|ii|iii|iv)$/;
const DEGREE = /^(?:md|phd|dds|dvm|esq|cpa|mba|jd)$/;
const TITLE = /^(?:dr|mr|mrs|ms|rev)$/;
const ASIDE = /\([^()]*\)|["“][^"“”]*["”]/g;

const bare = (word: string) => fold(word).replace(/[.',]/g, '');

const isSuffix = (word: string) => GENERATION.test(bare(word)) || DEGREE.test(bare(word));

/** "Dunmarrow, Jr., Cole" as "Cole Dunmarrow Jr.". Any other name comes back as it is. */
export const naturalName = (name: string): string => {
  if (!name.includes(',')) return name;
  const parts = name.split(',').flatMap((part) => part.trim() || []);
  const [last, first, ...others] = parts.filter((part) => !part.split(' ').every(isSuffix));
  if (!last || !first || others.length > 0) return name;

  const given = first.split(' ');
  return [
    ...given.filter((word, index) => index === 0 || !isSuffix(word)),
    last,
    ...given.slice(1).filter(isSuffix),
    ...parts.filter((part) => part.split(' ').every(isSuffix)),
  ].join(' ');
};

/** A name as it is compared: folded, and without titles, punctuation or anything in brackets. */
export interface NameParts {
  first: string;
  middle: string[];
  last: string;
  generation: string | null;
}

export const nameParts = (name: string): NameParts => {
  const all = bare(name.replace(ASIDE, ' ').replaceAll(',', ' '))
    .split(/[\s*†-]+/)
    .filter(Boolean);
  const words = all.filter((word, index) =>
    index === 0 ? !TITLE.test(word) : !GENERATION.test(word) && !DEGREE.test(word),
  );
  return {
    first: words.length > 1 ? (words[0] ?? '') : '',
    middle: words.slice(1, -1),
    last: words.at(-1) ?? '',
    generation: all.slice(1).find((word) => GENERATION.test(word)) ?? null,
  };
};

const isSameOrInitial = (a: string, b: string) => a === b || a === b[0] || b === a[0];

export const isOtherGeneration = (a: NameParts, b: NameParts): boolean =>
  a.generation !== null && b.generation !== null && a.generation !== b.generation;

/** One name may leave out a middle name or a "Jr." that the other has, but not give another. */
export const isSameName = (a: NameParts, b: NameParts): boolean =>
  a.first !== '' &&
  a.last === b.last &&
  (a.first === b.first || nicknamesOf(a.first).includes(b.first)) &&
  a.middle.every((word, index) => isSameOrInitial(word, b.middle[index] ?? word)) &&
  !isOtherGeneration(a, b);
