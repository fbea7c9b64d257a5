import { nicknamesOf } from '../search';
import { fold } from '../text';

const GENERATION = /^(?:jr|sr|ii|iii|iv)$/;
/** Only those that are nobody's surname, as "Do" and "Ma" are. */
const DEGREE =
  /^(?:md|phd|edd|psyd|pharmd|dds|dmd|dvm|dpt|esq|cpa|cfa|cfp|mba|mph|msw|lcsw|jd|rn|bsn|atc)$/;
const ROLE =
  /\b(?:captain|capt|coach|manager|mgr|trainer|director|president|retired|ret|usa|usn|usaf|usmc|deceased)\b/;
const PARTICLE = /^(?:van|von|de|del|della|der|di|da|du|dos|la|le|st|saint|san|mc|mac|el|al|ter)$/;
const ABBREVIATION = /^(?:[\p{Lu}][\p{Ll}]?\.){2,}$|^[\p{Lu}-]{2,6}$/u;
const TITLE = /^(?:dr|mr|mrs|ms|rev)$/;
const ASIDE = /\([^()]*\)|["“][^"“”]*["”]/g;

const bare = (word: string) => fold(word).replace(/[.',]/g, '');

const isGeneration = (word: string) => GENERATION.test(bare(word));

const isSuffix = (word: string) => isGeneration(word) || DEGREE.test(bare(word));

export const isKnownFirstName = (word = '') => nicknamesOf(bare(word)).length > 0;

/** Whether a comma follows a surname, or a whole name that a credential or a role is added to. */
const readComma = (before: string, after: string) => {
  const [first = '', ...others] = before.split(' ').filter((word) => !isSuffix(word));
  const added = after.split(' ');
  if (others.length === 0) return { isSurnameFirst: true, isSure: true };
  if (added.every(isSuffix) || ROLE.test(fold(after)))
    return { isSurnameFirst: false, isSure: true };

  const isAbbreviation = ABBREVIATION.test(after) && before !== before.toUpperCase();
  if (PARTICLE.test(bare(first)) && !isKnownFirstName(first))
    return { isSurnameFirst: true, isSure: !isAbbreviation };
  if (isAbbreviation) return { isSurnameFirst: false, isSure: true };
  if (isKnownFirstName(added[0])) return { isSurnameFirst: true, isSure: true };
  return { isSurnameFirst: !isKnownFirstName(first), isSure: false };
};

const turnAround = (name: string) => {
  const parts = name.split(',').flatMap((part) => part.trim() || []);
  const [last, first, ...added] = parts.filter((part) => !isGeneration(part));
  if (!last || !first) return { name, isSure: true };
  const { isSurnameFirst, isSure } = readComma(last, first);
  if (!isSurnameFirst) return { name, isSure };

  const given = first.split(' ');
  const words = [
    ...given.filter((word, index) => index === 0 || !isSuffix(word)),
    last,
    ...given.slice(1).filter(isSuffix),
    ...parts.filter(isGeneration),
  ];
  return { name: [words.join(' '), ...added].join(', '), isSure };
};

/** "Dunmarrow, Jr., Cole" as "Cole Dunmarrow Jr.". "Ivy Quillby, RN" comes back as it is. */
export const naturalName = (name: string): string => {
  if (!name.includes(',')) return name;
  const turned = turnAround(name).name;
  // One that would turn again each time it is read is better left as it was typed.
  return turnAround(turned).name === turned ? turned : name;
};

/** Whether the name could be read either way round, as "Garcia Lopez, Ines" can. */
export const isOrderInDoubt = (name: string): boolean =>
  name.includes(',') && !turnAround(name).isSure;

/** A name as it is compared: folded, and without titles, punctuation or anything in brackets. */
export interface NameParts {
  first: string;
  middle: string[];
  last: string;
  generation: string | null;
}

export const nameParts = (name: string): NameParts => {
  const [proper = '', ...added] = naturalName(name.replace(ASIDE, ' ')).split(',');
  const all = bare([proper, ...added.filter(isGeneration)].join(' '))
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
