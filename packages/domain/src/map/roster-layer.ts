import type { MapPlace, Spot, TypeCounts } from './team-map';

/** Where the living people on the roster who have not joined are likely to be, most first. */
export interface RosterLayer {
  places: (Spot & { count: number })[];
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

/** The members' places in their order, then those that only the roster names. */
export const withRosterLayer = (places: MapPlace[], layer?: RosterLayer): PinnedPlace[] => {
  const pinned = new Map(places.map((place) => [place.id, { ...place, notJoined: 0 }]));
  for (const { count, ...spot } of layer?.places ?? [])
    pinned.set(spot.id, { counts: NOBODY, ...spot, ...pinned.get(spot.id), notJoined: count });
  return [...pinned.values()];
};

export const countNotJoined = (places: readonly PinnedPlace[]): number =>
  places.reduce((sum, { notJoined }) => sum + notJoined, 0);
