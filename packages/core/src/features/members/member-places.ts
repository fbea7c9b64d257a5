import { Prisma } from '@alumni/db';
import { AppError } from '@alumni/domain/errors';
import type { PlaceKind } from '@alumni/domain/members';
import {
  type Coordinates,
  EARTH_RADIUS_MILES,
  type Place,
  metrosAround,
} from '@alumni/domain/places';
import { TIER_MARKS, conceptWord } from '@alumni/domain/search';

import { holdsText } from '../../platform/search';
import { MILES_PER_DEGREE, placeById } from '../places';
import { HIDES_PLACES, unlessHidden } from './hidden-places';
import { MEMBER_TEXT } from './member-columns';

const PINS: Record<PlaceKind, Prisma.Sql> = {
  current: unlessHidden(
    Prisma.sql`CASE m.type WHEN 'student' THEN m.hometown_place_id ELSE m.location_place_id END`,
  ),
  hometown: unlessHidden(Prisma.sql`m.hometown_place_id`),
};

/** The place id of membership `m` as others may know it: null if there is none, or it is hidden. */
export const pinOf = (kind: PlaceKind): Prisma.Sql => PINS[kind];

/** Whether membership `m` has no pin, and is not hiding one. */
export const isUnplaced = (kind: PlaceKind) =>
  Prisma.sql`NOT ${HIDES_PLACES} AND ${pinOf(kind)} IS NULL`;

export const requirePlace = (id: number): Place => {
  const place = placeById(id);
  if (!place) throw new AppError('invalid', 'We do not know that place. Please pick it again.');
  return place;
};

/** The great-circle distance to place `p`. */
export const milesFrom = ({ lat, long }: Coordinates) => Prisma.sql`
  (${2 * EARTH_RADIUS_MILES}::float8 * asin(sqrt(least(1, sin(radians(p.lat - ${lat}) / 2) ^ 2
    + cos(radians(${lat})) * cos(radians(p.lat)) * sin(radians(p.long - ${long}) / 2) ^ 2))))`;

/** A query for the ids of places in range. The band of latitude spares most the trigonometry. */
const placesWithin = (miles: number, centre: Coordinates) => {
  const degrees = miles / MILES_PER_DEGREE;
  return Prisma.sql`SELECT p.id FROM places p
    WHERE p.lat BETWEEN ${centre.lat - degrees} AND ${centre.lat + degrees}
      AND ${milesFrom(centre)} <= ${miles}`;
};

/** Whether the place that membership `m` typed points to this town, or to a big city in range. */
const pointsNear = (miles: number, centre: Place, kind: PlaceKind) => {
  const { main, rest } = TIER_MARKS;
  const towns = new Set([
    centre.label,
    ...metrosAround(centre, miles).map((metro) => metro.centre),
  ]);
  const holdsAny = (mark: string) =>
    Prisma.join(
      [...towns].map((town) => holdsText(MEMBER_TEXT, mark + conceptWord(town))),
      ' OR ',
    );
  return kind === 'hometown'
    ? Prisma.sql`(${holdsAny(rest)})`
    : Prisma.sql`CASE m.type WHEN 'student' THEN ${holdsAny(rest)} ELSE ${holdsAny(main)} END`;
};

/**
 * Whether membership `m` is in range: by its pin, or without one by what it typed, as in "Chicago
 * area". A hidden place has neither.
 */
export const isWithin = (miles: number, centre: Place, kind: PlaceKind) =>
  Prisma.sql`CASE WHEN ${pinOf(kind)} IS NULL THEN ${pointsNear(miles, centre, kind)}
    ELSE ${pinOf(kind)} IN (${placesWithin(miles, centre)}) END`;
