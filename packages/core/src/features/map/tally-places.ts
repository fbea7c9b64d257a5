import { type MapPlace, type TeamMap, headcount } from '@alumni/domain/map';

import { placeById } from '../places';

/** Members who share a pin, or who have none for the same reason. */
export type Tally = [
  placeId: number | null,
  isHidden: boolean,
  student: number,
  alumni: number,
  coach: number,
];

/** Regions of the US that have a postal code but are not states. */
const NOT_STATES = new Set(['DC', 'PR', 'GU', 'VI', 'AS', 'MP']);

const byRank = (a: MapPlace, b: MapPlace) =>
  headcount(b.counts) - headcount(a.counts) || (a.label < b.label ? -1 : 1);

export const tallyPlaces = (tallies: Tally[]): Omit<TeamMap, 'events'> => {
  const places: MapPlace[] = [];
  const states = new Set<string>();
  const countries = new Set<string>();
  let [members, unplaced, hidden] = [0, 0, 0];

  for (const [placeId, isHidden, student, alumni, coach] of tallies) {
    const counts = { student, alumni, coach };
    const place = placeId === null ? undefined : placeById(placeId);
    members += headcount(counts);
    if (isHidden) hidden += headcount(counts);
    else if (!place) unplaced += headcount(counts);
    else {
      const { id, label, lat, long, region, country } = place;
      places.push({ id, label, lat, long, counts });
      countries.add(country);
      if (country === 'US' && !NOT_STATES.has(region)) states.add(region);
    }
  }

  return {
    places: places.sort(byRank),
    unplaced,
    hidden,
    totals: { members, cities: places.length, states: states.size, countries: countries.size },
  };
};
