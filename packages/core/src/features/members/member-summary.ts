import { Prisma } from '@alumni/db';

/** A `MemberSummary` inside a query, for the membership whose id `column` holds. */
export const memberSummaryOf = (column: Prisma.Sql) => Prisma.sql`(
  SELECT json_build_object('id', s.id, 'type', s.type, 'firstName', s.first_name,
    'lastName', s.last_name, 'classYear', s.class_year, 'photoId', coalesce(s.photo_id, s.past_photo_id))
  FROM memberships s WHERE s.id = ${column})`;
