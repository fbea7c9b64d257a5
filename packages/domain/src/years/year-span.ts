import { isClassYear, yearFromDigits } from './class-year';
import { seasonYears } from './seasons';

const DECADE = /^(?:the )?['‘’]?(\d{3}0|\d0)['’]?s$/i;
const RANGE = /^['‘’]?(?:\d{4}|\d\d) ?(?:\p{Pd}|to|through) ?['‘’]?(?:\d{4}|\d\d)$/iu;

const decadeFrom = (first: number) =>
  Array.from({ length: 10 }, (_, offset) => first + offset).filter(isClassYear);

/** The years of "1990s", "90s", "1995-1998" or "1995-96"; none for any other text. */
export const yearSpan = (text: string): number[] => {
  const decade = DECADE.exec(text)?.[1];
  if (decade) return decadeFrom(yearFromDigits(decade));
  return RANGE.test(text) ? seasonYears(text) : [];
};
