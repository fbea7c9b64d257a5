import type { Membership } from '@alumni/db';
import { TEXT_FACETS, type TextFacet } from '@alumni/domain/members';
import { fold } from '@alumni/domain/text';
import { academicSpans } from '@alumni/domain/years';

import { FACET_FIELDS, facetKeys, facetValues } from './facet-values';

export type Comparable = Pick<
  Membership,
  | (typeof FACET_FIELDS)[TextFacet]
  | 'classYear'
  | 'playedYears'
  | 'jerseys'
  | 'highSchool'
  | 'hometown'
  | 'location'
  | 'interests'
>;

const FACET_OPENINGS: Record<TextFacet, string> = {
  company: 'You both work at',
  industry: 'You both have ties to',
  major: 'You both studied',
  position: 'You both played',
};

const list = new Intl.ListFormat('en');

const sharedValues = (facet: TextFacet, mine: string | null, theirs: string | null) => {
  const keys = facetKeys(facet, mine);
  return [...new Set(facetValues(facet, theirs).filter((value) => keys.includes(fold(value))))];
};

const sameText = (mine: string | null, theirs: string | null) =>
  mine && theirs && fold(mine) === fold(theirs) ? [theirs] : [];

const sharedYears = (me: Comparable, them: Comparable) =>
  academicSpans(them.playedYears.filter((year) => me.playedYears.includes(year)));

/** What two members share, as sentences to the first. Hidden places must be null already. */
export const inCommon = (me: Comparable, them: Comparable): string[] => {
  const shared: [opening: string, values: string[]][] = [
    [
      'You are both in the class of',
      me.classYear && me.classYear === them.classYear ? [`${me.classYear}`] : [],
    ],
    ['Your years on the team overlap in', sharedYears(me, them)],
    ['You both wore', them.jerseys.filter((n) => me.jerseys.includes(n)).map((n) => `#${n}`)],
    ['You both live in', sameText(me.location, them.location)],
    ['You are both from', sameText(me.hometown, them.hometown)],
    // Every state has a Central High, so the name alone proves nothing.
    [
      'You both went to',
      sameText(me.hometown, them.hometown).flatMap(() => sameText(me.highSchool, them.highSchool)),
    ],
    ...TEXT_FACETS.map((facet): [string, string[]] => [
      FACET_OPENINGS[facet],
      sharedValues(facet, me[FACET_FIELDS[facet]], them[FACET_FIELDS[facet]]),
    ]),
    ['You both like', sharedValues('industry', me.interests, them.interests)],
  ];
  return shared
    .filter(([, values]) => values.length > 0)
    .map(([opening, values]) => `${opening} ${list.format(values)}`);
};
