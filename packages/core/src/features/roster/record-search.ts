import { Prisma } from '@alumni/db';
import { parseJerseys, searchableText } from '@alumni/domain/members';
import {
  PLACE_FIELDS,
  PRIVATE_FIELDS,
  ROSTER_TEXT_FIELDS,
  type RosterEntry,
  shownYearOf,
} from '@alumni/domain/roster';
import { SEARCH_TAGS, parseSearch, toSearchText } from '@alumni/domain/search';

import { termCondition } from '../../platform/search';
import { type Viewer, hidesPlaces } from './record-privacy';

/** As tags and not as text, or "Al" and "Tru" would find everybody. */
const aliveTags = (stillAlive: boolean) => (stillAlive ? ['alive', 'true'] : ['false']);

const ALIVE_TAGS = [true, false].flatMap(aliveTags);

const KEPT_APART = new Set<string>([...PRIVATE_FIELDS, ...PLACE_FIELDS, 'jerseyNumber']);

/** What a search reads, written on every save. */
export const searchColumns = (entry: RosterEntry) => {
  const shownYear = shownYearOf(entry);
  return {
    search_text: toSearchText([
      ...ROSTER_TEXT_FIELDS.filter((field) => !KEPT_APART.has(field)).map((field) => entry[field]),
      entry.classYear,
      searchableText('playedAs', entry.name),
      searchableText('playedAs', entry.formerName),
      searchableText('seasons', entry.seasons),
    ]),
    place_text: toSearchText([
      searchableText('hometown', entry.hometown),
      searchableText('location', entry.likelyLocation),
    ]),
    private_text: toSearchText([
      ...PRIVATE_FIELDS.map((field) => entry[field]),
      entry.phone?.replace(/\D/g, '') ?? null,
    ]),
    search_tags: [
      ...parseJerseys(entry.jerseyNumber ?? '').map(SEARCH_TAGS.jersey),
      ...(shownYear ? [SEARCH_TAGS.classOf(shownYear)] : []),
      ...aliveTags(entry.stillAlive),
    ],
  };
};

/** The words of record `r` that this viewer may search. */
const searchedText = ({ teamId, isAdmin }: Viewer) => Prisma.sql`r.search_text
  || CASE WHEN ${hidesPlaces(teamId)} THEN '' ELSE r.place_text END
  ${isAdmin ? Prisma.sql`|| r.private_text` : Prisma.empty}`;

/** What a search asks of record `r`. */
export const searchConditions = (q: string, viewer: Viewer) =>
  parseSearch(q.replace(/\balive:? (?=true\b|false\b)/i, '')).map(({ words, tags }) =>
    termCondition(
      { words, tags: [...tags, ...words.filter((word) => ALIVE_TAGS.includes(word))] },
      { text: searchedText(viewer), tags: Prisma.sql`r.search_tags` },
    ),
  );
