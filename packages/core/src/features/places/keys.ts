import { fold } from '@alumni/domain/text';

const FULL_WORDS = new Map(
  Object.entries({
    st: 'saint',
    ste: 'sainte',
    sankt: 'saint',
    mt: 'mount',
    mtn: 'mountain',
    ft: 'fort',
    pt: 'point',
    twp: 'township',
    twsp: 'township',
    hts: 'heights',
    hgts: 'heights',
    spgs: 'springs',
    bch: 'beach',
    jct: 'junction',
    n: 'north',
    s: 'south',
    e: 'east',
    w: 'west',
  }),
);

export const wordsOf = (text: string): string[] =>
  fold(text)
    .replaceAll("'", '')
    .replaceAll('&', ' and ')
    .match(/[\p{L}\p{N}]+/gu) ?? [];

/** One key for all spellings of a name: "St. Mary's" and "Saint Marys", "De Soto" and "DeSoto". */
export const standardKey = (words: string[]): string =>
  (words[0] === 'the' && words.length > 1 ? words.slice(1) : words)
    .map((word) => FULL_WORDS.get(word) ?? word)
    .join('');

/** A name is filed and sought as written too, since "st" may be the start of "Stamford". */
export const keysOf = (words: string[]): string[] => [
  ...new Set([words.join(''), standardKey(words)]),
];

/** True when one letter is wrong, missing or extra, or two neighbours are swapped. */
export const isOneSlipApart = (a: string, b: string): boolean => {
  if (Math.abs(a.length - b.length) > 1) return false;
  let same = 0;
  while (same < a.length && a[same] === b[same]) same++;
  const restsMatch = (skipA: number, skipB: number) =>
    a.slice(same + skipA) === b.slice(same + skipB);
  const swapped = a[same] === b[same + 1] && a[same + 1] === b[same];
  return restsMatch(1, 1) || restsMatch(1, 0) || restsMatch(0, 1) || (swapped && restsMatch(2, 2));
};
