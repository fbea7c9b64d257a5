import {
  type MapPlace,
  NOBODY,
  type TeamMap,
  type TypeCounts,
  headcount,
} from '@alumni/domain/map';
import type { MemberType } from '@alumni/domain/members';

import { processWide } from '../../platform/process-wide';
import { placeById } from '../places';

/** The pins of members who are on no map. No place has these ids. */
export const [HIDDEN, UNPLACED] = [-1, 0];

/** For each type, every member's pin. */
export type Pins = Partial<Record<MemberType, number[] | null>>;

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

const countByPin = (pins: Pins) => {
  const tallies = new Map<number, TypeCounts>();
  const countsAt = (pin: number) => {
    let counts = tallies.get(pin);
    if (!counts) tallies.set(pin, (counts = { student: 0, alumni: 0, coach: 0 }));
    return counts;
  };
  for (const pin of pins.student ?? []) countsAt(pin).student++;
  for (const pin of pins.alumni ?? []) countsAt(pin).alumni++;
  for (const pin of pins.coach ?? []) countsAt(pin).coach++;
  return { pinsInOrder: new Int32Array([...tallies.keys()]).sort(), countsAt };
};

/** Places of equal size come by id: comparing names would double the work, so the browser does it. */
export const tallyPlaces = (pins: Pins): Omit<TeamMap, 'events' | 'search'> => {
  const { pinsInOrder, countsAt } = countByPin(pins);
  const bySize: MapPlace[][] = [];
  const states = new Set<string>();
  const countries = new Set<string>();
  let [members, unplaced, hidden] = [0, 0, 0];

  for (const pin of pinsInOrder) {
    const counts = countsAt(pin);
    const size = headcount(counts);
    const town = townAt(pin);
    members += size;
    if (pin === HIDDEN) hidden += size;
    else if (!town) unplaced += size;
    else {
      // Most places are as on the last map. Sharing them spares memory, and encoding them again.
      if (!areEqual(counts, town.lastDrawn.counts)) town.lastDrawn = { ...town.lastDrawn, counts };
      (bySize[size] ??= []).push(town.lastDrawn);
      countries.add(town.country);
      if (town.state) states.add(town.state);
    }
  }

  const places = bySize.reduceRight((larger, equals) => larger.concat(equals), []);
  return {
    places,
    unplaced,
    hidden,
    totals: { members, cities: places.length, states: states.size, countries: countries.size },
  };
};
