import type { TextFacet } from '@alumni/domain/members';
import { fold } from '@alumni/domain/text';

/** The column that members fill in for each facet; `<facet>_keys` holds its values folded. */
export const FACET_FIELDS = {
  company: 'company',
  industry: 'industries',
  major: 'major',
  position: 'position',
} as const satisfies Record<TextFacet, string>;

/** "Finance, Law" is two industries, but "Hatchby, Vale & Co." is one company. */
export const facetValues = (facet: TextFacet, text: string | null): string[] =>
  (facet === 'company' ? [text ?? ''] : (text ?? '').split(/[,;/\n]/))
    .map((value) => value.trim())
    .filter((value) => fold(value) !== '');

export const facetKeys = (facet: TextFacet, text: string | null): string[] => [
  ...new Set(facetValues(facet, text).map(fold)),
];
