import { Prisma } from '@alumni/db';
import type { PlaceKind } from '@alumni/domain/members';
import type { Offer } from '@alumni/domain/profiles';
import { SEARCH_TAGS, type SearchFact, parseSearch } from '@alumni/domain/search';

import { type Searched, holdsText } from '../../platform/search';
import { readPlace } from '../places';
import { isLiving } from './is-living';
import { MEMBER_TEXT } from './member-columns';
import { isWithin } from './member-places';

/** The member who is asking. */
export interface Viewer {
  id: string;
  teamId: string;
}

/** A search's terms, with "near Chicago" read as the filter. */
export const readSearch = (q: string) => parseSearch(q, readPlace);

export const playedWith = ({ id }: Viewer) => Prisma.sql`(m.id <> ${id}
  AND m.played_years && (SELECT played_years FROM memberships WHERE id = ${id}))`;

export const isMentoring = ({ mentors, mentees }: { mentors: boolean; mentees: boolean }) =>
  Prisma.raw(
    `(${mentors ? 'm.open_to_mentoring' : 'false'} OR ${mentees ? 'm.seeking_mentorship' : 'false'})`,
  );

export const offersAny = (offers: Offer[]) =>
  Prisma.sql`m.search_tags && ${offers.map(SEARCH_TAGS.offer)}::text[]`;

const meets = (fact: SearchFact, viewer: Viewer, where: PlaceKind) => {
  const inLife = (condition: Prisma.Sql) =>
    Prisma.sql`(${condition} AND ${isLiving(viewer.teamId)})`;
  switch (fact.kind) {
    case 'type':
      return Prisma.sql`m.type = ${fact.type}`;
    case 'mentoring':
      return inLife(isMentoring(fact));
    case 'offer':
      return inLife(offersAny([fact.offer]));
    case 'teammate':
      return playedWith(viewer);
    case 'near':
      return inLife(isWithin(fact.miles, fact.place, where));
  }
};

/** Membership `m`, to a search. */
export const searchedMembers = (viewer: Viewer, where: PlaceKind): Searched => ({
  holds: (text) => holdsText(MEMBER_TEXT, text),
  tags: Prisma.sql`m.search_tags`,
  meets: (fact) => meets(fact, viewer, where),
  // A student's place is their hometown, and those who live there come first.
  isOnlyFromThere: where === 'current' ? Prisma.sql`m.type = 'student'` : undefined,
});
