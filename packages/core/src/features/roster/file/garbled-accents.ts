import iconv from 'iconv-lite';

import { FileProblem, SAVE_AS_CSV } from './file-problem';

/** A byte above ASCII, with the word around it. */
const ACCENTED_WORD = /[\x80-\xff](?<=(\w{0,20}).)[\w\x80-\xff]{0,20}/g;
const WORDS_WEIGHED = 2000;

/** What people do not write, though a letter read in the wrong character set often gives it. */
const ODD = new RegExp(
  [
    '[^\\0-\\x7fÀ-ÏÑÓÔÖØ-Üß-ïñ-öø-ü‘’“”–—…•†°½®™©\\xa0]',
    '\\p{Ll}[À-Ü]|[ß-ü]\\p{Lu}|^[ß-ü]|\\d[À-ü]|[À-ü]\\d',
    '\\p{L}[‘“]|\\p{L}[—•]$|\\p{L}’(?!s$)\\p{Ll}|[”–—…•†°½®™©\\xa0]\\p{Ll}',
  ].join('|'),
  'u',
);

const accentedWords = (bytes: Uint8Array) => {
  const words = new Set<string>();
  for (const [rest, start = ''] of Buffer.from(bytes).toString('latin1').matchAll(ACCENTED_WORD))
    if (words.add(start + rest).size === WORDS_WEIGHED) break;
  return [...words].map((word) => Buffer.from(word, 'latin1'));
};

const OTHER_SETS = ['macintosh', 'cp437', 'cp850'];

/**
 * Excel's "Macintosh" and "MS-DOS" files look like Windows ones, but the same bytes are other
 * letters. A file that makes better sense as one of them is refused, since nothing can be sure.
 */
export const refuseGarbledAccents = (bytes: Uint8Array): void => {
  const words = accentedWords(bytes);
  const oddIn = (set: string) => words.filter((word) => ODD.test(iconv.decode(word, set)));
  const odd = oddIn('cp1252');
  const [best] = OTHER_SETS.map((set) => ({ set, odd: oddIn(set) })).sort(
    (a, b) => a.odd.length - b.odd.length,
  );
  if (!best || best.odd.length >= odd.length) return;

  const word = odd.find((one) => !best.odd.includes(one)) ?? Buffer.of();
  throw new FileProblem(
    `The accents in this file cannot be read for certain: one word could be "${iconv.decode(word, 'cp1252')}" or "${iconv.decode(word, best.set)}". This happens with the "Macintosh" and "MS-DOS" kinds of CSV. ${SAVE_AS_CSV}`,
  );
};
