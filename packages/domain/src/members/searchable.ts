import { usStateCode, usStateName } from '../places/us-states';
import { nicknamesOf } from '../search/nicknames';
import { SEARCH_TAGS } from '../search/search-tags';
import { wordsOf } from '../search/search-words';
import { seasonYears } from '../years';
import type { MemberCard } from './directory';

/** The fields that a search reads, by the label they are shown under. */
export const SEARCHED_FIELDS = {
  firstName: 'First name',
  lastName: 'Last name',
  playedAs: 'Played as',
  classYear: 'Class year',
  position: 'Position/Event',
  coachRole: 'Role',
  occupation: 'Occupation',
  company: 'Company',
  location: 'Current location',
  hometown: 'Hometown',
  major: 'Major',
  industries: 'Industries',
  seasons: 'Seasons',
  highSchool: 'High school',
  awards: 'Awards',
  interests: 'Interests',
  futureGoals: 'Future goals',
} as const;

export type SearchedField = keyof typeof SEARCHED_FIELDS;

export const SEARCHED_FIELD_NAMES = Object.keys(SEARCHED_FIELDS) as SearchedField[];

const withoutApostrophes = (name: string) => wordsOf(name).map((word) => word.replaceAll("'", ''));

const stateName = (place: string) => {
  const code = place.includes(',') && usStateCode(place.slice(place.lastIndexOf(',') + 1));
  return code ? [code, usStateName(code) ?? ''] : [];
};

const givenNames = (name: string) => [
  ...withoutApostrophes(name),
  ...wordsOf(name).flatMap(nicknamesOf),
];

const IMPLIED: Partial<Record<SearchedField, (text: string) => (string | number)[]>> = {
  firstName: givenNames,
  playedAs: givenNames,
  lastName: withoutApostrophes,
  seasons: seasonYears,
  hometown: stateName,
  location: stateName,
};

/** A field's text, then what it implies: nicknames, the years within a range, a state's name. */
export const searchableText = (field: SearchedField, value: string | number | null = null) =>
  value === null ? '' : [value, ...(IMPLIED[field]?.(String(value)) ?? [])].join(' ');

export const searchTagsOf = (
  member: Pick<MemberCard, 'jerseys' | 'classYear' | 'openToMentoring' | 'seekingMentorship'>,
): string[] => [
  ...member.jerseys.map(SEARCH_TAGS.jersey),
  ...(member.classYear ? [SEARCH_TAGS.classOf(member.classYear)] : []),
  ...(member.openToMentoring ? [SEARCH_TAGS.mentor] : []),
  ...(member.seekingMentorship ? [SEARCH_TAGS.mentee] : []),
];
