import { Prisma } from '@alumni/db';
import { parseJerseys } from '@alumni/domain/members';
import type { Place } from '@alumni/domain/places';
import {
  PLACE_FIELDS,
  PRIVATE_FIELDS,
  ROSTER_TEXT_FIELDS,
  type RosterEntry,
  type RosterTextField,
  shownYearOf,
} from '@alumni/domain/roster';
import {
  type IndexKind,
  type SearchFact,
  type SearchTerm,
  athleteTags,
  indexWords,
  toSearchText,
} from '@alumni/domain/search';

import { type Searched, holdsText, searchCost } from '../../platform/search';
import { isLiving, isMentoring, offersAny, readSearch, selectMembers } from '../members';
import { placeIdsWithin } from '../places';
import { type Viewer, hidesPlaces } from './record-privacy';

/** As tags and not as text, or "Al" and "Tru" would find everybody. */
const aliveTags = (stillAlive: boolean) => (stillAlive ? ['alive', 'true'] : ['false']);

const ALIVE_TAGS = [true, false].flatMap(aliveTags);

const KEPT_APART = new Set<string>([...PRIVATE_FIELDS, ...PLACE_FIELDS, 'jerseyNumber']);

const KINDS: Partial<Record<RosterTextField, IndexKind>> = {
  name: 'name',
  formerName: 'name',
  likelyIndustry: 'industry',
  knownCompanies: 'company',
  likelyLocation: 'home',
  major: 'study',
  position: 'position',
  hometown: 'hometown',
  seasons: 'seasons',
};

/** What a search reads, written on every save. After changing it, raise `reindexRoster`'s version. */
export const searchColumns = (entry: RosterEntry, placeOf: (text: string) => Place | undefined) => {
  const wordsIn = (field: RosterTextField, pin?: Place) =>
    indexWords(KINDS[field] ?? 'rest', entry[field], pin);
  const jerseys = parseJerseys(entry.jerseyNumber ?? '');
  return {
    search_text: toSearchText([
      ...ROSTER_TEXT_FIELDS.filter((field) => !KEPT_APART.has(field)).map((field) =>
        wordsIn(field),
      ),
      indexWords('main', entry.classYear),
    ]),
    place_text: toSearchText(
      PLACE_FIELDS.map((field) => wordsIn(field, placeOf(entry[field] ?? ''))),
    ),
    private_text: toSearchText(
      PRIVATE_FIELDS.map((field) => wordsIn(field)).concat(
        indexWords('rest', entry.phone?.replace(/\D/g, '')),
      ),
    ),
    search_tags: [
      ...athleteTags({ jerseys, classYear: shownYearOf(entry), seasons: entry.seasons }),
      ...aliveTags(entry.stillAlive),
    ],
  };
};

const wordOf = (term?: SearchTerm) => term?.spellings[0]?.join(' ') ?? '';

/** A search's terms, with "alive", "alive true" and "alive false" understood. */
export const readRosterSearch = (q: string): SearchTerm[] =>
  readSearch(q).map((term, at, terms) => {
    const word = wordOf(term);
    if (!ALIVE_TAGS.includes(word)) return term;
    const isLabel = word === 'alive' && ALIVE_TAGS.includes(wordOf(terms[at + 1]));
    return isLabel ? { ...term, isFiller: true } : { ...term, tags: [word] };
  });

const isMember = (teamId: string, ...conditions: Prisma.Sql[]) =>
  Prisma.sql`(r.membership_id IN (${selectMembers(Prisma.sql`m.id`, teamId, conditions)})) IS TRUE`;

/** A record knows no member type, so for someone who has not joined, the year decides. */
const UNJOINED_TYPE = Prisma.sql`CASE WHEN r.shown_year >= extract(year FROM now() + interval '6 months')
  THEN 'student' ELSE 'alumni' END`;

/** A record's seasons are among its tags. Without any, the four years up to its class stand in. */
const playedWith = ({ teamId, memberId }: Viewer) => {
  const mine = Prisma.sql`(SELECT played_years FROM memberships
    WHERE id = ${memberId ?? null}::uuid AND team_id = ${teamId}::uuid)`;
  return Prisma.sql`(r.membership_id IS DISTINCT FROM ${memberId ?? null}::uuid AND CASE
    WHEN r.seasons IS NOT NULL THEN r.search_tags && ${mine}::text[]
    ELSE ARRAY[r.shown_year - 3, r.shown_year - 2, r.shown_year - 1, r.shown_year] && ${mine} END)`;
};

const meets = (fact: SearchFact, viewer: Viewer): Prisma.Sql => {
  const { teamId } = viewer;
  switch (fact.kind) {
    case 'type':
      return Prisma.sql`CASE WHEN r.membership_id IS NULL THEN ${UNJOINED_TYPE} = ${fact.type}
        ELSE ${isMember(teamId, Prisma.sql`m.type::text = ${fact.type}`)} END`;
    case 'mentoring':
      return isMember(teamId, isMentoring(fact), isLiving(teamId));
    case 'offer':
      return isMember(teamId, offersAny([fact.offer]), isLiving(teamId));
    case 'teammate':
      return playedWith(viewer);
    case 'near':
      return Prisma.sql`(NOT ${hidesPlaces(teamId)} AND r.likely_place_id IN (
        SELECT unnest(${placeIdsWithin(fact.miles, fact.place)}::int[]))) IS TRUE`;
  }
};

/** All the words of record `r` that this viewer may search. */
export const recordText = ({ teamId, isAdmin }: Viewer) => Prisma.sql`(r.search_text
  || CASE WHEN ${hidesPlaces(teamId)} THEN '' ELSE r.place_text END
  ${isAdmin ? Prisma.sql`|| r.private_text` : Prisma.empty})`;

/** Record `r`, to this viewer's search. Every record is tested, so its texts are not joined first. */
export const searchedRecords = (viewer: Viewer): Searched => ({
  holds: (text) => Prisma.sql`(${holdsText(Prisma.sql`r.search_text`, text)}
    OR (${holdsText(Prisma.sql`r.place_text`, text)} AND NOT ${hidesPlaces(viewer.teamId)})
    ${viewer.isAdmin ? Prisma.sql`OR ${holdsText(Prisma.sql`r.private_text`, text)}` : Prisma.empty})`,
  tags: Prisma.sql`r.search_tags`,
  meets: (fact) => meets(fact, viewer),
});

/** How well record `r` matches. Its texts are joined once, for all the ways of matching. */
export const recordCost = (terms: SearchTerm[], viewer: Viewer) => {
  const holds = (text: string) => holdsText(Prisma.sql`whole.text`, text);
  return Prisma.sql`(SELECT ${searchCost(terms, { ...searchedRecords(viewer), holds })}
    FROM (SELECT ${recordText(viewer)} AS text OFFSET 0) whole)`;
};
