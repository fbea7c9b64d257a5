import type { TextFacet } from '@alumni/domain/members';
import { fold } from '@alumni/domain/text';
import {
  disciplineNamed,
  disciplinesTouched,
  isNonAnswer,
  isOneTerm,
} from '@alumni/domain/vocabulary';

/** The column that members fill in for each facet; `<facet>_keys` holds its values folded. */
export const FACET_FIELDS = {
  company: 'company',
  industry: 'industries',
  major: 'major',
  position: 'position',
} as const satisfies Record<TextFacet, string>;

const listed = (text: string) => text.split(/[,;/\n]/);

/** "Finance and Tech" is two industries, but "Oil and Gas" and "Bed and Breakfast" are one each. */
const industriesIn = (item: string) => {
  const halves = item.split(/\s(?:and|&|\+)\s/i);
  return isOneTerm(item) || !halves.some(isOneTerm) ? [item] : halves;
};

const VALUES_IN: Record<TextFacet, (text: string) => string[]> = {
  // "Hatchby, Vale & Co." is one company.
  company: (text) => [text],
  industry: (text) => listed(text).flatMap(industriesIn),
  major: listed,
  position: listed,
};

/** The values that an answer lists, as they were typed. */
export const facetValues = (facet: TextFacet, text: string | null): string[] =>
  text === null || isNonAnswer(text)
    ? []
    : VALUES_IN[facet](text)
        .map((value) => value.trim())
        .filter((value) => !isNonAnswer(value));

/** Equal for two spellings of one value, and for two names of one industry. */
export const facetKey = (facet: TextFacet, value: string): string =>
  fold((facet === 'industry' ? disciplineNamed(value)?.label : null) ?? value);

export const facetKeys = (facet: TextFacet, text: string | null): string[] => [
  ...new Set(facetValues(facet, text).map((value) => facetKey(facet, value))),
];

/** Investment Banking counts under Finance too, and an occupation stands in for a missing answer. */
export const industryKeys = (member: { industries: string | null; occupation: string | null }) => {
  const typed = facetKeys('industry', member.industries);
  const implied = disciplinesTouched(
    (typed.length > 0 ? member.industries : member.occupation) ?? '',
  );
  return [...new Set([...typed, ...implied.map(fold)])];
};

/** How to show a key, given one answer that has it. */
export const facetLabel = (facet: TextFacet, key: string, typed: string | null): string =>
  (facet === 'industry' ? disciplineNamed(key)?.label : null) ??
  facetValues(facet, typed).find((value) => fold(value) === key) ??
  key;
