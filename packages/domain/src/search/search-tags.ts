import { academicYears } from '../years';

/** Facts that a search matches whole, where text is matched by any part of it. */
export const SEARCH_TAGS = {
  jersey: (number: string) => `#${number}`,
  classOf: (year: number) => `'${year}`,
  /** An academic year, by the year in which it ends. */
  season: (year: number) => String(year),
  offer: (offer: string) => `+${offer}`,
} as const;

interface Athlete {
  jerseys: string[];
  classYear: number | null;
  seasons?: string | null;
}

export const athleteTags = ({ jerseys, classYear, seasons }: Athlete): string[] => [
  ...jerseys.map(SEARCH_TAGS.jersey),
  ...(classYear ? [SEARCH_TAGS.classOf(classYear)] : []),
  ...academicYears(seasons ?? '', classYear).map(SEARCH_TAGS.season),
];
