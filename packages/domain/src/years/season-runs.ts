import { isClassYear, yearFromDigits } from './class-year';

/** A year as it was written, with the part of the academic year if that was said. */
export interface Mention {
  year: number;
  term: 'autumn' | 'spring' | null;
}

/** One year, or a range from one to another. */
export interface Run {
  from: Mention;
  to?: Mention;
}

const AUTUMN = String.raw`fall|autumn|aug\w*|sep\w*|oct\w*|nov\w*|dec\w*`;
const SPRING = String.raw`spring|winter|summer|jan\w*|feb\w*|mar(?:ch)?|apr\w*|may|june?|july?`;
/** A pattern for the words that leave a range open, so that its reading changes with the date. */
export const STILL_PLAYING = 'present|now|current|today';
const MENTION = new RegExp(
  String.raw`(?:\b(?:(${AUTUMN})|(${SPRING}))\.?(?: of)? ?)?['‘’]?(?<!\d)(\d{4}|\d{2})(?!\d)|\b(${STILL_PLAYING})\b`,
  'giu',
);
const THROUGH = /^\s*(?:\p{Pd}+|\/|to|through|thru|until|till)\s*(?:the\s+)?$/iu;
const AUGUST = 7;

/** Where "present" ends: today, or at graduation for someone who began as a student. */
const present = (since: number, classYear: number | null): Mention => {
  const now = new Date();
  if (classYear !== null && since < classYear && classYear <= now.getFullYear())
    return { year: classYear, term: 'spring' };
  return { year: now.getFullYear(), term: now.getMonth() >= AUGUST ? 'autumn' : 'spring' };
};

/** Two digits mean the year nearest the one before them: 1998-02 ends in 2002, 1925-26 in 1926. */
const yearNear = (digits: string, near: number | null) => {
  if (digits.length === 4 || near === null) return yearFromDigits(digits);
  const year = Number(digits) + 100 * Math.round((near - Number(digits)) / 100);
  return isClassYear(year) ? year : yearFromDigits(digits);
};

/** The years of the text, grouped where a dash or "to" joins them. */
const chainsOf = (text: string, classYear: number | null) => {
  const chains: Mention[][] = [];
  let previous: { year: number; end: number } | undefined;
  for (const match of text.matchAll(MENTION)) {
    const [whole, autumn, spring, digits] = match;
    const isJoined = previous !== undefined && THROUGH.test(text.slice(previous.end, match.index));
    if (!digits && !isJoined) continue;
    const mention: Mention = digits
      ? {
          year: yearNear(digits, previous?.year ?? classYear),
          term: autumn ? 'autumn' : spring ? 'spring' : null,
        }
      : present(chains.at(-1)?.[0]?.year ?? 0, classYear);
    if (!isClassYear(mention.year)) continue;
    if (isJoined) chains.at(-1)?.push(mention);
    else chains.push([mention]);
    previous = { year: mention.year, end: match.index + whole.length };
  }
  return chains;
};

const follows = (first?: Mention, second?: Mention) =>
  first !== undefined && second?.year === first.year + 1;

/** "1925-26-27" lists three seasons, but "1994/95-1997/98" and "2016/17-present" are ranges. */
const toRuns = (chain: Mention[]): Run[] => {
  const [first, second, third, fourth] = chain;
  const last = chain.at(-1);
  if (!first || !last || !second) return chain.map((from) => ({ from }));
  if (!third)
    return [first.year <= last.year ? { from: first, to: last } : { from: last, to: first }];
  const endsRange = chain.length === 4 ? follows(third, fourth) : last.term !== null;
  return follows(first, second) && !follows(second, third) && endsRange
    ? [{ from: { ...first, term: 'autumn' }, to: last }]
    : chain.map((from) => ({ from }));
};

export const seasonRuns = (text: string, classYear: number | null): Run[] =>
  chainsOf(text, classYear).flatMap(toRuns);
