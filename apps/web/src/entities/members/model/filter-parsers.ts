import {
  parseAsBoolean,
  parseAsInteger,
  parseAsNativeArrayOf,
  parseAsNumberLiteral,
  parseAsString,
  parseAsStringLiteral,
} from 'nuqs/server';

import {
  DEFAULT_NEAR_MILES,
  MEMBER_TYPES,
  type MemberFilter,
  NEAR_MILES,
  PLACE_KINDS,
} from '@alumni/domain/members';
import { OFFERS } from '@alumni/domain/profiles';

const flag = parseAsBoolean.withDefault(false);
const numbers = parseAsNativeArrayOf(parseAsInteger);
const texts = parseAsNativeArrayOf(parseAsString);

/** A `MemberFilter` in a page's URL, for `useQueryStates` and `createLoader`. */
export const memberFilterParsers = {
  q: parseAsString.withDefault(''),
  type: parseAsStringLiteral(MEMBER_TYPES),
  mentor: flag,
  seeking: flag,
  offer: parseAsNativeArrayOf(parseAsStringLiteral(OFFERS)),
  year: numbers,
  company: texts,
  industry: texts,
  major: texts,
  position: texts,
  teammates: flag,
  where: parseAsStringLiteral(PLACE_KINDS).withDefault('current'),
  place: numbers,
  unplaced: flag,
  near: parseAsInteger,
  miles: parseAsNumberLiteral<number>(NEAR_MILES).withDefault(DEFAULT_NEAR_MILES),
};

/** A filter as the query of a link to another page, without its defaults. */
export const filterAsQuery = (filter: MemberFilter) => ({
  ...filter,
  where: filter.where === 'hometown' && filter.where,
  miles: filter.near !== null && filter.miles,
});
