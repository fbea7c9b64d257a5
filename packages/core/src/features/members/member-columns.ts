import { Prisma } from '@alumni/db';
import { PROFILE_FIELD_NAMES, type ProfileFieldName, fieldFor } from '@alumni/domain/profiles';

import { columnOf } from '../../platform/runtime';
import { HIDES_PLACES, unlessHidden } from './hidden-places';

/** The fields of a `MemberCard` but its photo and places, from membership `m`. */
export const CARD_COLUMNS = Prisma.sql`m.id, m.type, m.role, m.first_name AS "firstName",
  m.last_name AS "lastName", m.played_as AS "playedAs", m.class_year AS "classYear", m.jerseys,
  m.position, m.major, m.occupation, m.company, m.coach_role AS "coachRole",
  m.is_active_coach AS "isActiveCoach", m.open_to_mentoring AS "openToMentoring",
  m.seeking_mentorship AS "seekingMentorship", m.in_memoriam AS "inMemoriam"`;

export const MEMBER_TEXT = Prisma.sql`m.search_text`;

export const VISIBLE_PLACE_COLUMNS = Prisma.sql`
  ${unlessHidden(Prisma.sql`m.hometown`)} AS hometown, ${unlessHidden(Prisma.sql`m.location`)} AS location`;

/** The fields of `MemberDetails`. */
export const DETAIL_COLUMNS = Prisma.sql`m.high_school AS "highSchool", m.seasons, m.awards,
  m.industries, m.interests, m.future_goals AS "futureGoals"`;

const SHARED_WITH = {
  teammates: {
    hidePlaces: `NOT ${HIDES_PLACES.sql}`,
    contactChoice: "m.contact_choice = 'teammates'",
  },
  admins: { hidePlaces: `NOT ${HIDES_PLACES.sql}`, contactChoice: "m.contact_choice <> 'nobody'" },
};

type Reader = keyof typeof SHARED_WITH | 'self';

const answerColumn = (name: ProfileFieldName, reader: Reader) => {
  const { kind, hiddenBy } = fieldFor(name);
  const column = `m.${columnOf(name)}`;
  const value = kind === 'date' ? `to_char(${column}, 'YYYY-MM-DD')` : column;
  return hiddenBy && reader !== 'self'
    ? `CASE WHEN ${SHARED_WITH[reader][hiddenBy]} THEN ${value} END AS "${name}"`
    : `${value} AS "${name}"`;
};

/** A `MemberProfile` but for what the pair shares, with null for what the member keeps from this reader. */
export const profileSeenBy = (reader: Reader) =>
  Prisma.raw(`m.id, m.type, m.role, m.first_name AS "firstName", m.last_name AS "lastName", m.jerseys,
    m.in_memoriam AS "inMemoriam", ${PROFILE_FIELD_NAMES.map((name) => answerColumn(name, reader)).join(', ')}`);
