import { startersFor } from '@alumni/domain/inbox';
import type { MemberProfile, TextFacet } from '@alumni/domain/members';
import { fold } from '@alumni/domain/text';
import { interestsIn, isNonAnswer, namesAnEmployer } from '@alumni/domain/vocabulary';
import { academicSpans } from '@alumni/domain/years';

import { FACET_FIELDS, facetKey, facetKeys, facetValues } from './facet-values';

export type Comparable = Omit<MemberProfile, 'inCommon' | 'starters'> & { playedYears: number[] };

const list = new Intl.ListFormat('en');

const sharedValues = (facet: TextFacet, mine: string | null, theirs: string | null) => {
  const keys = facetKeys(facet, mine);
  return [
    ...new Set(facetValues(facet, theirs).filter((value) => keys.includes(facetKey(facet, value)))),
  ];
};

const sameText = (mine: string | null, theirs: string | null) =>
  mine && theirs && !isNonAnswer(mine) && fold(mine) === fold(theirs) ? [theirs] : [];

/** Each thing that two members share, with words that can follow both "you" and "we". */
const sharedThings = (me: Comparable, them: Comparable) => {
  const facet = (name: TextFacet) =>
    sharedValues(name, me[FACET_FIELDS[name]], them[FACET_FIELDS[name]]);
  const myInterests = interestsIn(me.interests ?? '');
  const hometown = sameText(me.hometown, them.hometown);
  return {
    'both wore': them.jerseys.filter((n) => me.jerseys.includes(n)).map((n) => `#${n}`),
    'both live in': sameText(me.location, them.location),
    'are both from': hometown,
    // Every state has a Central High, so the name alone proves nothing.
    'both went to': hometown.flatMap(() => sameText(me.highSchool, them.highSchool)),
    'both work at': facet('company').filter(namesAnEmployer),
    'both have ties to': facet('industry'),
    'both studied': facet('major'),
    'both played': facet('position'),
    'both like': interestsIn(them.interests ?? '').filter((item) => myInterests.includes(item)),
  };
};

type Opening = keyof ReturnType<typeof sharedThings>;

const BEST_TO_OPEN_WITH: Opening[] = [
  'both work at',
  'both studied',
  'are both from',
  'both live in',
  'both played',
  'both wore',
  'both like',
];
const TELLS_A_PLACE: Opening[] = ['are both from', 'both live in'];

/** What the first member shares with the second, whose hidden places must be null already. */
export const whatTheyShare = (me: Comparable, them: Comparable) => {
  const things = sharedThings(me, them);
  const years = academicSpans(them.playedYears.filter((year) => me.playedYears.includes(year)));
  const classYear = me.classYear && me.classYear === them.classYear ? [String(me.classYear)] : [];
  const sentences: [opening: string, values: string[]][] = [
    ['You are both in the class of', classYear],
    ['Your years on the team overlap:', years],
    ...Object.entries(things).map(([opening, values]): [string, string[]] => [
      `You ${opening}`,
      values,
    ]),
  ];
  const best = BEST_TO_OPEN_WITH.find(
    (opening) => things[opening].length > 0 && !(me.hidePlaces && TELLS_A_PLACE.includes(opening)),
  );
  return {
    inCommon: sentences
      .filter(([, values]) => values.length > 0)
      .map(([opening, values]) => `${opening} ${list.format(values)}`),
    starters: startersFor({
      me,
      them,
      wereTeammates: years.length > 0,
      shared: best && `${best} ${list.format(things[best])}`,
    }),
  };
};
