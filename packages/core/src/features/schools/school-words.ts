import { fold } from '@alumni/domain/text';

/** Words that people add, drop and swap freely, so they say little about which school is meant. */
export const MINOR_WORDS: ReadonlySet<string> = new Set(
  'university college colleges school campus the of at in and for'.split(' '),
);

const SPELLED_OUT = new Map([
  ['st', ['saint', 'state']],
  ['u', ['university']],
  ['univ', ['university']],
  ['coll', ['college']],
  ['mt', ['mount']],
  ['ft', ['fort']],
  ['tech', ['technology', 'technological']],
]);

/** The other ways to write a word: "saint" for "st", and "st" for "saint". */
export const otherSpellings = (word: string): string[] =>
  SPELLED_OUT.get(word) ??
  [...SPELLED_OUT].flatMap(([short, full]) => (full.includes(word) ? [short] : []));

/** The words of a name or a query. "N.C.", "A & M", "John's" and "La Salle" are one word each. */
export const toWords = (text: string): string[] =>
  fold(text)
    .replaceAll("'", '')
    .replace(/\b([a-z])\.(?=[a-z]\b)/g, '$1')
    .replace(/\b([a-z])(?: ?& ?| and )([a-z])\b/g, '$1$2')
    .replace(/\b(de|la|le|mc) (?=[a-z])/g, '$1')
    .replaceAll('&', ' and ')
    .match(/[\p{L}\p{N}]+/gu) ?? [];
