import { countOf } from '../text';
import { type Mention, type Run, seasonRuns } from './season-runs';

const COLLEGE_YEARS = 4;
/** "The late 70s" names no season, least of all that of 1970. */
const DECADE = /\d{1,3}0['’]?s\b/gi;

const yearsFrom = (first: number, last: number) =>
  Array.from({ length: Math.max(last - first + 1, 1) }, (_, offset) => first + offset);

const ascending = (years: number[]) => [...new Set(years)].sort((a, b) => a - b);

/** Every calendar year that text such as "1994-98" or "'58, '59" touches, ascending. */
export const seasonYears = (seasons: string): number[] =>
  ascending(
    seasonRuns(seasons, null).flatMap(({ from, to = from }) => yearsFrom(from.year, to.year)),
  );

const academicYear = ({ year, term }: Mention, otherwise: 'autumn' | 'spring') =>
  (term ?? otherwise) === 'autumn' ? year + 1 : year;

/**
 * A range runs from an autumn to a spring, unless it names four seasons by one year each: for the
 * class of 1998, "1995-1998" is four springs and "1994-1997" four autumns.
 */
const rangeYears = ({ from, to }: Required<Run>, classYear: number | null) => {
  const namesFour = to.year - from.year === COLLEGE_YEARS - 1;
  const isSprings = from.year === to.year || (namesFour && to.year === classYear);
  const isAutumns = namesFour && to.year + 1 === classYear;
  return yearsFrom(
    academicYear(from, isSprings ? 'spring' : 'autumn'),
    academicYear(to, isAutumns ? 'autumn' : 'spring'),
  );
};

/** The academic years that the text names, each by the year it ends in: 1994–95 is 1995. */
export const academicYears = (seasons: string, classYear: number | null): number[] => {
  const runs = seasonRuns(seasons.replace(DECADE, ''), classYear);
  const named = runs.map(({ from, to = from }) => to.year);
  // Whoever played four years before their class year, and not in it, played in autumn.
  const isAutumnSport =
    classYear !== null && named.includes(classYear - COLLEGE_YEARS) && !named.includes(classYear);
  return ascending(
    runs.flatMap(({ from, to }) =>
      to
        ? rangeYears({ from, to }, classYear)
        : academicYear(from, isAutumnSport ? 'autumn' : 'spring'),
    ),
  );
};

interface Career {
  seasons: string | null;
  classYear: number | null;
}

/** The academic years of the seasons given, or else the four that end with the class year. */
export const playedYears = ({ seasons, classYear }: Career): number[] => {
  const years = academicYears(seasons ?? '', classYear);
  return years.length > 0 || !classYear
    ? years
    : yearsFrom(classYear - COLLEGE_YEARS + 1, classYear);
};

const academicLabel = (year: number) => `${year - 1}–${String(year).slice(-2)}`;

/** Ascending academic years as their unbroken stretches: "1994–95 to 1997–98", "2000–01". */
export const academicSpans = (years: number[]): string[] =>
  years
    .filter((year) => !years.includes(year - 1))
    .map((first) => {
      const last = years.find((year) => year >= first && !years.includes(year + 1)) ?? first;
      return [...new Set([first, last])].map(academicLabel).join(' to ');
    });

/** How typed seasons were understood, to show under their field. */
export const seasonsReading = (seasons: string, classYear: number | null): string => {
  const years = academicYears(seasons, classYear);
  return years.length > 0
    ? `Read as ${countOf(years.length, 'season')}: ${academicSpans(years).join(', ')}.`
    : 'We found no years in that, so your class year will stand for your seasons.';
};
