import type { IndexKind } from '../search';

/** The fields that a search reads, by the label they are shown under. */
export const SEARCHED_FIELDS = {
  firstName: 'First name',
  lastName: 'Last name',
  playedAs: 'Played as',
  classYear: 'Class year',
  coachRole: 'Role',
  occupation: 'Occupation',
  company: 'Company',
  location: 'Current location',
  industries: 'Industries',
  position: 'Position/Event',
  major: 'Major',
  hometown: 'Hometown',
  seasons: 'Seasons',
  highSchool: 'High school',
  awards: 'Awards',
  interests: 'Interests',
  futureGoals: 'Future goals',
} as const;

export type SearchedField = keyof typeof SEARCHED_FIELDS;

export const SEARCHED_FIELD_NAMES = Object.keys(SEARCHED_FIELDS) as SearchedField[];

/** How each is found and ranked. */
export const SEARCHED_AS: Record<SearchedField, IndexKind> = {
  firstName: 'name',
  lastName: 'surname',
  playedAs: 'name',
  classYear: 'main',
  coachRole: 'main',
  occupation: 'work',
  company: 'company',
  location: 'home',
  industries: 'industry',
  position: 'position',
  major: 'study',
  hometown: 'hometown',
  seasons: 'seasons',
  highSchool: 'rest',
  awards: 'rest',
  interests: 'rest',
  futureGoals: 'rest',
};
