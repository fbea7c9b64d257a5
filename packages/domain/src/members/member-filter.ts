import type { Offer } from '../profiles';
import type { MemberType } from './member';

/** Where people live now, a student's being their hometown; or everyone's hometown. */
export const PLACE_KINDS = ['current', 'hometown'] as const;
export type PlaceKind = (typeof PLACE_KINDS)[number];

export const NEAR_MILES = [25, 50, 100, 250] as const;
export const DEFAULT_NEAR_MILES = 50;

export const TEXT_FACETS = ['company', 'industry', 'major', 'position'] as const;
export type TextFacet = (typeof TEXT_FACETS)[number];

export const FACETS = ['year', 'place', ...TEXT_FACETS, 'offer'] as const;
export type Facet = (typeof FACETS)[number];

/** `best` needs a search and `distance` needs `near`; without, they are `newest`. */
export const MEMBER_SORTS = ['best', 'newest', 'oldest', 'distance'] as const;
export type MemberSort = (typeof MEMBER_SORTS)[number];

export const FILTER_LIMITS = { choices: 60, years: 200, places: 500, choiceLength: 200 } as const;

/**
 * Which members are wanted, under the same names in a page's URL and in a route's query.
 * Filters combine with "and", the choices within one list with "or".
 */
export interface MemberFilter extends Record<TextFacet, string[]> {
  q: string;
  /** Null for every type. */
  type: MemberType | null;
  mentor: boolean;
  seeking: boolean;
  /** What alumni are glad to be asked for. */
  offer: Offer[];
  year: number[];
  /** Played with the member who is asking. */
  teammates: boolean;
  /** Which of a member's places `place`, `unplaced` and `near` look at. */
  where: PlaceKind;
  place: number[];
  /** Has no pin, and is not hiding one. */
  unplaced: boolean;
  /** A place id. */
  near: number | null;
  miles: number;
}
