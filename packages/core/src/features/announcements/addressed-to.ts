import type { Prisma } from '@alumni/db';
import { AUDIENCES, AUDIENCE_TYPES } from '@alumni/domain/announcements';
import { can } from '@alumni/domain/permissions';

import type { Member } from '../../platform/operation';

/** The announcements that are meant for a member, and their own. */
export const addressedTo = ({ id, teamId, type }: Member): Prisma.AnnouncementWhereInput => ({
  teamId,
  OR: [
    { authorId: id },
    { audience: { in: AUDIENCES.filter((audience) => AUDIENCE_TYPES[audience].includes(type)) } },
    { recipients: { some: { membershipId: id } } },
  ],
});

/** Admins see every announcement, in order to moderate them. */
export const visibleTo = (member: Member): Prisma.AnnouncementWhereInput =>
  can(member, 'posts.moderate') ? { teamId: member.teamId } : addressedTo(member);
