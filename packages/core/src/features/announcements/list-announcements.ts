import * as z from 'zod';

import { Prisma } from '@alumni/db';
import { AUDIENCES, AUDIENCE_TYPES, type Announcement } from '@alumni/domain/announcements';
import { can } from '@alumni/domain/permissions';

import { type Member, defineRead } from '../../platform/operation';
import { isoTime, newestFirst, olderThan } from '../../platform/paging';
import { selectRows } from '../../platform/runtime';
import { memberSummaryOf } from '../members';

const PAGE_SIZE = 20;

/** Admins see every announcement, in order to moderate them. */
const audiencesOf = (member: Member) =>
  AUDIENCES.filter(
    (audience) => can(member, 'posts.moderate') || AUDIENCE_TYPES[audience].includes(member.type),
  );

export const listAnnouncements = defineRead({
  access: 'team.view',
  input: z.object({ cursor: newestFirst.field }),
  run: async ({ teamId, member, input }) => {
    const query = Prisma.sql`
      SELECT id, title, body, audience, ${isoTime(Prisma.sql`created_at`)} AS "createdAt",
        ${memberSummaryOf(Prisma.sql`author_id`)} AS author
      FROM announcements
      WHERE team_id = ${teamId} AND (author_id = ${member.id} OR audience = ANY(${audiencesOf(member)}))
        AND ${olderThan(Prisma.sql`created_at, id`, input.cursor)}
      ORDER BY created_at DESC, id DESC LIMIT ${PAGE_SIZE + 1}`;
    const rows = await selectRows<Announcement>(query, 'announcements');
    return newestFirst.pageOf(rows, PAGE_SIZE, ({ createdAt, id }) => [createdAt, id]);
  },
});
