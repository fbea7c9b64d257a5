import type { Membership } from '@alumni/db';
import {
  SEARCHED_FIELD_NAMES,
  type SearchedField,
  parseJerseys,
  searchTagsOf,
  searchableText,
} from '@alumni/domain/members';
import { type Place, placeSearchTerms } from '@alumni/domain/places';
import { toSearchText } from '@alumni/domain/search';
import { fold } from '@alumni/domain/text';
import { seasonYears } from '@alumni/domain/years';

import { facetKeys } from './facet-values';

type Searchable = Pick<
  Membership,
  SearchedField | 'jerseyNumber' | 'hidePlaces' | 'openToMentoring' | 'seekingMentorship'
> & {
  hometownPlace: Place | null;
  locationPlace: Place | null;
};

const COLLEGE_YEARS = 4;
const SORT_NAME_LENGTH = 80;
/** An index entry holds 2,704 bytes; this leaves room for its headers and fixed-size columns. */
const INDEXED_BYTES = 1500;

/** The seasons given, or else the four years that end with the class year. */
const playedYears = ({ seasons, classYear }: Searchable) => {
  const years = seasonYears(seasons ?? '');
  if (years.length > 0 || !classYear) return years;
  return Array.from({ length: COLLEGE_YEARS }, (_, index) => classYear - COLLEGE_YEARS + 1 + index);
};

/** With the home country in nearly everyone's text, "Ted" and "state" would find the whole team. */
const pinText = (place: Place | null) =>
  place && `${place.city} ${placeSearchTerms(place).replace('United States', '')}`;

/** The columns derived on every save. Hidden places are left out, so no search can reveal them. */
export const searchColumns = (saved: Searchable) => {
  const member = saved.hidePlaces
    ? { ...saved, hometown: null, location: null, hometownPlace: null, locationPlace: null }
    : saved;
  const { company, industries, major, position } = member;
  const jerseys = parseJerseys(member.jerseyNumber ?? '');
  const indexed = {
    playedYears: playedYears(member),
    sortName: Array.from(fold(`${member.lastName} ${member.firstName}`))
      .slice(0, SORT_NAME_LENGTH)
      .join(''),
    searchText: toSearchText([
      ...SEARCHED_FIELD_NAMES.map((field) => searchableText(field, member[field])),
      pinText(member.hometownPlace),
      pinText(member.locationPlace),
    ]),
    searchTags: searchTagsOf({ ...member, jerseys }),
    companyKeys: facetKeys('company', company),
    industryKeys: facetKeys('industry', industries),
    majorKeys: facetKeys('major', major),
    positionKeys: facetKeys('position', position),
  };
  // Each element of an array takes up to seven bytes beyond its text.
  const entry = [...Object.values(indexed).flat(), company, industries, major, position];
  const bytes = Buffer.byteLength(entry.join('')) + 7 * entry.length;
  return { ...indexed, jerseys, isWordy: bytes > INDEXED_BYTES };
};
