import { isClassYear, yearFromDigits } from './class-year';
import { seasonYears } from './seasons';

const DECADE = /^(?:the )?(?:(early|mid|late)[ -])?['‘’]?(\d{3}0|\d0)['’]?s$/i;
const RANGE = /^['‘’]?(?:\d{4}|\d\d) ?(?:\p{Pd}|to|through) ?['‘’]?(?:\d{4}|\d\d)$/iu;

/** They overlap, since people differ on where "mid" begins. */
const PARTS: Record<string, [from: number, until: number]> = {
  early: [0, 5],
  mid: [3, 8],
  late: [5, 10],
};

const decadeFrom = (first: number) =>
  Array.from({ length: 10 }, (_, offset) => first + offset).filter(isClassYear);

/** The years of "1990s", "late 90s", "1995-1998" or "1995-96"; none for any other text. */
export const yearSpan = (text: string): number[] => {
  const [, part = '', decade] = DECADE.exec(text) ?? [];
  if (decade) return decadeFrom(yearFromDigits(decade)).slice(...(PARTS[part.toLowerCase()] ?? []));
  return RANGE.test(text) ? seasonYears(text) : [];
};
