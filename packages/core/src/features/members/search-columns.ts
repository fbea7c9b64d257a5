import type { Membership } from '@alumni/db';
import {
  SEARCHED_AS,
  SEARCHED_FIELD_NAMES,
  type SearchedField,
  parseJerseys,
} from '@alumni/domain/members';
import type { Place } from '@alumni/domain/places';
import {
  SEARCH_TAGS,
  type TieredWords,
  athleteTags,
  conceptWord,
  indexWords,
  toSearchText,
} from '@alumni/domain/search';
import { fold } from '@alumni/domain/text';
import { playedYears } from '@alumni/domain/years';

import { placesMeant } from '../places';
import { facetKeys, industryKeys } from './facet-values';
import { withoutHiddenPlaces } from './hidden-places';

type Searchable = Pick<Membership, SearchedField | 'jerseyNumber' | 'hidePlaces' | 'offers'> & {
  hometownPlace: Place | null;
  locationPlace: Place | null;
};

const SORT_NAME_LENGTH = 80;
/** An index entry holds 2,704 bytes; this leaves room for its headers and fixed-size columns. */
const INDEXED_BYTES = 1500;

/** A place without a pin is stored with the towns that it points to, where `isWithin` looks for them. */
const placeWords = (
  field: 'hometown' | 'location',
  text: string | null,
  pin: Place | null,
): TieredWords[] => [
  indexWords(SEARCHED_AS[field], text, pin),
  ...(pin || !text ? [] : placesMeant(text)).flatMap((town) => [
    indexWords(SEARCHED_AS[field], text, town),
    { [field === 'location' ? 'main' : 'rest']: [conceptWord(town.label)] },
  ]),
];

/** The columns derived on every save. After changing what they hold, raise `reindexMembers`' version. */
export const searchColumns = (saved: Searchable) => {
  const member = withoutHiddenPlaces(saved);
  const { company, industries, major, position } = member;
  const jerseys = parseJerseys(member.jerseyNumber ?? '');
  const indexed = {
    playedYears: playedYears(member),
    sortName: Array.from(fold(`${member.lastName} ${member.firstName}`))
      .slice(0, SORT_NAME_LENGTH)
      .join(''),
    searchText: toSearchText(
      SEARCHED_FIELD_NAMES.flatMap((field) =>
        field === 'hometown' || field === 'location'
          ? placeWords(field, member[field], member[`${field}Place`])
          : indexWords(SEARCHED_AS[field], member[field]),
      ),
    ),
    searchTags: [...athleteTags({ ...member, jerseys }), ...member.offers.map(SEARCH_TAGS.offer)],
    companyKeys: facetKeys('company', company),
    industryKeys: industryKeys(member),
    majorKeys: facetKeys('major', major),
    positionKeys: facetKeys('position', position),
  };
  // Each element of an array takes up to seven bytes beyond its text.
  const entry = [...Object.values(indexed).flat(), company, industries, major, position];
  const bytes = Buffer.byteLength(entry.join('')) + 7 * entry.length;
  return { ...indexed, jerseys, isWordy: bytes > INDEXED_BYTES };
};
