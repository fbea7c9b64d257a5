import type { TextFacet } from '@alumni/domain/members';
import { fold, lettersOf } from '@alumni/domain/text';
import {
  disciplineNamed,
  disciplinesTouched,
  employerNamed,
  employersStarting,
  isNonAnswer,
  isOneTerm,
  usualName,
  usualNamesStarting,
} from '@alumni/domain/vocabulary';

/** The column that members fill in for each facet; `<facet>_keys` holds its values folded. */
export const FACET_FIELDS = {
  company: 'company',
  industry: 'industries',
  major: 'major',
  position: 'position',
} as const satisfies Record<TextFacet, string>;

const AND = /\s(?:and|&|\+)\s/i;

const listed = (text: string) => text.split(/[,;/\n]/);

/** "Finance and Tech" is two industries, but "Oil and Gas" and "Bed and Breakfast" are one each. */
const industriesIn = (item: string) => {
  const halves = item.split(AND);
  return isOneTerm(item) || !halves.some(isOneTerm) ? [item] : halves;
};

/** "Math & Econ" is two majors, but "Civil and Environmental Engineering" is one. */
const majorsIn = (item: string) => {
  const halves = item.split(AND);
  return halves.every((half) => disciplineNamed(half)) ? halves : [item];
};

const VALUES_IN: Record<TextFacet, (text: string) => string[]> = {
  // "Hatchby, Vale & Co." is one company.
  company: (text) => [text],
  industry: (text) => listed(text).flatMap(industriesIn),
  major: (text) => listed(text).flatMap(majorsIn),
  position: listed,
};

/** The values that an answer lists, as they were typed. */
export const facetValues = (facet: TextFacet, text: string | null): string[] =>
  text === null || isNonAnswer(text)
    ? []
    : VALUES_IN[facet](text)
        .map((value) => value.trim())
        .filter((value) => !isNonAnswer(value));

const USUAL_NAME: Record<TextFacet, (value: string) => string | undefined> = {
  company: (value) => employerNamed(value)?.name,
  industry: (value) => {
    const name = usualName('industry', value);
    return disciplineNamed(name ?? value)?.label ?? name;
  },
  major: (value) => usualName('major', value),
  position: (value) => usualName('position', value),
};

/** Equal for two spellings of one value, and for two of its names: "Econ" and "Economics". */
export const facetKey = (facet: TextFacet, value: string): string =>
  fold(USUAL_NAME[facet](value) ?? value);

/** The keys that someone who has typed this much may mean, besides those that hold it. */
export const keysMeant = (facet: TextFacet, typed: string): string[] => {
  if (lettersOf(typed).length < 2) return [facetKey(facet, typed)];
  const names = facet === 'company' ? employersStarting(typed) : usualNamesStarting(facet, typed);
  return [typed, ...names].map((name) => facetKey(facet, name));
};

export const facetKeys = (facet: TextFacet, text: string | null): string[] => [
  ...new Set(facetValues(facet, text).map((value) => facetKey(facet, value))),
];

/** Investment Banking counts under Finance too, and an occupation stands in for a missing answer. */
export const industryKeys = (member: { industries: string | null; occupation: string | null }) => {
  const typed = facetKeys('industry', member.industries);
  const implied = disciplinesTouched(typed.length > 0 ? typed.join() : (member.occupation ?? ''));
  return [...new Set([...typed, ...implied.map(fold)])];
};

/** How to show a key, given one answer that has it. */
export const facetLabel = (facet: TextFacet, key: string, typed: string | null): string =>
  USUAL_NAME[facet](key) ?? facetValues(facet, typed).find((value) => fold(value) === key) ?? key;
