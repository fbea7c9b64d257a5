import { type NameParts, isSameName, nameParts } from './person-name';

const SORT_NAME_LENGTH = 80;
const MOST_WORDS_RUN_TOGETHER = 3;

/** Surname first. A double name such as Vandersloot-Ames is one word, so it sorts under V. */
export const sortNameOf = (name: string): string => {
  const { first, last } = nameParts(name.replace(/(?<=\p{L})\p{Pd}(?=\p{L})/gu, ''));
  return Array.from(`${last} ${first}`).slice(0, SORT_NAME_LENGTH).join('');
};

/** A name now, and what it was. A former name may be whole, or only the surname of the time. */
export const namesOf = (name: string, formerName: string | null): NameParts[] => {
  const now = nameParts(name);
  if (!formerName) return [now];
  return [now, nameParts(formerName), nameParts(`${now.first} ${formerName}`)];
};

/** "Mary Beth van der Quill" with its first and its last words run together in every way. */
const spacingsOf = (name: NameParts): NameParts[] => {
  const { first, middle, last } = name;
  const most = Math.min(middle.length, MOST_WORDS_RUN_TOGETHER - 1);
  const spacings = [];
  for (let ahead = 0; ahead <= most; ahead++) {
    for (let behind = 0; behind <= Math.min(most, middle.length - ahead); behind++) {
      const end = middle.length - behind;
      spacings.push({
        ...name,
        first: first + middle.slice(0, ahead).join(''),
        middle: middle.slice(ahead, end),
        last: middle.slice(end).join('') + last,
      });
    }
  }
  return spacings;
};

/** Spacing only adds to the front of a surname, which rules out most pairs at a glance. */
const isSameSomeWay = (a: NameParts, b: NameParts) =>
  (a.last.endsWith(b.last) || b.last.endsWith(a.last)) &&
  spacingsOf(a).some((name) => spacingsOf(b).some((other) => isSameName(name, other)));

/** Whether any name of one person is any name of the other, however it is spaced. */
export const shareName = (a: NameParts[], b: NameParts[]): boolean =>
  a.some((name) => b.some((other) => isSameSomeWay(name, other)));

/** Only the end of a surname is the same however it is spaced. */
export const matchKeyEnding = ({ last }: NameParts): string => Array.from(last).slice(-2).join('');

/** Everyone who could be the same person has the same key, so an index finds them. */
export const matchKey = (name: NameParts, year: number | null): string | null =>
  year === null ? null : `${year} ${matchKeyEnding(name)}`;
