import {
  DEFAULT_NEAR_MILES,
  FACETS,
  type Facet,
  type MemberFilter,
  type MemberPage,
} from '@alumni/domain/members';

import { FACET_LABELS, choiceLabel } from './facet-labels';
import { runLabel, yearRuns } from './year-runs';

export interface ActiveFilter {
  label: string;
  /** The change that takes it off. */
  without: Partial<MemberFilter>;
}

const MOST_PLACE_CHIPS = 6;

/** The filters that narrow the current tab, with those that its search names, such as "near Chicago". */
export const activeFilters = (
  filter: MemberFilter,
  { placeLabels = {}, search }: Partial<Pick<MemberPage, 'placeLabels' | 'search'>> = {},
): ActiveFilter[] => {
  const { type, near, miles, where } = filter;
  const placeName = (id: string | number) => placeLabels[id] ?? '…';

  const choicesOf = (facet: Facet): ActiveFilter[] => {
    const values: (string | number)[] = filter[facet];
    if (facet === 'offer' && type !== 'alumni' && type !== null) return [];
    if (facet === 'year') {
      return yearRuns(filter.year).map((run) => ({
        label: `${FACET_LABELS.year}: ${runLabel(run)}`,
        without: { year: filter.year.filter((year) => !run.includes(year)) },
      }));
    }
    // A cluster on the map can stand for hundreds.
    if (facet === 'place' && values.length > MOST_PLACE_CHIPS) {
      return [{ label: `${values.length} places`, without: { place: [] } }];
    }
    return values.map((value) => ({
      label: `${FACET_LABELS[facet]}: ${choiceLabel(facet, value) ?? placeName(value)}`,
      without: { [facet]: values.filter((other) => other !== value) },
    }));
  };

  const switches: [isOn: boolean, label: string, without: Partial<MemberFilter>][] = [
    [filter.mentor && type === 'alumni', 'Open to mentor', { mentor: false }],
    [filter.seeking && type === 'student', 'Seeking mentorship', { seeking: false }],
    [filter.teammates, 'Played with me', { teammates: false }],
    [filter.unplaced, 'Not on the map', { unplaced: false }],
    [where === 'hometown', 'Places are hometowns', { where: 'current' }],
    [
      near !== null,
      `Within ${miles} miles of ${placeName(near ?? '')}`,
      { near: null, miles: DEFAULT_NEAR_MILES },
    ],
  ];
  return [
    ...(search?.chips ?? []).map(({ label, without }) => ({ label, without: { q: without } })),
    ...FACETS.flatMap(choicesOf),
    ...switches.flatMap(([isOn, label, without]) => (isOn ? [{ label, without }] : [])),
  ];
};
