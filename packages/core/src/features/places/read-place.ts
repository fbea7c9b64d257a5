import {
  type Coordinates,
  EARTH_RADIUS_MILES,
  metroNamed,
  milesBetween,
} from '@alumni/domain/places';
import type { PlaceReader } from '@alumni/domain/search';

import { findPlaces } from './find-places';
import { standardKey, wordsOf } from './keys';
import { resolvePlace } from './resolve-place';
import { placeTable, populationOf } from './table';
import { UNITS_PER_DEGREE } from './table-file';

const LARGE_CITY = 100_000;

export const MILES_PER_DEGREE = (EARTH_RADIUS_MILES * Math.PI) / 180;

/** The one town that the text names, or the city at the heart of the metro that it names. */
export const resolveCentre = (text: string) => resolvePlace(metroNamed(text)?.centre ?? text);

/** The place in a search such as "near Springfield". Its chip shows which, so the largest will do. */
export const readPlace: PlaceReader = (text, { largeOnly }) => {
  const place = resolveCentre(text);
  if (largeOnly) return place && populationOf(place) >= LARGE_CITY ? place : undefined;
  return (
    place ??
    findPlaces(text, 1).find(
      ({ city }) => standardKey(wordsOf(city)) === standardKey(wordsOf(text)),
    )
  );
};

/** Every listed place in range, for rows that hold a place's id and nothing else of it. */
export const placeIdsWithin = (miles: number, centre: Coordinates): number[] => {
  const { ids, lats, longs } = placeTable();
  const band = (miles / MILES_PER_DEGREE) * UNITS_PER_DEGREE;
  const middle = centre.lat * UNITS_PER_DEGREE;
  const found: number[] = [];
  for (let row = 0; row < ids.length; row++) {
    const lat = lats[row] ?? 0;
    if (Math.abs(lat - middle) > band) continue;
    const spot = { lat: lat / UNITS_PER_DEGREE, long: (longs[row] ?? 0) / UNITS_PER_DEGREE };
    if (milesBetween(centre, spot) <= miles) found.push(ids[row] ?? 0);
  }
  return found;
};
