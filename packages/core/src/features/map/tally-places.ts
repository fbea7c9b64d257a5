import { LRUCache } from 'lru-cache';

import {
  type MapPlace,
  NOBODY,
  type TeamMap,
  type TypeCounts,
  headcount,
} from '@alumni/domain/map';
import { MEMBER_TYPES, type MemberType } from '@alumni/domain/members';
import type { Place } from '@alumni/domain/places';

import { processWide } from '../../platform/process-wide';
import { placeById } from '../places';

/** The pin of a member who hides their places. No place has this id. */
export const HIDDEN = -1;

/** For each type, every member's place id: null for one who has none. */
export type Pins = Partial<Record<MemberType, (number | null)[] | null>>;

/** Regions of the US that have a postal code but are not states. */
const NOT_STATES = new Set(['DC', 'PR', 'GU', 'VI', 'AS', 'MP']);

/** The bundled list is packed, and a large team's map asks for the same 1,500 places each time. */
const unpacked = processWide(
  'map-places',
  () =>
    new LRUCache<number, { place: Place | undefined }>({
      max: 20_000,
      memoMethod: (id) => ({ place: placeById(id) }),
    }),
);

const byRank = (a: MapPlace, b: MapPlace) =>
  headcount(b.counts) - headcount(a.counts) || (a.label < b.label ? -1 : 1);

const countByPin = (pins: Pins) => {
  const tallies = new Map<number | null, TypeCounts>();
  for (const type of MEMBER_TYPES) {
    for (const pin of pins[type] ?? []) {
      const counts = tallies.get(pin);
      if (counts) counts[type]++;
      else tallies.set(pin, { ...NOBODY, [type]: 1 });
    }
  }
  return tallies;
};

export const tallyPlaces = (pins: Pins): Omit<TeamMap, 'events'> => {
  const places: MapPlace[] = [];
  const states = new Set<string>();
  const countries = new Set<string>();
  let [members, unplaced, hidden] = [0, 0, 0];

  for (const [pin, counts] of countByPin(pins)) {
    const place = pin === null ? undefined : unpacked.memo(pin).place;
    members += headcount(counts);
    if (pin === HIDDEN) hidden += headcount(counts);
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
