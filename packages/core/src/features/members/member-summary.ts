import { Prisma } from '@alumni/db';
import type { MemberSummary } from '@alumni/domain/members';

/** A `MemberSummary` inside a query, for the membership whose id `column` holds. */
export const memberSummaryOf = (column: Prisma.Sql) => Prisma.sql`(
  SELECT json_build_object('id', s.id, 'type', s.type, 'firstName', s.first_name,
    'lastName', s.last_name, 'classYear', s.class_year, 'photoId', coalesce(s.photo_id, s.past_photo_id))
  FROM memberships s WHERE s.id = ${column})`;

/** The same for a Prisma query: select or include this, then pass the row to `toMemberSummary`. */
export const MEMBER_SUMMARY = {
  select: {
    id: true,
    type: true,
    firstName: true,
    lastName: true,
    classYear: true,
    photoId: true,
    pastPhotoId: true,
  },
} as const;

export const toMemberSummary = ({
  pastPhotoId,
  ...member
}: Prisma.MembershipGetPayload<typeof MEMBER_SUMMARY>): MemberSummary => ({
  ...member,
  photoId: member.photoId ?? pastPhotoId,
});
