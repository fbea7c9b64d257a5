import { Prisma } from '@alumni/db';

/** The fields of a `MemberCard` but its photo and places, from membership `m`. */
export const CARD_COLUMNS = Prisma.sql`m.id, m.type, m.role, m.first_name AS "firstName",
  m.last_name AS "lastName", m.played_as AS "playedAs", m.class_year AS "classYear", m.jerseys,
  m.position, m.major, m.occupation, m.company, m.coach_role AS "coachRole",
  m.is_active_coach AS "isActiveCoach", m.open_to_mentoring AS "openToMentoring",
  m.seeking_mentorship AS "seekingMentorship"`;

export const VISIBLE_PLACE_COLUMNS = Prisma.sql`
  CASE WHEN NOT m.hide_places THEN m.hometown END AS hometown,
  CASE WHEN NOT m.hide_places THEN m.location END AS location`;

/** The fields of `MemberDetails`. */
export const DETAIL_COLUMNS = Prisma.sql`m.high_school AS "highSchool", m.seasons, m.awards,
  m.industries, m.interests, m.future_goals AS "futureGoals"`;

export const CONTACT_COLUMNS = Prisma.sql`m.contact_email AS "contactEmail",
  m.linkedin_url AS "linkedinUrl", m.social_url AS "socialUrl"`;
