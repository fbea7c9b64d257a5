import type { SearchReading } from '../search';
import { type MapPlace, type Spot, type TeamMap, type TypeCounts, headcount } from './team-map';

/** Where the living people on the roster who have not joined are likely to be, most first. */
export interface RosterLayer {
  places: (Spot & { count: number })[];
  search: SearchReading;
}

export interface MissingPerson {
  /** Of their roster record. */
  id: string;
  name: string;
  classYear: number | null;
  place: string;
  hasAddress: boolean;
  wasJustInvited: boolean;
}

/** A place as it is drawn: its members, and how many there have not joined. */
export interface PinnedPlace extends MapPlace {
  notJoined: number;
}

export const NOBODY: TypeCounts = { student: 0, alumni: 0, coach: 0 };

const NO_MEMBERS = {
  places: [],
  unplaced: 0,
  hidden: 0,
  totals: { members: 0, cities: 0, states: 0, countries: 0 },
};

/**
 * Members and the roster are searched apart, and each may have dropped words. One map answers one
 * search: that of whichever kept more.
 */
export const onOneSearch = (
  map: TeamMap,
  layer?: RosterLayer,
): { map: TeamMap; layer?: RosterLayer } => {
  if (!layer || layer.places.length === 0 || layer.search.q === map.search.q) return { map, layer };
  const isRosterCloser =
    map.totals.members === 0 || layer.search.dropped.length < map.search.dropped.length;
  return isRosterCloser ? { map: { ...map, ...NO_MEMBERS, search: layer.search }, layer } : { map };
};

const byRank = (a: PinnedPlace, b: PinnedPlace) =>
  headcount(b.counts) - headcount(a.counts) ||
  b.notJoined - a.notJoined ||
  (a.label < b.label ? -1 : 1);

/** The places with most members first, and last those that only the roster names. */
export const withRosterLayer = (places: MapPlace[], layer?: RosterLayer): PinnedPlace[] => {
  const pinned = new Map(places.map((place) => [place.id, { ...place, notJoined: 0 }]));
  for (const { count, ...spot } of layer?.places ?? [])
    pinned.set(spot.id, { counts: NOBODY, ...spot, ...pinned.get(spot.id), notJoined: count });
  return [...pinned.values()].sort(byRank);
};

export const countNotJoined = (places: readonly PinnedPlace[]): number =>
  places.reduce((sum, { notJoined }) => sum + notJoined, 0);
