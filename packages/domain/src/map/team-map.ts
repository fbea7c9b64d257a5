import type { TeamEvent } from '../events';
import { MEMBER_TYPES, type MemberType, type PlaceKind } from '../members';
import type { Place } from '../places';
import type { SearchReading } from '../search';
import { countOf } from '../text';

export type TypeCounts = Record<MemberType, number>;

/** A place, as far as the map needs to know it. */
export type Spot = Pick<Place, 'id' | 'label' | 'lat' | 'long'>;

/** The circle that "Near" draws. */
export interface Reach extends Spot {
  miles: number;
}

export interface MapPlace extends Spot {
  counts: TypeCounts;
}

export interface MapEvent extends Pick<
  TeamEvent,
  'id' | 'title' | 'startsAt' | 'endsAt' | 'overAt' | 'timezone' | 'venue' | 'location'
> {
  /** Null when the location names no single city. */
  place: Spot | null;
}

/** The same for every member who asks. Those in `places`, `unplaced` and `hidden` are all who match. */
export interface TeamMap {
  /** Most members first. */
  places: MapPlace[];
  unplaced: number;
  hidden: number;
  totals: { members: number; cities: number; states: number; countries: number };
  /** Upcoming, soonest first. */
  events: MapEvent[];
  search: SearchReading;
}

/** What one member may measure distances from. Their own places are here even when hidden. */
export interface MapOrigins {
  mine: Record<PlaceKind, Spot | null>;
  isHidden: boolean;
  events: MapEvent[];
}

export const headcount = ({ student, alumni, coach }: TypeCounts): number =>
  student + alumni + coach;

export const addCounts = (a: TypeCounts, b: TypeCounts): TypeCounts => ({
  student: a.student + b.student,
  alumni: a.alumni + b.alumni,
  coach: a.coach + b.coach,
});

export const typesIn = (counts: TypeCounts): MemberType[] =>
  MEMBER_TYPES.filter((type) => counts[type] > 0);

const PLURALS: Record<MemberType, string> = {
  student: 'students',
  alumni: 'alumni',
  coach: 'coaches',
};

export const countOfType = (count: number, type: MemberType): string =>
  countOf(count, type === 'alumni' ? 'alum' : type, PLURALS[type]);

/** "1 student, 12 alumni". */
export const describeMix = (counts: TypeCounts): string =>
  typesIn(counts)
    .map((type) => countOfType(counts[type], type))
    .join(', ');
