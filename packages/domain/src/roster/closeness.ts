import type { NameParts } from './person-name';
import { shareName } from './same-person';

export interface NamedInYear {
  names: NameParts[];
  year: number | null;
}

/** A slip, a fifth year or an early last season. */
export const CLOSE_YEARS = 3;

export const CLOSENESS = { none: 0, halfTheName: 1, surnameAndInitial: 2, sameName: 3 } as const;

const somePair = (a: NamedInYear, b: NamedInYear, test: (a: NameParts, b: NameParts) => boolean) =>
  a.names.some((name) => b.names.some((other) => test(name, other)));

/** Either half of a double name will do. */
const shareSurname = (a: NameParts, b: NameParts) =>
  [...a.middle, a.last].includes(b.last) || b.middle.includes(a.last);

const shareFirstName = (a: NameParts, b: NameParts) =>
  shareName([{ ...a, middle: [], last: b.last }], [b]);

/** How likely two people are to be one. It only ever suggests: a person decides. */
export const closeness = (a: NamedInYear, b: NamedInYear): number => {
  if (a.year !== null && b.year !== null && Math.abs(a.year - b.year) > CLOSE_YEARS)
    return CLOSENESS.none;
  if (shareName(a.names, b.names)) return CLOSENESS.sameName;
  // A nickname can have another initial: Peggy is Margaret.
  const startsAlike = (x: NameParts, y: NameParts) =>
    x.first[0] === y.first[0] || shareFirstName(x, y);
  if (somePair(a, b, (x, y) => shareSurname(x, y) && startsAlike(x, y)))
    return CLOSENESS.surnameAndInitial;
  if (a.year === null || a.year !== b.year) return CLOSENESS.none;
  // Someone known by a middle name, or who has married since.
  const sharesHalf = (x: NameParts, y: NameParts) => shareSurname(x, y) || shareFirstName(x, y);
  return somePair(a, b, sharesHalf) ? CLOSENESS.halfTheName : CLOSENESS.none;
};
