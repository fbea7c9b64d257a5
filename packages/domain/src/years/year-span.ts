import { EARLIEST_CLASS_YEAR, isClassYear, latestClassYear, yearFromDigits } from './class-year';
import { seasonYears } from './seasons';

const DECADE = /^(?:the )?(?:(early|mid|late)[ -])?['‘’]?(\d{3}0|\d0)['’]?s$/i;
const RANGE = /^['‘’]?(?:\d{4}|\d\d) ?(?:\p{Pd}|to|through) ?['‘’]?(?:\d{4}|\d\d)$/iu;

const BETWEEN = /^between (\S+) and (\S+)$/i;
const OPEN_RANGE = /^(before|after|since) ['‘’]?(\d{4}|\d\d)$/i;

const DECADE_WORDS = ['fifties', 'sixties', 'seventies', 'eighties', 'nineties'];
const DECADE_WORD = new RegExp(DECADE_WORDS.join('|'), 'i');

/** They overlap, since people differ on where "mid" begins. */
const PARTS: Record<string, [from: number, until: number]> = {
  early: [0, 5],
  mid: [3, 8],
  late: [5, 10],
};

const decadeFrom = (first: number) =>
  Array.from({ length: 10 }, (_, offset) => first + offset).filter(isClassYear);

const openRange = (side: string, year: number) => {
  const [first, last] =
    side === 'before'
      ? [EARLIEST_CLASS_YEAR, year - 1]
      : [side === 'after' ? year + 1 : year, latestClassYear()];
  return isClassYear(year) && first <= last ? seasonYears(`${first}-${last}`) : [];
};

/** The years of "1990s", "late nineties", "1995-96" or "before 1980"; none for any other text. */
export const yearSpan = (typed: string): number[] => {
  const text = typed
    .replace(DECADE_WORD, (word) => `${DECADE_WORDS.indexOf(word.toLowerCase()) + 5}0s`)
    .replace(BETWEEN, '$1-$2');
  const [, part = '', decade] = DECADE.exec(text) ?? [];
  if (decade) return decadeFrom(yearFromDigits(decade)).slice(...(PARTS[part.toLowerCase()] ?? []));
  const [, side = '', year] = OPEN_RANGE.exec(text) ?? [];
  if (year) return openRange(side.toLowerCase(), yearFromDigits(year));
  return RANGE.test(text) ? seasonYears(text) : [];
};
