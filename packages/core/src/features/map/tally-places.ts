import {
  type MapPlace,
  NOBODY,
  type TeamMap,
  type TypeCounts,
  headcount,
} from '@alumni/domain/map';
import { MEMBER_TYPES, type MemberType } from '@alumni/domain/members';

import { processWide } from '../../platform/process-wide';
import { placeById } from '../places';

/** The pin of a member who hides their places. No place has this id. */
export const HIDDEN = -1;

/** For each type, every member's place id: null for one who has none. */
export type Pins = Partial<Record<MemberType, (number | null)[] | null>>;

/** Regions of the US that have a postal code but are not states. */
const NOT_STATES = new Set(['DC', 'PR', 'GU', 'VI', 'AS', 'MP']);

const MOST_KEPT = 20_000;

const unpack = (id: number) => {
  const place = placeById(id);
  if (!place) return undefined;
  const { label, lat, long, region, country } = place;
  const state = country === 'US' && !NOT_STATES.has(region) ? region : null;
  return { country, state, lastDrawn: { id, label, lat, long, counts: NOBODY } };
};

/** The bundled list is packed, and a large team's map asks for the same 1,500 places each time. */
const unpacked = processWide('map-places', () => new Map<number, ReturnType<typeof unpack>>());

const townAt = (id: number) => {
  if (unpacked.size > MOST_KEPT) unpacked.clear();
  return unpacked.get(id) ?? unpacked.set(id, unpack(id)).get(id);
};

const areEqual = (a: TypeCounts, b: TypeCounts) =>
  a.student === b.student && a.alumni === b.alumni && a.coach === b.coach;

/** Comparing names would double the work of a tally, so the browser orders equals by name. */
const byRank = (a: MapPlace, b: MapPlace) =>
  headcount(b.counts) - headcount(a.counts) || a.id - b.id;

const countByPin = (pins: Pins) => {
  const tallies = new Map<number | null, TypeCounts>();
  for (const type of MEMBER_TYPES) {
    for (const pin of pins[type] ?? []) {
      let counts = tallies.get(pin);
      if (!counts) tallies.set(pin, (counts = { student: 0, alumni: 0, coach: 0 }));
      counts[type]++;
    }
  }
  return tallies;
};

export const tallyPlaces = (pins: Pins): Omit<TeamMap, 'events' | 'search'> => {
  const places: MapPlace[] = [];
  const states = new Set<string>();
  const countries = new Set<string>();
  let [members, unplaced, hidden] = [0, 0, 0];

  countByPin(pins).forEach((counts, pin) => {
    const town = pin === null ? undefined : townAt(pin);
    members += headcount(counts);
    if (pin === HIDDEN) hidden += headcount(counts);
    else if (!town) unplaced += headcount(counts);
    else {
      // Most places are as on the last map. Sharing them spares memory, and encoding them again.
      if (!areEqual(counts, town.lastDrawn.counts)) town.lastDrawn = { ...town.lastDrawn, counts };
      places.push(town.lastDrawn);
      countries.add(town.country);
      if (town.state) states.add(town.state);
    }
  });

  return {
    places: places.sort(byRank),
    unplaced,
    hidden,
    totals: { members, cities: places.length, states: states.size, countries: countries.size },
  };
};
