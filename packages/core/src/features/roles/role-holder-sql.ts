import { Prisma } from '@alumni/db';

/** Selects `RoleHolder` rows from the memberships `m`; a WHERE clause follows it. */
export const SELECT_ROLE_HOLDERS = Prisma.sql`
  SELECT m.id, m.type, m.role, m.first_name AS "firstName", m.last_name AS "lastName",
    m.class_year AS "classYear", coalesce(m.photo_id, m.past_photo_id) AS "photoId", u.email
  FROM memberships m JOIN users u ON u.id = m.user_id`;
